"""Installation of the declared menu and the shipped roles, after each migration."""

from collections.abc import Iterator
from dataclasses import dataclass, replace

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from jubo.auth.menu import SECTIONS, MenuButton, MenuChild, MenuPage
from jubo.auth.models import MenuEntry, MenuEntryKind, Role, RolePermission
from jubo.auth.permissions import SHIPPED_ROLE_NAMES, SHIPPED_ROLE_REMARKS, Permission, ShippedRole
from jubo.core.registry import Registry


@dataclass(frozen=True)
class _Declaration:
    key: str
    kind: MenuEntryKind
    parent_key: str | None
    label: str
    sort_order: int
    permission: Permission | None = None
    icon: str | None = None
    is_hidden: bool = False


def install_menu(session: Session, registry: Registry) -> None:
    """Add new entries and permissions and drop retired ones, keeping the operator's edits."""
    declarations = list(_list_declarations(registry))
    entries = {entry.key: entry for entry in session.scalars(select(MenuEntry))}
    installed_permission_keys = {entry.permission_key for entry in entries.values()}
    for declaration in declarations:
        entry = entries.get(declaration.key) or MenuEntry(
            key=declaration.key,
            label=declaration.label,
            icon=declaration.icon,
            sort_order=declaration.sort_order,
            is_hidden=declaration.is_hidden,
        )
        entry.kind = declaration.kind
        entry.parent_id = entries[declaration.parent_key].id if declaration.parent_key else None
        entry.permission_key = declaration.permission.key if declaration.permission else None
        entries[entry.key] = entry
        session.add(entry)
        session.flush()
    session.execute(delete(MenuEntry).where(MenuEntry.key.not_in(d.key for d in declarations)))

    permissions = {permission.key: permission for permission in list_permissions(registry)}
    session.execute(delete(RolePermission).where(RolePermission.permission_key.not_in(permissions)))
    role_ids = _install_roles(session)
    session.add_all(
        RolePermission(role_id=role_ids[role], permission_key=key)
        for key, permission in permissions.items()
        if key not in installed_permission_keys
        for role in {ShippedRole.ADMINISTRATOR, *permission.default_roles}
    )


def list_permissions(registry: Registry) -> list[Permission]:
    """Return each permission that a role can hold, once."""
    declarations = _list_declarations(registry)
    return list(dict.fromkeys(item.permission for item in declarations if item.permission))


def _install_roles(session: Session) -> dict[str | None, int]:
    installed_codes = set(session.scalars(select(Role.code)))
    session.add_all(
        Role(code=code, name=name, remark=SHIPPED_ROLE_REMARKS[code])
        for code, name in SHIPPED_ROLE_NAMES.items()
        if code not in installed_codes
    )
    return {role.code: role.id for role in session.scalars(select(Role))}


def _list_declarations(registry: Registry) -> Iterator[_Declaration]:
    """Yield every entry, each after its parent."""
    pages = registry.get_all(MenuPage)
    section_paths = {page.section_path for page in pages}
    for index, section in enumerate(SECTIONS):
        if section.path in section_paths:
            yield _Declaration(
                section.path,
                MenuEntryKind.SECTION,
                None,
                section.label,
                sort_order=index * 10,
                icon=section.icon,
                is_hidden=section.is_hidden,
            )
    for page in pages:
        yield from _list_page_declarations(_extend_page(registry, page))


def _extend_page(registry: Registry, page: MenuPage) -> MenuPage:
    """Return `page` with the buttons and children that other domains add to it."""
    buttons = [
        item.permission for item in registry.get_all(MenuButton) if item.page_path == page.path
    ]
    children = [item.child for item in registry.get_all(MenuChild) if item.page_path == page.path]
    return replace(page, buttons=[*page.buttons, *buttons], children=[*page.children, *children])


def _list_page_declarations(page: MenuPage) -> Iterator[_Declaration]:
    yield _Declaration(
        page.path,
        MenuEntryKind.PAGE,
        page.section_path or None,
        page.label,
        page.sort_order,
        page.permission,
        is_hidden=page.is_hidden,
    )
    for index, child in enumerate(page.children):
        yield _Declaration(
            child.path,
            MenuEntryKind.PAGE,
            page.path,
            child.label,
            index,
            child.permission,
            is_hidden=True,
        )
    for index, button in enumerate(page.buttons):
        yield _Declaration(button.key, MenuEntryKind.BUTTON, page.path, button.label, index, button)
