from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_READERS = (*_EDITORS, ShippedRole.CASHIER, ShippedRole.CUSTOMER_SERVICE)

VIEW_TARIFFS = Permission("parking_tariff.view", "查看临停规则", _READERS)
EDIT_TARIFFS = Permission("parking_tariff.edit", "设置临停规则和工作日", _EDITORS)
