import {
  type ListOccupanciesApiArg,
  type OccupancyRow,
  useListOccupanciesQuery,
} from '@/api/parties';
import { OCCUPANCY_COLUMNS, PeriodFilter } from '@/components/households/occupancyColumns';
import { HouseholdTabs } from '@/components/households/RegisterTabs';
import { useOccupancyActions } from '@/components/households/useOccupancyActions';
import { LOCATION_FILTER_NAMES, LocationTree } from '@/components/properties/LocationTree';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';

const { property, party, role, phone, idNumber, dealMode, startDate, endDate, remark } =
  OCCUPANCY_COLUMNS;
const COLUMNS: Column<OccupancyRow>[] = [
  property,
  { ...party, label: '产权人' },
  role,
  phone,
  { ...idNumber, isHiddenByDefault: true },
  dealMode,
  { ...startDate, label: '取得日期' },
  endDate,
  { ...remark, isHiddenByDefault: true },
];

export function RightsList() {
  const list = useUrlListState<ListOccupanciesApiArg>({
    filterNames: [...LOCATION_FILTER_NAMES, 'period'],
    fixedArgs: { listing: 'rights' },
  });
  const { columns, dialog } = useOccupancyActions(COLUMNS);
  return (
    <HouseholdTabs path="/houses/household-rights">
      <ListPage
        title="产权"
        list={list}
        query={useListOccupanciesQuery(list.args)}
        columns={columns}
        aside={<LocationTree list={list} />}
        search={{ placeholder: '姓名、手机号、房号' }}
        filters={<PeriodFilter list={list} />}
        exportTarget={{ exportType: 'property_rights', permission: 'party.export' }}
        emptyHint="在房产详情页办理交房，或点击右上角的「导入」上传产权名单。"
        actions={
          <ImportButton
            permission="ownership.import"
            importType="property_rights"
            subject="产权"
            instructions="表格需要有房号、产权人。过户的行还要填写原业主和取得日期：原家属随之迁出，已出的账单不变。"
          />
        }
      />
      {dialog}
    </HouseholdTabs>
  );
}
