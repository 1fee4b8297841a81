"""What the planners of metered and shared items have in common: readings, payers, billed days."""

import itertools
from collections import defaultdict
from collections.abc import Iterable, Mapping, Sequence
from dataclasses import dataclass, field
from datetime import date

from sqlalchemy import ColumnElement, select

from jubo.billing import payers
from jubo.billing.issuing import DraftBill, DraftCalculation
from jubo.billing.models import Bill, BillingItem, BillingStandard
from jubo.billing.planning import PropertyPlan, RunRequest, build_skip
from jubo.billing.pricing import Calculation
from jubo.billing.pricing_rules import PricingRule
from jubo.billing.recurring import AssignmentRow, load_assignments
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange
from jubo.core.money import apportion_amount
from jubo.core.scope import EstateScope
from jubo.meters.models import Meter, MeterReading, ReviewStatus
from jubo.meters.reading_queries import HAS_BILL_IN_ANY_STATE
from jubo.meters.recording import load_readings
from jubo.meters.usage import Reading
from jubo.properties.models import Property


@dataclass(slots=True)
class PlanDraft:
    """The bills of one property so far, and the reasons for those that it does not get."""

    assignments: list[AssignmentRow]
    bills: list[DraftBill] = field(default_factory=list)
    reasons: list[str] = field(default_factory=list)

    def find_assignment(self, day: date) -> AssignmentRow | None:
        for assignment in self.assignments:
            if assignment.start_date <= day <= (assignment.end_date or day):
                return assignment
        return None


class BillDrafter:
    """Turns the amount for a meter's period into a bill for each payer who has none yet."""

    def __init__(
        self,
        scope: EstateScope,
        item: BillingItem,
        request: RunRequest,
        readings: Mapping[int, Sequence[Reading]],
    ) -> None:
        start_dates = (group[0].period.start_date for group in readings.values())
        self.days = DateRange(min([request.days.start_date, *start_dates]), request.days.end_date)
        self._billed_days = _load_billed_days(scope, item, request, self.days)
        property_ids = select(Property.id).where(*request.property_conditions)
        self._tenures = payers.load_tenures(scope, property_ids)
        self._developer = payers.load_developer(scope)

    def get_billed_days(self, property_id: int, meter_id: int) -> Sequence[DateRange]:
        return self._billed_days.get((property_id, meter_id), ())

    def split_by_payer(self, assignment: AssignmentRow, days: DateRange) -> list[payers.PayerSpan]:
        return payers.split_by_payer(
            days,
            assignment.payer_role,
            self._tenures.get(assignment.property_id, ()),
            payers.get_undelivered_days(assignment.delivery_date, assignment.state),
            self._developer,
        )

    def add_bills(
        self,
        plan: PlanDraft,
        assignment: AssignmentRow,
        meter_id: int,
        period: DateRange,
        calculation: DraftCalculation,
    ) -> None:
        for span, part in self._split_calculation(assignment, meter_id, period, calculation):
            if not part.result.amount:
                continue
            if span.payer is None:
                plan.reasons.append(f"{span.missing_payer_reason}（{span.days}）")
            else:
                location = (assignment.property_id, assignment.full_name)
                plan.bills.append(DraftBill(*location, span.payer, span.days, part, meter_id))

    def finish_plan(self, plan: PlanDraft) -> PropertyPlan:
        row = plan.assignments[0]
        tenures = self._tenures.get(row.property_id, ())
        return PropertyPlan(plan.bills, build_skip(row, tenures, plan.reasons))

    def _split_calculation(
        self,
        assignment: AssignmentRow,
        meter_id: int,
        period: DateRange,
        calculation: DraftCalculation,
    ) -> list[tuple[payers.PayerSpan, DraftCalculation]]:
        """Return each unbilled span of one payer, with its part of `calculation`."""
        billed_days = self.get_billed_days(assignment.property_id, meter_id)
        billed_parts = [overlap for days in billed_days if (overlap := days.intersect(period))]
        spans = []
        for days in period.subtract(billed_parts) if billed_parts else [period]:
            spans += self.split_by_payer(assignment, days)
        if len(spans) == 1 and not billed_parts:
            return [(spans[0], calculation)]
        parts = sorted([*billed_parts, *(span.days for span in spans)])
        day_counts = [part.day_count for part in parts]
        return [
            (span, calculate_part(calculation, day_counts, parts.index(span.days)))
            for span in spans
        ]


