import * as z from 'zod';
import {
  type GateCameraRow,
  useCreateGateCameraMutation,
  useListCameraModelOptionsQuery,
  useUpdateGateCameraMutation,
} from '@/api/gates';
import { createDeviceValues, DeviceFields, deviceSchema } from '@/components/devices/DeviceFields';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { GateSelect } from '@/components/gates/GateChoices';
import { attachFlags } from '@/store/requestFlags';
import { requireValue } from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const cameraSchema = deviceSchema.extend({ gate_id: requireValue(z.string(), '请选择道闸') });

export interface RegisteredCamera {
  name: string;
  key: string;
}

interface CameraDialogProps {
  camera?: GateCameraRow;
  gateId?: string;
  onRegistered: (camera: RegisteredCamera) => void;
  onClose: () => void;
}

export function CameraDialog({ camera, gateId, onRegistered, onClose }: CameraDialogProps) {
  const [createCamera] = useCreateGateCameraMutation();
  const [updateCamera] = useUpdateGateCameraMutation();
  const modelOptions = convertRowsToOptions(useListCameraModelOptionsQuery().data);
  const saveCamera = async (values: z.output<typeof cameraSchema>) => {
    if (camera) {
      const gateCameraUpdateForm = { ...values, version: camera.version };
      const args = { deviceId: camera.id, gateCameraUpdateForm };
      await updateCamera(attachFlags(args, { msg: true })).unwrap();
    } else {
      const { key } = await createCamera({ gateCameraForm: values }).unwrap();
      onRegistered({ name: values.name, key });
    }
  };
  return (
    <FormDialog
      title={camera ? '编辑相机' : '登记相机'}
      width={640}
      schema={cameraSchema}
      initialValues={{ ...createDeviceValues(camera), gate_id: camera?.gate_id ?? gateId ?? '' }}
      onSubmit={saveCamera}
      onClose={onClose}
    >
      <FieldGrid columnCount={1}>
        <GateSelect />
        <FieldGrid columnCount={2}>
          <DeviceFields kind="camera" modelOptions={modelOptions} />
        </FieldGrid>
      </FieldGrid>
    </FormDialog>
  );
}
