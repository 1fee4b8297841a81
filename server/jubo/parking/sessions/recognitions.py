"""A plate that a camera has read or the attendant has typed: repeats, late records, decisions."""

from datetime import timedelta

from sqlalchemy import bindparam, select

from jubo.core.database import PREPARED
from jubo.core.scope import EstateScope
from jubo.parking.cameras.commands import withdraw_openings
from jubo.parking.lots.models import Gate, GateDirection, ParkingLot
from jubo.parking.sessions import history, lifecycle
from jubo.parking.sessions.decisions import IS_WAITING, GateReply, decide_event
from jubo.parking.sessions.lifecycle import Passage
from jubo.parking.sessions.models import Anomaly, EventOutcome, GateEvent

REPEAT_WINDOW = timedelta(seconds=60)
NO_PLATE_REPEAT_WINDOW = timedelta(seconds=5)

_SELECT_NEARBY = (
    select(GateEvent)
    .where(
        GateEvent.estate_id == bindparam("estate_id"),
        GateEvent.occurred_at.between(bindparam("since"), bindparam("until")),
        GateEvent.outcome != EventOutcome.REPEATED,
    )
    .order_by(GateEvent.occurred_at.desc(), GateEvent.id.desc())
    .limit(1)
    .execution_options(**PREPARED)
)
_SELECT_NEARBY_OF_PLATE = _SELECT_NEARBY.where(GateEvent.plate == bindparam("plate"))
_SELECT_NEARBY_AT_GATE = _SELECT_NEARBY.where(GateEvent.gate_id == bindparam("gate_id"))


def handle_live_event(scope: EstateScope, event: GateEvent) -> GateReply:
    """Decide and store the unsaved `event` of a car that is at the gate now."""
    gate, lot = lifecycle.lock_gate(scope, event.gate_id)
    original = _find_original(scope, event)
    reply = _answer_repeat(scope, gate, lot, original, event) if original else None
    if original and reply:
        event.outcome, event.parking_session_id = EventOutcome.REPEATED, original.parking_session_id
    else:
        reply = decide_event(scope, gate, lot, event)
    scope.add(event)
    return reply


def handle_late_event(scope: EstateScope, event: GateEvent) -> None:
    """Store the unsaved `event` of a car that passed earlier. The barrier never opens for it."""
    gate, lot = lifecycle.lock_lot_of_gate(scope, event.gate_id)
    event.outcome = EventOutcome.OFFLINE
    if original := _find_original(scope, event):
        event.outcome, event.parking_session_id = EventOutcome.REPEATED, original.parking_session_id
    elif event.plate is not None:
        is_entry = gate.direction == GateDirection.ENTRY
        insert_passage = history.insert_entry if is_entry else history.insert_exit
        session = insert_passage(scope, lot, Passage.from_event(event))
        session.add_anomaly(Anomaly.OFFLINE)
        event.parking_session_id = session.id
    scope.add(event)
    lifecycle.announce_change(scope, lot.id)


def is_waiting(scope: EstateScope, event: GateEvent) -> bool:
    return scope.session.scalars(select(IS_WAITING).where(GateEvent.id == event.id)).one()


def _find_original(scope: EstateScope, event: GateEvent) -> GateEvent | None:
    """Return the event of the same car at the same gate that `event` repeats."""
    if event.plate is None and event.device_id is None:
        return None
    window = REPEAT_WINDOW if event.plate else NO_PLATE_REPEAT_WINDOW
    values = {
        "estate_id": scope.estate_id,
        "since": event.occurred_at - window,
        "until": event.occurred_at + window,
        "plate": event.plate,
        "gate_id": event.gate_id,
    }
    statement = _SELECT_NEARBY_OF_PLATE if event.plate else _SELECT_NEARBY_AT_GATE
    nearby = scope.session.scalar(statement, values)
    return nearby if nearby and nearby.gate_id == event.gate_id else None


def _answer_repeat(
    scope: EstateScope, gate: Gate, lot: ParkingLot, original: GateEvent, event: GateEvent
) -> GateReply | None:
    """Return None if the earlier event is over, so that `event` needs a decision of its own."""
    if event.plate is None or original.outcome == EventOutcome.MANUALLY_OPENED:
        return GateReply(should_open=False)
    if original.outcome == EventOutcome.ADMITTED:
        if lifecycle.load_passage_schedule(scope, lot.id, Passage.from_event(event)).is_blocked:
            return None
        if original.operator_name:
            withdraw_openings(scope, gate.id)
        return GateReply(should_open=True)
    return decide_event(scope, gate, lot, original) if is_waiting(scope, original) else None
