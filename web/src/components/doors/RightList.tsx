import { mdiPlus } from '@mdi/js';
import { type DoorRightRow, type ListDoorRightsApiArg, useListDoorRightsQuery } from '@/api/doors';
import { useListBuildingOptionsQuery } from '@/api/properties';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton } from '@/components/display/ActionButton';
import { DoorChangeDialog } from '@/components/doors/DoorChangeDialog';
import { DoorTabs } from '@/components/doors/DoorTabs';
import {
  convertStylesToOptions,
  DELIVERY_STATE_STYLES,
  EDIT_PERMISSION,
  PERSONNEL_TYPE_LABELS,
  RIGHT_LIST_PATH,
  RIGHT_STATUS_STYLES,
  useDoorOptions,
} from '@/components/doors/labels';
import { RightActions } from '@/components/doors/RightActions';
import { RIGHT_COLUMNS } from '@/components/doors/rightColumns';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { type ListState, useUrlListState } from '@/components/table/useListState';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { convertLabelsToOptions, convertRowsToOptions } from '@/utilities/options';

const COLUMNS = [
  ...RIGHT_COLUMNS,
  createActionColumn<DoorRightRow>(110, (row) => <RightActions right={row} />),
];

export function RightList() {
  const list = useUrlListState<ListDoorRightsApiArg>({
    filterNames: ['personnelType', 'buildingId', 'deviceId', 'rightStatus', 'deliveryState'],
  });
  const actions = (
    <>
      <DialogAction
        permission={EDIT_PERMISSION}
        renderDialog={(onClose) => <DoorChangeDialog list={list} onClose={onClose} />}
      >
        批量调整门禁
      </DialogAction>
      <ImportButton
        permission={EDIT_PERMISSION}
        importType="door_cards"
        subject="住户门禁卡"
        instructions="必填房号、姓名、卡号和门禁（多个用顿号分隔）。住户需已登记入住；已有的卡只增加门禁、更新日期。"
      />
      <ActionButton
        permission={EDIT_PERMISSION}
        variant="contained"
        icon={mdiPlus}
        to="/equipment/access-edit"
      >
        新增授权
      </ActionButton>
    </>
  );
  return (
    <DoorTabs path={RIGHT_LIST_PATH} actions={actions}>
      <ListPage
        title="门禁授权"
        list={list}
        query={useListDoorRightsQuery(list.args, LIVE_REFRESH)}
        columns={COLUMNS}
        search={{ placeholder: '姓名、房号、卡号' }}
        filters={<RightFilters list={list} />}
        exportTarget={{ exportType: 'door_rights', permission: 'door.export' }}
        emptyHint="登记门禁设备后，在这里给住户、员工和访客发卡或生成开门密码。"
      />
    </DoorTabs>
  );
}

function RightFilters({ list }: { list: ListState }) {
  const { data: buildings } = useListBuildingOptionsQuery(attachFlags({}, SILENT_FLAGS));
  const filters = [
    {
      name: 'personnelType',
      label: '人员',
      options: convertLabelsToOptions(PERSONNEL_TYPE_LABELS),
    },
    { name: 'buildingId', label: '楼栋', options: convertRowsToOptions(buildings) },
    { name: 'deviceId', label: '门禁', options: useDoorOptions() },
    { name: 'rightStatus', label: '状态', options: convertStylesToOptions(RIGHT_STATUS_STYLES) },
    {
      name: 'deliveryState',
      label: '下发',
      options: convertStylesToOptions(DELIVERY_STATE_STYLES),
    },
  ];
  return filters.map((filter) => (
    <SelectFilter key={filter.name} list={list} width={104} {...filter} />
  ));
}
