import { Box, ToggleButton, ToggleButtonGroup } from '@mui/material';
import { useState } from 'react';
import type { DeviceRow } from '@/api/devices';
import {
  type SmartMeterRow,
  type UsageInterval,
  useListSmartMetersQuery,
  useListSmartMeterUsageQuery,
} from '@/api/smartMeters';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { EmptyState } from '@/components/display/EmptyState';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { MeterLink, MeterLocation } from '@/components/meters/meterColumns';
import { formatReading, useMeterTypes } from '@/components/meters/meterTypes';
import { PostReadingsAction } from '@/components/smartMeters/BulkActions';
import { SMART_METER_KIND } from '@/components/smartMeters/SmartMeterDialog';
import { SupplyAction, SupplyChip } from '@/components/smartMeters/SupplyAction';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

export function DeviceSection({ device }: { device: DeviceRow }) {
  return device.kind === SMART_METER_KIND && <SmartMeterCards deviceId={device.id} />;
}

function SmartMeterCards({ deviceId }: { deviceId: string }) {
  const query = useListSmartMetersQuery(attachFlags({ deviceId }, SILENT_FLAGS), LIVE_REFRESH);
  return (
    <QueryContent query={query}>
      {({ items: [meter] }) =>
        meter && (
          <Box sx={{ display: 'grid', gridTemplateColumns: '2fr 3fr', gap: 2 }}>
            <MeterCard meter={meter} />
            <UsageCard meter={meter} />
          </Box>
        )
      }
    </QueryContent>
  );
}

function MeterCard({ meter }: { meter: SmartMeterRow }) {
  const { label, unit } = useMeterTypes().get(meter.meter_type);
  const { sample_time: sampleTime, daily_usage_limit: limit } = meter;
  const actions = (
    <>
      {meter.can_control && <SupplyAction meter={meter} state="on" />}
      {meter.can_control && <SupplyAction meter={meter} state="off" />}
      <PostReadingsAction filters={{ device_id: meter.id }} />
    </>
  );
  return (
    <SectionCard title="仪表" actions={actions}>
      <FieldList
        columnCount={1}
        fields={{
          位置: <MeterLocation row={meter} />,
          仪表: <MeterLink id={meter.meter_id} label={`${label} ${meter.meter_number}`} />,
          当前读数:
            sampleTime && `${formatReading(meter.sample_value)}（${formatTime(sampleTime)}）`,
          入账读数: meter.last_date && `${formatReading(meter.last_value)}（${meter.last_date}）`,
          倍率: formatReading(meter.multiplier),
          通断: <SupplyChip meter={meter} />,
          用量告警: limit ? `每天超过 ${formatReading(limit)} ${unit}` : '超过平时的 3 倍',
        }}
      />
    </SectionCard>
  );
}

function UsageCard({ meter }: { meter: SmartMeterRow }) {
  const { unit } = useMeterTypes().get(meter.meter_type);
  const [interval, selectInterval] = useState<UsageInterval>('day');
  const args = attachFlags({ deviceId: meter.id, interval }, SILENT_FLAGS);
  const query = useListSmartMeterUsageQuery(args, LIVE_REFRESH);
  const formatStart = (time: string) =>
    interval === 'day' ? time.slice(5, 10) : time.slice(11, 16);
  const intervalButtons = (
    <ToggleButtonGroup
      exclusive
      size="small"
      color="primary"
      value={interval}
      onChange={(_event, value: UsageInterval | null) => value && selectInterval(value)}
      sx={{ '& button': { py: 0.25 } }}
    >
      <ToggleButton value="day">近 30 天</ToggleButton>
      <ToggleButton value="hour">近 24 小时</ToggleButton>
    </ToggleButtonGroup>
  );
  return (
    <SectionCard title={`用量（${unit}）`} actions={intervalButtons}>
      <QueryContent query={{ ...query, data: query.currentData }}>
        {(points) =>
          points.some(({ usage }) => usage !== null) ? (
            <CategoryChart
              label="用量"
              format="quantity"
              height={210}
              categories={points.map((point) => formatStart(point.start_time))}
              series={[{ label: '用量', values: points.map(({ usage }) => usage) }]}
            />
          ) : (
            <EmptyState>这段时间没有上报读数。</EmptyState>
          )
        }
      </QueryContent>
    </SectionCard>
  );
}
