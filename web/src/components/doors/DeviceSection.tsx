import { Typography } from '@mui/material';
import type { DeviceRow } from '@/api/devices';
import { useResendRightsToDoorMutation } from '@/api/doors';
import { DialogAction } from '@/components/dialog/DialogAction';
import { InlineAction } from '@/components/display/ActionButton';
import { SectionCard } from '@/components/display/SectionCard';
import { RelatedEventList } from '@/components/doors/EventList';
import { DOOR_KIND, RIGHT_LIST_PATH } from '@/components/doors/labels';
import { OpeningDialog } from '@/components/doors/OpeningDialog';
import { Permitted } from '@/guards/Permitted';
import { attachFlags } from '@/store/requestFlags';

export function DeviceSection({ device }: { device: DeviceRow }) {
  const [resendRights] = useResendRightsToDoorMutation();
  if (device.kind !== DOOR_KIND) return null;
  const deviceId = device.id;
  return (
    <>
      <SectionCard
        title="授权名单"
        actions={
          <>
            <InlineAction permission="door.view" to={`${RIGHT_LIST_PATH}?deviceId=${deviceId}`}>
              查看名单
            </InlineAction>
            <InlineAction
              permission="device.edit"
              onClick={() => resendRights(attachFlags({ deviceId }, { msg: true }))}
            >
              全部重新下发
            </InlineAction>
          </>
        }
      >
        <Typography color="textSecondary">
          授权有变化时会自动下发。更换主机、修改型号或恢复出厂设置后，请全部重新下发。
        </Typography>
      </SectionCard>
      <Permitted permission="door.view">
        <RelatedEventList
          filter={{ deviceId }}
          actions={
            <DialogAction
              isInline
              permission="door.open"
              disabled={device.online_state !== 'online'}
              renderDialog={(onClose) => <OpeningDialog door={device} onClose={onClose} />}
            >
              远程开门
            </DialogAction>
          }
        />
      </Permitted>
    </>
  );
}
