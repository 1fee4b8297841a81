from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

VIEW_VOUCHERS = Permission("voucher.view", "查看凭证与月末余额表", _SUPERVISORS)
EXPORT_VOUCHERS = Permission("voucher.export", "导出凭证与月末余额表", _SUPERVISORS)
EDIT_ACCOUNT_MAPPINGS = Permission("account_mapping.edit", "设置会计科目", _SUPERVISORS)
