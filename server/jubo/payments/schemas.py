"""Request and reply models of arrears and receipts."""

from datetime import date
from enum import StrEnum
from typing import Literal

from pydantic import Field

from jubo.billing.bill_schemas import BillRow
from jubo.billing.models import IncomeType
from jubo.core.envelope import OutputModel, SelectOption
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.money import ZERO
from jubo.core.types import BusinessDate, BusinessTime, Id, ShortText, SignedAmount
from jubo.ledger.accounts import ExpenseType, PaymentMode
from jubo.payments.checkout_schemas import Tender
from jubo.payments.discount_schemas import CouponRow
from jubo.payments.payout_models import PAYOUT_KIND_LABELS


class PayableBill(BillRow):
    penalty_amount: SignedAmount
    """The penalty owed if the bill is paid today."""
    penalty_lines: list[str]


class PartyAccount(OutputModel):
    party_id: Id
    name: str
    phone: str | None
    property_names: list[str]
    bill_count: int
    outstanding_amount: SignedAmount
    overdue_amount: SignedAmount
    penalty_amount: SignedAmount
    prepayment_balance: SignedAmount
    bills: list[PayableBill]
    """The oldest 1,000 bills that owe principal or penalty."""
    properties: list[SelectOption]
    """Those that the party owns or rents today."""
    coupons: list[CouponRow]
    """Those that were issued to the party and are valid today."""


class ArrearsFilters(ListParameters):
    status: Literal["unpaid", "overdue"] | None = Field(
        default=None,
        title="状态",
        description="Without it, a keyword also finds parties that owe nothing.",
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


class TransactionKind(StrEnum):
    """The last three are the values of `PayoutKind`."""

    CHECKOUT = "checkout"
    OTHER_INCOME = "other_income"
    REFUND = "refund"
    EXPENSE = "expense"
    REVERSAL = "reversal"

    @property
    def is_payout(self) -> bool:
        return self not in (TransactionKind.CHECKOUT, TransactionKind.OTHER_INCOME)


TRANSACTION_KIND_LABELS = {
    TransactionKind.CHECKOUT: "收银台收款",
    TransactionKind.OTHER_INCOME: "其他收入",
    **{TransactionKind(kind): label for kind, label in PAYOUT_KIND_LABELS.items()},
}


class PaymentCriteria(RequestInput):
    """The filters of receipts and of payouts. The dates are posting dates."""

    keyword: ShortText | None = Field(default=None, title="关键字")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    party_id: Id | None = Field(default=None, title="缴费人")
    property_id: Id | None = Field(default=None, title="房产")
    bill_id: Id | None = Field(default=None, title="账单")
    building_id: Id | None = Field(default=None, title="楼栋")
    billing_item_id: Id | None = Field(default=None, title="收费项目")
    payment_mode: PaymentMode | None = Field(default=None, title="支付方式")
    cashier_id: Id | None = Field(default=None, title="收款人")
    discount_rule_id: Id | None = Field(default=None, title="优惠规则")
    kind: TransactionKind | None = Field(default=None, title="收支方式")
    income_type: IncomeType | None = Field(default=None, title="收入类型")
    expense_type: ExpenseType | None = Field(default=None, title="支出类型")
    closing_id: Id | None = Field(default=None, title="日结单")
    status: Literal["valid", "void", "reversed"] | None = Field(default=None, title="状态")


class PaymentFilters(PaymentCriteria, ListParameters):
    pass


class ModeTotal(OutputModel):
    payment_mode: PaymentMode
    receipt_count: int = 0
    amount: SignedAmount = ZERO
    refunded_amount: SignedAmount = ZERO
    """Like the next two, it is 0 under a filter that applies only to receipts."""
    expense_amount: SignedAmount = ZERO
    reversed_amount: SignedAmount = ZERO
    net_amount: SignedAmount = ZERO


class PaymentVoidForm(RequestInput):
    reason: ShortText = Field(title="作废原因")


class PaymentSummary(OutputModel):
    id: Id
    receipt_number: str
    created_at: BusinessTime
    business_date: date
    posting_date: date
    party_id: Id | None
    payer_name: str
    income_type: IncomeType | None
    """Null unless the income belongs to no bill."""
    subject: str | None
    amount: SignedAmount
    penalty_amount: SignedAmount
    deposit_amount: SignedAmount
    prepayment_used_amount: SignedAmount
    prepayment_added_amount: SignedAmount
    cashier_name: str
    remark: str | None
    voided_at: BusinessTime | None
    """Also set on a reversed receipt."""
    is_reversed: bool


class PaymentRow(PaymentSummary):
    """The amounts of a void receipt are 0, so that the rows add up to the totals."""

    discount_amount: SignedAmount
    property_names: list[str]
    payment_modes: list[PaymentMode]


class LineAmounts(OutputModel):
    bill_amount: SignedAmount
    prior_amount: SignedAmount
    """Settled before this payment."""
    amount: SignedAmount
    """The principal paid."""
    penalty_amount: SignedAmount
    discount_amount: SignedAmount
    paid_amount: SignedAmount
    """The principal and the penalty together."""
    remaining_amount: SignedAmount


class PrintedLine(LineAmounts):
    property_name: str
    item_name: str
    start_date: date
    end_date: date


class ReceiptLine(PrintedLine):
    bill_id: Id


class Receipt(PaymentSummary):
    estate_name: str
    operator_name: str | None
    amount_in_capitals: str
    change_amount: SignedAmount
    heading: str | None
    discount_rule_name: str | None
    rule_discount_amount: SignedAmount
    coupon_name: str | None
    coupon_discount_amount: SignedAmount
    prepayment_balance: SignedAmount | None
    voided_by_name: str | None
    void_reason: str | None
    is_voidable: bool
    is_reversible: bool
    refunded_amount: SignedAmount
    print_count: int
    lines: list[ReceiptLine]
    printed_lines: list[PrintedLine]
    """`lines`, with the consecutive periods of one property and item added up."""
    tenders: list[Tender]
