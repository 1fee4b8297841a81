import { Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import { range } from 'lodash-es';
import { CYCLE_LABELS, FORMULA_LABELS, getPriceUnit } from '@/components/billing/labels';
import type { StandardValues } from '@/components/billing/standardSchema';
import { SectionCard } from '@/components/display/SectionCard';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid } from '@/components/form/FieldGrid';
import { RepeatedFields } from '@/components/form/RepeatedFields';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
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

export function StandardFields() {
  const { values } = useFormikContext<StandardValues>();
  return (
    <>
      <SectionCard title="计费方式">
        <FieldGrid>
          <TextInput name="name" label="标准名称" required autoFocus placeholder="如：高层住宅" />
          <SelectInput
            name="rule.formula"
            label="计费方式"
            options={convertLabelsToOptions(FORMULA_LABELS)}
          />
          <SelectInput name="cycle_months" label="出账周期" options={CYCLE_OPTIONS} />
          <SelectInput name="rule.rounding_unit" label="金额取整到" options={UNIT_OPTIONS} />
          <SelectInput name="rule.rounding_mode" label="取整方式" options={MODE_OPTIONS} />
          <SelectInput name="rule.rounding_scope" label="取整范围" options={SCOPE_OPTIONS} />
          {values.cycle_months > 1 && (
            <SelectInput name="cycle_start_month" label="周期从几月算起" options={MONTH_OPTIONS} />
          )}
        </FieldGrid>
      </SectionCard>
      <SectionCard title="价格">
        <RepeatedFields
          name="rule.prices"
          addLabel="添加调价"
          minimumCount={1}
          createItem={() => ({ effective_date: '', unit_price: '', surcharge: '' })}
        >
          {(prefix) => (
            <>
              <DateInput name={`${prefix}.effective_date`} label="生效日期" required />
              <TextInput
                name={`${prefix}.unit_price`}
                label="单价"
                unit={getPriceUnit(values.rule.formula)}
                required
              />
              <TextInput name={`${prefix}.surcharge`} label="附加费" unit="元/月" />
            </>
          )}
        </RepeatedFields>
      </SectionCard>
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
    </>
  );
}
