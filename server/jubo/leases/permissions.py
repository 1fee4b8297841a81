from jubo.auth.permissions import Permission, ShippedRole

_MANAGERS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_EDITORS = (*_MANAGERS, ShippedRole.CUSTOMER_SERVICE)

VIEW_LEASES = Permission("lease.view", "查看合同与租控表", (*_EDITORS, ShippedRole.CASHIER))
EDIT_LEASES = Permission("lease.edit", "新增、续租与编辑合同", _EDITORS)
BILL_LEASES = Permission("lease.bill", "提前出租金账单", (*_EDITORS, ShippedRole.CASHIER))
AMEND_LEASES = Permission("lease.amend", "变更、取消与删除合同", _MANAGERS)
IMPORT_LEASES = Permission("lease.import", "导入合同", _MANAGERS)
EXPORT_LEASES = Permission("lease.export", "导出合同与租控表", _MANAGERS)
EDIT_LEASE_SETTINGS = Permission("lease.settings", "租赁设置", _MANAGERS)
