import * as z from 'zod';
import {
  type IrrigationLineRow,
  useCreateIrrigationLineMutation,
  useListControllerOptionsQuery,
  useStartIrrigationRunMutation,
  useUpdateIrrigationLineMutation,
} from '@/api/irrigation';
import { FieldGrid } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { createMinutesSchema } from '@/components/irrigation/labels';
import { useLineOptions } from '@/components/irrigation/useLineOptions';
import { convertToInputText } from '@/components/meters/meterTypes';
import { attachFlags } from '@/store/requestFlags';
import {
  createIntegerSchema,
  nameSchema,
  parseOptionalInteger,
  quantitySchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { convertRowsToOptions } from '@/utilities/options';

const DEFAULT_RUN_MINUTES = 15;

function createLineSchema(isGroup: boolean) {
  const requireForValve = (schema: z.ZodString, message: string) =>
    isGroup ? schema : requireValue(schema, message);
  return z.object({
    name: requireValue(nameSchema, '请输入名称'),
    parent_id: z.string(),
    device_id: requireForValve(z.string(), '请选择控制器'),
    channel: requireForValve(createIntegerSchema(1, 999), '请输入通道').transform(
      parseOptionalInteger,
    ),
    maximum_minutes: createMinutesSchema(),
    flow_rate: quantitySchema,
  });
}

interface LineDialogProps {
  line?: IrrigationLineRow;
  isGroup?: boolean;
  onClose: () => void;
}

export function LineDialog({ line, isGroup = line?.device_id === null, onClose }: LineDialogProps) {
  const [createLine] = useCreateIrrigationLineMutation();
  const [updateLine] = useUpdateIrrigationLineMutation();
  const groups = useLineOptions().filter(({ isValve, value }) => !isValve && value !== line?.id);
  const saveLine = (irrigationLineForm: z.output<ReturnType<typeof createLineSchema>>) => {
    if (!line) return createLine(attachFlags({ irrigationLineForm }, { msg: true })).unwrap();
    const irrigationLineUpdateForm = { ...irrigationLineForm, version: line.version };
    const args = { lineId: line.id, irrigationLineUpdateForm };
    return updateLine(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={`${line ? '编辑' : '新增'}${isGroup ? '分区' : '线路'}`}
      schema={createLineSchema(isGroup)}
      initialValues={{
        name: line?.name ?? '',
        parent_id: line?.parent_id ?? '',
        device_id: line?.device_id ?? '',
        channel: String(line?.channel ?? ''),
        maximum_minutes: String(line?.maximum_minutes ?? 60),
        flow_rate: convertToInputText(line?.flow_rate),
      }}
      onSubmit={saveLine}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="name" label="名称" required autoFocus />
        <SelectInput
          name="parent_id"
          label="上级分区"
          options={[{ value: '', label: '无' }, ...groups]}
        />
        {!isGroup && <ValveFields />}
      </FieldGrid>
    </FormDialog>
  );
}

function ValveFields() {
  const { data: controllers } = useListControllerOptionsQuery();
  return (
    <>
      <SelectInput
        name="device_id"
        label="控制器"
        required
        options={convertRowsToOptions(controllers)}
        helperText={controllers?.length === 0 && '请先在「控制器」里登记设备'}
      />
      <TextInput name="channel" label="通道" required helperText="阀门接在控制器的第几路" />
      <TextInput name="maximum_minutes" label="单次最长" unit="分钟" required />
      <TextInput
        name="flow_rate"
        label="流量"
        unit="吨/小时"
        helperText="没有流量计时用它估算用水"
      />
    </>
  );
}

export function ManualRunDialog({
  line,
  onClose,
}: {
  line: IrrigationLineRow;
  onClose: () => void;
}) {
  const [startRun] = useStartIrrigationRunMutation();
  return (
    <FormDialog
      title={`浇灌${line.name}`}
      width={420}
      submitLabel="开始浇灌"
      schema={z.object({ duration_minutes: createMinutesSchema(line.maximum_minutes) })}
      initialValues={{
        duration_minutes: String(Math.min(DEFAULT_RUN_MINUTES, line.maximum_minutes)),
      }}
      onSubmit={(values) => {
        const irrigationRunForm = { ...values, line_id: line.id };
        return startRun(attachFlags({ irrigationRunForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <TextInput
        name="duration_minutes"
        label="时长"
        unit="分钟"
        required
        autoFocus
        helperText={`最长 ${line.maximum_minutes} 分钟，到时控制器自行关阀`}
      />
    </FormDialog>
  );
}
