"""The planner of metered items."""

import functools
from collections import defaultdict
from collections.abc import Iterator, Sequence
from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import ColumnElement, Row, func, select

from jubo.billing.issuing import DraftCalculation
from jubo.billing.models import BillingItem
from jubo.billing.planning import PropertyPlan, RunPlanner, RunRequest
from jubo.billing.pricing import Calculation, MissingPricingInputError
from jubo.billing.pricing_rules import METER_TYPE_LABELS, METER_UNITS, PricingRule, TierScope
from jubo.billing.pricing_usage import price_usage
from jubo.billing.recurring import CALCULATION_CACHE_SIZE, AssignmentRow
from jubo.core.dates import DateRange
from jubo.core.scope import EstateScope
from jubo.meters import drafting
from jubo.meters.models import Meter, MeterReading, describe_meter
from jubo.meters.usage import Reading, describe_readings, join_periods, sum_usage
from jubo.properties.models import Property

_MeterRow = Row[*tuple[Any, ...]]


class UsagePricer:
    """Prices and explains readings under one rule. Runs and corrections both use it."""

    def __init__(self, rule: PricingRule) -> None:
        assert rule.meter_type is not None, "a stored usage rule has a meter_type"
        self.meter_type = rule.meter_type
        self.is_yearly = rule.tier_scope == TierScope.YEAR
        self._stored_rule = rule.model_dump(mode="json", exclude_defaults=True)
        self._price = functools.lru_cache(CALCULATION_CACHE_SIZE)(
            functools.partial(price_usage, rule)
        )

    def calculate(
        self, meter_label: str, readings: Sequence[Reading], prior_usage: Decimal
    ) -> DraftCalculation:
        """`prior_usage` is the meter's usage in the same year before `readings`."""
        period, usage = join_periods(readings), sum_usage(readings)
        prior_usage = prior_usage if self.is_yearly else Decimal(0)
        price = self._price(period.end_date, usage, prior_usage)
        lines = describe_readings(meter_label, readings, METER_UNITS[self.meter_type])
        inputs = {
            "standard": self._stored_rule,
            "start_date": period.start_date,
            "end_date": period.end_date,
            "usage": usage,
            "prior_usage": prior_usage,
        }
        return DraftCalculation(inputs, Calculation(price.amount, lines + price.lines))


