"""Requests for invoices: positive ones from receipts, and red-letter ones from invoices."""

from collections import defaultdict
from collections.abc import Iterable, Sequence
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import exists, func, select

from jubo.audit.service import add_audited
from jubo.billing.models import INCOME_TYPE_LABELS, Bill, BillingKind
from jubo.core.bulk import match_ids
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.invoices.buyers import BUYER_FIELD_NAMES, get_buyer_detail, save_buyer
from jubo.finance.invoices.models import Invoice, InvoiceLine, InvoiceStatus, InvoiceType, TaxRate
from jubo.finance.invoices.queries import LINE_EXCESS, UNOFFSET_AMOUNT
from jubo.finance.invoices.schemas import (
    RECEIPT_LIMIT,
    BuyerDetail,
    DraftParameters,
    InvoiceableReceipt,
    InvoiceDraft,
    InvoiceForm,
    RedInvoiceForm,
)
from jubo.finance.invoices.tax_rates import calculate_tax, load_tax_rates
from jubo.parties.models import Party
from jubo.parties.service import lock_party
from jubo.payments.models import Payment, PaymentAllocation
from jubo.payments.net_allocations import RETAINED_AMOUNT
from jubo.payments.receipts import IS_VALID

_IS_INVOICEABLE = IS_VALID & ~exists().where(
    InvoiceLine.payment_id == Payment.id, InvoiceLine.is_active
)


class Goods(NamedTuple):
    """One line of the printed invoice."""

    name: str
    tax_category_code: str | None
    tax_rate: Decimal


class _Part(NamedTuple):
    """What one receipt still holds for one item."""

    billing_item_id: int | None
    name: str
    amount: Decimal
    rate: TaxRate | None


def get_invoice_draft(scope: EstateScope, parameters: DraftParameters) -> InvoiceDraft:
    """With `payment_id`, the payer's other receipts are offered after that one."""
    payment = scope.get(Payment, parameters.payment_id) if parameters.payment_id else None
    party_id = payment.party_id if payment else parameters.party_id
    party = None if party_id is None else scope.get(Party, party_id)
    is_named = Payment.id == parameters.payment_id
    payments = scope.session.scalars(
        scope.select(Payment)
        .where(Payment.party_id == party.id if party else is_named, _IS_INVOICEABLE)
        .order_by(is_named.desc(), Payment.id.desc())
    ).all()
    receipts = [
        InvoiceableReceipt(
            id=receipt.id,
            receipt_number=receipt.receipt_number,
            business_date=receipt.business_date,
            item_names=[part.name for part in parts],
            amount=sum(part.amount for part in parts),
        )
        for receipt, parts in _load_parts(scope, payments).items()
        if parts
    ]
    buyer = get_buyer_detail(scope, party) if party else BuyerDetail(buyer_name="")
    return InvoiceDraft(party_id=party_id, buyer=buyer, receipts=receipts[:RECEIPT_LIMIT])


def request_invoice(scope: EstateScope, form: InvoiceForm) -> Invoice:
    scope.check_ids(Payment, form.payment_ids)
    if form.invoice_type == InvoiceType.SPECIAL and form.tax_number is None:
        raise RefusalError(
            "a special invoice needs tax_number",
            user_message="专用发票必须填写纳税人识别号",
            field="tax_number",
        )
    query = scope.select(Payment).where(match_ids(Payment.id, form.payment_ids))
    party_id = _lock_payer(scope, scope.session.scalars(query).all())
    payments = scope.session.scalars(query.where(_IS_INVOICEABLE).order_by(Payment.id)).all()
    parts = _load_parts(scope, payments)
    if len(payments) < len(set(form.payment_ids)) or not all(parts.values()):
        raise ConflictError(
            f"one of payments {form.payment_ids} has nothing to invoice",
            user_message="有收据已经申请过发票、已作废，或者没有可开票的金额，请刷新后重试",
        )
    lines = [_build_line(payment, part) for payment in payments for part in parts[payment]]
    if form.is_buyer_saved and party_id is not None:
        save_buyer(scope, party_id, form)
    values = form.model_dump(include={*BUYER_FIELD_NAMES, "invoice_type", "remark"})
    return _store_invoice(scope, Invoice(party_id=party_id, **values), lines)


