"""The arithmetic of a checkout: what is due, what is kept and which bills it pays."""

import hashlib
from collections.abc import Mapping, Sequence
from decimal import Decimal

from jubo.core.money import ZERO
from jubo.ledger.accounts import PAYMENT_MODE_LABELS, PaymentMode
from jubo.payments.errors import (
    LineExceedsBillError,
    OverpaymentError,
    UnderpaymentError,
    UnusedTenderError,
)
from jubo.payments.schemas import CheckoutInput, CheckoutQuote, QuotedLine, Tender, TenderInput


def calculate_quote(
    checkout: CheckoutInput, outstanding_amounts: Mapping[int, Decimal]
) -> CheckoutQuote:
    """`outstanding_amounts` holds the selected bills by id, oldest first."""
    typed_amounts = {line.bill_id: line.amount for line in checkout.lines if line.amount}
    for bill_id, amount in typed_amounts.items():
        if amount > outstanding_amounts[bill_id]:
            raise LineExceedsBillError(amount, outstanding_amounts[bill_id])
    due_amount = sum({**outstanding_amounts, **typed_amounts}.values(), ZERO)
    tenders, change_amount = _settle_tenders(checkout.tenders, due_amount)
    received_amount = sum((tender.amount for tender in tenders), ZERO)
    lines = _allocate_amount(received_amount, outstanding_amounts, typed_amounts)
    quote = CheckoutQuote(
        due_amount=due_amount,
        received_amount=received_amount,
        change_amount=change_amount,
        remaining_amount=sum((line.remaining_amount for line in lines), ZERO),
        lines=lines,
        tenders=tenders,
        digest="",
    )
    quote.digest = hashlib.sha256(quote.model_dump_json().encode()).hexdigest()
    return quote


def _settle_tenders(
    inputs: Sequence[TenderInput], due_amount: Decimal
) -> tuple[list[Tender], Decimal]:
    """Return what is kept in each mode, and the change."""
    stated_amount = sum((item.amount for item in inputs if item.amount), ZERO)
    change_amount = max(stated_amount - due_amount, ZERO)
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


def _allocate_amount(
    received_amount: Decimal,
    outstanding_amounts: Mapping[int, Decimal],
    typed_amounts: Mapping[int, Decimal],
) -> list[QuotedLine]:
    """Give each bill its typed amount, and spread the rest over the others, oldest first."""
    typed_total = sum(typed_amounts.values(), ZERO)
    if received_amount < typed_total:
        raise UnderpaymentError(received_amount, typed_total)
    unallocated_amount = received_amount - typed_total
    lines = []
    for bill_id, outstanding_amount in outstanding_amounts.items():
        amount = typed_amounts.get(bill_id)
        if amount is None:
            amount = min(unallocated_amount, outstanding_amount)
            unallocated_amount -= amount
        lines.append(
            QuotedLine(bill_id=bill_id, amount=amount, remaining_amount=outstanding_amount - amount)
        )
    return lines
