from datetime import timedelta

from jubo.devices.doors.delivery import GRANT_COMMAND, REVOKE_COMMAND
from jubo.devices.doors.events import PASSAGE_EVENT
from jubo.devices.doors.models import OPENING_METHOD_LABELS, OpeningMethod
from jubo.devices.kinds import CommandType, DeviceKind

OPEN_COMMAND = CommandType("open", "远程开门", timedelta(seconds=15))

DOOR_KIND = DeviceKind(
    code="door",
    label="门禁",
    page_path="/equipment/access-index",
    sort_order=10,
    functions={
        method.value: OPENING_METHOD_LABELS[method]
        for method in (OpeningMethod.CARD, OpeningMethod.CODE, OpeningMethod.REMOTE)
    },
    event_types=[PASSAGE_EVENT],
    command_types=[OPEN_COMMAND, GRANT_COMMAND, REVOKE_COMMAND],
)
