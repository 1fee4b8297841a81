"""Adjustments of issued recurring bills to today's prices, areas and assignments (补差)."""

from collections import defaultdict
from collections.abc import Sequence
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import ColumnElement, select

from jubo.audit.service import record_audit
from jubo.billing.corrections import BillFamily, Correction, apply_corrections, load_families
from jubo.billing.issuing import DraftCalculation
from jubo.billing.items import WrongKindError
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillCalculation, BillingItem, BillingKind
from jubo.billing.planning import ALL_DAYS, read_measures
from jubo.billing.pricing import Calculation, MissingPricingInputError
from jubo.billing.recurring import AssignmentRow, RulePricer, load_assignments, load_standards
from jubo.billing.run_schemas import (
    MonthRangeSelection,
    RepricedRow,
    RepricingForm,
    RepricingPreview,
)
from jubo.billing.selection import build_selection_conditions, describe_selection, load_property_ids
from jubo.billing.stored_inputs import REMAINDER_KEY, join_calculations
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job

LISTED_ROW_LIMIT = 200


class _Plan(NamedTuple):
    checked_count: int
    corrections: list[Correction]
    """Only those that change something."""
    problems: list[tuple[BillFamily, str]]


def preview_repricing(scope: EstateScope, form: MonthRangeSelection) -> RepricingPreview:
    item = _get_recurring_item(scope, form)
    return _summarize_plan(_plan_repricing(scope, item, form))


def start_repricing(scope: EstateScope, form: RepricingForm) -> JobReference:
    item = _get_recurring_item(scope, form)
    build_selection_conditions(scope, form)
    return enqueue_job(scope, REPRICING_JOB, form, f"{item.name}补差")


def reprice_bills(
    scope: EstateScope, form: RepricingForm, _report_progress: ProgressReporter
) -> JobOutcome:
    item = scope.lock(BillingItem, form.billing_item_id)
    lock_bills(scope, *_match_bills(scope, form))
    plan = _plan_repricing(scope, item, form)
    summary = _summarize_plan(plan)
    apply_corrections(scope, item, plan.corrections, form.reason)
    message = (
        f"补收 {summary.increase_count} 笔，合计 {summary.increase_amount:,.2f} 元；"
        f"冲减 {summary.decrease_count} 笔，合计 {summary.decrease_amount:,.2f} 元"
    )
    if plan.problems:
        message += f"；{len(plan.problems)} 张账单无法重算，未改动"
    subject = f"{item.name} {form.days} {describe_selection(scope, form)}：{message}"
    record_audit(scope, "补差", subject, entity=item, after=dict(form))
    return JobOutcome(message=message)


def _get_recurring_item(scope: EstateScope, form: MonthRangeSelection) -> BillingItem:
    item = scope.get(BillingItem, form.billing_item_id)
    if item.kind != BillingKind.RECURRING:
        raise WrongKindError(item, "批量补差")
    return item


def _match_bills(scope: EstateScope, form: MonthRangeSelection) -> list[ColumnElement[bool]]:
    """Match the bills of the selection, and their adjustment bills, which share their periods."""
    return [
        scope.owns(Bill),
        Bill.billing_item_id == form.billing_item_id,
        match_ids(
            Bill.property_id, load_property_ids(scope, build_selection_conditions(scope, form))
        ),
        Bill.start_date <= form.days.end_date,
        Bill.end_date >= form.days.start_date,
        Bill.voided_at.is_(None),
        ~Bill.is_opening,
    ]


def _plan_repricing(scope: EstateScope, item: BillingItem, form: MonthRangeSelection) -> _Plan:
    bill_ids = scope.session.scalars(
        select(Bill.id).where(*_match_bills(scope, form), Bill.adjusted_bill_id.is_(None))
    ).all()
    repricer = _Repricer(scope, item, form, bill_ids)
    plan = _Plan(len(bill_ids), [], [])
    for family in load_families(scope, bill_ids):
        if any(bill.cutoff_date for bill in family.bills):
            plan.problems.append((family, "已因更换缴费人拆分，请手工补差"))
            continue
        try:
            correction = Correction(family, repricer.calculate(family.original))
        except MissingPricingInputError as error:
            plan.problems.append((family, error.user_message))
            continue
        if correction.difference:
            plan.corrections.append(correction)
    return plan


class _Repricer:
    def __init__(
        self,
        scope: EstateScope,
        item: BillingItem,
        form: MonthRangeSelection,
        bill_ids: Sequence[int],
    ) -> None:
        self._pricers = {entry.id: RulePricer(entry.rule) for entry in load_standards(scope, item)}
        self._assignments: dict[int, list[AssignmentRow]] = defaultdict(list)
        for row in load_assignments(scope, item, ALL_DAYS, build_selection_conditions(scope, form)):
            self._assignments[row.property_id].append(row)
        self._list_amounts = _load_remainder_list_amounts(scope, bill_ids)

    def calculate(self, bill: Bill) -> DraftCalculation:
        """Price the whole period of `bill`, each day under the standard now assigned to it."""
        spans = [
            (days, row)
            for row in self._assignments[bill.property_id]
            if (days := bill.period.intersect(DateRange.from_bounds(row.start_date, row.end_date)))
        ]
        if gaps := bill.period.subtract(days for days, _ in spans):
            raise MissingPricingInputError("an assignment", f"{gaps[0]} 没有绑定收费标准")
        calculation = join_calculations(
            [
                self._pricers[row.billing_standard_id].calculate(days, read_measures(row))
                for days, row in spans
            ]
        )
        if calculation.result.amount == self._list_amounts.get(bill.id):
            # The rounding difference that a split left on this bill is no change of price.
            return DraftCalculation(
                calculation.inputs, Calculation(bill.amount, calculation.result.lines)
            )
        return calculation


def _load_remainder_list_amounts(scope: EstateScope, bill_ids: Sequence[int]) -> dict[int, Decimal]:
    rows = scope.session.execute(
        select(Bill.id, BillCalculation.inputs[REMAINDER_KEY].as_string())
        .join(BillCalculation, BillCalculation.id == Bill.calculation_id)
        .where(match_ids(Bill.id, bill_ids), BillCalculation.inputs.has_key(REMAINDER_KEY))
    )
    return {bill_id: Decimal(amount) for bill_id, amount in rows}


def _summarize_plan(plan: _Plan) -> RepricingPreview:
    differences = [correction.difference for correction in plan.corrections]
    increases = [difference for difference in differences if difference > 0]
    decreases = [-difference for difference in differences if difference < 0]
    rows = [_build_row(family, None, text) for family, text in plan.problems[:LISTED_ROW_LIMIT]]
    for correction in plan.corrections[: LISTED_ROW_LIMIT - len(rows)]:
        rows.append(_build_row(correction.family, correction, None))
    return RepricingPreview(
        checked_count=plan.checked_count,
        increase_count=len(increases),
        increase_amount=sum(increases, ZERO),
        decrease_count=len(decreases),
        decrease_amount=sum(decreases, ZERO),
        problem_count=len(plan.problems),
        rows=rows,
    )


def _build_row(
    family: BillFamily, correction: Correction | None, problem: str | None
) -> RepricedRow:
    return RepricedRow(
        property_name=family.original.property_name,
        payer_name=family.original.payer_name,
        **family.original.period._asdict(),
        billed_amount=family.net_amount,
        correct_amount=correction.calculation.result.amount if correction else None,
        difference=correction.difference if correction else None,
        problem=problem,
    )


REPRICING_JOB = JobType("bill_repricing", RepricingForm, reprice_bills)
