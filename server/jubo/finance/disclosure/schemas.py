from datetime import date
from decimal import Decimal
from enum import StrEnum

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, Id, Quantity, ShortText, SignedAmount
from jubo.finance.disclosure.models import Beneficiary
from jubo.finance.invoices.schemas import OptionalVersion
from jubo.finance.totals.subjects import SubjectKind


class FundRuleForm(RequestInput):
    version: OptionalVersion
    subject_key: ShortText = Field(title="项目或类型", examples=["income:parking"])
    beneficiary: Beneficiary = Field(title="归属")
    share_percentage: Quantity = Field(default=Decimal(0), le=100, title="公司分成（%）")


class FundRuleRow(OutputModel):
    subject_key: str
    kind: SubjectKind
    name: str
    beneficiary: Beneficiary
    share_percentage: Quantity
    version: int


class CarryoverForm(RequestInput):
    version: OptionalVersion
    start_date: BusinessDate = Field(title="结转日期")
    amount: SignedAmount = Field(gt=-(10**10), lt=10**10, decimal_places=2, title="以前结余")


class CarryoverDetail(OutputModel):
    start_date: date
    amount: SignedAmount
    version: int


class FundSettings(OutputModel):
    closed_through_date: date | None
    rules: list[FundRuleRow]
    carryover: CarryoverDetail | None


class DocumentKind(StrEnum):
    EXPENSE = "expense"
    INCOME = "income"


class FundDocumentFilters(ListParameters):
    document_kind: DocumentKind = Field(default=DocumentKind.EXPENSE, title="收支")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")


class FundDocumentRow(OutputModel):
    id: Id
    document_number: str
    posting_date: date
    type_name: str
    counterparty_name: str
    subject: str
    amount: SignedAmount
    beneficiary: Beneficiary
    is_assigned: bool
    """False if it follows the rule of its type."""
    is_closed: bool


class FundAssignmentForm(RequestInput):
    beneficiary: Beneficiary | None = Field(
        default=None, title="归属", description="Omitted to follow the rule of the type."
    )


class DisclosurePeriod(RequestInput):
    start_date: BusinessDate = Field(title="开始日期")
    end_date: BusinessDate = Field(title="结束日期")


class IncomeLine(OutputModel):
    name: str
    amount: SignedAmount
    """Billed or received, with tax, less discounts, waivers and write-offs."""
    tax_amount: SignedAmount
    share_amount: SignedAmount
    net_amount: SignedAmount
    """What remains for the owners."""


class CostLine(OutputModel):
    posting_date: date
    type_name: str
    subject: str
    amount: SignedAmount


class Disclosure(OutputModel):
    estate_name: str
    start_date: date
    end_date: date
    is_closed: bool
    opening_balance: SignedAmount
    carryover_amount: SignedAmount
    """The carryover, if its date is in the period."""
    incomes: list[IncomeLine]
    income_total: IncomeLine
    costs: list[CostLine]
    cost_amount: SignedAmount
    closing_balance: SignedAmount
    uncollected_amount: SignedAmount
    """What the owners' bills still owed on the last day."""
    unrated_subject_names: list[str]
    """The owners' subjects without a tax rate. No tax is taken out of their amounts."""
    third_party_income: SignedAmount
    third_party_cost: SignedAmount
    third_party_balance: SignedAmount
