from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)

VIEW_DOOR_RIGHTS = Permission(
    "door.view", "查看门禁授权和通行记录", (*_EDITORS, ShippedRole.GATE_ATTENDANT)
)
EDIT_DOOR_RIGHTS = Permission("door.edit_rights", "授予、收回门禁权限，查看开门密码", _EDITORS)
OPEN_DOORS = Permission("door.open", "远程开门", (*_EDITORS, ShippedRole.GATE_ATTENDANT))
EXPORT_DOOR_RECORDS = Permission("door.export", "导出门禁授权和通行记录", (ShippedRole.MANAGER,))
EDIT_DOOR_SETTINGS = Permission(
    "door.edit_settings", "门禁设置", (ShippedRole.MANAGER, ShippedRole.ENGINEER)
)
