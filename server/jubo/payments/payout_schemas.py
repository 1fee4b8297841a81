"""Request and reply models of other income, expenses and the other payouts."""

from datetime import date

from pydantic import Field, field_validator

from jubo.billing.models import IncomeType
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import (
    BusinessTime,
    Id,
    Name,
    PositiveAmount,
    Remark,
    ShortText,
    SignedAmount,
    create_value_error,
)
from jubo.ledger.accounts import ExpenseType, PaymentMode
from jubo.ledger.idempotency import IdempotencyKey
from jubo.payments.closings.models import ClosingStatus
from jubo.payments.payout_models import PayoutKind


class TransactionFields(RequestInput):
    subject: ShortText = Field(title="摘要")
    amount: PositiveAmount = Field(title="金额")
    payment_mode: PaymentMode = Field(title="支付方式")
    reference: ShortText | None = Field(default=None, title="交易单号")
    remark: Remark | None = Field(default=None, title="备注")
    idempotency_key: IdempotencyKey


class OtherIncomeForm(TransactionFields):
    payer_name: Name = Field(title="交款人")
    income_type: IncomeType = Field(title="收入类型")

    @field_validator("income_type")
    @classmethod
    def refuse_deposit(cls, income_type: IncomeType) -> IncomeType:
        if income_type == IncomeType.DEPOSIT:
            raise create_value_error("押金不是收入，请开押金账单后收款")
        return income_type


class ExpenseForm(TransactionFields):
    payee_name: Name = Field(title="收款方")
    expense_type: ExpenseType = Field(title="支出类型")


class PayoutRow(OutputModel):
    id: Id
    payout_sequence: int
    kind: PayoutKind
    created_at: BusinessTime
    posting_date: date
    request_id: Id | None
    party_id: Id | None
    payee_name: str
    expense_type: ExpenseType | None
    subject: str
    payment_mode: PaymentMode
    amount: SignedAmount
    """0 if void, and negative for the reversal of an expense."""
    reference: str | None
    cashier_name: str
    remark: str | None
    voided_at: BusinessTime | None
    void_reason: str | None
    is_reversed: bool
    closing_status: ClosingStatus | None
