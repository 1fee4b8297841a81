"""A report, or the records behind one of its figures, as columns and rows."""

from collections.abc import Callable, Iterable, Sequence
from dataclasses import dataclass
from typing import Any

from pydantic import TypeAdapter, ValidationError

from jubo.core.scope import EstateScope
from jubo.reports.aggregation import aggregate_report
from jubo.reports.charts import build_chart
from jubo.reports.definitions import (
    Facts,
    Field,
    Figures,
    GroupedReport,
    ListedReport,
    Report,
    Selection,
)
from jubo.reports.dimensions import Dimension
from jubo.reports.records import Records, Sort
from jubo.reports.schemas import ReportChart, ReportParameters
from jubo.reports.selections import (
    ReportParameterError,
    build_conditions,
    create_selection,
    describe_key,
    describe_selection,
)

NULL_ROW_ID = "none"


@dataclass(frozen=True)
class Table:
    title: str
    selection: Selection
    conditions: list[str]
    fields: Sequence[Field]
    row_count: int
    totals: Figures
    read_rows: Callable[[int, int], Iterable[Figures]]
    """Takes an offset and a limit."""
    drillable_names: Sequence[str] = ()
    sortable_names: Sequence[str] = ()
    streamed_names: Sequence[str] = ()
    """The totalled fields whose rows `read_rows` queries anew."""
    chart: ReportChart | None = None


def build_table(scope: EstateScope, report: Report, parameters: ReportParameters) -> Table:
    selection = create_selection(scope, report, parameters)
    conditions = list(describe_selection(report, selection))
    if isinstance(report, ListedReport):
        rows, totals = report.list_rows(selection)
        read_rows = create_list_reader(rows)
        return Table(
            report.title, selection, conditions, report.fields, len(rows), totals, read_rows
        )
    assert isinstance(report, GroupedReport)
    grouping = _find_grouping(report, parameters.group_by)
    if parameters.column:
        return _build_detail_table(report, selection, conditions, grouping, parameters)
    return _build_summary_table(report, selection, conditions, grouping, parameters.sort)


def _build_summary_table(
    report: GroupedReport,
    selection: Selection,
    conditions: list[str],
    grouping: Dimension,
    sort: str | None,
) -> Table:
    aggregate = aggregate_report(report, selection, grouping)
    for key, row in aggregate.rows.items():
        row["id"] = NULL_ROW_ID if key is None else str(key)
        if grouping.link_table and key is not None:
            row["label_link"] = f"{grouping.link_table}:{key}"
    rows = list(aggregate.rows.values())
    field_names = [field.name for field in report.fields]
    if sort:
        name, is_descending = _parse_sort(sort, field_names)
        rows.sort(key=lambda row: row[name] or 0, reverse=is_descending)
    return Table(
        f"{report.title}（按{grouping.label}）",
        selection,
        conditions,
        [Field("label", grouping.label, "text"), *report.fields],
        len(rows),
        aggregate.totals,
        create_list_reader(rows),
        drillable_names=aggregate.measure_names,
        sortable_names=field_names,
        chart=build_chart(report, grouping, list(aggregate.rows.values())),
    )


def _build_detail_table(
    report: GroupedReport,
    selection: Selection,
    conditions: list[str],
    grouping: Dimension,
    parameters: ReportParameters,
) -> Table:
    facts, field = _find_measure(report, selection, parameters.column)
    record_conditions = build_conditions(report, selection, facts)
    if parameters.row:
        key = _parse_key(grouping, parameters.row)
        record_conditions.append(grouping.match_key(selection.scope, facts.columns[grouping], key))
        conditions = [*conditions, describe_key(selection.scope, grouping, key)]
    sort = _parse_sort(parameters.sort, [field.name]) if parameters.sort else None
    assert facts.detail is not None
    measure = facts.measures[field.name]
    records = Records(selection.scope, facts.detail, measure, field.name, record_conditions, sort)
    row_count, total = records.fetch_totals()
    return Table(
        f"{report.title} · {field.label}明细",
        selection,
        conditions,
        [*facts.detail.fields, field],
        row_count,
        {field.name: total},
        records.read_rows,
        sortable_names=[field.name],
        streamed_names=[field.name],
    )


def create_list_reader(rows: list[Figures]) -> Callable[[int, int], Iterable[Figures]]:
    return lambda offset, limit: rows[offset : offset + limit]


def _find_grouping(report: GroupedReport, name: str | None) -> Dimension:
    for grouping in report.groupings:
        if name in (None, grouping.name):
            return grouping
    raise ReportParameterError("group_by", "这张报表不能按这种方式汇总")


def _find_measure(
    report: GroupedReport, selection: Selection, name: str | None
) -> tuple[Facts, Field]:
    for facts in report.select_facts(selection):
        for field in report.fields:
            if field.name == name and name in facts.measures:
                return facts, field
    raise ReportParameterError("column", "这一列没有明细")


def _parse_key(grouping: Dimension, row_id: str) -> Any:
    try:
        return (
            None
            if row_id == NULL_ROW_ID
            else TypeAdapter(grouping.key_type).validate_strings(row_id)
        )
    except ValidationError:
        raise ReportParameterError("row", "报表中没有这一行") from None


def _parse_sort(sort: str, field_names: Sequence[str]) -> Sort:
    if sort.removeprefix("-") not in field_names:
        raise ReportParameterError("sort", "不能按这一列排序")
    return Sort(sort.removeprefix("-"), sort.startswith("-"))
