import { useListControllerModelOptionsQuery } from '@/api/irrigation';
import { DeviceList } from '@/components/devices/DeviceList';
import { DeviceModelList } from '@/components/devices/DeviceModelList';
import { ViewTabs } from '@/components/display/ViewTabs';
import { LineBoard } from '@/components/irrigation/LineBoard';
import { RunList } from '@/components/irrigation/RunList';
import { ScheduleList } from '@/components/irrigation/ScheduleList';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

const KIND = 'irrigation_controller';

export function IrrigationScreen() {
  return (
    <ViewTabs
      label="灌溉"
      views={[
        { name: 'lines', label: '线路', content: <LineBoard /> },
        { name: 'schedules', label: '每周计划', content: <ScheduleList /> },
        { name: 'runs', label: '浇灌记录', content: <RunList /> },
        { name: 'devices', label: '控制器', content: <ControllerList /> },
        {
          name: 'models',
          label: '型号',
          content: <DeviceModelList kind={KIND} title="控制器型号" />,
        },
      ]}
    />
  );
}

function ControllerList() {
  const { data } = useListControllerModelOptionsQuery(attachFlags(undefined, { close: true }));
  return (
    <DeviceList
      kind={KIND}
      title="灌溉控制器"
      modelOptions={convertRowsToOptions(data)}
      actionWidth={110}
      renderActions={() => null}
    />
  );
}
