"""The import job: read, parse, apply, and then keep everything or nothing."""

from collections.abc import Sequence
from pathlib import PurePosixPath
from typing import Any

from fastapi import UploadFile
from pydantic import BaseModel

from jubo.audit.service import record_audit
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.files import service as files
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job
from jubo.push.service import send_push
from jubo.spreadsheets.batches import (
    add_batch,
    apply_batch,
    get_import_type,
    get_permitted_import_type,
    lock_imports,
)
from jubo.spreadsheets.errors import IMPORT_ROW_LIMIT, TooManyRowsError
from jubo.spreadsheets.import_files import write_error_file
from jubo.spreadsheets.import_types import ImportSummary, ImportType
from jubo.spreadsheets.models import ImportStatus
from jubo.spreadsheets.omissions import list_omissions
from jubo.spreadsheets.reader import read_sheets
from jubo.spreadsheets.rows import ParsedTable, parse_table
from jubo.spreadsheets.sheets import Sheet
from jubo.spreadsheets.tables import find_tables

LISTED_ERROR_LIMIT = 50


class ImportParameters(BaseModel):
    import_type: str
    file_path: str
    file_name: str
    is_check_only: bool


def start_import(
    scope: EstateScope, name: str, upload: UploadFile, *, is_check_only: bool
) -> JobReference:
    import_type = get_permitted_import_type(scope, name)
    stored_file = files.store_upload(scope, upload, is_private=True)
    parameters = ImportParameters(
        import_type=name,
        file_path=stored_file.path,
        file_name=stored_file.original_name,
        is_check_only=is_check_only,
    )
    title = f"{'校验' if is_check_only else '导入'}{import_type.title}"
    return enqueue_job(scope, IMPORT_JOB, parameters, title)


def run_import(
    scope: EstateScope, parameters: ImportParameters, report_progress: ProgressReporter
) -> JobOutcome:
    """On success, the outcome's `data` has the created, changed and unchanged counts."""
    import_type = get_permitted_import_type(scope, parameters.import_type)
    report_progress(0.1)
    sheets = read_sheets(files.get_disk_path(scope.context.settings, parameters.file_path))
    report_progress(0.45)
    parsed_tables = _parse_sheets(sheets, import_type)
    report_progress(0.6)
    lock_imports(scope)
    savepoint = scope.session.begin_nested()
    rows = [row for parsed in parsed_tables for row in parsed.rows]
    summary = apply_batch(scope, import_type, parameters.file_name, rows)
    report_progress(0.9)
    failures = [
        f"{parsed.describe_row(row_number)}：{'；'.join(errors)}"
        for parsed in parsed_tables
        for row_number, errors in parsed.errors_by_row_number.items()
        if errors
    ]
    if failures or parameters.is_check_only:
        savepoint.rollback()
    else:
        savepoint.commit()
        subject = f"{parameters.file_name}：{_describe_summary(summary)}"
        record_audit(
            scope, f"导入{import_type.title}", subject, before=summary.before, after=summary.after
        )
    if failures:
        return _build_failure(scope, parameters, parsed_tables, failures)
    return _build_success(parameters, summary, list(list_omissions(sheets, parsed_tables)))


def _parse_sheets(sheets: Sequence[Sheet], import_type: ImportType[Any]) -> list[ParsedTable[Any]]:
    tables = find_tables(sheets, import_type.columns)
    parsed_tables = [
        parse_table(table, import_type, should_name_sheet=len(tables) > 1) for table in tables
    ]
    row_count = sum(len(parsed.errors_by_row_number) for parsed in parsed_tables)
    if row_count > IMPORT_ROW_LIMIT:
        raise TooManyRowsError
    if row_count == 0:
        raise RefusalError("import has no data rows", user_message="表头下面没有数据")
    return parsed_tables


def _describe_summary(summary: ImportSummary) -> str:
    parts = [
        f"新增 {summary.created_count} 条",
        f"更新 {summary.changed_count} 条",
        f"无变化 {summary.unchanged_count} 条",
        None if summary.total_amount is None else f"金额 {summary.total_amount:,.2f} 元",
        summary.control_total,
    ]
    return "，".join(filter(None, parts))


def _build_success(
    parameters: ImportParameters, summary: ImportSummary, omissions: list[str]
) -> JobOutcome:
    heading = "校验通过，导入后将" if parameters.is_check_only else "导入成功："
    return JobOutcome(
        message=heading + _describe_summary(summary),
        details=[*omissions, *summary.warnings[:LISTED_ERROR_LIMIT]],
        data={
            "created_count": summary.created_count,
            "changed_count": summary.changed_count,
            "unchanged_count": summary.unchanged_count,
            "total_amount": summary.total_amount,
        },
    )


def _build_failure(
    scope: EstateScope,
    parameters: ImportParameters,
    parsed_tables: Sequence[ParsedTable[Any]],
    failures: list[str],
) -> JobOutcome:
    name = f"{PurePosixPath(parameters.file_name).stem}-失败原因.xlsx"
    with files.create_file(scope, name, is_private=True) as (error_file, stream):
        write_error_file(stream, parsed_tables)
    return JobOutcome(
        is_successful=False,
        message=f"有 {len(failures)} 行需要改正，没有导入任何数据",
        details=failures[:LISTED_ERROR_LIMIT],
        file_path=error_file.path,
    )


def _announce_import(scope: EstateScope, parameters: ImportParameters, outcome: JobOutcome) -> None:
    """Send the push. A failure enters the history here, because its own writes were undone."""
    if parameters.is_check_only:
        return
    import_type = get_import_type(scope, parameters.import_type)
    if not outcome.is_successful:
        add_batch(
            scope,
            import_type,
            parameters.file_name,
            status=ImportStatus.FAILED,
            reason=outcome.message,
            error_file_path=outcome.file_path,
        )
    payload = {
        "result": outcome.result_code,
        "message": outcome.message,
        "data": outcome.file_path,
        "name": import_type.target_route_name,
        "title": import_type.title,
        "query": import_type.target_query,
    }
    send_push(scope, "data_import", payload, user_id=scope.user_id)


IMPORT_JOB = JobType("import", ImportParameters, run_import, _announce_import)
