from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class PermitPlan(EditableColumns, EstateEntity):
    """A kind of monthly permit: where and at what hours it is valid, and what it costs."""

    __tablename__ = "permit_plan"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("parking_lot_id", "parking_lot"),
        build_estate_reference("billing_item_id", "billing_item"),
        UniqueConstraint("estate_id", "name", info=describe_violation("该套餐已存在", "name")),
    )
    display_name = "月卡套餐"

    name: Mapped[str]
    parking_lot_id: Mapped[int]
    billing_item_id: Mapped[int]
    monthly_price: Mapped[Decimal]
    """For one space."""
    window_start_time: Mapped[str | None]
    """HH:MM. Both times are null for a plan that is valid all day."""
    window_end_time: Mapped[str | None]
    remark: Mapped[str | None]


class ParkingPermit(EditableColumns, EstateEntity):
    __tablename__ = "parking_permit"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("permit_plan_id", "permit_plan"),
        build_estate_reference("party_id", "party"),
        Index(None, "estate_id", "end_date"),
        Index(None, "party_id"),
        Index(None, "permit_plan_id"),
    )
    display_name = "月卡"

    permit_plan_id: Mapped[int]
    party_id: Mapped[int]
    space_count: Mapped[SmallIntegerColumn]
    """How many of its cars the permit covers at one time."""
    remark: Mapped[str | None]
    opening_start_date: Mapped[date | None]
    """The opening dates were paid for before the permit entered the system."""
    opening_end_date: Mapped[date | None]
    closing_date: Mapped[date | None]
    """The last valid day of a permit that its holder has given up."""
    closing_reason: Mapped[str | None]
    reminded_end_date: Mapped[date | None]
    """The `end_date` that the latest expiry reminder was about."""

    # The bounds of the latest unbroken run of paid days. Null until a period is paid.
    start_date: Mapped[date | None]
    end_date: Mapped[date | None]


class PermitVehicle(EstateEntity):
    __tablename__ = "permit_vehicle"
    __table_args__ = (
        build_estate_reference("parking_permit_id", "parking_permit", ondelete="CASCADE"),
        build_estate_reference("vehicle_id", "vehicle", ondelete="CASCADE"),
        UniqueConstraint("parking_permit_id", "vehicle_id"),
        Index(None, "vehicle_id"),
    )
    display_name = "月卡"

    parking_permit_id: Mapped[int]
    vehicle_id: Mapped[int]


class PermitPeriod(CreationColumns, EstateEntity):
    """One billed month of a permit."""

    __tablename__ = "permit_period"
    __table_args__ = (
        build_estate_reference("parking_permit_id", "parking_permit"),
        build_estate_reference("bill_id", "bill"),
        UniqueConstraint("bill_id"),
        Index(None, "parking_permit_id"),
    )
    display_name = "月卡账单"

    parking_permit_id: Mapped[int]
    bill_id: Mapped[int]
    earliest_start_date: Mapped[date]
    """Where the permit starts if it has lapsed when the month is paid, unless that is later."""
    is_backdated: Mapped[bool]
    """The permit starts on `earliest_start_date` even if the month is paid later."""
    run_start_date: Mapped[date | None]
    """The first day of the run of months that this one has joined. Null while it is unpaid."""


class PermitSuspension(EditableColumns, EstateEntity):
    """Days on which a permit is not valid. The paid days among them are added to its end."""

    __tablename__ = "permit_suspension"
    __table_args__ = (
        build_estate_reference("parking_permit_id", "parking_permit", ondelete="CASCADE"),
        CheckConstraint("start_date <= end_date", name="dates"),
        Index(None, "parking_permit_id"),
    )
    display_name = "报停记录"

    parking_permit_id: Mapped[int]
    start_date: Mapped[date]
    end_date: Mapped[date]
    reason: Mapped[str | None]


class PermitCoverage(EstateEntity):
    """Days on which a permit is valid, derived from its periods, suspensions and closing date."""

    __tablename__ = "permit_coverage"
    __table_args__ = (
        build_estate_reference("parking_permit_id", "parking_permit", ondelete="CASCADE"),
        Index(None, "parking_permit_id"),
    )

    parking_permit_id: Mapped[int]
    start_date: Mapped[date]
    end_date: Mapped[date]


class ListingKind(StrEnum):
    VISITOR = "visitor"
    FREE = "free"
    BLOCKED = "blocked"


LISTING_KIND_LABELS = {
    ListingKind.VISITOR: "访客车",
    ListingKind.FREE: "免费车",
    ListingKind.BLOCKED: "黑名单",
}


class PlateListing(EditableColumns, EstateEntity):
    """A visitor permit, a free car or an entry of the blocklist. Its car need not be registered."""

    __tablename__ = "plate_listing"
    __table_args__ = (
        build_estate_reference("parking_lot_id", "parking_lot"),
        build_estate_reference("property_id", "property"),
        CheckConstraint("start_time <= end_time", name="times"),
        Index(None, "estate_id", "plate"),
        Index(None, "estate_id", "kind", "id"),
        Index(None, "property_id"),
    )
    display_name = "车辆名单"

    kind: Mapped[ListingKind]
    plate: Mapped[str]
    parking_lot_id: Mapped[int | None]
    """Null for every lot."""
    start_time: Mapped[datetime]
    end_time: Mapped[datetime | None]
    """Exclusive."""
    reason: Mapped[str | None]
    driver_name: Mapped[str | None]
    phone: Mapped[str | None]
    property_id: Mapped[int | None]
    """The home that a visitor comes to."""
    created_by_name: Mapped[str]