class MeteredPlanner(RunPlanner):
    """Plans one bill for each meter, month and payer."""

    def __init__(self, scope: EstateScope, item: BillingItem, request: RunRequest) -> None:
        self._days = request.days
        rules = drafting.load_rules(scope, item)
        self._pricers = {key: UsagePricer(rule) for key, rule in rules.items()}
        meter_conditions = (
            scope.owns(Meter),
            Meter.meter_type.in_({pricer.meter_type for pricer in self._pricers.values()}),
            Meter.property_id.in_(select(Property.id).where(*request.property_conditions)),
        )
        self._meters: dict[int, list[_MeterRow]] = defaultdict(list)
        for meter in scope.session.execute(
            select(Meter.id, Meter.property_id, Meter.meter_type, Meter.meter_number)
            .add_columns(Meter.name, Meter.is_active)
            .where(*meter_conditions)
            .order_by(Meter.id)
        ):
            self._meters[meter.property_id].append(meter)
        self._readings = drafting.load_run_readings(scope, item, request.days, *meter_conditions)
        self._drafter = drafting.BillDrafter(scope, item, request, self._readings)
        self._prior_usage_by_reading = self._load_prior_usage(scope, meter_conditions)
        self._plans = drafting.create_plans(
            scope, item, self._drafter.days, request.property_conditions
        )
        self.property_count = len(self._plans)

    def plan_properties(self) -> Iterator[PropertyPlan]:
        for property_id, plan in self._plans.items():
            meters = self._meters.get(property_id, ())
            for meter in meters:
                for readings in drafting.group_by_month(self._readings.get(meter.id, ())):
                    self._plan_month(plan, meter, readings)
            if assignment := plan.find_assignment(self._days.end_date):
                plan.reasons += self._list_missing_readings(assignment, meters)
            yield self._drafter.finish_plan(plan)

    def _plan_month(
        self, plan: drafting.PlanDraft, meter: _MeterRow, readings: list[Reading]
    ) -> None:
        assignment = plan.find_assignment(readings[-1].reading_date)
        # Readings under different assignments are priced apart.
        if len(readings) > 1 and plan.find_assignment(readings[-2].reading_date) is not assignment:
            self._plan_month(plan, meter, readings[:-1])
            readings = readings[-1:]
        if assignment is None:
            return
        pricer = self._pricers[assignment.billing_standard_id]
        if pricer.meter_type != meter.meter_type:
            return
        label = describe_meter(meter.meter_type, meter.meter_number, meter.name)
        for group in self._group_unbilled_readings(assignment, readings):
            if reason := drafting.describe_pending_review(label, group):
                plan.reasons.append(reason)
                continue
            prior_usage = self._get_prior_usage(group[0])
            try:
                calculation = pricer.calculate(label, group, prior_usage)
            except MissingPricingInputError as error:
                plan.reasons.append(error.user_message)
            else:
                self._drafter.add_bills(
                    plan, assignment, meter.id, join_periods(group), calculation
                )

    def _group_unbilled_readings(
        self, assignment: AssignmentRow, readings: list[Reading]
    ) -> list[list[Reading]]:
        """Join adjacent readings while they have one payer, so that they share the tiers."""
        billed_days = self._drafter.get_billed_days(assignment.property_id, readings[0].meter_id)
        groups: list[list[Reading]] = []
        for reading in readings:
            if billed_days and not reading.period.subtract(billed_days):
                continue
            if groups:
                days = join_periods([*groups[-1], reading])
                is_unbilled = days.subtract(billed_days) == [days]
                if is_unbilled and len(self._drafter.split_by_payer(assignment, days)) == 1:
                    groups[-1].append(reading)
                    continue
            groups.append([reading])
        return groups

    def _list_missing_readings(
        self, assignment: AssignmentRow, meters: Sequence[_MeterRow]
    ) -> list[str]:
        meter_type = self._pricers[assignment.billing_standard_id].meter_type
        meters = [meter for meter in meters if meter.meter_type == meter_type]
        if not meters:
            return [f"没有登记{METER_TYPE_LABELS[meter_type]}"]
        return [
            drafting.describe_missing_reading(
                describe_meter(meter_type, meter.meter_number, meter.name), self._days
            )
            for meter in meters
            if meter.is_active and not drafting.is_read(self._readings.get(meter.id), self._days)
        ]

    def _get_prior_usage(self, reading: Reading) -> Decimal:
        return self._prior_usage_by_reading.get(
            (reading.meter_id, reading.reading_date), Decimal(0)
        )

    def _load_prior_usage(
        self, scope: EstateScope, meter_conditions: Sequence[ColumnElement[bool]]
    ) -> dict[tuple[int, date], Decimal]:
        if not any(pricer.is_yearly for pricer in self._pricers.values()):
            return {}
        first_dates = [group[0].reading_date for group in self._readings.values()]
        days = DateRange(min(first_dates, default=self._days.start_date), self._days.end_date)
        return load_prior_usage(scope, days, *meter_conditions)


def load_prior_usage(
    scope: EstateScope, days: DateRange, *meter_conditions: ColumnElement[bool]
) -> dict[tuple[int, date], Decimal]:
    """Return, by meter id and date of each reading in `days`, the usage earlier in its year."""
    running_total = func.sum(MeterReading.usage).over(
        partition_by=(MeterReading.meter_id, func.extract("year", MeterReading.reading_date)),
        order_by=MeterReading.reading_date,
    )
    totals = (
        select(MeterReading.meter_id, MeterReading.reading_date)
        .add_columns((running_total - MeterReading.usage).label("prior_usage"))
        .where(
            scope.owns(MeterReading),
            MeterReading.meter_id.in_(select(Meter.id).where(*meter_conditions)),
            MeterReading.reading_date.between(date(days.start_date.year, 1, 1), days.end_date),
        )
        .subquery()
    )
    rows = scope.session.execute(select(totals).where(totals.c.reading_date >= days.start_date))
    return {(meter_id, day): prior_usage for meter_id, day, prior_usage in rows}
