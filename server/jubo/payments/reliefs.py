"""What vacancy relief takes off bills. It is booked as a waiver, before any discount."""

from collections import defaultdict
from collections.abc import Collection, Mapping, Sequence
from decimal import Decimal
from fractions import Fraction

from sqlalchemy import ColumnElement

from jubo.billing.hooks import run_settlement_hooks
from jubo.billing.models import Bill, BillingItem, BillingKind
from jubo.billing.periods import count_months
from jubo.billing.relief import change_relief_amounts
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange
from jubo.core.money import ZERO, round_amount
from jubo.core.scope import EstateScope
from jubo.payments.bill_hooks import release_overpayments
from jubo.payments.relief_models import VacancyRelief

ReliefKey = tuple[int, int, int]
"""The ids of the party, the property and the item."""


def load_reliefs(
    scope: EstateScope, *conditions: ColumnElement[bool]
) -> dict[ReliefKey, list[VacancyRelief]]:
    reliefs = defaultdict(list)
    for relief in scope.session.scalars(scope.select(VacancyRelief).where(*conditions)):
        reliefs[get_relief_key(relief)].append(relief)
    return reliefs


def get_relief_key(row: Bill | VacancyRelief) -> ReliefKey:
    return row.party_id, row.property_id, row.billing_item_id


def calculate_relief_rate(reliefs: Collection[VacancyRelief], days: DateRange) -> Fraction:
    """Return the share of the price of `days` that `reliefs` take off."""
    relieved_months = sum(
        (
            count_months(overlap) * Fraction(relief.percentage) / 100
            for relief in reliefs
            if (overlap := days.intersect(relief.period))
        ),
        Fraction(0),
    )
    return relieved_months / count_months(days)


def calculate_relief(reliefs: Collection[VacancyRelief], bill: Bill) -> Decimal:
    """A discount that the bill has already earned shrinks with it."""
    if (days := bill.charged_days) is None:
        return ZERO
    base = bill.amount - bill.credited_amount - bill.discounted_amount
    amount = round_amount(Fraction(base) * calculate_relief_rate(reliefs, days))
    return min(amount, bill.outstanding_amount + bill.paid_amount)


def relieve_new_bills(scope: EstateScope, item: BillingItem, bill_ids: Sequence[int]) -> None:
    if item.kind != BillingKind.RECURRING:
        return
    if reliefs := load_reliefs(scope, VacancyRelief.billing_item_id == item.id):
        is_relieved = match_ids(Bill.property_id, {property_id for _, property_id, _ in reliefs})
        bills = scope.session.scalars(
            scope.select(Bill).where(match_ids(Bill.id, bill_ids), is_relieved).order_by(Bill.id)
        )
        amounts = {x: calculate_relief(reliefs.get(get_relief_key(x), ()), x) for x in bills}
        change_reliefs(scope, amounts)


def change_reliefs(scope: EstateScope, changes: Mapping[Bill, Decimal]) -> None:
    """Add to the relief of locked bills, or take from it. What was overpaid becomes prepayment."""
    changes = {bill: amount for bill, amount in changes.items() if amount}
    release_overpayments(
        scope,
        {
            x: amount - x.outstanding_amount
            for x, amount in changes.items()
            if amount > x.outstanding_amount
        },
    )
    change_relief_amounts(scope, changes)
    run_settlement_hooks(scope, [bill.id for bill in changes])
