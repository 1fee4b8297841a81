from typing import Any

from sqlalchemy import ForeignKey
from sqlalchemy.dialects.postgresql import JSONB
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import CreationColumns, EstateEntity


class PushMessage(CreationColumns, EstateEntity):
    """A push on its way to the server processes. NOTIFY carries only its id."""

    __tablename__ = "push_message"

    push_type: Mapped[str]
    payload: Mapped[Any] = mapped_column(JSONB)
    user_id: Mapped[int | None] = mapped_column(ForeignKey("staff_user.id"))
    """The recipient; null for every user of the estate."""
    permission_key: Mapped[str | None]
    """If set, only holders of this permission receive the push."""
