"""The workbook for the tax system. Each request leaves in exactly one."""

from collections import defaultdict
from collections.abc import Mapping, Sequence
from typing import Any

from sqlalchemy import select
from sqlalchemy.orm import aliased

from jubo.audit.service import record_audit
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope
from jubo.files.service import create_file
from jubo.finance.invoices.models import INVOICE_TYPE_LABELS, Invoice, InvoiceLine, InvoiceStatus
from jubo.finance.invoices.queries import EXCESS_AMOUNT
from jubo.finance.invoices.requests import sum_by_goods
from jubo.finance.invoices.tax_rates import calculate_tax
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.schemas import JobOutcome
from jubo.spreadsheets.export_types import CellFormat
from jubo.spreadsheets.writer import SheetWriter, create_workbook

COLUMN_WIDTH = 22

_TEXT, _AMOUNT = CellFormat.IDENTIFIER, CellFormat.AMOUNT
_BUYER_HEADERS = {
    "buyer_name": "购买方名称",
    "tax_number": "购买方纳税人识别号",
    "buyer_address": "购买方地址",
    "buyer_phone": "购买方电话",
    "bank_name": "购买方开户银行",
    "bank_account": "购买方银行账号",
    "buyer_email": "购买方邮箱",
}
_INVOICE_COLUMNS = {
    "发票流水号": _TEXT,
    "发票类型": _TEXT,
    "是否含税": _TEXT,
    **dict.fromkeys(_BUYER_HEADERS.values(), _TEXT),
    "价税合计": _AMOUNT,
    "对应蓝字发票号码": _TEXT,
    "备注": _TEXT,
    "发票号码": _TEXT,
    "开票日期": CellFormat.DATE,
}
_GOODS_COLUMNS = {
    "发票流水号": _TEXT,
    "项目名称": _TEXT,
    "商品和服务税收编码": _TEXT,
    "含税金额": _AMOUNT,
    "税率": CellFormat.GENERAL,
    "税额": _AMOUNT,
}


def _export_requests(
    scope: EstateScope, _parameters: RequestInput, _report_progress: ProgressReporter
) -> JobOutcome:
    """A request whose receipts have lost money since is held back."""
    original = aliased(Invoice)
    rows = scope.session.execute(
        select(Invoice, original.invoice_number, EXCESS_AMOUNT)
        .outerjoin(original, original.id == Invoice.original_invoice_id)
        .where(scope.owns(Invoice), Invoice.status == InvoiceStatus.REQUESTED)
        .order_by(Invoice.id)
        .with_for_update(of=Invoice, key_share=True)
    ).all()
    original_numbers = {invoice: number for invoice, number, excess in rows if not excess}
    held_count = len(rows) - len(original_numbers)
    held_text = f"；{held_count} 张的收据已退款或作废，请撤销后重新申请" if held_count else ""
    if not original_numbers:
        raise ConflictError(
            f"no request can be exported, {held_count} are held back",
            user_message=f"没有可以导出的申请{held_text}",
        )
    workbook = create_workbook()
    _write_invoices(workbook, original_numbers)
    _write_goods(scope, workbook, list(original_numbers))
    name = f"待开发票-{get_current_time():%Y%m%d-%H%M}.xlsx"
    with create_file(scope, name, is_private=True) as (stored_file, stream):
        workbook.save(stream)
    for invoice in original_numbers:
        invoice.status = InvoiceStatus.EXPORTED
    total_amount = sum(invoice.amount for invoice in original_numbers)
    summary = f"{len(original_numbers)} 张，价税合计 {total_amount:,.2f} 元"
    record_audit(scope, "导出待开发票", summary)
    return JobOutcome(message=f"已导出 {summary}{held_text}", file_path=stored_file.path)


def _create_sheet(workbook: Any, title: str, columns: Mapping[str, CellFormat]) -> SheetWriter:
    formats = [cell_format.value for cell_format in columns.values()]
    writer = SheetWriter(workbook, title, [COLUMN_WIDTH] * len(columns), formats)
    writer.append_highlighted_row(columns)
    return writer


def _write_invoices(workbook: Any, original_numbers: Mapping[Invoice, str | None]) -> None:
    writer = _create_sheet(workbook, "发票基本信息", _INVOICE_COLUMNS)
    for invoice, original_number in original_numbers.items():
        writer.append_row(
            [
                invoice.serial_number,
                INVOICE_TYPE_LABELS[invoice.invoice_type],
                "是",
                *(getattr(invoice, name) for name in _BUYER_HEADERS),
                invoice.amount,
                original_number,
                invoice.remark,
            ]
        )


def _write_goods(scope: EstateScope, workbook: Any, invoices: Sequence[Invoice]) -> None:
    lines = defaultdict(list)
    query = select(InvoiceLine).where(match_ids(InvoiceLine.invoice_id, (x.id for x in invoices)))
    for line in scope.session.scalars(query.order_by(InvoiceLine.id)):
        lines[line.invoice_id].append(line)
    writer = _create_sheet(workbook, "发票明细信息", _GOODS_COLUMNS)
    for invoice in invoices:
        for (name, code, rate), amount in sum_by_goods(lines[invoice.id]).items():
            tax_amount = calculate_tax(amount, rate)
            writer.append_row([invoice.serial_number, name, code, amount, rate, tax_amount])


TAX_FILE_JOB = JobType("invoice_tax_file", RequestInput, _export_requests)
