"""Opening and closing of sessions. The caller has locked the lot, or one of its gates."""

from dataclasses import dataclass
from datetime import datetime

from sqlalchemy import bindparam, func, select

from jubo.core.database import PREPARED
from jubo.core.errors import NotFoundError
from jubo.core.scope import EstateScope
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.sessions.coverage import CoverageSchedule, load_schedule
from jubo.parking.sessions.models import (
    Anomaly,
    EventOutcome,
    GateEvent,
    ParkingSession,
)
from jubo.parking.sessions.permissions import VIEW_SESSIONS
from jubo.parking.sessions.pricing import StayPrice
from jubo.parking.sessions.quotes import quote_exit
from jubo.parking.tariffs.rules import TimeSpan
from jubo.parking.tariffs.service import find_tariff
from jubo.push.service import send_push

# More than the entry gates of any lot, each of which admits one car at a time.
CONCURRENT_ENTRY_LIMIT = 32

_LOCK_GATE = (
    select(Gate)
    .where(Gate.estate_id == bindparam("estate_id"), Gate.id == bindparam("gate_id"))
    .with_for_update(key_share=True)
    .execution_options(**PREPARED, populate_existing=True)
)
_SHARE_LOT = (
    select(ParkingLot)
    .where(ParkingLot.id == bindparam("lot_id"))
    .with_for_update(read=True)
    .execution_options(**PREPARED, populate_existing=True)
)
_IS_INSIDE_LOT = (ParkingSession.parking_lot_id == bindparam("lot_id"), ParkingSession.is_inside)
_SELECT_INSIDE = (
    select(ParkingSession)
    .where(*_IS_INSIDE_LOT, ParkingSession.plate == bindparam("plate"))
    .execution_options(**PREPARED)
)
_COUNT_INSIDE = select(func.count()).where(*_IS_INSIDE_LOT).execution_options(**PREPARED)


@dataclass(frozen=True)
class Passage:
    """A car that passes a gate, or is said to have passed one."""

    plate: str | None
    time: datetime
    gate_id: int | None = None
    plate_color: int | None = None

    @classmethod
    def from_event(cls, event: GateEvent) -> "Passage":
        return cls(event.plate, event.occurred_at, event.gate_id, event.plate_color)


def lock_lot_of_gate(scope: EstateScope, gate_id: int) -> tuple[Gate, ParkingLot]:
    gate = scope.get(Gate, gate_id)
    return gate, scope.lock(ParkingLot, gate.parking_lot_id)


def lock_gate(scope: EstateScope, gate_id: int) -> tuple[Gate, ParkingLot]:
    """Lock one gate and share its lot, so that cars at the other gates do not have to wait."""
    values = {"estate_id": scope.estate_id, "gate_id": gate_id}
    gate = scope.session.scalar(_LOCK_GATE, values)
    if gate is None:
        raise NotFoundError(Gate.__tablename__, gate_id, label=Gate.display_name)
    return gate, scope.session.scalars(_SHARE_LOT, {"lot_id": gate.parking_lot_id}).one()


def lock_session(scope: EstateScope, session_id: int) -> tuple[ParkingSession, ParkingLot]:
    lot = scope.lock(ParkingLot, scope.get(ParkingSession, session_id).parking_lot_id)
    return scope.lock(ParkingSession, session_id), lot


def find_inside_session(scope: EstateScope, lot_id: int, plate: str) -> ParkingSession | None:
    return scope.session.scalar(_SELECT_INSIDE, {"lot_id": lot_id, "plate": plate})


def count_inside(scope: EstateScope, lot_id: int) -> int:
    return scope.session.scalars(_COUNT_INSIDE, {"lot_id": lot_id}).one()


def count_inside_for_admission(scope: EstateScope, lot: ParkingLot) -> int:
    """Near the capacity, also keep other entries out until this transaction ends."""
    inside_count = count_inside(scope, lot.id)
    if inside_count + CONCURRENT_ENTRY_LIMIT < lot.capacity:
        return inside_count
    lock_key = func.hashtextextended(f"parking_lot_capacity:{lot.id}", 0)
    scope.session.execute(select(func.pg_advisory_xact_lock(lock_key)))
    return count_inside(scope, lot.id)


def load_passage_schedule(scope: EstateScope, lot_id: int, passage: Passage) -> CoverageSchedule:
    return load_schedule(scope, lot_id, passage.plate, TimeSpan(passage.time, passage.time))


