import { mdiPlus } from '@mdi/js';
import { Chip, Stack } from '@mui/material';
import { type ListBillsApiArg, useListBillsQuery } from '@/api/bills';
import { useBillingItemOptions } from '@/components/billing/useBillingItemOptions';
import { BillImportButton } from '@/components/bills/BillImportButton';
import { ChargeDialog } from '@/components/bills/ChargeDialog';
import { BILL_STATUS_OPTIONS } from '@/components/bills/labels';
import { useBillColumns } from '@/components/bills/useBillColumns';
import { DialogAction } from '@/components/dialog/DialogAction';
import { useBuildingOptions } from '@/components/properties/useLocations';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';

export function BillList() {
  const list = useUrlListState<ListBillsApiArg>({
    filterNames: ['status', 'billingItemId', 'buildingId', 'billRunId', 'startMonth', 'endMonth'],
  });
  const { columns, dialog } = useBillColumns();
  const itemOptions = useBillingItemOptions();
  const buildingOptions = useBuildingOptions();
  return (
    <>
      <ListPage
        title="账单"
        list={list}
        query={useListBillsQuery(list.args)}
        columns={columns}
        search={{ placeholder: '房号、姓名、手机号', width: 190 }}
        filters={
          <Stack
            direction="row"
            spacing={1}
            sx={{
              order: { xs: 1, xl: 0 },
              width: { xs: '100%', xl: 'auto' },
              alignItems: 'center',
            }}
          >
            <SelectFilter
              list={list}
              name="status"
              label="状态"
              defaultLabel="未作废"
              options={BILL_STATUS_OPTIONS}
              width={96}
            />
            <SelectFilter list={list} name="billingItemId" label="收费项目" options={itemOptions} />
            <SelectFilter
              list={list}
              name="buildingId"
              label="楼栋"
              options={buildingOptions}
              width={96}
            />
            <DateFilter list={list} name="startMonth" label="开始月份" precision="month" />
            <DateFilter list={list} name="endMonth" label="结束月份" precision="month" />
            {list.values.billRunId && (
              <Chip label="只看这次生成" onDelete={() => list.update({ billRunId: '' })} />
            )}
          </Stack>
        }
        exportTarget={{ exportType: 'bills', permission: 'bill.export' }}
        actions={
          <>
            <BillImportButton />
            <DialogAction
              permission="bill.create"
              variant="contained"
              icon={mdiPlus}
              renderDialog={(onClose) => <ChargeDialog onClose={onClose} />}
            >
              手工开单
            </DialogAction>
          </>
        }
        emptyHint="到「收费 › 收费项目」生成账单。"
      />
      {dialog}
    </>
  );
}
