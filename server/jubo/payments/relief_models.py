from datetime import date
from decimal import Decimal

from sqlalchemy import CheckConstraint, Index, text
from sqlalchemy.dialects.postgresql import ExcludeConstraint
from sqlalchemy.orm import Mapped

from jubo.core.dates import DateRange
from jubo.core.models import (
    CreationColumns,
    EstateEntity,
    build_estate_reference,
    describe_violation,
)


class VacancyRelief(CreationColumns, EstateEntity):
    """An approved percentage off what one party pays for one property and item."""

    __tablename__ = "vacancy_relief"
    __table_args__ = (
        build_estate_reference("request_id", "approval_request"),
        build_estate_reference("party_id", "party"),
        build_estate_reference("property_id", "property"),
        build_estate_reference("billing_item_id", "billing_item"),
        CheckConstraint("percentage > 0 AND percentage < 100", name="percentage"),
        CheckConstraint("end_date >= start_date - 1", name="dates"),
        ExcludeConstraint(
            ("property_id", "="),
            ("billing_item_id", "="),
            ("party_id", "="),
            (text("daterange(start_date, end_date + 1)"), "&&"),
            name="vacancy_relief_overlap_excl",
            info=describe_violation("同一房产和项目的空置减免期间不能重叠"),
        ),
        Index(None, "billing_item_id"),
        Index(None, "party_id"),
    )
    display_name = "空置减免"

    request_id: Mapped[int]
    party_id: Mapped[int]
    property_id: Mapped[int]
    billing_item_id: Mapped[int]
    start_date: Mapped[date]
    end_date: Mapped[date]
    """The day before `start_date` if the relief was cancelled as a whole."""
    percentage: Mapped[Decimal]
    end_reason: Mapped[str | None]
    """Why it ended earlier than approved."""

    @property
    def period(self) -> DateRange:
        return DateRange(self.start_date, self.end_date)
