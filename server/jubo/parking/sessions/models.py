from datetime import date, datetime
from decimal import Decimal
from enum import StrEnum

from sqlalchemy import CheckConstraint, Computed, ForeignKey, Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    Base,
    CreationColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)
from jubo.core.money import ZERO


class CarCategory(StrEnum):
    """Besides the first two, the values are those of `CoverageKind`."""

    TEMPORARY = "temporary"
    EXEMPT = "exempt"
    PERMIT = "permit"
    SPACE = "space"
    VISITOR = "visitor"
    FREE = "free"


CAR_CATEGORY_LABELS = {
    CarCategory.TEMPORARY: "临时车",
    CarCategory.EXEMPT: "特种车",
    CarCategory.PERMIT: "月卡车",
    CarCategory.SPACE: "车位车",
    CarCategory.VISITOR: "访客车",
    CarCategory.FREE: "免费车",
}


class Anomaly(StrEnum):
    MISSING_ENTRY = "missing_entry"
    MISSING_EXIT = "missing_exit"
    TYPED_PLATE = "typed_plate"
    TYPED_TIME = "typed_time"
    OFFLINE = "offline"
    MANUAL_OPENING = "manual_opening"
    PAPER_TICKET = "paper_ticket"
    NO_PLATE = "no_plate"


ANOMALY_LABELS = {
    Anomaly.MISSING_ENTRY: "无入场记录",
    Anomaly.MISSING_EXIT: "无出场记录",
    Anomaly.TYPED_PLATE: "人工录牌",
    Anomaly.TYPED_TIME: "人工补时",
    Anomaly.OFFLINE: "脱机补传",
    Anomaly.MANUAL_OPENING: "手动抬杆",
    Anomaly.PAPER_TICKET: "纸质票",
    Anomaly.NO_PLATE: "无牌车",
}


class EventOutcome(StrEnum):
    ADMITTED = "admitted"
    PAYMENT_DUE = "payment_due"
    BLOCKED = "blocked"
    LOT_FULL = "lot_full"
    NO_PLATE = "no_plate"
    NO_ENTRY = "no_entry"
    MANUALLY_OPENED = "manually_opened"
    DISMISSED = "dismissed"
    REPEATED = "repeated"
    OFFLINE = "offline"


EVENT_OUTCOME_LABELS = {
    EventOutcome.ADMITTED: "已放行",
    EventOutcome.PAYMENT_DUE: "待缴费",
    EventOutcome.BLOCKED: "黑名单",
    EventOutcome.LOT_FULL: "车位已满",
    EventOutcome.NO_PLATE: "待人工确认",
    EventOutcome.NO_ENTRY: "无入场记录",
    EventOutcome.MANUALLY_OPENED: "手动抬杆",
    EventOutcome.DISMISSED: "未通行",
    EventOutcome.REPEATED: "重复识别",
    EventOutcome.OFFLINE: "脱机补传",
}


class FeeDisposition(StrEnum):
    OWED = "owed"
    WAIVED = "waived"


FEE_DISPOSITION_LABELS = {FeeDisposition.OWED: "下次补缴", FeeDisposition.WAIVED: "免收"}


class ParkingSession(CreationColumns, EstateEntity):
    """One stay of a car in a lot."""

    __tablename__ = "parking_session"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("parking_lot_id", "parking_lot"),
        build_estate_reference("parking_tariff_id", "parking_tariff"),
        build_estate_reference("entry_gate_id", "gate"),
        build_estate_reference("exit_gate_id", "gate"),
        CheckConstraint("entered_at <= exited_at", name="times"),
        CheckConstraint(
            "least(fee_amount, discount_amount, paid_amount, waived_amount) >= 0", name="amounts"
        ),
        Index(None, "parking_lot_id", "plate", unique=True, postgresql_where=text("is_inside")),
        Index(
            None,
            "parking_lot_id",
            "ticket_number",
            unique=True,
            postgresql_where=text("ticket_number IS NOT NULL"),
            info=describe_violation("这张纸质票已经补录过", "ticket_number"),
        ),
        Index(None, "estate_id", "started_at", "id"),
        Index(None, "estate_id", "plate", "started_at"),
        Index("parking_session_inside_idx", "estate_id", postgresql_where=text("is_inside")),
        Index(
            "parking_session_unpaid_idx",
            "estate_id",
            "plate",
            postgresql_where=text("owed_amount > 0 OR waived_amount > 0"),
        ),
        Index(None, "anomalies", postgresql_using="gin"),
        Index(
            "parking_session_plate_trigram_idx",
            "plate",
            postgresql_using="gin",
            postgresql_ops={"plate": "gin_trgm_ops"},
        ),
    )
    __mapper_args__ = {"eager_defaults": True}  # noqa: RUF012
    display_name = "停车记录"

    parking_lot_id: Mapped[int]
    plate: Mapped[str | None]
    plate_color: Mapped[SmallIntegerColumn | None]
    category: Mapped[CarCategory]
    """At entry."""
    parking_tariff_id: Mapped[int | None]
    """The version in force at entry. Null if the lot charged this car nothing."""
    is_inside: Mapped[bool]
    entered_at: Mapped[datetime | None]
    exited_at: Mapped[datetime | None]
    started_at: Mapped[datetime] = mapped_column(
        Computed("coalesce(entered_at, exited_at)", persisted=True)
    )
    entry_gate_id: Mapped[int | None]
    exit_gate_id: Mapped[int | None]
    anomalies: Mapped[list[str]] = mapped_column(default=list)
    ticket_number: Mapped[str | None]
    remark: Mapped[str | None]

    fee_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    """The price before the coupon, as of the exit, or of the last payment while inside."""
    discount_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    paid_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    waived_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    owed_amount: Mapped[Decimal] = mapped_column(
        Computed(
            "CASE WHEN is_inside THEN 0"
            " ELSE greatest(fee_amount - discount_amount - paid_amount - waived_amount, 0) END",
            persisted=True,
        )
    )
    paid_through: Mapped[datetime | None]
    """The time up to which the last payment was priced. The exit grace runs from it."""
    calculation_lines: Mapped[list[str]] = mapped_column(default=list)

    @property
    def subject(self) -> str:
        return self.plate or f"无牌车{self.id}"

    def add_anomaly(self, anomaly: Anomaly) -> None:
        if anomaly not in self.anomalies:
            self.anomalies = [*self.anomalies, anomaly.value]

    def remove_anomaly(self, anomaly: Anomaly) -> None:
        self.anomalies = [code for code in self.anomalies if code != anomaly]


