from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import Index, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import CreationColumns, EstateEntity, build_estate_reference
from jubo.core.money import format_quantity


class ParkingCouponKind(StrEnum):
    MINUTES = "minutes"
    AMOUNT = "amount"
    PERCENTAGE = "percentage"
    FREE = "free"


PARKING_COUPON_KIND_LABELS = {
    ParkingCouponKind.MINUTES: "时长券",
    ParkingCouponKind.AMOUNT: "金额券",
    ParkingCouponKind.PERCENTAGE: "折扣券",
    ParkingCouponKind.FREE: "全免券",
}
_DESCRIPTIONS = {
    ParkingCouponKind.MINUTES: "免费 {} 分钟",
    ParkingCouponKind.AMOUNT: "减 {} 元",
    ParkingCouponKind.PERCENTAGE: "减 {}%",
    ParkingCouponKind.FREE: "本次停车全免",
}


def describe_coupon(kind: ParkingCouponKind, value: Decimal) -> str:
    return _DESCRIPTIONS[kind].format(format_quantity(value))


class ParkingCoupon(CreationColumns, EstateEntity):
    __tablename__ = "parking_coupon"
    __table_args__ = (
        build_estate_reference("party_id", "party"),
        build_estate_reference("parking_lot_id", "parking_lot"),
        build_estate_reference("parking_session_id", "parking_session"),
        UniqueConstraint("estate_id", "code"),
        UniqueConstraint("parking_session_id"),
        Index(None, "party_id"),
    )
    display_name = "停车券"

    code: Mapped[str]
    party_id: Mapped[int]
    """The merchant that hands it out."""
    parking_lot_id: Mapped[int | None]
    """Null for every lot."""
    coupon_kind: Mapped[ParkingCouponKind]
    value: Mapped[Decimal]
    """Minutes, yuan or a percentage off; 0 for a free session."""
    start_date: Mapped[date]
    end_date: Mapped[date]
    parking_session_id: Mapped[int | None]
    redeemed_at: Mapped[datetime | None]
    revoked_at: Mapped[datetime | None]
