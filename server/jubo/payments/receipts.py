"""The list of payments, and their receipts."""

from collections.abc import Iterable, Sequence

from sqlalchemy import ColumnElement, Select, bindparam, case, false, func, or_, select, true

from jubo.audit.service import record_audit
from jubo.auth.models import User
from jubo.auth.permissions import check_permission
from jubo.billing.models import Bill
from jubo.core.dates import ONE_DAY
from jubo.core.envelope import SelectOption
from jubo.core.errors import NotFoundError
from jubo.core.lists import AnySelect, ListQuery, match_keyword, match_selected_ids, match_values
from jubo.core.money import format_amount_in_capitals
from jubo.core.scope import EstateScope
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.closings.coverage import (
    IS_RECEIPT_LOCKED,
    IS_RECEIPT_REVERSIBLE,
    load_closed_shift,
)
from jubo.payments.models import (
    HAS_SECONDARY_AMOUNT,
    IS_BOOKED,
    Payment,
    PaymentAllocation,
    PaymentTender,
)
from jubo.payments.payout_models import Payout
from jubo.payments.permissions import COLLECT_PAYMENTS, VIEW_PAYMENTS
from jubo.payments.receipt_numbers import parse_receipt_sequence
from jubo.payments.refunds import REFUNDED_AMOUNT
from jubo.payments.schemas import (
    LineAmounts,
    PaymentCriteria,
    PaymentFilters,
    PaymentRow,
    PrintedLine,
    Receipt,
    TransactionKind,
)
from jubo.properties.models import Property
from jubo.properties.queries import select_matching_property_ids

IS_VALID = Payment.voided_at.is_(None)
"""Whether the receipt is in force: neither void nor reversed."""

