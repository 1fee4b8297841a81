from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_READERS = (*_EDITORS, ShippedRole.CASHIER, ShippedRole.CUSTOMER_SERVICE)

VIEW_BILLING_ITEMS = Permission("billing_item.view", "查看收费项目", _EDITORS)
EDIT_BILLING_ITEMS = Permission("billing_item.edit", "设置收费项目、标准与绑定", _EDITORS)
RUN_BILLS = Permission("bill.run", "生成账单", _EDITORS)
VIEW_BILLS = Permission("bill.view", "查看账单", _READERS)
EXPORT_BILLS = Permission("bill.export", "导出账单", (*_EDITORS, ShippedRole.CASHIER))
VOID_BILLS = Permission("bill.void", "作废与重开账单", _EDITORS)
ADJUST_BILLS = Permission("bill.adjust", "补差", _EDITORS)
CREATE_BILLS = Permission("bill.create", "手工开单", (*_EDITORS, ShippedRole.CASHIER))
IMPORT_BILLS = Permission("bill.import", "导入一次性费用与期初欠费", _EDITORS)
