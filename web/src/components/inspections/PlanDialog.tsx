import { Stack } from '@mui/material';
import { unionBy } from 'lodash-es';
import * as z from 'zod';
import {
  type InspectionPlanRow,
  type IntervalUnit,
  useCreateInspectionPlanMutation,
  useListInspectorsQuery,
  useUpdateInspectionPlanMutation,
} from '@/api/inspections';
import { DevicePicker } from '@/components/devices/DevicePicker';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { DateInput } from '@/components/form/DateInput';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { SelectInput } from '@/components/form/SelectInput';
import { TextInput } from '@/components/form/TextInput';
import { INTERVAL_UNIT_LABELS } from '@/components/inspections/labels';
import { Permitted } from '@/guards/Permitted';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import {
  createIntegerSchema,
  createTextSchema,
  dateSchema,
  nameSchema,
  requireValue,
} from '@/utilities/fieldSchemas';
import { getCurrentDate } from '@/utilities/formatters';
import { convertLabelsToOptions, convertRowsToOptions } from '@/utilities/options';

const checklistSchema = z
  .string()
  .transform((text) => text.split('\n').flatMap((line) => line.trim() || []))
  .refine((lines) => lines.length > 0, '请至少填写一个检查项')
  .refine((lines) => lines.length <= 50, '最多 50 个检查项')
  .refine((lines) => lines.every((line) => line.length <= 100), '每个检查项不能超过100个字符');

const planSchema = z.object({
  name: requireValue(nameSchema, '请输入计划名称'),
  location: requireValue(createTextSchema(100), '请输入位置'),
  device_id: z.string(),
  assignee_id: requireValue(z.string(), '请选择巡检人'),
  interval_count: requireValue(createIntegerSchema(1, 365), '请输入间隔').transform(Number),
  interval_unit: z.custom<IntervalUnit>(),
  start_date: requireValue(dateSchema, '请选择开始日期'),
  end_date: dateSchema,
  checklist: checklistSchema,
  is_active: z.boolean(),
});

function convertToValues(plan?: InspectionPlanRow): z.input<typeof planSchema> {
  return {
    name: plan?.name ?? '',
    location: plan?.location ?? '',
    device_id: plan?.device_id ?? '',
    assignee_id: plan?.assignee_id ?? '',
    interval_count: String(plan?.interval_count ?? 1),
    interval_unit: plan?.interval_unit ?? 'day',
    start_date: plan?.start_date ?? getCurrentDate(),
    end_date: plan?.end_date ?? '',
    checklist: plan?.checklist.join('\n') ?? '',
    is_active: plan?.is_active ?? true,
  };
}

export function PlanDialog({ plan, onClose }: { plan?: InspectionPlanRow; onClose: () => void }) {
  const [createPlan] = useCreateInspectionPlanMutation();
  const [updatePlan] = useUpdateInspectionPlanMutation();
  const { data: inspectors } = useListInspectorsQuery(attachFlags(undefined, SILENT_FLAGS));
  const savedInspectors = plan ? [{ id: plan.assignee_id, label: plan.assignee_name }] : [];

  const savePlan = (inspectionPlanForm: z.output<typeof planSchema>) => {
    if (!plan) return createPlan(attachFlags({ inspectionPlanForm }, { msg: true })).unwrap();
    const inspectionPlanUpdateForm = { ...inspectionPlanForm, version: plan.version };
    const args = { planId: plan.id, inspectionPlanUpdateForm };
    return updatePlan(attachFlags(args, { msg: true })).unwrap();
  };
  return (
    <FormDialog
      title={plan ? '编辑巡检计划' : '新增巡检计划'}
      width={760}
      schema={planSchema}
      initialValues={convertToValues(plan)}
      onSubmit={savePlan}
      onClose={onClose}
    >
      <FieldGrid>
        <TextInput name="name" label="计划名称" required autoFocus />
        <TextInput name="location" label="位置" required />
        <SelectInput
          name="assignee_id"
          label="巡检人"
          required
          options={convertRowsToOptions(unionBy(inspectors, savedInspectors, 'id'))}
        />
        <Stack direction="row" spacing={1}>
          <TextInput name="interval_count" label="每隔" required />
          <SelectInput
            name="interval_unit"
            label="单位"
            options={convertLabelsToOptions(INTERVAL_UNIT_LABELS)}
          />
        </Stack>
        <DateInput name="start_date" label="开始日期" required helperText="周期从这一天算起" />
        <DateInput name="end_date" label="结束日期" helperText="不填则长期执行" />
        <TextInput
          name="checklist"
          label="检查项"
          required
          multiline
          minRows={4}
          placeholder={'水泵运行无异响\n管道、阀门无渗漏'}
          helperText={plan ? '每行一项。修改只影响以后生成的任务' : '每行一项'}
          sx={FULL_ROW}
        />
        <Permitted permission="device.view">
          <DevicePicker
            name="device_id"
            label="关联设备"
            initialOption={
              plan?.device_id ? { id: plan.device_id, label: plan.device_name ?? '' } : undefined
            }
          />
        </Permitted>
        <CheckboxInput name="is_active" label="启用，按周期生成任务" />
      </FieldGrid>
    </FormDialog>
  );
}
