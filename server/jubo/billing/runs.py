"""Preview and execution of bill runs."""

from collections.abc import Sequence
from dataclasses import dataclass, field
from decimal import Decimal

from sqlalchemy import ColumnElement, func, select

from jubo.audit.service import record_audit
from jubo.billing.hooks import run_issue_hooks
from jubo.billing.issuing import DraftBill, store_bills
from jubo.billing.models import (
    SINGLE_CHARGE_KINDS,
    Bill,
    BillingItem,
    BillingKind,
    BillRun,
    BillRunSkip,
)
from jubo.billing.planning import PropertyPlan, RunRequest, SkippedProperty, create_planner
from jubo.billing.run_schemas import BillRunForm, BillRunPreview, SkippedRow
from jubo.billing.selection import build_selection_conditions, describe_selection, load_property_ids
from jubo.billing.voiding import AlreadyVoidError, BillTotals, void_bills
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import (
    DateRange,
    add_months,
    get_current_time,
    parse_months,
)
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job
from jubo.properties.models import PROPERTY_TYPE_LABELS, PropertyType
from jubo.push.service import send_push

ISSUE_BATCH_SIZE = 5000
LISTED_SKIP_LIMIT = 1000
PUSH_TYPES = {
    BillingKind.RECURRING: "billing_item_gen_cycle",
    BillingKind.ONE_TIME: "billing_item_gen_singlebilling",
    BillingKind.METERED: "billing_item_gen_meter",
    BillingKind.SHARED: "billing_item_gen_share",
    BillingKind.DEPOSIT: "billing_item_gen_margin",
}


class IncompleteRunError(RefusalError):
    def __init__(self, field_names: str, user_message: str) -> None:
        super().__init__(f"a run of this kind needs {field_names}", user_message=user_message)


@dataclass
class _RunTotals:
    bill_count: int = 0
    total_amount: Decimal = ZERO
    up_to_date_count: int = 0
    periods: set[DateRange] = field(default_factory=set)
    skips: list[SkippedProperty] = field(default_factory=list)

    def add_plan(self, plan: PropertyPlan) -> None:
        if plan.skip:
            self.skips.append(plan.skip)
        elif not plan.drafts:
            self.up_to_date_count += 1
        self.bill_count += len(plan.drafts)
        for draft in plan.drafts:
            self.total_amount += draft.calculation.result.amount
            self.periods.add(draft.period)

    @property
    def billed_days(self) -> DateRange | None:
        if not self.periods:
            return None
        return DateRange(min(self.periods).start_date, max(days.end_date for days in self.periods))


def preview_bill_run(scope: EstateScope, form: BillRunForm) -> BillRunPreview:
    item = scope.get(BillingItem, form.billing_item_id)
    request = _build_request(scope, item, form)
    planner = create_planner(scope, item, request)
    totals = _RunTotals()
    for plan in planner.plan_properties():
        totals.add_plan(plan)
    days = totals.billed_days
    previous_amount = _sum_previous_bills(
        scope, item, days or request.days, request.property_conditions
    )
    return BillRunPreview(
        bill_count=totals.bill_count,
        total_amount=totals.total_amount,
        start_date=days.start_date if days else None,
        end_date=days.end_date if days else None,
        previous_amount=previous_amount,
        change_amount=totals.total_amount - previous_amount,
        assigned_count=planner.property_count,
        up_to_date_count=totals.up_to_date_count,
        skipped_count=len(totals.skips),
        skipped_rows=[SkippedRow(**skip._asdict()) for skip in totals.skips[:LISTED_SKIP_LIMIT]],
    )


def start_bill_run(scope: EstateScope, form: BillRunForm) -> JobReference:
    item = scope.get(BillingItem, form.billing_item_id)
    _build_request(scope, item, form)
    return enqueue_job(scope, BILL_RUN_JOB, form, f"生成{item.name}账单")


def generate_bills(
    scope: EstateScope, form: BillRunForm, report_progress: ProgressReporter
) -> BillRun:
    # Planning starts after the lock, so it sees the bills of a run that held the lock before.
    item = scope.lock(BillingItem, form.billing_item_id)
    request = _build_request(scope, item, form)
    return execute_run(scope, item, request, describe_selection(scope, form), report_progress)


