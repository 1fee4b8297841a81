from datetime import date
from enum import StrEnum
from typing import Annotated

from pydantic import Field, StringConstraints

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, BusinessTime, Id, Name, ShortText, Version
from jubo.files.schemas import StoredPaths
from jubo.work_orders.inspections.models import IntervalUnit
from jubo.work_orders.models import WorkOrderPriority, WorkOrderStatus

CHECKLIST_LIMIT = 50

ChecklistItem = Annotated[
    str,
    StringConstraints(strip_whitespace=True, min_length=1, max_length=100, pattern=r"^[^\x00]*$"),
]
Finding = Annotated[str, StringConstraints(strip_whitespace=True, max_length=300)]


class InspectionState(StrEnum):
    PENDING = "pending"
    """Open and not yet due. As a filter, it also matches overdue tasks."""
    OVERDUE = "overdue"
    PASSED = "passed"
    FAILED = "failed"
    SKIPPED = "skipped"


TASK_STATE_LABELS = {
    InspectionState.PENDING: "待巡检",
    InspectionState.OVERDUE: "已逾期",
    InspectionState.PASSED: "正常",
    InspectionState.FAILED: "有异常",
    InspectionState.SKIPPED: "已跳过",
}


class InspectionPlanForm(RequestInput):
    name: Name = Field(title="计划名称")
    location: ShortText = Field(title="位置")
    device_id: Id | None = Field(default=None, title="设备")
    checklist: list[ChecklistItem] = Field(min_length=1, max_length=CHECKLIST_LIMIT, title="检查项")
    assignee_id: Id = Field(title="巡检人")
    interval_count: int = Field(default=1, ge=1, le=365, title="间隔")
    interval_unit: IntervalUnit = Field(title="间隔单位")
    start_date: BusinessDate = Field(title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    is_active: bool = Field(default=True, title="启用")


class InspectionPlanUpdateForm(InspectionPlanForm):
    version: Version


class InspectionFinding(ObjectInput):
    is_passed: bool = Field(title="正常")
    remark: Finding | None = Field(default=None, title="情况说明")
    priority: WorkOrderPriority = Field(default=WorkOrderPriority.NORMAL, title="紧急程度")
    photos: StoredPaths = Field(default=[], title="照片")


class InspectionResultsForm(RequestInput):
    results: list[InspectionFinding] = Field(max_length=CHECKLIST_LIMIT, title="检查结果")


class InspectionSkipForm(RequestInput):
    reason: ShortText = Field(title="原因")


class InspectionTaskFilters(ListParameters):
    task_state: InspectionState | None = Field(default=None, title="巡检状态")
    inspection_plan_id: Id | None = Field(default=None, title="巡检计划")
    assignee_id: Id | None = Field(default=None, title="巡检人")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class InspectionPlanRow(OutputModel):
    id: Id
    version: int
    name: str
    location: str
    device_id: Id | None
    device_name: str | None
    checklist: list[str]
    assignee_id: Id
    assignee_name: str
    interval_count: int
    interval_unit: IntervalUnit
    cycle_label: str
    start_date: date
    end_date: date | None
    is_active: bool
    next_date: date | None


class InspectionTaskRow(OutputModel):
    id: Id
    name: str
    location: str
    assignee_name: str
    scheduled_date: date
    due_date: date
    state: InspectionState
    closed_at: BusinessTime | None
    closed_by_name: str | None
    failed_count: int | None
    skip_reason: str | None


class InspectionResultRow(OutputModel):
    title: str
    remark: str | None
    work_order_id: Id | None
    order_number: str | None
    order_status: WorkOrderStatus | None


class InspectionTaskDetail(InspectionTaskRow):
    checklist: list[str]
    results: list[InspectionResultRow]
