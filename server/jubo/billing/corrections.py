"""Corrections of issued bills: a linked adjustment bill for an increase, a credit for a cut."""

from collections import defaultdict
from collections.abc import Collection, Iterator, Sequence
from dataclasses import dataclass
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import func, or_, select

from jubo.billing.hooks import OverpaymentHandler, run_settlement_hooks
from jubo.billing.issuing import (
    DraftBill,
    DraftCalculation,
    get_billing_account,
    issue_bills,
    store_calculations,
)
from jubo.billing.models import Bill, BillCredit, BillingItem
from jubo.billing.payers import Payer
from jubo.billing.pricing import Calculation
from jubo.core.bulk import copy_rows, match_ids, reserve_ids
from jubo.core.dates import get_current_date, get_month_end
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries


@dataclass(frozen=True)
class BillFamily:
    """A bill with its adjustment bills."""

    bills: list[Bill]
    """The original first, then its adjustments that are not void, oldest first."""
    net_amount: Decimal
    """What they charge together after earlier corrections."""

    @property
    def original(self) -> Bill:
        return self.bills[0]


class Correction(NamedTuple):
    family: BillFamily
    calculation: DraftCalculation
    """What the original bill should have been."""

    @property
    def difference(self) -> Decimal:
        """Positive for an adjustment bill. A credit leaves discounts and waivers as they are."""
        creditable_amount = sum(b.outstanding_amount + b.paid_amount for b in self.family.bills)
        return max(
            self.calculation.result.amount - self.family.net_amount, ZERO - creditable_amount
        )


class Credit(NamedTuple):
    bill: Bill
    calculation: DraftCalculation
    amount: Decimal
    released_amount: Decimal


def load_families(scope: EstateScope, bill_ids: Collection[int]) -> list[BillFamily]:
    """Return the families of the original bills `bill_ids`. To correct them, lock them first."""
    corrected_amount = select(func.coalesce(func.sum(BillCredit.amount), 0)).where(
        BillCredit.bill_id == Bill.id
    )
    rows = scope.session.execute(
        select(Bill, corrected_amount.scalar_subquery())
        .where(
            scope.owns(Bill),
            or_(match_ids(Bill.id, bill_ids), match_ids(Bill.adjusted_bill_id, bill_ids)),
            Bill.voided_at.is_(None),
        )
        .order_by(Bill.id)
        .execution_options(populate_existing=True)
    )
    bills = defaultdict(list)
    net_amounts: dict[int, Decimal] = defaultdict(Decimal)
    for bill, credited_amount in rows:
        bills[bill.adjusted_bill_id or bill.id].append(bill)
        net_amounts[bill.adjusted_bill_id or bill.id] += bill.amount - credited_amount
    return [BillFamily(bills[bill_id], net_amounts[bill_id]) for bill_id in bills]


def apply_corrections(
    scope: EstateScope, item: BillingItem, corrections: Sequence[Correction], reason: str
) -> None:
    """Bring each family to its correct amount. Applying a correction again changes nothing.

    The caller has called `lock_bills` before `load_families`, and records the audit.
    """
    drafts = [_draft_adjustment(entry, reason) for entry in corrections if entry.difference > 0]
    credits = [c for entry in corrections if entry.difference < 0 for c in _split_credit(entry)]
    store_credits(scope, credits, reason)
    issue_bills(scope, item, drafts)


def _explain_difference(correction: Correction) -> DraftCalculation:
    correct, difference = correction.calculation.result, correction.difference
    summary = (
        f"重新计算为 {correct.amount} 元，此前已计费 {correction.family.net_amount} 元，"
        f"{'补收' if difference > 0 else '冲减'} {abs(difference)} 元"
    )
    result = Calculation(abs(difference), [*correct.lines, summary])
    return DraftCalculation(correction.calculation.inputs, result)


def _draft_adjustment(correction: Correction, reason: str) -> DraftBill:
    bill = correction.family.original
    return DraftBill(
        bill.property_id,
        bill.property_name,
        Payer(bill.party_id, bill.payer_name),
        bill.period,
        _explain_difference(correction),
        meter_id=bill.meter_id,
        adjusted_bill_id=bill.id,
        remark=reason,
        # The payer could not have paid the difference earlier, so it is not overdue at once.
        due_date=max(bill.due_date, get_month_end(get_current_date())),
    )


def _split_credit(correction: Correction) -> Iterator[Credit]:
    """Credit what is outstanding before what is paid, and the newest bill first."""
    calculation = _explain_difference(correction)
    bills = correction.family.bills[::-1]
    unpaid_rest = min(-correction.difference, sum((b.outstanding_amount for b in bills), ZERO))
    paid_rest = -correction.difference - unpaid_rest
    for bill in bills:
        unpaid_part = min(unpaid_rest, bill.outstanding_amount)
        paid_part = min(paid_rest, bill.paid_amount)
        unpaid_rest -= unpaid_part
        paid_rest -= paid_part
        if unpaid_part + paid_part:
            yield Credit(bill, calculation, unpaid_part + paid_part, paid_part)


def store_credits(scope: EstateScope, credits: Sequence[Credit], reason: str) -> None:
    """Lower locked bills. Each `released_amount` was paid, and goes to the prepayment."""
    if released_amounts := {c.bill: c.released_amount for c in credits if c.released_amount}:
        (handler,) = scope.context.registry.get_all(OverpaymentHandler)
        handler.release(scope, released_amounts)
    store_calculations(scope, (credit.calculation for credit in credits))
    credit_ids = reserve_ids(scope.session, BillCredit, len(credits))
    rows = []
    postings = []
    for credit_id, credit in zip(credit_ids, credits, strict=True):
        bill, calculation, amount, released_amount = credit
        bill.credited_amount += amount
        rows.append((credit_id, bill.id, calculation.stored_id, amount, released_amount, reason))
        postings.append(
            Posting(
                get_billing_account(bill.kind, bill.is_opening),
                Account.RECEIVABLE,
                amount,
                source_type=BillCredit.__tablename__,
                source_id=credit_id,
                bill_id=bill.id,
                party_id=bill.party_id,
                property_id=bill.property_id,
            )
        )
    column_names = ("id", "bill_id", "calculation_id", "amount", "released_amount", "reason")
    copy_rows(scope, BillCredit, column_names, rows)
    post_entries(scope, get_current_date(), postings)
    run_settlement_hooks(scope, [credit.bill.id for credit in credits])
