from jubo.auth.menu import ChildPage, MenuPage
from jubo.parking.lots.permissions import EDIT_PARKING_LOTS, VIEW_PARKING_LOTS
from jubo.parking.lots.router import router

SETTINGS_PAGE = MenuPage(
    "/allset/gate",
    "车场道闸",
    VIEW_PARKING_LOTS,
    sort_order=60,
    buttons=[EDIT_PARKING_LOTS],
    children=[ChildPage("/allset/gate-edit", "编辑车场", EDIT_PARKING_LOTS)],
)

COMPONENTS = (router, SETTINGS_PAGE)
