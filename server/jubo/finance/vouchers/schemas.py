from datetime import date
from typing import Literal

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import Month, Name, ShortText, SignedAmount
from jubo.finance.invoices.schemas import OptionalVersion
from jubo.finance.totals.subjects import SubjectKind


class MonthParameters(RequestInput):
    month: Month = Field(title="月份")


class AccountMappingForm(RequestInput):
    version: OptionalVersion
    mapping_key: ShortText = Field(title="业务", examples=["receivable"])
    account_code: Name = Field(title="科目编码", examples=["1122"])
    account_name: ShortText = Field(title="科目名称")


class AccountMappingRow(OutputModel):
    mapping_key: str
    kind: SubjectKind | Literal["account"]
    name: str
    account_code: str
    account_name: str
    version: int = 0
    """0 while it has the default."""


class VoucherLine(OutputModel):
    account_code: str
    account_name: str
    subject_name: str | None
    debit_amount: SignedAmount | None
    credit_amount: SignedAmount | None


class Voucher(OutputModel):
    number: int
    summary: str
    lines: list[VoucherLine]
    debit_amount: SignedAmount
    credit_amount: SignedAmount


class MonthVouchers(OutputModel):
    voucher_date: date
    is_closed: bool
    vouchers: list[Voucher]
    debit_amount: SignedAmount
    credit_amount: SignedAmount
    unrated_subject_names: list[str]
    """Taxable subjects without a tax rate. No tax is taken out of their amounts."""


class StatementMovement(OutputModel):
    name: str
    increase: SignedAmount | None
    decrease: SignedAmount | None


class StatementSection(OutputModel):
    name: str
    opening_balance: SignedAmount
    increase: SignedAmount
    decrease: SignedAmount
    closing_balance: SignedAmount
    movements: list[StatementMovement]


class MonthStatement(OutputModel):
    estate_name: str
    start_date: date
    end_date: date
    is_closed: bool
    sections: list[StatementSection]
