"""Whether the barrier opens for the car of a live event, and what the gate tells its driver."""

from dataclasses import dataclass, field
from datetime import timedelta

from sqlalchemy import and_, exists
from sqlalchemy.orm import aliased

from jubo.core.dates import convert_to_business_time, get_current_time
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.devices.presence import CURRENT_TIME
from jubo.parking.lots.models import FullLotPolicy, Gate, GateDirection, NoPlatePolicy, ParkingLot
from jubo.parking.lots.prompts import Prompt, PromptParameter, Situation, build_prompt
from jubo.parking.permits.entitlements import CoverageKind
from jubo.parking.sessions import lifecycle
from jubo.parking.sessions.lifecycle import Passage
from jubo.parking.sessions.models import (
    CAR_CATEGORY_LABELS,
    Anomaly,
    CarCategory,
    EventOutcome,
    GateEvent,
    ParkingSession,
)
from jubo.parking.sessions.pricing import describe_duration
from jubo.parking.sessions.quotes import quote_exit

WAITING_PERIOD = timedelta(minutes=10)
HOLD_SITUATIONS = {
    EventOutcome.PAYMENT_DUE: Situation.PAYMENT_DUE,
    EventOutcome.BLOCKED: Situation.BLOCKED,
    EventOutcome.LOT_FULL: Situation.LOT_FULL,
    EventOutcome.NO_PLATE: Situation.ASSISTANCE,
    EventOutcome.NO_ENTRY: Situation.ASSISTANCE,
}
BACKGROUND_OUTCOMES = (EventOutcome.REPEATED, EventOutcome.OFFLINE)
"""Such an event does not mean that another car is now at the gate."""

_LaterEvent = aliased(GateEvent)
IS_WAITING = and_(
    GateEvent.outcome.in_(list(HOLD_SITUATIONS)),
    GateEvent.occurred_at > CURRENT_TIME - WAITING_PERIOD,
    ~exists().where(
        _LaterEvent.gate_id == GateEvent.gate_id,
        _LaterEvent.id > GateEvent.id,
        _LaterEvent.outcome.not_in(BACKGROUND_OUTCOMES),
    ),
)
"""Whether the event's car is taken to be standing at the closed barrier."""


@dataclass(frozen=True)
class GateReply:
    should_open: bool
    prompt: Prompt | None = None


@dataclass(frozen=True)
class Decision:
    outcome: EventOutcome
    session: ParkingSession | None = None
    situation: Situation | None = None
    """Null for a car that is held."""
    values: dict[PromptParameter, str] = field(default_factory=dict)


def decide_event(scope: EstateScope, gate: Gate, lot: ParkingLot, event: GateEvent) -> GateReply:
    """Set the outcome of `event`, which may be unsaved, and move its car if it may pass."""
    decide = _decide_entry if gate.direction == GateDirection.ENTRY else _decide_exit
    decision = decide(scope, lot, event)
    event.outcome = decision.outcome
    event.parking_session_id = decision.session.id if decision.session else None
    if decision.session and event.plate not in (None, event.recognized_text):
        decision.session.add_anomaly(Anomaly.TYPED_PLATE)
    category = decision.session.category if decision.session else CarCategory.TEMPORARY
    values = {
        **build_lot_values(lot, lifecycle.announce_change(scope, lot.id)),
        PromptParameter.PLATE: event.plate or "无牌车",
        PromptParameter.CATEGORY: CAR_CATEGORY_LABELS[category],
        **decision.values,
    }
    situation = decision.situation or HOLD_SITUATIONS[decision.outcome]
    return GateReply(event.outcome == EventOutcome.ADMITTED, build_prompt(lot, situation, values))


def build_lot_values(lot: ParkingLot, inside_count: int) -> dict[PromptParameter, str]:
    return {
        PromptParameter.LOT_NAME: lot.name,
        PromptParameter.VACANCY_COUNT: str(max(lot.capacity - inside_count, 0)),
        PromptParameter.TIME: f"{get_current_time():%H:%M}",
    }


