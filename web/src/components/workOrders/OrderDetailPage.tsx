import { Box, Link, Rating, Stack, Typography } from '@mui/material';
import { useGetWorkOrderQuery, type WorkOrderDetail } from '@/api/workOrders';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { AttachmentList } from '@/components/files/AttachmentList';
import { getTaskPath } from '@/components/inspections/labels';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { ChargeCard } from '@/components/workOrders/ChargeCard';
import { ORDER_LIST_PATH, PRIORITY_LABELS, TYPE_LABELS } from '@/components/workOrders/labels';
import { MaterialCard } from '@/components/workOrders/MaterialCard';
import { OrderActions } from '@/components/workOrders/OrderActions';
import { OrderStatusChips, PriorityChip } from '@/components/workOrders/OrderChips';
import { OrderTimeline } from '@/components/workOrders/OrderTimeline';
import { useRouteId } from '@/hooks/useRouteId';
import { formatTime } from '@/utilities/formatters';

export function OrderDetailPage() {
  const orderId = useRouteId();
  return (
    <QueryContent query={useGetWorkOrderQuery({ orderId })}>
      {(order) => (
        <Stack spacing={2}>
          <PageHeader
            title={order.order_number}
            backPath={ORDER_LIST_PATH}
            details={<OrderStatusChips order={order} />}
            actions={<OrderActions order={order} />}
          />
          <Box
            sx={{
              display: 'grid',
              gridTemplateColumns: { xs: '100%', md: 'minmax(0, 3fr) minmax(0, 2fr)' },
              alignItems: 'start',
              gap: 2,
            }}
          >
            <Stack spacing={2}>
              <ReportCard order={order} />
              <MaterialCard order={order} />
              <ChargeCard order={order} />
            </Stack>
            <OrderTimeline order={order} />
          </Box>
        </Stack>
      )}
    </QueryContent>
  );
}

function ReportCard({ order }: { order: WorkOrderDetail }) {
  const { property_id: propertyId, device_id: deviceId, reporter_phone: phone } = order;
  const editAction = order.allowed_actions.includes('edit') && (
    <InlineAction permission="work_order.create" to={`/work/index-edit?id=${order.id}`}>
      编辑
    </InlineAction>
  );
  const fields = {
    ...(propertyId && { 房产: <PropertyLink id={propertyId} name={order.property_name ?? ''} /> }),
    ...(deviceId && { 设备: <DeviceLink id={deviceId} name={order.device_name ?? ''} /> }),
    ...(order.location && { 具体位置: order.location }),
    紧急程度: order.priority === 'normal' ? PRIORITY_LABELS.normal : <PriorityChip order={order} />,
    报事人: order.reporter_name,
    联系电话: phone && <Link href={`tel:${phone}`}>{phone}</Link>,
    报事时间: formatTime(order.created_at),
    完工时限: formatTime(order.due_at),
    处理人: order.assignee_name,
    ...(order.finished_at && { 完工时间: formatTime(order.finished_at) }),
    ...(order.rating && {
      评分: <Rating readOnly size="small" value={order.rating} getLabelText={(n) => `${n} 分`} />,
    }),
    ...(order.inspection_task_id && {
      来源: <PageLink to={getTaskPath(order.inspection_task_id)}>巡检记录</PageLink>,
    }),
  };
  return (
    <SectionCard title={TYPE_LABELS[order.order_type]} actions={editAction}>
      <Stack spacing={1.5}>
        <Typography sx={{ fontSize: 16, whiteSpace: 'pre-wrap', overflowWrap: 'anywhere' }}>
          {order.description}
        </Typography>
        {order.photos.length > 0 && <AttachmentList files={order.photos} label="照片" />}
        <FieldList fields={fields} />
      </Stack>
    </SectionCard>
  );
}
