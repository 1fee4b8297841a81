import { mdiAccountKeyOutline, mdiPlus } from '@mdi/js';
import {
  type ListOccupanciesApiArg,
  type OccupancyRow,
  useListOccupanciesQuery,
} from '@/api/parties';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { AccountDialog } from '@/components/households/AccountDialog';
import { createRoleOptions, HOUSEHOLD_ROLES } from '@/components/households/labels';
import { OCCUPANCY_COLUMNS, PeriodFilter } from '@/components/households/occupancyColumns';
import { HouseholdTabs } from '@/components/households/RegisterTabs';
import { PersonActions, useOccupancyActions } from '@/components/households/useOccupancyActions';
import { LOCATION_FILTER_NAMES, LocationTree } from '@/components/properties/LocationTree';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { TagChips } from '@/components/tags/TagChips';
import { TagFilter } from '@/components/tags/TagFilter';

const { property, party, role, relationship, phone, idNumber, startDate, endDate, remark } =
  OCCUPANCY_COLUMNS;
const COLUMNS: Column<OccupancyRow>[] = [
  property,
  { ...party, width: 80 },
  role,
  relationship,
  phone,
  { ...idNumber, isHiddenByDefault: true },
  { ...startDate, label: '入住日期', width: 105 },
  { ...endDate, label: '迁出日期', width: 105 },
  { field: 'tags', label: '标签', width: 90, render: (row) => <TagChips tags={row.tags} /> },
  { field: 'email', label: '电子邮箱', width: 180, isHiddenByDefault: true },
  { field: 'address', label: '通讯地址', width: 180, isHiddenByDefault: true },
  { field: 'emergency_contact', label: '紧急联系人', width: 160, isHiddenByDefault: true },
  { ...remark, isHiddenByDefault: true },
];

export function HouseholdList() {
  const list = useUrlListState<ListOccupanciesApiArg>({
    filterNames: [...LOCATION_FILTER_NAMES, 'role', 'period', 'tagId'],
    fixedArgs: { listing: 'households' },
  });
  const { columns, dialog } = useOccupancyActions(COLUMNS, PersonActions);
  return (
    <HouseholdTabs path="/houses/household" actions={<BulkAccountAction args={list.args} />}>
      <ListPage
        title="住户"
        list={list}
        query={useListOccupanciesQuery(list.args)}
        columns={columns}
        aside={<LocationTree list={list} />}
        search={{ placeholder: '姓名、手机号、房号' }}
        filters={
          <>
            <SelectFilter
              list={list}
              name="role"
              label="身份"
              options={createRoleOptions(HOUSEHOLD_ROLES)}
              width={96}
            />
            <PeriodFilter list={list} />
            <TagFilter list={list} category="household" />
          </>
        }
        exportTarget={{ exportType: 'households', permission: 'party.export' }}
        emptyHint="先登记房产，再点击右上角的「导入」上传住户名单，或逐个新增。"
        actions={
          <>
            <ImportButton
              permission="party.import"
              importType="households"
              subject="住户"
              instructions="表格需要有房号、姓名、身份（业主、共有人、家属、租客）。房产须已登记；导入不会更换业主。"
            />
            <ActionButton
              permission="party.edit"
              variant="contained"
              icon={mdiPlus}
              to="/houses/household-edit"
            >
              新增住户
            </ActionButton>
          </>
        }
      />
      {dialog}
    </HouseholdTabs>
  );
}

function BulkAccountAction({ args }: { args: ListOccupanciesApiArg }) {
  const form = {
    region_id: args.regionId,
    building_id: args.buildingId,
    unit_id: args.unitId,
    role: args.role,
    tag_id: args.tagId,
    keyword: args.keyword,
  };
  const selection = Object.values(form).some(Boolean) ? '当前筛选范围内' : '全小区';
  return (
    <DialogAction
      size="small"
      permission="party.account"
      icon={mdiAccountKeyOutline}
      renderDialog={(onClose) => (
        <AccountDialog form={form} canReset onClose={onClose}>
          将为{selection}有手机号、还没有账号的在住住户生成账号。
        </AccountDialog>
      )}
    >
      一键生成账号
    </DialogAction>
  );
}
