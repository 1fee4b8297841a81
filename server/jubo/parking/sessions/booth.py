"""What the attendant does for a car at the barrier. The gate's camera gets a command."""

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.parking.cameras.commands import send_gate_command
from jubo.parking.lots.models import Gate, GateDirection, ParkingLot
from jubo.parking.sessions import history, lifecycle
from jubo.parking.sessions.corrections import change_plate, check_past_time
from jubo.parking.sessions.decisions import IS_WAITING, decide_event, find_exiting_session
from jubo.parking.sessions.forms import EventMatchForm, ManualOpeningForm, PastEntryForm
from jubo.parking.sessions.lifecycle import Passage
from jubo.parking.sessions.models import (
    Anomaly,
    EventOutcome,
    FeeDisposition,
    GateEvent,
    ManualGateOpening,
    ParkingSession,
)
from jubo.parking.sessions.recognitions import handle_live_event, is_waiting


def enter_plate(scope: EstateScope, gate_id: int, plate: str | None) -> GateEvent:
    """Treat a typed plate, or a car without one, as the gate's camera would have."""
    event = GateEvent(
        gate_id=gate_id, occurred_at=get_current_time(), plate=plate, operator_name=scope.actor.name
    )
    reply = handle_live_event(scope, event)
    send_gate_command(scope, gate_id, reply.prompt, should_open=reply.should_open)
    record_audit(scope, "人工录入车牌", plate or "无牌车", entity=event, after={"gate_id": gate_id})
    return event


def correct_event_plate(scope: EstateScope, event_id: int, plate: str) -> None:
    gate, lot, event = _lock_waiting_event(scope, event_id)
    _change_event_plate(scope, event, plate)
    _decide_again(scope, gate, lot, event)


def match_event(scope: EstateScope, event_id: int, form: EventMatchForm) -> None:
    """Declare that the car at an exit is that of a session with another plate, or with none."""
    gate, lot, event = _lock_waiting_event(scope, event_id)
    session = scope.get(ParkingSession, form.parking_session_id)
    is_candidate = session.is_inside and session.parking_lot_id == lot.id
    if gate.direction != GateDirection.EXIT or not is_candidate:
        raise ConflictError(
            f"parking_session {session.id} cannot leave through gate {gate.id}",
            user_message="这辆车已不在场，请重新选择",
        )
    if event.plate and (form.was_entry_misread or session.plate is None):
        change_plate(scope, lot, session, event.plate)
    else:
        _change_event_plate(scope, event, session.plate)
    event.parking_session_id = session.id
    _decide_again(scope, gate, lot, event)


def supply_entry(scope: EstateScope, event_id: int, form: PastEntryForm) -> None:
    """Give the car at an exit the entry that no camera recorded."""
    gate, lot, event = _lock_waiting_event(scope, event_id)
    if gate.direction != GateDirection.EXIT or find_exiting_session(scope, lot, event):
        raise ConflictError(
            f"gate_event {event_id} does not lack an entry", user_message="这辆车不需要补录入场"
        )
    check_past_time(form.entered_at, "entered_at", latest_time=event.occurred_at)
    entry = Passage(event.plate, form.entered_at, plate_color=event.plate_color)
    if entry.plate:
        _check_no_later_stay(scope, lot, entry)
    schedule = lifecycle.load_passage_schedule(scope, lot.id, entry)
    session = lifecycle.admit_car(scope, lot, entry, schedule)
    session.add_anomaly(Anomaly.TYPED_TIME)
    record_audit(scope, "补录入场", session.subject, entity=session, after=dict(form))
    event.parking_session_id = session.id
    _decide_again(scope, gate, lot, event)


def dismiss_event(scope: EstateScope, event_id: int) -> None:
    _, lot, event = _lock_waiting_event(scope, event_id)
    event.outcome, event.operator_name = EventOutcome.DISMISSED, scope.actor.name
    record_audit(scope, "车辆未通行", event.plate or "无牌车", entity=event)
    lifecycle.announce_change(scope, lot.id)


def open_gate(scope: EstateScope, form: ManualOpeningForm) -> None:
    gate, lot = lifecycle.lock_lot_of_gate(scope, form.gate_id)
    opening = ManualGateOpening(gate_id=gate.id, reason=form.reason, operator_name=scope.actor.name)
    waiting_event = scope.session.scalar(
        scope.select(GateEvent).filter_by(gate_id=gate.id).where(IS_WAITING)
    )
    if form.gate_event_id != (waiting_event.id if waiting_event else None):
        raise ConflictError(
            f"gate_event_id {form.gate_event_id} is not the event that waits at gate {gate.id}",
            user_message="道闸前的车辆有变化，请核对后重新操作",
        )
    if waiting_event:
        _pass_waiting_car(scope, gate, lot, waiting_event, opening, form.fee_disposition)
    scope.add(opening)
    audited_names = ("reason", "fee_disposition", "waived_amount", "owed_amount")
    details = {name: getattr(opening, name) for name in audited_names}
    subject = f"{gate.name} {opening.plate or ''}".strip()
    record_audit(scope, "手动抬杆", subject, entity=opening, after=details)
    send_gate_command(scope, gate.id, None, should_open=True)
    lifecycle.announce_change(scope, lot.id)


