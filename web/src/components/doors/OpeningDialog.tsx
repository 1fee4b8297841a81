import { useRef } from 'react';
import type { DeviceRow } from '@/api/devices';
import { useOpenDoorRemotelyMutation } from '@/api/doors';
import { CommandProgressDialog } from '@/components/devices/CommandProgressDialog';
import { PromptDialog } from '@/components/dialog/PromptDialog';

/** Asks for the reason, opens the door, and shows the door's answer. */
export function OpeningDialog({ door, onClose }: { door: DeviceRow; onClose: () => void }) {
  const [openDoor, { data: command }] = useOpenDoorRemotelyMutation();
  const isSentRef = useRef(false);
  const title = `远程开门：${door.name}`;
  const sendCommand = async (reason: string) => {
    await openDoor({ deviceId: door.id, openingForm: { reason } }).unwrap();
    isSentRef.current = true;
  };
  if (command) return <CommandProgressDialog {...{ title, onClose }} commandId={command.id} />;
  return (
    <PromptDialog
      title={title}
      label="开门事由"
      validate={(text) => text.length <= 100}
      errorMessage="请填写为谁开门，不超过100字"
      onSubmit={sendCommand}
      onClose={() => !isSentRef.current && onClose()}
    />
  );
}
