import { mdiPlus } from '@mdi/js';
import { type ListSpacesApiArg, type SpaceRow, useListSpacesQuery } from '@/api/parkingSpaces';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { ParkingLotFilter } from '@/components/parkingLots/ParkingLotSelect';
import { PartyLink } from '@/components/parties/PartyLink';
import { getSpacePath, SPACE_STATES, SPACE_TYPE_LABELS } from '@/components/spaces/labels';
import { SpaceRangeDialog } from '@/components/spaces/SpaceEditor';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { type Column, createActionColumn, createQuantityColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { TagChips } from '@/components/tags/TagChips';
import { TagFilter } from '@/components/tags/TagFilter';
import { VehicleLinks } from '@/components/vehicles/VehicleLink';
import { convertLabelsToOptions } from '@/utilities/options';

const TYPE_OPTIONS = convertLabelsToOptions(SPACE_TYPE_LABELS);
const STATE_OPTIONS = Object.entries(SPACE_STATES).map(([value, { label }]) => ({ value, label }));
const COLUMNS: Column<SpaceRow>[] = [
  {
    field: 'property_number',
    label: '车位号',
    isSortable: true,
    render: (row) => <PageLink to={getSpacePath(row.id)}>{row.property_number}</PageLink>,
  },
  { field: 'parking_lot_name', label: '车场' },
  { field: 'parking_zone', label: '区域', width: 70 },
  {
    field: 'space_type',
    label: '类型',
    width: 70,
    render: (row) => row.space_type && SPACE_TYPE_LABELS[row.space_type],
  },
  createQuantityColumn('building_area', '面积（㎡）', {
    isSortable: true,
    isHiddenByDefault: true,
  }),
  {
    field: 'space_state',
    label: '状态',
    width: 76,
    render: (row) => <StatusChip {...SPACE_STATES[row.space_state]} />,
  },
  {
    field: 'holder_name',
    label: '使用人',
    render: (row) => row.holder_id && <PartyLink id={row.holder_id} name={row.holder_name ?? ''} />,
  },
  { field: 'holder_phone', label: '手机号', width: 120, isHiddenByDefault: true },
  { field: 'start_date', label: '开始日期', width: 105, isHiddenByDefault: true },
  { field: 'end_date', label: '结束日期', width: 105 },
  { field: 'vehicles', label: '绑定车辆', width: 220, render: (row) => <VehicleLinks {...row} /> },
  { field: 'paid_through_date', label: '已缴至', width: 105, isHiddenByDefault: true },
  { field: 'tags', label: '标签', render: (row) => <TagChips tags={row.tags} /> },
  { field: 'remark', label: '备注', width: 160, isHiddenByDefault: true },
  createActionColumn(150, (row) => (
    <>
      <InlineAction to={getSpacePath(row.id)}>详情</InlineAction>
      <InlineAction permission="parking_space.edit" to={`/vehicle/index-edit?id=${row.id}`}>
        编辑
      </InlineAction>
      <InlineAction permission="bill.view" to={`/vehicle/bill-info?id=${row.id}`}>
        账单
      </InlineAction>
    </>
  )),
];

export function SpaceList() {
  const list = useUrlListState<ListSpacesApiArg>({
    filterNames: ['parkingLotId', 'spaceType', 'spaceState', 'tagId'],
  });
  return (
    <ListPage
      title="车位"
      list={list}
      query={useListSpacesQuery(list.args)}
      columns={COLUMNS}
      search={{ placeholder: '车位、姓名、车牌' }}
      filters={
        <>
          <ParkingLotFilter list={list} />
          <SelectFilter
            list={list}
            name="spaceType"
            label="类型"
            options={TYPE_OPTIONS}
            width={80}
          />
          <SelectFilter
            list={list}
            name="spaceState"
            label="状态"
            options={STATE_OPTIONS}
            width={80}
          />
          <TagFilter list={list} category="parking_space" />
        </>
      }
      exportTarget={{ exportType: 'parking_spaces', permission: 'parking_space.export' }}
      emptyHint="点击「导入」上传现有的车位台账，或按编号批量生成。"
      actions={
        <>
          <ImportButton
            permission="parking_space.import"
            importType="parking_spaces"
            subject="车位"
            instructions="必填：车场、车位号。已售、已租的车位请填写车位状态和使用人。没有的车场会自动新建。"
          />
          <DialogAction
            permission="parking_space.edit"
            renderDialog={(onClose) => <SpaceRangeDialog onClose={onClose} />}
          >
            批量生成
          </DialogAction>
          <ActionButton
            variant="contained"
            icon={mdiPlus}
            permission="parking_space.edit"
            to="/vehicle/index-edit"
          >
            新增
          </ActionButton>
        </>
      }
    />
  );
}
