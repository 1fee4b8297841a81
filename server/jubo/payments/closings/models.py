from datetime import datetime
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


class ClosingStatus(StrEnum):
    PENDING = "pending"
    CONFIRMED = "confirmed"
    CANCELLED = "cancelled"
    """Withdrawn or returned. Its receipts belong to the cashier's open shift again."""


CLOSING_STATUS_LABELS = {
    ClosingStatus.PENDING: "待确认",
    ClosingStatus.CONFIRMED: "已确认",
    ClosingStatus.CANCELLED: "已退回",
}


class DailyClosing(CreationColumns, EstateEntity):
    """One cashier's receipts and payouts in a range of sequence numbers.

    Numbers are taken in commit order, so no document can enter a range after it is closed.
    """

    __tablename__ = "daily_closing"
    __table_args__ = (
        build_estate_key(),
        CheckConstraint(
            "status <> 'confirmed' OR decided_by_id NOT IN (cashier_id, created_by_id)",
            name="confirmer",
        ),
        CheckConstraint("least(opening_float, retained_float) >= 0", name="floats"),
        Index(None, "estate_id", "cashier_id"),
        Index(None, "estate_id", "last_receipt_sequence"),
        Index(None, "estate_id", "last_payout_sequence"),
    )
    display_name = "日结单"

    status: Mapped[ClosingStatus]
    cashier_id: Mapped[int | None]
    """Null for the receipts that the system issued."""
    cashier_name: Mapped[str]
    prior_receipt_sequence: Mapped[int]
    """The range starts after this number."""
    last_receipt_sequence: Mapped[int]
    prior_payout_sequence: Mapped[int]
    last_payout_sequence: Mapped[int]
    start_time: Mapped[datetime]
    end_time: Mapped[datetime]
    receipt_count: Mapped[int]
    void_count: Mapped[int]
    payout_count: Mapped[int]
    received_amount: Mapped[Decimal]
    paid_out_amount: Mapped[Decimal]
    difference_amount: Mapped[Decimal]
    """Counted less expected, over all modes."""
    difference_reason: Mapped[str | None]
    """Set if any mode differs, even if the differences cancel out."""
    opening_float: Mapped[Decimal]
    retained_float: Mapped[Decimal]
    """The cash that stays in the drawer for the successor."""
    handed_in_amount: Mapped[Decimal]
    """The counted cash less `retained_float`."""
    successor_id: Mapped[int | None]
    successor_name: Mapped[str | None]
    remark: Mapped[str | None]
    created_by_name: Mapped[str]
    decided_at: Mapped[datetime | None]
    decided_by_id: Mapped[int | None]
    decided_by_name: Mapped[str | None]
    decision_note: Mapped[str | None]


IS_IN_FORCE = DailyClosing.status != ClosingStatus.CANCELLED


class DailyClosingLine(EstateEntity):
    __tablename__ = "daily_closing_line"
    __table_args__ = (
        build_estate_reference("closing_id", "daily_closing"),
        UniqueConstraint("closing_id", "payment_mode"),
    )

    closing_id: Mapped[int]
    payment_mode: Mapped[SmallIntegerColumn]
    received_amount: Mapped[Decimal]
    paid_out_amount: Mapped[Decimal]
    expected_amount: Mapped[Decimal]
    """For cash, it includes the opening float."""
    counted_amount: Mapped[Decimal]
