from typing import Annotated

from fastapi import APIRouter

from jubo.auth import menu_editing
from jubo.auth.guards import require_user
from jubo.auth.menu_schemas import MenuEntryForm, MenuEntryRow, MenuOrderForm
from jubo.auth.permissions import EDIT_MENU
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import Scope
from jubo.core.types import Id

router = APIRouter(tags=["menus"])
MenuEditorScope = Annotated[Scope, require_user(EDIT_MENU)]


@router.get("/menu-entries")
def list_menu_entries(scope: MenuEditorScope) -> Envelope[list[MenuEntryRow]]:
    return Envelope(data=menu_editing.list_menu_rows(scope))


@router.put("/menu-entries/{entry_id}")
def update_menu_entry(
    scope: MenuEditorScope, entry_id: Id, form: FormBody[MenuEntryForm]
) -> Envelope[None]:
    menu_editing.update_menu_entry(scope, entry_id, form)
    return Envelope(data=None, message="已保存")


@router.put("/menu-order")
def reorder_menu_entries(scope: MenuEditorScope, form: FormBody[MenuOrderForm]) -> Envelope[None]:
    menu_editing.reorder_menu_entries(scope, form.entry_ids)
    return Envelope(data=None, message="已保存")
