"""Corrections of sessions: a misread plate, an exit that no camera saw, a debt that is waived."""

from datetime import datetime

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions import history, lifecycle
from jubo.parking.sessions.forms import PastExitForm
from jubo.parking.sessions.lifecycle import Passage
from jubo.parking.sessions.models import Anomaly, ParkingSession

PAST_TIME_LIMIT_DAYS = 366


def change_plate(scope: EstateScope, lot: ParkingLot, session: ParkingSession, plate: str) -> None:
    """Give a car that is inside its true plate, and the exit that was recorded under that plate."""
    if not session.is_inside:
        raise ConflictError(
            f"parking_session {session.id} has ended", user_message="车辆已经出场，不能更正车牌"
        )
    if lifecycle.find_inside_session(scope, lot.id, plate):
        raise ConflictError(
            f"plate {plate} is already inside parking_lot {lot.id}",
            user_message=f"{plate} 已有在场记录",
            field="plate",
        )
    entry = Passage(plate, session.started_at)
    _, following = history.find_neighbors(scope, lot.id, entry)
    before, after = {"plate": session.plate}, {"plate": plate}
    record_audit(scope, "更正车牌", plate, entity=session, before=before, after=after)
    session.plate = plate
    session.remove_anomaly(Anomaly.NO_PLATE)
    session.add_anomaly(Anomaly.TYPED_PLATE)
    lifecycle.classify_session(
        scope, session, lifecycle.load_passage_schedule(scope, lot.id, entry)
    )
    if following and following.entered_at is None:
        history.attach_exit(scope, lot, session, following)
    elif following:
        lifecycle.close_unobserved_exit(scope, lot, session)


def correct_session_plate(scope: EstateScope, session_id: int, plate: str) -> None:
    session, lot = lifecycle.lock_session(scope, session_id)
    change_plate(scope, lot, session, plate)
    lifecycle.announce_change(scope, lot.id)


def record_past_exit(scope: EstateScope, session_id: int, form: PastExitForm) -> None:
    """With a time, the fee up to it is owed. Without one, the car is only taken off the lot."""
    session, lot = lifecycle.lock_session(scope, session_id)
    if session.exited_at is not None or not (session.is_inside or form.exited_at):
        raise ConflictError(
            f"parking_session {session_id} has ended", user_message="这辆车已经出场"
        )
    if form.exited_at is None:
        lifecycle.close_unobserved_exit(scope, lot, session)
    else:
        _check_exit_time(scope, session, form.exited_at)
        lifecycle.close_session(scope, lot, session, Passage(session.plate, form.exited_at))
        session.add_anomaly(Anomaly.TYPED_TIME)
    _append_remark(session, form.reason)
    details = {**dict(form), "owed_amount": session.owed_amount}
    record_audit(scope, "补录出场", session.subject, entity=session, after=details)
    lifecycle.announce_change(scope, lot.id)


def waive_session_debt(scope: EstateScope, session_id: int, reason: str) -> None:
    session, lot = lifecycle.lock_session(scope, session_id)
    if not session.owed_amount:
        raise ConflictError(
            f"parking_session {session_id} owes nothing", user_message="这次停车没有欠费"
        )
    details = {"waived_amount": session.owed_amount, "reason": reason}
    _append_remark(session, f"{scope.actor.name}免除欠费：{reason}")
    lifecycle.waive_debt(scope, session)
    record_audit(scope, "免除停车欠费", session.subject, entity=session, after=details)
    lifecycle.announce_change(scope, lot.id)


def check_past_time(value: datetime, field: str, *, latest_time: datetime | None = None) -> None:
    age = (latest_time or get_current_time()) - value
    if not 0 <= age.days < PAST_TIME_LIMIT_DAYS:
        raise RefusalError(
            f"{field} {value} is not within the last {PAST_TIME_LIMIT_DAYS} days",
            user_message="不能晚于当前时间" if age.days < 0 else "只能补录一年以内的记录",
            field=field,
        )


def check_exit_follows_entry(entry_time: datetime, exit_time: datetime) -> None:
    check_past_time(exit_time, "exited_at")
    if exit_time < entry_time:
        raise RefusalError(
            f"exited_at {exit_time} is before entered_at {entry_time}",
            user_message="出场时间不能早于入场时间",
            field="exited_at",
        )


def _check_exit_time(scope: EstateScope, session: ParkingSession, exit_time: datetime) -> None:
    check_exit_follows_entry(session.started_at, exit_time)
    entry = Passage(session.plate, session.started_at)
    _, following = history.find_neighbors(scope, session.parking_lot_id, entry)
    if session.plate and following and following.started_at < exit_time:
        raise RefusalError(
            f"exited_at {exit_time} is after the start of parking_session {following.id}",
            user_message="出场时间不能晚于这辆车的下一次入场",
            field="exited_at",
        )


def _append_remark(session: ParkingSession, text: str) -> None:
    session.remark = "；".join(filter(None, (session.remark, text)))
