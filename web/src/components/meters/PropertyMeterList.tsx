import { useListMetersQuery } from '@/api/meters';
import { SectionCard } from '@/components/display/SectionCard';
import { createMeterColumns } from '@/components/meters/MeterList';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags } from '@/store/requestFlags';

const COLUMNS = createMeterColumns(false).filter(({ field }) => field !== 'location_name');

/** A card for a property's page. A property without meters has none. */
export function PropertyMeterList({ propertyId }: { propertyId: string }) {
  const { currentData: page } = useListMetersQuery(
    attachFlags({ propertyId, pageSize: 100 }, { close: true }),
  );
  if (!page?.total_count) return null;
  return (
    <SectionCard title="仪表">
      <SimpleTable label="仪表" columns={COLUMNS} rows={page.items} />
    </SectionCard>
  );
}
