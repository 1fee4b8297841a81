from typing import Annotated

from fastapi import APIRouter, Header

from jubo.audit import queries
from jubo.audit.crashes import store_crash_report
from jubo.audit.permissions import VIEW_AUDIT_LOG, VIEW_SYSTEM_LOGS
from jubo.audit.schemas import (
    AuditFilters,
    AuditRow,
    CrashReportForm,
    CrashReportRow,
    FieldChange,
    LogFilters,
    LoginFilters,
    LoginRow,
)
from jubo.auth.guards import require_estate, require_user
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope, Scope
from jubo.core.types import Id

router = APIRouter(tags=["logs"])
EstateLogScope = Annotated[EstateScope, require_estate(VIEW_AUDIT_LOG)]
SystemLogScope = Annotated[Scope, require_user(VIEW_SYSTEM_LOGS)]


@router.get("/audit-records")
def list_audit_records(
    scope: EstateLogScope, filters: QueryString[AuditFilters]
) -> Envelope[Page[AuditRow]]:
    query = queries.build_estate_audit_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/audit-records/{record_id}/changes")
def list_audit_changes(scope: EstateLogScope, record_id: Id) -> Envelope[list[FieldChange]]:
    visibility = queries.match_estate_records(scope)
    return Envelope(data=queries.list_record_changes(scope, record_id, visibility))


@router.get("/system-audit-records")
def list_system_audit_records(
    scope: SystemLogScope, filters: QueryString[AuditFilters]
) -> Envelope[Page[AuditRow]]:
    query = queries.build_system_audit_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/system-audit-records/{record_id}/changes")
def list_system_audit_changes(scope: SystemLogScope, record_id: Id) -> Envelope[list[FieldChange]]:
    visibility = queries.match_system_records(scope)
    return Envelope(data=queries.list_record_changes(scope, record_id, visibility))


@router.get("/login-attempts")
def list_login_attempts(
    scope: SystemLogScope, filters: QueryString[LoginFilters]
) -> Envelope[Page[LoginRow]]:
    return Envelope(data=fetch_page(scope, queries.build_login_query(scope, filters), filters))


@router.get("/crash-reports")
def list_crash_reports(
    scope: SystemLogScope, filters: QueryString[LogFilters]
) -> Envelope[Page[CrashReportRow]]:
    return Envelope(data=fetch_page(scope, queries.build_crash_query(scope, filters), filters))


@router.post("/crash-reports")
def create_crash_report(
    scope: Annotated[Scope, require_user()],
    form: FormBody[CrashReportForm],
    user_agent: Annotated[str, Header()] = "",
) -> Envelope[None]:
    store_crash_report(scope, form, user_agent)
    return Envelope(data=None)