def find_exiting_session(
    scope: EstateScope, lot: ParkingLot, event: GateEvent
) -> ParkingSession | None:
    """A car without a plate has a session only after the attendant has chosen it."""
    if event.plate is not None:
        return lifecycle.find_inside_session(scope, lot.id, event.plate)
    session_id = event.parking_session_id
    session = scope.get(ParkingSession, session_id) if session_id else None
    return session if session and session.is_inside else None


def _decide_entry(scope: EstateScope, lot: ParkingLot, event: GateEvent) -> Decision:
    entry = Passage.from_event(event)
    schedule = lifecycle.load_passage_schedule(scope, lot.id, entry)
    if schedule.is_blocked:
        return Decision(EventOutcome.BLOCKED)
    if _is_refused_as_full(scope, lot, entry, schedule.get_category(entry.time)):
        return Decision(EventOutcome.LOT_FULL)
    if entry.plate is None and lot.no_plate_policy == NoPlatePolicy.HOLD:
        return Decision(EventOutcome.NO_PLATE)
    session = lifecycle.admit_car(scope, lot, entry, schedule)
    coverage = schedule.find_coverage(entry.time)
    if coverage and coverage.kind == CoverageKind.PERMIT and coverage.end_date:
        day_count = (coverage.end_date - convert_to_business_time(entry.time).date()).days + 1
        values = {PromptParameter.REMAINING_DAYS: str(day_count)}
        return Decision(EventOutcome.ADMITTED, session, Situation.PERMIT_ENTRY, values)
    return Decision(EventOutcome.ADMITTED, session, Situation.TEMPORARY_ENTRY)


def _is_refused_as_full(
    scope: EstateScope, lot: ParkingLot, entry: Passage, category: CarCategory
) -> bool:
    is_subject_to_policy = {
        FullLotPolicy.REFUSE_TEMPORARY: category == CarCategory.TEMPORARY,
        FullLotPolicy.REFUSE_ALL: category != CarCategory.EXEMPT,
        FullLotPolicy.ADMIT: False,
    }[lot.full_lot_policy]
    if not is_subject_to_policy:
        return False
    if (count := lifecycle.count_inside_for_admission(scope, lot)) < lot.capacity:
        return False
    is_counted = bool(entry.plate and lifecycle.find_inside_session(scope, lot.id, entry.plate))
    return count - is_counted >= lot.capacity


def _decide_exit(scope: EstateScope, lot: ParkingLot, event: GateEvent) -> Decision:
    departure = Passage.from_event(event)
    session = find_exiting_session(scope, lot, event)
    if session is None:
        return _decide_exit_without_entry(scope, lot, departure)
    quote = quote_exit(scope, lot, session, departure.time)
    values = {
        PromptParameter.DURATION: describe_duration(session.entered_at, departure.time) or "",
        PromptParameter.AMOUNT: format_quantity(quote.due_amount),
    }
    if quote.is_blocked:
        return Decision(EventOutcome.BLOCKED, session, values=values)
    if quote.due_amount:
        return Decision(EventOutcome.PAYMENT_DUE, session, values=values)
    lifecycle.close_session(scope, lot, session, departure, quote.price)
    return Decision(EventOutcome.ADMITTED, session, Situation.DEPARTURE, values)


def _decide_exit_without_entry(scope: EstateScope, lot: ParkingLot, departure: Passage) -> Decision:
    if departure.plate is None:
        return Decision(EventOutcome.NO_PLATE)
    schedule = lifecycle.load_passage_schedule(scope, lot.id, departure)
    if schedule.is_blocked:
        return Decision(EventOutcome.BLOCKED)
    if schedule.get_category(departure.time) == CarCategory.TEMPORARY:
        return Decision(EventOutcome.NO_ENTRY)
    session = lifecycle.add_exit_without_entry(scope, lot, departure)
    return Decision(EventOutcome.ADMITTED, session, Situation.DEPARTURE)
