"""What refunds and price cuts have left of a receipt's line, as SQL on `PaymentAllocation`."""

from decimal import Decimal

from sqlalchemy import ColumnElement, func, select
from sqlalchemy.orm import aliased

from jubo.billing.models import Bill
from jubo.core.lists import Column
from jubo.payments.approval_models import IS_CARRIED_OUT, ApprovalLine, ApprovalRequest
from jubo.payments.models import Payment, PaymentAllocation


def _sum_refunded(column: Column, allocation: type[PaymentAllocation]) -> ColumnElement[Decimal]:
    return (
        select(func.coalesce(func.sum(column), 0))
        .join_from(ApprovalLine, ApprovalRequest, ApprovalRequest.id == ApprovalLine.request_id)
        .where(
            ApprovalLine.bill_id == allocation.bill_id,
            ApprovalRequest.payment_id == allocation.payment_id,
            IS_CARRIED_OUT,
        )
        .correlate_except(ApprovalLine, ApprovalRequest)
        .scalar_subquery()
    )


def _sum_earlier_principal() -> ColumnElement[Decimal]:
    earlier, payment = aliased(PaymentAllocation), aliased(Payment)
    net_principal = earlier.amount - _sum_refunded(ApprovalLine.principal_amount, earlier)
    return (
        select(func.coalesce(func.sum(net_principal), 0))
        .join_from(earlier, payment, payment.id == earlier.payment_id)
        .where(earlier.bill_id == PaymentAllocation.bill_id, earlier.id < PaymentAllocation.id)
        .where(payment.voided_at.is_(None))
        .correlate(PaymentAllocation)
        .scalar_subquery()
    )


NET_PRINCIPAL = PaymentAllocation.amount - _sum_refunded(
    ApprovalLine.principal_amount, PaymentAllocation
)
RETAINED_AMOUNT = (
    func.greatest(func.least(NET_PRINCIPAL, Bill.paid_amount - _sum_earlier_principal()), 0)
    + PaymentAllocation.penalty_amount
    - _sum_refunded(ApprovalLine.penalty_amount, PaymentAllocation)
)
"""Principal and penalty; it needs the joined `Bill`. A price cut comes off the latest payment."""
