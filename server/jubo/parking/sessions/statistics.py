"""Figures about the lots, for the booth, the home page and the data screens."""

from collections.abc import Iterator

from sqlalchemy import Date, cast, func, select

from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.core.scope import EstateScope
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions.models import ParkingDayTotal, ParkingSession
from jubo.parking.sessions.schemas import LotOccupancy

_OCCUPANCY = select(
    ParkingLot.id,
    ParkingLot.name,
    ParkingLot.capacity,
    select(func.count())
    .where(ParkingSession.parking_lot_id == ParkingLot.id, ParkingSession.is_inside)
    .label("inside_count"),
).order_by(ParkingLot.id)


def list_lot_occupancy(scope: EstateScope) -> list[LotOccupancy]:
    rows = scope.session.execute(_OCCUPANCY.where(scope.owns(ParkingLot)))
    return [LotOccupancy.model_validate(row) for row in rows]


def _find_day_total_differences(scope: EstateScope) -> Iterator[str]:
    day = cast(func.timezone(BUSINESS_TIME_ZONE.key, ParkingSession.started_at), Date).label("day")
    computed = (
        select(
            day,
            func.count(),
            *map(func.sum, (ParkingSession.fee_amount, ParkingSession.paid_amount)),
        )
        .where(scope.owns(ParkingSession))
        .group_by(day)
    )
    sums = (ParkingDayTotal.session_count, ParkingDayTotal.fee_amount, ParkingDayTotal.paid_amount)
    stored = (
        select(ParkingDayTotal.day, *map(func.sum, sums))
        .where(ParkingDayTotal.estate_id == scope.estate_id, ParkingDayTotal.session_count != 0)
        .group_by(ParkingDayTotal.day)
    )
    differing_rows = set(scope.session.execute(computed)) ^ set(scope.session.execute(stored))
    for differing_day in sorted({row.day for row in differing_rows}):
        yield f"{differing_day} 的停车日合计与停车记录不一致"


DAY_TOTAL_CHECK = ReconciliationCheck("停车日合计与记录一致", _find_day_total_differences)
