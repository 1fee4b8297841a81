"""The list of sessions, which may have millions of rows.

While its filters are only those of `parking_day_total`, its totals and the position of any page
come from that table, and no statement reads more than one day of sessions.
"""

from dataclasses import replace
from datetime import date, datetime

from sqlalchemy import ColumnElement, func, literal_column, or_, select, tuple_
from sqlalchemy.orm import aliased

from jubo.core.keyword_matching import match_substring
from jubo.core.lists import Column, ListQuery, Page, fetch_page, fetch_totals, match_values
from jubo.core.scope import EstateScope
from jubo.core.time_filters import match_days
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.sessions.models import ParkingDayTotal, ParkingSession
from jubo.parking.sessions.quotes import HAS_DEBT
from jubo.parking.sessions.schemas import ParkingSessionFilters, ParkingSessionRow, Shortfall
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.plates import normalize_plate_keyword

_EntryGate, _ExitGate = aliased(Gate), aliased(Gate)
SESSION_ROWS = (
    select(
        *(item for item in ParkingSession.__table__.c if item.key in ParkingSessionRow.model_fields)
    )
    .add_columns(ParkingLot.name.label("parking_lot_name"), Vehicle.id.label("vehicle_id"))
    .add_columns(_EntryGate.name.label("entry_gate_name"), _ExitGate.name.label("exit_gate_name"))
    .join_from(ParkingSession, ParkingLot, ParkingLot.id == ParkingSession.parking_lot_id)
    .outerjoin(_EntryGate, _EntryGate.id == ParkingSession.entry_gate_id)
    .outerjoin(_ExitGate, _ExitGate.id == ParkingSession.exit_gate_id)
    .outerjoin(
        Vehicle,
        (Vehicle.estate_id == ParkingSession.estate_id) & (Vehicle.plate == ParkingSession.plate),
    )
)
_ORDER = (ParkingSession.started_at.desc(), ParkingSession.id.desc())
_IS_WAIVED = ParkingSession.waived_amount > literal_column("0")
_SHORTFALL_CONDITIONS = {
    Shortfall.OWED: HAS_DEBT,
    Shortfall.WAIVED: _IS_WAIVED,
    Shortfall.EITHER: or_(HAS_DEBT, _IS_WAIVED),
}


def build_session_query(
    scope: EstateScope, filters: ParkingSessionFilters
) -> ListQuery[ParkingSessionRow]:
    row_conditions = _match_row_filters(filters)
    total_names = ["fee_amount", "paid_amount"]
    total_names += ["discount_amount", "waived_amount", "owed_amount"] if filters.shortfall else []
    day_totals = select(
        func.coalesce(func.sum(ParkingDayTotal.session_count), 0),
        func.sum(ParkingDayTotal.fee_amount),
        func.sum(ParkingDayTotal.paid_amount),
    ).where(*_match_day_totals(scope, filters))
    return ListQuery(
        row_type=ParkingSessionRow,
        rows=SESSION_ROWS,
        key=ParkingSession.id,
        conditions=[
            scope.owns(ParkingSession),
            *match_values(
                {
                    ParkingSession.parking_lot_id: filters.parking_lot_id,
                    ParkingSession.category: filters.car_category,
                }
            ),
            *match_days(ParkingSession.started_at, filters.start_date, filters.end_date),
            *row_conditions,
        ],
        default_order=_ORDER,
        sort_columns={"entered_at": ParkingSession.started_at},
        total_columns={name: getattr(ParkingSession, name) for name in total_names},
        totals=None if row_conditions else day_totals,
    )


def fetch_session_page(
    scope: EstateScope, filters: ParkingSessionFilters
) -> Page[ParkingSessionRow]:
    query = build_session_query(scope, filters)
    if query.totals is None or filters.page == 1 or filters.sort:
        return fetch_page(scope, query, filters)
    first_key = _find_first_key(scope, query, filters)
    if first_key is None:
        total_count, amount_totals = fetch_totals(scope, query)
        return Page(items=[], total_count=total_count, amount_totals=amount_totals)
    is_from_first_key = tuple_(ParkingSession.started_at, ParkingSession.id) <= first_key
    query = replace(query, conditions=[*query.conditions, is_from_first_key])
    return fetch_page(scope, query, filters.model_copy(update={"page": 1}))


def match_plate(plate_column: Column, keyword: str) -> ColumnElement[bool]:
    return match_substring(normalize_plate_keyword(keyword), plate_column)


def _match_row_filters(filters: ParkingSessionFilters) -> list[ColumnElement[bool]]:
    conditions = match_values({ParkingSession.plate: filters.plate})
    if filters.is_inside is not None:
        conditions.append(ParkingSession.is_inside == filters.is_inside)
    if filters.anomaly:
        conditions.append(ParkingSession.anomalies.contains([filters.anomaly.value]))
    if filters.shortfall:
        conditions.append(_SHORTFALL_CONDITIONS[filters.shortfall])
    if filters.keyword:
        conditions.append(match_plate(ParkingSession.plate, filters.keyword))
    return conditions


def _match_day_totals(
    scope: EstateScope, filters: ParkingSessionFilters
) -> list[ColumnElement[bool]]:
    return [
        ParkingDayTotal.estate_id == scope.estate_id,
        ParkingDayTotal.day.between(filters.start_date or date.min, filters.end_date or date.max),
        *match_values(
            {
                ParkingDayTotal.parking_lot_id: filters.parking_lot_id,
                ParkingDayTotal.category: filters.car_category,
            }
        ),
    ]


def _find_first_key(
    scope: EstateScope, query: ListQuery[ParkingSessionRow], filters: ParkingSessionFilters
) -> tuple[datetime, int] | None:
    """Return the sort key of the page's first row, skipping whole days by their counts."""
    offset = (filters.page - 1) * filters.page_size
    day_count = func.sum(ParkingDayTotal.session_count)
    running_count = func.sum(day_count).over(order_by=ParkingDayTotal.day.desc())
    days = (
        select(ParkingDayTotal.day, day_count.label("own"), running_count.label("running"))
        .where(*_match_day_totals(scope, filters))
        .group_by(ParkingDayTotal.day)
        .subquery()
    )
    first_day = scope.session.execute(
        select(days.c.day, (days.c.running - days.c.own).label("skipped_count"))
        .where(days.c.running > offset)
        .order_by(days.c.day.desc())
        .limit(1)
    ).first()
    if first_day is None:
        return None
    row = scope.session.execute(
        select(ParkingSession.started_at, ParkingSession.id)
        .where(*query.conditions, *match_days(ParkingSession.started_at, None, first_day.day))
        .order_by(*_ORDER)
        .offset(offset - int(first_day.skipped_count))
        .limit(1)
    ).first()
    return (row.started_at, row.id) if row else None
