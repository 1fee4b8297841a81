from jubo.auth.permissions import Permission, ShippedRole

_REVIEWERS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_RECORDERS = (*_REVIEWERS, ShippedRole.ENGINEER)

VIEW_METERS = Permission(
    "meter.view", "查看仪表与读数", (*_RECORDERS, ShippedRole.CASHIER, ShippedRole.CUSTOMER_SERVICE)
)
EDIT_METERS = Permission("meter.edit", "登记与导入仪表", _RECORDERS)
RECORD_READINGS = Permission("meter.record", "抄表与换表", _RECORDERS)
REVIEW_READINGS = Permission("meter.review", "复核与更正读数", _REVIEWERS)
EXPORT_METERS = Permission("meter.export", "导出仪表、抄表单与读数", _RECORDERS)
