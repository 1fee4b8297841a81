"""The export job: a whole filtered list as a workbook."""

from collections.abc import Callable, Sequence
from datetime import datetime
from typing import Any, BinaryIO

from pydantic import BaseModel

from jubo.audit.service import record_audit
from jubo.auth.permissions import check_permission
from jubo.core.dates import convert_to_business_time, get_current_time
from jubo.core.errors import InvalidInputError
from jubo.core.lists import ListQuery, fetch_totals, stream_rows
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.files.service import create_file
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job
from jubo.spreadsheets.errors import EXPORT_ROW_LIMIT, ExportTooLargeError
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType
from jubo.spreadsheets.sheets import CellValue
from jubo.spreadsheets.writer import SheetWriter, create_workbook


class ExportParameters(BaseModel):
    export_type: str
    filters: dict[str, Any]
    hidden_columns: list[str]


def start_export(scope: EstateScope, parameters: ExportParameters) -> JobReference:
    export_type = _get_permitted_export_type(scope, parameters.export_type)
    filters = export_type.filters_type.model_validate(parameters.filters)
    row_count, _ = fetch_totals(scope, export_type.build_query(scope, filters))
    if row_count > EXPORT_ROW_LIMIT:
        raise ExportTooLargeError(row_count)
    title = f"导出{export_type.title}"
    applied_filters = filters.model_dump(mode="json", exclude_defaults=True)
    record_audit(scope, title, f"{row_count} 行", after=applied_filters)
    parameters = parameters.model_copy(update={"filters": applied_filters})
    return enqueue_job(scope, EXPORT_JOB, parameters, title)


def run_export(
    scope: EstateScope, parameters: ExportParameters, report_progress: ProgressReporter
) -> JobOutcome:
    export_type = _get_permitted_export_type(scope, parameters.export_type)
    filters = export_type.filters_type.model_validate(parameters.filters)
    query = export_type.build_query(scope, filters)
    columns = [
        column
        for column in export_type.columns
        if column.is_required or column.field_name not in parameters.hidden_columns
    ]
    name = f"{export_type.title}-{get_current_time():%Y%m%d-%H%M}.xlsx"
    with create_file(scope, name, is_private=True) as (stored_file, stream):
        row_count = _write_rows(
            scope, stream, export_type.title, query, filters.sort, columns, report_progress
        )
    return JobOutcome(message=f"已导出 {row_count} 行", file_path=stored_file.path)


def _get_permitted_export_type(scope: EstateScope, name: str) -> ExportType[Any]:
    for export_type in scope.context.registry.get_all(ExportType):
        if export_type.name == name:
            check_permission(scope.actor, export_type.permission)
            return export_type
    raise InvalidInputError({"export_type": "不是可选的值"}, user_message="没有这种导出类型")


def _write_rows(
    scope: EstateScope,
    stream: BinaryIO,
    title: str,
    query: ListQuery[Any],
    sort: str | None,
    columns: Sequence[ExportColumn],
    report_progress: ProgressReporter,
) -> int:
    expected_row_count, _ = fetch_totals(scope, query)
    workbook = create_workbook()
    widths = [column.width for column in columns]
    writer = SheetWriter(workbook, title, widths, [column.cell_format.value for column in columns])
    writer.append_highlighted_row(column.header for column in columns)
    # Summed from the written rows, so that a payment made meanwhile cannot unbalance the sheet.
    totals = dict.fromkeys(query.total_columns, ZERO)
    read_row = _create_row_reader(columns)
    row_count = 0
    for row_count, row in enumerate(stream_rows(scope, query, sort), start=1):
        writer.append_row(read_row(row))
        for name in totals:
            totals[name] += getattr(row, name) or ZERO
        report_progress(row_count / max(expected_row_count, 1))
    total_row: list[CellValue] = [totals.get(column.field_name) for column in columns]
    if None in total_row:
        total_row[total_row.index(None)] = "合计"
    writer.append_highlighted_row(total_row)
    workbook.save(stream)
    return row_count


def _create_row_reader(columns: Sequence[ExportColumn]) -> Callable[[BaseModel], list[CellValue]]:
    """Return a function that gives the cell values of one row of the list."""
    names = [column.field_name for column in columns]
    converters = {
        index: column.convert or _convert_time
        for index, column in enumerate(columns)
        if column.convert or column.cell_format is CellFormat.TIME
    }

    def read_row(row: BaseModel) -> list[CellValue]:
        values = [getattr(row, name) for name in names]
        for index, convert in converters.items():
            if values[index] is not None:
                values[index] = convert(values[index])
        return values

    return read_row


def _convert_time(value: datetime) -> datetime:
    return convert_to_business_time(value).replace(tzinfo=None, microsecond=0)


EXPORT_JOB = JobType("export", ExportParameters, run_export)
