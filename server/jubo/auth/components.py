from jubo.auth import menu_router, permissions, profile_router, role_router, router, staff_router
from jubo.auth.menu import MenuPage
from jubo.auth.menu_editing import MENU_ICON_POLICY
from jubo.auth.profile import AVATAR_POLICY
from jubo.auth.staff_queries import STAFF_EXPORT

STAFF_PAGE = MenuPage(
    "/system/staff",
    "员工",
    permissions.VIEW_STAFF,
    sort_order=10,
    buttons=[
        permissions.EDIT_STAFF,
        permissions.DISABLE_STAFF,
        permissions.RESET_PASSWORDS,
        permissions.EXPORT_STAFF,
    ],
)
ROLE_PAGE = MenuPage(
    "/system/role",
    "角色",
    permissions.VIEW_ROLES,
    sort_order=20,
    buttons=[permissions.EDIT_ROLES, permissions.DELETE_ROLES],
)

COMPONENTS = (
    router.router,
    profile_router.router,
    staff_router.router,
    role_router.router,
    menu_router.router,
    STAFF_PAGE,
    ROLE_PAGE,
    MenuPage("/system/menu", "菜单", permissions.EDIT_MENU, sort_order=30),
    STAFF_EXPORT,
    MENU_ICON_POLICY,
    AVATAR_POLICY,
)
