"""The rent roll: each lettable property on one day, with its lease and its share of the rent."""

from datetime import date
from decimal import Decimal
from fractions import Fraction

from sqlalchemy import ColumnElement, Date, and_, case, func, literal, or_, select

from jubo.core.dates import get_current_date
from jubo.core.lists import ListQuery, match_values
from jubo.core.money import round_amount
from jubo.core.scope import EstateScope
from jubo.leases.models import LETTABLE_TYPES, Lease, LeaseProperty, LeaseRent
from jubo.leases.schemas import RentRollFilters, RentRollRow, RentRollScope, RentRollSummary
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.models import Property, PropertyState, PropertyType
from jubo.properties.queries import match_address_keyword

_IS_ON_OFFER = and_(
    Property.property_type != PropertyType.RESIDENCE,
    Property.state.not_in([PropertyState.OWNER_OCCUPIED, PropertyState.RENTED]),
)
"""Without a lease, a property that is in use belongs to its owner's business, not the estate's."""


def build_rent_roll_query(scope: EstateScope, filters: RentRollFilters) -> ListQuery[RentRollRow]:
    day = filters.as_of_date or get_current_date()
    current_rents = select(LeaseRent.monthly_rent).where(_match_rent_on(day)).correlate(Property)
    conditions = _match_lettable(scope, filters)
    if filters.is_let is not None:
        conditions.append(current_rents.exists() if filters.is_let else ~current_rents.exists())
    if filters.keyword:
        tenant_ids = select_matching_party_ids(scope, filters.keyword)
        rented_ids = (
            select(LeaseRent.property_id)
            .join(Lease, Lease.id == LeaseRent.lease_id)
            .where(Lease.party_id.in_(tenant_ids), _match_day(day))
            .correlate(None)
        )
        conditions.append(or_(match_address_keyword(filters.keyword), Property.id.in_(rented_ids)))
    last_let_date = (
        select(func.max(LeaseRent.end_date))
        .where(LeaseRent.property_id == Property.id, LeaseRent.end_date < day)
        .correlate(Property)
    )
    vacant_day_count = literal(day, Date) - last_let_date.scalar_subquery()
    rows = (
        select(Property.id, Property.full_name.label("property_name"), Property.property_type)
        .add_columns(Property.building_area, LeaseRent.lease_id, LeaseRent.monthly_rent)
        .add_columns(LeaseRent.id.is_not(None).label("is_let"), Party.name.label("tenant_name"))
        .add_columns(Lease.lease_number, Lease.party_id, Lease.start_date)
        .add_columns(func.coalesce(Lease.termination_date, Lease.end_date).label("end_date"))
        .add_columns(case((LeaseRent.id.is_(None), vacant_day_count)).label("vacant_day_count"))
        .outerjoin_from(Property, LeaseRent, _match_rent_on(day))
        .outerjoin(Lease, Lease.id == LeaseRent.lease_id)
        .outerjoin(Party, Party.id == Lease.party_id)
    )
    totals = select(func.count(), func.sum(LeaseRent.monthly_rent)).outerjoin_from(
        Property, LeaseRent, and_(scope.owns(LeaseRent), _match_rent_on(day))
    )
    return ListQuery(
        row_type=RentRollRow,
        rows=rows,
        key=Property.id,
        conditions=conditions,
        default_order=(Property.property_type, Property.sort_key, Property.id),
        sort_columns={"building_area": Property.building_area},
        total_columns={"monthly_rent": current_rents.scalar_subquery()},
        totals=totals.where(*conditions),
    )


def summarize_rent_roll(scope: EstateScope, filters: RentRollScope) -> RentRollSummary:
    day = filters.as_of_date or get_current_date()
    is_let = LeaseRent.id.is_not(None)
    area = func.sum(Property.building_area)
    sums = (area, area.filter(is_let), func.sum(LeaseRent.monthly_rent))
    property_count, let_count, total_area, let_area, monthly_rent = scope.session.execute(
        select(func.count(), func.count(LeaseRent.id), *(func.coalesce(item, 0) for item in sums))
        .outerjoin_from(Property, LeaseRent, and_(scope.owns(LeaseRent), _match_rent_on(day)))
        .where(*_match_lettable(scope, filters))
    ).one()
    return RentRollSummary(
        property_count=property_count,
        let_count=let_count,
        occupancy_percent=_calculate_percent(let_count, property_count),
        building_area=total_area,
        let_area=let_area,
        area_occupancy_percent=_calculate_percent(let_area, total_area),
        monthly_rent=monthly_rent,
    )


def _match_lettable(scope: EstateScope, filters: RentRollScope) -> list[ColumnElement[bool]]:
    # The let properties are found in one scan, so that only the others need a search of their own.
    day = filters.as_of_date or get_current_date()
    let_ids = select(LeaseRent.property_id).where(scope.owns(LeaseRent), _match_day(day))
    any_lease_id = select(LeaseProperty.lease_id).where(LeaseProperty.property_id == Property.id)
    has_lease = any_lease_id.limit(1).scalar_subquery().is_not(None)
    return [
        scope.owns(Property),
        Property.property_type.in_(LETTABLE_TYPES),
        or_(_IS_ON_OFFER, Property.id.in_(let_ids.correlate(None)), has_lease),
        *match_values({Property.property_type: filters.property_type}),
    ]


def _match_day(day: date) -> ColumnElement[bool]:
    return and_(LeaseRent.start_date <= day, LeaseRent.end_date >= day)


def _match_rent_on(day: date) -> ColumnElement[bool]:
    return and_(LeaseRent.property_id == Property.id, _match_day(day))


def _calculate_percent(part: Decimal | int, whole: Decimal | int) -> Decimal | None:
    return round_amount(100 * Fraction(part) / Fraction(whole)) if whole else None
