"""Recalculation of stored apportionments after a reading was corrected."""

from collections import defaultdict
from dataclasses import dataclass
from decimal import Decimal
from typing import Any

from sqlalchemy import ColumnElement, delete, or_, select

from jubo.billing.issuing import DraftCalculation
from jubo.billing.models import Bill, BillingItem
from jubo.billing.planning import RunRequest
from jubo.billing.pricing_rules import PricingRule, ShareBasis
from jubo.billing.runs import execute_run
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange, get_month_end
from jubo.core.scope import EstateScope
from jubo.jobs.definitions import ignore_progress
from jubo.meters import sharing
from jubo.meters.models import Apportionment, ApportionmentShare, Meter
from jubo.meters.reading_queries import IS_APPORTIONMENT_BILLED
from jubo.meters.usage import sum_usage
from jubo.properties.models import Property


@dataclass(frozen=True)
class Reapportionment:
    meter_id: int
    item: BillingItem
    period: DateRange
    calculations: dict[int, DraftCalculation]
    """By property id."""
    new_shares: list[sharing.Share]
    """The shares that were 0 before, and so have no bill to adjust."""

    def match_bills(self) -> ColumnElement[bool]:
        return (Bill.meter_id == self.meter_id) & Bill.start_date.between(*self.period)

    def get_calculation(self, bill: Bill, _inputs: dict[str, Any]) -> DraftCalculation:
        return self.calculations[bill.property_id]


def reapportion_costs(scope: EstateScope, meter_id: int, days: DateRange) -> list[Reapportionment]:
    """Rewrite the apportionments that used the meter's usage in `days`."""
    records = scope.session.scalars(
        scope.select(Apportionment).where(
            IS_APPORTIONMENT_BILLED,
            Apportionment.start_date <= days.end_date,
            Apportionment.end_date >= days.start_date,
            or_(
                Apportionment.meter_id == meter_id,
                Apportionment.deducted_meter_ids.contains([meter_id]),
                Apportionment.weight_meter_ids.contains([meter_id]),
            ),
        )
    ).all()
    return [_rewrite_apportionment(scope, record) for record in records]


def bill_new_shares(scope: EstateScope, entry: Reapportionment, reason: str) -> None:
    property_ids = [share.property_id for share in entry.new_shares]
    if property_ids:
        end_date = entry.period.end_date
        request = RunRequest(
            DateRange(end_date.replace(day=1), get_month_end(end_date)),
            [scope.owns(Property), match_ids(Property.id, property_ids)],
            should_skip_voided_days=True,
        )
        execute_run(scope, entry.item, request, reason, ignore_progress)


def _rewrite_apportionment(scope: EstateScope, record: Apportionment) -> Reapportionment:
    rule = PricingRule.model_validate(record.rule)
    old_shares = sharing.load_shares(scope, [record.id])[record.id]
    cost = _recalculate_cost(scope, record, rule, old_shares)
    scope.update(record, {"usage": cost.usage, "amount": cost.amount, "lines": cost.lines})
    scope.session.execute(
        delete(ApportionmentShare).where(ApportionmentShare.apportionment_id == record.id)
    )
    sharing.store_shares(scope, {record: cost.shares})
    billed_ids = set(
        scope.session.scalars(
            select(Bill.property_id).where(
                Bill.meter_id == record.meter_id,
                Bill.start_date.between(*record.period),
                Bill.voided_at.is_(None),
            )
        )
    )
    return Reapportionment(
        record.meter_id,
        scope.get(BillingItem, record.billing_item_id),
        record.period,
        sharing.explain_shares(rule, record.period, cost),
        new_shares=[
            new
            for old, new in zip(old_shares, cost.shares, strict=True)
            if new.amount and not old.amount and new.property_id not in billed_ids
        ],
    )


def _recalculate_cost(
    scope: EstateScope, record: Apportionment, rule: PricingRule, shares: list[sharing.Share]
) -> sharing.SharedCost:
    """Use today's readings with the stored rule, sub-meters and, unless by usage, weights."""
    meter_ids = [record.meter_id, *record.deducted_meter_ids, *record.weight_meter_ids]
    all_readings = sharing.load_sub_meter_readings(scope, meter_ids, record.period)
    readings = {
        meter_id: sharing.select_period_readings(all_readings.get(meter_id, []), record.period)
        for meter_id in meter_ids
    }
    own_usage: dict[int | None, Decimal] = defaultdict(Decimal)
    for meter_id, property_id in scope.session.execute(
        select(Meter.id, Meter.property_id).where(match_ids(Meter.id, record.weight_meter_ids))
    ):
        own_usage[property_id] += sum_usage(readings[meter_id])
    is_by_usage = rule.share_basis == ShareBasis.OWN_USAGE
    return sharing.calculate_shared_cost(
        rule,
        record.meter_label,
        readings[record.meter_id],
        [sum_usage(readings[meter_id]) for meter_id in record.deducted_meter_ids],
        [
            sharing.Participant(
                property_id, name, own_usage[property_id] if is_by_usage else weight
            )
            for property_id, name, weight, _ in shares
        ],
    )
