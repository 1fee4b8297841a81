import { type ListDepositsApiArg, useListDepositsQuery } from '@/api/balances';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { DepositImportButton } from '@/components/moneyImports/importButtons';
import {
  BALANCE_STATUS_OPTIONS,
  useBalanceColumns,
} from '@/components/prepayments/useBalanceColumns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';

export function DepositList() {
  const list = useUrlListState<ListDepositsApiArg>({ filterNames: ['status', 'billingItemId'] });
  const { columns, dialog } = useBalanceColumns('deposit');
  const itemOptions = useBillingItemOptions();
  return (
    <>
      <ListPage
        title="押金"
        list={list}
        query={useListDepositsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '房号、姓名、手机号' }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="billingItemId"
              label="押金项目"
              options={itemOptions}
              width={140}
            />
            <SelectFilter list={list} name="status" label="状态" options={BALANCE_STATUS_OPTIONS} />
          </>
        }
        exportTarget={{ exportType: 'deposits', permission: 'deposit.export' }}
        actions={<DepositImportButton />}
        emptyHint="先开出押金账单。在收银台收款后，押金会列在这里。"
      />
      {dialog}
    </>
  );
}
