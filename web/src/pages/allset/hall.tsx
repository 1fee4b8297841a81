import { DeviceModelList } from '@/components/devices/DeviceModelList';
import { LOBBY_KIND } from '@/components/lobby/fields';

export default function LobbyTerminalModels() {
  return <DeviceModelList kind={LOBBY_KIND} title="大厅终端型号" />;
}
