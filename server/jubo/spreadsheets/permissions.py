from jubo.auth.permissions import Permission, ShippedRole

VIEW_IMPORT_HISTORY = Permission(
    "import_batch.view",
    "查看导入记录",
    (ShippedRole.MANAGER, ShippedRole.FINANCE, ShippedRole.CUSTOMER_SERVICE, ShippedRole.ENGINEER),
)
