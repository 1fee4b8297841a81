from datetime import date
from decimal import Decimal

from sqlalchemy import UniqueConstraint
from sqlalchemy.orm import Mapped

from jubo.core.models import EstateEntity, build_estate_reference


class BadDebt(EstateEntity):
    """A bill that was ever written off. What still is, is `Bill.written_off_amount`."""

    __tablename__ = "bad_debt"
    __table_args__ = (
        build_estate_reference("bill_id", "bill"),
        UniqueConstraint("bill_id"),
    )
    display_name = "坏账"

    bill_id: Mapped[int]
    write_off_date: Mapped[date]
    """Of the first write-off."""
    reinstatement_date: Mapped[date | None]
    """Null while the bill is written off."""
    amount: Mapped[Decimal]
    """The most that was written off at one time."""
    prior_paid_amount: Mapped[Decimal]
    """What the bill had received before its first write-off. Anything more is a recovery."""
