"""What happens to a request: it gets its number, by hand or from a file, or is cancelled."""

from collections.abc import Collection, Sequence
from dataclasses import dataclass
from datetime import date
from decimal import Decimal

from sqlalchemy import ARRAY, Text, any_, func, literal, select, update
from sqlalchemy.orm import aliased

from jubo.audit.service import record_audit
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.invoices.models import (
    INVOICE_STATUS_LABELS,
    UNISSUED_STATUSES,
    Invoice,
    InvoiceLine,
    InvoiceStatus,
)
from jubo.finance.invoices.permissions import ISSUE_INVOICES
from jubo.finance.invoices.queries import parse_serial_number
from jubo.finance.invoices.schemas import (
    INVOICE_NUMBER_MESSAGE,
    INVOICE_NUMBER_PATTERN,
    IssuanceForm,
)
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError, RowError
from jubo.spreadsheets.import_types import (
    ImportColumn,
    ImportRow,
    ImportScope,
    ImportSummary,
    ImportType,
)
from jubo.spreadsheets.sheets import CellValue


@dataclass(kw_only=True)
class IssuanceRecord:
    invoice_id: int
    invoice_number: str
    issue_date: date
    amount: Decimal | None = None


def record_issuance(scope: EstateScope, invoice_id: int, form: IssuanceForm) -> None:
    """On an issued invoice, this corrects a mistyped number or date."""
    invoice = scope.lock(Invoice, invoice_id)
    before = {name: getattr(invoice, name) for name in IssuanceForm.model_fields}
    _set_number(invoice, form.invoice_number, form.issue_date)
    _close_offset_originals(scope, [invoice])
    after = form.model_dump()
    record_audit(
        scope, "登记发票号码", invoice.description, entity=invoice, before=before, after=after
    )


def cancel_request(scope: EstateScope, invoice_id: int, reason: str) -> None:
    invoice = scope.lock(Invoice, invoice_id)
    if invoice.status not in UNISSUED_STATUSES:
        raise ConflictError(
            f"invoice {invoice_id} has status {invoice.status}",
            user_message=f"这张发票{INVOICE_STATUS_LABELS[invoice.status]}，不能撤销",
        )
    invoice.status, invoice.cancel_reason = InvoiceStatus.CANCELLED, reason
    _release_receipts(scope, [invoice_id])
    after = {"reason": reason}
    record_audit(scope, "撤销开票申请", invoice.description, entity=invoice, after=after)


def _set_number(invoice: Invoice, invoice_number: str, issue_date: date) -> None:
    if invoice.status == InvoiceStatus.CANCELLED:
        raise ConflictError(
            f"invoice {invoice.id} is cancelled",
            user_message="这项申请已经撤销。发票如果已经开出，请重新申请，把号码登记到新的申请上",
        )
    if issue_date > get_current_date():
        raise RefusalError(
            f"issue_date {issue_date} is in the future",
            user_message="开票日期不能晚于今天",
            field="issue_date",
        )
    invoice.invoice_number, invoice.issue_date = invoice_number, issue_date
    if invoice.status in UNISSUED_STATUSES:
        invoice.status = InvoiceStatus.ISSUED


def _close_offset_originals(scope: EstateScope, issued_invoices: Collection[Invoice]) -> None:
    """Once red-letter invoices are issued for all of an invoice, its receipts are free again."""
    original_ids = {x.original_invoice_id for x in issued_invoices if x.original_invoice_id}
    originals = _lock_invoices(scope, original_ids)
    red = aliased(Invoice)
    offset_amount = select(func.sum(red.amount)).where(
        red.original_invoice_id == Invoice.id, red.status == InvoiceStatus.ISSUED
    )
    closed_ids = scope.session.scalars(
        select(Invoice.id).where(
            match_ids(Invoice.id, originals), Invoice.amount + offset_amount.scalar_subquery() == 0
        )
    ).all()
    for invoice_id in closed_ids:
        originals[invoice_id].status = InvoiceStatus.OFFSET
    _release_receipts(scope, closed_ids)


