"""The part of the menu that one user may use."""

from collections.abc import Sequence

from sqlalchemy import select

from jubo.auth.models import MenuEntry, MenuEntryKind
from jubo.auth.schemas import UserMenuEntry
from jubo.core.scope import Scope

ROOT_PARENT_ID = 0


def list_user_menu(scope: Scope) -> list[UserMenuEntry]:
    entries = load_menu_entries(scope)
    entries_by_id = {entry.id: entry for entry in entries}
    granted_ids = {
        entry.id
        for entry in entries
        if entry.kind != MenuEntryKind.SECTION
        and (entry.permission_key is None or entry.permission_key in scope.actor.permission_keys)
    }
    section_ids = {
        entry.parent_id
        for entry in entries
        if entry.id in granted_ids
        and entry.parent_id is not None
        and entries_by_id[entry.parent_id].kind == MenuEntryKind.SECTION
    }
    return [
        _convert_entry(entry, entries_by_id[entry.parent_id] if entry.parent_id else None)
        for entry in entries
        if entry.id in granted_ids | section_ids
    ]


def list_grantable_entries(scope: Scope) -> list[UserMenuEntry]:
    """Return the nodes of the role editor's tree: every section, page and button."""
    entries = load_menu_entries(scope)
    entries_by_id = {entry.id: entry for entry in entries}
    parents = {entry.id: entries_by_id[entry.parent_id] for entry in entries if entry.parent_id}
    # A detail or edit page has the permission of its parent page or of one of its buttons.
    child_page_ids = {
        entry_id
        for entry_id, parent in parents.items()
        if parent.kind == entries_by_id[entry_id].kind == MenuEntryKind.PAGE
    }
    return [
        _convert_entry(entry, parents.get(entry.id))
        for entry in entries
        if entry.id not in child_page_ids
    ]


def load_menu_entries(scope: Scope) -> Sequence[MenuEntry]:
    query = select(MenuEntry).order_by(MenuEntry.sort_order, MenuEntry.id)
    return scope.session.scalars(query).all()


def _convert_entry(entry: MenuEntry, parent: MenuEntry | None) -> UserMenuEntry:
    return UserMenuEntry(
        id=entry.id,
        pid=entry.parent_id or ROOT_PARENT_ID,
        label=entry.label,
        web_page_path=entry.key,
        icon_value=entry.icon,
        gong_type=entry.kind,
        hide=entry.is_hidden,
        parentPath=parent.key if parent else None,
        showNav=parent is not None,
        permission_key=entry.permission_key,
    )
