from jubo.auth.permissions import Permission, ShippedRole

_EDITORS = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)

VIEW_NOTICES = Permission("notice.view", "查看全部公告", _EDITORS)
EDIT_NOTICES = Permission("notice.edit", "编辑、发布公告", _EDITORS)
DELETE_NOTICES = Permission("notice.delete", "删除公告", (ShippedRole.MANAGER,))
