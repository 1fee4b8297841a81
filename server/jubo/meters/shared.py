"""The planner of shared items."""

from collections import defaultdict
from collections.abc import Iterator, Sequence
from decimal import Decimal
from typing import Any, NamedTuple

from sqlalchemy import Row, delete, select

from jubo.billing.models import BillingItem, BillRun
from jubo.billing.planning import PropertyPlan, RunPlanner, RunRequest
from jubo.billing.pricing import Measures, MissingPricingInputError
from jubo.billing.pricing_rules import PricingRule, ShareBasis
from jubo.billing.pricing_usage import calculate_share_weight
from jubo.billing.recurring import AssignmentRow
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange
from jubo.core.scope import EstateScope
from jubo.meters import drafting, sharing
from jubo.meters.models import Apportionment, Meter, describe_meter
from jubo.meters.reading_queries import IS_APPORTIONMENT_BILLED
from jubo.meters.sharing import Participant, SharedCost, SharingError
from jubo.meters.usage import Reading, join_periods, sum_usage
from jubo.properties.models import Property

SubMeter = Row[*tuple[Any, ...]]


class _Scope(NamedTuple):
    """The properties in a public meter's buildings and units, and the meters under it."""

    property_ids: list[int]
    sub_meters: list[SubMeter]


class SharedPlanner(RunPlanner):
    """Apportions each month of each public meter over its whole scope, whatever the run selects.

    A missing weight or sub-meter reading would change every share, so it holds back the period.
    A missing payer holds back only that share, which a later run bills unchanged.
    """

    def __init__(self, scope: EstateScope, item: BillingItem, request: RunRequest) -> None:
        self._scope, self._item, self._days = scope, item, request.days
        self._rules = drafting.load_rules(scope, item)
        has_standard = match_ids(Meter.billing_standard_id, self._rules)
        self._meters = scope.session.scalars(
            scope.select(Meter).where(has_standard).order_by(Meter.id)
        ).all()
        self._readings = drafting.load_run_readings(scope, item, request.days, has_standard)
        self._drafter = drafting.BillDrafter(scope, item, request, self._readings)
        days = self._drafter.days
        self._plans = drafting.create_plans(scope, item, days, [scope.owns(Property)])
        selected_ids = select(Property.id).where(*request.property_conditions)
        self._selected_ids = self._plans.keys() & scope.session.scalars(selected_ids)
        self._meter_scopes = load_scopes(scope, self._meters, self._rules)
        sub_meter_ids = {m.id for entry in self._meter_scopes.values() for m in entry.sub_meters}
        self._sub_readings = sharing.load_sub_meter_readings(scope, list(sub_meter_ids), days)
        self._records = _load_apportionments(scope, self._meters, days)
        self._new_shares: dict[Apportionment, Sequence[sharing.Share]] = {}
        self.property_count = len(self._selected_ids)

    def plan_properties(self) -> Iterator[PropertyPlan]:
        covered_ids: set[int] = set()
        for meter in self._meters:
            assignments = self._list_assignments(meter, self._days)
            covered_ids.update(assignment.property_id for assignment in assignments)
            self._plan_meter(meter, assignments)
        for property_id, plan in self._plans.items():
            if property_id in self._selected_ids:
                if property_id not in covered_ids and plan.find_assignment(self._days.end_date):
                    plan.reasons.append("不在任何使用该标准的公摊表的分摊范围内")
                yield self._drafter.finish_plan(plan)

    def finish_run(self, run: BillRun) -> None:
        """Store the new apportionments, in place of those whose bills were all voided."""
        live_ids = [record.id for group in self._records.values() for record, _ in group]
        self._scope.session.execute(
            delete(Apportionment).where(
                match_ids(Apportionment.meter_id, [meter.id for meter in self._meters]),
                Apportionment.end_date >= self._drafter.days.start_date,
                Apportionment.start_date <= self._days.end_date,
                Apportionment.id.not_in(live_ids),
            ),
            execution_options={"synchronize_session": False},
        )
        for record in self._new_shares:
            record.estate_id, record.created_by_id = run.estate_id, run.created_by_id
        self._scope.session.add_all(self._new_shares)
        self._scope.session.flush()
        sharing.store_shares(self._scope, self._new_shares)

    def _plan_meter(self, meter: Meter, assignments: Sequence[AssignmentRow]) -> None:
        if meter.is_active and not drafting.is_read(self._readings.get(meter.id), self._days):
            self._add_reason(
                assignments, drafting.describe_missing_reading(meter.label, self._days)
            )
        records = self._records[meter.id]
        for readings in drafting.group_by_month(self._readings.get(meter.id, ())):
            days = join_periods(readings)
            for record, cost in records:
                period = record.period
                if record.billing_item_id == self._item.id and period.intersect(days):
                    self._add_bills(meter, period, PricingRule.model_validate(record.rule), cost)
            for period in days.subtract(record.period for record, _ in records):
                self._plan_period(meter, [r for r in readings if r.period.intersect(period)])

    def _plan_period(self, meter: Meter, readings: Sequence[Reading]) -> None:
        period = join_periods(readings)
        assignments = self._list_assignments(meter, period)
        # Without an apportionment, billed days are those of voided bills in a scheduled run.
        billed_days = (self._drafter.get_billed_days(a.property_id, meter.id) for a in assignments)
        if not assignments or any(d.intersect(period) for group in billed_days for d in group):
            return
        try:
            record, cost = self._apportion(meter, readings, assignments)
        except (SharingError, MissingPricingInputError) as error:
            self._add_reason(assignments, f"{meter.label}{period} 暂不分摊：{error.user_message}")
            return
        if self._add_bills(meter, period, self._get_rule(meter), cost):
            self._new_shares[record] = cost.shares

    def _apportion(
        self, meter: Meter, readings: Sequence[Reading], assignments: Sequence[AssignmentRow]
    ) -> tuple[Apportionment, SharedCost]:
        if reason := drafting.describe_pending_review("", readings):
            raise SharingError(reason)
        rule, period = self._get_rule(meter), join_periods(readings)
        sub_meters = self._meter_scopes[meter.id].sub_meters
        deducted_meters = sub_meters if meter.should_deduct_sub_meters else []
        weight_meters = []
        if rule.share_basis == ShareBasis.OWN_USAGE:
            property_ids = {assignment.property_id for assignment in assignments}
            weight_meters = [m for m in sub_meters if m.property_id in property_ids]
        own_usage: dict[int, Decimal] = defaultdict(Decimal)
        for weight_meter in weight_meters:
            own_usage[weight_meter.property_id] += self._measure_usage(weight_meter, period)
        cost = sharing.calculate_shared_cost(
            rule,
            meter.label,
            readings,
            [self._measure_usage(sub_meter, period) for sub_meter in deducted_meters],
            [_weigh_property(rule, row, own_usage.get(row.property_id)) for row in assignments],
        )
        record = Apportionment(
            meter_id=meter.id,
            billing_item_id=self._item.id,
            meter_label=meter.label,
            **period._asdict(),
            rule=rule.model_dump(mode="json"),
            deducted_meter_ids=[sub_meter.id for sub_meter in deducted_meters],
            weight_meter_ids=[weight_meter.id for weight_meter in weight_meters],
            usage=cost.usage,
            amount=cost.amount,
            lines=cost.lines,
        )
        return record, cost

    def _measure_usage(self, meter: SubMeter, period: DateRange) -> Decimal:
        readings = self._sub_readings.get(meter.id, [])
        label = (meter.property_name or "") + describe_meter(
            meter.meter_type, meter.meter_number, meter.name
        )
        earliest_date = period.end_date - sharing.READING_DATE_TOLERANCE
        if meter.is_active and not (readings and readings[-1].reading_date >= earliest_date):
            raise SharingError(f"{label}在 {earliest_date} 之后还没有抄表")
        period_readings = sharing.select_period_readings(readings, period)
        if reason := drafting.describe_pending_review(label, period_readings):
            raise SharingError(reason)
        return sum_usage(period_readings)

    def _add_bills(
        self, meter: Meter, period: DateRange, rule: PricingRule, cost: SharedCost
    ) -> bool:
        """Draft the selected properties' unbilled shares, and tell whether there are any."""
        has_bills = False
        for property_id, calculation in sharing.explain_shares(rule, period, cost).items():
            if property_id in self._selected_ids:
                plan = self._plans[property_id]
                bill_count = len(plan.bills)
                assignment = plan.find_assignment(period.end_date) or plan.assignments[-1]
                self._drafter.add_bills(plan, assignment, meter.id, period, calculation)
                has_bills |= len(plan.bills) > bill_count
        return has_bills

    def _add_reason(self, assignments: Sequence[AssignmentRow], reason: str) -> None:
        for assignment in assignments:
            self._plans[assignment.property_id].reasons.append(reason)

    def _list_assignments(self, meter: Meter, period: DateRange) -> list[AssignmentRow]:
        """Return the scope's assignments to the meter's standard on the last day of `period`."""
        plans = (self._plans.get(key) for key in self._meter_scopes[meter.id].property_ids)
        rows = (plan.find_assignment(period.end_date) for plan in plans if plan)
        return [row for row in rows if row and row.billing_standard_id == meter.billing_standard_id]

    def _get_rule(self, meter: Meter) -> PricingRule:
        assert meter.billing_standard_id is not None, "the planner loads meters by standard"
        return self._rules[meter.billing_standard_id]


