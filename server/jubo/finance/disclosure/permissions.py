from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

VIEW_PUBLIC_INCOME = Permission("public_income.view", "查看公共收益", _SUPERVISORS)
EDIT_FUND_RULES = Permission("fund_rule.edit", "设置资金归属与以前结余", _SUPERVISORS)
EXPORT_FUND_DOCUMENTS = Permission("fund_document.export", "导出逐笔归属", _SUPERVISORS)
