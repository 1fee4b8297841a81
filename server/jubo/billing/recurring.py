"""The planner of recurring items."""

import functools
import itertools
from collections import defaultdict
from collections.abc import Iterator, Sequence
from operator import attrgetter
from typing import Any

from sqlalchemy import ColumnElement, Row, func, select

from jubo.billing import payers
from jubo.billing.issuing import DraftBill, DraftCalculation
from jubo.billing.models import Bill, BillingAssignment, BillingItem, BillingStandard, PayerRole
from jubo.billing.periods import list_cycle_periods
from jubo.billing.planning import (
    PLANNED_PROPERTY_COLUMNS,
    ZERO_AMOUNT_REASON,
    PropertyPlan,
    RunPlanner,
    RunRequest,
    build_skip,
    read_measures,
)
from jubo.billing.pricing import (
    Measures,
    MissingPricingInputError,
    RecurringPricer,
    select_relevant_measures,
)
from jubo.billing.pricing_rules import PricingRule
from jubo.billing.selection import load_property_ids
from jubo.core.bulk import match_ids
from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.scope import EstateScope
from jubo.properties.models import Property

CALCULATION_CACHE_SIZE = 50_000

AssignmentRow = Row[*tuple[Any, ...]]


class RulePricer:
    """Prices periods under one stored rule, and remembers the results."""

    def __init__(self, stored_rule: dict[str, Any]) -> None:
        self._rule = PricingRule.model_validate(stored_rule)
        self._stored_rule = stored_rule
        self._get_pricer = functools.cache(functools.partial(RecurringPricer, self._rule))
        # Homes of one layout have equal inputs, and so share one calculation.
        self._get_calculation = functools.lru_cache(CALCULATION_CACHE_SIZE)(self._build_calculation)

    def calculate(self, period: DateRange, measures: Measures) -> DraftCalculation:
        return self._get_calculation(period, select_relevant_measures(self._rule, measures))

    def _build_calculation(self, period: DateRange, measures: Measures) -> DraftCalculation:
        inputs = {"standard": self._stored_rule, **period._asdict(), **measures._asdict()}
        return DraftCalculation(inputs, self._get_pricer(period).calculate(measures))


class RecurringPlanner(RunPlanner):
    """Plans each billing period that has a day in the request, less the days already billed."""

    def __init__(self, scope: EstateScope, item: BillingItem, request: RunRequest) -> None:
        days, property_conditions = request.days, request.property_conditions
        standards = load_standards(scope, item)
        self._pricers = {standard.id: RulePricer(standard.rule) for standard in standards}
        self._periods = {standard.id: _list_periods(standard, request) for standard in standards}
        periods = [days, *itertools.chain(*self._periods.values())]
        reach = DateRange(min(p.start_date for p in periods), max(p.end_date for p in periods))
        property_ids = select(Property.id).where(*property_conditions)
        self._assignments = load_assignments(scope, item, reach, property_conditions)
        assigned_ids = {row.property_id for row in self._assignments}
        self._billed_days = _load_billed_days(scope, item, assigned_ids, reach, request)
        self._tenures = payers.load_tenures(scope, property_ids)
        self._developer = payers.load_developer(scope)
        self.property_count = len(assigned_ids)

    def plan_properties(self) -> Iterator[PropertyPlan]:
        """Yield a plan for each assigned property, in natural order."""
        for property_id, group in itertools.groupby(self._assignments, attrgetter("property_id")):
            assignments = list(group)
            drafts: list[DraftBill] = []
            problems: dict[str, list[DateRange]] = defaultdict(list)
            for assignment in assignments:
                for span in self._list_unbilled_spans(assignment):
                    draft = self._draft_bill(assignment, span)
                    if isinstance(draft, DraftBill):
                        drafts.append(draft)
                    else:
                        problems[draft].append(span.days)
            reasons = [
                f"{reason}（{DateRange(spans[0].start_date, spans[-1].end_date)}）"
                for reason, spans in problems.items()
            ]
            tenures = self._tenures.get(property_id, ())
            yield PropertyPlan(drafts, build_skip(assignments[0], tenures, reasons))

    def _list_unbilled_spans(self, assignment: AssignmentRow) -> Iterator[payers.PayerSpan]:
        start_date = assignment.start_date
        if assignment.paid_through_date:
            start_date = max(start_date, assignment.paid_through_date + ONE_DAY)
        billable_days = DateRange.from_bounds(start_date, assignment.end_date)
        undelivered_days = payers.get_undelivered_days(assignment.delivery_date, assignment.state)
        billed_days = self._billed_days.get(assignment.property_id, ())
        tenures = self._tenures.get(assignment.property_id, ())
        for period in self._periods[assignment.billing_standard_id]:
            if days := period.intersect(billable_days):
                for unbilled_days in days.subtract(billed_days):
                    yield from payers.split_by_payer(
                        unbilled_days,
                        assignment.payer_role,
                        tenures,
                        undelivered_days,
                        self._developer,
                    )

    def _draft_bill(self, assignment: AssignmentRow, span: payers.PayerSpan) -> DraftBill | str:
        """Return the bill for `span`, or the reason why there is none."""
        if span.payer is None:
            is_unlet = assignment.payer_role == PayerRole.TENANT_ONLY
            return "没有出租" if is_unlet else span.missing_payer_reason
        pricer = self._pricers[assignment.billing_standard_id]
        try:
            calculation = pricer.calculate(span.days, read_measures(assignment))
        except MissingPricingInputError as error:
            return error.user_message
        if calculation.result.amount == 0:
            return ZERO_AMOUNT_REASON
        return DraftBill(
            assignment.property_id, assignment.full_name, span.payer, span.days, calculation
        )


