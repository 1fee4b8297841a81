import { useFormikContext } from 'formik';
import {
  useGetWorkOrderSettingsQuery,
  useListWorkOrderWorkersQuery,
  type WorkOrderPriority,
} from '@/api/workOrders';
import { SelectInput } from '@/components/form/SelectInput';
import { ToggleInput } from '@/components/form/ToggleInput';
import { useUserId } from '@/components/workOrders/hooks';
import { PRIORITY_LABELS } from '@/components/workOrders/labels';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { convertLabelsToOptions } from '@/utilities/options';

export function useWorkerOptions() {
  const { data = [] } = useListWorkOrderWorkersQuery(attachFlags(undefined, SILENT_FLAGS));
  return data.map(({ id, label, open_count }) => ({
    value: id,
    label: open_count ? `${label}（在办 ${open_count} 单）` : label,
  }));
}

/** The optional `assignee_id` of a new order. A user who cannot dispatch may only take it. */
export function InitialAssigneeInput() {
  const canDispatch = usePermission('work_order.dispatch');
  const userId = useUserId();
  const options = useWorkerOptions().filter(({ value }) => canDispatch || value === userId);
  return (
    <SelectInput
      name="assignee_id"
      label="处理人"
      options={[{ value: '', label: '暂不派单' }, ...options]}
    />
  );
}

export function PriorityInput({ name = 'priority' }: { name?: string }) {
  const canView = usePermission('work_order.view');
  const { data: settings } = useGetWorkOrderSettingsQuery(attachFlags(undefined, SILENT_FLAGS), {
    skip: !canView,
  });
  const priority = useFormikContext().getFieldProps<WorkOrderPriority>(name).value;
  return (
    <ToggleInput
      name={name}
      label="紧急程度"
      options={convertLabelsToOptions(PRIORITY_LABELS)}
      helperText={settings && `登记后 ${settings[`${priority}_hours`]} 小时内完工`}
    />
  );
}
