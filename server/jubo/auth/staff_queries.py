"""The staff list, its export and the staff dropdown lists."""

from sqlalchemy import func, select

from jubo.auth.models import LoginAttempt, Role, User, UserEstate, UserRole
from jubo.auth.permissions import EXPORT_STAFF
from jubo.auth.rights import load_rights, select_colleague_ids
from jubo.auth.staff_schemas import StaffFilters, StaffRow
from jubo.core.envelope import SelectOption
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope, Scope
from jubo.estates.models import Estate
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType


def build_staff_query(scope: Scope, filters: StaffFilters) -> ListQuery[StaffRow]:
    rights = load_rights(scope)
    roles = select(Role.id).join(UserRole).where(UserRole.user_id == User.id).order_by(Role.id)
    estates = (
        select(Estate.id)
        .join(UserEstate)
        .where(UserEstate.user_id == User.id, Estate.id.in_(rights.estate_ids))
        .order_by(Estate.id)
    )
    last_login_at = select(func.max(LoginAttempt.attempted_at)).where(
        LoginAttempt.username == User.username, LoginAttempt.is_successful
    )
    conditions = [
        User.id.in_(select_colleague_ids(scope)),
        *match_values({User.is_disabled: filters.is_disabled}),
    ]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, User.username, User.nickname, User.phone))
    if filters.role_id is not None:
        conditions.append(roles.where(Role.id == filters.role_id).exists())
    if filters.assigned_estate_id is not None:
        conditions.append(estates.where(Estate.id == filters.assigned_estate_id).exists())
    return ListQuery(
        row_type=StaffRow,
        rows=select(
            *(User.id, User.version, User.username, User.nickname, User.phone, User.is_disabled),
            func.array(roles.scalar_subquery()).label("role_ids"),
            func.array(roles.with_only_columns(Role.name).scalar_subquery()).label("role_names"),
            func.array(estates.scalar_subquery()).label("estate_ids"),
            func.array(estates.with_only_columns(Estate.name).scalar_subquery()).label(
                "estate_names"
            ),
            last_login_at.label("last_login_at"),
            rights.match_covered_users().label("is_manageable"),
        ),
        key=User.id,
        conditions=conditions,
        default_order=(User.is_disabled, User.id),
        sort_columns={"username": User.username, "last_login_at": last_login_at.scalar_subquery()},
    )


def list_staff_options(
    scope: EstateScope, *, role_id: int | None = None, includes_disabled: bool = False
) -> list[SelectOption]:
    query = (
        select(User.id, User.nickname.label("label"))
        .join(UserEstate)
        .where(UserEstate.estate_id == scope.estate_id)
        .order_by(User.is_disabled, User.id)
    )
    if role_id is not None:
        query = query.join(UserRole).where(UserRole.role_id == role_id)
    if not includes_disabled:
        query = query.where(~User.is_disabled)
    return [SelectOption.model_validate(row) for row in scope.session.execute(query)]


STAFF_EXPORT = ExportType(
    name="staff",
    title="员工",
    permission=EXPORT_STAFF,
    filters_type=StaffFilters,
    build_query=build_staff_query,
    columns=(
        ExportColumn("nickname", "昵称"),
        ExportColumn("username", "账号", CellFormat.IDENTIFIER),
        ExportColumn("phone", "手机号", CellFormat.IDENTIFIER),
        ExportColumn("role_names", "角色", width=24, convert="、".join),
        ExportColumn("estate_names", "小区", width=30, convert="、".join),
        ExportColumn("is_disabled", "状态", convert={True: "已停用", False: "正常"}.get),
        ExportColumn("last_login_at", "最近登录", CellFormat.TIME, width=20),
    ),
)
