from typing import Annotated

from fastapi import APIRouter

from jubo.auth import staff
from jubo.auth.guards import require_estate, require_user
from jubo.auth.permissions import DISABLE_STAFF, EDIT_STAFF, RESET_PASSWORDS, VIEW_STAFF
from jubo.auth.staff_queries import build_staff_query, list_staff_options
from jubo.auth.staff_schemas import (
    PasswordResetForm,
    StaffFilters,
    StaffForm,
    StaffOptionFilters,
    StaffRow,
    StaffStatusForm,
    StaffUpdateForm,
)
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope, Scope
from jubo.core.types import Id

router = APIRouter(tags=["staff"])


@router.get("/staff")
def list_staff(
    scope: Annotated[Scope, require_user(VIEW_STAFF)], filters: QueryString[StaffFilters]
) -> Envelope[Page[StaffRow]]:
    return Envelope(data=fetch_page(scope, build_staff_query(scope, filters), filters))


@router.post("/staff")
def create_staff(
    scope: Annotated[Scope, require_user(EDIT_STAFF)], form: FormBody[StaffForm]
) -> Envelope[CreatedResource]:
    user = staff.create_staff(scope, form)
    return Envelope(data=CreatedResource(id=user.id), message="员工已添加")


@router.put("/staff/{user_id}")
def update_staff(
    scope: Annotated[Scope, require_user(EDIT_STAFF)], user_id: Id, form: FormBody[StaffUpdateForm]
) -> Envelope[None]:
    staff.update_staff(scope, user_id, form)
    return Envelope(data=None, message="已保存")


@router.put("/staff/{user_id}/status")
def set_staff_status(
    scope: Annotated[Scope, require_user(DISABLE_STAFF)],
    user_id: Id,
    form: FormBody[StaffStatusForm],
) -> Envelope[None]:
    staff.set_staff_status(scope, user_id, is_disabled=form.is_disabled)
    return Envelope(data=None, message="已停用" if form.is_disabled else "已启用")


@router.put("/staff/{user_id}/password")
def reset_staff_password(
    scope: Annotated[Scope, require_user(RESET_PASSWORDS)],
    user_id: Id,
    form: FormBody[PasswordResetForm],
) -> Envelope[None]:
    staff.reset_password(scope, user_id, form.password)
    return Envelope(data=None, message="密码已重置")


@router.get("/commonSelect/getStaffSelectList")
def list_estate_staff_options(
    scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[SelectOption]]:
    """Everyone who has the estate, including disabled accounts, for filtering past records."""
    return Envelope(data=list_staff_options(scope, includes_disabled=True))


@router.get("/commonSelect/getUserSelectListByEstateIdRoleId")
def list_role_member_options(
    scope: Annotated[EstateScope, require_estate()], filters: QueryString[StaffOptionFilters]
) -> Envelope[list[SelectOption]]:
    """The estate's enabled staff, or those of them who have the role."""
    return Envelope(data=list_staff_options(scope, role_id=filters.role_id))
