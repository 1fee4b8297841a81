"""Declarations of the menu. Each domain lists its `MenuPage`s among its components."""

from collections.abc import Sequence
from dataclasses import dataclass

from jubo.auth.permissions import Permission


@dataclass(frozen=True)
class MenuSection:
    path: str
    label: str
    icon: str
    is_hidden: bool = False


@dataclass(frozen=True)
class ChildPage:
    """A detail or edit page. It is never in the menu, and has no permission of its own."""

    path: str
    label: str
    permission: Permission | None
    """The permission of its parent page, or of one of the parent's buttons."""


@dataclass(frozen=True)
class MenuPage:
    path: str
    """`/<section>/<page>`. The app renders `web/src/pages/<section>/<page>.tsx`."""
    label: str
    permission: Permission | None
    sort_order: int
    buttons: Sequence[Permission] = ()
    children: Sequence[ChildPage] = ()
    is_hidden: bool = False

    @property
    def section_path(self) -> str:
        return self.path.rpartition("/")[0]


@dataclass(frozen=True)
class MenuButton:
    """A button that a domain adds to a page of another domain."""

    page_path: str
    permission: Permission


@dataclass(frozen=True)
class MenuChild:
    """A child page that a domain adds to a page of another domain."""

    page_path: str
    child: ChildPage


# In menu order. A section is installed only if it has a page.
SECTIONS = (
    MenuSection("/home", "首页", "home"),
    MenuSection("/houses", "房产", "building"),
    MenuSection("/vehicle", "车辆", "car"),
    MenuSection("/cost", "收费", "cash-register"),
    MenuSection("/bill", "账单", "receipt"),
    MenuSection("/lease", "租赁", "contract"),
    MenuSection("/asset", "资产", "package"),
    MenuSection("/equipment", "设备", "device"),
    MenuSection("/work", "工单", "tools"),
    MenuSection("/system", "系统", "shield"),
    MenuSection("/allset", "设置", "settings"),
    MenuSection("/data-screen", "数据大屏", "device", is_hidden=True),
)
