"""A weekly message about the debts whose limitation period is about to end."""

from datetime import timedelta

from sqlalchemy import exists, func, select

from jubo.core.context import ServerContext
from jubo.core.dates import get_current_time
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.estates.models import Estate
from jubo.finance.bad_debts.limitation import summarize_old_debts
from jubo.finance.bad_debts.permissions import REQUEST_WRITE_OFFS
from jubo.jobs.scheduler import PeriodicTask
from jubo.messages.models import Message
from jubo.messages.service import send_message

ALERT_TITLE = "欠费的诉讼时效即将届满"
REPETITION_INTERVAL = timedelta(days=7)


def alert_every_estate(context: ServerContext) -> None:
    with context.database.create_session() as session:
        for estate_id in session.scalars(select(Estate.id)).all():
            alert_estate(EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id)))
            session.commit()


def alert_estate(scope: EstateScope) -> None:
    """Every server runs this, so the lock keeps two of them from sending the same message."""
    lock_key = func.hashtext(f"limitation_alert:{scope.estate_id}")
    scope.session.execute(select(func.pg_advisory_xact_lock(lock_key)))
    has_recent_alert = exists().where(
        scope.owns(Message),
        Message.title == ALERT_TITLE,
        Message.created_at > get_current_time() - REPETITION_INTERVAL,
    )
    if scope.session.scalar(select(has_recent_alert)):
        return
    if debts := [debt for debt in summarize_old_debts(scope) if debt["expiring_amount"]]:
        text = (
            f"{len(debts)} 户共 {sum(debt['expiring_amount'] for debt in debts):,.2f} 元，"
            f"最早在 {min(debt['expiry_date'] for debt in debts)} 届满。请在届满前催缴并登记。"
        )
        link = "/bill/bad-debt?limitationStatus=expiring"
        send_message(scope, REQUEST_WRITE_OFFS, ALERT_TITLE, text, link=link)


ALERT_TASK = PeriodicTask(timedelta(hours=6), alert_every_estate)
