from jubo.auth.permissions import Permission, ShippedRole

_MAINTAINERS = (ShippedRole.MANAGER, ShippedRole.ENGINEER)

VIEW_DEVICES = Permission(
    "device.view",
    "查看设备",
    (*_MAINTAINERS, ShippedRole.CUSTOMER_SERVICE, ShippedRole.GATE_ATTENDANT),
)
EDIT_DEVICES = Permission("device.edit", "登记、编辑、删除设备", _MAINTAINERS)
ISSUE_DEVICE_KEYS = Permission("device.issue_key", "更换设备密钥", _MAINTAINERS)
EDIT_DEVICE_MODELS = Permission("device.edit_model", "设置设备型号", _MAINTAINERS)
RESOLVE_ALARMS = Permission("device.resolve_alarm", "接收、处理设备告警", _MAINTAINERS)
EXPORT_DEVICES = Permission("device.export", "导出设备和告警", _MAINTAINERS)
