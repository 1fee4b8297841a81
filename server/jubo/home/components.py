from jubo.auth.menu import ChildPage, MenuPage
from jubo.home.checklist import BASIC_SETUP_STEPS
from jubo.home.router import router
from jubo.home.search_providers import BASIC_SEARCH_PROVIDERS

HOME_PAGE = MenuPage(
    "/home/home",
    "首页",
    permission=None,
    sort_order=10,
    children=[
        ChildPage("/home/msg", "消息中心", permission=None),
        ChildPage("/home/menu", "编辑快捷入口", permission=None),
    ],
)

COMPONENTS = (
    router,
    HOME_PAGE,
    *BASIC_SETUP_STEPS,
    *BASIC_SEARCH_PROVIDERS,
)
