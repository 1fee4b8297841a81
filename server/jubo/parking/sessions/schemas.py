from enum import StrEnum
from typing import Self

from pydantic import Field, model_validator

from jubo.core.dates import get_current_time
from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, BusinessTime, Id, ShortText, SignedAmount
from jubo.devices.models import CommandStatus
from jubo.ledger.accounts import PaymentMode
from jubo.parking.cameras.schemas import GateRow
from jubo.parking.lots.models import GateDirection
from jubo.parking.sessions.models import Anomaly, CarCategory, EventOutcome, FeeDisposition
from jubo.parking.sessions.pricing import describe_duration


class Shortfall(StrEnum):
    OWED = "owed"
    WAIVED = "waived"
    EITHER = "either"


SHORTFALL_LABELS = {
    Shortfall.OWED: "欠费",
    Shortfall.WAIVED: "免收",
    Shortfall.EITHER: "欠费或免收",
}


class LotFilters(ListParameters):
    parking_lot_id: Id | None = Field(default=None, title="车场")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class ParkingSessionFilters(LotFilters):
    car_category: CarCategory | None = Field(default=None, title="车辆类别")
    anomaly: Anomaly | None = Field(default=None, title="异常")
    shortfall: Shortfall | None = Field(default=None, title="未收情况")
    is_inside: bool | None = Field(default=None, title="在场")
    plate: ShortText | None = Field(default=None, title="车牌号")


class GateEventFilters(ListParameters):
    day: BusinessDate | None = Field(default=None, title="日期", description="Defaults to today.")
    gate_id: Id | None = Field(default=None, title="道闸")
    event_outcome: EventOutcome | None = Field(default=None, title="处理结果")


class ManualOpeningFilters(LotFilters):
    fee_disposition: FeeDisposition | None = Field(default=None, title="停车费处理")


class ParkingPaymentFilters(LotFilters):
    payment_mode: PaymentMode | None = Field(default=None, title="支付方式")


class ParkingSessionRow(OutputModel):
    id: Id
    parking_lot_name: str
    plate: str | None
    plate_color: int | None
    vehicle_id: Id | None
    category: CarCategory
    is_inside: bool
    entered_at: BusinessTime | None
    entry_gate_name: str | None
    exited_at: BusinessTime | None
    exit_gate_name: str | None
    fee_amount: SignedAmount
    discount_amount: SignedAmount
    paid_amount: SignedAmount
    waived_amount: SignedAmount
    owed_amount: SignedAmount
    anomalies: list[Anomaly]
    ticket_number: str | None
    remark: str | None
    duration: str | None = None

    @model_validator(mode="after")
    def fill_duration(self) -> Self:
        end_time = get_current_time() if self.is_inside else self.exited_at
        self.duration = describe_duration(self.entered_at, end_time)
        return self


class GateEventRow(OutputModel):
    id: Id
    gate_id: Id
    gate_name: str
    direction: GateDirection
    occurred_at: BusinessTime
    plate: str | None
    plate_color: int | None
    recognized_text: str | None
    confidence: int | None
    outcome: EventOutcome
    is_waiting: bool
    parking_session_id: Id | None
    operator_name: str | None
    picture_path: str | None
    plate_picture_path: str | None


class ManualOpeningRow(OutputModel):
    id: Id
    created_at: BusinessTime
    parking_lot_name: str
    gate_name: str
    plate: str | None
    parking_session_id: Id | None
    hold_reason: EventOutcome | None
    reason: str
    operator_name: str
    fee_disposition: FeeDisposition | None
    waived_amount: SignedAmount
    owed_amount: SignedAmount


class ParkingPaymentRow(OutputModel):
    id: Id
    created_at: BusinessTime
    payment_id: Id
    receipt_number: str
    parking_session_id: Id
    parking_lot_name: str
    plate: str | None
    entered_at: BusinessTime | None
    exited_at: BusinessTime | None
    payment_mode: PaymentMode
    amount: SignedAmount
    cashier_name: str
    is_cancelled: bool


class ParkingQuote(OutputModel):
    duration: str | None
    fee_amount: SignedAmount
    discount_amount: SignedAmount
    debt_amount: SignedAmount
    """Owed from the plate's other sessions."""
    due_amount: SignedAmount
    calculation_lines: list[str]
    waiting_gate_name: str | None
    """The exit that a payment would open."""


class ParkingSessionDetail(ParkingSessionRow):
    tariff_name: str | None
    quote: ParkingQuote
    events: list[GateEventRow]
    payments: list[ParkingPaymentRow]
    openings: list[ManualOpeningRow]


class SessionCandidate(OutputModel):
    id: Id
    plate: str | None
    entered_at: BusinessTime
    picture_path: str | None


class GateEventDetail(GateEventRow):
    session: ParkingSessionDetail | None
    block_reason: str | None
    candidates: list[SessionCandidate]
    """For a car that waits at an exit without a session, the cars inside that it may be."""


class LotOccupancy(OutputModel):
    id: Id
    name: str
    capacity: int
    inside_count: int


class BoothGate(GateRow):
    latest_event: GateEventRow | None
    opening_status: CommandStatus | None
    """Of the command to open for the latest car, if there was one."""


class Booth(OutputModel):
    lots: list[LotOccupancy]
    gates: list[BoothGate]
