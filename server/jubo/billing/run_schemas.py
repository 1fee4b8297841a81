"""Request and reply models of bill runs."""

from datetime import date
from typing import Self

from pydantic import Field, model_validator

from jubo.billing.models import PayerRole
from jubo.billing.schemas import PropertySelection, Reason, check_period
from jubo.core.dates import DateRange, parse_months
from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, BusinessTime, Id, Month, SignedAmount
from jubo.properties.models import PropertyType


class MonthRangeSelection(PropertySelection):
    billing_item_id: Id = Field(title="收费项目")
    start_month: Month = Field(title="开始月份")
    end_month: Month = Field(title="结束月份")

    @property
    def days(self) -> DateRange:
        return parse_months(self.start_month, self.end_month)

    @model_validator(mode="after")
    def check_months(self) -> Self:
        check_period(self.days)
        return self


class BillRunForm(PropertySelection):
    """A one-time or deposit item takes `charge_date` and a standard; the others take months."""

    billing_item_id: Id = Field(title="收费项目")
    start_month: Month | None = Field(default=None, title="开始月份")
    end_month: Month | None = Field(default=None, title="结束月份")
    charge_date: BusinessDate | None = Field(default=None, title="收费日期")
    billing_standard_id: Id | None = Field(default=None, title="收费标准")
    payer_role: PayerRole = Field(default=PayerRole.OWNER, title="缴费人")

    @model_validator(mode="after")
    def check_months(self) -> Self:
        if self.start_month and self.end_month:
            check_period(parse_months(self.start_month, self.end_month))
        return self


class VoidForm(RequestInput):
    reason: Reason = Field(title="作废原因")


class RepricingForm(MonthRangeSelection):
    reason: Reason = Field(title="补差原因")


class RepricedRow(OutputModel):
    property_name: str
    payer_name: str
    start_date: date
    end_date: date
    billed_amount: SignedAmount
    correct_amount: SignedAmount | None
    difference: SignedAmount | None
    problem: str | None
    """Why the bill cannot be repriced. It then stays as it is."""


class RepricingPreview(OutputModel):
    checked_count: int
    increase_count: int
    increase_amount: SignedAmount
    decrease_count: int
    decrease_amount: SignedAmount
    problem_count: int
    rows: list[RepricedRow]
    """The first 200 bills that change or have a problem, problems first."""


class SkippedRow(OutputModel):
    property_id: Id
    property_type: PropertyType
    property_name: str
    owner_name: str | None
    reason: str


class BillRunSkipRow(SkippedRow):
    id: Id


class BillRunPreview(OutputModel):
    bill_count: int
    total_amount: SignedAmount
    start_date: date | None
    """The first day that the run would bill; whole periods can reach past the chosen months."""
    end_date: date | None
    previous_amount: SignedAmount
    """What the same properties were billed for the same number of months before."""
    change_amount: SignedAmount
    assigned_count: int
    """The selected properties that have a standard of this item in these months."""
    up_to_date_count: int
    """Those of them that have no unbilled day."""
    skipped_count: int
    skipped_rows: list[SkippedRow]
    """The first 1,000."""


class BillRunFilters(ListParameters):
    billing_item_id: Id | None = Field(default=None, title="收费项目")


class BillRunRow(OutputModel):
    id: Id
    billing_item_id: Id
    item_name: str
    start_date: date
    end_date: date
    scope_description: str
    bill_count: int
    total_amount: SignedAmount
    skipped_count: int
    created_by_name: str
    created_at: BusinessTime
    voided_at: BusinessTime | None
    void_reason: str | None
