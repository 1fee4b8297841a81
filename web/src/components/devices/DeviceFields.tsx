import * as z from 'zod';
import { type DeviceRow, useListDeviceModelsQuery } from '@/api/devices';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { FULL_ROW } from '@/components/form/FieldGrid';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { attachFlags } from '@/store/requestFlags';
import {
  createIntegerSchema,
  createTextSchema,
  ipAddressSchema,
  nameSchema,
  parseOptionalInteger,
  portSchema,
  remarkSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import type { Option } from '@/utilities/options';

/** The fields that every device has. A kind with more uses `deviceSchema.extend`. */
export const deviceSchema = z.object({
  name: requireValue(nameSchema, '请输入设备名称'),
  model_id: z.string(),
  serial_number: nameSchema,
  location: createTextSchema(100),
  ip_address: ipAddressSchema,
  port: portSchema.transform(parseOptionalInteger),
  offline_minutes: requireValue(createIntegerSchema(2, 4320), '请输入分钟数').transform(Number),
  is_enabled: z.boolean(),
  remark: remarkSchema,
});

export function createDeviceValues(device?: DeviceRow): z.input<typeof deviceSchema> {
  return {
    name: device?.name ?? '',
    model_id: device?.model_id ?? '',
    serial_number: device?.serial_number ?? '',
    location: device?.location ?? '',
    ip_address: device?.ip_address ?? '',
    port: String(device?.port ?? ''),
    offline_minutes: String(device?.offline_minutes ?? 3),
    is_enabled: device?.is_enabled ?? true,
    remark: device?.remark ?? '',
  };
}

interface DeviceFieldsProps {
  kind: string;
  /** The kind's own dropdown list. Defaults to its models. */
  modelOptions?: Option[];
}

/** The inputs of `deviceSchema`, for a `FieldGrid`. */
export function DeviceFields({ kind, modelOptions }: DeviceFieldsProps) {
  const { data: models } = useListDeviceModelsQuery(
    attachFlags({ kind, pageSize: 100 }, { close: true }),
    { skip: modelOptions !== undefined },
  );
  const options = modelOptions ?? models?.items.map(({ id, name }) => ({ value: id, label: name }));
  return (
    <>
      <TextInput name="name" label="设备名称" required autoFocus />
      <SelectInput
        name="model_id"
        label="型号"
        options={[{ value: '', label: '不指定' }, ...(options ?? [])]}
      />
      <TextInput name="serial_number" label="序列号" />
      <TextInput name="location" label="安装位置" />
      <TextInput name="ip_address" label="IP 地址" />
      <TextInput name="port" label="端口" />
      <TextInput
        name="offline_minutes"
        label="离线判定"
        unit="分钟"
        required
        helperText="超过这么久没有通信即告警"
      />
      <CheckboxInput name="is_enabled" label="启用（停用后设备无法连接）" />
      <TextInput name="remark" label="备注" sx={FULL_ROW} />
    </>
  );
}