class ParkingDayTotal(Base):
    """Sums of the sessions that started on one day. Triggers on `parking_session` write them."""

    __tablename__ = "parking_day_total"
    __table_args__ = (Index(None, "estate_id", "day"),)

    parking_lot_id: Mapped[int] = mapped_column(primary_key=True)
    day: Mapped[date] = mapped_column(primary_key=True)
    category: Mapped[CarCategory] = mapped_column(primary_key=True)
    entry_gate_id: Mapped[int] = mapped_column(primary_key=True)
    """0 without one. With one row for a whole lot, its gates would wait for each other."""
    estate_id: Mapped[int] = mapped_column(ForeignKey("estate.id"))
    session_count: Mapped[int]
    fee_amount: Mapped[Decimal]
    paid_amount: Mapped[Decimal]


class GateEvent(CreationColumns, EstateEntity):
    """A car at a gate, as a camera or the attendant reported it."""

    __tablename__ = "gate_event"
    __table_args__ = (
        build_estate_reference("gate_id", "gate"),
        build_estate_reference("device_id", "device"),
        build_estate_reference("parking_session_id", "parking_session"),
        UniqueConstraint("device_id", "record_key"),
        Index(None, "gate_id", "id"),
        Index(None, "estate_id", "occurred_at", "id"),
        Index(None, "estate_id", "plate", "occurred_at"),
        Index(None, "parking_session_id"),
        Index(
            None,
            "gate_id",
            "occurred_at",
            postgresql_where=text("picture_path IS NOT NULL OR plate_picture_path IS NOT NULL"),
        ),
    )
    display_name = "道闸事件"

    gate_id: Mapped[int]
    device_id: Mapped[int | None]
    """Null for a plate that the attendant typed."""
    record_key: Mapped[str | None]
    """The same in each retry of one record of a Vzense camera."""
    occurred_at: Mapped[datetime]
    recognized_text: Mapped[str | None]
    """What the camera read, which may not be a plate. A correction changes only `plate`."""
    plate: Mapped[str | None]
    plate_color: Mapped[SmallIntegerColumn | None]
    confidence: Mapped[SmallIntegerColumn | None]
    outcome: Mapped[EventOutcome]
    parking_session_id: Mapped[int | None]
    operator_name: Mapped[str | None]
    """The attendant who last acted on it."""
    picture_path: Mapped[str | None]
    plate_picture_path: Mapped[str | None]


class ManualGateOpening(CreationColumns, EstateEntity):
    __tablename__ = "manual_gate_opening"
    __table_args__ = (
        build_estate_reference("gate_id", "gate"),
        build_estate_reference("parking_session_id", "parking_session"),
        Index(None, "estate_id", "created_at", "id"),
        Index(None, "parking_session_id"),
    )
    display_name = "手动抬杆记录"

    gate_id: Mapped[int]
    parking_session_id: Mapped[int | None]
    """Null if no car was waiting."""
    plate: Mapped[str | None]
    hold_reason: Mapped[EventOutcome | None]
    reason: Mapped[str]
    operator_name: Mapped[str]
    fee_disposition: Mapped[FeeDisposition | None]
    """Null unless a car left."""
    waived_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    owed_amount: Mapped[Decimal] = mapped_column(default=ZERO)
    """As of the opening; the session has what is still owed."""


class ParkingPayment(CreationColumns, EstateEntity):
    """The part of a receipt that paid for one session."""

    __tablename__ = "parking_payment"
    __table_args__ = (
        build_estate_reference("payment_id", "payment"),
        build_estate_reference("parking_session_id", "parking_session"),
        build_estate_reference("parking_lot_id", "parking_lot"),
        UniqueConstraint("payment_id", "parking_session_id"),
        CheckConstraint("amount > 0", name="amount"),
        Index(None, "estate_id", "created_at", "id"),
        Index(None, "parking_session_id"),
    )
    display_name = "临停收费记录"

    payment_id: Mapped[int]
    parking_session_id: Mapped[int]
    parking_lot_id: Mapped[int]
    payment_mode: Mapped[SmallIntegerColumn]
    amount: Mapped[Decimal]
    is_cancelled: Mapped[bool] = mapped_column(default=False)
    """Whether the receipt was voided or reversed."""
