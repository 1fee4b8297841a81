"""Automatic runs. `BillingSchedule.next_start_date` moves in the transaction of each run."""

from datetime import date, timedelta

from pydantic import BaseModel
from sqlalchemy import select, update

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.items import WrongKindError, get_item_detail
from jubo.billing.models import (
    SINGLE_CHARGE_KINDS,
    BillingItem,
    BillingKind,
    BillingSchedule,
    BillRun,
)
from jubo.billing.periods import list_cycle_periods
from jubo.billing.permissions import RUN_BILLS
from jubo.billing.planning import RunRequest
from jubo.billing.recurring import load_standards
from jubo.billing.runs import describe_run, execute_run
from jubo.billing.schemas import PERIOD_MONTH_LIMIT, ScheduleDetail, ScheduleForm
from jubo.core.context import ServerContext
from jubo.core.dates import ONE_DAY, DateRange, add_months, get_current_date, parse_month
from jubo.core.errors import RefusalError, StaleVersionError
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.scheduler import PeriodicTask
from jubo.jobs.schemas import JobOutcome
from jubo.jobs.service import enqueue_job
from jubo.messages.service import send_message
from jubo.properties.models import Property


class ScheduledRunParameters(BaseModel):
    billing_item_id: int


class PastScheduleError(RefusalError):
    def __init__(self, start_date: date) -> None:
        super().__init__(
            f"a schedule that starts on {start_date} would bill earlier months without a preview",
            user_message="起始月份不能早于上个月，更早的账单请手动生成",
            field="start_month",
        )


def get_schedule_detail(scope: EstateScope, item_id: int) -> ScheduleDetail | None:
    item = scope.get(BillingItem, item_id)
    if (schedule := _find_schedule(scope, item)) is None:
        return None
    start_date = _find_next_period_start(scope, item, schedule.next_start_date)
    run_date = calculate_run_date(item.kind, start_date, schedule.lead_days)
    return ScheduleDetail(
        version=schedule.version,
        lead_days=schedule.lead_days,
        next_month=f"{schedule.next_start_date:%Y-%m}",
        next_run_month=f"{start_date:%Y-%m}",
        next_run_date=max(run_date, get_current_date()),
    )


def save_schedule(scope: EstateScope, item_id: int, form: ScheduleForm) -> None:
    item = scope.lock(BillingItem, item_id)
    if item.kind in SINGLE_CHARGE_KINDS:
        raise WrongKindError(item, "自动出账")
    start_date = parse_month(form.start_month)
    if start_date < add_months(get_current_date().replace(day=1), -1):
        raise PastScheduleError(start_date)
    schedule = _find_schedule(scope, item)
    if (schedule and schedule.version) != form.version:
        raise StaleVersionError(f"schedule of item {item.id} does not have version {form.version}")
    values = {"lead_days": form.lead_days, "next_start_date": start_date, "enqueued_date": None}
    if schedule:
        update_audited(scope, schedule, item.name, values)
    else:
        add_audited(scope, BillingSchedule(billing_item_id=item.id, **values), item.name)


def delete_schedule(scope: EstateScope, item_id: int) -> None:
    item = scope.lock(BillingItem, item_id)
    if schedule := _find_schedule(scope, item):
        delete_audited(scope, schedule, item.name)


def calculate_run_date(kind: BillingKind, month_start_date: date, lead_days: int) -> date:
    """A recurring fee is billed before its month, and usage once its month has ended."""
    if kind == BillingKind.RECURRING:
        return month_start_date - timedelta(days=lead_days)
    return add_months(month_start_date, 1) + timedelta(days=lead_days)


