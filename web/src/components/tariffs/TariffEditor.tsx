import { Box, Chip, Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import * as z from 'zod';
import { useListPricedCarTypeOptionsQuery } from '@/api/carTypes';
import {
  type ParkingTariffRow,
  useCreateParkingTariffMutation,
  useGetParkingTariffQuery,
  useListTariffTemplatesQuery,
  useReplaceParkingTariffMutation,
} from '@/api/parkingTariffs';
import { SectionCard } from '@/components/display/SectionCard';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { EditedRecord } from '@/components/form/EditedRecord';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormPage } from '@/components/form/FormPage';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';
import { ParkingLotSelect } from '@/components/parkingLots/ParkingLotSelect';
import { TariffPeriodFields } from '@/components/tariffs/TariffPeriodFields';
import { TariffQuotePanel } from '@/components/tariffs/TariffQuotePanel';
import { createRuleValues, ruleSchema } from '@/components/tariffs/tariffSchema';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags } from '@/store/requestFlags';
import { nameSchema, requireValue } from '@/utilities/fieldSchemas';
import { convertLabelsToOptions, convertRowsToOptions } from '@/utilities/options';

const LIST_PATH = '/cost/temporary-car';
const ROUNDING_OPTIONS = convertLabelsToOptions({ up: '按一个单位收费', down: '不收费' });
const CYCLE_OPTIONS = convertLabelsToOptions({ rolling: '每 24 小时', calendar_day: '每个自然日' });

const tariffSchema = z.object({
  name: requireValue(nameSchema, '请输入规则名称'),
  parking_lot_id: requireValue(z.string(), '请选择车场'),
  car_type_id: z.string(),
  tariff: ruleSchema,
});

export function TariffEditor() {
  const tariffId = useRouteId();
  const query = useGetParkingTariffQuery({ tariffId }, { skip: !tariffId });
  return <EditedRecord query={query}>{(row) => <TariffForm row={row} />}</EditedRecord>;
}

function TariffForm({ row }: { row?: ParkingTariffRow }) {
  const [createTariff] = useCreateParkingTariffMutation();
  const [replaceTariff] = useReplaceParkingTariffMutation();
  const carTypeOptions = convertRowsToOptions(useListPricedCarTypeOptionsQuery().data);
  const saveTariff = async (parkingTariffForm: z.output<typeof tariffSchema>) => {
    const request = row
      ? replaceTariff(attachFlags({ tariffId: row.id, parkingTariffForm }, { msg: true }))
      : createTariff(attachFlags({ parkingTariffForm }, { msg: true }));
    await request.unwrap();
    return LIST_PATH;
  };
  return (
    <FormPage
      title={row ? `编辑${row.name}` : '新增临停规则'}
      backPath={LIST_PATH}
      schema={tariffSchema}
      initialValues={{
        name: row?.name ?? '',
        parking_lot_id: row?.parking_lot_id ?? '',
        car_type_id: row?.car_type_id ?? '',
        tariff: createRuleValues(row?.tariff),
      }}
      onSubmit={saveTariff}
      aside={<TariffQuotePanel />}
    >
      <SectionCard title="适用范围">
        <FieldGrid>
          <TextInput name="name" label="规则名称" required />
          <ParkingLotSelect name="parking_lot_id" />
          <SelectInput
            name="car_type_id"
            label="车辆类型"
            options={[{ value: '', label: '所有车辆（另有规则的除外）' }, ...carTypeOptions]}
          />
        </FieldGrid>
        <TemplateChips />
      </SectionCard>
      <SectionCard title="免费与封顶">
        <FieldGrid>
          <TextInput name="tariff.free_minutes" label="免费时长" unit="分钟" />
          <SelectInput name="tariff.cycle_type" label="计费周期" options={CYCLE_OPTIONS} />
          <TextInput name="tariff.cycle_cap_amount" label="周期封顶" unit="元" />
          <CheckboxInput name="tariff.free_minutes_deducted" label="计费时扣除免费时长" />
          <RoundingFields />
        </FieldGrid>
      </SectionCard>
      <SectionCard title="收费时段">
        <Typography color="textSecondary" sx={{ mt: -1, mb: 1.5 }}>
          开始与结束时间相同表示 24 小时，时段可以跨过零点。最后一档的「停到」不填表示不限。
        </Typography>
        <TariffPeriodFields />
      </SectionCard>
    </FormPage>
  );
}

function RoundingFields() {
  const isRoundedUp = useFieldState<string>('tariff.unit_rounding').value === 'up';
  return (
    <>
      <SelectInput name="tariff.unit_rounding" label="不足一个单位时" options={ROUNDING_OPTIONS} />
      {isRoundedUp && (
        <TextInput name="tariff.ignored_remainder_minutes" label="不收费的零头" unit="分钟" />
      )}
    </>
  );
}

function TemplateChips() {
  const { setValues } = useFormikContext<z.input<typeof tariffSchema>>();
  const { data: templates = [] } = useListTariffTemplatesQuery();
  const isOwnName = (name: string) => name && templates.every((item) => item.name !== name);
  return (
    <Box
      role="group"
      aria-label="模板"
      sx={{ display: 'flex', flexWrap: 'wrap', alignItems: 'center', gap: 1, mt: 2 }}
    >
      <Typography color="textSecondary">套用模板</Typography>
      {templates.map(({ name, tariff }) => (
        <Chip
          key={name}
          label={name}
          size="small"
          variant="outlined"
          color="primary"
          onClick={() =>
            setValues((values) => ({
              ...values,
              name: isOwnName(values.name) ? values.name : name,
              tariff: createRuleValues(tariff),
            }))
          }
        />
      ))}
    </Box>
  );
}
