import { Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import { range } from 'lodash-es';
import type { BillingKind, Formula, ShareBasis } from '@/api/billing';
import { CYCLE_LABELS } from '@/components/billing/labels';
import {
  FORMULA_LABELS,
  getPriceUnit,
  getSurchargeUnit,
  SHARE_BASIS_LABELS,
  TIER_SCOPE_LABELS,
} from '@/components/billing/standardLabels';
import { createPrice, type StandardValues } from '@/components/billing/standardSchema';
import { StandardUsagePrices } from '@/components/billing/StandardUsagePrices';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useMeterTypes } from '@/components/meters/meterTypes';
import { convertLabelsToOptions } from '@/utilities/options';

const CYCLE_OPTIONS = Object.entries(CYCLE_LABELS).map(([months, label]) => ({
  value: Number(months),
  label,
}));
const MONTH_OPTIONS = range(1, 13).map((month) => ({ value: month, label: `${month}月` }));
const UNIT_OPTIONS = [
  { value: '0.01', label: '分' },
  { value: '0.1', label: '角' },
  { value: '1', label: '元' },
];
const MODE_OPTIONS = convertLabelsToOptions({
  half_up: '四舍五入',
  up: '向上取整',
  down: '向下取整',
});
const SCOPE_OPTIONS = convertLabelsToOptions({ bill: '整张账单取整一次', month: '每月取整后相加' });

export function StandardFields({ kind, isNew }: { kind: BillingKind; isNew: boolean }) {
  const { rule } = useFormikContext<StandardValues>().values;
  const { unit } = useMeterTypes().get(rule.meter_type);
  const isByUsage = rule.formula === 'usage';
  return (
    <>
      <SectionCard title="计费方式">
        <MethodFields kind={kind} isNew={isNew} />
      </SectionCard>
      <SectionCard
        title="价格"
        actions={
          isByUsage && <Typography color="textSecondary">整期用量按抄表当天的价格计算</Typography>
        }
      >
        {isByUsage ? (
          <StandardUsagePrices unit={unit} />
        ) : (
          <FlatPrices kind={kind} formula={rule.formula} />
        )}
      </SectionCard>
      {(!isByUsage || rule.share_basis === 'floor') && <FloorBands />}
    </>
  );
}

function MethodFields({ kind, isNew }: { kind: BillingKind; isNew: boolean }) {
  const { values, setValues } = useFormikContext<StandardValues>();
  const meterTypes = useMeterTypes();
  const selectShareBasis = (basis: string) =>
    setValues({
      ...values,
      rule: { ...values.rule, share_basis: basis as ShareBasis, floor_bands: [] },
    });
  return (
    <FieldGrid>
      <TextInput name="name" label="标准名称" required autoFocus placeholder="如：高层住宅" />
      {values.rule.formula !== 'usage' && (
        <SelectInput
          name="rule.formula"
          label="计费方式"
          options={convertLabelsToOptions(FORMULA_LABELS)}
        />
      )}
      {values.rule.formula === 'usage' && meterTypes.options.length > 0 && (
        <SelectInput
          name="rule.meter_type"
          label="仪表类型"
          options={meterTypes.options}
          disabled={!isNew}
        />
      )}
      {kind === 'recurring' && (
        <SelectInput name="cycle_months" label="出账周期" options={CYCLE_OPTIONS} />
      )}
      {kind === 'metered' && (
        <SelectInput
          name="rule.tier_scope"
          label="阶梯用量"
          options={convertLabelsToOptions(TIER_SCOPE_LABELS)}
        />
      )}
      {kind === 'shared' && (
        <SelectInput
          name="rule.share_basis"
          label="分摊方式"
          options={convertLabelsToOptions(SHARE_BASIS_LABELS)}
          onChange={(event) => selectShareBasis(event.target.value)}
        />
      )}
      <SelectInput
        name="rule.rounding_unit"
        label={kind === 'shared' ? '总费用取整到' : '金额取整到'}
        options={UNIT_OPTIONS}
      />
      <SelectInput name="rule.rounding_mode" label="取整方式" options={MODE_OPTIONS} />
      {kind === 'recurring' && (
        <SelectInput name="rule.rounding_scope" label="取整范围" options={SCOPE_OPTIONS} />
      )}
      {values.cycle_months > 1 && (
        <SelectInput name="cycle_start_month" label="周期从几月算起" options={MONTH_OPTIONS} />
      )}
    </FieldGrid>
  );
}

function FlatPrices({ kind, formula }: { kind: BillingKind; formula: Formula }) {
  return (
    <RepeatedFields
      name="rule.prices"
      addLabel="添加调价"
      minimumCount={1}
      createItem={() => createPrice()}
    >
      {(prefix) => (
        <>
          <DateInput name={`${prefix}.effective_date`} label="生效日期" required />
          <TextInput
            name={`${prefix}.tiers.0.unit_price`}
            label="单价"
            unit={getPriceUnit(kind, formula)}
            required
          />
          <TextInput name={`${prefix}.surcharge`} label="附加费" unit={getSurchargeUnit(kind)} />
        </>
      )}
    </RepeatedFields>
  );
}

function FloorBands() {
  return (
    <SectionCard
      title="楼层系数"
      actions={<Typography color="textSecondary">不在任何一档的楼层，系数为 1</Typography>}
    >
      <RepeatedFields
        name="rule.floor_bands"
        addLabel="添加一档"
        createItem={() => ({ first_floor: '', last_floor: '', coefficient: '' })}
      >
        {(prefix) => (
          <>
            <TextInput name={`${prefix}.first_floor`} label="起始楼层" unit="层" required />
            <TextInput name={`${prefix}.last_floor`} label="结束楼层" unit="层" required />
            <TextInput name={`${prefix}.coefficient`} label="系数" required />
          </>
        )}
      </RepeatedFields>
    </SectionCard>
  );
}
