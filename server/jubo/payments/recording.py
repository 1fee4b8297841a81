"""Storage of payments with all their effects. Nothing else inserts payments."""

from collections.abc import Sequence
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import bindparam, update
from sqlalchemy.dialects.postgresql import insert

from jubo.billing.models import Bill
from jubo.core.bulk import copy_rows
from jubo.core.models import Base
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.estates.models import Estate
from jubo.estates.service import get_estate
from jubo.ledger.service import post_entries
from jubo.parties.models import Party
from jubo.payments.balances import apply_movements
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender, ReceiptCounter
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
    )
)


class DraftPayment(NamedTuple):
    party: Party
    settlement: Settlement
    prepayment_balance: Decimal
    """The party's prepayment before this payment."""
    remark: str | None = None


class BillChange(NamedTuple):
    bill_id: int | None
    principal: Decimal = ZERO
    discount: Decimal = ZERO
    waived: Decimal = ZERO
    credited: Decimal = ZERO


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
) -> list[Payment]:
    """Store `drafts`, one for each party. The caller holds the locks of parties and bills."""
    if not drafts:
        return []
    lines = [line for draft in drafts for line in draft.settlement.settled_lines]
    change_bills(
        scope, [BillChange(x.payable.id, x.principal_amount, x.discount_amount) for x in lines]
    )
    change_penalties(
        scope, [PenaltyChange(x.payable, x.remaining_amount > 0, x.penalty_amount) for x in lines]
    )
    estate = get_estate(scope)
    payments = [_build_payment(scope, estate, draft) for draft in drafts]
    for payment, sequence in zip(payments, _take_sequences(scope, len(drafts)), strict=True):
        payment.business_date = business_date
        payment.heading = settings.receipt_heading
        payment.receipt_sequence = sequence
        payment.receipt_number = settings.format_receipt_number(sequence)
    scope.session.add_all(payments)
    scope.session.flush()
    pairs = [(payment, draft.settlement) for payment, draft in zip(payments, drafts, strict=True)]
    for payment, settlement in pairs:
        if settlement.discounts.coupon:
            settlement.discounts.coupon.payment_id = payment.id
    _store_breakdowns(scope, pairs)
    apply_movements(scope, business_date, [x for pair in pairs for x in build_movements(*pair)])
    post_entries(scope, business_date, [x for pair in pairs for x in build_postings(*pair)])
    return payments


def change_bills(scope: EstateScope, changes: Sequence[BillChange]) -> None:
    """Add to the settled amounts of locked bills."""
    if changes:
        scope.session.execute(_SETTLE_BILL, [change._asdict() for change in changes])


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


def _take_sequences(scope: EstateScope, count: int) -> range:
    """Lock the estate's counter until the commit; take it after every other lock."""
    last_sequence = scope.session.scalars(
        insert(ReceiptCounter)
        .values(estate_id=scope.estate_id, last_sequence=count)
        .on_conflict_do_update(
            index_elements=[ReceiptCounter.estate_id],
            set_={"last_sequence": ReceiptCounter.last_sequence + count},
        )
        .returning(ReceiptCounter.last_sequence)
    ).one()
    return range(last_sequence - count + 1, last_sequence + 1)


def _build_payment(scope: EstateScope, estate: Estate, draft: DraftPayment) -> Payment:
    settlement, discounts = draft.settlement, draft.settlement.discounts
    used_amount, added_amount = (
        settlement.prepayment_used_amount,
        settlement.prepayment_added_amount,
    )
    balance = draft.prepayment_balance - used_amount + added_amount
    return Payment(
        estate_id=scope.estate_id,
        created_by_id=scope.actor.user_id,
        party_id=draft.party.id,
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
        estate_name=estate.name,
        operator_name=estate.operator_name,
        payer_name=draft.party.name,
        cashier_name=scope.actor.name,
    )


def _store_breakdowns(scope: EstateScope, pairs: Sequence[tuple[Payment, Settlement]]) -> None:
    copy_rows(
        scope,
        PaymentTender,
        ("payment_id", "payment_mode", "amount", "reference"),
        [
            (payment.id, tender.payment_mode.value, tender.amount, tender.reference)
            for payment, settlement in pairs
            for tender in settlement.tenders
        ],
    )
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
