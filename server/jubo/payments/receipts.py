"""The list of payments, and their receipts."""

from sqlalchemy import ColumnElement, func, or_, select

from jubo.audit.service import record_audit
from jubo.billing.models import Bill
from jubo.core.lists import ListQuery, match_selected_ids, match_values
from jubo.core.money import format_amount_in_capitals
from jubo.core.scope import EstateScope
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender
from jubo.payments.schemas import PaymentFilters, PaymentRow, Receipt
from jubo.properties.queries import select_matching_property_ids

_ALLOCATED_BILL = Bill.id == PaymentAllocation.bill_id
_PAYMENT_ROWS = select(
    *Payment.__table__.c,
    func.array(
        select(Bill.property_name)
        .distinct()
        .join(PaymentAllocation, _ALLOCATED_BILL)
        .where(PaymentAllocation.payment_id == Payment.id)
        .scalar_subquery()
    ).label("property_names"),
    func.array(
        select(PaymentTender.payment_mode)
        .where(PaymentTender.payment_id == Payment.id)
        .order_by(PaymentTender.id)
        .scalar_subquery()
    ).label("payment_modes"),
)


def build_payment_query(scope: EstateScope, filters: PaymentFilters) -> ListQuery[PaymentRow]:
    conditions = [scope.owns(Payment), *match_values({Payment.party_id: filters.party_id})]
    if filters.start_date:
        conditions.append(Payment.business_date >= filters.start_date)
    if filters.end_date:
        conditions.append(Payment.business_date <= filters.end_date)
    bill_conditions = match_values(
        {Bill.id: filters.bill_id, Bill.property_id: filters.property_id}
    )
    if bill_conditions:
        conditions.append(_match_paid_bills(*bill_conditions))
    if filters.keyword:
        conditions.append(_match_keyword(scope, filters.keyword))
    return ListQuery(
        row_type=PaymentRow,
        rows=_PAYMENT_ROWS,
        key=Payment.id,
        conditions=conditions,
        default_order=(Payment.receipt_sequence.desc(),),
        sort_columns={"receipt_number": Payment.receipt_sequence, "amount": Payment.amount},
        total_columns={"amount": Payment.amount},
    )


def get_receipt(scope: EstateScope, payment_id: int) -> Receipt:
    payment = scope.get(Payment, payment_id)
    lines = scope.session.execute(
        select(Bill.property_name, Bill.item_name, Bill.start_date, Bill.end_date)
        .add_columns(Bill.amount.label("bill_amount"), *PaymentAllocation.__table__.c)
        .join(PaymentAllocation, _ALLOCATED_BILL)
        .where(PaymentAllocation.payment_id == payment_id)
        .order_by(Bill.property_id, Bill.billing_item_id, Bill.start_date)
    )
    tenders = scope.session.scalars(
        select(PaymentTender)
        .where(PaymentTender.payment_id == payment_id)
        .order_by(PaymentTender.id)
    )
    return Receipt.model_validate(
        {
            **{column.name: getattr(payment, column.name) for column in Payment.__table__.c},
            "amount_in_capitals": format_amount_in_capitals(payment.amount),
            "lines": lines.all(),
            "tenders": tenders.all(),
        }
    )


def record_receipt_print(scope: EstateScope, payment_id: int) -> Receipt:
    """Count one printing. A receipt whose `print_count` exceeds 1 is a reprint."""
    payment = scope.lock(Payment, payment_id)
    payment.print_count += 1
    action = "打印收据" if payment.print_count == 1 else "补打收据"
    record_audit(scope, action, f"收据 {payment.receipt_number}", entity=payment)
    return get_receipt(scope, payment_id)


def _match_paid_bills(*bill_conditions: ColumnElement[bool]) -> ColumnElement[bool]:
    payment_ids = select(PaymentAllocation.payment_id).join(Bill, _ALLOCATED_BILL)
    return match_selected_ids(Payment.id, payment_ids.where(*bill_conditions))


def _match_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the receipt number, the payer's name or phone, or the address of a paid bill."""
    property_ids = select_matching_property_ids(scope, keyword)
    conditions = [
        match_selected_ids(Payment.party_id, select_matching_party_ids(scope, keyword)),
        _match_paid_bills(match_selected_ids(Bill.property_id, property_ids)),
    ]
    if keyword.isdecimal() and int(keyword) < 2**63:
        conditions.append(Payment.receipt_sequence == int(keyword))
    return or_(*conditions)
