"""Passages that are reported late. Unless a person has settled a session in the meantime, the
sessions that result are the same in whatever order the passages arrive.
"""

from datetime import datetime, timedelta

from sqlalchemy import exists, select, update

from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions import lifecycle
from jubo.parking.sessions.coverage import CoverageSchedule
from jubo.parking.sessions.lifecycle import Passage
from jubo.parking.sessions.models import (
    Anomaly,
    FeeDisposition,
    GateEvent,
    ManualGateOpening,
    ParkingSession,
)
from jubo.parking.sessions.pricing import StayPrice

TYPED_TIME_TOLERANCE = timedelta(minutes=15)


def insert_entry(scope: EstateScope, lot: ParkingLot, entry: Passage) -> ParkingSession:
    """Return the session that a past entry of a plate belongs to, after adding it if it is new."""
    previous, following = find_neighbors(scope, lot.id, entry)
    for neighbor in filter(None, (previous, following)):
        if _has_typed_time(neighbor) and is_near(neighbor.entered_at, entry.time):
            return neighbor
    if previous and previous.exited_at and entry.time < previous.exited_at:
        if _is_settled(previous):
            return previous
        following = _detach_exit(scope, lot, previous)
    schedule = lifecycle.load_passage_schedule(scope, lot.id, entry)
    if previous and previous.is_inside:
        return _replace_inside_session(scope, lot, previous, entry, schedule)
    session = lifecycle.add_entry(scope, lot, entry, schedule, is_inside=following is None)
    if following and following.entered_at is None:
        attach_exit(scope, lot, session, following)
    return session


def insert_exit(scope: EstateScope, lot: ParkingLot, departure: Passage) -> ParkingSession:
    """Return the session that a past exit of a plate belongs to, after closing or adding it."""
    previous, _ = find_neighbors(scope, lot.id, departure)
    if previous and previous.exited_at:
        if _has_typed_time(previous) and is_near(previous.exited_at, departure.time):
            return previous
        if previous.exited_at <= departure.time:
            previous = None
        elif _is_settled(previous):
            return previous
        else:
            _detach_exit(scope, lot, previous)
    if previous is None:
        return lifecycle.add_exit_without_entry(scope, lot, departure)
    lifecycle.close_session(scope, lot, previous, departure)
    return previous


def find_neighbors(
    scope: EstateScope, lot_id: int, passage: Passage
) -> tuple[ParkingSession | None, ParkingSession | None]:
    """Return the plate's last session that started by the time of `passage`, and the next one."""
    started_at = ParkingSession.started_at
    sessions = scope.select(ParkingSession).filter_by(parking_lot_id=lot_id, plate=passage.plate)
    earlier = sessions.where(started_at <= passage.time).order_by(started_at.desc())
    later = sessions.where(started_at > passage.time).order_by(started_at)
    return scope.session.scalar(earlier.limit(1)), scope.session.scalar(later.limit(1))


def attach_exit(
    scope: EstateScope, lot: ParkingLot, session: ParkingSession, exit_only: ParkingSession
) -> None:
    """Close `session` with the exit of `exit_only`, which has no entry, and delete that one."""
    departure = Passage(session.plate, exit_only.started_at, exit_only.exit_gate_id)
    lifecycle.close_session(scope, lot, session, departure)
    was_waived = exists().where(
        ManualGateOpening.parking_session_id == exit_only.id,
        ManualGateOpening.fee_disposition == FeeDisposition.WAIVED,
    )
    if scope.session.scalar(select(was_waived)):
        lifecycle.waive_debt(scope, session)
    for code in set(exit_only.anomalies) - {Anomaly.MISSING_ENTRY}:
        session.add_anomaly(Anomaly(code))
    _move_exit_records(scope, exit_only, session)
    scope.delete(exit_only)


def is_near(recorded_time: datetime | None, typed_time: datetime) -> bool:
    return recorded_time is not None and abs(recorded_time - typed_time) <= TYPED_TIME_TOLERANCE


def _replace_inside_session(
    scope: EstateScope,
    lot: ParkingLot,
    previous: ParkingSession,
    entry: Passage,
    schedule: CoverageSchedule,
) -> ParkingSession:
    """The events after `entry`, such as the car waiting at an exit now, belong to the new stay."""
    events = scope.select(GateEvent).filter_by(parking_session_id=previous.id)
    later_events = scope.session.scalars(events.where(GateEvent.occurred_at > entry.time)).all()
    for event in later_events:
        event.parking_session_id = None
    session = lifecycle.admit_car(scope, lot, entry, schedule)
    for event in later_events:
        event.parking_session_id = session.id
    return session


def _detach_exit(scope: EstateScope, lot: ParkingLot, session: ParkingSession) -> ParkingSession:
    """Move the exit of `session`, which belongs to a later stay, into a session of its own."""
    assert session.exited_at is not None
    departure = Passage(session.plate, session.exited_at, session.exit_gate_id, session.plate_color)
    exit_only = lifecycle.add_exit_without_entry(scope, lot, departure)
    _move_exit_records(scope, session, exit_only)
    session.exited_at = session.exit_gate_id = None
    lifecycle.store_price(session, StayPrice(ZERO, ZERO, []))
    session.add_anomaly(Anomaly.MISSING_EXIT)
    scope.session.flush()
    return exit_only


def _move_exit_records(scope: EstateScope, source: ParkingSession, target: ParkingSession) -> None:
    for model in (GateEvent, ManualGateOpening):
        statement = update(model).filter_by(parking_session_id=source.id)
        if source.entered_at is not None:
            statement = statement.filter_by(gate_id=source.exit_gate_id)
        scope.session.execute(statement.values(parking_session_id=target.id))


def _has_typed_time(session: ParkingSession) -> bool:
    return not {Anomaly.TYPED_TIME, Anomaly.PAPER_TICKET}.isdisjoint(session.anomalies)


def _is_settled(session: ParkingSession) -> bool:
    amounts = (session.paid_amount, session.waived_amount, session.discount_amount)
    return any(amounts) or _has_typed_time(session)
