import { Stack } from '@mui/material';
import { useFormikContext } from 'formik';
import { useRef } from 'react';
import * as z from 'zod';
import { type SelectOption, useListMeterNumberOptionsQuery } from '@/api/meters';
import {
  type SmartMeterRow,
  useCreateSmartMeterMutation,
  useListMeterModelOptionsQuery,
  useUpdateSmartMeterMutation,
} from '@/api/smartMeters';
import { createDeviceValues, DeviceFields, deviceSchema } from '@/components/devices/DeviceFields';
import { DeviceKeyDialog } from '@/components/devices/DeviceKeyDialog';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SearchInput } from '@/components/form/SearchInput';
import { TextInput } from '@/components/form/TextInput';
import { MeterDialog } from '@/components/meters/MeterDialog';
import { convertToInputText } from '@/components/meters/meterTypes';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { nameSchema, quantitySchema, requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

export const SMART_METER_KIND = 'smart_meter';
// A battery meter reports once a day.
const DEFAULT_OFFLINE_MINUTES = 26 * 60;

const smartMeterSchema = deviceSchema.extend({
  meter_id: requireValue(z.string(), '请选择仪表'),
  collector_number: nameSchema,
  daily_usage_limit: quantitySchema,
});

interface SmartMeterDialogProps {
  isPublic: boolean;
  meter?: SmartMeterRow;
  onClose: () => void;
}

/** Edits a smart meter, or connects a meter and then shows its key. */
export function SmartMeterDialog({ isPublic, meter, onClose }: SmartMeterDialogProps) {
  const [createMeter, { data: issuedKey, originalArgs }] = useCreateSmartMeterMutation();
  const [updateMeter] = useUpdateSmartMeterMutation();
  const { data: models } = useListMeterModelOptionsQuery(attachFlags(undefined, { close: true }));
  const isConnectedRef = useRef(false);
  const saveMeter = async ({ meter_id, ...fields }: z.output<typeof smartMeterSchema>) => {
    if (meter) {
      const args = {
        deviceId: meter.id,
        smartMeterUpdateForm: { ...fields, version: meter.version },
      };
      await updateMeter(attachFlags(args, { msg: true })).unwrap();
    } else {
      await createMeter({ smartMeterForm: { ...fields, meter_id } }).unwrap();
      isConnectedRef.current = true;
    }
  };
  if (issuedKey && originalArgs) {
    const deviceName = originalArgs.smartMeterForm.name;
    return <DeviceKeyDialog deviceName={deviceName} deviceKey={issuedKey.key} onClose={onClose} />;
  }
  return (
    <FormDialog
      title={meter ? `编辑智能表 ${meter.meter_number}` : '接入智能表'}
      width={800}
      schema={smartMeterSchema}
      initialValues={{
        ...createDeviceValues(meter),
        offline_minutes: String(meter?.offline_minutes ?? DEFAULT_OFFLINE_MINUTES),
        meter_id: meter?.meter_id ?? '',
        collector_number: meter?.collector_number ?? '',
        daily_usage_limit: convertToInputText(meter?.daily_usage_limit),
      }}
      onSubmit={saveMeter}
      onClose={() => !isConnectedRef.current && onClose()}
    >
      <FieldGrid>
        {!meter && <MeterPicker isPublic={isPublic} />}
        <DeviceFields kind={SMART_METER_KIND} modelOptions={convertRowsToOptions(models)} />
        <TextInput name="collector_number" label="采集器编号" />
        <TextInput
          name="daily_usage_limit"
          label="日用量告警值"
          helperText="不填则超过平时的 3 倍时告警"
        />
      </FieldGrid>
    </FormDialog>
  );
}

function MeterPicker({ isPublic }: { isPublic: boolean }) {
  const { values, setValues } = useFormikContext<z.input<typeof smartMeterSchema>>();
  const useSearch = (keyword: string) =>
    useListMeterNumberOptionsQuery(attachFlags({ keyword, isPublic }, SILENT_FLAGS));
  const proposedNameRef = useRef('');
  const proposeName = (option: SelectOption | null) => {
    if (!option || !['', proposedNameRef.current].includes(values.name)) return;
    proposedNameRef.current = option.label;
    void setValues({ ...values, meter_id: option.id, name: option.label });
  };
  return (
    <Stack direction="row" spacing={2} sx={{ ...FULL_ROW, alignItems: 'start' }}>
      <SearchInput
        name="meter_id"
        label="仪表"
        required
        placeholder={isPublic ? '名称、表号' : '房号、表号'}
        useSearch={useSearch}
        formatOption={(option) => option.label}
        renderDetails={() => null}
        onSelect={proposeName}
      />
      <DialogAction
        permission="meter.edit"
        sx={{ flexShrink: 0 }}
        renderDialog={(onClose) => <MeterDialog isPublic={isPublic} onClose={onClose} />}
      >
        先登记新表
      </DialogAction>
    </Stack>
  );
}
