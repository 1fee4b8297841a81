"""Tickets that the attendant wrote by hand during an outage, entered afterwards."""

from datetime import datetime

from jubo.audit.service import record_audit
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.ledger.idempotency import run_once
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions import history, lifecycle
from jubo.parking.sessions.corrections import check_exit_follows_entry, check_past_time
from jubo.parking.sessions.fees import record_receipt
from jubo.parking.sessions.forms import PaperTicketForm
from jubo.parking.sessions.lifecycle import Passage
from jubo.parking.sessions.models import Anomaly, ParkingSession


def enter_paper_ticket(scope: EstateScope, form: PaperTicketForm) -> int:
    """Return the id of the ticket's session. Times that a camera recorded take precedence."""
    return run_once(scope, form.idempotency_key, form, lambda: _enter_ticket(scope, form))


def _enter_ticket(scope: EstateScope, form: PaperTicketForm) -> int:
    lot = scope.lock(ParkingLot, form.parking_lot_id)
    entry = Passage(form.plate, form.entered_at or _get_recorded_entry_time(scope, lot, form))
    check_past_time(entry.time, "entered_at")
    if form.exited_at:
        check_exit_follows_entry(entry.time, form.exited_at)
    session = _find_recorded_stay(scope, lot, entry, form.exited_at) or _add_stay(scope, lot, entry)
    if session.ticket_number:
        raise ConflictError(
            f"parking_session {session.id} has ticket_number {session.ticket_number!r}",
            user_message=f"这次停车已经补录过，票号 {session.ticket_number}",
        )
    if form.exited_at and session.exited_at is None:
        lifecycle.close_session(scope, lot, session, Passage(form.plate, form.exited_at))
    session.ticket_number = form.ticket_number
    session.add_anomaly(Anomaly.PAPER_TICKET)
    scope.session.flush()
    if form.amount > session.owed_amount:
        raise RefusalError(
            f"amount {form.amount} exceeds owed_amount {session.owed_amount}",
            user_message=f"按临停规则，这次停车只需再缴 {session.owed_amount:,.2f} 元",
            field="amount",
        )
    if form.amount:
        record_receipt(scope, lot, [(session, form.amount)], form.payment_mode)
    details = form.model_dump(exclude={"idempotency_key"})
    record_audit(scope, "补录纸质票", session.subject, entity=session, after=details)
    lifecycle.announce_change(scope, lot.id)
    return session.id


def _get_recorded_entry_time(
    scope: EstateScope, lot: ParkingLot, form: PaperTicketForm
) -> datetime:
    if form.plate and form.exited_at:
        session, _ = history.find_neighbors(scope, lot.id, Passage(form.plate, form.exited_at))
        has_ended = (
            session and session.exited_at and not history.is_near(session.exited_at, form.exited_at)
        )
        if session and session.entered_at and not has_ended:
            return session.entered_at
    raise RefusalError(
        f"entered_at is omitted, and plate {form.plate} has no recorded entry",
        user_message="没有找到这辆车的入场记录，请填写入场时间",
        field="entered_at",
    )


def _find_recorded_stay(
    scope: EstateScope, lot: ParkingLot, entry: Passage, exit_time: datetime | None
) -> ParkingSession | None:
    """Return the session whose entry a camera recorded, before the outage or during it."""
    if entry.plate is None:
        return None
    latest_time = exit_time or entry.time + history.TYPED_TIME_TOLERANCE
    session, _ = history.find_neighbors(scope, lot.id, Passage(entry.plate, latest_time))
    if session is None or session.entered_at is None:
        return None
    if session.exited_at:
        return session if session.exited_at > entry.time else None
    # A session that has been open since long before the ticket's entry is an earlier stay.
    return session if session.entered_at >= entry.time - history.TYPED_TIME_TOLERANCE else None


def _add_stay(scope: EstateScope, lot: ParkingLot, entry: Passage) -> ParkingSession:
    if entry.plate:
        return history.insert_entry(scope, lot, entry)
    schedule = lifecycle.load_passage_schedule(scope, lot.id, entry)
    return lifecycle.admit_car(scope, lot, entry, schedule)
