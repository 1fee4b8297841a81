from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, PositiveAmount, ShortText, SignedAmount, Version
from jubo.dunning.sms.models import PayStatus
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import IdempotencyKey


class SmsPackageForm(RequestInput):
    message_count: int = Field(ge=1, le=10_000_000, title="条数")
    amount: PositiveAmount = Field(title="金额")


class SmsOrderForm(RequestInput):
    sms_package_id: Id = Field(title="套餐")
    payment_mode: PaymentMode = Field(title="支付方式")
    pay_status: PayStatus = Field(title="支付状态")
    reference: ShortText | None = Field(default=None, title="交易单号")
    idempotency_key: IdempotencyKey


class SmsOrderStatusForm(RequestInput):
    version: Version
    pay_status: PayStatus = Field(title="支付状态")


class SmsOrderFilters(ListParameters):
    pay_status: PayStatus | None = Field(default=None, title="支付状态")


class SmsOrderRow(OutputModel):
    id: Id
    version: int
    created_at: BusinessTime
    message_count: int
    amount: SignedAmount
    payment_mode: PaymentMode
    pay_status: PayStatus
    reference: str | None
    created_by_name: str


class SmsCredit(OutputModel):
    """The totals of the paid orders."""

    message_count: int
    amount: SignedAmount
