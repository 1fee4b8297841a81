// What the lists of the log page have in common.
import { InlineAction } from '@/components/display/ActionButton';
import { type Column, createActionColumn } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import type { ListState } from '@/components/table/useListState';

/** Unlike `formatTime`, keeps the seconds, which tell the order of nearby events. */
export function formatLogTime(time: string): string {
  return time.slice(0, 19).replace('T', ' ');
}

export function createTimeColumn<Row>(field: keyof Row & string): Column<Row> {
  return { field, label: '时间', width: 160, render: (row) => formatLogTime(row[field] as string) };
}

export function createDetailColumn<Row>(onOpen: (row: Row) => void): Column<Row> {
  return createActionColumn(70, (row) => (
    <InlineAction onClick={() => onOpen(row)}>详情</InlineAction>
  ));
}

export function DateRangeFilters({ list }: { list: ListState }) {
  return (
    <>
      <DateFilter list={list} name="startDate" label="开始日期" />
      <DateFilter list={list} name="endDate" label="结束日期" />
    </>
  );
}
