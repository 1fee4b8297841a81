import { type ListPaymentsApiArg, useListPaymentsQuery } from '@/api/payments';
import { usePaymentColumns } from '@/components/receipts/usePaymentColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';

export function RelatedPaymentList({
  filter,
}: {
  filter: { propertyId: string } | { partyId: string };
}) {
  const list = useLocalListState<ListPaymentsApiArg>({ fixedArgs: filter });
  const { columns, dialog } = usePaymentColumns();
  return (
    <>
      <RelatedList
        title="缴费记录"
        exportTarget={{ exportType: 'payments', permission: 'payment.export' }}
        list={list}
        query={useListPaymentsQuery(list.args)}
        columns={columns.filter((column) => !column.isHiddenByDefault)}
      />
      {dialog}
    </>
  );
}
