import { mapValues } from 'lodash-es';
import {
  type ListApprovalRequestsApiArg,
  type RequestRow,
  useListApprovalRequestsQuery,
} from '@/api/approvals';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { RefundImportButton } from '@/components/moneyImports/importButtons';
import { PartyLink } from '@/components/parties/PartyLink';
import { PAYMENT_MODE_LABELS } from '@/components/receipts/labels';
import { REQUEST_KIND_LABELS, REQUEST_STATUSES } from '@/components/refunds/labels';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { formatTime } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const KIND_OPTIONS = convertLabelsToOptions(REQUEST_KIND_LABELS);
const STATUS_OPTIONS = convertLabelsToOptions({
  open: '待处理',
  ...mapValues(REQUEST_STATUSES, 'label'),
});

const COLUMNS: Column<RequestRow>[] = [
  {
    field: 'created_at',
    label: '申请时间',
    width: 145,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'kind', label: '类型', width: 110, render: (row) => REQUEST_KIND_LABELS[row.kind] },
  {
    field: 'party_name',
    label: '缴费人',
    width: 90,
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  { field: 'subject', label: '内容', width: 160 },
  createAmountColumn('amount', '申请金额', { width: 135, isSortable: true }),
  createAmountColumn('paid_out_amount', '实退', { width: 105 }),
  {
    field: 'payment_mode',
    label: '退款方式',
    isHiddenByDefault: true,
    render: (row) => row.payment_mode && PAYMENT_MODE_LABELS[row.payment_mode],
  },
  {
    field: 'status',
    label: '状态',
    width: 85,
    render: (row) => <StatusChip {...REQUEST_STATUSES[row.status]} />,
  },
  { field: 'business_date', label: '生效日期', width: 105 },
  { field: 'created_by_name', label: '申请人' },
  { field: 'decided_by_name', label: '处理人', isHiddenByDefault: true },
  { field: 'reason', label: '原因', width: 160, isHiddenByDefault: true },
  createActionColumn(64, (row) => (
    <InlineAction to={`/cost/refund-info?id=${row.id}`}>详情</InlineAction>
  )),
];

export function RequestList() {
  const list = useUrlListState<ListApprovalRequestsApiArg>({
    filterNames: ['kind', 'status', 'startDate', 'endDate'],
  });
  return (
    <ListPage
      title="退款与减免"
      list={list}
      query={useListApprovalRequestsQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '姓名、收据号、原因', width: 190 }}
      filters={
        <>
          <SelectFilter list={list} name="kind" label="类型" options={KIND_OPTIONS} />
          <SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />
          <DateFilter list={list} name="startDate" label="生效自" />
          <DateFilter list={list} name="endDate" label="生效至" />
        </>
      }
      exportTarget={{ exportType: 'approval_requests', permission: 'refund.export' }}
      actions={<RefundImportButton />}
      emptyHint="减免在住户的收款页申请，退款在收据上申请，预存款和押金在各自的列表里申请，迁出结算在收款页申请。"
    />
  );
}
