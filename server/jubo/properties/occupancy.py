"""Who holds or occupies a property on which dates."""

from datetime import date

from sqlalchemy import ColumnElement, and_, or_

from jubo.core.dates import get_current_date
from jubo.core.lists import CURRENT_DATE
from jubo.properties.models import Occupancy, OccupancyRole, Property, PropertyState

IS_OWNER = Occupancy.role == OccupancyRole.OWNER


def match_active_occupancy(day: date | ColumnElement[date]) -> ColumnElement[bool]:
    return and_(
        or_(Occupancy.start_date.is_(None), Occupancy.start_date <= day),
        or_(Occupancy.end_date.is_(None), Occupancy.end_date >= day),
    )


def match_current_ownership() -> ColumnElement[bool]:
    """Return the condition that joins `Property` to the `Occupancy` of today's owner."""
    return and_(
        Occupancy.property_id == Property.id, IS_OWNER, match_active_occupancy(CURRENT_DATE)
    )


def choose_initial_state(delivery_date: date | None, *, has_owner: bool) -> PropertyState:
    """Return the state of a property for which the user gave none."""
    if delivery_date is None:
        return PropertyState.OWNER_OCCUPIED if has_owner else PropertyState.UNDELIVERED
    if delivery_date > get_current_date():
        return PropertyState.UNDELIVERED
    return PropertyState.OWNER_OCCUPIED if has_owner else PropertyState.VACANT
