from datetime import date
from enum import StrEnum
from typing import Literal

from pydantic import Field

from jubo.billing.pricing_rules import MeterType
from jubo.core.envelope import OutputModel
from jubo.core.lists import ListParameters
from jubo.core.types import BusinessDate, Id, Month, ShortText
from jubo.ledger.accounts import PaymentMode


class ReportName(StrEnum):
    RECEIVABLES = "receivables"
    COLLECTION = "collection"
    RECOVERY = "recovery"
    ARREARS = "arrears"
    ALLOCATION = "allocation"
    DAILY_RECEIPTS = "daily-receipts"
    MONTHLY_RECEIPTS = "monthly-receipts"
    PREPAYMENTS = "prepayments"
    DEPOSITS = "deposits"
    CONCESSIONS = "concessions"
    STATEMENT = "statement"
    PARKING_INCOME = "parking-income"
    PARKING_TURNOVER = "parking-turnover"
    METER_USAGE = "meter-usage"
    METER_LOSS = "meter-loss"


PeriodKind = Literal["days", "months", "none"]
ValueFormat = Literal["text", "amount", "quantity", "count", "percent"]
ChartKind = Literal["bar", "stacked-bar", "line"]


class ReportParameters(ListParameters):
    """A report ignores the filters that it does not offer."""

    start_month: Month | None = Field(default=None, title="开始月份")
    end_month: Month | None = Field(default=None, title="结束月份")
    start_date: BusinessDate | None = Field(default=None, title="开始日期")
    end_date: BusinessDate | None = Field(default=None, title="结束日期")
    as_of_date: BusinessDate | None = Field(default=None, title="截至日期")
    building_id: Id | None = Field(default=None, title="楼栋")
    billing_item_id: Id | None = Field(default=None, title="收费项目")
    payment_mode: PaymentMode | None = Field(default=None, title="支付方式")
    cashier_id: Id | None = Field(default=None, title="收款人")
    party_id: Id | None = Field(default=None, title="住户")
    parking_lot_id: Id | None = Field(default=None, title="车场")
    meter_type: MeterType | None = Field(default=None, title="仪表类型")
    group_by: ShortText | None = Field(default=None, title="汇总方式")
    column: ShortText | None = Field(
        default=None, title="明细的列", description="Lists the records behind this column instead."
    )
    row: ShortText | None = Field(
        default=None, title="明细的行", description="With `column`, a row's id; omit for the total."
    )


class ReportOption(OutputModel):
    value: str
    label: str


class ReportSummary(OutputModel):
    name: ReportName
    title: str
    category: str
    note: str
    """How the figures are defined."""
    period_kind: PeriodKind
    filter_names: list[str]
    """The optional fields of `ReportParameters` that apply, besides those of the period."""
    keyword_hint: str | None
    groupings: list[ReportOption]


class ReportColumn(OutputModel):
    field: str
    label: str
    format: ValueFormat
    is_drillable: bool = False
    is_sortable: bool = False


class ReportRow(OutputModel):
    id: str
    values: dict[str, str | None]
    links: dict[str, str] = Field(default={})
    """By field, the record that the value names, as `<table>:<id>`."""


class ChartSeries(OutputModel):
    label: str
    values: list[str | None]


class ReportChart(OutputModel):
    title: str
    kind: ChartKind
    format: Literal["amount", "quantity", "count", "percent"]
    categories: list[str]
    series: list[ChartSeries]


class ReportTable(OutputModel):
    title: str
    conditions: list[str]
    """The applied filters in words."""
    start_date: date
    end_date: date
    as_of_date: date
    columns: list[ReportColumn]
    items: list[ReportRow]
    total_count: int
    totals: dict[str, str | None]
    """Over all pages."""
    chart: ReportChart | None = None
