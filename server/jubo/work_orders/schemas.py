from typing import Annotated

from pydantic import Field

from jubo.assets.schemas import Count, SignedCount
from jubo.billing.models import PayerRole
from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.identifiers import Phone
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    PositiveAmount,
    Remark,
    ShortText,
    SignedAmount,
    Version,
)
from jubo.files.schemas import Attachment, StoredPaths
from jubo.ledger.idempotency import IdempotencyKey
from jubo.work_orders.models import (
    WorkOrderAction,
    WorkOrderPriority,
    WorkOrderStatus,
    WorkOrderType,
)

Hours = Annotated[int, Field(ge=1, le=720)]


class WorkOrderFields(RequestInput):
    order_type: WorkOrderType = Field(title="工单类型")
    priority: WorkOrderPriority = Field(default=WorkOrderPriority.NORMAL, title="紧急程度")
    description: Remark = Field(title="问题描述")
    location: ShortText | None = Field(default=None, title="位置")
    property_id: Id | None = Field(default=None, title="房产")
    device_id: Id | None = Field(default=None, title="设备")
    reporter_name: Name | None = Field(default=None, title="报事人")
    reporter_phone: Phone | None = Field(default=None, title="联系电话")
    photos: StoredPaths = Field(default=[], title="照片")


class WorkOrderForm(WorkOrderFields):
    device_alarm_id: Id | None = Field(default=None, title="设备告警")
    assignee_id: Id | None = Field(default=None, title="处理人")


class WorkOrderUpdateForm(WorkOrderFields):
    version: Version


class WorkOrderAssignmentForm(RequestInput):
    assignee_id: Id = Field(title="处理人")
    text: Remark | None = Field(default=None, title="说明")


class WorkOrderNoteForm(RequestInput):
    text: Remark = Field(title="说明")
    photos: StoredPaths = Field(default=[], title="照片")


class WorkOrderReviewForm(RequestInput):
    rating: int | None = Field(default=None, ge=1, le=5, title="评分")
    text: Remark | None = Field(default=None, title="说明")


class WorkOrderMaterialForm(RequestInput):
    asset_id: Id = Field(title="材料")
    quantity: Count = Field(title="数量")
    idempotency_key: IdempotencyKey


class WorkOrderChargeForm(RequestInput):
    billing_item_id: Id = Field(title="收费项目")
    amount: PositiveAmount = Field(title="金额")
    payer_role: PayerRole = Field(default=PayerRole.OWNER, title="缴费人")
    idempotency_key: IdempotencyKey


class WorkOrderSettingsForm(RequestInput):
    urgent_hours: Hours = Field(title="紧急工单时限")
    high_hours: Hours = Field(title="较急工单时限")
    normal_hours: Hours = Field(title="一般工单时限")
    version: int = Field(ge=0, lt=2**31, title="版本")


class WorkOrderSettingsDetail(OutputModel):
    urgent_hours: int = 4
    high_hours: int = 24
    normal_hours: int = 72
    version: int = 0
    """0 until the estate saves its own deadlines."""


class WorkOrderFilters(ListParameters):
    order_status: WorkOrderStatus | None = Field(default=None, title="工单状态")
    order_type: WorkOrderType | None = Field(default=None, title="工单类型")
    priority: WorkOrderPriority | None = Field(default=None, title="紧急程度")
    assignee_id: Id | None = Field(default=None, title="处理人")
    property_id: Id | None = Field(default=None, title="房产")
    device_id: Id | None = Field(default=None, title="设备")
    device_alarm_id: Id | None = Field(default=None, title="设备告警")
    is_overdue: bool | None = Field(default=None, title="已超时")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class WorkOrderRow(OutputModel):
    id: Id
    order_number: str
    order_type: WorkOrderType
    priority: WorkOrderPriority
    status: WorkOrderStatus
    description: str
    site_name: str
    """The property, device and location, as far as they are known."""
    reporter_name: str | None
    reporter_phone: str | None
    assignee_id: Id | None
    assignee_name: str | None
    created_at: BusinessTime
    due_at: BusinessTime
    finished_at: BusinessTime | None
    is_overdue: bool
    """Unresolved and past its deadline."""
    rating: int | None


class WorkOrderEventRow(OutputModel):
    id: Id
    action: WorkOrderAction
    status: WorkOrderStatus
    actor_name: str
    text: str | None
    photos: list[Attachment]
    created_at: BusinessTime


class WorkOrderMaterial(OutputModel):
    asset_id: Id
    name: str
    model: str | None
    unit: str
    quantity: SignedCount
    """Issued less returned."""
    amount: SignedAmount | None


class WorkOrderBill(OutputModel):
    id: Id
    item_name: str
    payer_name: str
    party_id: Id
    amount: SignedAmount
    outstanding_amount: SignedAmount
    is_void: bool


class WorkOrderDetail(WorkOrderRow):
    version: int
    location: str | None
    property_id: Id | None
    property_name: str | None
    device_id: Id | None
    device_name: str | None
    inspection_task_id: Id | None
    photos: list[Attachment]
    events: list[WorkOrderEventRow]
    materials: list[WorkOrderMaterial]
    material_amount: SignedAmount
    bill: WorkOrderBill | None
    allowed_actions: list[WorkOrderAction]
    """What the acting user can do now."""


class WorkOrderCounts(OutputModel):
    pending_count: int
    in_progress_count: int
    awaiting_review_count: int
    overdue_count: int
    own_count: int
    """In progress with the acting user."""


class WorkerOption(SelectOption):
    open_count: int
    """The worker's orders in progress."""
