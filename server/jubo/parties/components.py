from jubo.auth.menu import MenuButton
from jubo.parties.permissions import EDIT_PARTIES, VIEW_ID_NUMBERS
from jubo.parties.router import router

COMPONENTS = (
    router,
    MenuButton("/houses/index", EDIT_PARTIES),
    MenuButton("/houses/index", VIEW_ID_NUMBERS),
)