_STATUS_CONDITIONS = {
    "valid": IS_VALID,
    "void": ~IS_BOOKED,
    "reversed": Payment.is_reversed.is_(True),
}
_KIND_CONDITIONS = {
    TransactionKind.CHECKOUT: Payment.income_type.is_(None),
    TransactionKind.OTHER_INCOME: Payment.income_type.is_not(None),
}
_ALLOCATED_BILL = Bill.id == PaymentAllocation.bill_id
_AMOUNT_COLUMNS = {
    name: case((IS_BOOKED, column), else_=0)
    for name, column in {
        "amount": Payment.amount,
        "penalty_amount": Payment.penalty_amount,
        "deposit_amount": Payment.deposit_amount,
        "discount_amount": Payment.rule_discount_amount + Payment.coupon_discount_amount,
        "prepayment_used_amount": Payment.prepayment_used_amount,
        "prepayment_added_amount": Payment.prepayment_added_amount,
    }.items()
}
_RECEIPT = select(
    *Payment.__table__.c,
    REFUNDED_AMOUNT.label("refunded_amount"),
    IS_RECEIPT_LOCKED.label("is_locked"),
    IS_RECEIPT_REVERSIBLE.label("is_confirmed"),
).where(Payment.estate_id == bindparam("estate_id"), Payment.id == bindparam("payment_id"))
_RECEIPT_LINES = (
    select(Bill.property_name, Bill.item_name, Bill.start_date, Bill.end_date)
    .add_columns(Bill.amount.label("bill_amount"), *PaymentAllocation.__table__.c)
    .add_columns((PaymentAllocation.amount + PaymentAllocation.penalty_amount).label("paid_amount"))
    .join(PaymentAllocation, _ALLOCATED_BILL)
    .where(PaymentAllocation.payment_id == bindparam("payment_id"))
    .order_by(Bill.property_id, Bill.billing_item_id, Bill.start_date)
)
_RECEIPT_TENDERS = (
    select(*PaymentTender.__table__.c)
    .where(PaymentTender.payment_id == bindparam("payment_id"))
    .order_by(PaymentTender.id)
)
_PAYMENT_ROWS = select(
    *(column for column in Payment.__table__.c if column.name not in _AMOUNT_COLUMNS),
    *(column.label(name) for name, column in _AMOUNT_COLUMNS.items()),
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
    conditions = build_payment_conditions(scope, filters)
    return ListQuery(
        row_type=PaymentRow,
        rows=_PAYMENT_ROWS,
        key=Payment.id,
        conditions=conditions,
        default_order=(Payment.receipt_sequence.desc(),),
        sort_columns={
            "receipt_number": Payment.receipt_sequence,
            "amount": _AMOUNT_COLUMNS["amount"],
        },
        total_columns=_AMOUNT_COLUMNS,
        totals=_select_totals(conditions),
    )


def _select_totals(conditions: Sequence[ColumnElement[bool]]) -> AnySelect:
    """Sum `amount` from the list's index, and the other columns where they are not all zero."""
    amount_sum, *secondary_sums = map(func.sum, _AMOUNT_COLUMNS.values())
    primary = select(func.count(), amount_sum).where(*conditions).subquery()
    secondary = select(*secondary_sums).where(*conditions, HAS_SECONDARY_AMOUNT).subquery()
    return select(primary, secondary).join_from(primary, secondary, true())


def list_cashiers(scope: EstateScope) -> list[SelectOption]:
    """Return the users who have issued a receipt or a payout in the estate."""
    has_receipts = select(Payment.id).where(scope.owns(Payment), Payment.created_by_id == User.id)
    has_payouts = select(Payout.id).where(scope.owns(Payout), Payout.cashier_id == User.id)
    rows = scope.session.execute(
        select(User.id, User.nickname.label("label"))
        .where(has_receipts.exists() | has_payouts.exists())
        .order_by(User.id)
    )
    return [SelectOption.model_validate(row) for row in rows]


def check_receipt_access(scope: EstateScope, payment_id: int) -> None:
    """A gate attendant has neither permission, and may still print what they issued."""
    if scope.get(Payment, payment_id).created_by_id != scope.user_id:
        check_permission(scope.actor, VIEW_PAYMENTS, COLLECT_PAYMENTS)


def get_receipt(scope: EstateScope, payment_id: int) -> Receipt:
    parameters = {"estate_id": scope.estate_id, "payment_id": payment_id}
    payment = scope.session.execute(_RECEIPT, parameters).mappings().first()
    if payment is None:
        raise NotFoundError(Payment.__tablename__, payment_id, label=Payment.display_name)
    lines = scope.session.execute(_RECEIPT_LINES, parameters).mappings().all()
    is_intact = not (payment["voided_at"] or payment["refunded_amount"])
    return Receipt(
        **payment,
        amount_in_capitals=format_amount_in_capitals(payment["amount"]),
        is_voidable=is_intact and not payment["is_locked"],
        is_reversible=is_intact and payment["is_confirmed"],
        lines=lines,
        printed_lines=_join_periods(map(PrintedLine.model_validate, lines)),
        tenders=scope.session.execute(_RECEIPT_TENDERS, parameters).mappings().all(),
    )


def record_receipt_print(scope: EstateScope, payment_id: int) -> Receipt:
    """Count one printing. A receipt whose `print_count` exceeds 1 is a reprint."""
    payment = scope.lock(Payment, payment_id)
    payment.print_count += 1
    action = "打印收据" if payment.print_count == 1 else "补打收据"
    record_audit(scope, action, f"收据 {payment.receipt_number}", entity=payment)
    return get_receipt(scope, payment_id)


def _join_periods(lines: Iterable[PrintedLine]) -> list[PrintedLine]:
    """Join adjacent periods, so that a year fits one form. A line that still owes stays apart."""
    joined: list[PrintedLine] = []
    for line in lines:
        if joined and _is_continuation(joined[-1], line):
            joined[-1].end_date = line.end_date
            for name in LineAmounts.model_fields:
                setattr(joined[-1], name, getattr(joined[-1], name) + getattr(line, name))
        else:
            joined.append(line)
    return joined


def _is_continuation(previous: PrintedLine, line: PrintedLine) -> bool:
    return (
        (previous.property_name, previous.item_name) == (line.property_name, line.item_name)
        and previous.end_date + ONE_DAY == line.start_date
        and not (previous.remaining_amount or line.remaining_amount)
    )


def build_payment_conditions(
    scope: EstateScope, filters: PaymentCriteria
) -> list[ColumnElement[bool]]:
    conditions = [
        scope.owns(Payment),
        *match_values(
            {
                Payment.party_id: filters.party_id,
                Payment.created_by_id: filters.cashier_id,
                Payment.discount_rule_id: filters.discount_rule_id,
                Payment.income_type: filters.income_type,
            }
        ),
    ]
    if filters.start_date:
        conditions.append(Payment.posting_date >= filters.start_date)
    if filters.end_date:
        conditions.append(Payment.posting_date <= filters.end_date)
    if filters.status:
        conditions.append(_STATUS_CONDITIONS[filters.status])
    if filters.kind:
        conditions.append(_KIND_CONDITIONS.get(filters.kind, false()))
    if filters.expense_type:
        conditions.append(false())
    if filters.closing_id is not None:
        conditions += load_closed_shift(scope, filters.closing_id).match_receipts()
    if filters.billing_item_id is not None:
        conditions.append(Payment.billing_item_ids.contains([filters.billing_item_id]))
    if filters.payment_mode:
        has_mode = PaymentTender.payment_mode == filters.payment_mode
        conditions.append(
            Payment.id.in_(select(PaymentTender.payment_id).where(has_mode).correlate(None))
        )
    if bill_conditions := _build_bill_conditions(filters):
        conditions.append(Payment.id.in_(_select_payment_ids(*bill_conditions)))
    if filters.keyword:
        conditions.append(_match_keyword(scope, filters.keyword))
    return conditions


def _build_bill_conditions(filters: PaymentCriteria) -> list[ColumnElement[bool]]:
    conditions = match_values({Bill.id: filters.bill_id, Bill.property_id: filters.property_id})
    if filters.building_id is not None:
        property_ids = select(Property.id).where(Property.building_id == filters.building_id)
        conditions.append(match_selected_ids(Bill.property_id, property_ids))
    if conditions:
        conditions += match_values({Bill.billing_item_id: filters.billing_item_id})
    return conditions


def _select_payment_ids(*bill_conditions: ColumnElement[bool]) -> Select[int]:
    return select(PaymentAllocation.payment_id).join(Bill, _ALLOCATED_BILL).where(*bill_conditions)


def _match_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the receipt number, the payer's name or phone, a paid address, or a subject."""
    property_ids = select_matching_property_ids(scope, keyword)
    other_income_ids = select(Payment.id).where(
        scope.owns(Payment),
        Payment.income_type.is_not(None),
        match_keyword(keyword, Payment.payer_name, Payment.subject),
    )
    conditions = [
        match_selected_ids(Payment.party_id, select_matching_party_ids(scope, keyword)),
        match_selected_ids(
            Payment.id, _select_payment_ids(match_selected_ids(Bill.property_id, property_ids))
        ),
        match_selected_ids(Payment.id, other_income_ids),
    ]
    if (sequence := parse_receipt_sequence(keyword)) is not None:
        is_sequence = Payment.receipt_sequence == sequence
        is_number = Payment.receipt_number == keyword.upper()
        conditions.append(is_sequence if keyword.isdecimal() else is_sequence & is_number)
    return or_(*conditions)