def enqueue_due_runs(context: ServerContext) -> None:
    """Enqueue a job for each due schedule, at most once a day however many servers call this."""
    today = get_current_date()
    with context.database.create_session.begin() as session:
        rows = session.execute(
            select(BillingSchedule, BillingItem)
            .join(BillingItem, BillingItem.id == BillingSchedule.billing_item_id)
            .where(BillingSchedule.enqueued_date.is_distinct_from(today))
            .with_for_update(of=BillingSchedule, skip_locked=True)
        )
        for schedule, item in rows.all():
            if _find_due_days(item, schedule):
                session.execute(
                    update(BillingSchedule)
                    .where(BillingSchedule.id == schedule.id)
                    .values(enqueued_date=today)
                )
                scope = EstateScope(
                    context, session, SYSTEM_ACTOR, VerifiedEstateId(item.estate_id)
                )
                parameters = ScheduledRunParameters(billing_item_id=item.id)
                enqueue_job(scope, SCHEDULED_RUN_JOB, parameters, f"自动生成{item.name}账单")


def _find_schedule(scope: EstateScope, item: BillingItem) -> BillingSchedule | None:
    query = scope.select(BillingSchedule).where(BillingSchedule.billing_item_id == item.id)
    return scope.session.scalar(query)


def _find_next_period_start(scope: EstateScope, item: BillingItem, start_date: date) -> date:
    """Pass over the months from `start_date` on that lie inside billed periods of longer cycles."""
    billed_through_date = get_item_detail(scope, item.id).billed_through_date
    if (
        item.kind != BillingKind.RECURRING
        or not billed_through_date
        or billed_through_date < start_date
    ):
        return start_date
    day_before = DateRange(start_date - ONE_DAY, start_date - ONE_DAY)
    period_start_dates = (
        period.end_date + ONE_DAY
        for standard in load_standards(scope, item)
        for period in list_cycle_periods(
            day_before, standard.cycle_months, standard.cycle_start_month
        )
    )
    return min(period_start_dates, default=start_date)


def _find_due_days(item: BillingItem, schedule: BillingSchedule) -> DateRange | None:
    """Return the months whose run date has come. After downtime there are several."""
    start_dates = (add_months(schedule.next_start_date, n) for n in range(PERIOD_MONTH_LIMIT))
    due_count = sum(
        calculate_run_date(item.kind, start_date, schedule.lead_days) <= get_current_date()
        for start_date in start_dates
    )
    end_date = add_months(schedule.next_start_date, due_count) - ONE_DAY
    return DateRange(schedule.next_start_date, end_date) if due_count else None


def _run_job(
    scope: EstateScope, parameters: ScheduledRunParameters, report_progress: ProgressReporter
) -> JobOutcome:
    item = scope.lock(BillingItem, parameters.billing_item_id)
    schedule = _find_schedule(scope, item)
    if schedule is None or (days := _find_due_days(item, schedule)) is None:
        return JobOutcome(message="没有到期的月份")
    request = RunRequest(days, [scope.owns(Property)], should_skip_voided_days=True)
    run = execute_run(scope, item, request, "全小区（自动）", report_progress)
    scope.update(schedule, {"next_start_date": days.end_date + ONE_DAY})
    if run.bill_count or run.skipped_count:
        _report_run(scope, item, run)
    return JobOutcome(message=describe_run(run))


def _report_run(scope: EstateScope, item: BillingItem, run: BillRun) -> None:
    send_message(
        scope,
        RUN_BILLS,
        f"{item.name}已自动出账",
        f"{DateRange(run.start_date, run.end_date)}：{describe_run(run)}",
        link=f"/cost/project-record?billingItemId={item.id}",
    )


def _report_failure(
    scope: EstateScope, parameters: ScheduledRunParameters, outcome: JobOutcome
) -> None:
    if not outcome.is_successful:
        item = scope.get(BillingItem, parameters.billing_item_id)
        send_message(
            scope,
            RUN_BILLS,
            f"{item.name}自动出账失败",
            f"{outcome.message}。明天会再试，也可以现在手动生成。",
            link=f"/cost/project-info?id={item.id}",
            is_failure=True,
        )


SCHEDULED_RUN_JOB = JobType("scheduled_bill_run", ScheduledRunParameters, _run_job, _report_failure)
SCHEDULE_TASK = PeriodicTask(timedelta(minutes=1), enqueue_due_runs)
