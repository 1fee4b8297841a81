"""The lists of occupancies and of requests to move in."""

from sqlalchemy import ColumnElement, case, func, or_, select

from jubo.auth.permissions import Permission
from jubo.core.dates import get_current_date
from jubo.core.lists import ListQuery, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.parties.models import Party, PartyKind
from jubo.parties.permissions import VIEW_COMPANIES, VIEW_PARTIES, VIEW_PERMISSIONS
from jubo.parties.queries import IS_UNMERGED, select_matching_party_ids
from jubo.properties.models import (
    Building,
    Occupancy,
    OccupancyRole,
    Property,
    PropertyType,
    Region,
    Unit,
)
from jubo.properties.occupancy import IS_OWNER
from jubo.properties.occupancy_models import OccupancyRequest
from jubo.properties.occupancy_queries import (
    match_unended_occupancy,
    select_merchant_properties,
)
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.queries import match_address_keyword, select_matching_property_ids
from jubo.tags.links import build_tags_column, match_tag
from jubo.tags.models import TagCategory
from jubo.workflows.households.schemas import (
    OccupancyFilters,
    OccupancyPeriod,
    OccupancyRegister,
    OccupancyRequestRow,
    OccupancyRow,
    OccupantFilters,
    RequestFilters,
)

_ROLE_RANK = case(
    {role.value: rank for rank, role in enumerate(OccupancyRole)}, value=Occupancy.role
)
_EFFECTIVE_START_DATE = func.coalesce(
    Occupancy.start_date, case((IS_OWNER, Property.delivery_date))
)
_OCCUPANCY_ROWS = (
    select(
        *(column for column in Occupancy.__table__.c if column.name in OccupancyRow.model_fields),
        _EFFECTIVE_START_DATE.label("effective_start_date"),
        Property.property_type,
        Property.full_name.label("property_name"),
        Region.name.label("region_name"),
        Building.name.label("building_name"),
        Unit.name.label("unit_name"),
        Property.property_number,
        Party.kind.label("party_kind"),
        Party.name.label("party_name"),
        Party.phone,
        Party.id_number,
        Party.email,
        Party.address,
        Party.emergency_contact,
        build_tags_column(TagCategory.HOUSEHOLD, Party.id),
    )
    .join_from(Occupancy, Property, Property.id == Occupancy.property_id)
    .join(Party, Party.id == Occupancy.party_id)
    .outerjoin(Building, Building.id == Property.building_id)
    .outerjoin(Region, Region.id == Building.region_id)
    .outerjoin(Unit, Unit.id == Property.unit_id)
)


def get_list_permission(scope: EstateScope, filters: OccupancyFilters) -> Permission:
    """Return the permission of the page that shows this selection of occupancies."""
    if filters.property_id is not None:
        return VIEW_PROPERTIES
    if filters.party_id is not None:
        return VIEW_PERMISSIONS[scope.get(Party, filters.party_id).kind]
    is_company_list = filters.listing in (OccupancyRegister.SHOPS, OccupancyRegister.STAFF)
    return VIEW_COMPANIES if is_company_list else VIEW_PARTIES


def build_occupancy_query(scope: EstateScope, filters: OccupancyFilters) -> ListQuery[OccupancyRow]:
    conditions = [
        *build_occupant_conditions(scope, filters),
        *_match_register(scope, filters.listing),
    ]
    if filters.period != OccupancyPeriod.ALL:
        is_ended = filters.period == OccupancyPeriod.ENDED
        has_ended = Occupancy.end_date < get_current_date()
        conditions.append(has_ended if is_ended else match_unended_occupancy())
    if filters.company_id is not None:
        merchant_ids = select_merchant_properties(filters.company_id).with_only_columns(Property.id)
        conditions.append(match_selected_ids(Occupancy.property_id, merchant_ids))
    return ListQuery(
        row_type=OccupancyRow,
        rows=_OCCUPANCY_ROWS,
        key=Occupancy.id,
        conditions=conditions,
        default_order=(
            Property.property_type,
            Property.sort_key,
            Property.id,
            Occupancy.end_date.desc(),
            _ROLE_RANK,
            Occupancy.id,
        ),
        sort_columns={
            "property_name": Property.sort_key,
            "effective_start_date": _EFFECTIVE_START_DATE,
            "end_date": Occupancy.end_date,
        },
    )


def build_occupant_conditions(
    scope: EstateScope, filters: OccupantFilters
) -> list[ColumnElement[bool]]:
    """Return conditions on `Occupancy` and `Property`, which include the join of the two."""
    conditions = [
        scope.owns(Property),
        Property.id == Occupancy.property_id,
        *match_values(
            {
                Property.building_id: filters.building_id,
                Property.unit_id: filters.unit_id,
                Occupancy.property_id: filters.property_id,
                Occupancy.party_id: filters.party_id,
                Occupancy.role: filters.role,
            }
        ),
        # A company's hold on its own merchant row is bookkeeping, not an occupancy to show.
        or_(Property.property_type != PropertyType.MERCHANT, ~IS_OWNER),
    ]
    if filters.region_id is not None:
        building_ids = select(Building.id).where(Building.region_id == filters.region_id)
        conditions.append(match_selected_ids(Property.building_id, building_ids))
    if filters.keyword:
        party_ids = select_matching_party_ids(scope, filters.keyword).correlate(None)
        conditions.append(
            or_(match_address_keyword(filters.keyword), Occupancy.party_id.in_(party_ids))
        )
    if filters.tag_id is not None:
        conditions.append(match_tag(TagCategory.HOUSEHOLD, Occupancy.party_id, filters.tag_id))
    return conditions


def _match_register(
    scope: EstateScope, register: OccupancyRegister | None
) -> list[ColumnElement[bool]]:
    company_ids = select(Party.id).where(
        scope.owns(Party), Party.kind == PartyKind.COMPANY, IS_UNMERGED
    )
    is_company = Occupancy.party_id.in_(company_ids.correlate(None))
    match register:
        case None:
            return []
        case OccupancyRegister.HOUSEHOLDS:
            return [~is_company, Property.property_type != PropertyType.MERCHANT]
        case OccupancyRegister.RIGHTS:
            return [Occupancy.role.in_([OccupancyRole.OWNER, OccupancyRole.CO_OWNER])]
        case OccupancyRegister.SHOPS:
            return [is_company]
        case OccupancyRegister.STAFF:
            return [Occupancy.role == OccupancyRole.EMPLOYEE]


def build_request_query(
    scope: EstateScope, filters: RequestFilters
) -> ListQuery[OccupancyRequestRow]:
    request = OccupancyRequest
    conditions = [
        scope.owns(request),
        *match_values({request.status: filters.status, request.party_id: filters.party_id}),
    ]
    if filters.keyword:
        party_ids = select_matching_party_ids(scope, filters.keyword)
        property_ids = select_matching_property_ids(scope, filters.keyword)
        conditions.append(
            match_selected_ids(request.party_id, party_ids)
            | match_selected_ids(request.property_id, property_ids)
        )
    return ListQuery(
        row_type=OccupancyRequestRow,
        rows=select(request.__table__, Property.full_name.label("property_name"))
        .add_columns(Party.name.label("party_name"), Party.phone)
        .join(Property, Property.id == request.property_id)
        .join(Party, Party.id == request.party_id),
        key=request.id,
        conditions=conditions,
        default_order=(request.id.desc(),),
    )
