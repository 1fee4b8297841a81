from datetime import date
from decimal import Decimal

from sqlalchemy import CheckConstraint, ForeignKey, Index, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    Base,
    CreationColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
)


class ReceiptCounter(Base):
    """A row, not a sequence: a rolled-back checkout must not use up a number."""

    __tablename__ = "receipt_counter"

    estate_id: Mapped[int] = mapped_column(ForeignKey("estate.id"), primary_key=True)
    last_sequence: Mapped[int]


class Payment(CreationColumns, EstateEntity):
    """One receipt."""

    __tablename__ = "payment"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        UniqueConstraint("estate_id", "receipt_sequence"),
        CheckConstraint("amount >= 0 AND change_amount >= 0", name="amounts"),
        Index(None, "estate_id", "business_date"),
        Index(None, "party_id"),
    )
    display_name = "收据"

    receipt_sequence: Mapped[int]
    receipt_number: Mapped[str]
    party_id: Mapped[int]
    business_date: Mapped[date]
    amount: Mapped[Decimal]
    """The money kept: what was handed over, less the change."""
    change_amount: Mapped[Decimal]
    remark: Mapped[str | None]
    print_count: Mapped[int] = mapped_column(server_default="0")

    # The names at the time of payment.
    estate_name: Mapped[str]
    operator_name: Mapped[str | None]
    payer_name: Mapped[str]
    cashier_name: Mapped[str]


class PaymentTender(EstateEntity):
    """The part of a payment that was made in one mode."""

    __tablename__ = "payment_tender"
    __table_args__ = (
        build_estate_reference("payment_id", "payment"),
        UniqueConstraint("payment_id", "payment_mode"),
        CheckConstraint("amount > 0", name="amount"),
    )

    payment_id: Mapped[int]
    payment_mode: Mapped[SmallIntegerColumn]
    amount: Mapped[Decimal]
    reference: Mapped[str | None]
    """The transaction number of the bank, the POS terminal or the scan-code service."""


class PaymentAllocation(EstateEntity):
    """The part of a payment that went to one bill."""

    __tablename__ = "payment_allocation"
    __table_args__ = (
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("bill_id", "bill"),
        UniqueConstraint("payment_id", "bill_id"),
        CheckConstraint("amount > 0", name="amount"),
        Index(None, "bill_id"),
    )
    display_name = "收款记录"

    payment_id: Mapped[int]
    bill_id: Mapped[int]
    amount: Mapped[Decimal]
    remaining_amount: Mapped[Decimal]
    """What the bill still had outstanding afterwards."""
