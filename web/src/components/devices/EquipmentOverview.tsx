import { Box, Stack } from '@mui/material';
import {
  type LabelledDeviceRow,
  type ListDeviceAlarmsApiArg,
  type ListDevicesApiArg,
  useListDeviceAlarmsQuery,
  useListDevicesQuery,
} from '@/api/devices';
import { ONLINE_STATE_OPTIONS } from '@/components/devices/DeviceChips';
import { DEVICE_COLUMNS } from '@/components/devices/deviceColumns';
import { KindCards } from '@/components/devices/KindCards';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { useAlarmColumns } from '@/components/devices/useAlarmColumns';
import { useDeviceKinds } from '@/components/devices/useDeviceKinds';
import { ViewTabs } from '@/components/display/ViewTabs';
import type { Column } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { type ListState, useUrlListState } from '@/components/table/useListState';

const ALARM_STATUS_OPTIONS = [
  { value: 'open', label: '未解除' },
  { value: 'resolved', label: '已解除' },
];
const ALL_DEVICE_COLUMNS: Column<LabelledDeviceRow>[] = [
  { field: 'kind_label', label: '类型', width: 110 },
  ...DEVICE_COLUMNS,
];

export function EquipmentOverview() {
  return (
    <Stack spacing={1} sx={{ height: '100%' }}>
      <KindCards />
      <Box sx={{ flex: 1, minHeight: 0 }}>
        <ViewTabs
          label="设备总览"
          views={[
            { name: 'alarms', label: '告警', content: <AlarmList /> },
            { name: 'devices', label: '全部设备', content: <AllDeviceList /> },
          ]}
        />
      </Box>
    </Stack>
  );
}

function KindFilter({ list }: { list: ListState }) {
  const options = useDeviceKinds().map(({ code, label }) => ({ value: code, label }));
  return <SelectFilter list={list} name="kind" label="类型" options={options} width={130} />;
}

function AlarmList() {
  const list = useUrlListState<ListDeviceAlarmsApiArg>({ filterNames: ['kind', 'alarmStatus'] });
  const { columns, dialog } = useAlarmColumns();
  return (
    <>
      <ListPage
        title="设备告警"
        list={list}
        query={useListDeviceAlarmsQuery(list.args, LIVE_REFRESH)}
        columns={columns}
        search={{ placeholder: '设备名称、告警内容' }}
        filters={
          <>
            <KindFilter list={list} />
            <SelectFilter
              list={list}
              name="alarmStatus"
              label="状态"
              options={ALARM_STATUS_OPTIONS}
            />
          </>
        }
        exportTarget={{ exportType: 'device_alarms', permission: 'device.export' }}
        emptyHint="设备离线或上报故障时，告警会出现在这里。"
      />
      {dialog}
    </>
  );
}

function AllDeviceList() {
  const list = useUrlListState<ListDevicesApiArg>({ filterNames: ['kind', 'onlineState'] });
  return (
    <ListPage
      title="全部设备"
      list={list}
      query={useListDevicesQuery(list.args, LIVE_REFRESH)}
      columns={ALL_DEVICE_COLUMNS}
      search={{ placeholder: '名称、序列号、位置' }}
      filters={
        <>
          <KindFilter list={list} />
          <SelectFilter
            list={list}
            name="onlineState"
            label="状态"
            options={ONLINE_STATE_OPTIONS}
          />
        </>
      }
      exportTarget={{ exportType: 'devices', permission: 'device.export' }}
      emptyHint="点上方的设备类型，登记第一台设备。"
    />
  );
}
