import { Box, Stack, Typography } from '@mui/material';
import {
  type LeaseDetail,
  type LeaseEventRow,
  type ListLeaseBillsApiArg,
  useGetLeaseQuery,
  useListLeaseBillsQuery,
} from '@/api/leases';
import { useBillColumns } from '@/components/bills/useBillColumns';
import { InlineAction } from '@/components/display/ActionButton';
import { FieldList } from '@/components/display/FieldList';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { AttachmentList } from '@/components/files/AttachmentList';
import { CYCLE_LABELS, describeEscalation, getLeasePath } from '@/components/leases/labels';
import { LeasedProperties } from '@/components/leases/leaseColumns';
import { LeaseHeader } from '@/components/leases/LeaseHeader';
import { ScheduleCard } from '@/components/leases/ScheduleCard';
import { PartyLink } from '@/components/parties/PartyLink';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { Permitted } from '@/guards/Permitted';
import { useRouteId } from '@/hooks/useRouteId';
import { formatAmount, formatPeriod, formatTime } from '@/utilities/formatters';

export function LeaseDetailPage() {
  return (
    <QueryContent query={useGetLeaseQuery({ leaseId: useRouteId() })}>
      {(lease) => (
        <Stack spacing={2}>
          <LeaseHeader lease={lease} />
          <TermsCard lease={lease} />
          <Box sx={{ display: 'grid', gridTemplateColumns: '7fr 3fr', gap: 2 }}>
            <ScheduleCard lease={lease} />
            <HistoryCard events={lease.events} />
          </Box>
          <Permitted permission="bill.view">
            <LeaseBillList leaseId={lease.id} />
          </Permitted>
        </Stack>
      )}
    </QueryContent>
  );
}

function formatYuan(amount: string | null): string | null {
  return amount && `${formatAmount(amount)} 元`;
}

function TermsCard({ lease }: { lease: LeaseDetail }) {
  const { previous_lease_id: previousId, next_lease_id: nextId } = lease;
  return (
    <SectionCard
      title="合同信息"
      actions={
        <InlineAction permission="lease.edit" to={`/lease/index-edit?id=${lease.id}`}>
          编辑
        </InlineAction>
      }
    >
      <Stack spacing={1.5}>
        <FieldList
          columnCount={3}
          fields={{
            房产: <LeasedProperties lease={lease} />,
            承租方: <PartyLink id={lease.party_id} name={lease.tenant_name} />,
            手机号: lease.tenant_phone,
            租期: formatPeriod(lease),
            月租金: formatYuan(lease.current_rent),
            付款周期: CYCLE_LABELS[lease.current_cycle_months],
            合同押金: formatYuan(lease.deposit_amount),
            在管押金: formatYuan(lease.held_deposit_amount),
            未缴: formatYuan(lease.outstanding_amount),
            递增: describeEscalation(
              lease.current_escalation_months,
              lease.current_escalation_rate,
            ),
            免租期: lease.rent_free_periods.map(formatPeriod).join('\n') || null,
            ...(lease.termination_date && { 退租日期: lease.termination_date }),
            ...(lease.paid_through_date && { 期初已缴至: lease.paid_through_date }),
            ...(previousId && {
              原合同: (
                <PageLink to={getLeasePath(previousId)}>{lease.previous_lease_number}</PageLink>
              ),
            }),
            ...(nextId && {
              续租合同: <PageLink to={getLeasePath(nextId)}>{lease.next_lease_number}</PageLink>,
            }),
            备注: lease.remark,
          }}
        />
        {lease.attachments.length > 0 && <AttachmentList files={lease.attachments} />}
      </Stack>
    </SectionCard>
  );
}

function HistoryCard({ events }: { events: LeaseEventRow[] }) {
  return (
    <SectionCard title="状态记录">
      <Stack component="ol" spacing={1.5} sx={{ m: 0, p: 0, listStyle: 'none' }}>
        {events.map((event, index) => (
          <Box
            component="li"
            key={index}
            sx={{ pl: 1.5, borderLeft: 3, borderColor: index === 0 ? 'primary.main' : 'divider' }}
          >
            <Typography sx={{ fontWeight: 700 }}>{event.title}</Typography>
            <Typography variant="body2">{event.description}</Typography>
            <Typography variant="body2" color="textSecondary">
              {formatTime(event.created_at)} {event.actor_name}
            </Typography>
          </Box>
        ))}
      </Stack>
    </SectionCard>
  );
}

function LeaseBillList({ leaseId }: { leaseId: string }) {
  const list = useLocalListState<ListLeaseBillsApiArg>({ fixedArgs: { leaseId } });
  const { columns, dialog } = useBillColumns();
  return (
    <>
      <RelatedList
        title="账单"
        list={list}
        query={useListLeaseBillsQuery(list.args)}
        columns={columns.filter((column) => !column.isHiddenByDefault)}
        emptyHint="租金会在每期开始前自动出账。"
      />
      {dialog}
    </>
  );
}
