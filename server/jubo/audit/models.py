from typing import Any

from sqlalchemy import ForeignKey, Index
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, Entity


class AuditRecord(CreationColumns, Entity):
    __tablename__ = "audit_record"
    __table_args__ = (
        Index(None, "estate_id", "id"),
        Index(None, "estate_id", "created_at"),
        Index(None, "entity_type", "entity_id"),
    )
    display_name = "操作日志"

    estate_id: Mapped[int | None] = mapped_column(ForeignKey("estate.id"))
    """Null for a change to users, roles or menus, which belong to no estate."""
    actor_name: Mapped[str]
    action: Mapped[str]
    """What was done, in the words of the log screen: 修改房产."""
    subject: Mapped[str]
    """What it was done to: 1栋1单元101."""
    entity_type: Mapped[str | None]
    entity_id: Mapped[int | None]
    before: Mapped[dict[str, Any] | None] = mapped_column(JSONB(none_as_null=True))
    after: Mapped[dict[str, Any] | None] = mapped_column(JSONB(none_as_null=True))


class CrashReport(CreationColumns, Entity):
    """An error that the app did not handle, as reported by a user's browser."""

    __tablename__ = "crash_report"
    __table_args__ = (Index(None, "created_by_id", "created_at"), Index(None, "created_at"))
    display_name = "页面错误"

    actor_name: Mapped[str]
    page_path: Mapped[str]
    message: Mapped[str]
    stack: Mapped[str | None]
    description: Mapped[str | None]
    """What the user was doing, in their own words."""
    user_agent: Mapped[str]
