"""The daily job of an estate: rent that has fallen due, and reminders of leases that will end."""

from datetime import timedelta

from pydantic import BaseModel
from sqlalchemy import ColumnElement, SQLColumnExpression, and_, exists, func, or_, update

from jubo.audit.service import record_audit
from jubo.billing.voiding import BillTotals
from jubo.core.bulk import match_ids
from jubo.core.context import ServerContext
from jubo.core.dates import get_current_date
from jubo.core.lists import CURRENT_DATE
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.scheduler import PeriodicTask
from jubo.jobs.schemas import JobOutcome
from jubo.jobs.service import enqueue_job
from jubo.leases import bills
from jubo.leases.contracts import load_contracts, record_events
from jubo.leases.models import Lease, LeaseSettings, LeaseStatus
from jubo.leases.permissions import EDIT_LEASES
from jubo.leases.settings import load_settings, lock_lease_items
from jubo.leases.states import build_status_conditions
from jubo.messages.service import send_message

NAMED_LEASE_LIMIT = 10


class DailyRunParameters(BaseModel):
    pass


def enqueue_daily_runs(context: ServerContext) -> None:
    """Enqueue a job for each estate that has work, once a day however many servers call this."""
    today = get_current_date()
    has_work = exists().where(
        Lease.estate_id == LeaseSettings.estate_id,
        or_(
            _match_due_rent(LeaseSettings.billing_lead_days),
            _match_due_reminder(LeaseSettings.reminder_days),
        ),
    )
    with context.database.create_session.begin() as session:
        estate_ids = session.scalars(
            update(LeaseSettings)
            .where(LeaseSettings.enqueued_date.is_distinct_from(today), has_work)
            .values(enqueued_date=today)
            .returning(LeaseSettings.estate_id),
            execution_options={"synchronize_session": False},
        )
        for estate_id in estate_ids.all():
            scope = EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id))
            enqueue_job(scope, DAILY_RUN_JOB, DailyRunParameters(), "租金出账与到期提醒")


def process_due_leases(scope: EstateScope) -> BillTotals:
    items = lock_lease_items(scope)
    settings = load_settings(scope)
    contracts = load_contracts(scope, _match_due_rent(settings.billing_lead_days))
    horizons = dict.fromkeys(contracts, bills.calculate_billing_horizon(scope))
    totals = bills.issue_due_rent(scope, items.rent, horizons)
    if totals.bill_count:
        record_audit(scope, "合同自动出账", f"{items.rent.name}：{totals}")
    _send_reminders(scope, settings.reminder_days)
    return totals


def _match_due_rent(lead_days: int | SQLColumnExpression[int]) -> ColumnElement[bool]:
    return and_(
        Lease.billed_through_date < func.coalesce(Lease.termination_date, Lease.end_date),
        Lease.billed_through_date < CURRENT_DATE + lead_days,
    )


def _match_due_reminder(reminder_days: int | SQLColumnExpression[int]) -> ColumnElement[bool]:
    is_expiring = build_status_conditions(reminder_days)[LeaseStatus.EXPIRING]
    return and_(is_expiring, Lease.reminded_end_date.is_distinct_from(Lease.end_date))


def _send_reminders(scope: EstateScope, reminder_days: int) -> None:
    contracts = load_contracts(scope, _match_due_reminder(reminder_days))
    if not contracts:
        return
    texts = {item.lease.id: f"{item.subject}，{item.lease.end_date} 到期" for item in contracts}
    scope.session.execute(
        update(Lease).where(match_ids(Lease.id, texts)).values(reminded_end_date=Lease.end_date),
        execution_options={"synchronize_session": False},
    )
    record_events(scope, "到期提醒", dict.fromkeys(texts, "已提醒员工办理续租或退租"))
    send_message(
        scope,
        EDIT_LEASES,
        f"{len(texts)} 份租赁合同即将到期",
        "；".join(list(texts.values())[:NAMED_LEASE_LIMIT]),
        link="/lease/index?leaseStatus=expiring",
    )


def _run_job(scope: EstateScope, _: DailyRunParameters, __: ProgressReporter) -> JobOutcome:
    return JobOutcome(message=f"已生成 {process_due_leases(scope)}")


def _report_failure(scope: EstateScope, _: DailyRunParameters, outcome: JobOutcome) -> None:
    if not outcome.is_successful:
        text = f"{outcome.message}。明天会再试，也可以在合同详情中出账。"
        send_message(
            scope, EDIT_LEASES, "租金自动出账失败", text, link="/lease/index", is_failure=True
        )


DAILY_RUN_JOB = JobType("lease_daily_run", DailyRunParameters, _run_job, _report_failure)
DAILY_RUN_TASK = PeriodicTask(timedelta(minutes=10), enqueue_daily_runs)
