from jubo.auth.menu import MenuPage
from jubo.estates.permissions import CREATE_ESTATE, EDIT_ESTATE
from jubo.estates.router import router
from jubo.estates.service import ESTATE_PHOTO_POLICY

COMPONENTS = (
    router,
    ESTATE_PHOTO_POLICY,
    MenuPage(
        "/estate",
        "选择小区",
        permission=None,
        sort_order=1000,
        buttons=[CREATE_ESTATE, EDIT_ESTATE],
        is_hidden=True,
    ),
)
