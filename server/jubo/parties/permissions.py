from jubo.auth.permissions import Permission, ShippedRole

EDIT_PARTIES = Permission(
    "party.edit", "编辑住户", (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE)
)
VIEW_ID_NUMBERS = Permission("party.view_id_number", "查看完整身份证号", (ShippedRole.MANAGER,))
