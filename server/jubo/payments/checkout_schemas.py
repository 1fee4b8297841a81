"""Request and reply models of the checkout."""

from datetime import date

from pydantic import Field, field_validator

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.types import (
    BusinessDate,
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
        default=None,
        title="本次缴纳",
        description="Principal, then penalty. Without it, bills are paid oldest first.",
    )


class TenderInput(ObjectInput):
    payment_mode: PaymentMode = Field(title="支付方式")
    amount: PositiveAmount | None = Field(
        default=None, title="金额", description="Without it, what the other modes leave due."
    )
    reference: ShortText | None = Field(default=None, title="交易单号")


class TopUpInput(ObjectInput):
    amount: PositiveAmount = Field(title="充值金额")
    property_id: Id | None = Field(default=None, title="限定房产")
    billing_item_id: Id | None = Field(default=None, title="限定项目")


class AdvanceInput(ObjectInput):
    through_date: BusinessDate = Field(title="预缴至")
    property_id: Id | None = Field(default=None, title="房产")
    billing_item_id: Id | None = Field(default=None, title="收费项目")

    @property
    def item_ids(self) -> list[int] | None:
        return None if self.billing_item_id is None else [self.billing_item_id]


class CheckoutInput(ObjectInput):
    party_id: Id = Field(title="缴费人")
    lines: list[CheckoutLine] = Field(default=[], max_length=CHECKOUT_BILL_LIMIT, title="账单")
    tenders: list[TenderInput] = Field(default=[], title="支付方式")
    advance: AdvanceInput | None = Field(
        default=None, title="预缴", description="Issues and pays the future recurring bills."
    )
    coupon_code: ShortText | None = Field(default=None, title="优惠券")
    is_prepayment_used: bool = Field(default=False, title="使用预存款")
    prepayment_limit: PositiveAmount | None = Field(default=None, title="最多抵扣")
    top_up: TopUpInput | None = Field(default=None, title="充值")
    is_excess_kept: bool = Field(default=False, title="多收的转入预存款")
    business_date: BusinessDate | None = Field(
        default=None, title="到账日期", description="An earlier date, for a bank transfer."
    )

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
    bill_id: Id | None
    """Null for a future bill."""
    property_name: str
    item_name: str
    start_date: date
    end_date: date
    outstanding_amount: SignedAmount
    penalty_amount: SignedAmount
    """The penalty owed before this checkout."""
    discount_amount: SignedAmount
    amount: SignedAmount
    """The principal and penalty that this checkout pays."""
    remaining_amount: SignedAmount


class Tender(OutputModel):
    payment_mode: PaymentMode
    amount: SignedAmount
    """The money kept; for cash, after the change."""
    reference: str | None


class CheckoutQuote(OutputModel):
    principal_amount: SignedAmount
    """What the selected and the future bills have outstanding."""
    penalty_amount: SignedAmount
    discount_rule_name: str | None
    rule_discount_amount: SignedAmount
    coupon_name: str | None
    coupon_discount_amount: SignedAmount
    prepayment_used_amount: SignedAmount
    prepayment_added_amount: SignedAmount
    due_amount: SignedAmount
    """The money to hand over, after discounts and prepayment, top-up included."""
    received_amount: SignedAmount
    change_amount: SignedAmount
    remaining_amount: SignedAmount
    """The principal and penalty that the selected bills will still owe."""
    lines: list[QuotedLine]
    tenders: list[Tender]
    digest: str
