"""The operator's edits to the menu: names, icons, order and visibility."""

from jubo.audit.service import record_audit, update_audited
from jubo.auth.menu import SECTIONS, MenuPage
from jubo.auth.menu_schemas import MenuEntryForm, MenuEntryRow
from jubo.auth.models import MenuEntry, MenuEntryKind
from jubo.auth.user_menu import load_menu_entries
from jubo.core.errors import NotFoundError, RefusalError, StaleVersionError
from jubo.core.scope import Scope
from jubo.files.attachments import AttachmentPolicy, replace_file
from jubo.files.service import STORED_PATH_PREFIX

MENU_ICON_POLICY = AttachmentPolicy("menu_icon", is_image_only=True)
# The landing page, and the way back to this editor.
ALWAYS_VISIBLE_KEYS = frozenset({"/home", "/home/home", "/system", "/system/menu"})
SORT_ORDER_STEP = 10


def list_menu_rows(scope: Scope) -> list[MenuEntryRow]:
    default_labels = _get_default_labels(scope)
    return [
        MenuEntryRow(
            id=entry.id,
            version=entry.version,
            parent_id=entry.parent_id,
            label=entry.label,
            default_label=default_labels[entry.key],
            icon=entry.icon,
            is_hidden=entry.is_hidden,
            can_hide=entry.key not in ALWAYS_VISIBLE_KEYS,
        )
        for entry in _load_editable_entries(scope).values()
    ]


def update_menu_entry(scope: Scope, entry_id: int, form: MenuEntryForm) -> None:
    entry = _load_editable_entries(scope).get(entry_id)
    if entry is None:
        raise NotFoundError(MenuEntry.__tablename__, entry_id, label=MenuEntry.display_name)
    entry.check_version(form.version)
    if form.is_hidden and entry.key in ALWAYS_VISIBLE_KEYS:
        raise RefusalError(
            f"{entry.key} must stay visible", user_message="这个菜单不能隐藏", field="is_hidden"
        )
    if form.icon and entry.kind != MenuEntryKind.SECTION:
        raise RefusalError(
            f"{entry.key} is not a section", user_message="只有一级菜单显示图标", field="icon"
        )
    new_path, old_path = _get_upload_path(form.icon), _get_upload_path(entry.icon)
    replace_file(scope, MENU_ICON_POLICY, new_path, current=old_path, field="icon")
    update_audited(scope, entry, form.label, form.model_dump(exclude={"version"}))


def reorder_menu_entries(scope: Scope, entry_ids: list[int]) -> None:
    entries = _load_editable_entries(scope)
    parent_id = entries[entry_ids[0]].parent_id if entry_ids[0] in entries else None
    siblings = [entry for entry in entries.values() if entry.parent_id == parent_id]
    if sorted(entry_ids) != sorted(entry.id for entry in siblings):
        raise StaleVersionError(f"entry_ids {entry_ids} are not the children of {parent_id}")
    for index, entry_id in enumerate(entry_ids, start=1):
        scope.update(entries[entry_id], {"sort_order": index * SORT_ORDER_STEP})
    record_audit(
        scope,
        "调整菜单顺序",
        entries[parent_id].label if parent_id else "一级菜单",
        before={"顺序": [entry.label for entry in siblings]},
        after={"顺序": [entries[entry_id].label for entry_id in entry_ids]},
    )


def _get_default_labels(scope: Scope) -> dict[str, str]:
    """Return the declared label of each section and page that belongs in the menu, by path."""
    sections = {section.path: section.label for section in SECTIONS if not section.is_hidden}
    pages = scope.context.registry.get_all(MenuPage)
    return sections | {
        page.path: page.label
        for page in pages
        if not page.is_hidden and page.section_path in sections
    }


def _load_editable_entries(scope: Scope) -> dict[int, MenuEntry]:
    paths = _get_default_labels(scope)
    return {entry.id: entry for entry in load_menu_entries(scope) if entry.key in paths}


def _get_upload_path(icon: str | None) -> str | None:
    return icon if icon and icon.startswith(STORED_PATH_PREFIX) else None
