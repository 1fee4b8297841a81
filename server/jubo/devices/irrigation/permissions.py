from jubo.auth.permissions import Permission, ShippedRole

_GARDENERS = (ShippedRole.MANAGER, ShippedRole.ENGINEER)

EDIT_IRRIGATION = Permission("irrigation.edit", "设置灌溉线路和计划", _GARDENERS)
RUN_IRRIGATION = Permission("irrigation.run", "手动浇灌和停止", _GARDENERS)
