"""The bills that a recurring run would issue. The preview and the run share this plan."""

import functools
import itertools
from collections import defaultdict
from collections.abc import Iterator, Sequence
from operator import attrgetter
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, Row, func, select

from jubo.billing import payers
from jubo.billing.issuing import DraftBill, DraftCalculation
from jubo.billing.models import Bill, BillingAssignment, BillingItem, BillingStandard
from jubo.billing.periods import list_cycle_periods
from jubo.billing.pricing import (
    Measures,
    MissingPricingInputError,
    RecurringPricer,
    select_relevant_measures,
)
from jubo.billing.pricing_rules import PricingRule
from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.scope import EstateScope
from jubo.properties.models import OccupancyRole, Property

CALCULATION_CACHE_SIZE = 50_000

AssignmentRow = Row[*tuple[Any, ...]]


class SkippedProperty(NamedTuple):
    property_id: int
    property_type: int
    property_name: str
    owner_name: str | None
    reason: str


class PropertyPlan(NamedTuple):
    """With neither drafts nor a skip, the property has no unbilled day in the run."""

    drafts: list[DraftBill]
    skip: SkippedProperty | None


class _StandardPricer:
    def __init__(self, standard: BillingStandard, days: DateRange) -> None:
        self.rule = PricingRule.model_validate(standard.rule)
        self.periods = list_cycle_periods(days, standard.cycle_months, standard.cycle_start_month)
        self._stored_rule = standard.rule
        self._get_pricer = functools.cache(functools.partial(RecurringPricer, self.rule))
        # Homes of one layout have equal inputs, and so share one calculation.
        self.calculate = functools.lru_cache(CALCULATION_CACHE_SIZE)(self._calculate)

    def _calculate(self, period: DateRange, measures: Measures) -> DraftCalculation:
        inputs = {"standard": self._stored_rule, **period._asdict(), **measures._asdict()}
        return DraftCalculation(inputs, self._get_pricer(period).calculate(measures))


class RunPlanner:
    """Plans each billing period that has a day in `days`, less the days already billed."""

    def __init__(
        self,
        scope: EstateScope,
        item: BillingItem,
        days: DateRange,
        property_conditions: Sequence[ColumnElement[bool]],
    ) -> None:
        standards = scope.session.scalars(
            scope.select(BillingStandard).where(BillingStandard.billing_item_id == item.id)
        )
        self._pricers = {standard.id: _StandardPricer(standard, days) for standard in standards}
        periods = [days, *(p for pricer in self._pricers.values() for p in pricer.periods)]
        reach = DateRange(min(p.start_date for p in periods), max(p.end_date for p in periods))
        property_ids = select(Property.id).where(*property_conditions)
        self._assignments = _load_assignments(scope, item, reach, property_conditions)
        self._billed_days = _load_billed_days(scope, item, reach)
        self._tenures = payers.load_tenures(scope, property_ids)
        self._developer = payers.load_developer(scope)
        self.property_count = len({row.property_id for row in self._assignments})

    def plan_properties(self) -> Iterator[PropertyPlan]:
        """Yield a plan for each assigned property, in natural order."""
        for _, group in itertools.groupby(self._assignments, attrgetter("property_id")):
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
            skip = self._describe_skip(assignments[0], problems) if problems else None
            yield PropertyPlan(drafts, skip)

    def _list_unbilled_spans(self, assignment: AssignmentRow) -> Iterator[payers.PayerSpan]:
        start_date = assignment.start_date
        if assignment.paid_through_date:
            start_date = max(start_date, assignment.paid_through_date + ONE_DAY)
        billable_days = DateRange.from_bounds(start_date, assignment.end_date)
        undelivered_days = payers.get_undelivered_days(assignment.delivery_date, assignment.state)
        billed_days = self._billed_days.get(assignment.property_id, ())
        tenures = self._tenures.get(assignment.property_id, ())
        for period in self._pricers[assignment.billing_standard_id].periods:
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
            return "尚未交房，且小区没有登记开发商" if span.is_undelivered else "没有登记业主"
        pricer = self._pricers[assignment.billing_standard_id]
        measures = Measures(assignment.building_area, assignment.usable_area, assignment.floor)
        try:
            calculation = pricer.calculate(
                span.days, select_relevant_measures(pricer.rule, measures)
            )
        except MissingPricingInputError as error:
            return error.user_message
        if calculation.result.amount == 0:
            return "按标准计算的金额为 0"
        return DraftBill(
            assignment.property_id, assignment.full_name, span.payer, span.days, calculation
        )

    def _describe_skip(
        self, assignment: AssignmentRow, problems: dict[str, list[DateRange]]
    ) -> SkippedProperty:
        tenures = self._tenures.get(assignment.property_id, ())
        owners = [tenure for tenure in tenures if tenure.role == OccupancyRole.OWNER]
        return SkippedProperty(
            assignment.property_id,
            assignment.property_type,
            assignment.full_name,
            owner_name=max(owners).payer.name if owners else None,
            reason="；".join(
                f"{reason}（{DateRange(spans[0].start_date, spans[-1].end_date)}）"
                for reason, spans in problems.items()
            ),
        )


def _load_assignments(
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
        .add_columns(
            Property.property_type,
            Property.full_name,
            Property.building_area,
            Property.usable_area,
            Property.floor,
            Property.delivery_date,
            Property.state,
            Property.paid_through_date,
        )
        .join(Property, Property.id == BillingAssignment.property_id)
        .where(
            BillingAssignment.billing_item_id == item.id,
            BillingAssignment.start_date <= days.end_date,
            func.coalesce(BillingAssignment.end_date, days.end_date) >= days.start_date,
            *property_conditions,
        )
        .order_by(Property.property_type, Property.sort_key, Property.id)
        .order_by(BillingAssignment.start_date)
    )
    return scope.session.execute(query).all()


def _load_billed_days(
    scope: EstateScope, item: BillingItem, days: DateRange
) -> dict[int, list[DateRange]]:
    """Return the billed days of each property. Adjacent bills arrive merged into one range."""
    bill_days = func.daterange(Bill.start_date, Bill.end_date, "[]")
    rows = scope.session.execute(
        select(Bill.property_id, func.unnest(func.range_agg(bill_days)))
        .where(
            scope.owns(Bill),
            Bill.billing_item_id == item.id,
            Bill.voided_at.is_(None),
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
