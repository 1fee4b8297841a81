import { mdiBoomGateOutline, mdiPlus } from '@mdi/js';
import { useMemo, useState } from 'react';
import {
  type GateCameraRow,
  type ListGateCamerasApiArg,
  useDeleteGateCameraMutation,
  useListGateCamerasQuery,
} from '@/api/gates';
import { DEVICE_COLUMNS } from '@/components/devices/deviceColumns';
import { DeviceKeyDialog, ReplaceKeyAction } from '@/components/devices/DeviceKeyDialog';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { CameraDialog, type RegisteredCamera } from '@/components/gates/CameraDialog';
import { GateFilter } from '@/components/gates/GateChoices';
import { SyncAction } from '@/components/gates/SyncAction';
import { type Column, createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import { formatTime } from '@/utilities/formatters';

function listCameraSettings(key: string): Record<string, string> {
  const baseUrl = `${window.location.origin}/api/device-api`;
  return {
    '臻识：车牌识别结果推送地址': `${baseUrl}/vzense/${key}/recognition`,
    '臻识：comet 轮询地址（远程抬杆必需）': `${baseUrl}/vzense/${key}/comet`,
    '其他品牌：通用接口地址': baseUrl,
    '其他品牌：设备密钥': key,
  };
}

function createColumns(editCamera: (camera: GateCameraRow) => void): Column<GateCameraRow>[] {
  return [
    ...DEVICE_COLUMNS.filter((column) => column.field !== 'location'),
    { field: 'gate_name', label: '道闸', width: 110 },
    { field: 'parking_lot_name', label: '车场', isHiddenByDefault: true },
    {
      field: 'allowlist_synced_at',
      label: '脱机白名单',
      width: 200,
      render: ({ allowlist_synced_at: time, allowlist_plate_count: count }) =>
        time ? `${count} 个，${formatTime(time)}` : '未同步',
    },
    createActionColumn(220, (row) => (
      <>
        <InlineAction permission="gate.edit" onClick={() => editCamera(row)}>
          编辑
        </InlineAction>
        <SyncAction target={{ device_id: row.id }} />
        <ReplaceKeyAction device={row} isInline buildValues={listCameraSettings} />
        <DeleteCameraAction camera={row} />
      </>
    )),
  ];
}

function DeleteCameraAction({ camera }: { camera: GateCameraRow }) {
  const [deleteCamera] = useDeleteGateCameraMutation();
  return (
    <DeleteAction
      permission="gate.edit"
      message={`确定删除相机「${camera.name}」吗？已有记录的相机不能删除，可以停用。`}
      onDelete={() => deleteCamera(attachFlags({ deviceId: camera.id }, { msg: true }))}
    />
  );
}

export function CameraList() {
  const list = useUrlListState<ListGateCamerasApiArg>({ filterNames: ['gateId'] });
  const [editing, setEditing] = useState<{ camera?: GateCameraRow }>();
  const [registered, setRegistered] = useState<RegisteredCamera>();
  const columns = useMemo(() => createColumns((camera) => setEditing({ camera })), []);
  return (
    <>
      <ListPage
        title="道闸相机"
        list={list}
        query={useListGateCamerasQuery(list.args, LIVE_REFRESH)}
        columns={columns}
        search={{ placeholder: '名称、序列号' }}
        filters={<GateFilter list={list} />}
        exportTarget={{ exportType: 'gate_cameras', permission: 'gate.view' }}
        emptyHint="先新增道闸，再登记它的车牌识别相机。"
        actions={
          <>
            <ActionButton icon={mdiBoomGateOutline} to="/equipment/gate">
              道闸
            </ActionButton>
            <SyncAction target={{}} />
            <ActionButton
              permission="gate.edit"
              variant="contained"
              icon={mdiPlus}
              onClick={() => setEditing({})}
            >
              登记相机
            </ActionButton>
          </>
        }
      />
      {editing && (
        <CameraDialog
          camera={editing.camera}
          gateId={list.values.gateId}
          onRegistered={setRegistered}
          onClose={() => setEditing(undefined)}
        />
      )}
      {registered && (
        <DeviceKeyDialog
          deviceName={registered.name}
          deviceKey={registered.key}
          values={listCameraSettings(registered.key)}
          onClose={() => setRegistered(undefined)}
        />
      )}
    </>
  );
}
