import { Box, Stack } from '@mui/material';
import {
  type DeliveryRow,
  type DoorRightDetail,
  doorsApi,
  useGetDoorRightQuery,
  useResendDoorRightMutation,
} from '@/api/doors';
import { OnlineChip } from '@/components/devices/DeviceChips';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { StatusChip } from '@/components/display/StatusChip';
import { RelatedEventList } from '@/components/doors/EventList';
import {
  EDIT_PERMISSION,
  PERSONNEL_TYPE_LABELS,
  REVOCATION_REASON_LABELS,
  RIGHT_LIST_PATH,
  RIGHT_STATUS_STYLES,
} from '@/components/doors/labels';
import { RightActions } from '@/components/doors/RightActions';
import { renderProperty } from '@/components/doors/rightColumns';
import { PartyLink } from '@/components/parties/PartyLink';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

// A clerk waits on this page for the doors to confirm a new card.
const PENDING_REFRESH = { ...LIVE_REFRESH, pollingInterval: 1000 };

export function RightDetail() {
  const args = attachFlags({ rightId: useRouteId() }, SILENT_FLAGS);
  const deliveries = doorsApi.endpoints.getDoorRight.useQueryState(args).data?.deliveries ?? [];
  const isAwaited = deliveries.some(
    (row) => row.status === 'pending' && row.online_state !== 'offline',
  );
  return (
    <QueryContent query={useGetDoorRightQuery(args, isAwaited ? PENDING_REFRESH : LIVE_REFRESH)}>
      {(right) => (
        <Stack key={right.id} spacing={2}>
          <PageHeader
            title={`${right.person_name}的门禁授权`}
            backPath={RIGHT_LIST_PATH}
            details={<StatusChip {...RIGHT_STATUS_STYLES[right.right_status]} />}
          />
          <RightCard right={right} />
          <DeliveryCard right={right} />
          <RelatedEventList filter={{ doorRightId: right.id }} />
        </Stack>
      )}
    </QueryContent>
  );
}

function RightCard({ right }: { right: DoorRightDetail }) {
  const { party_id: partyId, party_name: partyName, revoked_at: revokedAt } = right;
  const party = partyId && partyName && <PartyLink id={partyId} name={partyName} />;
  const isCut = right.effective_end_date !== right.end_date;
  const entryCode = right.entry_code && (
    <Box component="strong" sx={{ letterSpacing: 2 }}>
      {right.entry_code}
    </Box>
  );
  return (
    <SectionCard title="授权信息" actions={<RightActions right={right} />}>
      <FieldList
        columnCount={3}
        fields={{
          人员类型: PERSONNEL_TYPE_LABELS[right.personnel_type],
          ...(right.personnel_type === 'visitor'
            ? { 访客电话: right.visitor_phone, 被访人: party }
            : { 姓名: party ?? right.person_name }),
          房产或商户: renderProperty(right),
          卡号: right.card_number,
          开门密码: entryCode ?? (right.has_entry_code ? '已生成' : null),
          生效日期: right.effective_start_date,
          有效期至: `${right.effective_end_date ?? '长期'}${isCut ? '（随迁出或退场日期）' : ''}`,
          备注: right.remark,
          ...(revokedAt &&
            right.revocation_reason && {
              收回: `${formatTime(revokedAt)} ${REVOCATION_REASON_LABELS[right.revocation_reason]}`,
            }),
        }}
      />
    </SectionCard>
  );
}

function DeliveryChip({ delivery, isRemoval }: { delivery: DeliveryRow; isRemoval: boolean }) {
  const action = isRemoval ? '删除' : '下发';
  if (delivery.status === 'acknowledged')
    return <StatusChip label={`已${action}`} tone="success" />;
  if (delivery.status === 'failed') return <StatusChip label={`${action}失败`} tone="error" />;
  return <StatusChip label={`等待${action}`} tone="warning" />;
}

function DeliveryCard({ right }: { right: DoorRightDetail }) {
  const [resendRight] = useResendDoorRightMutation();
  const columns: Column<DeliveryRow>[] = [
    {
      field: 'device_name',
      label: '门禁',
      render: (row) => <DeviceLink id={row.device_id} name={row.device_name} />,
    },
    {
      field: 'online_state',
      label: '设备状态',
      render: (row) => <OnlineChip state={row.online_state} />,
    },
    {
      field: 'status',
      label: '下发状态',
      render: (row) => (
        <DeliveryChip delivery={row} isRemoval={!row.is_selected || !!right.revoked_at} />
      ),
    },
    {
      field: 'completed_at',
      label: '设备确认时间',
      render: (row) => row.completed_at && formatTime(row.completed_at),
    },
    { field: 'failure_message', label: '失败原因' },
  ];
  return (
    <SectionCard
      title="各门禁的下发状态"
      actions={
        <InlineAction
          permission={EDIT_PERMISSION}
          onClick={() => resendRight(attachFlags({ rightId: right.id }, { msg: true }))}
        >
          重新下发
        </InlineAction>
      }
    >
      <SimpleTable label="下发状态" columns={columns} rows={right.deliveries} />
    </SectionCard>
  );
}
