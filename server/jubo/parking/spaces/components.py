from jubo.auth.menu import ChildPage, MenuPage
from jubo.core.lists import fetch_page
from jubo.core.scope import EstateScope
from jubo.parking.spaces import permissions
from jubo.parking.spaces.imports import SPACE_EXPORT, SPACE_IMPORT
from jubo.parking.spaces.queries import build_space_query
from jubo.parking.spaces.router import router
from jubo.parking.spaces.schemas import SPACE_STATE_LABELS, SpaceFilters
from jubo.search.providers import SearchHit, SearchProvider


def _find_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    filters = SpaceFilters(keyword=keyword, page_size=limit)
    return [
        SearchHit(
            label=space.full_name,
            description=space.holder_name or SPACE_STATE_LABELS[space.space_state],
            link=f"/vehicle/index-info?id={space.id}",
        )
        for space in fetch_page(scope, build_space_query(scope, filters), filters).items
    ]


SPACE_PAGE = MenuPage(
    "/vehicle/index",
    "车位",
    permissions.VIEW_SPACES,
    sort_order=10,
    buttons=[
        permissions.EDIT_SPACES,
        permissions.ALLOCATE_SPACES,
        permissions.DELETE_SPACES,
        permissions.IMPORT_SPACES,
        permissions.EXPORT_SPACES,
    ],
    children=[
        ChildPage("/vehicle/index-edit", "新增车位", permissions.EDIT_SPACES),
        ChildPage("/vehicle/index-info", "车位详情", permissions.VIEW_SPACES),
        ChildPage("/vehicle/car-bind", "绑定车辆", permissions.ALLOCATE_SPACES),
        ChildPage("/vehicle/car-register", "登记车辆", permissions.ALLOCATE_SPACES),
        ChildPage("/vehicle/bill-info", "车位账单", permissions.VIEW_SPACES),
    ],
)

COMPONENTS = (
    router,
    SPACE_PAGE,
    MenuPage("/allset/parkingSpace", "车位设置", permissions.EDIT_SPACE_SETTINGS, sort_order=110),
    SPACE_IMPORT,
    SPACE_EXPORT,
    SearchProvider(permissions.VIEW_SPACES, "车位", _find_hits, sort_order=38),
)
