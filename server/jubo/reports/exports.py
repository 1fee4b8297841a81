"""Reports as workbooks."""

from decimal import Decimal

from pydantic import BaseModel

from jubo.audit.service import record_audit
from jubo.auth.permissions import check_permission
from jubo.core.dates import get_current_time
from jubo.core.scope import EstateScope
from jubo.estates.service import get_estate
from jubo.files.service import create_file
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job
from jubo.reports.catalog.index import REPORTS
from jubo.reports.definitions import Field, Figures
from jubo.reports.permissions import EXPORT_REPORTS
from jubo.reports.schemas import ReportName, ReportParameters
from jubo.reports.tables import Table, build_table
from jubo.spreadsheets.errors import EXPORT_ROW_LIMIT, ExportTooLargeError
from jubo.spreadsheets.export_types import CellFormat
from jubo.spreadsheets.sheets import CellValue
from jubo.spreadsheets.writer import SheetWriter, create_workbook

_NUMBER_FORMATS = {"amount": CellFormat.AMOUNT.value, "percent": "0.00%"}


class ReportExportParameters(BaseModel):
    name: ReportName
    parameters: dict[str, object]


def start_report_export(
    scope: EstateScope, name: ReportName, parameters: ReportParameters
) -> JobReference:
    table = build_table(scope, REPORTS[name], parameters)
    if table.row_count > EXPORT_ROW_LIMIT:
        raise ExportTooLargeError(table.row_count)
    subject = "，".join([table.title, *table.conditions, f"{table.row_count} 行"])
    record_audit(scope, "导出报表", subject)
    stored = parameters.model_dump(mode="json", exclude_defaults=True)
    job_parameters = ReportExportParameters(name=name, parameters=stored)
    return enqueue_job(scope, REPORT_EXPORT_JOB, job_parameters, f"导出{table.title}")


def write_table(scope: EstateScope, table: Table, report_progress: ProgressReporter) -> JobOutcome:
    """The conditions have their own sheet, so that the table can be sorted and filtered."""
    workbook = create_workbook()
    widths = [22 if field.format == "text" else 18 for field in table.fields]
    formats = [_NUMBER_FORMATS.get(field.format) for field in table.fields]
    writer = SheetWriter(workbook, "报表", widths, formats)
    writer.append_highlighted_row(field.header for field in table.fields)
    # A drill-down is read after it was counted. Its total is summed again from the written rows,
    # so that a payment made meanwhile cannot unbalance the sheet.
    totals = {**table.totals, **dict.fromkeys(table.streamed_names, 0)}
    row_count = 0
    for row_count, row in enumerate(table.read_rows(0, EXPORT_ROW_LIMIT), start=1):
        writer.append_row([_read_cell(field, row) for field in table.fields])
        for name in table.streamed_names:
            totals[name] += row[name]
        report_progress(row_count / max(table.row_count, row_count))
    writer.append_highlighted_row(["合计", *(_read_cell(f, totals) for f in table.fields[1:])])

    now = get_current_time()
    notes = SheetWriter(workbook, "查询条件", [60])
    notes.append_highlighted_row([f"{get_estate(scope).name} {table.title}"])
    for line in (*table.conditions, f"导出：{scope.actor.name} {now:%Y-%m-%d %H:%M}"):
        notes.append_row([line])
    name = f"{table.title}-{now:%Y%m%d-%H%M}.xlsx"
    with create_file(scope, name, is_private=True) as (stored_file, stream):
        workbook.save(stream)
    return JobOutcome(message=f"已导出 {row_count} 行", file_path=stored_file.path)


def _read_cell(field: Field, row: Figures) -> CellValue:
    value: CellValue = field.read_value(row)
    return value / 100 if field.format == "percent" and isinstance(value, Decimal) else value


def _run_export(
    scope: EstateScope, job: ReportExportParameters, report_progress: ProgressReporter
) -> JobOutcome:
    check_permission(scope.actor, EXPORT_REPORTS)
    table = build_table(scope, REPORTS[job.name], ReportParameters.model_validate(job.parameters))
    return write_table(scope, table, report_progress)


REPORT_EXPORT_JOB = JobType("report_export", ReportExportParameters, _run_export)
