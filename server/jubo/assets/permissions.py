from jubo.auth.permissions import Permission, ShippedRole

_KEEPERS = (ShippedRole.MANAGER, ShippedRole.ENGINEER)

VIEW_ASSETS = Permission(
    "asset.view", "查看资产", (*_KEEPERS, ShippedRole.FINANCE, ShippedRole.CUSTOMER_SERVICE)
)
EDIT_ASSETS = Permission("asset.edit", "登记、导入资产", _KEEPERS)
DELETE_ASSETS = Permission("asset.delete", "删除资产", (ShippedRole.MANAGER,))
EXPORT_ASSETS = Permission("asset.export", "导出资产与领用记录", (*_KEEPERS, ShippedRole.FINANCE))
VIEW_ASSET_RECORDS = Permission("asset_record.view", "查看领用记录", VIEW_ASSETS.default_roles)
MOVE_ASSETS = Permission("asset_record.create", "入库、领用、归还、调拨与送修", _KEEPERS)
ADJUST_ASSETS = Permission("asset_record.adjust", "盘点与报废", (ShippedRole.MANAGER,))
