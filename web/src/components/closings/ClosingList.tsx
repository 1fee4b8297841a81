import { mapValues } from 'lodash-es';
import {
  type ClosingRow,
  type ListDailyClosingsApiArg,
  useListDailyClosingsQuery,
} from '@/api/closings';
import { Difference } from '@/components/closings/Difference';
import { CLOSING_STATUSES } from '@/components/closings/labels';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { formatTime } from '@/utilities/formatters';
import { convertLabelsToOptions } from '@/utilities/options';

const STATUS_OPTIONS = convertLabelsToOptions(mapValues(CLOSING_STATUSES, 'label'));

const COLUMNS: Column<ClosingRow>[] = [
  { field: 'cashier_name', label: '收款人', width: 90 },
  {
    field: 'start_time',
    label: '首笔时间',
    width: 145,
    render: (row) => formatTime(row.start_time),
  },
  { field: 'end_time', label: '末笔时间', width: 145, render: (row) => formatTime(row.end_time) },
  { field: 'receipt_count', label: '收据张数', width: 90, align: 'right', isHiddenByDefault: true },
  createAmountColumn('received_amount', '收款', { width: 130 }),
  createAmountColumn('paid_out_amount', '支出', { width: 105 }),
  createAmountColumn('difference_amount', '差异', {
    isSortable: true,
    render: (row) => <Difference amount={row.difference_amount} />,
  }),
  { field: 'difference_reason', label: '差异原因', width: 160, isHiddenByDefault: true },
  createAmountColumn('handed_in_amount', '上交现金', { width: 135 }),
  { field: 'successor_name', label: '接班人', isHiddenByDefault: true },
  {
    field: 'status',
    label: '状态',
    width: 85,
    render: (row) => <StatusChip {...CLOSING_STATUSES[row.status]} />,
  },
  { field: 'decided_by_name', label: '处理人', width: 85 },
  createActionColumn(64, (row) => (
    <InlineAction to={`/bill/closing-info?id=${row.id}`}>详情</InlineAction>
  )),
];

export function ClosingList() {
  const list = useUrlListState<ListDailyClosingsApiArg>({
    filterNames: ['status', 'startDate', 'endDate'],
  });
  return (
    <ListPage
      title="日结单"
      list={list}
      query={useListDailyClosingsQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '收款人', width: 160 }}
      filters={
        <>
          <SelectFilter list={list} name="status" label="状态" options={STATUS_OPTIONS} />
          <DateFilter list={list} name="startDate" label="开始日期" />
          <DateFilter list={list} name="endDate" label="结束日期" />
        </>
      }
      exportTarget={{ exportType: 'daily_closings', permission: 'shift.export' }}
      emptyHint="在「交班清点」提交日结后，日结单会列在这里。"
    />
  );
}
