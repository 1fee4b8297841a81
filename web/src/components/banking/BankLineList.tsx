import { mdiTrayArrowUp } from '@mdi/js';
import { mapValues } from 'lodash-es';
import { useState } from 'react';
import {
  type BankLineRow,
  type ListBankLinesApiArg,
  useConfirmBankSuggestionsMutation,
  useListBankLinesQuery,
  useListBankSourcesQuery,
  useMatchBankLinesMutation,
} from '@/api/banking';
import { BankLineDialog } from '@/components/banking/BankLineDialog';
import {
  describeOutcome,
  getLineStatus,
  LINE_STATUSES,
  MATCH_PERMISSION,
} from '@/components/banking/labels';
import { StatementImportDialog } from '@/components/banking/StatementImportDialog';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { convertArgsToFilters, useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { convertLabelsToOptions } from '@/utilities/options';

const STATUS_OPTIONS = convertLabelsToOptions(mapValues(LINE_STATUSES, 'label'));
const OPEN_STATUSES = ['unmatched', 'suggested', 'unidentified'];
const COLUMNS: Column<BankLineRow>[] = [
  { field: 'business_date', label: '交易日期', width: 110, isSortable: true },
  { field: 'source_name', label: '来源', width: 125 },
  { field: 'payer_name', label: '付款人', width: 165 },
  { field: 'summary', label: '摘要', width: 95 },
  { field: 'reference', label: '交易单号', width: 180, isHiddenByDefault: true },
  createAmountColumn('amount', '到账金额', { width: 145, isSortable: true }),
  createAmountColumn('fee_amount', '手续费', { width: 115 }),
  {
    field: 'status',
    label: '状态',
    width: 105,
    render: (row) => <StatusChip {...getLineStatus(row)} />,
  },
  { field: 'receipt_count', label: '核对结果', width: 150, render: describeOutcome },
];

export function BankLineList() {
  const list = useUrlListState<ListBankLinesApiArg>({
    filterNames: ['lineStatus', 'sourceId', 'startDate', 'endDate'],
  });
  const { data: sources = [] } = useListBankSourcesQuery();
  const [matchLines, { isLoading }] = useMatchBankLinesMutation();
  const [lineId, setLineId] = useState<string | null>(null);
  const actionColumn = createActionColumn<BankLineRow>(64, (row) => (
    <InlineAction onClick={() => setLineId(row.id)}>
      {row.is_broken || OPEN_STATUSES.includes(row.status) ? '处理' : '详情'}
    </InlineAction>
  ));
  return (
    <>
      <ListPage
        title="银行流水"
        list={list}
        query={useListBankLinesQuery(list.args)}
        columns={[...COLUMNS, actionColumn]}
        search={{ placeholder: '付款人、摘要、交易单号', width: 220 }}
        filters={
          <>
            <SelectFilter list={list} name="lineStatus" label="状态" options={STATUS_OPTIONS} />
            <SelectFilter
              list={list}
              name="sourceId"
              label="来源"
              options={sources.map((source) => ({ value: source.id, label: source.name }))}
            />
            <DateFilter list={list} name="startDate" label="交易自" />
            <DateFilter list={list} name="endDate" label="交易至" />
          </>
        }
        exportTarget={{ exportType: 'bank_lines', permission: MATCH_PERMISSION }}
        actions={
          <>
            {list.args.lineStatus === 'suggested' && <ConfirmAllButton args={list.args} />}
            <ActionButton
              permission={MATCH_PERMISSION}
              loading={isLoading}
              onClick={() => matchLines(attachFlags(undefined, { msg: true }))}
            >
              重新匹配
            </ActionButton>
            <DialogAction
              permission={MATCH_PERMISSION}
              variant="contained"
              icon={mdiTrayArrowUp}
              renderDialog={(onClose) => <StatementImportDialog onClose={onClose} />}
            >
              导入对账单
            </DialogAction>
          </>
        }
        emptyHint="导入银行、POS 或扫码平台的对账单，系统会把每笔到账与收据核对。"
      />
      {lineId && <BankLineDialog lineId={lineId} onClose={() => setLineId(null)} />}
    </>
  );
}

function ConfirmAllButton({ args }: { args: ListBankLinesApiArg }) {
  const confirm = useConfirm();
  const [confirmSuggestions, { isLoading }] = useConfirmBankSuggestionsMutation();
  const confirmFilteredLines = async () => {
    const message = '按找到的收据确认当前筛选出的全部流水，差额记为手续费支出。之后可以逐笔撤销。';
    if (!(await confirm({ title: '全部确认', message }))) return;
    const bankLineFilters = convertArgsToFilters(args);
    await confirmSuggestions(attachFlags({ bankLineFilters }, { msg: true }));
  };
  return (
    <ActionButton permission={MATCH_PERMISSION} loading={isLoading} onClick={confirmFilteredLines}>
      全部确认
    </ActionButton>
  );
}
