import functools
from datetime import date
from typing import Any

from sqlalchemy import (
    ColumnElement,
    Date,
    Select,
    and_,
    case,
    func,
    literal,
    literal_column,
    or_,
    select,
)

from jubo.billing.bill_schemas import BillCreditRow, BillDetail, BillFilters, BillRow, BillStatus
from jubo.billing.models import (
    FEN_EXPRESSIONS,
    SINGLE_CHARGE_KINDS,
    Bill,
    BillCalculation,
    BillCredit,
)
from jubo.billing.voiding import HAS_SETTLEMENT
from jubo.core.dates import get_month_end, parse_month
from jubo.core.lists import CURRENT_DATE, AnySelect, ListQuery, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.models import Property
from jubo.properties.queries import select_matching_property_ids

# A literal 0, so that the condition is the one that the partial indexes declare.
IS_OUTSTANDING = Bill.outstanding_amount > literal_column("0")
IS_PAST_DUE = Bill.due_date < CURRENT_DATE
IS_CALCULATED = and_(
    Bill.adjusted_bill_id.is_(None),
    ~Bill.is_opening,
    or_(Bill.kind.not_in(SINGLE_CHARGE_KINDS), Bill.bill_run_id.is_not(None)),
)
"""Whether a standard gave the bill's amount."""
OLDEST_FIRST = (Bill.start_date, Bill.due_date, Bill.id)
_OUTSTANDING_TOTALS: AnySelect = select(
    func.count(), *(literal_column(f"sum({fen}) * 0.01") for fen in FEN_EXPRESSIONS)
).select_from(Bill)


def match_overdue() -> ColumnElement[bool]:
    """Return the definition of arrears: outstanding, and due before today."""
    return and_(IS_OUTSTANDING, IS_PAST_DUE)


@functools.cache
def select_bill_rows() -> Select[*tuple[Any, ...]]:
    """Select the fields of `BillRow`."""
    status = case(
        (Bill.voided_at.is_not(None), BillStatus.VOID.value),
        (match_overdue(), BillStatus.OVERDUE.value),
        (IS_OUTSTANDING, BillStatus.UNPAID.value),
        (Bill.written_off_amount > 0, BillStatus.WRITTEN_OFF.value),
        else_=BillStatus.SETTLED.value,
    )
    columns = [column for column in Bill.__table__.c if column.name in BillRow.model_fields]
    return select(*columns, status.label("status"))


def build_bill_query(scope: EstateScope, filters: BillFilters) -> ListQuery[BillRow]:
    amount_columns = {
        "amount": Bill.amount,
        "paid_amount": Bill.paid_amount,
        "outstanding_amount": Bill.outstanding_amount,
    }
    conditions = _build_conditions(scope, filters)
    is_outstanding_only = filters.status in (BillStatus.UNPAID, BillStatus.OVERDUE)
    return ListQuery(
        row_type=BillRow,
        rows=select_bill_rows(),
        key=Bill.id,
        conditions=conditions,
        default_order=(Bill.start_date.desc(), Bill.id),
        sort_columns={"start_date": Bill.start_date, "due_date": Bill.due_date, **amount_columns},
        total_columns=amount_columns,
        totals=_OUTSTANDING_TOTALS.where(*conditions) if is_outstanding_only else None,
    )


def match_bill_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the property's address, or the payer's name or phone."""
    return or_(
        match_selected_ids(Bill.property_id, select_matching_property_ids(scope, keyword)),
        match_selected_ids(Bill.party_id, select_matching_party_ids(scope, keyword)),
    )


def select_explained_bills() -> Select[*tuple[Any, ...]]:
    """Select the fields of `ExplainedBill`."""
    return (
        select_bill_rows()
        .add_columns(BillCalculation.lines.label("calculation_lines"))
        .join(BillCalculation, BillCalculation.id == Bill.calculation_id)
    )


def get_bill_detail(scope: EstateScope, bill_id: int) -> BillDetail:
    scope.check_ids(Bill, [bill_id])
    row = scope.session.execute(
        select_explained_bills()
        .add_columns(Bill.created_at, Bill.penalty_start_date, Bill.voided_at, Bill.voided_by_name)
        .add_columns(and_(Bill.voided_at.is_(None), ~HAS_SETTLEMENT).label("can_void"))
        .add_columns(Bill.relief_amount, Bill.cutoff_date)
        .add_columns(IS_CALCULATED.label("can_recalculate"))
        .where(Bill.id == bill_id)
    ).one()
    adjustments = scope.session.execute(
        select_bill_rows().where(Bill.adjusted_bill_id == bill_id).order_by(Bill.id)
    )
    credits = scope.session.execute(
        select(*BillCredit.__table__.c, BillCalculation.lines.label("calculation_lines"))
        .join(BillCalculation, BillCalculation.id == BillCredit.calculation_id)
        .where(BillCredit.bill_id == bill_id)
        .order_by(BillCredit.id)
    )
    return BillDetail(
        **row._asdict(),
        adjustments=[BillRow.model_validate(adjustment) for adjustment in adjustments],
        credits=[BillCreditRow.model_validate(credit) for credit in credits],
    )


def _build_conditions(scope: EstateScope, filters: BillFilters) -> list[ColumnElement[bool]]:
    conditions = [
        scope.owns(Bill),
        _match_status(filters.status),
        *match_values(
            {
                Bill.billing_item_id: filters.billing_item_id,
                Bill.property_id: filters.property_id,
                Bill.party_id: filters.party_id,
                Bill.bill_run_id: filters.bill_run_id,
            }
        ),
    ]
    if filters.building_id is not None:
        property_ids = select(Property.id).where(Property.building_id == filters.building_id)
        conditions.append(match_selected_ids(Bill.property_id, property_ids))
    if filters.start_month:
        conditions.append(_match_ending_from(scope, parse_month(filters.start_month)))
    if filters.end_month:
        conditions.append(Bill.start_date <= get_month_end(parse_month(filters.end_month)))
    if filters.keyword:
        conditions.append(match_bill_keyword(scope, filters.keyword))
    return conditions


def _match_ending_from(scope: EstateScope, day: date) -> ColumnElement[bool]:
    """Match `end_date >= day`, with the bound on `start_date` that lets the list's index serve."""
    longest_length = select(func.max(Bill.end_date - Bill.start_date)).where(scope.owns(Bill))
    earliest_start_date = literal(day, Date) - longest_length.correlate(None).scalar_subquery()
    return and_(Bill.end_date >= day, Bill.start_date >= earliest_start_date)


def _match_status(status: BillStatus | None) -> ColumnElement[bool]:
    match status:
        case None:
            return Bill.voided_at.is_(None)
        case BillStatus.UNPAID:
            return IS_OUTSTANDING
        case BillStatus.OVERDUE:
            return match_overdue()
        case BillStatus.SETTLED:
            return and_(~IS_OUTSTANDING, Bill.voided_at.is_(None), Bill.written_off_amount == 0)
        case BillStatus.WRITTEN_OFF:
            return and_(~IS_OUTSTANDING, Bill.written_off_amount > 0)
        case BillStatus.VOID:
            return Bill.voided_at.is_not(None)
