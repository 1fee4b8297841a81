"""Records beside `Occupancy`: requests to move in, and changes of ownership."""

from datetime import date, datetime
from enum import IntEnum, StrEnum
from typing import Any

from sqlalchemy import Index
from sqlalchemy.orm import Mapped

from jubo.core.models import EditableColumns, EstateEntity, build_estate_reference
from jubo.properties.models import OccupancyRole

OCCUPANCY_ROLE_LABELS = {
    OccupancyRole.OWNER: "业主",
    OccupancyRole.CO_OWNER: "共有人",
    OccupancyRole.FAMILY: "家属",
    OccupancyRole.TENANT: "租客",
    OccupancyRole.EMPLOYEE: "员工",
}


class DealMode(IntEnum):
    PURCHASE = 1
    INHERITANCE = 2
    GIFT = 3
    LEASE = 4


DEAL_MODE_LABELS = {
    DealMode.PURCHASE: "购买",
    DealMode.INHERITANCE: "继承",
    DealMode.GIFT: "赠与",
    DealMode.LEASE: "租赁",
}


class ReviewStatus(StrEnum):
    PENDING = "pending"
    APPROVED = "approved"
    REJECTED = "rejected"


REVIEW_STATUS_LABELS = {
    ReviewStatus.PENDING: "待审核",
    ReviewStatus.APPROVED: "已通过",
    ReviewStatus.REJECTED: "已驳回",
}


class OccupancyRequest(EditableColumns, EstateEntity):
    """A move-in under review. It has no effect, on billing or otherwise, until it is approved."""

    __tablename__ = "occupancy_request"
    __table_args__ = (
        build_estate_reference("property_id", "property", ondelete="CASCADE"),
        build_estate_reference("party_id", "party", ondelete="CASCADE"),
        Index(None, "estate_id", "status", "id"),
        Index(None, "property_id"),
        Index(None, "party_id"),
    )
    display_name = "入住申请"

    property_id: Mapped[int]
    party_id: Mapped[int]
    role: Mapped[OccupancyRole]
    start_date: Mapped[date]
    end_date: Mapped[date | None]
    relationship: Mapped[str | None]
    remark: Mapped[str | None]
    status: Mapped[ReviewStatus]
    requester_name: Mapped[str]
    reviewer_name: Mapped[str | None]
    rejection_reason: Mapped[str | None]


class OwnershipChangeKind(StrEnum):
    DELIVERY = "delivery"
    TRANSFER = "transfer"
    CORRECTION = "correction"


class OwnershipChange(EditableColumns, EstateEntity):
    """A delivery, a transfer or a correction of the owner, with what is needed to revert it."""

    __tablename__ = "ownership_change"
    __table_args__ = (
        build_estate_reference("property_id", "property", ondelete="CASCADE"),
        Index(None, "property_id"),
    )
    display_name = "产权变更记录"

    property_id: Mapped[int]
    kind: Mapped[OwnershipChangeKind]
    change_date: Mapped[date]
    remark: Mapped[str | None]
    undo_log: Mapped[dict[str, Any]]
    """The fields of `UndoLog`."""
    reverted_at: Mapped[datetime | None]
    revert_reason: Mapped[str | None]

    # The names at the time of the change.
    previous_owner_name: Mapped[str | None]
    new_owner_name: Mapped[str]
    actor_name: Mapped[str]
