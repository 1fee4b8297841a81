import type { OccupancyRow } from '@/api/parties';
import { StatusChip, type StatusStyle } from '@/components/display/StatusChip';
import { OCCUPANCY_ROLES } from '@/components/households/labels';
import { useDealModes } from '@/components/households/OwnershipDialogs';
import { PartyLink } from '@/components/parties/PartyLink';
import { PropertyLink } from '@/components/properties/PropertyLink';
import type { Column } from '@/components/table/columns';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';
import { EMPTY_TEXT, getCurrentDate } from '@/utilities/formatters';

const PERIOD_OPTIONS = [
  { value: 'ended', label: '已结束' },
  { value: 'all', label: '全部' },
];

export function hasEnded(row: OccupancyRow): boolean {
  return row.end_date !== null && row.end_date < getCurrentDate();
}

export function isLastDay(row: OccupancyRow): boolean {
  return row.end_date === getCurrentDate();
}

function getRoleStyle(row: OccupancyRow): StatusStyle {
  const style = OCCUPANCY_ROLES[row.role];
  if (hasEnded(row)) return { label: `原${style.label}`, tone: 'neutral' };
  if (isLastDay(row)) return { label: '今日结束', tone: 'warning' };
  const isUpcoming = row.start_date !== null && row.start_date > getCurrentDate();
  return isUpcoming ? { label: `准${style.label}`, tone: 'warning' } : style;
}

function DealModeText({ row }: { row: OccupancyRow }) {
  return useDealModes().find(({ value }) => Number(value) === row.deal_mode)?.label ?? EMPTY_TEXT;
}

/** Each list picks its columns from these, and may relabel them. */
export const OCCUPANCY_COLUMNS = {
  property: {
    field: 'property_name',
    label: '房产',
    width: 135,
    isSortable: true,
    render: (row) =>
      row.role === 'employee' ? (
        row.property_name
      ) : (
        <PropertyLink id={row.property_id} name={row.property_name} />
      ),
  },
  party: {
    field: 'party_name',
    label: '姓名',
    width: 100,
    render: (row) => <PartyLink id={row.party_id} name={row.party_name} />,
  },
  role: {
    field: 'role',
    label: '身份',
    width: 90,
    render: (row) => <StatusChip {...getRoleStyle(row)} />,
  },
  relationship: { field: 'relationship', label: '与业主关系', width: 100 },
  phone: { field: 'phone', label: '手机号', width: 120 },
  idNumber: { field: 'id_number', label: '身份证号', width: 180 },
  dealMode: {
    field: 'deal_mode',
    label: '取得方式',
    width: 90,
    render: (row) => <DealModeText row={row} />,
  },
  startDate: { field: 'effective_start_date', label: '开始日期', width: 110, isSortable: true },
  endDate: { field: 'end_date', label: '结束日期', width: 110, isSortable: true },
  remark: { field: 'remark', label: '备注', width: 120 },
} satisfies Record<string, Column<OccupancyRow>>;

export function PeriodFilter({ list }: { list: ListState }) {
  return (
    <SelectFilter
      list={list}
      name="period"
      label="状态"
      defaultLabel="当前"
      options={PERIOD_OPTIONS}
      width={96}
    />
  );
}
