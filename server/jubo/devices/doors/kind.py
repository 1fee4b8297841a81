from datetime import timedelta

from jubo.devices.kinds import CommandType, DeviceKind

OPEN_COMMAND = CommandType("open", "远程开门", timedelta(seconds=15))

DOOR_KIND = DeviceKind(
    code="door",
    label="门禁",
    page_path="/equipment/access-index",
    sort_order=10,
    functions={"card": "刷卡", "code": "密码", "remote": "远程开门"},
    command_types=[OPEN_COMMAND],
)
