import { AlarmOrderDialog } from '@/components/workOrders/AlarmOrderDialog';
import type { AlarmAction } from '@/components/devices/useAlarmColumns';

export const alarmAction: AlarmAction = {
  label: '转工单',
  permission: 'work_order.create',
  Dialog: AlarmOrderDialog,
};