def admit_car(
    scope: EstateScope, lot: ParkingLot, entry: Passage, schedule: CoverageSchedule
) -> ParkingSession:
    """Start a session, and end one that the plate still has in this lot."""
    if entry.plate and (previous := find_inside_session(scope, lot.id, entry.plate)):
        close_unobserved_exit(scope, lot, previous)
    return add_entry(scope, lot, entry, schedule, is_inside=True)


def add_entry(
    scope: EstateScope,
    lot: ParkingLot,
    entry: Passage,
    schedule: CoverageSchedule,
    *,
    is_inside: bool,
) -> ParkingSession:
    session = _build_session(lot, entry, is_inside=is_inside)
    session.entered_at, session.entry_gate_id = entry.time, entry.gate_id
    if not is_inside:
        session.add_anomaly(Anomaly.MISSING_EXIT)
    classify_session(scope, session, schedule)
    return scope.add(session)


def add_exit_without_entry(
    scope: EstateScope, lot: ParkingLot, departure: Passage
) -> ParkingSession:
    session = _build_session(lot, departure, is_inside=False)
    session.exited_at, session.exit_gate_id = departure.time, departure.gate_id
    session.category = load_passage_schedule(scope, lot.id, departure).get_category(departure.time)
    session.add_anomaly(Anomaly.MISSING_ENTRY)
    return scope.add(session)


def classify_session(
    scope: EstateScope, session: ParkingSession, schedule: CoverageSchedule
) -> None:
    """Set the category and the tariff that the session's plate had at its entry."""
    assert session.entered_at is not None
    vehicle = schedule.entitlement.vehicle
    tariff = find_tariff(
        scope,
        session.parking_lot_id,
        session.entered_at,
        plate=session.plate,
        car_type_id=vehicle.car_type_id if vehicle else None,
        plate_color=vehicle.plate_color if vehicle else session.plate_color,
    )
    session.category = schedule.get_category(session.entered_at)
    session.parking_tariff_id = tariff.id if tariff else None


def close_session(
    scope: EstateScope,
    lot: ParkingLot,
    session: ParkingSession,
    departure: Passage,
    price: StayPrice | None = None,
) -> None:
    """Record the exit. Whatever is unpaid becomes `owed_amount`."""
    assert session.entered_at is not None
    store_price(session, price or quote_exit(scope, lot, session, departure.time).price)
    session.is_inside = False
    # The clocks of two servers may differ by more than a very short stay lasts.
    session.exited_at = max(departure.time, session.entered_at)
    session.exit_gate_id = departure.gate_id
    session.remove_anomaly(Anomaly.MISSING_EXIT)
    scope.session.flush()


def close_unobserved_exit(scope: EstateScope, lot: ParkingLot, session: ParkingSession) -> None:
    """End the session of a car that is known to have left.

    A car that was last held at an exit is charged up to then. Any other is charged nothing more.
    """
    held_event = scope.session.scalar(
        select(GateEvent)
        .filter_by(parking_session_id=session.id, outcome=EventOutcome.PAYMENT_DUE)
        .order_by(GateEvent.occurred_at.desc())
        .limit(1)
    )
    if held_event:
        close_session(scope, lot, session, Passage.from_event(held_event))
    session.is_inside = False
    session.add_anomaly(Anomaly.MISSING_EXIT)
    scope.session.flush()


def store_price(session: ParkingSession, price: StayPrice) -> None:
    session.fee_amount, session.discount_amount, session.calculation_lines = price


def waive_debt(scope: EstateScope, session: ParkingSession) -> None:
    session.waived_amount += session.owed_amount
    scope.session.flush()


def announce_change(scope: EstateScope, lot_id: int) -> int:
    """Tell the open parking screens that the lot has changed, and return its count of cars."""
    inside_count = count_inside(scope, lot_id)
    payload = {"parking_lot_id": str(lot_id), "total_count": inside_count}
    send_push(scope, "car_in_page_list", payload, permission=VIEW_SESSIONS)
    return inside_count


def _build_session(lot: ParkingLot, passage: Passage, *, is_inside: bool) -> ParkingSession:
    return ParkingSession(
        parking_lot_id=lot.id,
        plate=passage.plate,
        plate_color=passage.plate_color,
        is_inside=is_inside,
        anomalies=[] if passage.plate else [Anomaly.NO_PLATE.value],
    )
