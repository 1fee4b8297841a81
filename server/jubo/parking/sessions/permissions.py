from jubo.auth.permissions import Permission, ShippedRole

_ATTENDANTS = (ShippedRole.MANAGER, ShippedRole.GATE_ATTENDANT)
_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)

OPERATE_BOOTH = Permission("parking_booth.operate", "值守岗亭", _ATTENDANTS)
OPEN_GATES = Permission("parking_booth.open_gate", "手动抬杆", _ATTENDANTS)
COLLECT_PARKING_FEES = Permission(
    "parking_fee.collect", "收取停车费", (*_ATTENDANTS, ShippedRole.CASHIER)
)
VIEW_SESSIONS = Permission(
    "parking_session.view",
    "查看在场车辆和进出记录",
    (*_ATTENDANTS, ShippedRole.FINANCE, ShippedRole.CASHIER, ShippedRole.CUSTOMER_SERVICE),
)
CORRECT_SESSIONS = Permission("parking_session.correct", "更正车牌、补录纸质票", _ATTENDANTS)
CLOSE_SESSIONS = Permission("parking_session.close", "补录出场", (ShippedRole.MANAGER,))
WAIVE_PARKING_DEBTS = Permission("parking_fee.waive", "免除停车欠费", _SUPERVISORS)
EXPORT_SESSIONS = Permission("parking_session.export", "导出停车记录", _SUPERVISORS)
VIEW_PARKING_PAYMENTS = Permission(
    "parking_fee.view", "查看、导出临停收费记录", (*_SUPERVISORS, ShippedRole.CASHIER)
)
