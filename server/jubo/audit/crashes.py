"""Storage of the app's crash reports."""

from datetime import timedelta

from sqlalchemy import delete, func, select

from jubo.audit.models import CrashReport
from jubo.audit.schemas import CrashReportForm
from jubo.core.dates import get_current_time
from jubo.core.errors import RefusalError
from jubo.core.scope import Scope

HOURLY_REPORT_LIMIT = 20
RETENTION = timedelta(days=90)
USER_AGENT_LENGTH_LIMIT = 300


class CrashReportLimitError(RefusalError):
    status_code = 429

    def __init__(self, user_id: int) -> None:
        super().__init__(
            f"user {user_id} has sent {HOURLY_REPORT_LIMIT} crash reports within an hour",
            user_message=f"每小时最多提交 {HOURLY_REPORT_LIMIT} 条错误报告",
        )


def store_crash_report(scope: Scope, form: CrashReportForm, user_agent: str) -> None:
    session, now = scope.session, get_current_time()
    # Serializes the reports, so that parallel requests cannot exceed the limit.
    session.execute(select(func.pg_advisory_xact_lock(func.hashtext("crash_report"))))
    recent_count = session.execute(
        select(func.count()).where(
            CrashReport.created_by_id == scope.user_id,
            CrashReport.created_at > now - timedelta(hours=1),
        )
    ).scalar_one()
    if recent_count >= HOURLY_REPORT_LIMIT:
        raise CrashReportLimitError(scope.user_id)
    session.execute(delete(CrashReport).where(CrashReport.created_at < now - RETENTION))
    scope.add(
        CrashReport(
            **form.model_dump(),
            actor_name=scope.actor.name,
            user_agent=user_agent[:USER_AGENT_LENGTH_LIMIT],
        )
    )
