"""What a report declares. Its table, drill-down, chart, print and export all derive from that."""

from collections.abc import Callable, Collection, Mapping, Sequence
from dataclasses import dataclass, field
from datetime import date
from decimal import ROUND_HALF_UP, Decimal
from typing import Any

from sqlalchemy import (
    BigInteger,
    ColumnElement,
    Integer,
    Subquery,
    Text,
    case,
    cast,
    func,
    literal_column,
    type_coerce,
)

from jubo.core.dates import DateRange
from jubo.core.lists import AnySelect, Column
from jubo.core.models import Entity
from jubo.core.money import FEN, format_amount, format_decimal
from jubo.core.scope import EstateScope
from jubo.reports.dimensions import Dimension
from jubo.reports.schemas import ChartKind, PeriodKind, ReportName, ValueFormat

Figures = dict[str, Any]
"""The values of one row, by field. An amount is an integer count of fen."""


@dataclass(frozen=True)
class Selection:
    """A report's filters, with defaults applied."""

    scope: EstateScope
    estate_ids: Collection[int]
    """Estates that the actor has access to."""
    period: DateRange
    as_of_date: date
    filters: Mapping[Dimension, Any] = field(default_factory=dict)
    keyword: str | None = None


@dataclass(frozen=True)
class Field:
    name: str
    label: str
    format: ValueFormat = "amount"
    calculate: Callable[[Figures], Decimal | int | None] | None = None
    """Derives the value from the row's sums. Without it, the facts have a measure of this name."""
    labels: Mapping[Any, str] | None = None
    """The words for a text field's codes."""

    def read_value(self, row: Figures) -> Any:
        value = row.get(self.name)
        if self.format == "amount" and value is not None:
            return convert_to_yuan(value)
        return self.labels.get(value) if self.labels else value

    def format_value(self, row: Figures) -> str | None:
        if (value := self.read_value(row)) is None:
            return None
        if self.format == "quantity":
            return format_decimal(Decimal(value))
        return format_amount(value) if self.format == "amount" else str(value)

    @property
    def header(self) -> str:
        return f"{self.label}（元）" if self.format == "amount" else self.label


@dataclass(frozen=True)
class Detail:
    """How a drill-down lists the records behind a figure."""

    keys: Sequence[Any]
    """Columns of the facts that order the records and identify each one."""
    describe: Callable[[Subquery], AnySelect]
    """Given a page of `keys`, selects `fields`. `<field>_link` makes a field a link."""
    fields: Sequence[Field]
    is_grouped: bool = False
    """Whether one record is the sum of several facts."""


@dataclass(frozen=True)
class Facts:
    """Rows of one table or subquery that a report sums."""

    conditions: Sequence[ColumnElement[bool]]
    columns: Mapping[Dimension, Column]
    measures: Mapping[str, Column]
    detail: Detail | None = None
    """None only if no measure is a field of the report."""
    property_counts: Mapping[str, ColumnElement[bool]] = field(default_factory=dict)
    """Each counts the properties that have a fact which meets its condition."""


@dataclass(frozen=True)
class Chart:
    field_names: Sequence[str]
    kind: ChartKind = "bar"


@dataclass(frozen=True, kw_only=True)
class Report:
    name: ReportName
    title: str
    category: str
    note: str
    period_kind: PeriodKind = "months"
    has_as_of_date: bool = False
    filters: Sequence[Dimension] = ()
    default_filters: Mapping[Dimension, Any] = field(default_factory=dict)
    searched_dimension: Dimension | None = None
    fields: Sequence[Field]


@dataclass(frozen=True, kw_only=True)
class GroupedReport(Report):
    groupings: Sequence[Dimension]
    """The first is the default."""
    select_facts: Callable[[Selection], Sequence[Facts]]
    chart: Chart


@dataclass(frozen=True, kw_only=True)
class ListedReport(Report):
    """A short list of records, which needs no drill-down."""

    list_rows: Callable[[Selection], tuple[list[Figures], Figures]]
    """Returns the rows and their totals."""


def restrict_measure(measure: Any, condition: ColumnElement[bool]) -> ColumnElement[Any]:
    """Return `measure` for the facts that meet `condition`, and 0 for the others."""
    return type_coerce(case((condition, measure), else_=literal_column("0")), measure.type)


def sum_measure(measure: Any) -> ColumnElement[Any]:
    """PostgreSQL widens a sum of integers to a decimal, which is slower to read and to add."""
    total = func.sum(measure)
    return cast(total, BigInteger) if isinstance(measure.type, Integer) else total


def convert_to_yuan(fen: int) -> Decimal:
    return Decimal(fen).scaleb(-2)


def build_link(model: type[Entity], id_column: Column) -> ColumnElement[str]:
    """Return a value of `ReportRow.links`, or NULL if the id is."""
    return f"{model.__tablename__}:" + cast(id_column, Text)


def calculate_ratio(dividend: Decimal | int, divisor: Decimal | int) -> Decimal | None:
    """Round half up to 2 places. Return None unless `divisor` is positive."""
    return (Decimal(dividend) / divisor).quantize(FEN, ROUND_HALF_UP) if divisor > 0 else None


def calculate_percentage(part: Decimal | int, whole: Decimal | int) -> Decimal | None:
    """Only all of `whole` shows as 100.00."""
    percentage = calculate_ratio(100 * part, whole)
    return percentage - FEN if percentage == 100 and part < whole else percentage


def create_rate_field(name: str, label: str, part_name: str, whole_name: str) -> Field:
    return Field(
        name, label, "percent", lambda row: calculate_percentage(row[part_name], row[whole_name])
    )
