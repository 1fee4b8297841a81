from datetime import datetime
from enum import StrEnum

from sqlalchemy import CheckConstraint, Computed, ForeignKey, Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    CreationColumns,
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    SortKeyColumn,
    build_estate_key,
    build_estate_reference,
    build_trigram_index,
    describe_violation,
)
from jubo.files.models import AttachmentsColumn


class WorkOrderType(StrEnum):
    REPAIR = "repair"
    COMPLAINT = "complaint"
    PUBLIC_AREA = "public_area"


class WorkOrderPriority(StrEnum):
    URGENT = "urgent"
    HIGH = "high"
    NORMAL = "normal"


class WorkOrderStatus(StrEnum):
    PENDING = "pending"
    IN_PROGRESS = "in_progress"
    AWAITING_REVIEW = "awaiting_review"
    COMPLETED = "completed"
    CANCELLED = "cancelled"


class WorkOrderAction(StrEnum):
    CREATE = "create"
    EDIT = "edit"
    ASSIGN = "assign"
    CLAIM = "claim"
    REASSIGN = "reassign"
    NOTE = "note"
    USE_MATERIAL = "use_material"
    RETURN_MATERIAL = "return_material"
    CHARGE = "charge"
    FINISH = "finish"
    REWORK = "rework"
    REVIEW = "review"
    CANCEL = "cancel"
    MISS_DEADLINE = "miss_deadline"


TYPE_LABELS = {
    WorkOrderType.REPAIR: "入户维修",
    WorkOrderType.COMPLAINT: "投诉建议",
    WorkOrderType.PUBLIC_AREA: "公区报修",
}
PRIORITY_LABELS = {
    WorkOrderPriority.URGENT: "紧急",
    WorkOrderPriority.HIGH: "较急",
    WorkOrderPriority.NORMAL: "一般",
}
STATUS_LABELS = {
    WorkOrderStatus.PENDING: "待派单",
    WorkOrderStatus.IN_PROGRESS: "处理中",
    WorkOrderStatus.AWAITING_REVIEW: "待回访",
    WorkOrderStatus.COMPLETED: "已完成",
    WorkOrderStatus.CANCELLED: "已取消",
}
UNRESOLVED_STATUSES = (WorkOrderStatus.PENDING, WorkOrderStatus.IN_PROGRESS)
"""The statuses in which the deadline runs."""

_SEARCH_TEXT = (
    "lower(order_number || ' ' || coalesce(location, '') || ' ' || coalesce(reporter_name, '')"
    " || ' ' || coalesce(reporter_phone, '') || ' ' || description)"
)


class WorkOrder(EditableColumns, EstateEntity):
    __tablename__ = "work_order"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("property_id", "property"),
        build_estate_reference("device_id", "device"),
        build_estate_reference("device_alarm_id", "device_alarm"),
        build_estate_reference("bill_id", "bill"),
        UniqueConstraint("estate_id", "order_number"),
        UniqueConstraint("device_alarm_id"),
        CheckConstraint("rating BETWEEN 1 AND 5", name="rating"),
        CheckConstraint(
            "status IN ('pending', 'cancelled') OR assignee_id IS NOT NULL", name="assignee"
        ),
        Index(
            "work_order_filter_idx",
            "estate_id",
            "id",
            postgresql_include=["status", "order_type", "priority", "assignee_id", "created_at"],
        ),
        Index(None, "estate_id", "status"),
        Index(None, "estate_id", "created_at"),
        Index(None, "estate_id", "due_at", "id"),
        Index(None, "property_id"),
        Index(None, "device_id"),
        build_trigram_index("work_order_search_idx", "search_text"),
        Index(
            "work_order_deadline_idx",
            "due_at",
            postgresql_where=text("status IN ('pending', 'in_progress')"),
        ),
    )
    display_name = "工单"

    order_number: Mapped[SortKeyColumn]
    order_type: Mapped[WorkOrderType]
    priority: Mapped[WorkOrderPriority]
    status: Mapped[WorkOrderStatus]
    description: Mapped[str]
    location: Mapped[str | None]
    property_id: Mapped[int | None]
    device_id: Mapped[int | None]
    device_alarm_id: Mapped[int | None]
    reporter_name: Mapped[str | None]
    reporter_phone: Mapped[str | None]
    photos: Mapped[AttachmentsColumn]

    assignee_id: Mapped[int | None] = mapped_column(ForeignKey("staff_user.id"))
    due_at: Mapped[datetime]
    is_overdue_reported: Mapped[bool] = mapped_column(server_default="false")
    assigned_at: Mapped[datetime | None]
    """The first assignment."""
    finished_at: Mapped[datetime | None]
    """When the work was done. Rework clears it."""
    rating: Mapped[SmallIntegerColumn | None]
    bill_id: Mapped[int | None]
    """The latest bill raised from this order. `bills.find_bill` follows a reissue."""
    search_text: Mapped[str] = mapped_column(Computed(_SEARCH_TEXT, persisted=True))


class WorkOrderEvent(CreationColumns, EstateEntity):
    """One entry of a work order's timeline."""

    __tablename__ = "work_order_event"
    __table_args__ = (
        build_estate_reference("work_order_id", "work_order"),
        Index(None, "work_order_id"),
    )
    display_name = "工单进展"

    work_order_id: Mapped[int]
    action: Mapped[WorkOrderAction]
    status: Mapped[WorkOrderStatus]
    """The order's status after the action."""
    actor_name: Mapped[str]
    text: Mapped[str | None]
    photos: Mapped[AttachmentsColumn]


class WorkOrderSettings(EditableColumns, EstateEntity):
    __tablename__ = "work_order_settings"
    __table_args__ = (
        UniqueConstraint("estate_id", info=describe_violation("时限已被他人修改，请刷新后重试")),
    )
    display_name = "工单时限"

    urgent_hours: Mapped[SmallIntegerColumn]
    high_hours: Mapped[SmallIntegerColumn]
    normal_hours: Mapped[SmallIntegerColumn]
