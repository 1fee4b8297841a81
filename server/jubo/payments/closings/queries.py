"""The lists of closings and of open shifts, and a closing's sheet."""

from datetime import date

from sqlalchemy import ColumnElement, Date, Subquery, case, cast, func, or_, select, true, union_all

from jubo.core.dates import BUSINESS_TIME_ZONE, MAXIMUM_DATE
from jubo.core.errors import ForbiddenError
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.estates.service import get_estate
from jubo.ledger.posting_dates import select_closed_through_date
from jubo.payments.closings.counting import list_categories
from jubo.payments.closings.coverage import IS_IN_SHIFT, Shift
from jubo.payments.closings.models import IS_IN_FORCE, DailyClosing, DailyClosingLine
from jubo.payments.closings.schemas import ClosingDetail, ClosingFilters, ClosingRow, OpenShift
from jubo.payments.closings.shifts import is_own_closing
from jubo.payments.models import IS_BOOKED, Payment
from jubo.payments.payout_models import IS_HANDED_OVER, IS_PAYOUT_BOOKED, Payout
from jubo.payments.permissions import CONFIRM_CLOSINGS

_CLOSING_ROWS = select(*DailyClosing.__table__.c)
_END_DATE = cast(func.timezone(BUSINESS_TIME_ZONE.key, DailyClosing.end_time), Date)
_TOTAL_COLUMNS = {
    name: func.coalesce(case((IS_IN_FORCE, getattr(DailyClosing, name))), 0)
    for name in ("received_amount", "paid_out_amount", "difference_amount", "handed_in_amount")
}


def build_closing_query(scope: EstateScope, filters: ClosingFilters) -> ListQuery[ClosingRow]:
    """The totals leave out cancelled closings, whose documents a later closing covers again."""
    conditions = [
        scope.owns(DailyClosing),
        _match_visible(scope),
        *match_values({DailyClosing.status: filters.status}),
    ]
    if filters.start_date:
        conditions.append(filters.start_date <= _END_DATE)
    if filters.end_date:
        conditions.append(filters.end_date >= _END_DATE)
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, DailyClosing.cashier_name))
    return ListQuery(
        row_type=ClosingRow,
        rows=_CLOSING_ROWS,
        key=DailyClosing.id,
        conditions=conditions,
        default_order=(DailyClosing.id.desc(),),
        sort_columns={"difference_amount": DailyClosing.difference_amount},
        total_columns=_TOTAL_COLUMNS,
    )


def get_closing_detail(scope: EstateScope, closing_id: int) -> ClosingDetail:
    closing = scope.get(DailyClosing, closing_id)
    query = _CLOSING_ROWS.where(DailyClosing.id == closing_id, _match_visible(scope))
    if (row := scope.session.execute(query).mappings().first()) is None:
        raise ForbiddenError(
            f"user {scope.user_id} took no part in daily_closing {closing_id}",
            user_message="只能查看自己的日结单",
        )
    shift = Shift.from_closing(closing)
    numbers = select(Payment.receipt_number).where(*shift.match_receipts())
    in_order = numbers.order_by(Payment.receipt_sequence)
    difference = DailyClosingLine.counted_amount - DailyClosingLine.expected_amount
    lines = scope.session.execute(
        select(*DailyClosingLine.__table__.c, difference.label("difference_amount"))
        .where(DailyClosingLine.closing_id == closing_id)
        .order_by(DailyClosingLine.payment_mode)
    )
    return ClosingDetail(
        **row,
        estate_name=get_estate(scope).name,
        is_own=is_own_closing(scope, closing),
        first_receipt_number=scope.session.scalar(in_order.limit(1)),
        last_receipt_number=scope.session.scalar(
            numbers.order_by(Payment.receipt_sequence.desc()).limit(1)
        ),
        void_receipt_numbers=scope.session.scalars(in_order.where(~IS_BOOKED)).all(),
        lines=lines.all(),
        categories=list_categories(scope, shift),
    )


def list_open_shifts(scope: EstateScope, through_date: date = MAXIMUM_DATE) -> list[OpenShift]:
    """Return who has handled money, posted through `through_date`, that no closing covers."""
    documents = _select_unclosed_documents(scope, through_date)
    start_time = func.min(documents.c.created_at)
    rows = scope.session.execute(
        select(documents.c.cashier_id, func.max(documents.c.cashier_name).label("cashier_name"))
        .add_columns(start_time.label("start_time"), func.count().label("document_count"))
        .add_columns(func.sum(documents.c.amount).label("amount"))
        .group_by(documents.c.cashier_id)
        .order_by(start_time)
    )
    return [OpenShift.model_validate(row) for row in rows]


def _select_unclosed_documents(scope: EstateScope, through_date: date) -> Subquery:
    """A closed month has none, which spares the query most of the receipts."""
    closed_date = select_closed_through_date(scope)
    cashier_key = func.coalesce(DailyClosing.cashier_id, 0)
    last = (
        select(cashier_key.label("cashier_key"))
        .add_columns(func.max(DailyClosing.last_receipt_sequence).label("receipt_sequence"))
        .add_columns(func.max(DailyClosing.last_payout_sequence).label("payout_sequence"))
        .where(scope.owns(DailyClosing), IS_IN_FORCE)
        .group_by(DailyClosing.cashier_id)
        .cte()
    )
    receipts = (
        select(Payment.created_by_id.label("cashier_id"), Payment.cashier_name)
        .add_columns(Payment.created_at, Payment.amount)
        .outerjoin(last, last.c.cashier_key == func.coalesce(Payment.created_by_id, 0))
        .where(scope.owns(Payment), IS_BOOKED, IS_IN_SHIFT, Payment.amount > 0)
        .where(Payment.posting_date > closed_date, Payment.posting_date <= through_date)
        .where(Payment.receipt_sequence > func.coalesce(last.c.receipt_sequence, 0))
    )
    payouts = (
        select(Payout.cashier_id, Payout.cashier_name, Payout.created_at, -Payout.amount)
        .outerjoin(last, last.c.cashier_key == Payout.cashier_id)
        .where(scope.owns(Payout), IS_PAYOUT_BOOKED, IS_HANDED_OVER)
        .where(Payout.posting_date > closed_date, Payout.posting_date <= through_date)
        .where(Payout.payout_sequence > func.coalesce(last.c.payout_sequence, 0))
    )
    return union_all(receipts, payouts).subquery()


def _match_visible(scope: EstateScope) -> ColumnElement[bool]:
    if CONFIRM_CLOSINGS.is_held_by(scope.actor):
        return true()
    columns = (DailyClosing.cashier_id, DailyClosing.created_by_id, DailyClosing.successor_id)
    return or_(*(column == scope.user_id for column in columns))