def _lock_invoices(scope: EstateScope, invoice_ids: Collection[int]) -> dict[int, Invoice]:
    query = scope.select(Invoice).where(match_ids(Invoice.id, invoice_ids)).order_by(Invoice.id)
    return {x.id: x for x in scope.session.scalars(query.with_for_update(key_share=True))}


def _release_receipts(scope: EstateScope, invoice_ids: Collection[int]) -> None:
    is_listed = match_ids(InvoiceLine.invoice_id, invoice_ids)
    scope.session.execute(update(InvoiceLine).where(is_listed).values(is_active=False))


def _import_numbers(scope: ImportScope, rows: Sequence[ImportRow[IssuanceRecord]]) -> ImportSummary:
    invoices = _lock_invoices(scope, [row.record.invoice_id for row in rows])
    numbers = literal([row.record.invoice_number for row in rows], ARRAY(Text))
    numbered_invoices = scope.session.scalars(
        scope.select(Invoice).where(Invoice.invoice_number == any_(numbers))
    )
    owners = {invoice.invoice_number: invoice for invoice in numbered_invoices}
    issued_invoices = []
    for row in rows:
        record = row.record
        with row.reject_on_refusal():
            if (invoice := invoices.get(record.invoice_id)) is None:
                raise RowError("本小区没有这个发票流水号")
            _check_record(record, invoice, owners.get(record.invoice_number))
            if invoice.invoice_number is None:
                _set_number(invoice, record.invoice_number, record.issue_date)
                owners[record.invoice_number] = invoice
                issued_invoices.append(invoice)
    _close_offset_originals(scope, issued_invoices)
    return ImportSummary(
        changed_count=len(issued_invoices),
        unchanged_count=len(rows) - len(issued_invoices),
        total_amount=sum((invoice.amount for invoice in issued_invoices), ZERO),
    )


def _check_record(record: IssuanceRecord, invoice: Invoice, number_owner: Invoice | None) -> None:
    if invoice.invoice_number not in (None, record.invoice_number):
        raise RowError(f"这项申请已登记号码 {invoice.invoice_number}，请核对是否重复开票")
    if number_owner not in (None, invoice):
        raise RowError("这个发票号码已经登记在另一项申请上")
    if record.amount not in (None, abs(invoice.amount)):
        raise RowError(f"价税合计与申请的 {invoice.amount:,.2f} 元不符")


def _parse_serial_number(value: CellValue) -> int:
    if (invoice_id := parse_serial_number(cells.parse_code(value))) is None:
        raise CellError("应为导出文件里的发票流水号，如 FP00000012")
    return invoice_id


def _parse_invoice_number(value: CellValue) -> str:
    if not INVOICE_NUMBER_PATTERN.fullmatch(number := cells.parse_code(value)):
        raise CellError(INVOICE_NUMBER_MESSAGE)
    return number


def _parse_unsigned_amount(value: CellValue) -> Decimal:
    """A red-letter invoice's amount may be written with or without its sign."""
    return cells.parse_amount(cells.format_cell(value).removeprefix("-"))


NUMBER_IMPORT = ImportType(
    name="invoice_numbers",
    title="发票号码",
    permission=ISSUE_INVOICES,
    columns=(
        ImportColumn(
            "invoice_id",
            "发票流水号",
            _parse_serial_number,
            "FP00000012",
            ("流水号", "单据号", "单据编号", "订单号"),
            is_required=True,
        ),
        ImportColumn(
            "invoice_number",
            "发票号码",
            _parse_invoice_number,
            "26312000000000000001",
            ("数电发票号码", "数电票号码", "发票号"),
            is_required=True,
            is_identifier=True,
        ),
        ImportColumn(
            "issue_date",
            "开票日期",
            cells.parse_date,
            "2026-03-05",
            ("开票时间",),
            is_required=True,
        ),
        ImportColumn("amount", "价税合计", _parse_unsigned_amount, "600.00"),
    ),
    record_type=IssuanceRecord,
    apply_rows=_import_numbers,
    target_route_name="billInvoice",
)
