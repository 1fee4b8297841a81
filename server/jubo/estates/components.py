from jubo.auth.menu import MenuPage
from jubo.estates.permissions import CREATE_ESTATE, EDIT_ESTATE
from jubo.estates.router import router

COMPONENTS = (
    router,
    MenuPage(
        "/estate",
        "选择小区",
        permission=None,
        sort_order=1000,
        buttons=[CREATE_ESTATE, EDIT_ESTATE],
        is_hidden=True,
    ),
)
