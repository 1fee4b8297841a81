from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_CALLERS = (*_SUPERVISORS, ShippedRole.CASHIER, ShippedRole.CUSTOMER_SERVICE)

VIEW_DUNNING = Permission("dunning.view", "查看催缴", _CALLERS)
RECORD_DUNNING = Permission("dunning.record", "登记催缴、打印通知单、发送邮件", _CALLERS)
EXPORT_DUNNING = Permission("dunning.export", "导出催缴名单", (*_SUPERVISORS, ShippedRole.CASHIER))
DELETE_DUNNING = Permission("dunning.delete", "删除催缴记录", _SUPERVISORS)
MANAGE_SMS_CREDIT = Permission("sms_credit.manage", "登记短信充值", (ShippedRole.MANAGER,))
