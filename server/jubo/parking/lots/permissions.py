from jubo.auth.permissions import Permission, ShippedRole

_MANAGER = (ShippedRole.MANAGER,)
_TECHNICIANS = (ShippedRole.MANAGER, ShippedRole.ENGINEER)

VIEW_PARKING_LOTS = Permission("parking_lot.view", "查看车场设置", _MANAGER)
EDIT_PARKING_LOTS = Permission("parking_lot.edit", "新增、编辑、删除车场", _MANAGER)
VIEW_GATES = Permission("gate.view", "查看道闸和相机", _TECHNICIANS)
EDIT_GATES = Permission("gate.edit", "新增、编辑、删除道闸和相机", _TECHNICIANS)
