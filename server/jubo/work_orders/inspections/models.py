from datetime import date, datetime
from enum import StrEnum

from sqlalchemy import ForeignKey, Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    SmallIntegerColumn,
    build_estate_key,
    build_estate_reference,
    describe_violation,
)


class IntervalUnit(StrEnum):
    DAY = "day"
    WEEK = "week"
    MONTH = "month"


INTERVAL_UNIT_LABELS = {IntervalUnit.DAY: "天", IntervalUnit.WEEK: "周", IntervalUnit.MONTH: "个月"}


class InspectionPlan(EditableColumns, EstateEntity):
    __tablename__ = "inspection_plan"
    __table_args__ = (
        build_estate_key(),
        UniqueConstraint("estate_id", "name", info=describe_violation("已有同名的计划", "name")),
        build_estate_reference("device_id", "device"),
        Index(None, "next_date"),
    )
    display_name = "巡检计划"

    name: Mapped[str]
    location: Mapped[str]
    device_id: Mapped[int | None]
    checklist: Mapped[list[str]]
    assignee_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"))
    interval_count: Mapped[SmallIntegerColumn]
    interval_unit: Mapped[IntervalUnit]
    start_date: Mapped[date]
    end_date: Mapped[date | None]
    is_active: Mapped[bool]
    next_date: Mapped[date | None]
    """The first occurrence that has no task. Null while the plan is paused, or after its end."""


class InspectionTask(EstateEntity):
    """One occurrence of a plan, with the plan's wording at that time."""

    __tablename__ = "inspection_task"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("inspection_plan_id", "inspection_plan"),
        UniqueConstraint("inspection_plan_id", "scheduled_date"),
        Index(
            "inspection_task_list_idx",
            "estate_id",
            "scheduled_date",
            "id",
            postgresql_include=["assignee_id", "name", "location"],
        ),
        Index("inspection_task_open_idx", "estate_id", postgresql_where=text("closed_at IS NULL")),
    )
    display_name = "巡检任务"

    inspection_plan_id: Mapped[int]
    name: Mapped[str]
    location: Mapped[str]
    checklist: Mapped[list[str]]
    assignee_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"))
    scheduled_date: Mapped[date]
    due_date: Mapped[date]
    """The day before the plan's next occurrence."""
    closed_at: Mapped[datetime | None]
    closed_by_name: Mapped[str | None]
    failed_count: Mapped[SmallIntegerColumn | None]
    """Null unless the inspection was performed."""
    skip_reason: Mapped[str | None]


class InspectionResult(EstateEntity):
    """The finding for one item of a task's checklist. Ids follow the checklist's order."""

    __tablename__ = "inspection_result"
    __table_args__ = (
        build_estate_reference("inspection_task_id", "inspection_task"),
        build_estate_reference("work_order_id", "work_order"),
        Index(None, "inspection_task_id"),
        Index(None, "work_order_id", postgresql_where=text("work_order_id IS NOT NULL")),
    )
    display_name = "巡检结果"

    inspection_task_id: Mapped[int]
    title: Mapped[str]
    remark: Mapped[str | None]
    work_order_id: Mapped[int | None]
    """Null if the item passed."""
