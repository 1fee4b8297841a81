import { mdiPlus } from '@mdi/js';
import { type ReactNode, useState } from 'react';
import {
  type DeviceRow,
  type ListDevicesApiArg,
  useDeleteDeviceMutation,
  useListDevicesQuery,
} from '@/api/devices';
import { ONLINE_STATE_OPTIONS } from '@/components/devices/DeviceChips';
import { DEVICE_COLUMNS } from '@/components/devices/deviceColumns';
import { DeviceDialog } from '@/components/devices/DeviceDialog';
import { LIVE_REFRESH } from '@/components/devices/polling';
import { DeleteAction } from '@/components/dialog/DeleteAction';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { createActionColumn } from '@/components/table/columns';
import { ListPage } from '@/components/table/ListPage';
import { SelectFilter } from '@/components/table/SelectFilter';
import { useUrlListState } from '@/components/table/useListState';
import { attachFlags } from '@/store/requestFlags';
import type { Option } from '@/utilities/options';

interface DeviceListProps {
  kind: string;
  title: string;
  modelOptions?: Option[];
  /** The kind's own row actions, before 编辑 and 删除. */
  renderActions: (device: DeviceRow) => ReactNode;
  actionWidth: number;
  /** Buttons before 登记设备. */
  actions?: ReactNode;
}

/** The register of a kind whose devices have only the common fields. */
export function DeviceList(props: DeviceListProps) {
  const { kind, title, modelOptions, renderActions, actionWidth, actions } = props;
  const list = useUrlListState<ListDevicesApiArg>({
    filterNames: ['onlineState'],
    fixedArgs: { kind },
  });
  const [editedDevice, setEditedDevice] = useState<DeviceRow>();
  const [deleteDevice] = useDeleteDeviceMutation();
  const actionColumn = createActionColumn<DeviceRow>(actionWidth, (row) => (
    <>
      {renderActions(row)}
      <InlineAction permission="device.edit" onClick={() => setEditedDevice(row)}>
        编辑
      </InlineAction>
      <DeleteAction
        permission="device.edit"
        message={`确定删除「${row.name}」吗？已有上报记录的设备不能删除，只能停用。`}
        onDelete={() => deleteDevice(attachFlags({ deviceId: row.id }, { msg: true }))}
      />
    </>
  ));
  return (
    <>
      <ListPage
        title={title}
        list={list}
        query={useListDevicesQuery(list.args, LIVE_REFRESH)}
        columns={[...DEVICE_COLUMNS, actionColumn]}
        search={{ placeholder: '名称、序列号、位置' }}
        filters={
          <SelectFilter
            list={list}
            name="onlineState"
            label="状态"
            options={ONLINE_STATE_OPTIONS}
          />
        }
        exportTarget={{ exportType: 'devices', permission: 'device.export' }}
        emptyHint="登记设备后会得到密钥，把它填入设备即可连接。"
        actions={
          <>
            {actions}
            <DialogAction
              permission="device.edit"
              variant="contained"
              icon={mdiPlus}
              renderDialog={(onClose) => <DeviceDialog {...{ kind, modelOptions, onClose }} />}
            >
              登记设备
            </DialogAction>
          </>
        }
      />
      {editedDevice && (
        <DeviceDialog
          {...{ kind, modelOptions }}
          device={editedDevice}
          onClose={() => setEditedDevice(undefined)}
        />
      )}
    </>
  );
}
