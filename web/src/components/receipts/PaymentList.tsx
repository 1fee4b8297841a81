import { Button } from '@mui/material';
import { type ListPaymentsApiArg, useListPaymentsQuery } from '@/api/payments';
import { usePaymentColumns } from '@/components/receipts/usePaymentColumns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { getCurrentDate } from '@/utilities/formatters';

export function PaymentList() {
  const list = useUrlListState<ListPaymentsApiArg>({ filterNames: ['startDate', 'endDate'] });
  const { columns, dialog } = usePaymentColumns();
  const showToday = () => list.update({ startDate: getCurrentDate(), endDate: getCurrentDate() });
  return (
    <>
      <ListPage
        title="收支明细"
        list={list}
        query={useListPaymentsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '收据号、房号、姓名、手机号', width: 260 }}
        filters={
          <>
            <DateFilter list={list} name="startDate" label="开始日期" />
            <DateFilter list={list} name="endDate" label="结束日期" />
            <Button onClick={showToday}>今天</Button>
          </>
        }
        exportTarget={{ exportType: 'payments', permission: 'payment.export' }}
        emptyHint="在收银台收款后，收据会列在这里。"
      />
      {dialog}
    </>
  );
}
