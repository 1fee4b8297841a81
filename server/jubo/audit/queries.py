"""The lists of the log page."""

import functools
from typing import Any

from sqlalchemy import ColumnElement, Dialect, Select, TypeDecorator, func, or_, select
from sqlalchemy.dialects.postgresql import JSONB

from jubo.audit.changes import ChangeFormatter
from jubo.audit.glossary import build_glossary, find_row_name
from jubo.audit.models import AuditRecord, CrashReport
from jubo.audit.schemas import (
    AuditFilters,
    AuditRow,
    CrashReportRow,
    FieldChange,
    LogFilters,
    LoginFilters,
    LoginRow,
)
from jubo.auth.models import LoginAttempt, User
from jubo.auth.rights import select_colleague_ids
from jubo.core.errors import NotFoundError
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.models import Base
from jubo.core.registry import Registry
from jubo.core.scope import EstateScope, Scope
from jubo.core.time_filters import match_days

SUMMARY_LENGTH_LIMIT = 2000
NAME_LOOKUP_LIMIT = 50
_TEXT_COLUMNS = (AuditRecord.actor_name, AuditRecord.action, AuditRecord.subject)


class _ChangeSummary(TypeDecorator[str]):
    """Reads `[entity_type, before, after]` as Chinese text, for the list and its export alike."""

    impl = JSONB
    cache_ok = True

    def __init__(self, registry: Registry) -> None:
        super().__init__()
        self.registry = registry

    def process_result_value(self, value: Any, dialect: Dialect) -> str | None:
        entity_type, before, after = value
        formatter = ChangeFormatter(build_glossary(self.registry, entity_type))
        summary = formatter.summarize_changes(before or {}, after or {})
        if len(summary) > SUMMARY_LENGTH_LIMIT:
            return f"{summary[:SUMMARY_LENGTH_LIMIT]}…"
        return summary or None


def match_estate_records(scope: EstateScope) -> ColumnElement[bool]:
    return AuditRecord.estate_id == scope.estate_id


def match_system_records(scope: Scope) -> ColumnElement[bool]:
    """Match the changes to roles, to menus and to the accounts that the actor can see."""
    return AuditRecord.estate_id.is_(None) & or_(
        AuditRecord.entity_type.is_distinct_from(User.__tablename__),
        AuditRecord.entity_id.in_(select_colleague_ids(scope)),
    )


def build_estate_audit_query(scope: EstateScope, filters: AuditFilters) -> ListQuery[AuditRow]:
    return _build_audit_query(scope, filters, match_estate_records(scope))


def build_system_audit_query(scope: Scope, filters: AuditFilters) -> ListQuery[AuditRow]:
    return _build_audit_query(scope, filters, match_system_records(scope))


def list_record_changes(
    scope: Scope, record_id: int, visibility: ColumnElement[bool]
) -> list[FieldChange]:
    """Describe one record in full, with the current names of the rows that it refers to."""
    record = scope.session.scalar(
        select(AuditRecord).where(AuditRecord.id == record_id, visibility)
    )
    if record is None:
        raise NotFoundError(AuditRecord.__tablename__, record_id, label=AuditRecord.display_name)

    @functools.cache
    def find_name(model: type[Base], row_id: int) -> str | None:
        columns = model.__table__.c
        name_column = find_row_name(scope.context.registry, model)
        if name_column is None or find_name.cache_info().currsize >= NAME_LOOKUP_LIMIT:
            return None
        query = select(name_column).where(columns.id == row_id)
        if "estate_id" in columns:
            # An export's filters are recorded as sent, and may hold another estate's id.
            query = query.where(columns.estate_id == record.estate_id)
        elif model.__tablename__ == "estate":
            return None
        return scope.session.scalar(query)

    glossary = build_glossary(scope.context.registry, record.entity_type)
    return ChangeFormatter(glossary, find_name).list_changes(
        record.before or {}, record.after or {}
    )


def build_login_query(scope: Scope, filters: LoginFilters) -> ListQuery[LoginRow]:
    colleague_ids = select_colleague_ids(scope)
    stranger_names = select(User.username).where(User.id.not_in(colleague_ids))
    conditions = [
        LoginAttempt.username.not_in(stranger_names),
        *match_days(LoginAttempt.attempted_at, filters.start_date, filters.end_date),
        *match_values({LoginAttempt.is_successful: filters.is_successful}),
    ]
    if filters.keyword:
        matches_user = match_keyword(filters.keyword, User.username, User.nickname)
        conditions.append(
            LoginAttempt.username.in_(select(User.username).where(matches_user))
            | match_keyword(filters.keyword, LoginAttempt.client_address)
        )
    return ListQuery(
        row_type=LoginRow,
        rows=select(
            *(LoginAttempt.id, LoginAttempt.attempted_at, LoginAttempt.client_address),
            *(LoginAttempt.is_successful, User.username, User.nickname),
        ).outerjoin_from(LoginAttempt, User, User.username == LoginAttempt.username),
        key=LoginAttempt.id,
        conditions=conditions,
        default_order=(LoginAttempt.id.desc(),),
    )


def build_crash_query(scope: Scope, filters: LogFilters) -> ListQuery[CrashReportRow]:
    conditions = [
        CrashReport.created_by_id.in_(select_colleague_ids(scope)),
        *match_days(CrashReport.created_at, filters.start_date, filters.end_date),
    ]
    if filters.keyword:
        columns = (CrashReport.actor_name, CrashReport.page_path, CrashReport.message)
        conditions.append(match_keyword(filters.keyword, *columns, CrashReport.description))
    return ListQuery(
        row_type=CrashReportRow,
        rows=select(*CrashReport.__table__.c),
        key=CrashReport.id,
        conditions=conditions,
        default_order=(CrashReport.id.desc(),),
    )


def _build_audit_query(
    scope: Scope, filters: AuditFilters, visibility: ColumnElement[bool]
) -> ListQuery[AuditRow]:
    conditions = [
        visibility,
        *match_days(AuditRecord.created_at, filters.start_date, filters.end_date),
        *match_values({AuditRecord.created_by_id: filters.actor_id}),
    ]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, *_TEXT_COLUMNS))
    return ListQuery(
        row_type=AuditRow,
        rows=_select_audit_rows(scope.context.registry),
        key=AuditRecord.id,
        conditions=conditions,
        default_order=(AuditRecord.id.desc(),),
    )


@functools.cache
def _select_audit_rows(registry: Registry) -> Select[*tuple[Any, ...]]:
    values = (AuditRecord.entity_type, AuditRecord.before, AuditRecord.after)
    summary = func.jsonb_build_array(*values, type_=_ChangeSummary(registry)).label("summary")
    return select(AuditRecord.id, AuditRecord.created_at, *_TEXT_COLUMNS, summary)
