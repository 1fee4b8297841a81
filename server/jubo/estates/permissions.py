from jubo.auth.permissions import Permission, ShippedRole

CREATE_ESTATE = Permission("estate.create", "新增小区")
EDIT_ESTATE = Permission("estate.edit", "编辑小区", (ShippedRole.MANAGER,))
