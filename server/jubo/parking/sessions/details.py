"""What the booth shows: the gates, the car at one of them, and a session with its quote."""

import difflib
from datetime import timedelta

from sqlalchemy import func, select

from jubo.core.dates import get_current_time
from jubo.core.scope import EstateScope
from jubo.devices.commands import COMMAND_STATUS
from jubo.devices.models import DeviceCommand
from jubo.devices.presence import CURRENT_TIME
from jubo.parking.cameras.commands import OPEN_BARRIER
from jubo.parking.cameras.models import GateCamera
from jubo.parking.cameras.register import GATE_ROWS
from jubo.parking.lots.models import Gate, GateDirection, ParkingLot
from jubo.parking.sessions import lifecycle
from jubo.parking.sessions.decisions import BACKGROUND_OUTCOMES
from jubo.parking.sessions.models import (
    EventOutcome,
    GateEvent,
    ManualGateOpening,
    ParkingPayment,
    ParkingSession,
)
from jubo.parking.sessions.pricing import describe_duration
from jubo.parking.sessions.queries import EVENT_ROWS, OPENING_ROWS, PAYMENT_ROWS
from jubo.parking.sessions.quotes import quote_session
from jubo.parking.sessions.schemas import (
    Booth,
    GateEventDetail,
    GateEventRow,
    ParkingQuote,
    ParkingSessionDetail,
    SessionCandidate,
)
from jubo.parking.sessions.session_list import SESSION_ROWS
from jubo.parking.sessions.statistics import list_lot_occupancy
from jubo.parking.tariffs.models import ParkingTariff

CANDIDATE_LIMIT = 12
# Five of a plate's seven characters.
NEAR_MATCH_RATIO = 0.7
OPENING_DISPLAY_PERIOD = timedelta(minutes=2)

_LATEST_EVENT_ID = (
    select(GateEvent.id)
    .where(GateEvent.gate_id == Gate.id, GateEvent.outcome.not_in(BACKGROUND_OUTCOMES))
    .order_by(GateEvent.id.desc())
    .limit(1)
    .scalar_subquery()
)
_LATEST_OPENING = (
    select(func.max(DeviceCommand.id))
    .join(GateCamera, GateCamera.device_id == DeviceCommand.device_id)
    .where(GateCamera.gate_id == Gate.id, DeviceCommand.kind == OPEN_BARRIER.code)
    .correlate(Gate)
    .scalar_subquery()
)
_BOOTH_GATES = (
    GATE_ROWS.add_columns(_LATEST_EVENT_ID.label("event_id"), COMMAND_STATUS.label("status"))
    .add_columns(DeviceCommand.created_at.label("commanded_at"))
    .outerjoin(
        DeviceCommand,
        (DeviceCommand.id == _LATEST_OPENING)
        & (DeviceCommand.created_at > CURRENT_TIME - OPENING_DISPLAY_PERIOD),
    )
    .order_by(Gate.parking_lot_id, Gate.id)
)
_ENTRY_PICTURE = (
    select(func.min(GateEvent.picture_path))
    .where(GateEvent.parking_session_id == ParkingSession.id)
    .where(GateEvent.gate_id == ParkingSession.entry_gate_id)
    .label("picture_path")
)


def get_booth(scope: EstateScope) -> Booth:
    gates = scope.session.execute(_BOOTH_GATES.where(scope.owns(Gate))).all()
    event_rows = EVENT_ROWS.where(GateEvent.id.in_([gate.event_id for gate in gates]))
    events = {event.gate_id: event for event in scope.session.execute(event_rows)}
    booth_gates = []
    for gate in gates:
        event = events.get(gate.id)
        is_stale = event and gate.commanded_at and gate.commanded_at < event.occurred_at
        status = None if is_stale else gate.status
        booth_gates.append({**gate._asdict(), "latest_event": event, "opening_status": status})
    return Booth(lots=list_lot_occupancy(scope), gates=booth_gates)