def load_standards(scope: EstateScope, item: BillingItem) -> Sequence[BillingStandard]:
    query = scope.select(BillingStandard).where(BillingStandard.billing_item_id == item.id)
    return scope.session.scalars(query).all()


def _list_periods(standard: BillingStandard, request: RunRequest) -> list[DateRange]:
    periods = list_cycle_periods(request.days, standard.cycle_months, standard.cycle_start_month)
    return [days for period in periods if (days := period.intersect(request.day_limits))]


def load_assignments(
    scope: EstateScope,
    item: BillingItem,
    days: DateRange,
    property_conditions: Sequence[ColumnElement[bool]],
) -> Sequence[AssignmentRow]:
    query = (
        select(
            BillingAssignment.property_id,
            BillingAssignment.billing_standard_id,
            BillingAssignment.start_date,
            BillingAssignment.end_date,
            BillingAssignment.payer_role,
        )
        .add_columns(*PLANNED_PROPERTY_COLUMNS)
        .join(Property, Property.id == BillingAssignment.property_id)
        .where(
            BillingAssignment.billing_item_id == item.id,
            BillingAssignment.start_date <= days.end_date,
            func.coalesce(BillingAssignment.end_date, days.end_date) >= days.start_date,
            match_ids(BillingAssignment.property_id, load_property_ids(scope, property_conditions)),
        )
        .order_by(Property.property_type, Property.sort_key, Property.id)
        .order_by(BillingAssignment.start_date)
    )
    return scope.session.execute(query).all()


def _load_billed_days(
    scope: EstateScope,
    item: BillingItem,
    property_ids: set[int],
    days: DateRange,
    request: RunRequest,
) -> dict[int, list[DateRange]]:
    """Return the billed days of each property. Adjacent bills arrive merged into one range."""
    bill_days = func.daterange(Bill.start_date, Bill.end_date, "[]")
    rows = scope.session.execute(
        select(Bill.property_id, func.unnest(func.range_agg(bill_days)))
        .where(
            scope.owns(Bill),
            Bill.billing_item_id == item.id,
            match_ids(Bill.property_id, property_ids),
            ~Bill.is_rebillable if request.should_skip_voided_days else Bill.voided_at.is_(None),
            Bill.adjusted_bill_id.is_(None),
            Bill.start_date <= days.end_date,
            Bill.end_date >= days.start_date,
        )
        .group_by(Bill.property_id)
    )
    billed_days = defaultdict(list)
    for property_id, merged in rows:
        billed_days[property_id].append(DateRange(merged.lower, merged.upper - ONE_DAY))
    return billed_days
