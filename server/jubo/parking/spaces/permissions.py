from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)
_READERS = (*_EDITORS, ShippedRole.FINANCE, ShippedRole.CASHIER)
_MANAGER = (ShippedRole.MANAGER,)

VIEW_SPACES = Permission("parking_space.view", "查看车位", _READERS)
EDIT_SPACES = Permission("parking_space.edit", "新增、编辑车位", _EDITORS)
ALLOCATE_SPACES = Permission("parking_space.allocate", "出售、出租车位和绑定车辆", _EDITORS)
DELETE_SPACES = Permission("parking_space.delete", "删除车位", _MANAGER)
IMPORT_SPACES = Permission("parking_space.import", "导入车位", _MANAGER)
EXPORT_SPACES = Permission("parking_space.export", "导出车位", (*_EDITORS, ShippedRole.FINANCE))
EDIT_SPACE_SETTINGS = Permission("parking_space_settings.edit", "车位设置", _MANAGER)
