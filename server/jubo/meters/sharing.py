"""The cost of a public meter and its shares. Runs and corrections both calculate them here."""

from collections.abc import Mapping, Sequence
from dataclasses import dataclass
from datetime import timedelta
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import or_, select

from jubo.billing.issuing import DraftCalculation
from jubo.billing.pricing import Calculation
from jubo.billing.pricing_rules import METER_UNITS, PricingRule
from jubo.billing.pricing_usage import SHARE_BASIS_LABELS, describe_share, price_usage
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import DateRange
from jubo.core.errors import RefusalError
from jubo.core.money import apportion_amount, format_quantity
from jubo.core.scope import EstateScope
from jubo.meters.models import Apportionment, ApportionmentShare, MeterReading
from jubo.meters.recording import load_readings
from jubo.meters.usage import Reading, describe_readings, join_periods, sum_usage

READING_DATE_TOLERANCE = timedelta(days=10)
"""How long before the public meter a sub-meter may have been read."""


class SharingError(RefusalError):
    def __init__(self, user_message: str) -> None:
        super().__init__("the cost of the period cannot be apportioned", user_message=user_message)


class Participant(NamedTuple):
    property_id: int
    property_name: str
    weight: Decimal


class Share(NamedTuple):
    property_id: int
    property_name: str
    weight: Decimal
    amount: Decimal


@dataclass(frozen=True)
class SharedCost:
    usage: Decimal
    amount: Decimal
    lines: list[str]
    shares: Sequence[Share]
    """In the order of their property ids."""


def calculate_shared_cost(
    rule: PricingRule,
    meter_label: str,
    readings: Sequence[Reading],
    sub_meter_usages: Sequence[Decimal],
    participants: Sequence[Participant],
) -> SharedCost:
    assert rule.meter_type, "a shared rule has a meter_type"
    assert rule.share_basis, "a shared rule has a share_basis"
    unit = METER_UNITS[rule.meter_type]
    lines = describe_readings(meter_label, readings, unit)
    deducted_usage = sum(sub_meter_usages, Decimal(0))
    usage = sum_usage(readings) - deducted_usage
    deduction_text = (
        f"{len(sub_meter_usages)} 块分表的用量 {format_quantity(deducted_usage)} {unit}"
    )
    if usage < 0:
        raise SharingError(f"{deduction_text}超过了总表用量")
    if sub_meter_usages:
        lines.append(f"扣除 {deduction_text}，公摊用量 {format_quantity(usage)} {unit}")
    price = price_usage(rule, join_periods(readings).end_date, usage)
    participants = sorted(participants)
    weights = [participant.weight for participant in participants]
    if not any(weights):
        raise SharingError(f"分摊范围内的{SHARE_BASIS_LABELS[rule.share_basis]}合计为 0")
    amounts = apportion_amount(price.amount, weights)
    shares = [Share(*entry, amount) for entry, amount in zip(participants, amounts, strict=True)]
    return SharedCost(usage, price.amount, lines + price.lines, shares)


def explain_shares(
    rule: PricingRule, period: DateRange, cost: SharedCost
) -> dict[int, DraftCalculation]:
    """Return each property's calculation by its id. Equal shares have one calculation."""
    assert rule.share_basis, "a shared rule has a share_basis"
    total_weight = sum((share.weight for share in cost.shares), Decimal(0))
    calculations = {}
    for weight, amount in {(share.weight, share.amount) for share in cost.shares}:
        line = describe_share(rule.share_basis, cost.amount, weight, total_weight, amount)
        inputs = {
            **period._asdict(),
            "cost": cost.amount,
            "weight": weight,
            "total_weight": total_weight,
        }
        result = Calculation(amount, [*cost.lines, line])
        calculations[weight, amount] = DraftCalculation(inputs, result)
    return {share.property_id: calculations[share.weight, share.amount] for share in cost.shares}


def select_period_readings(readings: Sequence[Reading], period: DateRange) -> list[Reading]:
    """Return a sub-meter's readings whose middle day is in `period`; none counts in two periods."""
    return [
        reading
        for reading in readings
        if reading.start_date
        and period.start_date
        <= reading.start_date + (reading.reading_date - reading.start_date) // 2
        <= period.end_date
    ]


def load_sub_meter_readings(
    scope: EstateScope, meter_ids: Sequence[int], days: DateRange
) -> Mapping[int, list[Reading]]:
    return load_readings(
        scope,
        match_ids(MeterReading.meter_id, meter_ids),
        MeterReading.reading_date >= days.start_date - READING_DATE_TOLERANCE,
        or_(MeterReading.start_date.is_(None), MeterReading.start_date <= days.end_date),
    )


def load_shares(scope: EstateScope, apportionment_ids: Sequence[int]) -> dict[int, list[Share]]:
    shares: dict[int, list[Share]] = {key: [] for key in apportionment_ids}
    rows = scope.session.execute(
        select(ApportionmentShare.apportionment_id)
        .add_columns(*(getattr(ApportionmentShare, name) for name in Share._fields))
        .where(match_ids(ApportionmentShare.apportionment_id, apportionment_ids))
        .order_by(ApportionmentShare.property_id)
    )
    for apportionment_id, *values in rows:
        shares[apportionment_id].append(Share._make(values))
    return shares


def store_shares(scope: EstateScope, shares: Mapping[Apportionment, Sequence[Share]]) -> None:
    rows = [(record.id, *share) for record, group in shares.items() for share in group]
    copy_rows(scope, ApportionmentShare, ("apportionment_id", *Share._fields), rows)
