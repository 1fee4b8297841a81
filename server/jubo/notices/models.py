from datetime import date, datetime

from sqlalchemy import BigInteger, ForeignKey, UniqueConstraint, false
from sqlalchemy.dialects.postgresql import ARRAY
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import (
    EditableColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
)
from jubo.files.models import AttachmentsColumn


class Notice(EditableColumns, EstateEntity):
    __tablename__ = "notice"
    __table_args__ = (build_estate_key(),)
    display_name = "公告"

    title: Mapped[str]
    body: Mapped[str]
    role_ids: Mapped[list[int]] = mapped_column(ARRAY(BigInteger))
    """The audience; empty for all staff. A deleted role's id stays, so the audience never grows."""
    attachments: Mapped[AttachmentsColumn]
    is_pinned: Mapped[bool]
    is_on_terminals: Mapped[bool] = mapped_column(server_default=false())
    """Whether lobby terminals show the title and the body, to anyone who passes."""
    expiry_date: Mapped[date | None]
    """The last day on which the audience sees the notice."""
    published_at: Mapped[datetime | None]
    """Null for a draft."""


class NoticeReading(EstateEntity):
    """The first time that a user opened a notice."""

    __tablename__ = "notice_reading"
    __table_args__ = (
        build_estate_reference("notice_id", "notice", ondelete="CASCADE"),
        UniqueConstraint("notice_id", "user_id"),
    )

    notice_id: Mapped[int]
    user_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"))
    read_at: Mapped[datetime]
