"""The register. An invoice's excess is derived from its receipts, so no event can miss it."""

from sqlalchemy import ColumnElement, Select, Text, case, cast, func, or_, select, union
from sqlalchemy.orm import aliased

from jubo.billing.models import Bill
from jubo.core.lists import ListQuery, match_keyword, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.finance.invoices.models import (
    SERIAL_DIGIT_COUNT,
    SERIAL_PREFIX,
    Invoice,
    InvoiceLine,
    InvoiceStatus,
)
from jubo.finance.invoices.permissions import VIEW_INVOICES
from jubo.finance.invoices.schemas import InvoiceDetail, InvoiceFilters, InvoiceRow
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.approval_models import IS_CARRIED_OUT, ApprovalRequest
from jubo.payments.balance_models import BalanceMovement, MovementKind
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.net_allocations import RETAINED_AMOUNT
from jubo.payments.receipt_numbers import parse_receipt_sequence
from jubo.payments.receipts import IS_VALID
from jubo.search.providers import SearchHit, SearchProvider

SEARCHED_DIGIT_COUNT = 6

_RED_LINE, _RED_INVOICE, _ORIGINAL = aliased(InvoiceLine), aliased(Invoice), aliased(Invoice)

UNOFFSET_AMOUNT = InvoiceLine.amount + (
    select(func.coalesce(func.sum(_RED_LINE.amount), 0))
    .join(_RED_INVOICE, _RED_INVOICE.id == _RED_LINE.invoice_id)
    .where(_RED_LINE.original_line_id == InvoiceLine.id)
    .where(_RED_INVOICE.status != InvoiceStatus.CANCELLED)
    .correlate(InvoiceLine)
    .scalar_subquery()
)
"""What no red-letter invoice, issued or requested, covers of a line."""
_ITEM_AMOUNT = (
    select(func.sum(RETAINED_AMOUNT))
    .join_from(PaymentAllocation, Bill, Bill.id == PaymentAllocation.bill_id)
    .where(PaymentAllocation.payment_id == InvoiceLine.payment_id)
    .where(Bill.billing_item_id == InvoiceLine.billing_item_id)
    .correlate(InvoiceLine)
    .scalar_subquery()
)
_RECEIVED_AMOUNT = (
    select(case((InvoiceLine.billing_item_id.is_(None), Payment.amount), else_=_ITEM_AMOUNT))
    .where(Payment.id == InvoiceLine.payment_id, IS_VALID)
    .correlate(InvoiceLine)
    .scalar_subquery()
)
LINE_EXCESS = case(
    (InvoiceLine.is_active, func.greatest(UNOFFSET_AMOUNT - func.coalesce(_RECEIVED_AMOUNT, 0), 0)),
    else_=0,
)
EXCESS_AMOUNT = (
    select(func.sum(LINE_EXCESS))
    .where(InvoiceLine.invoice_id == Invoice.id)
    .correlate(Invoice)
    .scalar_subquery()
)
_ID_TEXT = cast(Invoice.id, Text)
_SERIAL_NUMBER = (
    SERIAL_PREFIX
    + func.repeat("0", SERIAL_DIGIT_COUNT - func.length(_ID_TEXT), type_=Text)
    + _ID_TEXT
)
_BOOKED_COLUMNS = {
    f"booked_{column.key}": case((Invoice.status != InvoiceStatus.CANCELLED, column), else_=0)
    for column in (Invoice.amount, Invoice.tax_amount)
}
_INVOICE_ROWS = (
    select(
        *Invoice.__table__.c,
        *(column.label(name) for name, column in _BOOKED_COLUMNS.items()),
        _SERIAL_NUMBER.label("serial_number"),
        EXCESS_AMOUNT.label("excess_amount"),
        Party.name.label("party_name"),
        _ORIGINAL.invoice_number.label("original_invoice_number"),
    )
    .outerjoin_from(Invoice, Party, Party.id == Invoice.party_id)
    .outerjoin(_ORIGINAL, _ORIGINAL.id == Invoice.original_invoice_id)
)


