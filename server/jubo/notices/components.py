from jubo.auth.menu import ChildPage, MenuPage
from jubo.notices.permissions import DELETE_NOTICES, EDIT_NOTICES, VIEW_NOTICES
from jubo.notices.router import router
from jubo.notices.service import NOTICE_ATTACHMENT_POLICY

NOTICE_PAGE = MenuPage(
    "/system/notice",
    "公告",
    VIEW_NOTICES,
    sort_order=40,
    buttons=[EDIT_NOTICES, DELETE_NOTICES],
    children=[ChildPage("/system/notice-edit", "新增公告", EDIT_NOTICES)],
)

COMPONENTS = (router, NOTICE_PAGE, NOTICE_ATTACHMENT_POLICY)
