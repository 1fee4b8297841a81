from datetime import date
from decimal import Decimal
from typing import Annotated, Literal

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    Amount,
    BusinessDate,
    BusinessTime,
    Id,
    Month,
    Remark,
    ShortText,
    SignedAmount,
)
from jubo.ledger.accounts import PaymentMode
from jubo.payments.closings.models import ClosingStatus


class CountInput(ObjectInput):
    payment_mode: PaymentMode = Field(title="支付方式")
    amount: Annotated[SignedAmount, Field(gt=-(10**10), lt=10**10, decimal_places=2)] | None = (
        Field(default=None, title="实点金额", description="Negative if more went out than came in.")
    )


class CountForm(RequestInput):
    cashier_id: Id | Literal["system"] | None = Field(
        default=None, title="收款人", description="Without it, the user's own shift."
    )
    through_date: BusinessDate | None = Field(
        default=None, title="截至日期", description="Later documents stay for the next closing."
    )
    opening_float: Amount | None = Field(
        default=None, title="接班备用金", description="Without it, what was last handed over."
    )
    retained_float: Amount = Field(default=Decimal(0), title="留存备用金")
    counts: list[CountInput] = Field(default=[], max_length=len(PaymentMode), title="实点金额")


class ClosingForm(CountForm):
    digest: ShortText = Field(title="班次", description="From the preview that the cashier saw.")
    difference_reason: Remark | None = Field(default=None, title="差异原因")
    successor_id: Id | None = Field(default=None, title="接班人")
    remark: Remark | None = Field(default=None, title="交接事项")


class ModeLine(OutputModel):
    payment_mode: PaymentMode
    received_amount: SignedAmount
    paid_out_amount: SignedAmount
    expected_amount: SignedAmount
    counted_amount: SignedAmount | None
    difference_amount: SignedAmount | None


class CategoryLine(OutputModel):
    label: str
    document_count: int
    amount: SignedAmount
    """Negative for money that went out."""


class ShiftFigures(OutputModel):
    cashier_name: str
    start_time: BusinessTime | None
    end_time: BusinessTime | None
    receipt_count: int
    """Void receipts are counted apart."""
    void_count: int
    payout_count: int
    received_amount: SignedAmount
    paid_out_amount: SignedAmount
    difference_amount: SignedAmount
    opening_float: SignedAmount
    retained_float: SignedAmount
    handed_in_amount: SignedAmount | None
    """Null until the cash is counted."""


class ShiftPreview(ShiftFigures):
    lines: list[ModeLine]
    categories: list[CategoryLine]
    has_difference: bool
    digest: str


class ClosingFilters(ListParameters):
    status: ClosingStatus | None = Field(default=None, title="状态")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class ClosingRow(ShiftFigures):
    id: Id
    start_time: BusinessTime
    end_time: BusinessTime
    status: ClosingStatus
    difference_reason: str | None
    successor_name: str | None
    decided_by_name: str | None


class ClosingDetail(ClosingRow):
    estate_name: str
    created_at: BusinessTime
    created_by_name: str
    remark: str | None
    decided_at: BusinessTime | None
    decision_note: str | None
    is_own: bool
    """Whether the user is its cashier or submitted it, and so cannot confirm it."""
    first_receipt_number: str | None
    last_receipt_number: str | None
    void_receipt_numbers: list[str]
    lines: list[ModeLine]
    categories: list[CategoryLine]


class OpenShift(OutputModel):
    cashier_id: Id | None
    """Null for the system."""
    cashier_name: str
    start_time: BusinessTime
    document_count: int
    amount: SignedAmount


class PeriodClosingForm(RequestInput):
    month: Month = Field(title="月份")


class PeriodFigures(OutputModel):
    start_date: date
    end_date: date
    billed_amount: SignedAmount
    other_income_amount: SignedAmount
    """Penalties, and income that belongs to no bill."""
    reduction_amount: SignedAmount
    """Discounts and waivers."""
    expense_amount: SignedAmount
    funds_amount: SignedAmount
    """Money in less money out."""


class PeriodPreview(PeriodFigures):
    obstacles: list[str]


class PeriodClosingRow(PeriodFigures):
    id: Id
    created_at: BusinessTime
    created_by_name: str
    reopened_at: BusinessTime | None
    reopened_by_name: str | None
    reopen_reason: str | None
    can_reopen: bool


class ClosingReasonForm(RequestInput):
    reason: Remark = Field(title="原因")
