from sqlalchemy import ColumnElement, Integer, Select, cast, func, or_, select

from jubo.core.dates import get_current_date
from jubo.core.lists import ListQuery, build_output, match_keyword, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.properties.addresses import convert_to_address_code
from jubo.properties.models import (
    SITE_TYPES,
    ApartmentLayout,
    Building,
    Occupancy,
    Property,
    PropertyCountChange,
    Region,
    Unit,
)
from jubo.properties.occupancy import match_active_occupancy, match_current_ownership
from jubo.properties.schemas import PropertyDetail, PropertyFilters, PropertyRow
from jubo.tags.links import build_tags_column, match_tag
from jubo.tags.models import TagCategory

_PROPERTY_COLUMNS = (
    select(
        Property.id,
        Property.version,
        Property.property_type,
        Property.full_name,
        Region.name.label("region_name"),
        Building.name.label("building_name"),
        Unit.name.label("unit_name"),
        Property.property_number,
        Property.floor,
        Property.building_area,
        Property.usable_area,
        Property.delivery_date,
        Property.state,
        Property.paid_through_date,
        Property.remark,
        build_tags_column(TagCategory.PROPERTY, Property.id),
        ApartmentLayout.name.label("layout_name"),
        func.coalesce(Property.monthly_rent, ApartmentLayout.default_rent).label("listed_rent"),
        Party.id.label("owner_id"),
        Party.name.label("owner_name"),
        Party.phone.label("owner_phone"),
        Party.id_number.label("owner_id_number"),
    )
    .select_from(Property)
    .outerjoin(Building, Building.id == Property.building_id)
    .outerjoin(Region, Region.id == Building.region_id)
    .outerjoin(Unit, Unit.id == Property.unit_id)
    .outerjoin(ApartmentLayout, ApartmentLayout.id == Property.layout_id)
    .outerjoin(Occupancy, match_current_ownership())
    .outerjoin(Party, Party.id == Occupancy.party_id)
)
_RECORDED_COUNT = select(cast(func.coalesce(func.sum(PropertyCountChange.difference), 0), Integer))
_DETAIL_COLUMNS = _PROPERTY_COLUMNS.add_columns(
    Property.layout_id, Property.monthly_rent, Property.attachments, ApartmentLayout.facilities
)


def build_property_query(scope: EstateScope, filters: PropertyFilters) -> ListQuery[PropertyRow]:
    return ListQuery(
        row_type=PropertyRow,
        rows=_PROPERTY_COLUMNS,
        key=Property.id,
        conditions=build_property_conditions(scope, filters),
        default_order=(Property.property_type, Property.sort_key, Property.id),
        sort_columns={
            "full_name": Property.sort_key,
            "floor": Property.floor,
            "building_area": Property.building_area,
            "usable_area": Property.usable_area,
            "delivery_date": Property.delivery_date,
        },
        totals=_select_recorded_count(scope, filters),
    )


def _select_recorded_count(scope: EstateScope, filters: PropertyFilters) -> Select[int] | None:
    """Return None unless the type is the only filter."""
    names = filters.model_dump(exclude_defaults=True, exclude={"page", "page_size", "sort"}).keys()
    if names != {"property_type"}:
        return None
    return _RECORDED_COUNT.where(
        scope.owns(PropertyCountChange), PropertyCountChange.property_type == filters.property_type
    )


def build_property_conditions(
    scope: EstateScope, filters: PropertyFilters
) -> list[ColumnElement[bool]]:
    conditions = [
        scope.owns(Property),
        *match_values(
            {
                Property.property_type: filters.property_type,
                Property.building_id: filters.building_id,
                Property.unit_id: filters.unit_id,
                Property.state: filters.state,
                Property.layout_id: filters.layout_id,
            }
        ),
    ]
    if filters.is_site:
        conditions.append(Property.property_type.in_(SITE_TYPES))
    if filters.region_id is not None:
        building_ids = select(Building.id).where(Building.region_id == filters.region_id)
        conditions.append(match_selected_ids(Property.building_id, building_ids))
    if filters.tag_id is not None:
        conditions.append(match_tag(TagCategory.PROPERTY, Property.id, filters.tag_id))
    if filters.keyword:
        conditions.append(match_property_keyword(scope, filters.keyword))
    return conditions


def match_property_keyword(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match the address, or an occupant's name or phone."""
    occupied_ids = select(Occupancy.property_id).where(
        Occupancy.party_id.in_(select_matching_party_ids(scope, keyword)),
        match_active_occupancy(get_current_date()),
    )
    return or_(match_address_keyword(keyword), Property.id.in_(occupied_ids.correlate(None)))


def match_address_keyword(keyword: str) -> ColumnElement[bool]:
    """Match `301`, `1-2-301` or 1栋2单元301. The last two do not match building 11."""
    text = normalize_code(keyword)
    address_code = convert_to_address_code(keyword)
    if "-" not in address_code:
        return match_keyword(text, Property.full_name)
    return or_(
        Property.address_code.startswith(address_code, autoescape=True),
        Property.full_name.startswith(text, autoescape=True),
        Property.property_number.startswith(text, autoescape=True),
    )


def select_matching_property_ids(scope: EstateScope, keyword: str) -> Select[int]:
    return select(Property.id).where(scope.owns(Property), match_address_keyword(keyword))


def get_property_detail(scope: EstateScope, property_id: int) -> PropertyDetail:
    scope.check_ids(Property, [property_id])
    row = scope.session.execute(_DETAIL_COLUMNS.where(Property.id == property_id)).mappings().one()
    owner = scope.get(Party, row["owner_id"]) if row["owner_id"] else None
    values = {**row, "owner": owner, "facilities": row["facilities"] or []}
    return build_output(scope, PropertyDetail, values)
