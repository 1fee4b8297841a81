from datetime import datetime
from enum import StrEnum

from sqlalchemy import CheckConstraint, Index, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, EstateEntity, SmallIntegerColumn, build_estate_key


class MailStatus(StrEnum):
    QUEUED = "queued"
    RETRYING = "retrying"
    SENT = "sent"
    FAILED = "failed"


MAIL_STATUS_LABELS = {
    MailStatus.QUEUED: "待发送",
    MailStatus.RETRYING: "等待重试",
    MailStatus.SENT: "已发送",
    MailStatus.FAILED: "发送失败",
}


class MailMessage(CreationColumns, EstateEntity):
    """One plain-text email in the outbox."""

    __tablename__ = "mail_message"
    __table_args__ = (
        build_estate_key(),
        CheckConstraint(
            "(status IN ('sent', 'failed')) = (next_attempt_at IS NULL)", name="next_attempt"
        ),
        Index(None, "next_attempt_at", postgresql_where=text("next_attempt_at IS NOT NULL")),
    )
    display_name = "邮件"

    sender_name: Mapped[str]
    recipient: Mapped[str]
    subject: Mapped[str]
    body: Mapped[str]
    status: Mapped[MailStatus] = mapped_column(server_default=MailStatus.QUEUED.value)
    attempt_count: Mapped[SmallIntegerColumn] = mapped_column(server_default="0")
    next_attempt_at: Mapped[datetime | None]
    failure_reason: Mapped[str | None]
    """Why the latest attempt failed, in the user's words."""
