"""The arithmetic of taking the later days off a bill that cannot be voided."""

import itertools
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from fractions import Fraction
from typing import Any

from jubo.billing.models import Bill
from jubo.billing.payers import PayerSpan
from jubo.billing.periods import count_months
from jubo.billing.stored_inputs import price_stored_inputs
from jubo.core.dates import ONE_DAY, DateRange
from jubo.core.money import ZERO, round_amount


@dataclass
class Cut:
    bill: Bill
    inputs: dict[str, Any]
    spans: Sequence[PayerSpan]
    """Who pays from the first day that changes hands to the end of the bill."""
    unpaid_amount: Decimal = ZERO
    """What the bill no longer asks of its payer."""
    refunded_amount: Decimal = ZERO
    unearned_discount: Decimal = ZERO
    """The discount on the days that were used, which a refund takes back."""
    rebilled_amounts: Sequence[Decimal] = ()
    """One for each span."""

    @property
    def days(self) -> DateRange:
        return DateRange(self.spans[0].days.start_date, self.spans[-1].days.end_date)


def calculate_cut(
    bill: Bill, inputs: dict[str, Any], spans: Sequence[PayerSpan], *, is_prepaid_refunded: bool
) -> Cut:
    """The payer keeps the days before `spans` at list price, less their share of any waiver."""
    last_used_date = spans[0].days.start_date - ONE_DAY
    # The credit of an earlier cut concerned only the days that the bill no longer charges.
    price = bill.amount if bill.cutoff_date else bill.amount - bill.credited_amount
    forgiven_amount = bill.waived_amount + bill.written_off_amount
    used_share = _calculate_share(bill, inputs, last_used_date)
    used_amount = round_amount(Fraction(price - forgiven_amount) * used_share)
    owed_amount = max(used_amount - bill.paid_amount - bill.discounted_amount, ZERO)
    cut = Cut(bill, inputs, spans, max(bill.outstanding_amount - owed_amount, ZERO))
    end_dates = [last_used_date, *(span.days.end_date for span in spans)]
    totals = [round_amount(Fraction(price) * _calculate_share(bill, inputs, x)) for x in end_dates]
    span_prices = [later - earlier for earlier, later in itertools.pairwise(totals)]
    if is_prepaid_refunded:
        cut.refunded_amount = max(bill.paid_amount - used_amount, ZERO)
        cut.unearned_discount = min(
            bill.discounted_amount, max(used_amount - bill.paid_amount, ZERO)
        )
        cut.rebilled_amounts = span_prices
    else:
        cut.rebilled_amounts = _fill_from_end(span_prices, cut.unpaid_amount)
    return cut


def take_back_discount(cuts: Sequence[Cut], amount: Decimal) -> None:
    """Lower the refunds by `amount`, the earliest first, and never below zero."""
    for cut in cuts:
        part = min(amount, cut.refunded_amount)
        cut.refunded_amount -= part
        amount -= part


def _calculate_share(bill: Bill, inputs: dict[str, Any], last_date: date) -> Fraction:
    """Return the share of the bill's price that falls on the days through `last_date`."""
    if last_date < bill.start_date:
        return Fraction(0)
    days = DateRange(bill.start_date, last_date)
    if not bill.is_opening and (whole := price_stored_inputs(inputs, bill.period).result.amount):
        return Fraction(price_stored_inputs(inputs, days).result.amount) / Fraction(whole)
    return count_months(days) / count_months(bill.period)


def _fill_from_end(prices: Sequence[Decimal], amount: Decimal) -> list[Decimal]:
    """What was paid covers the earliest days, so `amount` falls on the latest."""
    parts: list[Decimal] = []
    for price in reversed(prices):
        parts.insert(0, min(price, amount - sum(parts)))
    return parts
