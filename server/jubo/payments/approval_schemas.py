"""Request and reply models of refunds and waivers."""

from datetime import date
from decimal import Decimal
from typing import Annotated, Literal

from pydantic import AfterValidator, Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    Amount,
    BusinessDate,
    BusinessTime,
    Id,
    PositiveAmount,
    Remark,
    SignedAmount,
    create_value_error,
)
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import IdempotencyKey
from jubo.payments.approval_models import RequestKind, RequestStatus
from jubo.payments.checkout_schemas import CHECKOUT_BILL_LIMIT
from jubo.payments.statements import Statement


class LineInput(ObjectInput):
    bill_id: Id = Field(title="账单")
    principal_amount: Amount = Field(default=Decimal(0), title="本金")
    penalty_amount: Amount = Field(default=Decimal(0), title="违约金")


def _drop_empty_lines(lines: list[LineInput]) -> list[LineInput]:
    if len({line.bill_id for line in lines}) < len(lines):
        raise create_value_error("同一张账单只能选一次")
    return [line for line in lines if line.principal_amount or line.penalty_amount]


Lines = Annotated[
    list[LineInput],
    Field(max_length=CHECKOUT_BILL_LIMIT, title="账单"),
    AfterValidator(_drop_empty_lines),
]


class RequestFields(RequestInput):
    reason: Remark = Field(title="原因")
    idempotency_key: IdempotencyKey


class WaiverForm(RequestFields):
    party_id: Id = Field(title="缴费人")
    lines: Lines


class PaymentRefundForm(RequestFields):
    payment_id: Id = Field(title="收据")
    lines: Lines
    is_bill_reopened: bool = Field(title="账单处理", description="Otherwise the bill is credited.")
    payment_mode: PaymentMode = Field(title="退款方式")


class BalanceReleaseForm(RequestFields):
    account_id: Id = Field(title="账户")
    disposition: Literal["refund", "forfeiture", "transfer"] = Field(title="处理方式")
    amount: PositiveAmount = Field(title="金额")
    payment_mode: PaymentMode = Field(default=PaymentMode.CASH, title="退款方式")


class MoveTarget(ObjectInput):
    party_id: Id = Field(title="正确的缴费人")
    bill_ids: list[Id] = Field(default=[], max_length=CHECKOUT_BILL_LIMIT, title="正确的账单")


class ReversalTerms(RequestInput):
    payment_id: Id = Field(title="收据")
    target: MoveTarget | None = Field(
        default=None, title="调账", description="Without it, the receipt counts as never made."
    )


class ReversalForm(ReversalTerms, RequestFields):
    pass


class ExpenseReversalForm(RequestFields):
    payout_id: Id = Field(title="支出单")


class ApprovalForm(RequestInput):
    note: Remark | None = Field(default=None, title="意见")


class RejectionForm(RequestInput):
    note: Remark = Field(title="驳回原因")


class RequestFilters(ListParameters):
    kind: RequestKind | None = Field(default=None, title="类型")
    status: RequestStatus | Literal["open"] | None = Field(
        default=None, title="状态", description="`open` is pending or unreviewed."
    )
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class RequestRow(OutputModel):
    id: Id
    kind: RequestKind
    status: RequestStatus
    party_id: Id | None
    party_name: str
    subject: str
    amount: SignedAmount
    paid_out_amount: SignedAmount
    """0 until the request is carried out."""
    payment_mode: PaymentMode | None
    reason: str
    created_at: BusinessTime
    created_by_name: str
    business_date: date | None
    decided_by_name: str | None


class BillAmounts(OutputModel):
    bill_id: Id
    property_name: str
    item_name: str
    start_date: date
    end_date: date
    principal_amount: SignedAmount
    penalty_amount: SignedAmount


class RequestLine(BillAmounts):
    discount_amount: SignedAmount
    prepayment_amount: SignedAmount


class RequestDetail(RequestRow):
    payment_id: Id | None
    payout_amount: SignedAmount
    is_bill_reopened: bool
    is_own: bool
    decided_at: BusinessTime | None
    decision_note: str | None
    lines: list[RequestLine]
    statement: Statement | None
