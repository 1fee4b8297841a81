"""Refunds of what a receipt paid to its bills."""

import functools
from collections.abc import Iterator, Mapping, Sequence
from decimal import Decimal
from fractions import Fraction
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, ScalarSelect, bindparam, func, select, update

from jubo.billing.issuing import get_billing_account
from jubo.billing.models import Bill, BillingKind
from jubo.core.dates import get_current_date
from jubo.core.lists import Column
from jubo.core.models import Base
from jubo.core.money import ZERO, round_amount
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account, PaymentMode
from jubo.ledger.models import LedgerEntry
from jubo.ledger.service import Posting, post_entries
from jubo.payments.approval_models import IS_CARRIED_OUT, ApprovalLine, ApprovalRequest
from jubo.payments.approval_schemas import BillAmounts, LineInput
from jubo.payments.balance_models import MovementKind
from jubo.payments.balances import AccountKey, Movement, apply_movements, list_opposite_movements
from jubo.payments.discount_models import Coupon
from jubo.payments.errors import RequestExceedsLimitError
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.postings import withdraw_amount
from jubo.payments.recording import BillChange, change_bills

_PENALTIES = Base.metadata.tables[BillPenalty.__tablename__]
_REFUND_PENALTY = (
    update(_PENALTIES)
    .where(_PENALTIES.c.bill_id == bindparam("refunded_bill_id"))
    .values(
        paid_amount=_PENALTIES.c.paid_amount - bindparam("refunded"),
        waived_amount=_PENALTIES.c.waived_amount + bindparam("waived"),
        is_open=True,
    )
)


class _Remainder(NamedTuple):
    """What earlier refunds have left of a receipt's line."""

    bill: Bill
    principal_amount: Decimal
    penalty_amount: Decimal
    discount_amount: Decimal
    prepayment_amount: Decimal

    @property
    def refundable_principal(self) -> Decimal:
        """A price cut may have moved some of the principal to the prepayment already."""
        return min(self.principal_amount, self.bill.paid_amount)


def _sum_refunded(column: Column, *conditions: ColumnElement[bool]) -> ScalarSelect[Any]:
    return (
        select(func.coalesce(func.sum(column), 0))
        .join_from(ApprovalLine, ApprovalRequest, ApprovalRequest.id == ApprovalLine.request_id)
        .where(ApprovalRequest.payment_id == Payment.id, IS_CARRIED_OUT, *conditions)
        .scalar_subquery()
    )


REFUNDED_AMOUNT = _sum_refunded(ApprovalLine.principal_amount + ApprovalLine.penalty_amount)
HAS_DISCOUNT_LEFT = Payment.rule_discount_amount + Payment.coupon_discount_amount > _sum_refunded(
    ApprovalLine.discount_amount
)


def list_refundable_lines(scope: EstateScope, payment_id: int) -> list[BillAmounts]:
    scope.check_ids(Payment, [payment_id])
    return [
        BillAmounts(
            bill_id=left.bill.id,
            property_name=left.bill.property_name,
            item_name=left.bill.item_name,
            **left.bill.period._asdict(),
            principal_amount=left.refundable_principal,
            penalty_amount=left.penalty_amount,
        )
        for left in _load_remainders(scope, payment_id).values()
        if left.refundable_principal or left.penalty_amount
    ]


def plan_refund(
    scope: EstateScope, payment_id: int, inputs: Sequence[LineInput] | Sequence[ApprovalLine]
) -> list[ApprovalLine]:
    """Each line takes back its proportion of the discount and of the prepayment that was used."""
    remainders = _load_remainders(scope, payment_id)
    lines = []
    for item in inputs:
        if (left := remainders.get(item.bill_id)) is None:
            raise RequestExceedsLimitError("收据已作废，或所选账单是押金，可退的金额", ZERO)
        if item.principal_amount > left.refundable_principal:
            subject = f"{left.bill.description}可退的本金"
            raise RequestExceedsLimitError(subject, left.refundable_principal)
        if item.penalty_amount > left.penalty_amount:
            raise RequestExceedsLimitError(
                f"{left.bill.description}可退的违约金", left.penalty_amount
            )
        amount = item.principal_amount + item.penalty_amount
        left_amount = left.principal_amount + left.penalty_amount
        lines.append(
            ApprovalLine(
                bill_id=item.bill_id,
                principal_amount=item.principal_amount,
                penalty_amount=item.penalty_amount,
                discount_amount=_prorate(
                    left.discount_amount, item.principal_amount, left.principal_amount
                ),
                prepayment_amount=_prorate(left.prepayment_amount, amount, left_amount),
            )
        )
    return lines


