from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)
_READERS = (*_EDITORS, ShippedRole.FINANCE, ShippedRole.CASHIER, ShippedRole.ENGINEER)

VIEW_PROPERTIES = Permission("property.view", "查看房产", _READERS)
EDIT_PROPERTIES = Permission("property.edit", "新增、编辑房产", _EDITORS)
DELETE_PROPERTIES = Permission("property.delete", "删除房产", (ShippedRole.MANAGER,))
IMPORT_PROPERTIES = Permission("property.import", "导入房产", (ShippedRole.MANAGER,))
EXPORT_PROPERTIES = Permission("property.export", "导出房产", (*_EDITORS, ShippedRole.FINANCE))
EDIT_STRUCTURE = Permission("building.edit", "管理楼栋、生成房屋", (ShippedRole.MANAGER,))
MANAGE_LAYOUTS = Permission("apartment_layout.manage", "设置公寓户型", (ShippedRole.MANAGER,))
