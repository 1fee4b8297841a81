from jubo.auth.permissions import Permission, ShippedRole

_MANAGER = (ShippedRole.MANAGER,)
_DISPATCHERS = (*_MANAGER, ShippedRole.CUSTOMER_SERVICE)
_WORKERS = (*_DISPATCHERS, ShippedRole.ENGINEER)

VIEW_WORK_ORDERS = Permission("work_order.view", "查看工单", _WORKERS)
CREATE_WORK_ORDERS = Permission("work_order.create", "登记工单", _WORKERS)
DISPATCH_WORK_ORDERS = Permission("work_order.dispatch", "派单、改派、修改与取消", _DISPATCHERS)
HANDLE_WORK_ORDERS = Permission("work_order.handle", "接单、处理与领料", _WORKERS)
REVIEW_WORK_ORDERS = Permission("work_order.review", "回访与退回返工", _DISPATCHERS)
CHARGE_WORK_ORDERS = Permission("work_order.charge", "有偿维修开单", _DISPATCHERS)
EXPORT_WORK_ORDERS = Permission("work_order.export", "导出工单", _DISPATCHERS)
SET_DEADLINES = Permission("work_order.configure", "设置处理时限", _MANAGER)

VIEW_INSPECTIONS = Permission("inspection.view", "查看巡检", _WORKERS)
PERFORM_INSPECTIONS = Permission("inspection.perform", "执行巡检", _WORKERS)
PLAN_INSPECTIONS = Permission("inspection.plan", "制定巡检计划、跳过任务", _MANAGER)
EXPORT_INSPECTIONS = Permission("inspection.export", "导出巡检", _MANAGER)
