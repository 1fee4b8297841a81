"""Request and reply models of readings and apportionments."""

from datetime import date
from enum import StrEnum

from pydantic import Field

from jubo.billing.pricing_rules import MeterType, ShareBasis
from jubo.core.dates import get_current_date
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, Id, Month, Quantity, Remark, SignedAmount, Version
from jubo.meters.models import ReadingKind, ReviewStatus
from jubo.meters.schemas import MeterFilters, MeterNumber, MeterSummary, Multiplier


class ReadingStatus(StrEnum):
    INITIAL = "initial"
    FLAGGED = "flagged"
    UNBILLED = "unbilled"
    BILLED = "billed"
    NO_USAGE = "no_usage"


class ReadingForm(RequestInput):
    meter_id: Id = Field(title="仪表")
    reading_date: BusinessDate = Field(title="抄表日期")
    value: Quantity = Field(title="本次读数")
    is_rollover: bool = Field(default=False, title="翻表")


class ReplacementForm(RequestInput):
    reading_date: BusinessDate = Field(title="换表日期")
    final_value: Quantity = Field(title="旧表止数")
    value: Quantity = Field(title="新表底数")
    meter_number: MeterNumber = Field(title="新表表号")
    multiplier: Multiplier = Field(title="新表倍率")


class CorrectionFields(RequestInput):
    value: Quantity = Field(title="读数")
    final_value: Quantity | None = Field(default=None, title="旧表止数")
    multiplier: Multiplier = Field(title="倍率")
    is_rollover: bool = Field(default=False, title="翻表")


class CorrectionForm(CorrectionFields):
    reason: Remark = Field(title="更正原因")
    version: Version


class ReviewForm(RequestInput):
    version: Version


class CorrectedBillRow(OutputModel):
    property_name: str
    item_name: str
    start_date: date
    end_date: date
    billed_amount: SignedAmount
    correct_amount: SignedAmount
    difference: SignedAmount


class CorrectionPreview(OutputModel):
    usage: Quantity
    next_usage: Quantity | None
    """The new usage of the following reading, if there is one."""
    bill_count: int
    total_difference: SignedAmount
    bills: list[CorrectedBillRow]
    """The first 100."""


class ReadingFilters(ListParameters):
    meter_id: Id | None = Field(default=None, title="仪表")
    meter_type: MeterType | None = Field(default=None, title="仪表类型")
    month: Month | None = Field(default=None, title="抄表月份")
    review_status: ReviewStatus | None = Field(default=None, title="复核状态")


class ReadingRow(MeterSummary):
    id: Id
    version: int
    meter_id: Id
    kind: ReadingKind
    reading_date: date
    previous_value: Quantity | None
    value: Quantity
    final_value: Quantity | None
    multiplier: Quantity
    usage: Quantity
    status: ReadingStatus
    warning: str | None
    remark: str | None
    recorded_by_name: str
    reviewed_by_name: str | None
    is_latest: bool


class SheetFilters(MeterFilters):
    reading_date: BusinessDate = Field(default_factory=get_current_date, title="抄表日期")
    is_read: bool | None = Field(
        default=None, title="已抄", description="Whether the meter was read in that month."
    )


class SheetRow(MeterSummary):
    """A meter with its last reading before the sheet's date, and its reading on that date."""

    id: Id
    multiplier: Quantity
    last_date: date | None
    last_value: Quantity | None
    reading_date: date
    kind: ReadingKind | None
    value: Quantity | None
    usage: Quantity | None
    review_status: ReviewStatus | None
    warning: str | None


class MonthlyUsage(OutputModel):
    month: str
    usage: Quantity


class ApportionmentFilters(ListParameters):
    meter_id: Id | None = Field(default=None, title="公摊表")
    month: Month | None = Field(default=None, title="抄表月份")


class ApportionmentRow(OutputModel):
    id: Id
    meter_id: Id
    meter_label: str
    meter_type: MeterType
    item_name: str
    start_date: date
    end_date: date
    share_basis: ShareBasis
    usage: Quantity
    amount: SignedAmount
    share_count: int


class ShareRow(OutputModel):
    property_name: str
    weight: Quantity
    amount: SignedAmount


class ApportionmentSheet(ApportionmentRow):
    estate_name: str
    operator_name: str | None
    estate_phone: str | None
    lines: list[str]
    total_weight: Quantity
    shares: list[ShareRow]
