from jubo.auth.permissions import Permission, ShippedRole

MANAGE_PARKING_COUPONS = Permission(
    "parking_coupon.manage", "发放、作废商户停车券", (ShippedRole.MANAGER, ShippedRole.FINANCE)
)
