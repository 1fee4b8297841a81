from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE, ShippedRole.CASHIER)
_READERS = (*_EDITORS, ShippedRole.FINANCE, ShippedRole.GATE_ATTENDANT)
_MANAGER = (ShippedRole.MANAGER,)

VIEW_VEHICLES = Permission("vehicle.view", "查看车辆", _READERS)
EDIT_VEHICLES = Permission("vehicle.edit", "登记、编辑车辆和更换车牌", _EDITORS)
DELETE_VEHICLES = Permission("vehicle.delete", "删除车辆", _MANAGER)
IMPORT_VEHICLES = Permission("vehicle.import", "导入车辆", _MANAGER)
EXPORT_VEHICLES = Permission(
    "vehicle.export", "导出车辆", (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)
)
MANAGE_CAR_TYPES = Permission("car_type.manage", "设置车辆类型", _MANAGER)
