from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)

EDIT_CONVENIENT_PHONES = Permission("lobby.edit_phones", "设置便民电话", _EDITORS)
EDIT_LOBBY_CONTENT = Permission("lobby.edit_content", "设置轮播图和联系方式", _EDITORS)
