import { type BadDebtRow, type ListBadDebtsApiArg, useListBadDebtsQuery } from '@/api/badDebts';
import {
  createDebtorColumns,
  StatementAction,
  StatementSearchButton,
} from '@/components/badDebts/debtorActions';
import { type Column, createActionColumn, createAmountColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';

const COLUMNS: Column<BadDebtRow>[] = [
  ...createDebtorColumns<BadDebtRow>(),
  {
    field: 'property_names',
    label: '房产',
    width: 160,
    render: (row) => row.property_names.join('、'),
  },
  { field: 'bill_count', label: '账单（张）', align: 'right' },
  { field: 'write_off_date', label: '最近核销', width: 110, isSortable: true },
  createAmountColumn('amount', '核销', { isSortable: true }),
  createAmountColumn('recovered_amount', '已收回', { width: 130, isSortable: true }),
  createAmountColumn('written_off_amount', '核销余额', { width: 145, isSortable: true }),
  createActionColumn(92, (row) => <StatementAction partyId={row.id} />),
];

export function BadDebtList() {
  const list = useUrlListState<ListBadDebtsApiArg>();
  return (
    <ListPage
      title="已核销坏账"
      list={list}
      query={useListBadDebtsQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '房号、姓名、手机' }}
      exportTarget={{ exportType: 'bad_debts', permission: 'bad_debt.export' }}
      actions={<StatementSearchButton />}
      emptyHint="核销后不再计入欠费，但没有免除：住户来缴时可以恢复并收款。"
    />
  );
}
