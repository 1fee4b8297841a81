import { mdiPlus } from '@mdi/js';
import {
  type ListPropertiesApiArg,
  type PropertyRow,
  useListPropertiesQuery,
} from '@/api/properties';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { StatusChip } from '@/components/display/StatusChip';
import {
  PROPERTY_STATE_OPTIONS,
  PROPERTY_STATES,
  RESIDENCE_TYPE,
} from '@/components/properties/labels';
import { LOCATION_FILTER_NAMES, LocationTree } from '@/components/properties/LocationTree';
import { PropertyLink } from '@/components/properties/PropertyLink';
import { ImportButton } from '@/components/spreadsheets/ImportButton';
import { type Column, createActionColumn, createQuantityColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';

const COLUMNS: Column<PropertyRow>[] = [
  {
    field: 'full_name',
    label: '房号',
    width: 150,
    isSortable: true,
    render: (row) => <PropertyLink id={row.id} name={row.full_name} />,
  },
  { field: 'floor', label: '楼层', width: 70, align: 'right', isSortable: true },
  createQuantityColumn('building_area', '建筑面积（㎡）', { isSortable: true }),
  createQuantityColumn('usable_area', '套内面积（㎡）', { isSortable: true }),
  {
    field: 'state',
    label: '状态',
    width: 84,
    render: (row) => <StatusChip {...PROPERTY_STATES[row.state]} />,
  },
  { field: 'owner_name', label: '业主', width: 90 },
  { field: 'owner_phone', label: '手机号', width: 120 },
  { field: 'owner_id_number', label: '身份证号', width: 180, isHiddenByDefault: true },
  { field: 'delivery_date', label: '交房日期', width: 110, isSortable: true },
  { field: 'paid_through_date', label: '已缴至', width: 110, isHiddenByDefault: true },
  { field: 'remark', label: '备注', width: 160, isHiddenByDefault: true },
  createActionColumn(110, (row) => (
    <>
      <InlineAction to={`/houses/index-info?id=${row.id}`}>详情</InlineAction>
      <InlineAction permission="property.edit" to={`/houses/index-edit?id=${row.id}`}>
        编辑
      </InlineAction>
    </>
  )),
];

export function ResidenceList() {
  const list = useUrlListState<ListPropertiesApiArg>({
    filterNames: [...LOCATION_FILTER_NAMES, 'state'],
    fixedArgs: { propertyType: RESIDENCE_TYPE },
  });
  return (
    <ListPage
      title="住宅"
      list={list}
      query={useListPropertiesQuery(list.args)}
      columns={COLUMNS}
      aside={<LocationTree list={list} />}
      search={{ placeholder: '房号、姓名、手机号' }}
      filters={
        <SelectFilter list={list} name="state" label="状态" options={PROPERTY_STATE_OPTIONS} />
      }
      exportTarget={{ exportType: 'residences', permission: 'property.export' }}
      emptyHint="点击右上角的「导入」上传现有的房屋台账，或逐套新增。"
      actions={
        <>
          <ImportButton
            permission="property.import"
            importType="residences"
            subject="住宅"
            instructions="表格需要有楼栋、房号、建筑面积三列，业主等其他列可选。"
          />
          <ActionButton
            permission="property.edit"
            variant="contained"
            icon={mdiPlus}
            to="/houses/index-edit"
          >
            新增住宅
          </ActionButton>
        </>
      }
    />
  );
}
