from datetime import date, datetime
from enum import StrEnum

from sqlalchemy import CheckConstraint, ForeignKey, Index, Integer, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
    build_trigram_index,
    describe_violation,
)
from jubo.devices.models import CommandStatus


class PersonnelType(StrEnum):
    RESIDENT = "resident"
    STAFF = "staff"
    COMPANY_STAFF = "company_staff"
    VISITOR = "visitor"


PERSONNEL_TYPE_LABELS = {
    PersonnelType.RESIDENT: "住户",
    PersonnelType.STAFF: "物业员工",
    PersonnelType.COMPANY_STAFF: "商户员工",
    PersonnelType.VISITOR: "访客",
}


class RevocationReason(StrEnum):
    MANUAL = "manual"
    EXPIRED = "expired"
    MOVED_OUT = "moved_out"
    COMPANY_LEFT = "company_left"
    STAFF_LEFT = "staff_left"


REVOCATION_REASON_LABELS = {
    RevocationReason.MANUAL: "手动收回",
    RevocationReason.EXPIRED: "已到期",
    RevocationReason.MOVED_OUT: "已迁出或离职",
    RevocationReason.COMPANY_LEFT: "商户已退场",
    RevocationReason.STAFF_LEFT: "员工已停用或调离",
}


class OpeningMethod(StrEnum):
    CARD = "card"
    CODE = "code"
    REMOTE = "remote"
    BUTTON = "button"


OPENING_METHOD_LABELS = {
    OpeningMethod.CARD: "刷卡",
    OpeningMethod.CODE: "密码",
    OpeningMethod.REMOTE: "远程开门",
    OpeningMethod.BUTTON: "出门按钮",
}

_IS_IN_FORCE = text("revoked_at IS NULL")


class DoorRight(EditableColumns, EstateEntity):
    """One person's card, code or both, with the dates on which they open the chosen doors."""

    __tablename__ = "door_right"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("party_id", "party"),
        build_estate_reference("property_id", "property"),
        CheckConstraint("card_number IS NOT NULL OR entry_code IS NOT NULL", name="credential"),
        CheckConstraint("start_date <= end_date", name="dates"),
        Index(None, "party_id"),
        Index(None, "property_id"),
        Index(None, "card_number", "estate_id"),
        Index(
            None,
            "estate_id",
            "card_number",
            unique=True,
            postgresql_where=_IS_IN_FORCE,
            info=describe_violation("这张卡已有人在用，请先收回原来的授权", "card_number"),
        ),
        Index(None, "estate_id", "entry_code", unique=True, postgresql_where=_IS_IN_FORCE),
    )
    display_name = "门禁授权"

    personnel_type: Mapped[PersonnelType]
    party_id: Mapped[int | None]
    """The resident, the merchant's employee, or a visitor's host."""
    property_id: Mapped[int | None]
    """The right lasts while `party_id` occupies this property."""
    user_id: Mapped[int | None] = mapped_column(ForeignKey("staff_user.id"))
    visitor_name: Mapped[str | None]
    visitor_phone: Mapped[str | None]
    card_number: Mapped[str | None]
    entry_code: Mapped[str | None]
    """In the clear, because doors check it while offline. It never enters the audit log."""
    start_date: Mapped[date]
    end_date: Mapped[date | None]
    effective_start_date: Mapped[date]
    effective_end_date: Mapped[date | None]
    """The dates that doors receive: the chosen ones, cut to the holder's occupancy."""
    revoked_at: Mapped[datetime | None]
    revocation_reason: Mapped[RevocationReason | None]
    remark: Mapped[str | None]


class DoorDelivery(EstateEntity):
    """A right on one door, and the outcome of the latest command about it."""

    __tablename__ = "door_delivery"
    __table_args__ = (
        build_estate_reference("door_right_id", "door_right", ondelete="CASCADE"),
        build_estate_reference("device_id", "device", ondelete="CASCADE"),
        UniqueConstraint("door_right_id", "device_id"),
        Index(None, "device_id"),
        Index(None, "command_id"),
        Index(None, "estate_id", "status", postgresql_where=text("status <> 'acknowledged'")),
    )
    display_name = "门禁下发记录"

    door_right_id: Mapped[int]
    device_id: Mapped[int]
    is_selected: Mapped[bool]
    """False from the door's removal from the right until the door confirms it."""
    command_id: Mapped[int | None]
    status: Mapped[CommandStatus]


class DoorEvent(EstateEntity):
    __tablename__ = "door_event"
    __table_args__ = (
        build_estate_reference("device_id", "device"),
        build_estate_reference("door_right_id", "door_right"),
        Index(None, "estate_id", "occurred_at", "id"),
        Index(None, "device_id", "occurred_at"),
        Index(None, "door_right_id", "occurred_at"),
        build_trigram_index("door_event_search_idx", "person_name", "card_number"),
    )
    display_name = "通行记录"

    device_id: Mapped[int]
    occurred_at: Mapped[datetime]
    method: Mapped[OpeningMethod]
    is_granted: Mapped[bool]
    door_right_id: Mapped[int | None]
    personnel_type: Mapped[PersonnelType | None]
    person_name: Mapped[str | None]
    """The holder's name at the time, or that of the user who opened the door remotely."""
    card_number: Mapped[str | None]


class DoorSettings(EditableColumns, EstateEntity):
    """The default validity of a new right, in days; null means no end."""

    __tablename__ = "door_settings"
    __table_args__ = (
        UniqueConstraint(
            "estate_id", info=describe_violation("这条记录已被他人修改，请刷新后重试")
        ),
    )
    display_name = "门禁设置"

    resident_days: Mapped[int | None] = mapped_column(Integer)
    staff_days: Mapped[int | None] = mapped_column(Integer)
    company_staff_days: Mapped[int | None] = mapped_column(Integer)
    visitor_days: Mapped[int] = mapped_column(Integer)
    visitor_day_limit: Mapped[int] = mapped_column(Integer)
