from jubo.auth.permissions import Permission, ShippedRole

MANAGE_CAR_TYPES = Permission("car_type.manage", "设置车辆类型", (ShippedRole.MANAGER,))
