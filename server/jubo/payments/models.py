from datetime import date, datetime
from decimal import Decimal

from sqlalchemy import (
    BigInteger,
    CheckConstraint,
    Computed,
    ForeignKey,
    Index,
    SmallInteger,
    UniqueConstraint,
    text,
)
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column

from jubo.billing.models import IncomeType
from jubo.core.models import (
    Base,
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class ReceiptCounter(Base):
    """A row, not a sequence: a rolled-back checkout must not use up a number."""

    __tablename__ = "receipt_counter"

    estate_id: Mapped[int] = mapped_column(ForeignKey("estate.id"), primary_key=True)
    last_sequence: Mapped[int]
    last_payout_sequence: Mapped[int] = mapped_column(server_default="0")


class PaymentSettings(EditableColumns, EstateEntity):
    """An estate without a row has the defaults of `PaymentSettingsDetail`."""

    __tablename__ = "payment_settings"
    __table_args__ = (
        UniqueConstraint("estate_id", info=describe_violation("设置已被他人修改，请刷新后重试")),
    )
    display_name = "收款设置"

    payment_modes: Mapped[list[int]] = mapped_column(ARRAY(SmallInteger))
    default_payment_mode: Mapped[SmallIntegerColumn]
    receipt_heading: Mapped[str | None]
    receipt_prefix: Mapped[str | None]
    receipt_digit_count: Mapped[SmallIntegerColumn]
    is_auto_settlement_enabled: Mapped[bool]
    is_review_deferred: Mapped[bool] = mapped_column(server_default="false")
    """Whether an approver's own request takes effect at once, and is reviewed afterwards."""


HAS_SECONDARY_AMOUNT = text(
    "(penalty_amount <> 0 OR deposit_amount <> 0 OR rule_discount_amount <> 0"
    " OR coupon_discount_amount <> 0 OR prepayment_used_amount <> 0"
    " OR prepayment_added_amount <> 0)"
)
"""Whether a receipt adds to a list total other than that of `amount`. Most receipts do not."""


class Payment(CreationColumns, EstateEntity):
    """One receipt."""

    __tablename__ = "payment"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        Index(
            "payment_list_idx",
            "estate_id",
            "receipt_sequence",
            unique=True,
            postgresql_include=["id", "amount", "posting_date", "is_reversed", "voided_at"],
        ),
        Index(
            "payment_secondary_amount_idx",
            "estate_id",
            "posting_date",
            postgresql_where=HAS_SECONDARY_AMOUNT,
        ),
        build_estate_reference("discount_rule_id", "discount_rule"),
        build_estate_reference("replaced_payment_id", "payment"),
        CheckConstraint("amount >= 0 AND change_amount >= 0", name="amounts"),
        CheckConstraint("party_id IS NOT NULL OR income_type IS NOT NULL", name="payer"),
        Index(None, "source_id", postgresql_where=text("source_id IS NOT NULL")),
        Index(
            None, "replaced_payment_id", postgresql_where=text("replaced_payment_id IS NOT NULL")
        ),
        Index(None, "discount_rule_id", postgresql_where=text("discount_rule_id IS NOT NULL")),
        Index(None, "estate_id", "business_date"),
        Index(None, "estate_id", "posting_date"),
        Index(None, "estate_id", "created_by_id", "receipt_sequence"),
        Index(None, "party_id"),
        Index(None, "estate_id", "income_type", postgresql_where=text("income_type IS NOT NULL")),
    )
    display_name = "收据"

    receipt_sequence: Mapped[int]
    receipt_number: Mapped[str]
    party_id: Mapped[int | None]
    business_date: Mapped[date]
    deferred_posting_date: Mapped[date | None]
    """Set if `business_date` was closed when the receipt was issued."""
    posting_date: Mapped[date] = mapped_column(
        Computed("coalesce(deferred_posting_date, business_date)", persisted=True)
    )
    billing_item_ids: Mapped[list[int]] = mapped_column(ARRAY(BigInteger), server_default="{}")
    """The items of its bills. A filter by item would otherwise join most of the bills."""
    replaced_payment_id: Mapped[int | None]
    """The reversed receipt whose money this one moves to other bills. No money came in."""
    amount: Mapped[Decimal]
    """The money kept: what was handed over, less the change."""
    change_amount: Mapped[Decimal]
    prepayment_used_amount: Mapped[Decimal] = mapped_column(server_default="0")
    prepayment_added_amount: Mapped[Decimal] = mapped_column(server_default="0")
    prepayment_balance: Mapped[Decimal | None]
    """The party's prepayment afterwards, if this payment changed it."""
    penalty_amount: Mapped[Decimal] = mapped_column(server_default="0")
    deposit_amount: Mapped[Decimal] = mapped_column(server_default="0")
    """The part that paid deposit bills."""
    discount_rule_id: Mapped[int | None]
    rule_discount_amount: Mapped[Decimal] = mapped_column(server_default="0")
    coupon_discount_amount: Mapped[Decimal] = mapped_column(server_default="0")
    remark: Mapped[str | None]
    print_count: Mapped[int] = mapped_column(server_default="0")

    # Only income that belongs to no bill has these.
    income_type: Mapped[IncomeType | None]
    subject: Mapped[str | None]
    source_type: Mapped[str | None]
    source_id: Mapped[int | None]

    # The names at the time of payment.
    estate_name: Mapped[str]
    operator_name: Mapped[str | None]
    payer_name: Mapped[str]
    cashier_name: Mapped[str]
    heading: Mapped[str | None]
    discount_rule_name: Mapped[str | None]
    coupon_name: Mapped[str | None]

    voided_at: Mapped[datetime | None]
    voided_by_name: Mapped[str | None]
    void_reason: Mapped[str | None]
    is_reversed: Mapped[bool] = mapped_column(server_default="false")
    """Cancelled after its shift was closed. It stays in the totals, and payouts offset it."""

    @property
    def description(self) -> str:
        return f"收据 {self.receipt_number} {self.payer_name} {self.amount:,.2f} 元"


IS_BOOKED = Payment.voided_at.is_(None) | Payment.is_reversed
"""Whether the receipt counts in the totals of its posting date."""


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
        CheckConstraint(
            "least(amount, penalty_amount, discount_amount) >= 0"
            " AND amount + penalty_amount + discount_amount > 0",
            name="amounts",
        ),
        Index(None, "bill_id"),
    )
    display_name = "收款记录"

    payment_id: Mapped[int]
    bill_id: Mapped[int]
    amount: Mapped[Decimal]
    """The principal paid."""
    penalty_amount: Mapped[Decimal] = mapped_column(server_default="0")
    discount_amount: Mapped[Decimal] = mapped_column(server_default="0")
    prior_amount: Mapped[Decimal] = mapped_column(server_default="0")
    """The part of the bill's amount that was settled before."""
    remaining_amount: Mapped[Decimal]
    """The principal and penalty that the bill still owed afterwards."""
    is_advance: Mapped[bool] = mapped_column(server_default="false")
    """Whether the payment itself issued the bill (预缴至)."""
