from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_COLLECTORS = (*_SUPERVISORS, ShippedRole.CASHIER)

VIEW_BANK_LINES = Permission("bank_line.view", "查看银行流水", _COLLECTORS)
MATCH_BANK_LINES = Permission("bank_line.match", "导入与核对银行流水", _SUPERVISORS)
CLAIM_BANK_LINES = Permission("bank_line.claim", "认领待认领款", _COLLECTORS)
RETURN_BANK_LINES = Permission("bank_line.return", "登记退回待认领款", _SUPERVISORS)
