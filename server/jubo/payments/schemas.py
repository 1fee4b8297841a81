from datetime import date
from typing import Literal

from pydantic import Field, field_validator

from jubo.billing.bill_schemas import BillRow
from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    PositiveAmount,
    Remark,
    ShortText,
    SignedAmount,
    create_value_error,
)
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import IdempotencyKey

CHECKOUT_BILL_LIMIT = 1000


class CheckoutLine(ObjectInput):
    bill_id: Id = Field(title="账单")
    amount: PositiveAmount | None = Field(
        default=None, title="本次缴纳", description="Without it, bills are paid oldest first."
    )


class TenderInput(ObjectInput):
    payment_mode: PaymentMode = Field(title="支付方式")
    amount: PositiveAmount | None = Field(
        default=None, title="金额", description="Without it, what the other modes leave due."
    )
    reference: ShortText | None = Field(default=None, title="交易单号")


class CheckoutInput(ObjectInput):
    party_id: Id = Field(title="缴费人")
    lines: list[CheckoutLine] = Field(min_length=1, max_length=CHECKOUT_BILL_LIMIT, title="账单")
    tenders: list[TenderInput] = Field(min_length=1, title="支付方式")

    @field_validator("lines")
    @classmethod
    def check_lines(cls, lines: list[CheckoutLine]) -> list[CheckoutLine]:
        if len({line.bill_id for line in lines}) < len(lines):
            raise create_value_error("同一张账单只能选一次")
        return lines

    @field_validator("tenders")
    @classmethod
    def check_tenders(cls, tenders: list[TenderInput]) -> list[TenderInput]:
        if len({tender.payment_mode for tender in tenders}) < len(tenders):
            raise create_value_error("同一种支付方式只能选一次")
        if sum(tender.amount is None for tender in tenders) > 1:
            raise create_value_error("请填写各方式的金额，最多留一个不填")
        return tenders


class CheckoutQuoteForm(RequestInput):
    checkout: CheckoutInput = Field(title="收款")


class PaymentForm(CheckoutQuoteForm):
    quote_digest: ShortText = Field(title="报价", description="From the quote that the clerk saw.")
    idempotency_key: IdempotencyKey
    remark: Remark | None = Field(default=None, title="备注")


class QuotedLine(OutputModel):
    bill_id: Id
    amount: SignedAmount
    remaining_amount: SignedAmount


class Tender(OutputModel):
    payment_mode: PaymentMode
    amount: SignedAmount
    """The money kept; for cash, after the change."""
    reference: str | None


class CheckoutQuote(OutputModel):
    due_amount: SignedAmount
    received_amount: SignedAmount
    change_amount: SignedAmount
    remaining_amount: SignedAmount
    """What the selected bills will still have outstanding."""
    lines: list[QuotedLine]
    tenders: list[Tender]
    digest: str


class PartyAccount(OutputModel):
    party_id: Id
    name: str
    phone: str | None
    property_names: list[str]
    bill_count: int
    outstanding_amount: SignedAmount
    overdue_amount: SignedAmount
    bills: list[BillRow]
    """The oldest 1,000 outstanding bills."""


class ArrearsFilters(ListParameters):
    status: Literal["unpaid", "overdue"] | None = Field(
        default=None, title="状态", description="Without it, parties that owe nothing are included."
    )
    building_id: Id | None = Field(default=None, title="楼栋")


class ArrearsRow(OutputModel):
    id: Id
    name: str
    phone: str | None
    property_names: list[str]
    bill_count: int
    earliest_due_date: date | None
    outstanding_amount: SignedAmount
    overdue_amount: SignedAmount


class PaymentFilters(ListParameters):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    party_id: Id | None = Field(default=None, title="缴费人")
    property_id: Id | None = Field(default=None, title="房产")
    bill_id: Id | None = Field(default=None, title="账单")


class PaymentSummary(OutputModel):
    id: Id
    receipt_number: str
    created_at: BusinessTime
    business_date: date
    party_id: Id
    payer_name: str
    amount: SignedAmount
    cashier_name: str
    remark: str | None


class PaymentRow(PaymentSummary):
    property_names: list[str]
    payment_modes: list[PaymentMode]


class ReceiptLine(OutputModel):
    bill_id: Id
    property_name: str
    item_name: str
    start_date: date
    end_date: date
    bill_amount: SignedAmount
    amount: SignedAmount
    remaining_amount: SignedAmount


class Receipt(PaymentSummary):
    estate_name: str
    operator_name: str | None
    amount_in_capitals: str
    change_amount: SignedAmount
    print_count: int
    lines: list[ReceiptLine]
    tenders: list[Tender]
