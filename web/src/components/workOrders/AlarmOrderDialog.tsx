import { Typography } from '@mui/material';
import * as z from 'zod';
import {
  useCreateWorkOrderMutation,
  useListWorkOrdersQuery,
  type WorkOrderPriority,
} from '@/api/workOrders';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { PageLink } from '@/components/display/PageLink';
import { FieldGrid, FULL_ROW } from '@/components/form/FieldGrid';
import { FormDialog } from '@/components/form/FormDialog';
import { TextInput } from '@/components/form/TextInput';
import { getOrderPath } from '@/components/workOrders/labels';
import { OrderStatusChips } from '@/components/workOrders/OrderChips';
import { InitialAssigneeInput, PriorityInput } from '@/components/workOrders/orderFields';
import { attachFlags } from '@/store/requestFlags';
import { remarkSchema, requireValue } from '@/utilities/fieldSchemas';

const alarmOrderSchema = z.object({
  description: requireValue(remarkSchema, '请描述问题'),
  priority: z.custom<WorkOrderPriority>(),
  assignee_id: z.string(),
});

interface AlarmOrderDialogProps {
  alarm: { id: string; device_name: string; message: string };
  onClose: () => void;
}

/** Raises the work order of a device alarm, or shows the one that it already has. */
export function AlarmOrderDialog({ alarm, onClose }: AlarmOrderDialogProps) {
  const [createOrder] = useCreateWorkOrderMutation();
  const { currentData, isLoading } = useListWorkOrdersQuery({ deviceAlarmId: alarm.id });
  const order = currentData?.items[0];
  const title = `转工单：${alarm.device_name}`;
  if (isLoading) return null;
  if (order) {
    return (
      <BaseDialog title={title} width={440} onClose={onClose}>
        <Typography component="div" onClick={onClose}>
          这条告警已转为工单 <PageLink to={getOrderPath(order.id)}>{order.order_number}</PageLink>{' '}
          <OrderStatusChips order={order} />
        </Typography>
      </BaseDialog>
    );
  }
  return (
    <FormDialog
      title={title}
      submitLabel="登记工单"
      schema={alarmOrderSchema}
      initialValues={{ description: alarm.message, priority: 'high', assignee_id: '' }}
      onSubmit={(values) => {
        const workOrderForm = {
          ...values,
          order_type: 'public_area',
          device_alarm_id: alarm.id,
        } as const;
        return createOrder(attachFlags({ workOrderForm }, { msg: true })).unwrap();
      }}
      onClose={onClose}
    >
      <FieldGrid columnCount={2}>
        <TextInput name="description" label="问题描述" required multiline sx={FULL_ROW} />
        <PriorityInput />
        <InitialAssigneeInput />
      </FieldGrid>
    </FormDialog>
  );
}
