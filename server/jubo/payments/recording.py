"""Storage of payments with all their effects. Nothing else inserts payments."""

from collections.abc import Sequence
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import bindparam, update
from sqlalchemy.dialects.postgresql import insert

from jubo.billing.hooks import run_settlement_hooks
from jubo.billing.models import Bill
from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.models import Base
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.estates.service import get_estate
from jubo.ledger.posting_dates import resolve_posting_date
from jubo.ledger.service import post_entries
from jubo.parties.models import Party
from jubo.payments.balances import apply_movements
from jubo.payments.checkout_schemas import Tender
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender
from jubo.payments.numbering import take_sequences
from jubo.payments.payables import Payable
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.postings import build_movements, build_postings
from jubo.payments.settings import PaymentSettingsDetail
from jubo.payments.settlement import Settlement

_BILLS = Base.metadata.tables[Bill.__tablename__]
_SETTLE_BILL = (
    update(_BILLS)
    .where(_BILLS.c.id == bindparam("bill_id"))
    .values(
        paid_amount=_BILLS.c.paid_amount + bindparam("principal"),
        discounted_amount=_BILLS.c.discounted_amount + bindparam("discount"),
        waived_amount=_BILLS.c.waived_amount + bindparam("waived"),
        credited_amount=_BILLS.c.credited_amount + bindparam("credited"),
        written_off_amount=_BILLS.c.written_off_amount + bindparam("written_off"),
    )
)


class DraftPayment(NamedTuple):
    party: Party
    settlement: Settlement
    prepayment_balance: Decimal
    """The party's prepayment before this payment."""
    remark: str | None = None
    replaced_payment_id: int | None = None


class BillChange(NamedTuple):
    bill_id: int | None
    principal: Decimal = ZERO
    discount: Decimal = ZERO
    waived: Decimal = ZERO
    credited: Decimal = ZERO
    written_off: Decimal = ZERO


class PenaltyChange(NamedTuple):
    payable: Payable
    is_open: bool
    paid_amount: Decimal = ZERO
    waived_amount: Decimal = ZERO


def record_payments(
    scope: EstateScope,
    settings: PaymentSettingsDetail,
    business_date: date,
    drafts: Sequence[DraftPayment],
    *,
    posting_date: date | None = None,
    is_numbered: bool = True,
) -> list[Payment]:
    """Store `drafts`, no two for one bill. The caller holds the locks of parties and bills.

    Without `is_numbered` the sequences are negative, and the caller numbers them before the commit.
    """
    if not drafts:
        return []
    lines = [line for draft in drafts for line in draft.settlement.settled_lines]
    change_bills(
        scope, [BillChange(x.payable.id, x.principal_amount, x.discount_amount) for x in lines]
    )
    change_penalties(
        scope, [PenaltyChange(x.payable, x.remaining_amount > 0, x.penalty_amount) for x in lines]
    )
    posting_date = posting_date or resolve_posting_date(scope, business_date)
    payments = [_build_payment(draft) for draft in drafts]
    store_receipts(scope, settings, payments, business_date, posting_date, is_numbered=is_numbered)
    pairs = [(payment, draft.settlement) for payment, draft in zip(payments, drafts, strict=True)]
    for payment, settlement in pairs:
        if settlement.discounts.coupon:
            settlement.discounts.coupon.payment_id = payment.id
    _store_breakdowns(scope, pairs)
    apply_movements(scope, business_date, [x for pair in pairs for x in build_movements(*pair)])
    postings = [x for pair in pairs for x in build_postings(*pair)]
    post_entries(scope, business_date, postings, posting_date=posting_date)
    return payments


