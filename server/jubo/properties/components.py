from jubo.auth.menu import ChildPage, MenuPage
from jubo.properties.exports import RESIDENCE_EXPORT
from jubo.properties.option_router import router as option_router
from jubo.properties.permissions import (
    DELETE_PROPERTIES,
    EDIT_PROPERTIES,
    EXPORT_PROPERTIES,
    IMPORT_PROPERTIES,
    VIEW_PROPERTIES,
)
from jubo.properties.residence_import import RESIDENCE_IMPORT
from jubo.properties.router import router

RESIDENCE_PAGE = MenuPage(
    "/houses/index",
    "住宅",
    VIEW_PROPERTIES,
    sort_order=10,
    buttons=[EDIT_PROPERTIES, DELETE_PROPERTIES, IMPORT_PROPERTIES, EXPORT_PROPERTIES],
    children=[
        ChildPage("/houses/index-edit", "新增住宅", EDIT_PROPERTIES),
        ChildPage("/houses/index-info", "住宅详情", VIEW_PROPERTIES),
    ],
)

COMPONENTS = (router, option_router, RESIDENCE_PAGE, RESIDENCE_IMPORT, RESIDENCE_EXPORT)
