from jubo.auth.permissions import Permission, ShippedRole

_COLLECTORS = (ShippedRole.MANAGER, ShippedRole.FINANCE, ShippedRole.CASHIER)

VIEW_ARREARS = Permission("arrears.view", "查看欠费", (*_COLLECTORS, ShippedRole.CUSTOMER_SERVICE))
EXPORT_ARREARS = Permission("arrears.export", "导出欠费", _COLLECTORS)
COLLECT_PAYMENTS = Permission("payment.collect", "收款", _COLLECTORS)
VIEW_PAYMENTS = Permission("payment.view", "查看收据", _COLLECTORS)
EXPORT_PAYMENTS = Permission("payment.export", "导出收据", _COLLECTORS)
