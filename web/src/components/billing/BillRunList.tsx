import { useMemo, useState } from 'react';
import {
  type BillRunRow,
  type BillRunSkipRow,
  type ListBillRunsApiArg,
  type ListBillRunSkipsApiArg,
  useListBillRunSkipsQuery,
  useListBillRunsQuery,
  useVoidBillRunMutation,
} from '@/api/bills';
import { SKIP_COLUMNS } from '@/components/billing/skipColumns';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { VoidDialog } from '@/components/bills/VoidDialog';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListBody } from '@/components/table/ListBody';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState, useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatAmount, formatCount, formatPeriod, formatTime } from '@/utilities/formatters';

function createColumns(
  onShowSkips: (runId: string) => void,
  onVoid: (run: BillRunRow) => void,
): Column<BillRunRow>[] {
  return [
    {
      field: 'created_at',
      label: '生成时间',
      width: 140,
      render: (row) => formatTime(row.created_at),
    },
    { field: 'item_name', label: '收费项目', width: 120 },
    {
      field: 'start_date',
      label: '计费期间',
      width: 195,
      isSortable: true,
      render: formatPeriod,
    },
    { field: 'scope_description', label: '范围', width: 120 },
    {
      field: 'bill_count',
      label: '账单（张）',
      width: 92,
      align: 'right',
      render: (row) => formatCount(row.bill_count),
    },
    createAmountColumn('total_amount', '金额', { width: 115, isSortable: true }),
    {
      field: 'skipped_count',
      label: '未生成（户）',
      width: 110,
      align: 'right',
      render: (row) =>
        row.skipped_count > 0 ? (
          <InlineAction onClick={() => onShowSkips(row.id)}>
            {formatCount(row.skipped_count)}（原因）
          </InlineAction>
        ) : (
          0
        ),
    },
    { field: 'created_by_name', label: '操作人', width: 84 },
    { field: 'void_reason', label: '作废原因', width: 140, isHiddenByDefault: true },
    createActionColumn(146, (row) => (
      <>
        <InlineAction
          permission="bill.view"
          to={`/bill/index?billRunId=${row.id}${row.voided_at ? '&status=void' : ''}`}
        >
          查看账单
        </InlineAction>
        {row.voided_at && <StatusChip label="已作废" tone="neutral" />}
        {!row.voided_at && row.bill_count > 0 && (
          <InlineAction permission="bill.void" color="error" onClick={() => onVoid(row)}>
            作废
          </InlineAction>
        )}
      </>
    )),
  ];
}

export function BillRunList() {
  const list = useUrlListState<ListBillRunsApiArg>({ filterNames: ['billingItemId'] });
  const itemOptions = useBillingItemOptions();
  const [skipsRunId, setSkipsRunId] = useState<string | null>(null);
  const [voidedRun, setVoidedRun] = useState<BillRunRow | null>(null);
  const columns = useMemo(() => createColumns(setSkipsRunId, setVoidedRun), []);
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
      {voidedRun && <VoidRunDialog run={voidedRun} onClose={() => setVoidedRun(null)} />}
      {skipsRunId && <SkipDialog billRunId={skipsRunId} onClose={() => setSkipsRunId(null)} />}
    </>
  );
}

function VoidRunDialog({ run, onClose }: { run: BillRunRow; onClose: () => void }) {
  const [voidRun] = useVoidBillRunMutation();
  return (
    <VoidDialog
      title="作废整批账单"
      onVoid={(voidForm) =>
        voidRun(attachFlags({ billRunId: run.id, voidForm }, { msg: true })).unwrap()
      }
      onClose={onClose}
    >
      {`${run.item_name} ${formatPeriod(run)} 的 ${formatCount(run.bill_count)} 张账单，合计 ${formatAmount(run.total_amount)} 元。`}
    </VoidDialog>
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
