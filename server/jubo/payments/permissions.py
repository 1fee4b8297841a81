from jubo.auth.permissions import Permission, ShippedRole

_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_COLLECTORS = (*_SUPERVISORS, ShippedRole.CASHIER)

VIEW_ARREARS = Permission("arrears.view", "查看欠费", (*_COLLECTORS, ShippedRole.CUSTOMER_SERVICE))
EXPORT_ARREARS = Permission("arrears.export", "导出欠费", _COLLECTORS)
COLLECT_PAYMENTS = Permission("payment.collect", "收款", _COLLECTORS)
VIEW_PAYMENTS = Permission("payment.view", "查看收据", _COLLECTORS)
EXPORT_PAYMENTS = Permission("payment.export", "导出收据", _COLLECTORS)
VOID_PAYMENTS = Permission("payment.void", "作废收据", _SUPERVISORS)
RECORD_EXPENSES = Permission("expense.record", "登记其他支出", _COLLECTORS)
EDIT_PAYMENT_SETTINGS = Permission("payment_settings.edit", "收款设置", _SUPERVISORS)

VIEW_PREPAYMENTS = Permission("prepayment.view", "查看预存款", _COLLECTORS)
EXPORT_PREPAYMENTS = Permission("prepayment.export", "导出预存款", _COLLECTORS)
VIEW_DEPOSITS = Permission("deposit.view", "查看押金", _COLLECTORS)
EXPORT_DEPOSITS = Permission("deposit.export", "导出押金", _COLLECTORS)

VIEW_PENALTY_RULES = Permission("penalty_rule.view", "查看违约金规则", _COLLECTORS)
EDIT_PENALTY_RULES = Permission("penalty_rule.edit", "设置违约金规则", _SUPERVISORS)
VIEW_DISCOUNTS = Permission("discount.view", "查看优惠", _COLLECTORS)
EDIT_DISCOUNT_RULES = Permission("discount_rule.edit", "设置优惠规则", _SUPERVISORS)
ISSUE_COUPONS = Permission("coupon.issue", "发放、作废与导出优惠券", _SUPERVISORS)

VIEW_REFUNDS = Permission("refund.view", "查看退款与减免", _COLLECTORS)
EXPORT_REFUNDS = Permission("refund.export", "导出退款与减免", _COLLECTORS)
REQUEST_REFUNDS = Permission("refund.request", "申请退款与减免", _COLLECTORS)
APPROVE_REFUNDS = Permission("refund.approve", "审批退款与减免", _SUPERVISORS)

CLOSE_SHIFTS = Permission("shift.close", "本人日结", (*_COLLECTORS, ShippedRole.GATE_ATTENDANT))
CONFIRM_CLOSINGS = Permission("shift.confirm", "查看、确认与代办他人的日结", _SUPERVISORS)
EXPORT_CLOSINGS = Permission("shift.export", "导出日结单", _SUPERVISORS)
CLOSE_PERIODS = Permission("period.close", "月结", _SUPERVISORS)
REOPEN_PERIODS = Permission("period.reopen", "反月结", _SUPERVISORS)
