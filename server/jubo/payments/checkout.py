"""Quoting and taking of a payment."""

from collections.abc import Iterator, Sequence

from sqlalchemy import select
from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import record_audit
from jubo.billing.bill_queries import IS_OUTSTANDING, OLDEST_FIRST
from jubo.billing.models import Bill
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope
from jubo.estates.service import get_estate
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.idempotency import run_once
from jubo.ledger.service import Posting, post_entries
from jubo.parties.models import Party
from jubo.payments.errors import BillNotPayableError, QuoteChangedError
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender, ReceiptCounter
from jubo.payments.quoting import calculate_quote
from jubo.payments.schemas import CheckoutInput, CheckoutQuote, PaymentForm


def quote_checkout(scope: EstateScope, checkout: CheckoutInput) -> CheckoutQuote:
    scope.check_ids(Party, [checkout.party_id])
    return _quote_bills(checkout, _load_bills(scope, checkout))


def take_payment(scope: EstateScope, form: PaymentForm) -> int:
    """Return the id of the payment. Repeating the request returns the same id."""
    return run_once(scope, form.idempotency_key, form, lambda: _record_payment(scope, form).id)


def _record_payment(scope: EstateScope, form: PaymentForm) -> Payment:
    party = scope.lock(Party, form.checkout.party_id)
    _lock_bills(scope, form.checkout)
    bills = _load_bills(scope, form.checkout)
    quote = _quote_bills(form.checkout, bills)
    if quote.digest != form.quote_digest:
        raise QuoteChangedError
    for bill, line in zip(bills, quote.lines, strict=True):
        bill.paid_amount += line.amount
    estate = get_estate(scope)
    receipt_sequence = _take_receipt_sequence(scope)
    payment = scope.add(
        Payment(
            receipt_sequence=receipt_sequence,
            receipt_number=f"{receipt_sequence:08d}",
            party_id=party.id,
            business_date=get_current_date(),
            amount=quote.received_amount,
            change_amount=quote.change_amount,
            remark=form.remark,
            estate_name=estate.name,
            operator_name=estate.operator_name,
            payer_name=party.name,
            cashier_name=scope.actor.name,
        )
    )
    _store_breakdown(scope, payment, quote)
    post_entries(scope, payment.business_date, _build_postings(payment, quote, bills))
    subject = f"收据 {payment.receipt_number} {party.name} {payment.amount:,.2f} 元"
    record_audit(scope, "收款", subject, entity=payment, after=quote.model_dump(mode="json"))
    return payment


def _lock_bills(scope: EstateScope, checkout: CheckoutInput) -> None:
    scope.session.execute(
        select(Bill.id)
        .where(scope.owns(Bill), match_ids(Bill.id, (line.bill_id for line in checkout.lines)))
        .order_by(Bill.id)
        .with_for_update(key_share=True)
    )


def _load_bills(scope: EstateScope, checkout: CheckoutInput) -> Sequence[Bill]:
    """Return the selected bills, oldest first, or refuse if the party cannot pay one of them."""
    bill_ids = {line.bill_id for line in checkout.lines}
    bills = scope.session.scalars(
        scope.select(Bill)
        .where(match_ids(Bill.id, bill_ids), Bill.party_id == checkout.party_id, IS_OUTSTANDING)
        .order_by(*OLDEST_FIRST)
        .execution_options(populate_existing=True)
    ).all()
    if unpayable_ids := bill_ids - {bill.id for bill in bills}:
        raise BillNotPayableError(min(unpayable_ids))
    return bills


def _quote_bills(checkout: CheckoutInput, bills: Sequence[Bill]) -> CheckoutQuote:
    return calculate_quote(checkout, {bill.id: bill.outstanding_amount for bill in bills})


def _take_receipt_sequence(scope: EstateScope) -> int:
    """Lock the estate's counter until the commit; take it after every other lock."""
    return scope.session.scalars(
        insert(ReceiptCounter)
        .values(estate_id=scope.estate_id, last_sequence=1)
        .on_conflict_do_update(
            index_elements=[ReceiptCounter.estate_id],
            set_={"last_sequence": ReceiptCounter.last_sequence + 1},
        )
        .returning(ReceiptCounter.last_sequence)
    ).one()


def _store_breakdown(scope: EstateScope, payment: Payment, quote: CheckoutQuote) -> None:
    copy_rows(
        scope,
        PaymentTender,
        ("payment_id", "payment_mode", "amount", "reference"),
        [(payment.id, t.payment_mode.value, t.amount, t.reference) for t in quote.tenders],
    )
    copy_rows(
        scope,
        PaymentAllocation,
        ("payment_id", "bill_id", "amount", "remaining_amount"),
        [
            (payment.id, line.bill_id, line.amount, line.remaining_amount)
            for line in quote.lines
            if line.amount
        ],
    )


def _build_postings(
    payment: Payment, quote: CheckoutQuote, bills: Sequence[Bill]
) -> Iterator[Posting]:
    """Yield one posting for each pair of mode and bill, using up the modes in order."""
    unposted_amounts = {tender.payment_mode: tender.amount for tender in quote.tenders}
    for bill, line in zip(bills, quote.lines, strict=True):
        uncovered_amount = line.amount
        for mode, unposted_amount in unposted_amounts.items():
            if amount := min(uncovered_amount, unposted_amount):
                uncovered_amount -= amount
                unposted_amounts[mode] -= amount
                yield Posting(
                    FUNDS_ACCOUNTS[mode],
                    Account.RECEIVABLE,
                    amount,
                    source_type=Payment.__tablename__,
                    source_id=payment.id,
                    bill_id=bill.id,
                    party_id=bill.party_id,
                    property_id=bill.property_id,
                )
