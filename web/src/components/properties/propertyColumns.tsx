import type { PropertyRow } from '@/api/properties';
import { InlineAction } from '@/components/display/ActionButton';
import { PageLink } from '@/components/display/PageLink';
import { StatusChip } from '@/components/display/StatusChip';
import { PartyLink } from '@/components/parties/PartyLink';
import { getStateStyle, PROPERTY_TYPE_LABELS } from '@/components/properties/labels';
import {
  APARTMENTS,
  getDetailPath,
  type PropertySection,
  SITES,
} from '@/components/properties/sections';
import {
  type Column,
  createActionColumn,
  createAmountColumn,
  createQuantityColumn,
} from '@/components/table/columns';
import { TagChips } from '@/components/tags/TagChips';

const TYPE_COLUMN: Column<PropertyRow> = {
  field: 'property_type',
  label: '类型',
  width: 80,
  render: (row) => PROPERTY_TYPE_LABELS[row.property_type],
};

const APARTMENT_COLUMNS: Column<PropertyRow>[] = [
  { field: 'layout_name', label: '户型', width: 90 },
  createAmountColumn('listed_rent', '月租金', { width: 110 }),
];

export function createPropertyColumns(section: PropertySection): Column<PropertyRow>[] {
  const isSite = section === SITES;
  const isApartment = section === APARTMENTS;
  return [
    {
      field: 'full_name',
      label: section.numberLabel,
      width: isSite ? 200 : 130,
      isSortable: true,
      render: (row) => <PageLink to={getDetailPath(row)}>{row.full_name}</PageLink>,
    },
    ...(isSite ? [TYPE_COLUMN] : []),
    {
      field: 'floor',
      label: '楼层',
      width: 60,
      align: 'right',
      isSortable: true,
      isHiddenByDefault: isSite || isApartment,
    },
    createQuantityColumn('building_area', '建筑面积（㎡）', { isSortable: true, width: 124 }),
    createQuantityColumn('usable_area', '套内面积（㎡）', {
      isSortable: true,
      isHiddenByDefault: true,
    }),
    ...(isApartment ? APARTMENT_COLUMNS : []),
    {
      field: 'state',
      label: '状态',
      width: 80,
      render: (row) => <StatusChip {...getStateStyle(row.state, row.property_type)} />,
    },
    {
      field: 'owner_name',
      label: '业主',
      width: 84,
      isHiddenByDefault: isSite,
      render: (row) => row.owner_id && <PartyLink id={row.owner_id} name={row.owner_name ?? ''} />,
    },
    { field: 'owner_phone', label: '手机号', width: 116, isHiddenByDefault: isSite || isApartment },
    { field: 'owner_id_number', label: '身份证号', width: 180, isHiddenByDefault: true },
    {
      field: 'delivery_date',
      label: '交房日期',
      width: 104,
      isSortable: true,
      isHiddenByDefault: isSite || isApartment,
    },
    { field: 'paid_through_date', label: '已缴至', width: 110, isHiddenByDefault: true },
    { field: 'tags', label: '标签', width: 110, render: (row) => <TagChips tags={row.tags} /> },
    { field: 'remark', label: '备注', width: 160, isHiddenByDefault: !isSite },
    createActionColumn(110, (row) => (
      <>
        <InlineAction permission="bill.view" to={`/houses/bill-info?id=${row.id}`}>
          账单
        </InlineAction>
        <InlineAction permission="property.edit" to={`${section.path}-edit?id=${row.id}`}>
          编辑
        </InlineAction>
      </>
    )),
  ];
}
