"""Notices as their editors and their audience see them."""

from typing import Any

from sqlalchemy import ColumnElement, Select, and_, any_, case, exists, func, or_, select, true

from jubo.auth.models import Role, User, UserRole
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.notices.models import Notice, NoticeReading
from jubo.notices.permissions import EDIT_NOTICES, VIEW_NOTICES
from jubo.notices.schemas import NoticeDetail, NoticeFilters, NoticeRow, NoticeStatus


class UnavailableNoticeError(RefusalError):
    status_code = 404

    def __init__(self, notice_id: int) -> None:
        super().__init__(
            f"notice {notice_id} does not exist, or the actor may not read it",
            user_message="公告不存在，或已过期、撤回",
        )


def build_notice_query(scope: EstateScope, filters: NoticeFilters) -> ListQuery[NoticeRow]:
    condition = _build_status() == filters.status if filters.status else true()
    return _build_query(scope, filters, condition)


def build_received_query(scope: EstateScope, parameters: ListParameters) -> ListQuery[NoticeRow]:
    return _build_query(scope, parameters, match_received(scope))


def get_notice_detail(scope: EstateScope, notice_id: int) -> NoticeDetail:
    query = _select_rows(scope).where(Notice.id == notice_id, _match_readable(scope))
    row = scope.session.execute(query).mappings().first()
    if row is None:
        raise UnavailableNoticeError(notice_id)
    return NoticeDetail.model_validate(row)


def can_open_attachment(scope: EstateScope, stored_path: str) -> bool:
    has_file = Notice.attachments.contains([{"path": stored_path}])
    return scope.session.scalars(select(exists().where(_match_readable(scope), has_file))).one()


def match_received(scope: EstateScope) -> ColumnElement[bool]:
    """Match the published, unexpired notices whose audience includes the actor."""
    role_ids = select(UserRole.role_id).where(UserRole.user_id == scope.user_id).scalar_subquery()
    return and_(
        _build_status() == NoticeStatus.PUBLISHED,
        or_(func.cardinality(Notice.role_ids) == 0, Notice.role_ids.overlap(func.array(role_ids))),
    )


def select_terminal_notices(scope: EstateScope) -> Select[Notice]:
    return (
        scope.select(Notice)
        .where(Notice.is_on_terminals, _build_status() == NoticeStatus.PUBLISHED)
        .order_by(Notice.is_pinned.desc(), Notice.published_at.desc(), Notice.id.desc())
    )


def _match_readable(scope: EstateScope) -> ColumnElement[bool]:
    is_editor = VIEW_NOTICES.is_held_by(scope.actor) or EDIT_NOTICES.is_held_by(scope.actor)
    return and_(scope.owns(Notice), true() if is_editor else match_received(scope))


def _build_query(
    scope: EstateScope, parameters: ListParameters, condition: ColumnElement[bool]
) -> ListQuery[NoticeRow]:
    conditions = [scope.owns(Notice), condition]
    if parameters.keyword:
        conditions.append(match_keyword(parameters.keyword, Notice.title, Notice.body))
    is_on_top = and_(Notice.is_pinned, _build_status() == NoticeStatus.PUBLISHED)
    return ListQuery(
        row_type=NoticeRow,
        rows=_select_rows(scope),
        key=Notice.id,
        conditions=conditions,
        default_order=(is_on_top.desc(), Notice.published_at.desc(), Notice.id.desc()),
        sort_columns={"published_at": Notice.published_at, "expiry_date": Notice.expiry_date},
    )


def _select_rows(scope: EstateScope) -> Select[*tuple[Any, ...]]:
    role_names = select(Role.name).where(Role.id == any_(Notice.role_ids)).order_by(Role.id)
    is_reading = NoticeReading.notice_id == Notice.id
    return select(
        *Notice.__table__.c,
        _build_status().label("status"),
        func.array(role_names.scalar_subquery()).label("role_names"),
        select(User.nickname).where(User.id == Notice.created_by_id).label("author_name"),
        select(func.count()).where(is_reading).label("reader_count"),
        exists().where(is_reading, NoticeReading.user_id == scope.user_id).label("is_read"),
    )


def _build_status() -> ColumnElement[str]:
    return case(
        (Notice.published_at.is_(None), NoticeStatus.DRAFT.value),
        (Notice.expiry_date < get_current_date(), NoticeStatus.EXPIRED.value),
        else_=NoticeStatus.PUBLISHED.value,
    )
