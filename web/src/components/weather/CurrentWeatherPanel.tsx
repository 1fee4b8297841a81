import { Box, Paper, Stack, Typography } from '@mui/material';
import { type CurrentWeather, useGetCurrentWeatherQuery, type WeatherRow } from '@/api/weather';
import { CategoryChart } from '@/components/charts/CategoryChart';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { EmptyState } from '@/components/display/EmptyState';
import { Figure } from '@/components/display/Figure';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { formatReading } from '@/components/meters/meterTypes';
import { describeWindDirection } from '@/components/weather/wind';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

export function CurrentWeatherPanel() {
  const query = useGetCurrentWeatherQuery(attachFlags(undefined, SILENT_FLAGS), LIVE_REFRESH);
  return (
    <QueryContent query={query}>
      {(weather) =>
        weather.reading ? (
          <Stack spacing={2}>
            <WeatherFigures reading={weather.reading} rainfall={weather.recent_rainfall} />
            <HourlyCharts hours={weather.hours} />
          </Stack>
        ) : (
          <Paper sx={{ py: 6 }}>
            <EmptyState>
              {weather.station_count === 0
                ? '天气来自小区自己的气象站。请先在「气象站」里登记一台。'
                : '气象站最近 3 小时没有上报，请查看它是否在线。'}
            </EmptyState>
          </Paper>
        )
      }
    </QueryContent>
  );
}

function WeatherFigures({ reading, rainfall }: { reading: WeatherRow; rainfall: string | null }) {
  return (
    <SectionCard
      title="当前天气"
      actions={
        <Typography color="textSecondary">
          {reading.device_name} {formatTime(reading.occurred_at)}
        </Typography>
      }
    >
      <Box sx={{ display: 'grid', gridTemplateColumns: 'repeat(6, 1fr)' }}>
        <Figure label="气温（℃）" value={formatReading(reading.temperature)} />
        <Figure label="湿度（%）" value={formatReading(reading.humidity)} />
        <Figure label="24 小时降雨（毫米）" value={formatReading(rainfall)} />
        <Figure
          label="风速（米/秒）"
          value={formatReading(reading.wind_speed)}
          caption={describeWindDirection(reading.wind_direction)}
        />
        <Figure label="气压（百帕）" value={formatReading(reading.pressure)} />
        <Figure label="PM2.5（微克/立方米）" value={formatReading(reading.pm25)} />
      </Box>
    </SectionCard>
  );
}

function HourlyCharts({ hours }: Pick<CurrentWeather, 'hours'>) {
  const categories = hours.map(({ hour }) => formatTime(hour).slice(11));
  return (
    <Box sx={{ display: 'grid', gridTemplateColumns: '1fr 1fr', gap: 2 }}>
      <SectionCard title="24 小时气温（℃）">
        <CategoryChart
          label="24 小时气温"
          kind="line"
          format="quantity"
          height={280}
          categories={categories}
          series={[{ label: '气温', values: hours.map(({ temperature }) => temperature) }]}
        />
      </SectionCard>
      <SectionCard title="每小时降雨（毫米）">
        <CategoryChart
          label="每小时降雨"
          format="quantity"
          height={280}
          categories={categories}
          series={[{ label: '降雨', values: hours.map(({ rainfall }) => rainfall) }]}
        />
      </SectionCard>
    </Box>
  );
}
