import { useState } from 'react';
import type { DeviceRow } from '@/api/devices';
import { useListDoorModelOptionsQuery } from '@/api/doors';
import { DeviceList } from '@/components/devices/DeviceList';
import { InlineAction } from '@/components/display/ActionButton';
import { DoorTabs } from '@/components/doors/DoorTabs';
import { DOOR_KIND, RIGHT_LIST_PATH } from '@/components/doors/labels';
import { OpeningDialog } from '@/components/doors/OpeningDialog';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

export function DoorList() {
  const { data: models } = useListDoorModelOptionsQuery(attachFlags(undefined, { close: true }));
  const [openedDoor, setOpenedDoor] = useState<DeviceRow>();
  return (
    <DoorTabs path="/equipment/access-index">
      <DeviceList
        kind={DOOR_KIND}
        title="门禁设备"
        modelOptions={convertRowsToOptions(models)}
        actionWidth={260}
        renderActions={(door) => (
          <>
            <InlineAction
              permission="door.open"
              disabled={door.online_state !== 'online'}
              onClick={() => setOpenedDoor(door)}
            >
              远程开门
            </InlineAction>
            <InlineAction permission="door.view" to={`${RIGHT_LIST_PATH}?deviceId=${door.id}`}>
              授权名单
            </InlineAction>
          </>
        )}
      />
      {openedDoor && <OpeningDialog door={openedDoor} onClose={() => setOpenedDoor(undefined)} />}
    </DoorTabs>
  );
}
