"""The outbox: messages are stored in the caller's transaction, and a job sends them."""

import logging
import smtplib
from collections import Counter
from collections.abc import Sequence
from contextlib import closing
from dataclasses import replace
from datetime import timedelta
from typing import NamedTuple

from sqlalchemy import ColumnElement, exists, func, select

from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.context import ServerContext
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError
from jubo.core.inputs import RequestInput
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.core.settings import Settings
from jubo.jobs.definitions import JobType, ProgressReporter
from jubo.jobs.models import Job
from jubo.jobs.scheduler import PeriodicTask
from jubo.jobs.schemas import JobOutcome, JobReference
from jubo.jobs.service import enqueue_job
from jubo.mail.models import MAIL_STATUS_LABELS, MailMessage, MailStatus
from jubo.mail.smtp import Failure, build_email, describe_failure, open_connection
from jubo.messages.service import send_message

logger = logging.getLogger(__name__)

RETRY_DELAYS = tuple(timedelta(minutes=count) for count in (1, 10, 60, 360))


class DraftMail(NamedTuple):
    sender_name: str
    recipient: str
    subject: str
    body: str


class MailNotConfiguredError(ConflictError):
    def __init__(self) -> None:
        super().__init__(
            "JUBO_SMTP_HOST is not set",
            user_message="没有配置邮件服务器，不能发送邮件，请联系管理员",
        )


def check_mail_settings(settings: Settings) -> None:
    if not settings.smtp_host:
        raise MailNotConfiguredError


def queue_mails(
    scope: EstateScope, drafts: Sequence[DraftMail], title: str
) -> tuple[Sequence[int], JobReference]:
    """Return the id of each message, and the job that makes the first attempt."""
    message_ids = reserve_ids(scope.session, MailMessage, len(drafts))
    now = get_current_time()
    copy_rows(
        scope,
        MailMessage,
        ("id", "next_attempt_at", *DraftMail._fields),
        [(message_id, now, *draft) for message_id, draft in zip(message_ids, drafts, strict=True)],
    )
    return message_ids, enqueue_job(scope, DELIVERY_JOB, RequestInput(), title)


def enqueue_due_deliveries(context: ServerContext) -> None:
    """Enqueue a job for each estate that has due messages and no unfinished delivery job."""
    has_job = exists().where(
        Job.estate_id == MailMessage.estate_id,
        Job.job_type == DELIVERY_JOB.name,
        Job.finished_at.is_(None),
    )
    with context.database.create_session.begin() as session:
        query = select(MailMessage.estate_id).distinct().where(_match_due(), ~has_job)
        for estate_id in session.scalars(query).all():
            scope = EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id))
            enqueue_job(scope, DELIVERY_JOB, RequestInput(), "重发邮件")


def _match_due() -> ColumnElement[bool]:
    return MailMessage.next_attempt_at <= get_current_time()


class _Transport:
    """One connection for many messages. After it fails to open, every message fails at once."""

    def __init__(self, settings: Settings) -> None:
        self._settings = settings
        self._connection: smtplib.SMTP | None = None
        self._connection_failure = None if settings.smtp_host else Failure("没有配置邮件服务器")

    def send_email(self, message: MailMessage) -> Failure | None:
        if self._connection_failure:
            return self._connection_failure
        try:
            self._connection = self._connection or open_connection(self._settings)
            self._connection.send_message(build_email(message, self._settings.smtp_sender))
        except OSError as error:
            logger.warning("could not send mail_message %s: %r", message.id, error)
            failure = describe_failure(error)
            self._connection_failure = None if self._connection else failure
            self.close()
            return failure
        return None

    def close(self) -> None:
        if self._connection:
            self._connection.close()
        self._connection = None


def _deliver_due_mails(
    scope: EstateScope, _parameters: RequestInput, report_progress: ProgressReporter
) -> JobOutcome:
    due_messages = scope.select(MailMessage).where(_match_due())
    due_count = scope.session.scalars(due_messages.with_only_columns(func.count())).one()
    next_message = due_messages.order_by(MailMessage.id).limit(1)
    next_message = next_message.with_for_update(skip_locked=True, key_share=True)
    counts: Counter[MailStatus] = Counter()
    reasons: Counter[str] = Counter()
    with closing(_Transport(scope.context.settings)) as transport:
        for index in range(due_count):
            # A sent message cannot be rolled back, so each commits apart from the job.
            with scope.context.database.create_session.begin() as session:
                if (message := session.scalar(next_message)) is None:
                    break
                failure = transport.send_email(message)
                _record_attempt(replace(scope, session=session), message, failure)
                counts[message.status] += 1
            reasons.update([failure.reason] if failure else [])
            report_progress((index + 1) / due_count)
    parts = [f"{MAIL_STATUS_LABELS[status]} {count} 封" for status, count in counts.items()]
    return JobOutcome(
        is_successful=not reasons,
        message="，".join(parts) or "邮件已由另一项任务发送",
        details=[f"{reason}：{count} 封" for reason, count in reasons.most_common(10)],
    )


def _record_attempt(scope: EstateScope, message: MailMessage, failure: Failure | None) -> None:
    message.attempt_count += 1
    message.failure_reason = failure.reason if failure else None
    message.next_attempt_at = None
    if failure is None:
        message.status = MailStatus.SENT
    elif failure.is_permanent or message.attempt_count > len(RETRY_DELAYS):
        message.status = MailStatus.FAILED
        # The outcome of a user's own job reaches the message centre by itself.
        if message.created_by_id and message.created_by_id != scope.actor.user_id:
            text = f"发给 {message.recipient} 的「{message.subject}」：{failure.reason}"
            send_message(scope, message.created_by_id, "邮件发送失败", text, is_failure=True)
    else:
        message.status = MailStatus.RETRYING
        message.next_attempt_at = get_current_time() + RETRY_DELAYS[message.attempt_count - 1]


DELIVERY_JOB = JobType("mail_delivery", RequestInput, _deliver_due_mails)
RETRY_TASK = PeriodicTask(timedelta(minutes=1), enqueue_due_deliveries)
