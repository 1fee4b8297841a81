from datetime import date
from enum import StrEnum
from typing import Annotated

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, Id, Remark, SignedAmount, Version
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import IdempotencyKey
from jubo.parking.vehicles.schemas import VehicleSummary

MonthCount = Annotated[int, Field(ge=1, le=36, title="月数")]
SpaceCount = Annotated[int, Field(ge=1, le=100, title="车位数")]


class PermitStatus(StrEnum):
    UNPAID = "unpaid"
    PENDING = "pending"
    ACTIVE = "active"
    EXPIRING = "expiring"
    SUSPENDED = "suspended"
    EXPIRED = "expired"
    CLOSED = "closed"


PERMIT_STATUS_LABELS = {
    PermitStatus.UNPAID: "待缴费",
    PermitStatus.PENDING: "待生效",
    PermitStatus.ACTIVE: "有效",
    PermitStatus.EXPIRING: "即将到期",
    PermitStatus.SUSPENDED: "报停中",
    PermitStatus.EXPIRED: "已过期",
    PermitStatus.CLOSED: "已退卡",
}


class ParkingPermitFields(RequestInput):
    permit_plan_id: Id = Field(title="月卡套餐")
    vehicle_ids: list[Id] = Field(min_length=1, max_length=200, title="车辆")
    space_count: SpaceCount = 1
    remark: Remark | None = Field(default=None, title="备注")


class ParkingPermitForm(ParkingPermitFields):
    party_id: Id | None = Field(
        default=None, title="缴费人", description="The owner of the first car, if omitted."
    )
    start_date: BusinessDate = Field(title="开始日期")
    month_count: MonthCount
    idempotency_key: IdempotencyKey


class ParkingPermitUpdateForm(ParkingPermitFields):
    version: Version


class OpeningQuoteForm(RequestInput):
    permit_plan_id: Id = Field(title="月卡套餐")
    space_count: SpaceCount = 1
    start_date: BusinessDate = Field(title="开始日期")
    month_count: MonthCount


class RenewalQuoteForm(RequestInput):
    month_count: MonthCount
    is_continued: bool = Field(
        default=False,
        title="从原到期日续起",
        description="Otherwise a lapsed permit restarts on the day of payment.",
    )


class RenewalForm(RenewalQuoteForm):
    idempotency_key: IdempotencyKey


class PermitQuote(OutputModel):
    start_date: date
    end_date: date
    amount: SignedAmount


class PermitBilling(OutputModel):
    id: Id
    party_id: Id
    outstanding_amount: SignedAmount
    """0 if the payer's prepayment has settled the new bills."""


class SuspensionForm(RequestInput):
    start_date: BusinessDate = Field(title="开始日期")
    end_date: BusinessDate = Field(title="结束日期")
    reason: Remark | None = Field(default=None, title="原因")


class ClosingQuoteForm(RequestInput):
    closing_date: BusinessDate = Field(title="最后使用日期")


class PermitClosingForm(ClosingQuoteForm):
    reason: Remark = Field(title="原因")
    is_refunded: bool = Field(default=True, title="申请退款")
    payment_mode: PaymentMode = Field(default=PaymentMode.CASH, title="退款方式")


class PermitClosingQuote(OutputModel):
    amount: SignedAmount
    calculation_lines: list[str]


class PermitFilters(ListParameters):
    permit_plan_id: Id | None = Field(default=None, title="月卡套餐")
    permit_status: PermitStatus | None = Field(default=None, title="月卡状态")
    party_id: Id | None = Field(default=None, title="缴费人")
    vehicle_id: Id | None = Field(default=None, title="车辆")


class PermitRow(OutputModel):
    id: Id
    version: int
    permit_status: PermitStatus
    permit_plan_id: Id
    permit_plan_name: str
    parking_lot_name: str
    window_start_time: str | None
    window_end_time: str | None
    monthly_price: SignedAmount
    party_id: Id
    party_name: str
    party_phone: str | None
    vehicles: list[VehicleSummary]
    space_count: int
    start_date: date | None
    end_date: date | None
    outstanding_amount: SignedAmount
    remark: str | None


class SuspensionRow(OutputModel):
    id: Id
    start_date: date
    end_date: date
    reason: str | None


class PermitBillRow(OutputModel):
    id: Id
    start_date: date
    end_date: date
    amount: SignedAmount
    paid_amount: SignedAmount
    credited_amount: SignedAmount
    outstanding_amount: SignedAmount
    is_void: bool
    is_counted: bool
    """Whether the month is part of the permit's days."""


class PermitDetail(PermitRow):
    opening_end_date: date | None
    closing_date: date | None
    closing_reason: str | None
    suspensions: list[SuspensionRow]
    bills: list[PermitBillRow]
    """Latest first."""
