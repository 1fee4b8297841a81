import { Link } from '@mui/material';
import {
  type BankStatementRow,
  type ListBankStatementsApiArg,
  useDeleteBankStatementMutation,
  useListBankStatementsQuery,
} from '@/api/banking';
import { MATCH_PERMISSION } from '@/components/banking/labels';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { getFileUrl } from '@/utilities/files';
import { formatPeriod, formatTime } from '@/utilities/formatters';

const COLUMNS: Column<BankStatementRow>[] = [
  {
    field: 'created_at',
    label: '导入时间',
    width: 145,
    render: (row) => formatTime(row.created_at),
  },
  { field: 'source_name', label: '来源', width: 125 },
  {
    field: 'files',
    label: '文件',
    width: 165,
    render: (row) =>
      row.files.map((file) => (
        <Link key={file.path} href={getFileUrl(file.path)} download>
          {file.name}
        </Link>
      )),
  },
  { field: 'start_date', label: '交易期间', width: 195, render: formatPeriod },
  { field: 'line_count', label: '新增笔数', width: 85, align: 'right' },
  { field: 'duplicate_count', label: '重复笔数', width: 85, align: 'right' },
  createAmountColumn('amount', '新增金额', { width: 130 }),
  { field: 'created_by_name', label: '导入人', width: 85 },
];

export function StatementList() {
  const list = useUrlListState<ListBankStatementsApiArg>({ filterNames: [] });
  const [deleteStatement] = useDeleteBankStatementMutation();
  const actionColumn = createActionColumn<BankStatementRow>(64, (row) => (
    <DeleteAction
      permission={MATCH_PERMISSION}
      message={`删除这次导入新增的 ${row.line_count} 笔流水？它们的匹配会撤销，手续费会作废，收据不受影响。`}
      onDelete={() => deleteStatement(attachFlags({ statementId: row.id }, { msg: true }))}
    />
  ));
  return (
    <ListPage
      title="导入记录"
      list={list}
      query={useListBankStatementsQuery(list.args)}
      columns={[...COLUMNS, actionColumn]}
      search={{ placeholder: '来源' }}
      emptyHint="在「银行流水」页导入对账单。"
    />
  );
}
