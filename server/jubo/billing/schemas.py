"""Request and reply models of billing items and assignments."""

from datetime import date
from typing import Annotated, Self

from pydantic import Field, StringConstraints, model_validator

from jubo.billing.models import BillingKind, DueDateBasis, IncomeType, PayerRole
from jubo.core.dates import DateRange
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    Id,
    Month,
    Name,
    Price,
    Quantity,
    Remark,
    Version,
    create_value_error,
)
from jubo.properties.models import PropertyState, PropertyType
from jubo.properties.schemas import Floor

PERIOD_MONTH_LIMIT = 36

Reason = Annotated[str, StringConstraints(strip_whitespace=True, min_length=1, max_length=200)]


def check_period(period: DateRange) -> None:
    if period.start_date > period.end_date:
        raise create_value_error("结束时间不能早于开始时间")
    if period.month_count > PERIOD_MONTH_LIMIT:
        raise create_value_error(f"一次最多计算 {PERIOD_MONTH_LIMIT} 个月")


class BillingItemFields(RequestInput):
    name: Name = Field(title="项目名称")
    income_type: IncomeType | None = Field(
        default=None, title="收入类型", description="Without it, the usual type of the item's kind."
    )
    due_date_basis: DueDateBasis = Field(default=DueDateBasis.PERIOD_END, title="缴费期限")
    due_days: int = Field(default=0, ge=0, le=365, title="期限天数")
    remark: Remark | None = Field(default=None, title="备注")


class BillingItemForm(BillingItemFields):
    kind: BillingKind = Field(default=BillingKind.RECURRING, title="费用类型")


class BillingItemUpdateForm(BillingItemFields):
    version: Version


class BillingItemFilters(ListParameters):
    kind: BillingKind | None = Field(default=None, title="费用类型")


class BillingItemRow(OutputModel):
    id: Id
    version: int
    name: str
    kind: BillingKind
    income_type: IncomeType
    due_date_basis: DueDateBasis
    due_days: int
    remark: str | None
    standard_count: int
    property_count: int
    billed_through_date: date | None
    """The end of the latest run that issued bills and is not void."""
    is_scheduled: bool


class ItemTemplateRow(OutputModel):
    name: str
    kind: BillingKind
    price_unit: str


class ItemTemplateForm(RequestInput):
    template_name: Name = Field(title="模板", examples=["物业费"])
    unit_price: Price = Field(gt=0, title="单价")
    effective_date: BusinessDate = Field(title="生效日期")


class ScheduleForm(RequestInput):
    lead_days: int = Field(ge=0, le=90, title="间隔天数")
    start_month: Month = Field(title="起始月份")
    version: Version | None = Field(
        default=None, title="版本", description="Omitted for a new one."
    )


class ScheduleDetail(OutputModel):
    version: int
    lead_days: int
    next_month: Month
    """The earliest month that the schedule has not handled."""
    next_run_month: Month
    """The first month from then on that starts a period or is not billed yet."""
    next_run_date: date


class PropertySelection(RequestInput):
    """Properties chosen by a filter. With no field set, it is the whole estate."""

    property_type: PropertyType | None = Field(default=None, title="房产类型")
    building_ids: list[Id] = Field(default=[], max_length=500, title="楼栋")
    property_id: Id | None = Field(
        default=None, title="房产", description="Overrides the other fields."
    )
    property_state: PropertyState | None = Field(default=None, title="房屋状态")
    first_floor: Floor | None = Field(default=None, title="起始楼层")
    last_floor: Floor | None = Field(default=None, title="结束楼层")


class AssignmentEndForm(PropertySelection):
    billing_item_id: Id = Field(title="收费项目")
    end_date: BusinessDate = Field(title="计费截止日期")


class UnassignedFilters(ListParameters):
    property_type: PropertyType | None = Field(default=None, title="房产类型")
    building_id: Id | None = Field(default=None, title="楼栋")


class UnassignedRow(OutputModel):
    id: Id
    property_name: str
    property_type: PropertyType
    building_area: Quantity | None
    state: PropertyState


class AssignmentForm(PropertySelection):
    billing_standard_id: Id = Field(title="收费标准")
    start_date: BusinessDate = Field(title="开始计费日期")
    payer_role: PayerRole = Field(default=PayerRole.OWNER, title="缴费人")
    should_replace: bool = Field(
        default=False,
        title="替换已有标准",
        description="Whether properties that already have a standard of this item switch to this.",
    )


class AssignmentResult(OutputModel):
    assigned_count: int
    kept_count: int
    """Selected properties that keep the standard which they already have."""


class AssignmentUpdateForm(RequestInput):
    start_date: BusinessDate = Field(title="开始计费日期")
    end_date: BusinessDate | None = Field(default=None, title="计费截止日期")
    payer_role: PayerRole = Field(title="缴费人")
    version: Version

    @model_validator(mode="after")
    def check_dates(self) -> Self:
        if self.end_date and self.end_date < self.start_date:
            raise create_value_error("计费截止日期不能早于开始计费日期")
        return self


class AssignmentFilters(ListParameters):
    billing_item_id: Id | None = Field(default=None, title="收费项目")
    billing_standard_id: Id | None = Field(default=None, title="收费标准")
    property_id: Id | None = Field(default=None, title="房产")


class AssignmentRow(OutputModel):
    id: Id
    version: int
    property_id: Id
    property_name: str
    building_area: Quantity | None
    billing_item_id: Id
    item_name: str
    standard_name: str
    start_date: date
    end_date: date | None
    payer_role: PayerRole