def find_waiting_event(scope: EstateScope, session: ParkingSession) -> GateEvent | None:
    events = scope.select(GateEvent).filter_by(parking_session_id=session.id).where(IS_WAITING)
    return scope.session.scalar(events.order_by(GateEvent.id.desc()).limit(1))


def release_if_settled(scope: EstateScope, lot: ParkingLot, event: GateEvent | None) -> None:
    """After a payment or a coupon, decide again for the car if it is waiting at an exit."""
    if event is None:
        lifecycle.announce_change(scope, lot.id)
    else:
        _decide_again(scope, scope.get(Gate, event.gate_id), lot, event)


def _lock_waiting_event(scope: EstateScope, event_id: int) -> tuple[Gate, ParkingLot, GateEvent]:
    gate, lot = lifecycle.lock_lot_of_gate(scope, scope.get(GateEvent, event_id).gate_id)
    event = scope.lock(GateEvent, event_id)
    if not is_waiting(scope, event):
        raise ConflictError(
            f"gate_event {event_id} is not waiting", user_message="这辆车已经处理，或已不在道闸前"
        )
    return gate, lot, event


def _decide_again(scope: EstateScope, gate: Gate, lot: ParkingLot, event: GateEvent) -> None:
    event.operator_name = scope.actor.name
    reply = decide_event(scope, gate, lot, event)
    send_gate_command(scope, gate.id, reply.prompt, should_open=reply.should_open)


def _change_event_plate(scope: EstateScope, event: GateEvent, plate: str | None) -> None:
    before, after = {"plate": event.plate}, {"plate": plate}
    record_audit(scope, "更正车牌", plate or "无牌车", entity=event, before=before, after=after)
    event.plate = plate


def _check_no_later_stay(scope: EstateScope, lot: ParkingLot, entry: Passage) -> None:
    previous, following = history.find_neighbors(scope, lot.id, entry)
    if following or (previous and previous.exited_at and previous.exited_at > entry.time):
        raise RefusalError(
            f"entered_at {entry.time} is before the end of another session of the plate",
            user_message="这辆车在该时间之后还有进出记录，请核对入场时间",
            field="entered_at",
        )


def _pass_waiting_car(
    scope: EstateScope,
    gate: Gate,
    lot: ParkingLot,
    event: GateEvent,
    opening: ManualGateOpening,
    disposition: FeeDisposition | None,
) -> None:
    passage = Passage.from_event(event)
    if gate.direction == GateDirection.ENTRY:
        schedule = lifecycle.load_passage_schedule(scope, lot.id, passage)
        session = lifecycle.admit_car(scope, lot, passage, schedule)
    else:
        opening.fee_disposition = _check_disposition(disposition, event.plate)
        session = _record_unpaid_exit(scope, lot, event)
        if disposition == FeeDisposition.WAIVED:
            opening.waived_amount = session.owed_amount
            lifecycle.waive_debt(scope, session)
        opening.owed_amount = session.owed_amount
    session.add_anomaly(Anomaly.MANUAL_OPENING)
    opening.parking_session_id = event.parking_session_id = session.id
    opening.plate, opening.hold_reason = event.plate, event.outcome
    event.outcome, event.operator_name = EventOutcome.MANUALLY_OPENED, scope.actor.name


def _check_disposition(disposition: FeeDisposition | None, plate: str | None) -> FeeDisposition:
    if disposition is None or (disposition == FeeDisposition.OWED and plate is None):
        raise RefusalError(
            f"fee_disposition {disposition} does not apply to plate {plate}",
            user_message="无牌车无法下次补缴" if disposition else "请选择停车费怎么处理",
            field="fee_disposition",
        )
    return disposition


def _record_unpaid_exit(scope: EstateScope, lot: ParkingLot, event: GateEvent) -> ParkingSession:
    departure = Passage.from_event(event)
    session = find_exiting_session(scope, lot, event)
    if session is None:
        return lifecycle.add_exit_without_entry(scope, lot, departure)
    lifecycle.close_session(scope, lot, session, departure)
    return session
