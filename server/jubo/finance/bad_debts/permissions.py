from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_COLLECTORS = (*_SUPERVISORS, ShippedRole.CASHIER)

VIEW_BAD_DEBTS = Permission("bad_debt.view", "查看坏账与诉讼时效", _COLLECTORS)
EXPORT_BAD_DEBTS = Permission("bad_debt.export", "导出坏账与诉讼时效", _SUPERVISORS)
REQUEST_WRITE_OFFS = Permission("bad_debt.write_off", "申请核销坏账", _SUPERVISORS)
REINSTATE_DEBTS = Permission("bad_debt.reinstate", "恢复已核销的欠费", _COLLECTORS)