def store_receipts(
    scope: EstateScope,
    settings: PaymentSettingsDetail,
    payments: Sequence[Payment],
    business_date: date,
    posting_date: date,
    *,
    is_numbered: bool = True,
) -> None:
    """Number `payments`, add what all receipts of the actor share, and insert them."""
    estate = get_estate(scope)
    sequences: Sequence[int] = (
        take_sequences(scope, len(payments))
        if is_numbered
        else [-key for key in reserve_ids(scope.session, Payment, len(payments))]
    )
    for payment, sequence in zip(payments, sequences, strict=True):
        payment.estate_id, payment.estate_name = scope.estate_id, estate.name
        payment.created_by_id, payment.cashier_name = scope.actor.user_id, scope.actor.name
        payment.operator_name, payment.heading = estate.operator_name, settings.receipt_heading
        payment.business_date = business_date
        payment.deferred_posting_date = None if posting_date == business_date else posting_date
        payment.receipt_sequence = sequence
        payment.receipt_number = settings.format_receipt_number(sequence)
    scope.session.add_all(payments)
    scope.session.flush()


def store_tenders(scope: EstateScope, pairs: Sequence[tuple[Payment, Sequence[Tender]]]) -> None:
    rows = [
        (payment.id, tender.payment_mode.value, tender.amount, tender.reference)
        for payment, tenders in pairs
        for tender in tenders
    ]
    copy_rows(scope, PaymentTender, ("payment_id", "payment_mode", "amount", "reference"), rows)


def change_bills(scope: EstateScope, changes: Sequence[BillChange]) -> None:
    """Add to the settled amounts of locked bills."""
    if changes:
        scope.session.execute(_SETTLE_BILL, [change._asdict() for change in changes])
        run_settlement_hooks(scope, [change.bill_id for change in changes if change.bill_id])


def change_penalties(scope: EstateScope, changes: Sequence[PenaltyChange]) -> None:
    """Fix the terms of each bill that has a penalty, and add what is paid or waived of it."""
    rows = [
        {
            "estate_id": scope.estate_id,
            "bill_id": payable.id,
            "is_open": is_open,
            "paid_amount": paid_amount,
            "waived_amount": waived_amount,
            **payable.penalty.terms._asdict(),
        }
        for payable, is_open, paid_amount, waived_amount in changes
        if payable.penalty
    ]
    if rows:
        statement = insert(Base.metadata.tables[BillPenalty.__tablename__])
        values = {
            "waived_amount": BillPenalty.waived_amount + statement.excluded.waived_amount,
            "paid_amount": BillPenalty.paid_amount + statement.excluded.paid_amount,
            "is_open": statement.excluded.is_open,
        }
        scope.session.execute(statement.on_conflict_do_update(None, ["bill_id"], set_=values), rows)


def _build_payment(draft: DraftPayment) -> Payment:
    settlement, discounts = draft.settlement, draft.settlement.discounts
    used_amount, added_amount = (
        settlement.prepayment_used_amount,
        settlement.prepayment_added_amount,
    )
    balance = draft.prepayment_balance - used_amount + added_amount
    return Payment(
        party_id=draft.party.id,
        billing_item_ids=sorted({x.payable.billing_item_id for x in settlement.settled_lines}),
        amount=settlement.received_amount,
        change_amount=settlement.change_amount,
        prepayment_used_amount=used_amount,
        prepayment_added_amount=added_amount,
        prepayment_balance=balance if used_amount or added_amount else None,
        penalty_amount=sum((line.penalty_amount for line in settlement.lines), ZERO),
        deposit_amount=sum((line.deposit_amount for line in settlement.lines), ZERO),
        discount_rule_id=discounts.rule.id if discounts.rule else None,
        discount_rule_name=discounts.rule.name if discounts.rule else None,
        rule_discount_amount=discounts.rule_amount,
        coupon_name=discounts.coupon.name if discounts.coupon else None,
        coupon_discount_amount=discounts.coupon_amount,
        remark=draft.remark,
        replaced_payment_id=draft.replaced_payment_id,
        payer_name=draft.party.name,
    )


def _store_breakdowns(scope: EstateScope, pairs: Sequence[tuple[Payment, Settlement]]) -> None:
    store_tenders(scope, [(payment, settlement.tenders) for payment, settlement in pairs])
    names = ("penalty_amount", "discount_amount", "prior_amount", "remaining_amount", "is_advance")
    copy_rows(
        scope,
        PaymentAllocation,
        ("payment_id", "bill_id", "amount", *names),
        [
            (payment.id, line.payable.id, line.principal_amount, *(getattr(line, n) for n in names))
            for payment, settlement in pairs
            for line in settlement.settled_lines
        ],
    )
