"""The arithmetic of a checkout: what is due, what is kept and which bills it pays."""

import itertools
from collections import defaultdict
from collections.abc import Mapping, Sequence
from decimal import Decimal

from jubo.core.money import ZERO
from jubo.ledger.accounts import PAYMENT_MODE_LABELS, PaymentMode
from jubo.payments.balances import AccountKey
from jubo.payments.checkout_schemas import CheckoutInput, Tender, TenderInput
from jubo.payments.discount_calculation import Discounts, Offers, calculate_discounts
from jubo.payments.errors import (
    LineExceedsBillError,
    OverpaymentError,
    UncoveredTopUpError,
    UnderpaymentError,
    UnusedTenderError,
)
from jubo.payments.payables import Payable
from jubo.payments.settlement import Settlement, SettlementLine


def calculate_settlement(
    checkout: CheckoutInput,
    payables: Sequence[Payable],
    prepayments: Mapping[AccountKey, Decimal],
    offers: Offers,
) -> Settlement:
    """`payables` holds the selected bills, oldest first.

    Only bills that end up paid in full earn a discount. When the money falls short, the discounts
    are those of the longest run of oldest bills that it pays. A bill with a typed amount has none.
    """
    typed_amounts = _read_typed_amounts(checkout, payables)
    candidates = [payable for payable in payables if payable not in typed_amounts]
    while True:
        cleared_ids = {payable.id for payable in candidates} | {
            item.id for item, amount in typed_amounts.items() if amount >= item.outstanding_amount
        }
        discounts = calculate_discounts(
            offers, candidates, leaves_arrears=not cleared_ids.issuperset(offers.overdue_bill_ids)
        )
        lines = [
            SettlementLine(payable, typed_amounts.get(payable), discounts.get_share(payable))
            for payable in payables
        ]
        settlement = _pay_lines(checkout, lines, prepayments, discounts)
        untyped_lines = [line for line in lines if line.typed_amount is None]
        is_earned = all(line.is_principal_paid for line in untyped_lines[: len(candidates)])
        if is_earned or not (discounts.rule or discounts.coupon):
            return settlement
        candidates = candidates[: min(len(candidates) - 1, _count_affordable_bills(untyped_lines))]


def _read_typed_amounts(
    checkout: CheckoutInput, payables: Sequence[Payable]
) -> dict[Payable, Decimal]:
    amounts: dict[int | None, Decimal | None] = {
        line.bill_id: line.amount for line in checkout.lines
    }
    typed_amounts = {item: amount for item in payables if (amount := amounts.get(item.id))}
    for payable, amount in typed_amounts.items():
        if amount > (owed_amount := payable.outstanding_amount + payable.penalty_amount):
            raise LineExceedsBillError(amount, owed_amount)
    return typed_amounts


def _count_affordable_bills(lines: Sequence[SettlementLine]) -> int:
    """Return an upper bound: fewer bills earn no more discount than `lines` did."""
    funds = sum(line.paid_amount + line.discount_amount for line in lines)
    principal_totals = itertools.accumulate(line.payable.outstanding_amount for line in lines)
    return sum(total <= funds for total in principal_totals)


def _pay_lines(
    checkout: CheckoutInput,
    lines: list[SettlementLine],
    prepayments: Mapping[AccountKey, Decimal],
    discounts: Discounts,
) -> Settlement:
    """Pay with the prepayment and then with the tenders: typed amounts first, then the oldest."""
    ordered_lines = sorted(lines, key=lambda line: line.typed_amount is None)
    withdrawals = _use_prepayments(checkout, ordered_lines, prepayments)
    top_up_amount = checkout.top_up.amount if checkout.top_up else ZERO
    due_amount = sum((line.uncovered_amount for line in lines), top_up_amount)
    tenders, change_amount = settle_tenders(
        checkout.tenders, due_amount, is_excess_kept=checkout.is_excess_kept
    )
    received_amount = sum((tender.amount for tender in tenders), ZERO)
    if top_up_amount and received_amount < due_amount:
        raise UncoveredTopUpError(received_amount, due_amount)
    typed_total = sum((line.uncovered_amount for line in lines if line.typed_amount), ZERO)
    if received_amount < typed_total:
        raise UnderpaymentError(received_amount, typed_total)
    unallocated_amount = received_amount - top_up_amount
    for line in ordered_lines:
        line.tendered_amount = min(unallocated_amount, line.uncovered_amount)
        unallocated_amount -= line.tendered_amount
    return Settlement(
        lines=lines,
        discounts=discounts,
        withdrawals=withdrawals,
        tenders=tenders,
        top_up=checkout.top_up,
        due_amount=due_amount,
        change_amount=change_amount,
        excess_amount=unallocated_amount,
    )


def _use_prepayments(
    checkout: CheckoutInput,
    lines: Sequence[SettlementLine],
    prepayments: Mapping[AccountKey, Decimal],
) -> dict[AccountKey, Decimal]:
    """Return what is taken from each account. The most narrowly reserved one is used first."""
    if not checkout.is_prepayment_used:
        return {}
    withdrawals: dict[AccountKey, Decimal] = defaultdict(Decimal)
    allowance = checkout.prepayment_limit or sum(prepayments.values(), ZERO)
    keys = sorted(prepayments, key=AccountKey.get_breadth)
    for line, key in itertools.product(lines, keys):
        if key.is_usable_for(line.payable):
            amount = min(line.uncovered_amount, prepayments[key] - withdrawals[key], allowance)
            line.prepayment_amount += amount
            withdrawals[key] += amount
            allowance -= amount
    return {key: amount for key, amount in withdrawals.items() if amount}


def settle_tenders(
    inputs: Sequence[TenderInput], due_amount: Decimal, *, is_excess_kept: bool = False
) -> tuple[list[Tender], Decimal]:
    """Return what is kept in each mode, and the change."""
    stated_amount = sum((item.amount for item in inputs if item.amount), ZERO)
    if due_amount == stated_amount == 0:
        return [], ZERO
    change_amount = ZERO if is_excess_kept else max(stated_amount - due_amount, ZERO)
    cash_amount = sum(
        item.amount or ZERO for item in inputs if item.payment_mode == PaymentMode.CASH
    )
    if change_amount > cash_amount:
        raise OverpaymentError(change_amount)
    tenders = []
    for item in inputs:
        if item.amount is None:
            amount = due_amount - stated_amount
        else:
            amount = item.amount - (change_amount if item.payment_mode == PaymentMode.CASH else 0)
        if amount <= 0:
            raise UnusedTenderError(PAYMENT_MODE_LABELS[item.payment_mode])
        tenders.append(
            Tender(payment_mode=item.payment_mode, amount=amount, reference=item.reference)
        )
    return tenders, change_amount
