import { useRef, useState } from 'react';
import type * as z from 'zod';
import { type DeviceRow, useCreateDeviceMutation, useUpdateDeviceMutation } from '@/api/devices';
import { createDeviceValues, DeviceFields, deviceSchema } from '@/components/devices/DeviceFields';
import { DeviceKeyDialog } from '@/components/devices/DeviceKeyDialog';
import { useDeviceKind } from '@/components/devices/useDeviceKinds';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { attachFlags } from '@/store/requestFlags';
import type { Option } from '@/utilities/options';

interface DeviceDialogProps {
  kind: string;
  device?: DeviceRow;
  modelOptions?: Option[];
  onClose: () => void;
}

/** Edits a device, or registers one and then shows its key. */
export function DeviceDialog({ kind, device, modelOptions, onClose }: DeviceDialogProps) {
  const kindLabel = useDeviceKind(kind)?.label ?? '设备';
  const [editedDevice] = useState(device);
  const [createDevice, { data: issuedKey, originalArgs }] = useCreateDeviceMutation();
  const [updateDevice] = useUpdateDeviceMutation();
  const isRegisteredRef = useRef(false);

  const saveDevice = async (fields: z.output<typeof deviceSchema>) => {
    if (editedDevice) {
      const { id: deviceId, version } = editedDevice;
      const args = { deviceId, deviceUpdateForm: { ...fields, version } };
      await updateDevice(attachFlags(args, { msg: true })).unwrap();
    } else {
      await createDevice({ deviceForm: { ...fields, kind } }).unwrap();
      isRegisteredRef.current = true;
    }
  };
  if (issuedKey && originalArgs) {
    const deviceName = originalArgs.deviceForm.name;
    return <DeviceKeyDialog deviceName={deviceName} deviceKey={issuedKey.key} onClose={onClose} />;
  }
  return (
    <FormDialog
      title={`${device ? '编辑' : '登记'}${kindLabel}`}
      width={640}
      schema={deviceSchema}
      initialValues={createDeviceValues(device)}
      onSubmit={saveDevice}
      onClose={() => !isRegisteredRef.current && onClose()}
    >
      <FieldGrid columnCount={2}>
        <DeviceFields kind={kind} modelOptions={modelOptions} />
      </FieldGrid>
    </FormDialog>
  );
}
