from datetime import date
from decimal import Decimal

from pydantic import Field

from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.types import Amount, BusinessDate, Id, Quantity
from jubo.ledger.accounts import PaymentMode
from jubo.payments.approval_schemas import RequestFields

MOVE_OUT_PROPERTY_LIMIT = 50


class FinalReading(ObjectInput):
    meter_id: Id = Field(title="仪表")
    value: Quantity | None = Field(default=None, title="止数")


class MoveOutTerms(RequestInput):
    party_id: Id = Field(title="迁出人")
    property_ids: list[Id] = Field(min_length=1, max_length=MOVE_OUT_PROPERTY_LIMIT, title="房产")
    last_date: BusinessDate = Field(title="最后一天")
    readings: list[FinalReading] = Field(default=[], max_length=500, title="仪表止数")
    is_prepaid_refunded: bool = Field(
        default=True,
        title="退还未使用的已缴费用",
        description="Otherwise they pass to the successor.",
    )
    deduction_amount: Amount = Field(default=Decimal(0), title="扣除押金")


class MoveOutForm(MoveOutTerms, RequestFields):
    payment_mode: PaymentMode = Field(title="退款方式")


class StoredTerms(MoveOutTerms):
    request_date: date
    """Penalties and readings are as of this day, so that the sum holds until it is approved."""


class HeldProperty(SelectOption):
    is_owned: bool
    end_date: date | None


class MoveOutMeter(OutputModel):
    id: Id
    property_id: Id
    label: str
    last_date: date | None
    last_value: Quantity | None


class MoveOutOptions(OutputModel):
    party_name: str
    properties: list[HeldProperty]
    """Those that the party rents or has rented, and those that it has sold."""
    meters: list[MoveOutMeter]
