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


def send_limitation_alerts(context: ServerContext) -> None:
    with context.database.create_session.begin() as session:
        session.execute(select(func.pg_advisory_xact_lock(func.hashtext("limitation_alerts"))))
        has_recent_alert = exists().where(
            Message.estate_id == Estate.id,
            Message.title == ALERT_TITLE,
            Message.created_at > get_current_time() - REPETITION_INTERVAL,
        )
        for estate_id in session.scalars(select(Estate.id).where(~has_recent_alert)).all():
            _alert_estate(EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id)))


def _alert_estate(scope: EstateScope) -> None:
    if debts := [debt for debt in summarize_old_debts(scope) if debt["expiring_amount"]]:
        text = (
            f"{len(debts)} 户共 {sum(debt['expiring_amount'] for debt in debts):,.2f} 元，"
            f"最早在 {min(debt['expiry_date'] for debt in debts)} 届满。请在届满前催缴并登记。"
        )
        link = "/bill/bad-debt?limitationStatus=expiring"
        send_message(scope, REQUEST_WRITE_OFFS, ALERT_TITLE, text, link=link)


ALERT_TASK = PeriodicTask(timedelta(hours=6), send_limitation_alerts)
