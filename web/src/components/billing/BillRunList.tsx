import { useMemo, useState } from 'react';
import {
  type BillRunRow,
  type BillRunSkipRow,
  type ListBillRunsApiArg,
  type ListBillRunSkipsApiArg,
  useListBillRunSkipsQuery,
  useListBillRunsQuery,
} from '@/api/bills';
import { SKIP_COLUMNS } from '@/components/billing/skipColumns';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListBody } from '@/components/table/ListBody';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState, useUrlListState } from '@/components/table/useListState';
import { formatCount, formatPeriod, formatTime } from '@/utilities/formatters';

function createColumns(onShowSkips: (runId: string) => void): Column<BillRunRow>[] {
  return [
    {
      field: 'created_at',
      label: '生成时间',
      width: 145,
      render: (row) => formatTime(row.created_at),
    },
    { field: 'item_name', label: '收费项目', width: 90 },
    { field: 'start_date', label: '计费期间', width: 200, isSortable: true, render: formatPeriod },
    { field: 'scope_description', label: '范围', width: 90 },
    {
      field: 'bill_count',
      label: '账单（张）',
      align: 'right',
      render: (row) => formatCount(row.bill_count),
    },
    createAmountColumn('total_amount', '金额', { isSortable: true }),
    { field: 'skipped_count', label: '未生成（户）', width: 110, align: 'right' },
    { field: 'created_by_name', label: '操作人' },
    createActionColumn(176, (row) => (
      <>
        <InlineAction permission="bill.view" to={`/bill/index?billRunId=${row.id}`}>
          查看账单
        </InlineAction>
        {row.skipped_count > 0 && (
          <InlineAction onClick={() => onShowSkips(row.id)}>未生成原因</InlineAction>
        )}
      </>
    )),
  ];
}

export function BillRunList() {
  const list = useUrlListState<ListBillRunsApiArg>({ filterNames: ['billingItemId'] });
  const itemOptions = useBillingItemOptions();
  const [skipsRunId, setSkipsRunId] = useState<string | null>(null);
  const columns = useMemo(() => createColumns(setSkipsRunId), []);
  return (
    <>
      <ListPage
        title="生成记录"
        list={list}
        query={useListBillRunsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '范围、操作人' }}
        filters={
          <SelectFilter list={list} name="billingItemId" label="收费项目" options={itemOptions} />
        }
        emptyHint="在收费项目上点击「生成账单」后，这里会留下记录。"
      />
      {skipsRunId && <SkipDialog billRunId={skipsRunId} onClose={() => setSkipsRunId(null)} />}
    </>
  );
}

function SkipDialog({ billRunId, onClose }: { billRunId: string; onClose: () => void }) {
  const list = useLocalListState<ListBillRunSkipsApiArg>({ fixedArgs: { billRunId } });
  const title = '未能生成账单的房产';
  return (
    <BaseDialog title={title} width={900} onClose={onClose}>
      <ListBody<BillRunSkipRow>
        title={title}
        list={list}
        query={useListBillRunSkipsQuery(list.args)}
        columns={SKIP_COLUMNS}
      />
    </BaseDialog>
  );
}
