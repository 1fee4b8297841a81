from jubo.devices.kinds import build_kind_labels
from jubo.devices.lobby.terminals import LOBBY_KIND

COMPONENTS = build_kind_labels(LOBBY_KIND)
