"""Voiding of a receipt that was taken by mistake."""

from collections.abc import Sequence
from datetime import datetime

from sqlalchemy import select, update

from jubo.audit.service import record_audit
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill
from jubo.billing.voiding import HAS_SETTLEMENT, void_locked_bills
from jubo.core.bulk import match_ids
from jubo.core.dates import convert_to_business_time, get_current_date, get_current_time
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.ledger.models import LedgerEntry
from jubo.ledger.service import reverse_entries
from jubo.parties.service import lock_party
from jubo.payments.balances import apply_movements, list_opposite_movements
from jubo.payments.discount_models import Coupon
from jubo.payments.hooks import CancellationHook
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.recording import BillChange, change_bills
from jubo.payments.refunds import REFUNDED_AMOUNT


class PaymentNotVoidableError(ConflictError):
    def __init__(self, payment: Payment, reason: str) -> None:
        super().__init__(f"payment {payment.id} cannot be voided", user_message=reason)


def is_issued_today(created_at: datetime) -> bool:
    return convert_to_business_time(created_at).date() == get_current_date()


def void_payment(scope: EstateScope, payment_id: int, reason: str) -> None:
    """Undo every effect of the payment. The receipt keeps its number and its lines."""
    party_id = scope.get(Payment, payment_id).party_id
    allocations = scope.session.scalars(
        select(PaymentAllocation).where(PaymentAllocation.payment_id == payment_id)
    ).all()
    lock_bills(scope, match_ids(Bill.id, (allocation.bill_id for allocation in allocations)))
    if party_id is not None:
        lock_party(scope, party_id)
    payment = scope.lock(Payment, payment_id)
    _check_payment(scope, payment)
    payment.voided_at = get_current_time()
    payment.voided_by_name = scope.actor.name
    payment.void_reason = reason
    change_bills(scope, [BillChange(x.bill_id, -x.amount, -x.discount_amount) for x in allocations])
    _reopen_penalties(scope, payment_id)
    scope.session.execute(
        update(Coupon).where(Coupon.payment_id == payment_id).values(payment_id=None)
    )
    apply_movements(scope, get_current_date(), list_opposite_movements(scope, payment_id))
    reverse_entries(
        scope, LedgerEntry.source_type == Payment.__tablename__, LedgerEntry.source_id == payment_id
    )
    _withdraw_future_bills(scope, payment, allocations)
    for hook in scope.context.registry.get_all(CancellationHook):
        if hook.source_type == payment.source_type:
            hook.handle(scope, payment)
    record_audit(
        scope, "作废收据", payment.description, entity=payment, after={"void_reason": reason}
    )


def _check_payment(scope: EstateScope, payment: Payment) -> None:
    if payment.voided_at:
        raise PaymentNotVoidableError(payment, "这张收据已经作废")
    if not is_issued_today(payment.created_at):
        raise PaymentNotVoidableError(payment, "只能作废当天开出的收据")
    if scope.session.scalar(
        select(REFUNDED_AMOUNT).select_from(Payment).where(Payment.id == payment.id)
    ):
        raise PaymentNotVoidableError(payment, "这张收据已有退款，不能作废")
    corrected_bill = scope.session.scalar(
        select(Bill)
        .join(PaymentAllocation, PaymentAllocation.bill_id == Bill.id)
        .where(PaymentAllocation.payment_id == payment.id)
        .where(PaymentAllocation.amount > Bill.paid_amount)
        .limit(1)
    )
    if corrected_bill:
        bill_name = f"{corrected_bill.property_name}的{corrected_bill.item_name}"
        raise PaymentNotVoidableError(
            payment, f"{bill_name}在收款后调低了金额，差额已转入预存款，这张收据不能作废"
        )


def _reopen_penalties(scope: EstateScope, payment_id: int) -> None:
    scope.session.execute(
        update(BillPenalty)
        .where(
            BillPenalty.bill_id == PaymentAllocation.bill_id,
            PaymentAllocation.payment_id == payment_id,
        )
        .values(
            paid_amount=BillPenalty.paid_amount - PaymentAllocation.penalty_amount, is_open=True
        )
    )


def _withdraw_future_bills(
    scope: EstateScope, payment: Payment, allocations: Sequence[PaymentAllocation]
) -> None:
    """Void the bills that the payment issued, except those that another payment has touched."""
    future_ids = [allocation.bill_id for allocation in allocations if allocation.is_advance]
    query = select(Bill.id).where(match_ids(Bill.id, future_ids), ~HAS_SETTLEMENT)
    if bill_ids := scope.session.scalars(query.where(Bill.voided_at.is_(None))).all():
        reason = f"预缴收据 {payment.receipt_number} 已作废"
        void_locked_bills(scope, bill_ids, reason, is_rebillable=True)
