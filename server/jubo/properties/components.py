from collections.abc import Sequence

from jubo.auth.menu import ChildPage, MenuPage
from jubo.auth.permissions import Permission
from jubo.properties import layout_router, option_router, router, structure_router
from jubo.properties.exports import EXPORTS
from jubo.properties.permissions import (
    DELETE_PROPERTIES,
    EDIT_PROPERTIES,
    EDIT_STRUCTURE,
    EXPORT_PROPERTIES,
    IMPORT_PROPERTIES,
    MANAGE_LAYOUTS,
    VIEW_PROPERTIES,
)
from jubo.properties.residence_import import RESIDENCE_IMPORT
from jubo.properties.search import SEARCH_PROVIDERS
from jubo.properties.service import ATTACHMENT_POLICY
from jubo.properties.shop_import import SHOP_IMPORT
from jubo.properties.state_updates import STATE_UPDATE_TASK


def _declare_page(
    path: str,
    label: str,
    sort_order: int,
    buttons: Sequence[Permission] = (),
    other_children: Sequence[ChildPage] = (),
) -> MenuPage:
    children = [
        ChildPage(f"{path}-edit", f"新增{label}", EDIT_PROPERTIES),
        ChildPage(f"{path}-info", f"{label}详情", VIEW_PROPERTIES),
        *other_children,
    ]
    return MenuPage(path, label, VIEW_PROPERTIES, sort_order, buttons, children)


PAGES = (
    # The permissions of the residences page cover every type of property.
    _declare_page(
        "/houses/index",
        "住宅",
        sort_order=10,
        buttons=[EDIT_PROPERTIES, DELETE_PROPERTIES, IMPORT_PROPERTIES, EXPORT_PROPERTIES],
        other_children=[ChildPage("/houses/bill-info", "房产账单", VIEW_PROPERTIES)],
    ),
    MenuPage("/houses/building", "楼栋", VIEW_PROPERTIES, sort_order=15, buttons=[EDIT_STRUCTURE]),
    _declare_page("/houses/shops", "商铺", sort_order=20),
    _declare_page("/houses/apartment", "公寓", sort_order=30),
    _declare_page("/houses/other", "场地与广告位", sort_order=60),
    MenuPage("/allset/apartment", "公寓户型", MANAGE_LAYOUTS, sort_order=20),
)

COMPONENTS = (
    router.router,
    option_router.router,
    structure_router.router,
    layout_router.router,
    ATTACHMENT_POLICY,
    RESIDENCE_IMPORT,
    SHOP_IMPORT,
    STATE_UPDATE_TASK,
    *PAGES,
    *EXPORTS,
    *SEARCH_PROVIDERS,
)
