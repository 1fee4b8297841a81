import { type MeterRow, useListMetersQuery } from '@/api/meters';
import { InlineAction } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { createReadingColumn, MeterLink, MeterTypeLabel } from '@/components/meters/meterColumns';
import type { Column } from '@/components/table/columns';
import { SimpleTable } from '@/components/table/SimpleTable';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const COLUMNS: Column<MeterRow>[] = [
  {
    field: 'meter_number',
    label: '表号',
    render: (row) => <MeterLink id={row.id} label={row.meter_number} />,
  },
  {
    field: 'meter_type',
    label: '类型',
    render: (row) => <MeterTypeLabel meterType={row.meter_type} />,
  },
  createReadingColumn('last_value', '上次读数', { width: undefined }),
  { field: 'last_date', label: '上次抄表日期' },
];

/** The meters in use. A property without any has no card. */
export function PropertyMeters({ propertyId }: { propertyId: string }) {
  const args = { propertyId, isActive: true, pageSize: 100 };
  return (
    <QueryContent query={useListMetersQuery(attachFlags(args, SILENT_FLAGS))}>
      {({ items }) =>
        items.length > 0 && (
          <SectionCard
            title="仪表"
            actions={
              <InlineAction to={`/cost/instrument?propertyId=${propertyId}`}>管理</InlineAction>
            }
          >
            <SimpleTable label="仪表" columns={COLUMNS} rows={items} />
          </SectionCard>
        )
      }
    </QueryContent>
  );
}
