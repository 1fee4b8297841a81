"""The chart above a report's table."""

from collections import Counter
from collections.abc import Iterator, Sequence

from jubo.reports.definitions import Figures, GroupedReport
from jubo.reports.dimensions import CalendarDimension, Dimension
from jubo.reports.schemas import ChartSeries, ReportChart

CATEGORY_LIMIT = 30
RANKED_CATEGORY_COUNT = 10


def build_chart(
    report: GroupedReport, grouping: Dimension, rows: Sequence[Figures]
) -> ReportChart | None:
    """Of many rows, chart the largest. Rates of many rows have no chart, nor has a single row."""
    fields = [field for field in report.fields if field.name in report.chart.field_names]
    title = f"各{grouping.label}对比"
    if len(rows) > CATEGORY_LIMIT and not isinstance(grouping, CalendarDimension):
        if fields[0].format == "percent":
            return None
        ranked = sorted(rows, key=lambda row: -sum(row[field.name] for field in fields))
        rows = ranked[:RANKED_CATEGORY_COUNT]
        title = f"数额最大的 {RANKED_CATEGORY_COUNT} 个{grouping.label}"
    if len(rows) < 2:
        return None
    return ReportChart(
        title=title,
        kind=report.chart.kind,
        format=fields[0].format,
        categories=list(_number_repeated_labels(rows)),
        series=[
            ChartSeries(label=field.label, values=[field.format_value(row) for row in rows])
            for field in fields
        ],
    )


def _number_repeated_labels(rows: Sequence[Figures]) -> Iterator[str]:
    """An axis would merge two people who have one name."""
    counts: Counter[str] = Counter()
    for label in (row["label"] for row in rows):
        counts[label] += 1
        yield label if counts[label] == 1 else f"{label}（{counts[label]}）"
