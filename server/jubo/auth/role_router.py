from typing import Annotated

from fastapi import APIRouter

from jubo.auth import roles
from jubo.auth.guards import require_user
from jubo.auth.permissions import DELETE_ROLES, EDIT_ROLES, EDIT_STAFF, VIEW_ROLES
from jubo.auth.role_schemas import RoleForm, RoleOptionFilters, RoleRow, RoleUpdateForm
from jubo.auth.schemas import TerminalParameters, UserMenuEntry
from jubo.auth.user_menu import list_grantable_entries
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import Scope
from jubo.core.types import Id

router = APIRouter(tags=["roles"])


@router.get("/roles")
def list_roles(
    scope: Annotated[Scope, require_user(VIEW_ROLES)], filters: QueryString[ListParameters]
) -> Envelope[Page[RoleRow]]:
    return Envelope(data=fetch_page(scope, roles.build_role_query(scope, filters), filters))


@router.post("/roles")
def create_role(
    scope: Annotated[Scope, require_user(EDIT_ROLES)], form: FormBody[RoleForm]
) -> Envelope[CreatedResource]:
    role = roles.create_role(scope, form)
    return Envelope(data=CreatedResource(id=role.id), message="角色已添加")


@router.put("/roles/{role_id}")
def update_role(
    scope: Annotated[Scope, require_user(EDIT_ROLES)], role_id: Id, form: FormBody[RoleUpdateForm]
) -> Envelope[None]:
    roles.update_role(scope, role_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/roles/{role_id}")
def delete_role(scope: Annotated[Scope, require_user(DELETE_ROLES)], role_id: Id) -> Envelope[None]:
    roles.delete_role(scope, role_id)
    return Envelope(data=None, message="已删除")


@router.get("/commonSelect/getRoleSelect")
def list_all_role_options(
    scope: Annotated[Scope, require_user()], filters: QueryString[RoleOptionFilters]
) -> Envelope[list[SelectOption]]:
    return Envelope(data=roles.list_role_options(scope, filters.role_type))


@router.get("/commonSelect/getUserRoleSelect")
def list_grantable_role_options(
    scope: Annotated[Scope, require_user(EDIT_STAFF)],
) -> Envelope[list[SelectOption]]:
    """The roles that the user may give to staff."""
    return Envelope(data=roles.list_grantable_role_options(scope))


@router.get("/commonSelect/getGongSelectListByTerminal")
def list_permission_entries(
    scope: Annotated[Scope, require_user(VIEW_ROLES)], _terminal: QueryString[TerminalParameters]
) -> Envelope[list[UserMenuEntry]]:
    return Envelope(data=list_grantable_entries(scope))
