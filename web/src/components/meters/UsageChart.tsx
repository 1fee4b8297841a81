import { type MeterRow, useListMonthlyUsageQuery } from '@/api/meters';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { useMeterTypes } from '@/components/meters/meterTypes';

export function UsageChart({ meter }: { meter: MeterRow }) {
  const { unit } = useMeterTypes().get(meter.meter_type);
  return (
    <SectionCard title={`每月用量（${unit}）`}>
      <QueryContent query={useListMonthlyUsageQuery({ meterId: meter.id })}>
        {(months) =>
          months.length === 0 ? (
            <EmptyState>抄过两次表之后，这里会显示每月用量。</EmptyState>
          ) : (
            <CategoryChart
              label="每月用量"
              height={210}
              format="quantity"
              categories={months.map(({ month }) => month)}
              series={[{ label: '用量', values: months.map(({ usage }) => usage) }]}
            />
          )
        }
      </QueryContent>
    </SectionCard>
  );
}
