"""Request and reply models of bill runs."""

from datetime import date
from typing import Self

from pydantic import Field, model_validator

from jubo.billing.schemas import PropertySelection, check_period
from jubo.core.dates import DateRange, get_month_end, parse_month
from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessTime, Id, Month, SignedAmount
from jubo.properties.models import PropertyType


class BillRunForm(PropertySelection):
    billing_item_id: Id = Field(title="收费项目")
    start_month: Month = Field(title="开始月份")
    end_month: Month = Field(title="结束月份")

    @property
    def days(self) -> DateRange:
        return DateRange(parse_month(self.start_month), get_month_end(parse_month(self.end_month)))

    @model_validator(mode="after")
    def check_months(self) -> Self:
        check_period(self.days)
        return self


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
