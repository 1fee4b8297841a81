from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    CreationColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
)
from jubo.ledger.accounts import ExpenseType


class PayoutKind(StrEnum):
    REFUND = "refund"
    EXPENSE = "expense"
    REVERSAL = "reversal"
    """Offsets one tender of a reversed receipt. No money leaves."""


PAYOUT_KIND_LABELS = {
    PayoutKind.REFUND: "退款",
    PayoutKind.EXPENSE: "其他支出",
    PayoutKind.REVERSAL: "红冲",
}


class Payout(CreationColumns, EstateEntity):
    """One decrease of the funds of one payment mode."""

    __tablename__ = "payout"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("request_id", "approval_request"),
        build_estate_reference("reversed_payout_id", "payout"),
        UniqueConstraint("estate_id", "payout_sequence"),
        UniqueConstraint("reversed_payout_id"),
        CheckConstraint(
            "CASE WHEN reversed_payout_id IS NULL THEN amount > 0 ELSE amount < 0 END",
            name="amount",
        ),
        CheckConstraint("(kind = 'expense') = (expense_type IS NOT NULL)", name="expense_type"),
        Index(None, "estate_id", "posting_date"),
        Index(None, "party_id"),
        Index(None, "request_id"),
    )
    display_name = "支出单"

    payout_sequence: Mapped[int]
    kind: Mapped[PayoutKind]
    request_id: Mapped[int | None]
    reversed_payout_id: Mapped[int | None]
    """The expense that this negative row offsets. No money returns."""
    party_id: Mapped[int | None]
    payee_name: Mapped[str]
    expense_type: Mapped[ExpenseType | None]
    subject: Mapped[str]
    payment_mode: Mapped[SmallIntegerColumn]
    amount: Mapped[Decimal]
    reference: Mapped[str | None]
    posting_date: Mapped[date]
    cashier_id: Mapped[int | None]
    """The user who hands the money over: for a refund, the one who requested it.

    For a reversal, the cashier of the reversed document.
    """
    cashier_name: Mapped[str]
    remark: Mapped[str | None]
    voided_at: Mapped[datetime | None]
    voided_by_name: Mapped[str | None]
    void_reason: Mapped[str | None]

    @property
    def description(self) -> str:
        return f"支出单 {self.payout_sequence} {self.payee_name} {self.amount:,.2f} 元"


IS_PAYOUT_BOOKED = Payout.voided_at.is_(None)
IS_HANDED_OVER = (Payout.kind != PayoutKind.REVERSAL) & Payout.reversed_payout_id.is_(None)
