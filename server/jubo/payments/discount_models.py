from datetime import date, datetime
from decimal import Decimal
from enum import IntEnum
from typing import Annotated

from sqlalchemy import BigInteger, CheckConstraint, Index, UniqueConstraint
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)

IdArrayColumn = Annotated[list[int], mapped_column(ARRAY(BigInteger))]


class DiscountMode(IntEnum):
    PERCENTAGE = 1
    AMOUNT = 2
    FREE_MONTHS = 3


DISCOUNT_MODE_LABELS = {
    DiscountMode.PERCENTAGE: "按比例减",
    DiscountMode.AMOUNT: "减固定金额",
    DiscountMode.FREE_MONTHS: "免收月份",
}


class DiscountRule(EditableColumns, EstateEntity):
    __tablename__ = "discount_rule"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("该规则已存在", "name")),
    )
    display_name = "优惠规则"

    name: Mapped[str]
    billing_item_ids: Mapped[IdArrayColumn]
    minimum_months: Mapped[SmallIntegerColumn]
    discount_mode: Mapped[SmallIntegerColumn]
    discount_value: Mapped[Decimal]
    """A percentage, an amount or a number of months, as `discount_mode` says."""
    is_repeated: Mapped[bool]
    """Whether the amount or the free months are given for every `minimum_months`."""
    requires_no_arrears: Mapped[bool]
    start_date: Mapped[date | None]
    end_date: Mapped[date | None]
    is_enabled: Mapped[bool]


class Coupon(CreationColumns, EstateEntity):
    __tablename__ = "coupon"
    __table_args__ = (
        build_estate_reference("party_id", "party"),
        build_estate_reference("payment_id", "payment"),
        UniqueConstraint("estate_id", "code", info=describe_violation("券号重复，请重新发放")),
        UniqueConstraint("payment_id"),
        CheckConstraint("payment_id IS NULL OR revoked_at IS NULL", name="state"),
        Index(None, "party_id"),
    )
    display_name = "优惠券"

    code: Mapped[str]
    name: Mapped[str]
    party_id: Mapped[int | None]
    """Without it, whoever presents the code may redeem it."""
    billing_item_ids: Mapped[IdArrayColumn]
    """Empty for every item except deposits."""
    discount_mode: Mapped[SmallIntegerColumn]
    discount_value: Mapped[Decimal]
    minimum_amount: Mapped[Decimal]
    start_date: Mapped[date]
    end_date: Mapped[date]
    payment_id: Mapped[int | None]
    """The payment that redeemed it."""
    revoked_at: Mapped[datetime | None]
