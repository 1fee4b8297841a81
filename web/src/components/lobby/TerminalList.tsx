import { useState } from 'react';
import type { DeviceRow } from '@/api/devices';
import { useListLobbyModelOptionsQuery } from '@/api/lobby';
import { DeviceList } from '@/components/devices/DeviceList';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { LOBBY_KIND } from '@/components/lobby/fields';
import { TerminalContent } from '@/components/lobby/TerminalContent';
import { attachFlags } from '@/store/requestFlags';
import { convertRowsToOptions } from '@/utilities/options';

export function TerminalList() {
  const { data: models } = useListLobbyModelOptionsQuery(attachFlags(undefined, { close: true }));
  const [shownTerminal, setShownTerminal] = useState<DeviceRow>();
  return (
    <>
      <DeviceList
        kind={LOBBY_KIND}
        title="大厅终端"
        modelOptions={convertRowsToOptions(models)}
        actionWidth={190}
        renderActions={(terminal) => (
          <InlineAction onClick={() => setShownTerminal(terminal)}>显示内容</InlineAction>
        )}
        actions={
          <ActionButton permission="lobby.edit_content" to="/allset/mobile">
            轮播图
          </ActionButton>
        }
      />
      {shownTerminal && (
        <BaseDialog
          title={`${shownTerminal.name}的显示内容`}
          width={860}
          onClose={() => setShownTerminal(undefined)}
        >
          <TerminalContent deviceId={shownTerminal.id} />
        </BaseDialog>
      )}
    </>
  );
}
