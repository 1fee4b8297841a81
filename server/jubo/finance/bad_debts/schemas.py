from datetime import date
from typing import Literal

from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.types import Id, SignedAmount
from jubo.dunning.models import ContactMethod, ContactResult
from jubo.parties.schemas import MaskedIdNumber
from jubo.payments.approval_schemas import RequestFields
from jubo.payments.checkout_schemas import CHECKOUT_BILL_LIMIT


class DebtSelectionForm(RequestFields):
    party_id: Id = Field(title="缴费人")
    bill_ids: list[Id] = Field(min_length=1, max_length=CHECKOUT_BILL_LIMIT, title="账单")


class BadDebtFilters(ListParameters):
    party_id: Id | None = Field(default=None, title="缴费人")


class BadDebtRow(OutputModel):
    id: Id
    """The party."""
    name: str
    phone: str | None
    property_names: list[str]
    bill_count: int
    write_off_date: date
    amount: SignedAmount
    recovered_amount: SignedAmount
    written_off_amount: SignedAmount
    """The part that is still written off."""


class LimitationFilters(ListParameters):
    limitation_status: Literal["expiring", "expired"] | None = Field(default=None, title="时效")


class LimitationRow(OutputModel):
    id: Id
    """The party."""
    name: str
    phone: str | None
    earliest_due_date: date
    last_demand_date: date | None
    expiry_date: date | None
    """The earliest last day that has not passed."""
    remaining_days: int | None
    expiring_amount: SignedAmount
    expired_amount: SignedAmount


class DebtAmounts(OutputModel):
    amount: SignedAmount
    settled_amount: SignedAmount
    """Paid, discounted, waived or credited."""
    principal_amount: SignedAmount
    penalty_amount: SignedAmount


class StatementBill(DebtAmounts):
    id: Id
    property_name: str
    item_name: str
    start_date: date
    end_date: date
    due_date: date
    expiry_date: date
    is_written_off: bool
    penalty_lines: list[str]


class StatementDemand(OutputModel):
    contact_date: date
    contact_method: ContactMethod
    contact_result: ContactResult
    promised_date: date | None
    note: str | None
    demanded_amount: SignedAmount
    attachment_count: int
    created_by_name: str


class Debtor(OutputModel):
    id: Id
    name: str
    phone: str | None
    address: str | None
    id_number: MaskedIdNumber | None
    credit_code: str | None


class DebtStatement(OutputModel):
    estate_name: str
    operator_name: str | None
    as_of_date: date
    debtor: Debtor
    bills: list[StatementBill]
    totals: DebtAmounts
    total_amount: SignedAmount
    total_in_capitals: str
    prepayment_balance: SignedAmount
    demands: list[StatementDemand]
