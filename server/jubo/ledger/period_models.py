from datetime import date, datetime
from typing import Any

from sqlalchemy import UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import CreationColumns, EstateEntity


class PeriodClosing(CreationColumns, EstateEntity):
    """Until it is reopened, no entry is posted on or before its `end_date`."""

    __tablename__ = "period_closing"
    display_name = "月结"

    start_date: Mapped[date]
    end_date: Mapped[date]
    account_totals: Mapped[dict[str, Any]]
    """Each account's debits less its credits in the period, when it was closed."""
    created_by_name: Mapped[str]
    reopened_at: Mapped[datetime | None]
    reopened_by_name: Mapped[str | None]
    reopen_reason: Mapped[str | None]


IS_CLOSED = PeriodClosing.reopened_at.is_(None)


class ClosedDay(EstateEntity):
    """A day of which a shift has been closed. Later entries for it are posted today."""

    __tablename__ = "closed_day"
    __table_args__ = (UniqueConstraint("estate_id", "day"),)

    day: Mapped[date]
