from typing import Annotated

from pydantic import Field

from jubo.core.identifiers import Plate
from jubo.core.inputs import RequestInput
from jubo.core.money import ZERO
from jubo.core.types import Amount, BusinessTime, Id, Name, PositiveAmount, ShortText
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import IdempotencyKey
from jubo.parking.sessions.models import FeeDisposition

Reason = Annotated[ShortText, Field(title="原因")]


class TypedPlateForm(RequestInput):
    gate_id: Id = Field(title="道闸")
    plate: Plate | None = Field(default=None, title="车牌号")


class PlateCorrectionForm(RequestInput):
    plate: Plate = Field(title="车牌号", examples=["浙A12345"])


class EventMatchForm(RequestInput):
    parking_session_id: Id = Field(title="停车记录")
    was_entry_misread: bool = Field(
        default=False,
        title="入场识别有误",
        description="Whether the plate read at the exit is the true one.",
    )


class PastEntryForm(RequestInput):
    entered_at: BusinessTime = Field(title="入场时间")


class PastExitForm(RequestInput):
    exited_at: BusinessTime | None = Field(default=None, title="出场时间")
    reason: Reason


class DebtWaiverForm(RequestInput):
    reason: Reason


class ManualOpeningForm(RequestInput):
    gate_id: Id = Field(title="道闸")
    gate_event_id: Id | None = Field(
        default=None, title="道闸事件", description="Required if a car waits at the gate."
    )
    reason: Reason
    fee_disposition: FeeDisposition | None = Field(default=None, title="停车费处理")


class ParkingPaymentForm(RequestInput):
    amount: PositiveAmount = Field(title="应收金额", description="The amount that was on screen.")
    payment_mode: PaymentMode = Field(title="支付方式")
    idempotency_key: IdempotencyKey


class PaperTicketForm(RequestInput):
    parking_lot_id: Id = Field(title="车场")
    ticket_number: Name = Field(title="票号")
    plate: Plate | None = Field(default=None, title="车牌号")
    entered_at: BusinessTime | None = Field(
        default=None, title="入场时间", description="Omitted if the car entered before the outage."
    )
    exited_at: BusinessTime | None = Field(default=None, title="出场时间")
    amount: Amount = Field(default=ZERO, title="已收金额")
    payment_mode: PaymentMode = Field(default=PaymentMode.CASH, title="支付方式")
    idempotency_key: IdempotencyKey
