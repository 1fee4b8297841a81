import { mdiPlus } from '@mdi/js';
import { type ListBillsApiArg, useListBillsQuery } from '@/api/bills';
import { ChargeDialog } from '@/components/bills/ChargeDialog';
import { BILL_STATUS_OPTIONS } from '@/components/bills/labels';
import { useBillColumns } from '@/components/bills/useBillColumns';
import { DialogAction } from '@/components/dialog/DialogAction';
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
        exportTarget={{ exportType: 'bills', permission: 'bill.export' }}
        list={list}
        query={useListBillsQuery(list.args)}
        columns={columns.filter(
          (column) => column.field !== 'property_name' && !column.isHiddenByDefault,
        )}
        actions={
          <>
            <SelectFilter
              list={list}
              name="status"
              label="状态"
              defaultLabel="未作废"
              options={BILL_STATUS_OPTIONS}
            />
            <DialogAction
              isInline
              permission="bill.create"
              icon={mdiPlus}
              renderDialog={(onClose) => <ChargeDialog propertyId={propertyId} onClose={onClose} />}
            >
              手工开单
            </DialogAction>
          </>
        }
      />
      {dialog}
    </>
  );
}
