"""Cancellation of receipts: a void while their shift is open, and the common part of a reversal."""

from collections.abc import Collection, Sequence

from sqlalchemy import func, select, update

from jubo.audit.service import record_audit
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill
from jubo.billing.voiding import HAS_SETTLEMENT, void_locked_bills
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.ledger.models import LedgerEntry
from jubo.ledger.posting_dates import lock_periods
from jubo.ledger.service import reverse_entries
from jubo.parties.models import Party
from jubo.payments.balances import apply_movements, list_opposite_movements
from jubo.payments.closings.coverage import IS_RECEIPT_LOCKED
from jubo.payments.discount_models import Coupon
from jubo.payments.hooks import CancellationHook
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.numbering import lock_counter
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.recording import BillChange, change_bills
from jubo.payments.refunds import REFUNDED_AMOUNT


class PaymentNotVoidableError(ConflictError):
    def __init__(self, payment: Payment, reason: str) -> None:
        super().__init__(
            f"payment {payment.id} cannot be cancelled",
            user_message=f"收据 {payment.receipt_number} {reason}",
        )


def void_payment(scope: EstateScope, payment_id: int, reason: str) -> None:
    payment = scope.get(Payment, payment_id)
    void_payments(scope, [payment_id], reason)
    record_audit(
        scope, "作废收据", payment.description, entity=payment, after={"void_reason": reason}
    )


def void_payments(scope: EstateScope, payment_ids: Collection[int], reason: str) -> None:
    """Undo every effect of the payments, or refuse all. The caller records the audit."""
    payments = lock_payments(scope, payment_ids)
    cancel_payments(scope, payments, reason, is_void=True)
    withdraw_future_bills(scope, payment_ids)
    # Closings wait for these two locks, which come last in the lock order.
    lock_periods(scope)
    lock_counter(scope)
    locked_payments = select(Payment).where(match_ids(Payment.id, payment_ids), IS_RECEIPT_LOCKED)
    if payment := scope.session.scalar(locked_payments.limit(1)):
        raise PaymentNotVoidableError(payment, "已经日结或月结，不能作废，请申请红冲")


def lock_payments(
    scope: EstateScope,
    payment_ids: Collection[int],
    other_bill_ids: Collection[int] = (),
    other_party_id: int | None = None,
) -> Sequence[Payment]:
    """Lock the payments after their bills and parties, and those that the caller adds."""
    is_selected = scope.owns(Payment) & match_ids(Payment.id, payment_ids)
    bill_ids = scope.session.scalars(
        select(PaymentAllocation.bill_id).where(
            match_ids(PaymentAllocation.payment_id, payment_ids)
        )
    )
    lock_bills(scope, match_ids(Bill.id, [*bill_ids, *other_bill_ids]), new_party_id=other_party_id)
    party_ids = scope.session.scalars(select(Payment.party_id).where(is_selected))
    scope.session.execute(
        select(Party.id)
        .where(scope.owns(Party), match_ids(Party.id, filter(None, {*party_ids, other_party_id})))
        .order_by(Party.id)
        .with_for_update(key_share=True)
    )
    payments = select(Payment).where(is_selected).order_by(Payment.id)
    return scope.session.scalars(
        payments.with_for_update(key_share=True).execution_options(populate_existing=True)
    ).all()


def cancel_payments(
    scope: EstateScope, payments: Sequence[Payment], reason: str, *, is_void: bool
) -> None:
    """Restore bills, penalties, coupons and balances. A receipt keeps its number and its lines."""
    payment_ids = [payment.id for payment in payments]
    _check_payments(scope, payments)
    now = get_current_time()
    for payment in payments:
        payment.voided_at, payment.voided_by_name = now, scope.actor.name
        payment.void_reason, payment.is_reversed = reason, not is_void
    _reopen_bills(scope, payment_ids)
    scope.session.execute(
        update(Coupon).where(match_ids(Coupon.payment_id, payment_ids)).values(payment_id=None)
    )
    apply_movements(scope, get_current_date(), list_opposite_movements(scope, payment_ids))
    is_own_entry = match_ids(LedgerEntry.source_id, payment_ids)
    reverse_entries(
        scope, is_own_entry, LedgerEntry.source_type == Payment.__tablename__, is_void=is_void
    )
    hooks = {hook.source_type: hook for hook in scope.context.registry.get_all(CancellationHook)}
    for payment in payments:
        if payment.source_type in hooks:
            hooks[payment.source_type].handle(scope, payment)


def withdraw_future_bills(scope: EstateScope, payment_ids: Collection[int]) -> None:
    """Void the bills that the payments issued, except those that another payment has touched."""
    future_ids = select(PaymentAllocation.bill_id).where(
        match_ids(PaymentAllocation.payment_id, payment_ids), PaymentAllocation.is_advance
    )
    query = select(Bill.id).where(Bill.id.in_(future_ids), ~HAS_SETTLEMENT)
    if bill_ids := scope.session.scalars(query.where(Bill.voided_at.is_(None))).all():
        void_locked_bills(scope, bill_ids, "预缴的收据已作废或红冲", is_rebillable=True)


def _check_payments(scope: EstateScope, payments: Sequence[Payment]) -> None:
    for payment in payments:
        if payment.voided_at:
            raise PaymentNotVoidableError(payment, "已经作废或红冲")
    is_selected = match_ids(Payment.id, (payment.id for payment in payments))
    if refunded := scope.session.scalar(
        select(Payment).where(is_selected, REFUNDED_AMOUNT > 0).limit(1)
    ):
        raise PaymentNotVoidableError(refunded, "已有退款，不能作废或红冲")


def _reopen_bills(scope: EstateScope, payment_ids: Collection[int]) -> None:
    sums = (
        select(
            PaymentAllocation.bill_id, func.max(PaymentAllocation.payment_id).label("payment_id")
        )
        .add_columns(
            func.sum(PaymentAllocation.amount).label("principal"),
            func.sum(PaymentAllocation.discount_amount).label("discount"),
            func.sum(PaymentAllocation.penalty_amount).label("penalty"),
        )
        .where(match_ids(PaymentAllocation.payment_id, payment_ids))
        .group_by(PaymentAllocation.bill_id)
        .subquery()
    )
    rows = scope.session.execute(
        select(sums, Bill.paid_amount).join(Bill, Bill.id == sums.c.bill_id).order_by(Bill.id)
    ).all()
    for row in rows:
        if row.principal > row.paid_amount:
            raise PaymentNotVoidableError(
                scope.get(Payment, row.payment_id),
                f"不能作废或红冲：{scope.get(Bill, row.bill_id).description}"
                "在收款后调低了金额，差额已转入预存款",
            )
    change_bills(scope, [BillChange(row.bill_id, -row.principal, -row.discount) for row in rows])
    scope.session.execute(
        update(BillPenalty)
        .where(BillPenalty.bill_id == sums.c.bill_id)
        .values(paid_amount=BillPenalty.paid_amount - sums.c.penalty, is_open=True)
    )
