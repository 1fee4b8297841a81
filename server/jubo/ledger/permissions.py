from jubo.auth.permissions import Permission, ShippedRole

RECONCILE_LEDGER = Permission(
    "ledger.reconcile", "对账", (ShippedRole.MANAGER, ShippedRole.FINANCE)
)
