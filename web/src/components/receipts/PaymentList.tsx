import { useState } from 'react';
import { useSearchParams } from 'react-router';
import { type ListPaymentsApiArg, useListPaymentsQuery } from '@/api/payments';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FILTER_NAMES, PaymentFilters } from '@/components/receipts/PaymentFilters';
import { PayoutList } from '@/components/receipts/PayoutList';
import { ReceiptDialog } from '@/components/receipts/ReceiptDialog';
import { OtherIncomeDialog } from '@/components/receipts/TransactionDialogs';
import { usePaymentColumns } from '@/components/receipts/usePaymentColumns';
import { ListPage } from '@/components/table/ListPage';
import { type ListState, useUrlListState } from '@/components/table/useListState';

/** Money in and money out are two lists with one set of filters. */
export function PaymentList() {
  const list = useUrlListState<ListPaymentsApiArg>({ filterNames: FILTER_NAMES });
  const [searchParams] = useSearchParams();
  const List = searchParams.get('view') === 'payouts' ? PayoutList : ReceiptList;
  return <List list={list} />;
}

function ReceiptList({ list }: { list: ListState<ListPaymentsApiArg> }) {
  const { columns, dialog } = usePaymentColumns();
  const [newPaymentId, setNewPaymentId] = useState<string | null>(null);
  return (
    <>
      <ListPage
        title="收支明细"
        list={list}
        query={useListPaymentsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '收据号、房号、姓名', width: 190 }}
        filters={<PaymentFilters list={list} isPayout={false} />}
        exportTarget={{ exportType: 'payments', permission: 'payment.export' }}
        actions={
          <DialogAction
            permission="payment.collect"
            variant="contained"
            renderDialog={(onClose) => (
              <OtherIncomeDialog onRecorded={setNewPaymentId} onClose={onClose} />
            )}
          >
            记收入
          </DialogAction>
        }
        emptyHint="在收银台收款后，收据会列在这里。没有账单的收入请点「记收入」。"
      />
      {dialog}
      {newPaymentId && (
        <ReceiptDialog isNew paymentId={newPaymentId} onClose={() => setNewPaymentId(null)} />
      )}
    </>
  );
}