def apply_refund(
    scope: EstateScope, request: ApprovalRequest, lines: Sequence[ApprovalLine]
) -> None:
    """`lines` are locked and were just planned. `request` already counts as carried out."""
    assert request.payment_id is not None
    bills = {key: left.bill for key, left in _load_remainders(scope, request.payment_id).items()}
    change_bills(scope, [_build_bill_change(request, line) for line in lines])
    penalty_rows = [
        {
            "refunded_bill_id": line.bill_id,
            "refunded": line.penalty_amount,
            "waived": ZERO if request.is_bill_reopened else line.penalty_amount,
        }
        for line in lines
    ]
    scope.session.execute(_REFUND_PENALTY, penalty_rows)
    _return_prepayments(scope, request.payment_id, lines, bills)
    scope.session.execute(
        update(Coupon)
        .where(
            Coupon.payment_id == Payment.id, Payment.id == request.payment_id, ~HAS_DISCOUNT_LEFT
        )
        .values(payment_id=None)
    )
    postings = [x for line in lines for x in _build_postings(request, line, bills[line.bill_id])]
    post_entries(scope, get_current_date(), [posting for posting in postings if posting.amount])


def _prorate(amount: Decimal, part: Decimal, whole: Decimal) -> Decimal:
    return round_amount(Fraction(amount) * Fraction(part) / Fraction(whole)) if part else ZERO


def _load_remainders(scope: EstateScope, payment_id: int) -> dict[int, _Remainder]:
    """Return, by bill id, the lines of a receipt that is not void, except its deposits."""
    prepaid_amount = select(func.coalesce(func.sum(LedgerEntry.amount), 0)).where(
        LedgerEntry.bill_id == Bill.id,
        LedgerEntry.source_type == Payment.__tablename__,
        LedgerEntry.source_id == Payment.id,
        LedgerEntry.debit_account == Account.PREPAYMENT,
    )
    amounts = (
        (PaymentAllocation.amount, ApprovalLine.principal_amount),
        (PaymentAllocation.penalty_amount, ApprovalLine.penalty_amount),
        (PaymentAllocation.discount_amount, ApprovalLine.discount_amount),
        (prepaid_amount.scalar_subquery(), ApprovalLine.prepayment_amount),
    )
    is_same_bill = ApprovalLine.bill_id == Bill.id
    rows = scope.session.execute(
        select(Bill, *(paid - _sum_refunded(column, is_same_bill) for paid, column in amounts))
        .join_from(Bill, PaymentAllocation, PaymentAllocation.bill_id == Bill.id)
        .join(Payment, Payment.id == PaymentAllocation.payment_id)
        .where(Payment.id == payment_id, Payment.voided_at.is_(None))
        .where(Bill.kind != BillingKind.DEPOSIT)
        .order_by(Bill.property_id, Bill.billing_item_id, Bill.start_date)
        .execution_options(populate_existing=True)
    )
    return {row.Bill.id: _Remainder._make(row) for row in rows}


def _build_bill_change(request: ApprovalRequest, line: ApprovalLine) -> BillChange:
    credited = ZERO if request.is_bill_reopened else line.principal_amount + line.discount_amount
    return BillChange(
        line.bill_id, -line.principal_amount, -line.discount_amount, credited=credited
    )


def _return_prepayments(
    scope: EstateScope, payment_id: int, lines: Sequence[ApprovalLine], bills: Mapping[int, Bill]
) -> None:
    """Return each amount to the most narrowly reserved account that the payment drew on."""
    drawn_keys = [
        item.key for item in list_opposite_movements(scope, [payment_id]) if item.amount > 0
    ]
    movements = []
    for line in lines:
        if line.prepayment_amount:
            bill = bills[line.bill_id]
            usable_keys = (key for key in drawn_keys if key.is_usable_for(bill))
            key = min(usable_keys, key=AccountKey.get_breadth)
            movements.append(
                Movement(key, MovementKind.RETURN, line.prepayment_amount, bill_id=bill.id)
            )
    apply_movements(scope, get_current_date(), movements)


def _build_postings(request: ApprovalRequest, line: ApprovalLine, bill: Bill) -> Iterator[Posting]:
    """Some of the postings may have the amount 0."""
    assert request.payment_mode is not None
    post = functools.partial(
        Posting,
        source_type=ApprovalRequest.__tablename__,
        source_id=request.id,
        bill_id=bill.id,
        party_id=bill.party_id,
        property_id=bill.property_id,
    )
    payout_amount = line.principal_amount + line.penalty_amount - line.prepayment_amount
    destinations = {
        Account.PREPAYMENT: line.prepayment_amount,
        FUNDS_ACCOUNTS[PaymentMode(request.payment_mode)]: payout_amount,
    }
    for account, amount in withdraw_amount(destinations, line.principal_amount).items():
        yield post(Account.RECEIVABLE, account, amount)
    for account, amount in withdraw_amount(destinations, line.penalty_amount).items():
        yield post(Account.PENALTY_INCOME, account, amount)
    yield post(Account.RECEIVABLE, Account.DISCOUNT, line.discount_amount)
    billing_account = get_billing_account(bill.kind, bill.is_opening)
    yield post(billing_account, Account.RECEIVABLE, _build_bill_change(request, line).credited)
