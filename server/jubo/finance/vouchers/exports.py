"""The workbooks of a month's vouchers and of its statement."""

from collections.abc import Iterable, Iterator, Mapping, Sequence

from jubo.audit.service import record_audit
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.files.service import create_file
from jubo.finance.vouchers.schemas import MonthParameters, MonthStatement
from jubo.finance.vouchers.statements import build_statement
from jubo.finance.vouchers.vouchers import build_vouchers
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome
from jubo.ledger.posting_dates import lock_periods
from jubo.spreadsheets.export_types import CellFormat
from jubo.spreadsheets.sheets import CellValue
from jubo.spreadsheets.writer import SheetWriter, create_workbook

_GENERAL, _AMOUNT = CellFormat.GENERAL, CellFormat.AMOUNT
_VOUCHER_COLUMNS = {
    "凭证日期": (CellFormat.DATE, 12),
    "凭证字": (_GENERAL, 8),
    "凭证号": (_GENERAL, 8),
    "分录号": (_GENERAL, 8),
    "摘要": (_GENERAL, 26),
    "科目编码": (CellFormat.IDENTIFIER, 14),
    "科目名称": (_GENERAL, 30),
    "项目": (_GENERAL, 20),
    "借方金额": (_AMOUNT, 16),
    "贷方金额": (_AMOUNT, 16),
}
_STATEMENT_COLUMNS = {
    "类别": (_GENERAL, 12),
    "项目": (_GENERAL, 22),
    "增加（元）": (_AMOUNT, 16),
    "减少（元）": (_AMOUNT, 16),
    "余额（元）": (_AMOUNT, 16),
}


def _export_vouchers(
    scope: EstateScope, parameters: MonthParameters, _report_progress: ProgressReporter
) -> JobOutcome:
    month = parameters.month
    lock_periods(scope)
    result = build_vouchers(scope, month)
    if not result.is_closed or not result.vouchers:
        reason = "没有发生额" if result.is_closed else "还没有月结，月结之后才能导出凭证"
        raise ConflictError(f"month {month} is open or empty", user_message=f"{month} {reason}")
    rows = (
        [
            *(result.voucher_date, "记", voucher.number, number, f"{month} {voucher.summary}"),
            *(line.account_code, line.account_name, line.subject_name),
            *(line.debit_amount, line.credit_amount),
        ]
        for voucher in result.vouchers
        for number, line in enumerate(voucher.lines, start=1)
    )
    file_path = _save_sheet(scope, f"记账凭证-{month}", _VOUCHER_COLUMNS, rows)
    summary = f"{month} 的凭证 {len(result.vouchers)} 张，借贷各 {result.debit_amount:,.2f} 元"
    record_audit(scope, "导出凭证", summary)
    return JobOutcome(message=f"已导出 {summary}", file_path=file_path)


def _export_statement(
    scope: EstateScope, parameters: MonthParameters, _report_progress: ProgressReporter
) -> JobOutcome:
    statement = build_statement(scope, parameters.month)
    title = f"月末余额表-{parameters.month}{'' if statement.is_closed else '（未月结）'}"
    file_path = _save_sheet(scope, title, _STATEMENT_COLUMNS, _list_statement_rows(statement))
    record_audit(scope, "导出月末余额表", parameters.month)
    return JobOutcome(message=f"已导出 {parameters.month} 的月末余额表", file_path=file_path)


def _list_statement_rows(statement: MonthStatement) -> Iterator[Sequence[CellValue]]:
    for section in statement.sections:
        yield section.name, "期初余额", None, None, section.opening_balance
        for movement in section.movements:
            yield section.name, movement.name, movement.increase, movement.decrease
        yield (
            section.name,
            "本月合计与期末余额",
            section.increase,
            section.decrease,
            section.closing_balance,
        )


def _save_sheet(
    scope: EstateScope,
    title: str,
    columns: Mapping[str, tuple[CellFormat, int]],
    rows: Iterable[Sequence[CellValue]],
) -> str:
    workbook = create_workbook()
    formats, widths = zip(*columns.values(), strict=True)
    writer = SheetWriter(workbook, title, widths, [cell_format.value for cell_format in formats])
    writer.append_highlighted_row(columns)
    for row in rows:
        writer.append_row(row)
    with create_file(scope, f"{title}.xlsx", is_private=True) as (stored_file, stream):
        workbook.save(stream)
    return stored_file.path


VOUCHER_JOB = JobType("voucher_export", MonthParameters, _export_vouchers)
STATEMENT_JOB = JobType("month_statement_export", MonthParameters, _export_statement)
