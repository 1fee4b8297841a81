import { type ListBillsApiArg, useListBillsQuery } from '@/api/bills';
import { BILL_STATUS_OPTIONS } from '@/components/bills/labels';
import { useBillColumns } from '@/components/bills/useBillColumns';
import { RelatedList } from '@/components/table/RelatedList';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useLocalListState } from '@/components/table/useListState';

export function PropertyBillList({ propertyId }: { propertyId: string }) {
  const list = useLocalListState<ListBillsApiArg>({
    filterNames: ['status'],
    fixedArgs: { propertyId },
  });
  const { columns, dialog } = useBillColumns();
  return (
    <>
      <RelatedList
        title="账单"
        list={list}
        query={useListBillsQuery(list.args)}
        columns={columns.filter((column) => column.field !== 'property_name')}
        actions={
          <SelectFilter list={list} name="status" label="状态" options={BILL_STATUS_OPTIONS} />
        }
      />
      {dialog}
    </>
  );
}
