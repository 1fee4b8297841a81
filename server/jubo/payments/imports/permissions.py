from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

IMPORT_PAYMENTS = Permission("payment.import", "导入缴费、期初预存款与押金", _SUPERVISORS)
IMPORT_REFUNDS = Permission("refund.import", "导入退款", _SUPERVISORS)