def execute_run(
    scope: EstateScope,
    item: BillingItem,
    request: RunRequest,
    scope_description: str,
    report_progress: ProgressReporter,
) -> BillRun:
    """Plan and issue the bills of `request`. The caller has locked `item`."""
    planner = create_planner(scope, item, request)
    run = scope.add(
        BillRun(
            billing_item_id=item.id,
            **request.days._asdict(),
            scope_description=scope_description,
            created_by_name=scope.actor.name,
        )
    )
    totals = _RunTotals()
    bill_ids: list[int] = []
    pending_drafts: list[DraftBill] = []
    for index, plan in enumerate(planner.plan_properties()):
        totals.add_plan(plan)
        pending_drafts += plan.drafts
        if len(pending_drafts) >= ISSUE_BATCH_SIZE:
            bill_ids += store_bills(scope, item, pending_drafts, run.id)
            pending_drafts.clear()
            report_progress(index / planner.property_count)
    bill_ids += store_bills(scope, item, pending_drafts, run.id)
    _record_totals(scope, run, totals)
    planner.finish_run(run)
    run_issue_hooks(scope, item, bill_ids)
    record_audit(scope, "生成账单", f"{item.name} {request.days}：{describe_run(run)}", entity=run)
    return run


def void_run(scope: EstateScope, bill_run_id: int, reason: str) -> BillTotals:
    item = scope.lock(BillingItem, scope.get(BillRun, bill_run_id).billing_item_id)
    run = scope.lock(BillRun, bill_run_id)
    if run.voided_at:
        raise AlreadyVoidError(run)
    totals = void_bills(scope, Bill.bill_run_id == run.id, reason)
    run.voided_at = get_current_time()
    run.void_reason = reason
    subject = f"{item.name} {DateRange(run.start_date, run.end_date)}：{totals}"
    record_audit(scope, "作废生成记录", subject, entity=run, after={"reason": reason})
    return totals


def _build_request(scope: EstateScope, item: BillingItem, form: BillRunForm) -> RunRequest:
    conditions = build_selection_conditions(scope, form)
    if item.kind not in SINGLE_CHARGE_KINDS:
        if not (form.start_month and form.end_month):
            raise IncompleteRunError("start_month and end_month", "请选择开始月份和结束月份")
        return RunRequest(parse_months(form.start_month, form.end_month), conditions)
    if form.charge_date is None or form.billing_standard_id is None:
        raise IncompleteRunError("charge_date and billing_standard_id", "请选择收费日期和收费标准")
    return RunRequest(
        DateRange(form.charge_date, form.charge_date),
        conditions,
        billing_standard_id=form.billing_standard_id,
        payer_role=form.payer_role,
    )


def _record_totals(scope: EstateScope, run: BillRun, totals: _RunTotals) -> None:
    run.bill_count = totals.bill_count
    run.total_amount = totals.total_amount
    run.skipped_count = len(totals.skips)
    if totals.billed_days:
        run.start_date, run.end_date = totals.billed_days
    copy_rows(
        scope,
        BillRunSkip,
        ("bill_run_id", *SkippedProperty._fields),
        [(run.id, *skip) for skip in totals.skips],
    )


def _sum_previous_bills(
    scope: EstateScope,
    item: BillingItem,
    days: DateRange,
    property_conditions: Sequence[ColumnElement[bool]],
) -> Decimal:
    first_day = days.start_date.replace(day=1)
    query = select(func.sum(Bill.amount)).where(
        scope.owns(Bill),
        Bill.billing_item_id == item.id,
        Bill.voided_at.is_(None),
        ~Bill.is_opening,
        Bill.start_date >= add_months(first_day, -days.month_count),
        Bill.start_date < first_day,
        match_ids(Bill.property_id, load_property_ids(scope, property_conditions)),
    )
    return scope.session.scalar(query) or ZERO


def describe_run(run: BillRun) -> str:
    text = f"生成 {run.bill_count} 张账单，合计 {run.total_amount:,.2f} 元"
    return f"{text}，{run.skipped_count} 户未能生成" if run.skipped_count else text


def _run_job(
    scope: EstateScope, form: BillRunForm, report_progress: ProgressReporter
) -> JobOutcome:
    run = generate_bills(scope, form, report_progress)
    return JobOutcome(message=describe_run(run), data={"bill_run_id": str(run.id)})


def _announce_run(scope: EstateScope, form: BillRunForm, outcome: JobOutcome) -> None:
    skips = scope.session.scalars(
        scope.select(BillRunSkip)
        .where(BillRunSkip.bill_run_id == int(outcome.data.get("bill_run_id", 0)))
        .order_by(BillRunSkip.id)
        .limit(LISTED_SKIP_LIMIT)
    )
    error_rows = [
        {
            "type_id": skip.property_name,
            "item_info": skip.owner_name,
            "billing_item_type_name": PROPERTY_TYPE_LABELS[PropertyType(skip.property_type)],
            "msg": skip.reason,
        }
        for skip in skips
    ]
    payload = {"result": outcome.result_code, "message": outcome.message, "data": error_rows}
    kind = scope.get(BillingItem, form.billing_item_id).kind
    send_push(scope, PUSH_TYPES[kind], payload, user_id=scope.actor.user_id)


BILL_RUN_JOB = JobType("bill_run", BillRunForm, _run_job, _announce_run)
