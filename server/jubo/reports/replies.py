"""Reports as the API returns them."""

from jubo.core.errors import RefusalError
from jubo.reports.definitions import Figures, GroupedReport, Report
from jubo.reports.schemas import ReportColumn, ReportOption, ReportRow, ReportSummary, ReportTable
from jubo.reports.tables import Table

PRINT_ROW_LIMIT = 2000


def describe_report(report: Report) -> ReportSummary:
    groupings = report.groupings if isinstance(report, GroupedReport) else ()
    filter_names = [dimension.name for dimension in report.filters]
    return ReportSummary(
        name=report.name,
        title=report.title,
        category=report.category,
        note=report.note,
        period_kind=report.period_kind,
        filter_names=["as_of_date", *filter_names] if report.has_as_of_date else filter_names,
        keyword_hint=report.searched_dimension and report.searched_dimension.keyword_hint,
        groupings=[ReportOption(value=item.name, label=item.label) for item in groupings],
    )


def build_page(table: Table, page: int, page_size: int) -> ReportTable:
    offset = (page - 1) * page_size
    rows = table.read_rows(offset, page_size) if offset < table.row_count else []
    return ReportTable(
        title=table.title,
        conditions=table.conditions,
        start_date=table.selection.period.start_date,
        end_date=table.selection.period.end_date,
        as_of_date=table.selection.as_of_date,
        columns=[
            ReportColumn(
                field=field.name,
                label=field.label,
                format=field.format,
                is_drillable=field.name in table.drillable_names,
                is_sortable=field.name in table.sortable_names,
            )
            for field in table.fields
        ],
        items=[_convert_row(table, row, index) for index, row in enumerate(rows, offset)],
        total_count=table.row_count,
        totals={f.name: f.format_value(table.totals) for f in table.fields if f.format != "text"},
        chart=table.chart,
    )


def build_sheet(table: Table) -> ReportTable:
    """Return every row, for printing."""
    if table.row_count > PRINT_ROW_LIMIT:
        raise RefusalError(
            f"row_count {table.row_count} exceeds the print limit of {PRINT_ROW_LIMIT}",
            user_message=f"一次最多打印 {PRINT_ROW_LIMIT:,} 行，这张表有 {table.row_count:,} 行。"
            "请缩小范围，或导出为 Excel",
        )
    return build_page(table, page=1, page_size=PRINT_ROW_LIMIT)


def _convert_row(table: Table, row: Figures, index: int) -> ReportRow:
    return ReportRow(
        id=row.get("id", str(index)),
        values={field.name: field.format_value(row) for field in table.fields},
        links={f.name: link for f in table.fields if (link := row.get(f"{f.name}_link"))},
    )
