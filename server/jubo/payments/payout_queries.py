"""The list of payouts, and the totals of receipts and payouts by payment mode."""

from sqlalchemy import ColumnElement, case, exists, false, func, select
from sqlalchemy.orm import aliased

from jubo.core.lists import Column, ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.payments.closings.coverage import PAYOUT_CLOSING_STATUS, load_closed_shift
from jubo.payments.models import IS_BOOKED, Payment, PaymentTender
from jubo.payments.payout_models import IS_PAYOUT_BOOKED, Payout, PayoutKind
from jubo.payments.payout_schemas import PayoutRow
from jubo.payments.receipts import build_payment_conditions
from jubo.payments.schemas import ModeTotal, PaymentCriteria, PaymentFilters

_RECEIPT_FILTER_NAMES = (
    "property_id",
    "bill_id",
    "building_id",
    "billing_item_id",
    "discount_rule_id",
    "income_type",
)
_TOTAL_NAMES = {
    PayoutKind.REFUND: "refunded_amount",
    PayoutKind.EXPENSE: "expense_amount",
    PayoutKind.REVERSAL: "reversed_amount",
}
_OPPOSITE = aliased(Payout)
_IS_REVERSED = exists().where(_OPPOSITE.reversed_payout_id == Payout.id)
_STATUS_CONDITIONS = {
    "valid": IS_PAYOUT_BOOKED & ~_IS_REVERSED,
    "void": ~IS_PAYOUT_BOOKED,
    "reversed": _IS_REVERSED,
}
_BOOKED_AMOUNT = case((IS_PAYOUT_BOOKED, Payout.amount), else_=0)
_PAYOUT_ROWS = select(
    *(column for column in Payout.__table__.c if column.name != "amount"),
    _BOOKED_AMOUNT.label("amount"),
    _IS_REVERSED.label("is_reversed"),
    PAYOUT_CLOSING_STATUS.label("closing_status"),
)


def build_payout_query(scope: EstateScope, filters: PaymentFilters) -> ListQuery[PayoutRow]:
    return ListQuery(
        row_type=PayoutRow,
        rows=_PAYOUT_ROWS,
        key=Payout.id,
        conditions=_build_conditions(scope, filters),
        default_order=(Payout.payout_sequence.desc(),),
        sort_columns={"amount": _BOOKED_AMOUNT},
        total_columns={"amount": _BOOKED_AMOUNT},
    )


def sum_by_mode(scope: EstateScope, filters: PaymentCriteria) -> list[ModeTotal]:
    """Split the totals of the two filtered lists by payment mode."""
    payment_ids = select(Payment.id).where(IS_BOOKED, *build_payment_conditions(scope, filters))
    receipt_rows = scope.session.execute(
        select(PaymentTender.payment_mode, func.count().label("receipt_count"))
        .add_columns(func.sum(PaymentTender.amount).label("amount"))
        .where(scope.owns(PaymentTender), PaymentTender.payment_id.in_(payment_ids))
        .group_by(PaymentTender.payment_mode)
    )
    totals = {
        row.payment_mode: ModeTotal(**row._asdict(), net_amount=row.amount) for row in receipt_rows
    }
    for mode, kind, amount in scope.session.execute(
        select(Payout.payment_mode, Payout.kind, func.sum(Payout.amount))
        .where(IS_PAYOUT_BOOKED, *_build_conditions(scope, filters))
        .group_by(Payout.payment_mode, Payout.kind)
    ):
        total = totals.setdefault(mode, ModeTotal(payment_mode=mode))
        setattr(total, _TOTAL_NAMES[kind], amount)
        total.net_amount -= amount
    return [totals[mode] for mode in sorted(totals)]


def _build_conditions(scope: EstateScope, filters: PaymentCriteria) -> list[ColumnElement[bool]]:
    """No payout matches a filter that concerns the bills of a receipt."""
    values: dict[Column, object] = {
        Payout.party_id: filters.party_id,
        Payout.cashier_id: filters.cashier_id,
        Payout.payment_mode: filters.payment_mode,
        Payout.expense_type: filters.expense_type,
    }
    conditions = [scope.owns(Payout), *match_values(values)]
    if any(getattr(filters, name) is not None for name in _RECEIPT_FILTER_NAMES):
        conditions.append(false())
    if filters.kind:
        is_payout = filters.kind.is_payout
        conditions.append(Payout.kind == PayoutKind(filters.kind) if is_payout else false())
    if filters.start_date:
        conditions.append(Payout.posting_date >= filters.start_date)
    if filters.end_date:
        conditions.append(Payout.posting_date <= filters.end_date)
    if filters.status:
        conditions.append(_STATUS_CONDITIONS[filters.status])
    if filters.closing_id is not None:
        conditions += load_closed_shift(scope, filters.closing_id).match_payouts()
    if filters.keyword:
        texts = (Payout.payee_name, Payout.subject, Payout.reference)
        conditions.append(match_keyword(filters.keyword, *texts))
    return conditions