def get_event_detail(scope: EstateScope, event_id: int) -> GateEventDetail:
    event = scope.get(GateEvent, event_id)
    row = scope.session.execute(EVENT_ROWS.where(GateEvent.id == event_id)).one()
    lot_id = scope.get(Gate, event.gate_id).parking_lot_id
    session_id = event.parking_session_id
    needs_session = row.is_waiting and row.direction == GateDirection.EXIT and session_id is None
    block_reason = None
    if event.outcome == EventOutcome.BLOCKED:
        passage = lifecycle.Passage.from_event(event)
        block_reason = lifecycle.load_passage_schedule(
            scope, lot_id, passage
        ).entitlement.block_reason
    return GateEventDetail(
        **row._asdict(),
        session=get_session_detail(scope, session_id) if session_id else None,
        block_reason=block_reason,
        candidates=_list_candidates(scope, lot_id, event) if needs_session else [],
    )


def get_session_detail(scope: EstateScope, session_id: int) -> ParkingSessionDetail:
    session = scope.get(ParkingSession, session_id)
    execute = scope.session.execute
    event_rows = EVENT_ROWS.where(GateEvent.parking_session_id == session_id)
    event_rows = event_rows.order_by(GateEvent.occurred_at, GateEvent.id)
    events = [GateEventRow.model_validate(row) for row in execute(event_rows)]
    payments = PAYMENT_ROWS.where(ParkingPayment.parking_session_id == session_id)
    openings = OPENING_ROWS.where(ManualGateOpening.parking_session_id == session_id)
    tariff_name = select(ParkingTariff.name).filter_by(id=session.parking_tariff_id)
    waiting_event = next((event for event in reversed(events) if event.is_waiting), None)
    return ParkingSessionDetail(
        **execute(SESSION_ROWS.where(ParkingSession.id == session_id)).one()._asdict(),
        tariff_name=scope.session.scalar(tariff_name),
        quote=_build_quote(scope, session, waiting_event),
        events=events,
        payments=execute(payments.order_by(ParkingPayment.id)).all(),
        openings=execute(openings.order_by(ManualGateOpening.id)).all(),
    )


def _build_quote(
    scope: EstateScope, session: ParkingSession, waiting_event: GateEventRow | None
) -> ParkingQuote:
    """A car that waits at an exit is priced as of its arrival there."""
    exit_time = waiting_event.occurred_at if waiting_event else get_current_time()
    quote = quote_session(scope, scope.get(ParkingLot, session.parking_lot_id), session, exit_time)
    end_time = exit_time if session.is_inside else session.exited_at
    return ParkingQuote(
        **quote.price._asdict(),
        duration=describe_duration(session.entered_at, end_time),
        debt_amount=quote.debt_amount,
        due_amount=quote.due_amount,
        waiting_gate_name=waiting_event.gate_name if waiting_event else None,
    )


def _list_candidates(scope: EstateScope, lot_id: int, event: GateEvent) -> list[SessionCandidate]:
    """Return the cars inside with similar plates, best first, and then those without a plate."""
    is_inside = (ParkingSession.parking_lot_id == lot_id, ParkingSession.is_inside)
    has_plate = ParkingSession.plate.is_not(None)
    plates = scope.session.scalars(select(ParkingSession.plate).where(*is_inside, has_plate)).all()
    text = event.plate or event.recognized_text or ""
    near_plates = difflib.get_close_matches(text, list(map(str, plates)), cutoff=NEAR_MATCH_RATIO)
    rows = scope.session.execute(
        select(ParkingSession.id, ParkingSession.plate, ParkingSession.entered_at, _ENTRY_PICTURE)
        .where(*is_inside, ParkingSession.plate.in_(near_plates) | ~has_plate)
        .order_by(has_plate.desc(), ParkingSession.id.desc())
        .limit(CANDIDATE_LIMIT)
    )
    ranked_rows = sorted(rows, key=lambda row: [*near_plates, None].index(row.plate))
    return [SessionCandidate.model_validate(row) for row in ranked_rows]
