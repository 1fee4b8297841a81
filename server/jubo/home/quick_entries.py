"""A user's shortcuts on the home page."""

from collections import defaultdict
from collections.abc import Sequence
from itertools import chain, zip_longest

from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import record_audit
from jubo.auth.models import MenuEntryKind
from jubo.auth.user_menu import list_user_menu
from jubo.core.errors import RefusalError
from jubo.core.scope import Scope
from jubo.home.models import QuickEntrySelection

DEFAULT_ENTRY_COUNT = 8
DAILY_PATHS = (
    *("/cost/index", "/bill/report", "/bill/detail", "/cost/dunning"),
    *("/work/index", "/houses/index", "/houses/household", "/vehicle/booth", "/bill/closing"),
    *("/vehicle/record", "/work/inspection", "/cost/instrument", "/equipment/index"),
)
"""The pages of daily work, which come first in the default of each role that may open them."""


def list_quick_entries(scope: Scope) -> list[str]:
    """Return the selected paths that the user may still open, or a default selection."""
    available_paths = _list_available_paths(scope)
    selection = scope.session.get(QuickEntrySelection, scope.user_id)
    if selection is None:
        return sorted(available_paths, key=_rank_default_entry)[:DEFAULT_ENTRY_COUNT]
    return [path for path in selection.paths if path in available_paths]


def save_quick_entries(scope: Scope, paths: Sequence[str]) -> None:
    if unavailable_paths := set(paths) - set(_list_available_paths(scope)):
        raise RefusalError(
            f"{min(unavailable_paths)!r} is not a menu page of user {scope.user_id}",
            user_message="所选页面已不在您的菜单中，请刷新后重试",
            field="paths",
        )
    before = {"paths": list_quick_entries(scope)}
    after = {"paths": list(dict.fromkeys(paths))}
    statement = insert(QuickEntrySelection).values(user_id=scope.user_id, **after)
    scope.session.execute(statement.on_conflict_do_update(index_elements=["user_id"], set_=after))
    record_audit(scope, "修改快捷入口", scope.actor.name, before=before, after=after)


def _rank_default_entry(path: str) -> int:
    if path in DAILY_PATHS:
        return DAILY_PATHS.index(path)
    return len(DAILY_PATHS) + path.startswith(("/system/", "/allset/"))


def _list_available_paths(scope: Scope) -> list[str]:
    """Return the visible pages: the first of each section, then the second of each, and so on."""
    entries = [entry for entry in list_user_menu(scope) if not entry.hide]
    paths_by_parent_id = defaultdict(list)
    for entry in entries:
        paths_by_parent_id[entry.pid].append(entry.web_page_path)
    section_paths = [
        paths_by_parent_id[entry.id]
        for entry in entries
        if entry.gong_type == MenuEntryKind.SECTION and entry.web_page_path != "/home"
    ]
    return [path for path in chain(*zip_longest(*section_paths)) if path]
