"""Remote opening of a door."""

from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.commands import send_command
from jubo.devices.doors.kind import DOOR_KIND, OPEN_COMMAND
from jubo.devices.doors.models import OpeningMethod
from jubo.devices.models import Device, DeviceCommand
from jubo.devices.presence import IS_ONLINE
from jubo.devices.queries import match_function
from jubo.devices.service import get_device


def open_door(scope: EstateScope, device_id: int, reason: str) -> DeviceCommand:
    door = get_device(scope, device_id, DOOR_KIND.code)
    can_open, is_online = scope.session.execute(
        select(match_function(OpeningMethod.REMOTE), IS_ONLINE).where(Device.id == device_id)
    ).one()
    if not can_open:
        raise RefusalError(
            f"the model of door {device_id} lacks the remote function",
            user_message=f"「{door.name}」的型号不支持远程开门",
        )
    if not is_online:
        raise ConflictError(
            f"door {device_id} is not online", user_message=f"「{door.name}」不在线，无法远程开门"
        )
    record_audit(scope, "远程开门", door.name, entity=door, after={"事由": reason})
    return send_command(scope, door, OPEN_COMMAND, description=f"远程开门：{reason}")
