from jubo.auth.permissions import Permission, ShippedRole

MANAGE_TAGS = Permission("tag.manage", "设置标签", (ShippedRole.MANAGER,))
