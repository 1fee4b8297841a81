from datetime import date
from decimal import Decimal

from sqlalchemy import CheckConstraint, Index, Numeric, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    QuantityColumn,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class PenaltyTermColumns:
    """The fields of `PenaltyTerms`."""

    daily_rate: Mapped[Decimal] = mapped_column(Numeric(9, 8))
    grace_days: Mapped[SmallIntegerColumn]
    cap_ratio: Mapped[QuantityColumn | None]
    start_date: Mapped[date | None]


class PenaltyRule(PenaltyTermColumns, EditableColumns, EstateEntity):
    __tablename__ = "penalty_rule"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("该规则已存在", "name")),
    )
    display_name = "违约金规则"

    name: Mapped[str]
    remark: Mapped[str | None]


class PenaltyAssignment(EstateEntity):
    __tablename__ = "penalty_assignment"
    __table_args__ = (
        build_estate_reference("penalty_rule_id", "penalty_rule"),
        build_estate_reference("billing_item_id", "billing_item", ondelete="CASCADE"),
        UniqueConstraint(
            "billing_item_id",
            info=describe_violation("有收费项目已经使用其他违约金规则", "billing_item_ids"),
        ),
    )
    display_name = "适用的收费项目"

    penalty_rule_id: Mapped[int]
    billing_item_id: Mapped[int]


class BillPenalty(PenaltyTermColumns, EstateEntity):
    """The terms that are fixed for one bill, and what was settled of its penalty.

    An outstanding bill without a row follows the current rule of its billing item.
    """

    __tablename__ = "bill_penalty"
    __table_args__ = (
        build_estate_reference("bill_id", "bill"),
        UniqueConstraint("bill_id"),
        CheckConstraint("paid_amount >= 0", name="paid_amount"),
        Index("bill_penalty_open_idx", "bill_id", postgresql_where=text("is_open")),
    )

    bill_id: Mapped[int]
    paid_amount: Mapped[Decimal] = mapped_column(server_default="0")
    waived_amount: Mapped[Decimal] = mapped_column(server_default="0")
    is_open: Mapped[bool] = mapped_column(server_default="true")
    """False once a payment or a waiver has left neither principal nor penalty."""
