import type { MeterRow, MeterType } from '@/api/meters';
import { PageLink } from '@/components/display/PageLink';
import { formatReading, useMeterTypes } from '@/components/meters/meterTypes';
import { PropertyLink } from '@/components/properties/PropertyLink';
import type { Column } from '@/components/table/columns';
import { SelectFilter } from '@/components/table/SelectFilter';
import type { ListState } from '@/components/table/useListState';

export const EXPORT_PERMISSION = 'meter.export';

export function createReadingColumn<Row>(
  field: keyof Row & string,
  label: string,
  options?: Partial<Column<Row>>,
): Column<Row> {
  const render = (row: Row) => formatReading(row[field] as string | null);
  return { field, label, width: 96, align: 'right', render, ...options };
}

export function MeterLink({ id, label }: { id: string; label: string }) {
  return <PageLink to={`/cost/instrument-info?id=${id}`}>{label}</PageLink>;
}

export function MeterLocation({ row }: { row: Pick<MeterRow, 'property_id' | 'location_name'> }) {
  if (!row.property_id) return row.location_name;
  return <PropertyLink id={row.property_id} name={row.location_name} />;
}

export function MeterTypeLabel({ meterType }: { meterType: MeterType }) {
  return useMeterTypes().get(meterType).label;
}

export function UsageText({ usage, meterType }: { usage: string; meterType: MeterType }) {
  return `${formatReading(usage)} ${useMeterTypes().get(meterType).unit}`;
}

export function MeterTypeFilter({ list }: { list: ListState }) {
  const { options } = useMeterTypes();
  return <SelectFilter list={list} name="meterType" label="类型" options={options} width={96} />;
}
