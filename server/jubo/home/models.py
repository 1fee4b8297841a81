from sqlalchemy import ForeignKey
from sqlalchemy.orm import Mapped, mapped_column

from jubo.core.models import Base


class QuickEntrySelection(Base):
    """The pages that a user chose for the home page, in every estate."""

    __tablename__ = "quick_entry_selection"

    user_id: Mapped[int] = mapped_column(ForeignKey("staff_user.id"), primary_key=True)
    paths: Mapped[list[str]]
