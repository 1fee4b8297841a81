from jubo.auth.permissions import Permission, ShippedRole

_MAINTAINERS = (ShippedRole.MANAGER, ShippedRole.ENGINEER)

IMPORT_SMART_METERS = Permission("smart_meter.import", "导入智能表", _MAINTAINERS)
CONTROL_VALVES = Permission("smart_meter.control", "远程开关阀、拉合闸", _MAINTAINERS)
