from jubo.assets.asset_import import ASSET_IMPORT
from jubo.assets.exports import ASSET_EXPORTS
from jubo.assets.permissions import (
    ADJUST_ASSETS,
    DELETE_ASSETS,
    EDIT_ASSETS,
    EXPORT_ASSETS,
    MOVE_ASSETS,
    VIEW_ASSET_RECORDS,
    VIEW_ASSETS,
)
from jubo.assets.queries import find_asset_hits
from jubo.assets.reconciliation import STOCK_CHECK
from jubo.assets.record_import import RECORD_IMPORT
from jubo.assets.register import ASSET_PHOTO_POLICY
from jubo.assets.router import router
from jubo.auth.menu import ChildPage, MenuPage
from jubo.search.providers import SearchProvider

ASSET_PAGE = MenuPage(
    "/asset/index",
    "资产台账",
    VIEW_ASSETS,
    sort_order=10,
    buttons=[EDIT_ASSETS, DELETE_ASSETS, EXPORT_ASSETS],
    children=[
        ChildPage("/asset/index-edit", "新增资产", EDIT_ASSETS),
        ChildPage("/asset/index-info", "资产详情", VIEW_ASSETS),
    ],
)
RECORD_PAGE = MenuPage(
    "/asset/record",
    "领用记录",
    VIEW_ASSET_RECORDS,
    sort_order=20,
    buttons=[MOVE_ASSETS, ADJUST_ASSETS],
)

COMPONENTS = (
    router,
    ASSET_PAGE,
    RECORD_PAGE,
    ASSET_PHOTO_POLICY,
    ASSET_IMPORT,
    RECORD_IMPORT,
    *ASSET_EXPORTS,
    STOCK_CHECK,
    SearchProvider(VIEW_ASSETS, "资产", find_asset_hits, sort_order=210),
)
