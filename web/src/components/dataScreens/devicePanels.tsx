import { Box, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import type { WallDisplay } from '@/api/dataScreens';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { Panel, PanelNote, Readouts } from '@/components/dataScreens/panels';
import { useRotatingPage } from '@/components/dataScreens/useRotatingPage';
import { METHOD_LABELS, PERSONNEL_TYPE_LABELS } from '@/components/doors/labels';
import { WATERING_STATUSES } from '@/components/irrigation/labels';
import { describeWindDirection } from '@/components/weather/wind';
import { EMPTY_TEXT, formatCount, formatQuantity } from '@/utilities/formatters';

const VALVES_PER_PAGE = 3;

export function DoorPanel({ doors, devices }: WallDisplay) {
  if (!devices.some((kind) => kind.code === 'door')) {
    return (
      <Panel title="门禁">
        <PanelNote>还没有接入门禁</PanelNote>
      </Panel>
    );
  }
  const summary = `今日通行 ${formatCount(doors.granted_count)} 次，拒绝 ${formatCount(doors.denied_count)} 次`;
  return (
    <Panel title="门禁" aside={summary}>
      {doors.latest_events.length === 0 ? (
        <PanelNote>今天还没有通行记录</PanelNote>
      ) : (
        <CategoryChart
          label="今日每小时通行次数"
          kind="stacked-bar"
          format="count"
          height={170}
          categories={doors.granted_by_hour.map((_count, hour) => `${hour}时`)}
          series={[
            { label: '通行', values: doors.granted_by_hour },
            { label: '拒绝', values: doors.denied_by_hour },
          ]}
        />
      )}
      <Box sx={{ mt: 1 }}>
        {doors.latest_events.map((event) => (
          <StatusLine
            key={event.id}
            name={`${event.occurred_at.slice(11, 16)} ${event.device_name}`}
          >
            {event.personnel_type && PERSONNEL_TYPE_LABELS[event.personnel_type]}{' '}
            {METHOD_LABELS[event.method]}
            {!event.is_granted && <Emphasis color="error.main"> 拒绝</Emphasis>}
          </StatusLine>
        ))}
      </Box>
    </Panel>
  );
}

export function WeatherPanel({ weather }: WallDisplay) {
  const { reading } = weather;
  if (!reading) {
    return (
      <Panel title="天气">
        <PanelNote>
          {weather.station_count > 0 ? '气象站最近 3 小时没有上报' : '本小区没有气象站'}
        </PanelNote>
      </Panel>
    );
  }
  const appendUnit = (value: string | null, unit: string) => (value ? value + unit : EMPTY_TEXT);
  return (
    <Panel title="天气" aside={`${reading.device_name} ${reading.occurred_at.slice(11, 16)}`}>
      <Stack
        direction="row"
        sx={{ alignItems: 'baseline', justifyContent: 'space-between', flex: 1 }}
      >
        <Typography color="secondary" sx={{ fontSize: 44, fontWeight: 700 }}>
          {appendUnit(reading.temperature, '℃')}
        </Typography>
        <Typography>
          {describeWindDirection(reading.wind_direction)}{' '}
          {reading.wind_speed && `${reading.wind_speed} 米/秒`}
        </Typography>
      </Stack>
      <Readouts
        values={{
          湿度: appendUnit(reading.humidity, '%'),
          '24 小时降雨': appendUnit(weather.recent_rainfall, ' 毫米'),
          'PM2.5': reading.pm25 ?? EMPTY_TEXT,
        }}
      />
    </Panel>
  );
}

export function WateringPanel({ watering, valves }: WallDisplay) {
  const shownValves = useRotatingPage(valves, VALVES_PER_PAGE);
  if (valves.length === 0) {
    return (
      <Panel title="浇灌">
        <PanelNote>还没有浇灌线路</PanelNote>
      </Panel>
    );
  }
  return (
    <Panel title="浇灌" aside={`近 30 天用水 ${formatQuantity(watering.total_volume)} 吨`}>
      <CategoryChart
        label="每天的浇灌用水"
        format="quantity"
        height={140}
        categories={watering.days.map(({ day }) => day.slice(5))}
        series={[{ label: '用水（吨）', values: watering.days.map((day) => day.volume) }]}
      />
      <Box sx={{ mt: 1 }}>
        {shownValves.map(({ id, name, soil_moisture: moisture, run_status: status }) => (
          <StatusLine key={id} name={name}>
            {moisture && `土壤湿度 ${moisture}% `}
            {status ? (
              <Emphasis color="success.main">{WATERING_STATUSES[status].label}</Emphasis>
            ) : (
              '未在浇灌'
            )}
          </StatusLine>
        ))}
      </Box>
    </Panel>
  );
}

function StatusLine({ name, children }: { name: string; children: ReactNode }) {
  return (
    <Stack direction="row" spacing={1} sx={{ py: 0.75, borderTop: 1, borderColor: 'divider' }}>
      <Typography noWrap sx={{ flex: 1 }}>
        {name}
      </Typography>
      <Typography color="textSecondary">{children}</Typography>
    </Stack>
  );
}

function Emphasis({ color, children }: { color: string; children: ReactNode }) {
  return (
    <Box component="strong" sx={{ color }}>
      {children}
    </Box>
  );
}
