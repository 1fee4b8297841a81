"""Conditions and subqueries over occupancies."""

from sqlalchemy import ColumnElement, ScalarSelect, Select, func, or_, select
from sqlalchemy.dialects.postgresql import aggregate_order_by

from jubo.core.lists import CURRENT_DATE
from jubo.parties.models import Party, PartyKind
from jubo.properties.models import Occupancy, Property, PropertyType
from jubo.properties.occupancy import IS_OWNER


def match_unended_occupancy() -> ColumnElement[bool]:
    """Match the occupancies that are current or still to begin."""
    return or_(Occupancy.end_date.is_(None), Occupancy.end_date >= CURRENT_DATE)


def select_property_names() -> ScalarSelect[str]:
    """Select the joined names of the properties that the enclosing query's `Party` occupies."""
    return (
        select(
            func.array_to_string(
                func.array_agg(aggregate_order_by(Property.full_name, Property.sort_key)), "、"
            )
        )
        .join_from(Occupancy, Property, Property.id == Occupancy.property_id)
        .where(
            Occupancy.party_id == Party.id,
            match_unended_occupancy(),
            or_(Property.property_type != PropertyType.MERCHANT, Party.kind == PartyKind.PERSON),
        )
        .correlate(Party)
        .scalar_subquery()
    )


def select_merchant_properties(company_id: int) -> Select[Property]:
    """Select the company's merchant row, and those of companies merged into it."""
    return (
        select(Property)
        .join(Occupancy, Occupancy.property_id == Property.id)
        .where(
            Occupancy.party_id == company_id,
            IS_OWNER,
            Property.property_type == PropertyType.MERCHANT,
        )
        .order_by(Property.id)
    )
