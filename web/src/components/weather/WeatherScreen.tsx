import {
  type ListWeatherReadingsApiArg,
  useListWeatherReadingsQuery,
  type WeatherRow,
} from '@/api/weather';
import { DeviceLink } from '@/components/devices/DeviceLink';
import { DeviceList } from '@/components/devices/DeviceList';
import { DeviceModelList } from '@/components/devices/DeviceModelList';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { InlineAction } from '@/components/display/ActionButton';
import { ViewTabs } from '@/components/display/ViewTabs';
import { createReadingColumn } from '@/components/meters/meterColumns';
import type { Column } from '@/components/table/columns';
import { DateFilter } from '@/components/table/DateFilter';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { CurrentWeatherPanel } from '@/components/weather/CurrentWeatherPanel';
import { describeWindDirection } from '@/components/weather/wind';
import { formatTime } from '@/utilities/formatters';

const KIND = 'weather_station';
const COLUMNS: Column<WeatherRow>[] = [
  {
    field: 'occurred_at',
    label: '时间',
    width: 145,
    isSortable: true,
    render: (row) => formatTime(row.occurred_at),
  },
  {
    field: 'device_name',
    label: '气象站',
    width: 140,
    render: (row) => <DeviceLink id={row.device_id} name={row.device_name} />,
  },
  createReadingColumn('temperature', '气温（℃）'),
  createReadingColumn('humidity', '湿度（%）'),
  createReadingColumn('rainfall', '降雨（毫米）', { width: 110 }),
  createReadingColumn('wind_speed', '风速（米/秒）', { width: 120 }),
  {
    field: 'wind_direction',
    label: '风向',
    width: 80,
    render: (row) => describeWindDirection(row.wind_direction),
  },
  createReadingColumn('pressure', '气压（百帕）', { width: 110 }),
  createReadingColumn('pm25', 'PM2.5'),
];

export function WeatherScreen() {
  const stations = (
    <DeviceList
      kind={KIND}
      title="气象站"
      actionWidth={150}
      renderActions={({ id }) => (
        <InlineAction to={`/equipment/weather-index?view=readings&deviceId=${id}`}>
          记录
        </InlineAction>
      )}
    />
  );
  return (
    <ViewTabs
      label="气象"
      views={[
        { name: 'current', label: '实况', content: <CurrentWeatherPanel /> },
        { name: 'readings', label: '气象记录', content: <WeatherReadingList /> },
        { name: 'devices', label: '气象站', content: stations },
        {
          name: 'models',
          label: '型号',
          content: <DeviceModelList kind={KIND} title="气象站型号" />,
        },
      ]}
    />
  );
}

function WeatherReadingList() {
  const list = useUrlListState<ListWeatherReadingsApiArg>({
    filterNames: ['deviceId', 'startDate', 'endDate'],
  });
  return (
    <ListPage
      title="气象记录"
      list={list}
      query={useListWeatherReadingsQuery(list.args, LIVE_REFRESH)}
      columns={COLUMNS}
      filters={
        <>
          <DateFilter list={list} name="startDate" label="开始日期" />
          <DateFilter list={list} name="endDate" label="结束日期" />
        </>
      }
      exportTarget={{ exportType: 'weather_readings', permission: 'device.export' }}
      emptyHint="气象站上报后，每一次测量都会列在这里。"
    />
  );
}
