import { mdiPlus } from '@mdi/js';
import {
  type ListOccupanciesApiArg,
  type OccupancyRow,
  useListOccupanciesQuery,
} from '@/api/parties';
import { DialogAction } from '@/components/dialog/DialogAction';
import { MoveInDialog } from '@/components/households/MoveInDialog';
import { OCCUPANCY_COLUMNS, PeriodFilter } from '@/components/households/occupancyColumns';
import { CompanyTabs } from '@/components/households/RegisterTabs';
import { useOccupancyActions } from '@/components/households/useOccupancyActions';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';

const { property, party, role, phone, startDate, endDate, remark } = OCCUPANCY_COLUMNS;
const COLUMNS: Column<OccupancyRow>[] = [
  { ...property, label: '商铺' },
  { ...party, label: '商户', width: 200 },
  role,
  { ...phone, label: '联系电话' },
  startDate,
  endDate,
  remark,
];

export function ShopLinkList() {
  const list = useUrlListState<ListOccupanciesApiArg>({
    filterNames: ['period'],
    fixedArgs: { listing: 'shops' },
  });
  const { columns, dialog } = useOccupancyActions(COLUMNS);
  return (
    <CompanyTabs path="/houses/company-shops">
      <ListPage
        title="商铺关联"
        list={list}
        query={useListOccupanciesQuery(list.args)}
        columns={columns}
        search={{ placeholder: '商户、商铺' }}
        filters={<PeriodFilter list={list} />}
        exportTarget={{ exportType: 'merchant_shops', permission: 'company.export' }}
        emptyHint="先登记商铺和商户，再导入或逐个关联。"
        actions={
          <>
            <ImportButton
              permission="company.import"
              importType="merchant_shops"
              subject="商户关联商铺"
              instructions="表格需要有商户名称、房号（商铺号）两列，两者都须已登记。身份不填则为租客。"
            />
            <DialogAction
              permission="company.edit"
              variant="contained"
              icon={mdiPlus}
              renderDialog={(onClose) => (
                <MoveInDialog
                  title="关联商铺"
                  roles={['tenant', 'owner', 'co_owner']}
                  isForCompany
                  onClose={onClose}
                />
              )}
            >
              关联商铺
            </DialogAction>
          </>
        }
      />
      {dialog}
    </CompanyTabs>
  );
}
