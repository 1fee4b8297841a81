from datetime import date
from typing import Literal

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import ObjectInput, RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import (
    BusinessDate,
    BusinessTime,
    Id,
    Name,
    Remark,
    ShortText,
    SignedAmount,
    Version,
)
from jubo.files.schemas import Attachment, StoredPath
from jubo.finance.bank_statements.models import BankLineStatus, MatchBasis
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import IdempotencyKey
from jubo.payments.checkout_schemas import CHECKOUT_BILL_LIMIT

MATCH_RECEIPT_LIMIT = 900
"""Each id is one field of a form, which holds 1,000."""


class ColumnMapping(ObjectInput):
    """The header of the column that holds each value."""

    date_column: ShortText | None = Field(default=None, title="交易日期")
    time_column: ShortText | None = Field(default=None, title="交易时间")
    credit_column: ShortText | None = Field(default=None, title="到账金额")
    gross_column: ShortText | None = Field(default=None, title="交易金额")
    fee_column: ShortText | None = Field(default=None, title="手续费")
    debit_column: ShortText | None = Field(default=None, title="支出金额")
    direction_column: ShortText | None = Field(default=None, title="借贷标志")
    status_column: ShortText | None = Field(default=None, title="交易状态")
    reference_column: ShortText | None = Field(default=None, title="交易单号")
    payer_column: ShortText | None = Field(default=None, title="付款人")
    summary_column: ShortText | None = Field(default=None, title="摘要")
    balance_column: ShortText | None = Field(default=None, title="余额")


class BankSourceForm(RequestInput):
    name: Name = Field(title="名称")
    payment_modes: list[PaymentMode] = Field(min_length=1, title="对应的支付方式")


class BankSourceUpdateForm(BankSourceForm):
    version: Version


class BankSourceRow(OutputModel):
    id: Id
    version: int
    name: str
    payment_modes: list[PaymentMode]


class BankStatementForm(RequestInput):
    source_id: Id = Field(title="来源")
    file_path: StoredPath = Field(title="文件")
    column_mapping: ColumnMapping | None = Field(
        default=None, title="列对应", description="Without it, the saved or a guessed mapping."
    )


class StatementLine(OutputModel):
    business_date: date
    time_of_day: str | None = None
    amount: SignedAmount
    stated_fee: SignedAmount | None = None
    balance: SignedAmount | None = None
    reference: str | None = None
    payer_name: str | None = None
    summary: str | None = None


class BankStatementPreview(OutputModel):
    headers: list[str]
    column_mapping: dict[str, str]
    lines: list[StatementLine]
    """The first few new lines."""
    line_count: int
    amount: SignedAmount
    duplicate_count: int
    outgoing_count: int
    """Debits, refunds and failed transactions."""
    note_count: int
    """Total rows and notes below the header."""
    errors: list[str]
    """The first few."""
    error_count: int


class BankStatementRow(OutputModel):
    id: Id
    source_name: str
    files: list[Attachment]
    start_date: date
    end_date: date
    line_count: int
    duplicate_count: int
    amount: SignedAmount
    created_at: BusinessTime
    created_by_name: str


class BankDateFilters(ListParameters):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class BankLineFilters(BankDateFilters):
    line_status: BankLineStatus | Literal["broken"] | None = Field(default=None, title="状态")
    source_id: Id | None = Field(default=None, title="来源")


class UncoveredReceiptFilters(BankDateFilters):
    payment_mode: PaymentMode | None = Field(default=None, title="支付方式")


class CandidateFilters(RequestInput):
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    keyword: ShortText | None = Field(default=None, title="关键字")


class BankLineRow(StatementLine):
    id: Id
    source_name: str
    status: BankLineStatus
    is_broken: bool
    """Whether a matched receipt, or the fee's expense, was cancelled afterwards."""
    match_basis: MatchBasis | None
    fee_amount: SignedAmount
    """The fee that is booked, or else the one that the statement gives."""
    receipt_count: int
    suggested_count: int
    remark: str | None


class TenderRow(OutputModel):
    id: Id
    payment_id: Id
    receipt_number: str
    business_date: date
    party_id: Id | None
    payer_name: str
    payment_mode: PaymentMode
    amount: SignedAmount
    reference: str | None
    cashier_name: str
    is_cancelled: bool


class BankLineDetail(BankLineRow):
    receipts: list[TenderRow]
    suggested_receipts: list[TenderRow]


class BankMatchForm(RequestInput):
    tender_ids: list[Id] = Field(min_length=1, max_length=MATCH_RECEIPT_LIMIT, title="收据")


class BankMatchQuote(OutputModel):
    receipt_amount: SignedAmount
    fee_amount: SignedAmount


class BankReasonForm(RequestInput):
    reason: Remark = Field(title="原因")


class BankReturnForm(BankReasonForm):
    return_date: BusinessDate = Field(title="退回日期")


class ClaimTerms(RequestInput):
    party_id: Id = Field(title="缴费人")
    bill_ids: list[Id] = Field(default=[], max_length=CHECKOUT_BILL_LIMIT, title="账单")


class ClaimForm(ClaimTerms):
    quote_digest: ShortText = Field(title="报价")
    idempotency_key: IdempotencyKey
