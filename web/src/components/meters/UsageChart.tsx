import { useTheme } from '@mui/material';
import { BarChart } from '@mui/x-charts/BarChart';
import { type MeterRow, useListMonthlyUsageQuery } from '@/api/meters';
import { EmptyState } from '@/components/display/EmptyState';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { useMeterTypes } from '@/components/meters/meterTypes';

export function UsageChart({ meter }: { meter: MeterRow }) {
  const { unit } = useMeterTypes().get(meter.meter_type);
  const color = useTheme().palette.primary.main;
  return (
    <SectionCard title={`每月用量（${unit}）`}>
      <QueryContent query={useListMonthlyUsageQuery({ meterId: meter.id })}>
        {(months) =>
          months.length === 0 ? (
            <EmptyState>抄过两次表之后，这里会显示每月用量。</EmptyState>
          ) : (
            <BarChart
              height={210}
              hideLegend
              grid={{ horizontal: true }}
              borderRadius={3}
              xAxis={[{ data: months.map(({ month }) => month), height: 'auto' }]}
              series={[{ label: '用量', color, data: months.map(({ usage }) => Number(usage)) }]}
            />
          )
        }
      </QueryContent>
    </SectionCard>
  );
}