def build_invoice_query(scope: EstateScope, filters: InvoiceFilters) -> ListQuery[InvoiceRow]:
    conditions = [
        scope.owns(Invoice),
        *match_values({Invoice.status: filters.invoice_status, Invoice.party_id: filters.party_id}),
    ]
    if filters.start_date:
        conditions.append(Invoice.issue_date >= filters.start_date)
    if filters.end_date:
        conditions.append(Invoice.issue_date <= filters.end_date)
    if filters.is_flagged:
        conditions.append(match_selected_ids(Invoice.id, _select_flagged_ids(scope)))
    if filters.keyword:
        conditions.append(_match_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=InvoiceRow,
        rows=_INVOICE_ROWS,
        key=Invoice.id,
        conditions=conditions,
        default_order=(Invoice.id.desc(),),
        sort_columns={"issue_date": Invoice.issue_date, **_BOOKED_COLUMNS},
        total_columns=_BOOKED_COLUMNS,
    )


def get_invoice_detail(scope: EstateScope, invoice_id: int) -> InvoiceDetail:
    scope.check_ids(Invoice, [invoice_id])
    is_related = or_(Invoice.id == invoice_id, Invoice.original_invoice_id == invoice_id)
    query = _INVOICE_ROWS.where(is_related).order_by(Invoice.id)
    row, *red_rows = scope.session.execute(query).mappings()
    lines = scope.session.execute(
        select(*InvoiceLine.__table__.c, LINE_EXCESS.label("excess_amount"), Payment.receipt_number)
        .join_from(InvoiceLine, Payment, Payment.id == InvoiceLine.payment_id)
        .where(InvoiceLine.invoice_id == invoice_id)
        .order_by(InvoiceLine.id)
    )
    return InvoiceDetail(**row, lines=lines.all(), red_invoices=red_rows)


def parse_serial_number(text: str) -> int | None:
    """Return the id of the invoice whose serial number is `text`, if it has that form."""
    digits = text.upper().removeprefix(SERIAL_PREFIX)
    is_serial = len(digits) < len(text) and digits.isdecimal() and int(digits) < 2**63
    return int(digits) if is_serial else None


def _select_flagged_ids(scope: EstateScope) -> Select[int]:
    """Only a cancellation, a refund or a price cut lowers a receipt, so few need the full sum."""
    changed_payment_ids = union(
        select(Payment.id).where(scope.owns(Payment), ~IS_VALID),
        select(ApprovalRequest.payment_id).where(scope.owns(ApprovalRequest), IS_CARRIED_OUT),
        select(PaymentAllocation.payment_id)
        .join(BalanceMovement, BalanceMovement.bill_id == PaymentAllocation.bill_id)
        .where(scope.owns(BalanceMovement), BalanceMovement.kind == MovementKind.RELEASE),
    ).subquery()
    return select(InvoiceLine.invoice_id).where(
        match_selected_ids(InvoiceLine.payment_id, select(changed_payment_ids.c.id)),
        LINE_EXCESS > 0,
    )


def _match_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the buyer, the payer, or the number of the invoice, its request or a receipt."""
    conditions = [
        match_keyword(keyword, Invoice.buyer_name, Invoice.invoice_number),
        match_selected_ids(Invoice.party_id, select_matching_party_ids(scope, keyword)),
        Invoice.id == parse_serial_number(keyword),
    ]
    if (sequence := parse_receipt_sequence(keyword)) is not None:
        invoice_ids = select(InvoiceLine.invoice_id).join(
            Payment, Payment.id == InvoiceLine.payment_id
        )
        is_receipt = scope.owns(Payment) & (Payment.receipt_sequence == sequence)
        conditions.append(match_selected_ids(Invoice.id, invoice_ids.where(is_receipt)))
    return or_(*conditions)


def _find_invoices(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    invoice_id = parse_serial_number(keyword)
    if invoice_id is None and not (keyword.isdecimal() and len(keyword) >= SEARCHED_DIGIT_COUNT):
        return []
    is_match = Invoice.id == invoice_id if invoice_id else Invoice.invoice_number.endswith(keyword)
    return [
        SearchHit(
            label=invoice.invoice_number or invoice.serial_number,
            description=f"{invoice.buyer_name} {invoice.amount:,.2f} 元",
            link=f"/bill/invoice?keyword={invoice.serial_number}",
        )
        for invoice in scope.session.scalars(scope.select(Invoice).where(is_match).limit(limit))
    ]


INVOICE_SEARCH = SearchProvider(VIEW_INVOICES, "发票", _find_invoices, sort_order=210)
