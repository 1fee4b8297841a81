import { mdiSync } from '@mdi/js';
import { type AllowlistSyncForm, useStartAllowlistSyncMutation } from '@/api/gates';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { attachFlags } from '@/store/requestFlags';

/** Sends the allowlist to the cameras of `target`. A push reports the outcome. */
export function SyncAction({ target }: { target: AllowlistSyncForm }) {
  const [startSync] = useStartAllowlistSyncMutation();
  const onClick = () => startSync(attachFlags({ allowlistSyncForm: target }, { msg: true }));
  return target.device_id ? (
    <InlineAction permission="gate.edit" onClick={onClick}>
      同步
    </InlineAction>
  ) : (
    <ActionButton permission="gate.edit" icon={mdiSync} onClick={onClick}>
      同步本地车场
    </ActionButton>
  );
}
