import { Typography } from '@mui/material';
import { type ListBillsApiArg, useListBillsQuery } from '@/api/bills';
import {
  type ListTenantBillsApiArg,
  useListPersonRoomsQuery,
  useListTenantBillsQuery,
} from '@/api/parties';
import { BILL_STATUS_OPTIONS } from '@/components/bills/labels';
import { useBillColumns } from '@/components/bills/useBillColumns';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyBalanceCards } from '@/components/prepayments/PartyBalanceCards';
import { RelatedPaymentList } from '@/components/receipts/RelatedPaymentList';
import { RelatedList } from '@/components/table/RelatedList';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState } from '@/components/table/useListState';
import { Permitted } from '@/guards/Permitted';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatAmount } from '@/utilities/formatters';
import { convertRowsToOptions } from '@/utilities/options';

export function PartyFinances({ partyId }: { partyId: string }) {
  return (
    <>
      <PartyBalanceCards partyId={partyId} />
      <Permitted permission="bill.view">
        <TenantBillList partyId={partyId} />
        <PartyBillList partyId={partyId} />
      </Permitted>
      <Permitted permission="payment.view">
        <RelatedPaymentList filter={{ partyId }} />
      </Permitted>
    </>
  );
}

export function OutstandingChip({ partyId }: { partyId: string }) {
  const { data } = useListBillsQuery(
    attachFlags({ partyId, status: 'unpaid', pageSize: 1 } as const, SILENT_FLAGS),
  );
  if (!data?.total_count) return null;
  return (
    <StatusChip
      label={`未缴 ${formatAmount(data.amount_totals.outstanding_amount)} 元`}
      tone="warning"
    />
  );
}

function PartyBillList({ partyId }: { partyId: string }) {
  const list = useLocalListState<ListBillsApiArg>({
    filterNames: ['status', 'propertyId'],
    fixedArgs: { partyId },
  });
  const { data: rooms = [] } = useListPersonRoomsQuery(
    attachFlags({ personId: partyId }, SILENT_FLAGS),
  );
  const { columns, dialog } = useBillColumns();
  return (
    <>
      <RelatedList
        title="账单"
        exportTarget={{ exportType: 'bills', permission: 'bill.export' }}
        list={list}
        query={useListBillsQuery(list.args)}
        columns={columns.filter(
          (column) => column.field !== 'payer_name' && !column.isHiddenByDefault,
        )}
        actions={
          <>
            {rooms.length > 1 && (
              <SelectFilter
                list={list}
                name="propertyId"
                label="房产"
                options={convertRowsToOptions(rooms)}
                width={170}
              />
            )}
            <SelectFilter
              list={list}
              name="status"
              label="状态"
              defaultLabel="未作废"
              options={BILL_STATUS_OPTIONS}
            />
          </>
        }
      />
      {dialog}
    </>
  );
}

/** Shown only while a tenant of the party has unpaid fees. */
function TenantBillList({ partyId }: { partyId: string }) {
  const list = useLocalListState<ListTenantBillsApiArg>({ fixedArgs: { partyId } });
  const query = useListTenantBillsQuery(list.args);
  const { columns, dialog } = useBillColumns();
  if (!query.error && !query.data?.total_count) return dialog;
  return (
    <>
      <RelatedList
        title="租客未缴"
        list={list}
        query={query}
        columns={columns.filter((column) => !column.isHiddenByDefault)}
        actions={<Typography color="textSecondary">记在租客名下，不计入业主的欠费</Typography>}
      />
      {dialog}
    </>
  );
}
