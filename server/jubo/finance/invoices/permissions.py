from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_COLLECTORS = (*_SUPERVISORS, ShippedRole.CASHIER)

VIEW_INVOICES = Permission("invoice.view", "查看发票", _COLLECTORS)
REQUEST_INVOICES = Permission("invoice.request", "申请开票、维护开票资料", _COLLECTORS)
ISSUE_INVOICES = Permission("invoice.issue", "导出、回填、撤销与红冲发票", _SUPERVISORS)
EDIT_TAX_RATES = Permission("tax_rate.edit", "设置税率", _SUPERVISORS)