def calculate_part(
    whole: DraftCalculation, day_counts: Sequence[int], part_index: int
) -> DraftCalculation:
    """Return one payer's part of a period, by days. The parts sum to `whole`."""
    if len(day_counts) == 1:
        return whole
    amount = apportion_amount(whole.result.amount, day_counts)[part_index]
    line = (
        f"期间缴费人有变更，按天数分担：{whole.result.amount} 元"
        f" × {day_counts[part_index]} ÷ {sum(day_counts)} 天 = {amount} 元"
    )
    inputs = {**whole.inputs, "day_counts": day_counts, "part_index": part_index}
    return DraftCalculation(inputs, Calculation(amount, [*whole.result.lines, line]))


def create_plans(
    scope: EstateScope,
    item: BillingItem,
    days: DateRange,
    property_conditions: Sequence[ColumnElement[bool]],
) -> dict[int, PlanDraft]:
    """Return an empty plan for each assigned property, by id, in natural order."""
    rows = load_assignments(scope, item, days, property_conditions)
    groups = itertools.groupby(rows, lambda row: row.property_id)
    return {property_id: PlanDraft(list(group)) for property_id, group in groups}


def load_rules(scope: EstateScope, item: BillingItem) -> dict[int, PricingRule]:
    query = scope.select(BillingStandard).where(BillingStandard.billing_item_id == item.id)
    return {row.id: PricingRule.model_validate(row.rule) for row in scope.session.scalars(query)}


def load_run_readings(
    scope: EstateScope, item: BillingItem, days: DateRange, *meter_conditions: ColumnElement[bool]
) -> dict[int, list[Reading]]:
    """Return the readings dated in `days`, and earlier months that are billable only now.

    Such a month has a reading that was reviewed or corrected, and that `item` has never billed.
    """
    is_selected = MeterReading.meter_id.in_(select(Meter.id).where(*meter_conditions))
    readings = load_readings(scope, is_selected, MeterReading.reading_date.between(*days))
    late_rows = scope.session.execute(
        select(MeterReading.meter_id, MeterReading.reading_date).where(
            scope.owns(MeterReading),
            is_selected,
            MeterReading.updated_at.is_not(None),
            MeterReading.reading_date < days.start_date,
            MeterReading.usage > 0,
            ~HAS_BILL_IN_ANY_STATE.where(Bill.billing_item_id == item.id),
        )
    )
    late_months = {(meter_id, day.replace(day=1)) for meter_id, day in late_rows}
    if late_months:
        earlier_readings = load_readings(
            scope,
            match_ids(MeterReading.meter_id, {meter_id for meter_id, _ in late_months}),
            MeterReading.reading_date < days.start_date,
        )
        for meter_id, group in earlier_readings.items():
            readings[meter_id][:0] = [
                r for r in group if (meter_id, r.reading_date.replace(day=1)) in late_months
            ]
    return readings


def group_by_month(readings: Sequence[Reading]) -> Iterable[list[Reading]]:
    """Return the readings that have a usage, by the month of their date."""
    groups: dict[tuple[int, int], list[Reading]] = {}
    for reading in readings:
        if reading.start_date:
            day = reading.reading_date
            groups.setdefault((day.year, day.month), []).append(reading)
    return groups.values()


def is_read(readings: Sequence[Reading] | None, days: DateRange) -> bool:
    """Tell whether the last of a meter's `readings` is dated in `days`."""
    return readings is not None and readings[-1].reading_date >= days.start_date


def describe_missing_reading(meter_label: str, days: DateRange) -> str:
    return f"{meter_label}在 {days} 没有抄表"


def describe_pending_review(meter_label: str, readings: Sequence[Reading]) -> str | None:
    for reading in readings:
        if reading.review_status == ReviewStatus.FLAGGED:
            return f"{meter_label}{reading.reading_date} 的读数待复核"
    return None


def _load_billed_days(
    scope: EstateScope, item: BillingItem, request: RunRequest, days: DateRange
) -> dict[tuple[int, int | None], list[DateRange]]:
    """Return the periods of the bills, by property id and meter id."""
    rows = scope.session.execute(
        select(Bill.property_id, Bill.meter_id, Bill.start_date, Bill.end_date)
        .distinct()
        .where(
            scope.owns(Bill),
            Bill.billing_item_id == item.id,
            Bill.adjusted_bill_id.is_(None),
            ~Bill.is_rebillable if request.should_skip_voided_days else Bill.voided_at.is_(None),
            Bill.start_date.between(*days),
        )
    )
    billed_days = defaultdict(list)
    for property_id, meter_id, start_date, end_date in rows:
        billed_days[property_id, meter_id].append(DateRange(start_date, end_date))
    return billed_days
