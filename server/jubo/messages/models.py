from datetime import datetime

from sqlalchemy import ForeignKey, Index, text
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, EstateEntity, build_estate_reference


class Message(CreationColumns, EstateEntity):
    """One recipient's copy of a message."""

    __tablename__ = "message"
    __table_args__ = (
        build_estate_reference("job_id", "job", ondelete="CASCADE"),
        Index(None, "user_id", "estate_id", "id"),
        Index(
            "message_unread_idx", "user_id", "estate_id", postgresql_where=text("read_at IS NULL")
        ),
    )
    display_name = "消息"

    user_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"))
    title: Mapped[str]
    body: Mapped[str]
    is_failure: Mapped[bool]
    link: Mapped[str | None]
    """A path of the app, with its query."""
    file_path: Mapped[str | None]
    job_id: Mapped[int | None]
    """The job whose outcome this is."""
    read_at: Mapped[datetime | None]
