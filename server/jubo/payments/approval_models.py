from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum
from typing import Any

from sqlalchemy import CheckConstraint, Index, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
)
from jubo.core.money import ZERO


class RequestKind(StrEnum):
    WAIVER = "waiver"
    PAYMENT_REFUND = "payment_refund"
    PREPAYMENT_REFUND = "prepayment_refund"
    DEPOSIT_REFUND = "deposit_refund"
    DEPOSIT_FORFEITURE = "deposit_forfeiture"
    DEPOSIT_TRANSFER = "deposit_transfer"
    """Into the prepayment, from which it pays bills."""
    PAYMENT_REVERSAL = "payment_reversal"
    PAYMENT_MOVE = "payment_move"
    EXPENSE_REVERSAL = "expense_reversal"
    VACANCY_RELIEF = "vacancy_relief"
    MOVE_OUT = "move_out"
    WRITE_OFF = "write_off"


REQUEST_KIND_LABELS = {
    RequestKind.WAIVER: "账单减免",
    RequestKind.PAYMENT_REFUND: "缴费退款",
    RequestKind.PREPAYMENT_REFUND: "退预存款",
    RequestKind.DEPOSIT_REFUND: "退押金",
    RequestKind.DEPOSIT_FORFEITURE: "扣押金",
    RequestKind.DEPOSIT_TRANSFER: "押金转预存款",
    RequestKind.PAYMENT_REVERSAL: "收据红冲",
    RequestKind.PAYMENT_MOVE: "收据调账",
    RequestKind.EXPENSE_REVERSAL: "支出红冲",
    RequestKind.VACANCY_RELIEF: "空置减免",
    RequestKind.MOVE_OUT: "迁出结算",
    RequestKind.WRITE_OFF: "坏账核销",
}


class RequestStatus(StrEnum):
    PENDING = "pending"
    UNREVIEWED = "unreviewed"
    """Carried out at once, and waiting for a second user's review."""
    APPROVED = "approved"
    REJECTED = "rejected"
    WITHDRAWN = "withdrawn"


REQUEST_STATUS_LABELS = {
    RequestStatus.PENDING: "待审批",
    RequestStatus.UNREVIEWED: "待复核",
    RequestStatus.APPROVED: "已通过",
    RequestStatus.REJECTED: "已驳回",
    RequestStatus.WITHDRAWN: "已撤回",
}


class ApprovalRequest(CreationColumns, EstateEntity):
    """A change to the books that needs a second user. It has no effect until it is carried out."""

    __tablename__ = "approval_request"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("property_id", "property"),
        build_estate_reference("billing_item_id", "billing_item"),
        CheckConstraint("payout_amount BETWEEN 0 AND amount", name="amounts"),
        CheckConstraint("status <> 'approved' OR decided_by_id <> created_by_id", name="approver"),
        Index(None, "party_id"),
        Index(None, "payment_id"),
    )
    display_name = "退款或减免申请"

    kind: Mapped[RequestKind]
    status: Mapped[RequestStatus]
    party_id: Mapped[int | None]
    counterparty_name: Mapped[str | None]
    """The payer or the payee of a document that has no party."""
    payment_id: Mapped[int | None]
    property_id: Mapped[int | None]
    """With `billing_item_id`, the key of the balance account."""
    billing_item_id: Mapped[int | None]
    subject: Mapped[str]
    amount: Mapped[Decimal]
    payout_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    """The money that leaves in `payment_mode`."""
    payment_mode: Mapped[SmallIntegerColumn | None]
    is_bill_reopened: Mapped[bool] = mapped_column(default=False)
    terms: Mapped[dict[str, Any] | None]
    """The inputs of a kind that the columns and the lines do not describe."""
    statement: Mapped[dict[str, Any] | None]
    """A `Statement` of what those terms come to."""
    reason: Mapped[str]
    created_by_name: Mapped[str]
    business_date: Mapped[date | None]
    """When it was carried out."""
    decided_at: Mapped[datetime | None]
    decided_by_id: Mapped[int | None]
    decided_by_name: Mapped[str | None]
    decision_note: Mapped[str | None]


IS_CARRIED_OUT = ApprovalRequest.business_date.is_not(None)


class ApprovalLine(EstateEntity):
    """What a waiver or a payment refund does to one bill."""

    __tablename__ = "approval_line"
    __table_args__ = (
        build_estate_reference("request_id", "approval_request"),
        build_estate_reference("bill_id", "bill"),
        UniqueConstraint("request_id", "bill_id"),
        CheckConstraint(
            "least(principal_amount, penalty_amount, discount_amount, prepayment_amount) >= 0",
            name="amounts",
        ),
        Index(None, "bill_id"),
    )

    request_id: Mapped[int]
    bill_id: Mapped[int]
    principal_amount: Mapped[Decimal]
    penalty_amount: Mapped[Decimal]
    discount_amount: Mapped[Decimal]
    """The discount that the refunded principal had earned, which is taken back."""
    prepayment_amount: Mapped[Decimal]
    """The part of the refund that returns to the prepayment."""
