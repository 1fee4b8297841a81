import { Box } from '@mui/material';
import { useFormikContext } from 'formik';
import { omit } from 'lodash-es';
import { useListStandardOptionsQuery } from '@/api/billing';
import {
  type MeterRow,
  useCreateMeterMutation,
  useGetMeterTreeQuery,
  useUpdateMeterMutation,
} from '@/api/meters';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { MultiSelectInput } from '@/components/form/MultiSelectInput';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import {
  convertToValues,
  createMeterSchema,
  type MeterValues,
} from '@/components/meters/meterSchema';
import { useMeterTypes } from '@/components/meters/meterTypes';
import { PropertyPicker } from '@/components/properties/PropertyPicker';
import {
  flattenLocations,
  useBuildingOptions,
  useLocationTree,
} from '@/components/properties/useLocations';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

interface MeterDialogProps {
  isPublic: boolean;
  meter?: MeterRow;
  onClose: () => void;
}

export function MeterDialog({ isPublic, meter, onClose }: MeterDialogProps) {
  const [createMeter] = useCreateMeterMutation();
  const [updateMeter] = useUpdateMeterMutation();
  const meterTypes = useMeterTypes();
  const saveMeter = (meterForm: MeterValues) => {
    if (!meter) return createMeter(attachFlags({ meterForm }, { msg: true })).unwrap();
    const fields = omit(meterForm, 'initial_value', 'initial_date');
    const args = { meterId: meter.id, meterUpdateForm: { ...fields, version: meter.version } };
    return updateMeter(attachFlags(args, { msg: true })).unwrap();
  };
  const currentProperty = meter?.property_id
    ? [{ id: meter.property_id, label: meter.location_name }]
    : [];
  return (
    <FormDialog
      title={`${meter ? '编辑' : '新增'}${isPublic ? '公摊表' : '户表'}`}
      width={720}
      schema={createMeterSchema(isPublic)}
      initialValues={convertToValues(meter)}
      onSubmit={saveMeter}
      onClose={onClose}
    >
      <FieldGrid>
        {isPublic ? (
          <TextInput name="name" label="名称" placeholder="如：1栋楼道照明" required autoFocus />
        ) : (
          <PropertyPicker name="property_id" required autoFocus initialOptions={currentProperty} />
        )}
        <TextInput name="meter_number" label="表号" required />
        <SelectInput name="meter_type" label="仪表类型" options={meterTypes.options} />
        <TextInput
          name="multiplier"
          label="倍率"
          required
          helperText={meter && '只影响以后的读数'}
        />
        {!meter && (
          <>
            <TextInput name="initial_value" label="底数" helperText="不填则以第一次抄表为底数" />
            <DateInput name="initial_date" label="底数日期" />
          </>
        )}
        {!isPublic && <TextInput name="name" label="名称" placeholder="如：厨房水表" />}
        {meter && <CheckboxInput name="is_active" label="在用" />}
        {isPublic && <SharingFields meterId={meter?.id} />}
        <TextInput name="remark" label="备注" sx={FULL_ROW} />
      </FieldGrid>
    </FormDialog>
  );
}

function SharingFields({ meterId }: { meterId?: string }) {
  const { values } = useFormikContext<MeterValues>();
  const { data: standards } = useListStandardOptionsQuery({ billingItemMainType: 'shared' });
  const { data: meterTree } = useGetMeterTreeQuery({});
  const buildingOptions = useBuildingOptions();
  const locations = flattenLocations(useLocationTree());
  const unitOptions = buildingOptions.flatMap(({ value, label }) => {
    const building = locations.find((node) => node.level === 'building' && node.id === value);
    return (building?.children ?? []).map(({ id, label: unitName }) => ({
      value: id,
      label: label + unitName,
    }));
  });
  const siblings = meterTree?.find((node) => node.id === values.meter_type)?.children ?? [];
  const isEstateWide = values.building_ids.length + values.unit_ids.length === 0;
  if (!standards || !meterTree) return null;
  return (
    <Box sx={FULL_ROW}>
      <FieldGrid columnCount={2}>
        <SelectInput
          name="billing_standard_id"
          label="公摊标准"
          options={[{ value: '', label: '不分摊' }, ...convertRowsToOptions(standards)]}
          helperText="由范围内绑定了该标准的房产分摊"
        />
        <SelectInput
          name="parent_meter_id"
          label="上级总表"
          options={[
            { value: '', label: '无' },
            ...convertRowsToOptions(siblings.filter(({ id }) => id !== meterId)),
          ]}
        />
        <MultiSelectInput
          name="building_ids"
          label="分摊楼栋"
          options={buildingOptions}
          placeholder={isEstateWide ? '全小区' : undefined}
        />
        <MultiSelectInput name="unit_ids" label="分摊单元" options={unitOptions} />
        <Box sx={FULL_ROW}>
          <CheckboxInput
            name="should_deduct_sub_meters"
            label="先扣除分表用量（范围内的同类户表，和以本表为上级的公摊表）"
          />
        </Box>
      </FieldGrid>
    </Box>
  );
}