def _weigh_property(
    rule: PricingRule, row: AssignmentRow, own_usage: Decimal | None
) -> Participant:
    measures = Measures(row.building_area, row.usable_area, row.floor)
    try:
        weight = calculate_share_weight(rule, measures, own_usage)
    except MissingPricingInputError as error:
        raise SharingError(f"{row.full_name} {error.user_message}") from error
    return Participant(row.property_id, row.full_name, weight)


def load_scopes(
    scope: EstateScope, meters: Sequence[Meter], rules: dict[int, PricingRule]
) -> dict[int, _Scope]:
    locations = scope.session.execute(
        select(Property.id, Property.building_id, Property.unit_id)
        .where(scope.owns(Property))
        .order_by(Property.id)
    ).all()
    own_usage_ids = {key for key, r in rules.items() if r.share_basis == ShareBasis.OWN_USAGE}
    sub_meter_types = {
        meter.meter_type
        for meter in meters
        if meter.should_deduct_sub_meters or meter.billing_standard_id in own_usage_ids
    }
    candidates = scope.session.execute(
        select(Meter.id, Meter.meter_type, Meter.property_id, Meter.parent_meter_id)
        .add_columns(Meter.meter_number, Meter.name, Meter.is_active)
        .add_columns(Property.full_name.label("property_name"))
        .outerjoin(Property, Property.id == Meter.property_id)
        .where(scope.owns(Meter), Meter.meter_type.in_(sub_meter_types))
        .order_by(Meter.id)
    ).all()
    scopes = {}
    for meter in meters:
        building_ids, unit_ids = set(meter.building_ids), set(meter.unit_ids)
        is_estate_wide = not building_ids and not unit_ids
        property_ids = {
            property_id
            for property_id, building_id, unit_id in locations
            if is_estate_wide or building_id in building_ids or unit_id in unit_ids
        }
        sub_meters = [
            row
            for row in candidates
            if (row.property_id in property_ids or row.parent_meter_id == meter.id)
            and row.meter_type == meter.meter_type
        ]
        scopes[meter.id] = _Scope(sorted(property_ids), sub_meters)
    return scopes


def _load_apportionments(
    scope: EstateScope, meters: Sequence[Meter], days: DateRange
) -> dict[int, list[tuple[Apportionment, SharedCost]]]:
    records = scope.session.scalars(
        scope.select(Apportionment).where(
            match_ids(Apportionment.meter_id, [meter.id for meter in meters]),
            Apportionment.start_date <= days.end_date,
            Apportionment.end_date >= days.start_date,
            IS_APPORTIONMENT_BILLED,
        )
    ).all()
    shares = sharing.load_shares(scope, [record.id for record in records])
    records_by_meter = defaultdict(list)
    for record in records:
        cost = SharedCost(record.usage, record.amount, record.lines, shares[record.id])
        records_by_meter[record.meter_id].append((record, cost))
    return records_by_meter