def request_red_invoice(scope: EstateScope, invoice_id: int, form: RedInvoiceForm) -> Invoice:
    original = scope.lock(Invoice, invoice_id)
    rows = scope.session.execute(
        select(InvoiceLine, UNOFFSET_AMOUNT if form.is_full else LINE_EXCESS)
        .where(InvoiceLine.invoice_id == invoice_id, InvoiceLine.is_active)
        .order_by(InvoiceLine.id)
    )
    copied_names = ("payment_id", "billing_item_id", "goods_name", "tax_category_code", "tax_rate")
    lines = [
        InvoiceLine(
            **{name: getattr(line, name) for name in copied_names},
            original_line_id=line.id,
            amount=-amount,
            is_active=False,
        )
        for line, amount in rows
        if amount
    ]
    if original.status != InvoiceStatus.ISSUED or not lines:
        raise ConflictError(
            f"invoice {invoice_id} with status {original.status} has nothing to offset",
            user_message="这张发票没有可以红冲的金额：它还没有开具，或者已经申请过红冲",
        )
    values = {x: getattr(original, x) for x in (*BUYER_FIELD_NAMES, "party_id", "invoice_type")}
    invoice = Invoice(**values, original_invoice_id=invoice_id, remark=form.reason)
    return _store_invoice(scope, invoice, lines)


def sum_by_goods(lines: Iterable[InvoiceLine]) -> dict[Goods, Decimal]:
    amounts: dict[Goods, Decimal] = defaultdict(Decimal)
    for line in lines:
        amounts[Goods(line.goods_name, line.tax_category_code, line.tax_rate)] += line.amount
    return amounts


def _lock_payer(scope: EstateScope, payments: Sequence[Payment]) -> int | None:
    party_id, *other_ids = {payment.party_id for payment in payments}
    if other_ids:
        raise RefusalError(
            f"payments belong to {len(other_ids) + 1} parties",
            user_message="一张发票只能包含同一个缴费人的收据",
        )
    return None if party_id is None else lock_party(scope, party_id).id


def _load_parts(scope: EstateScope, payments: Sequence[Payment]) -> dict[Payment, list[_Part]]:
    """Deposits and top-ups are not income. A prepayment is invoiced when it pays a bill."""
    rates = load_tax_rates(scope)
    parts = defaultdict(list)
    rows = scope.session.execute(
        select(PaymentAllocation.payment_id, Bill.billing_item_id, func.max(Bill.item_name))
        .add_columns(func.sum(RETAINED_AMOUNT))
        .join_from(PaymentAllocation, Bill, Bill.id == PaymentAllocation.bill_id)
        .where(match_ids(PaymentAllocation.payment_id, (payment.id for payment in payments)))
        .where(Bill.kind != BillingKind.DEPOSIT)
        .group_by(PaymentAllocation.payment_id, Bill.billing_item_id)
        .order_by(Bill.billing_item_id)
    )
    for payment_id, item_id, name, amount in rows:
        parts[payment_id].append(_Part(item_id, name, amount, rates.get(item_id)))
    for payment in payments:
        if income_type := payment.income_type:
            name = INCOME_TYPE_LABELS[income_type]
            parts[payment.id].append(_Part(None, name, payment.amount, rates.get(income_type)))
    return {
        payment: [x for x in parts[payment.id] if x.amount and (not x.rate or x.rate.is_invoiced)]
        for payment in payments
    }


def _build_line(payment: Payment, part: _Part) -> InvoiceLine:
    if part.rate is None:
        raise RefusalError(
            f"payment {payment.id} has item {part.billing_item_id}, which has no tax_rate",
            user_message=f"「{part.name}」还没有设置税率，请财务先在「发票」的「税率」页设置",
        )
    return InvoiceLine(
        payment_id=payment.id,
        billing_item_id=part.billing_item_id,
        goods_name=part.rate.goods_name,
        tax_category_code=part.rate.tax_category_code,
        tax_rate=part.rate.tax_rate,
        amount=part.amount,
        is_active=True,
    )


def _store_invoice(scope: EstateScope, invoice: Invoice, lines: Sequence[InvoiceLine]) -> Invoice:
    amounts = sum_by_goods(lines)
    invoice.amount = sum(amounts.values(), ZERO)
    invoice.tax_amount = sum((calculate_tax(amounts[x], x.tax_rate) for x in amounts), ZERO)
    invoice.status = InvoiceStatus.REQUESTED
    invoice.created_by_name = scope.actor.name
    add_audited(scope, invoice, f"{invoice.buyer_name} {invoice.amount:,.2f} 元")
    for line in lines:
        line.estate_id, line.invoice_id = scope.estate_id, invoice.id
    scope.session.add_all(lines)
    scope.session.flush()
    return invoice
