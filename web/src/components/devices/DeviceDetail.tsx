import { Stack } from '@mui/material';
import type { ComponentType } from 'react';
import {
  type DeviceRow,
  type ListDeviceAlarmsApiArg,
  useGetDeviceQuery,
  useListDeviceAlarmsQuery,
} from '@/api/devices';
import { CommandList } from '@/components/devices/CommandList';
import { OnlineChip } from '@/components/devices/DeviceChips';
import { DeviceDialog } from '@/components/devices/DeviceDialog';
import { ReplaceKeyAction } from '@/components/devices/DeviceKeyDialog';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { useAlarmColumns } from '@/components/devices/useAlarmColumns';
import { useDeviceKind } from '@/components/devices/useDeviceKinds';
import { DialogAction } from '@/components/dialog/DialogAction';
import { FieldList } from '@/components/display/FieldList';
import { PageHeader } from '@/components/display/PageHeader';
import { PageLink } from '@/components/display/PageLink';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { RelatedList } from '@/components/table/RelatedList';
import { useLocalListState } from '@/components/table/useListState';
import { useRouteId } from '@/hooks/useRouteId';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

/** Renders nothing for a device of another kind. */
export type DeviceSection = ComponentType<{ device: DeviceRow }>;

// A feature adds cards to this page by exporting `DeviceSection` from a file of that name.
const SECTIONS = Object.entries(
  import.meta.glob<DeviceSection>('../*/DeviceSection.tsx', {
    eager: true,
    import: 'DeviceSection',
  }),
);

export function DeviceDetail() {
  const args = attachFlags({ deviceId: useRouteId() }, SILENT_FLAGS);
  return (
    <QueryContent query={useGetDeviceQuery(args, LIVE_REFRESH)}>
      {(device) => (
        <Stack key={device.id} spacing={2}>
          <PageHeader
            title={device.name}
            backPath="/equipment/index?view=devices"
            details={<OnlineChip state={device.online_state} />}
            actions={<ReplaceKeyAction device={device} />}
          />
          <DeviceCard device={device} />
          {SECTIONS.map(([fileName, Section]) => (
            <Section key={fileName} device={device} />
          ))}
          <DeviceAlarmList deviceId={device.id} />
          <CommandList deviceId={device.id} />
        </Stack>
      )}
    </QueryContent>
  );
}

function DeviceCard({ device }: { device: DeviceRow }) {
  const kind = useDeviceKind(device.kind);
  return (
    <SectionCard
      title="设备信息"
      actions={
        <DialogAction
          isInline
          permission="device.edit"
          renderDialog={(onClose) => <DeviceDialog kind={device.kind} {...{ device, onClose }} />}
        >
          编辑
        </DialogAction>
      }
    >
      <FieldList
        columnCount={3}
        fields={{
          类型: kind && <PageLink to={kind.page_path}>{kind.label}</PageLink>,
          型号: device.model_name,
          序列号: device.serial_number,
          安装位置: device.location,
          'IP 地址': device.ip_address,
          端口: device.port,
          最近通信: device.last_seen_at && formatTime(device.last_seen_at),
          离线判定: `${device.offline_minutes} 分钟没有通信`,
          备注: device.remark,
        }}
      />
    </SectionCard>
  );
}

function DeviceAlarmList({ deviceId }: { deviceId: string }) {
  const list = useLocalListState<ListDeviceAlarmsApiArg>({ fixedArgs: { deviceId } });
  const { columns, dialog } = useAlarmColumns();
  return (
    <>
      <RelatedList
        title="告警记录"
        list={list}
        query={useListDeviceAlarmsQuery(list.args, LIVE_REFRESH)}
        columns={columns.filter(({ field }) => field !== 'device_name' && field !== 'kind_label')}
      />
      {dialog}
    </>
  );
}
