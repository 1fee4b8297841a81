"""The dropdown lists of properties."""

from collections.abc import Collection

from sqlalchemy import select

from jubo.core.bulk import match_ids
from jubo.core.scope import EstateScope
from jubo.properties.models import Property, PropertyType
from jubo.properties.queries import build_property_query
from jubo.properties.schemas import PropertyFilters, PropertyOption

OPTION_LIMIT = 30
ROOM_TYPES = (PropertyType.RESIDENCE, PropertyType.SHOP, PropertyType.APARTMENT)


def search_properties(
    scope: EstateScope, keyword: str | None, property_types: Collection[PropertyType]
) -> list[PropertyOption]:
    query = build_property_query(scope, PropertyFilters(keyword=keyword))
    property_ids = scope.session.scalars(
        select(Property.id)
        .where(*query.conditions, Property.property_type.in_(property_types))
        .order_by(*query.default_order)
        .limit(OPTION_LIMIT)
    )
    rows = query.rows.add_columns(Property.full_name.label("label"))
    rows = rows.where(match_ids(Property.id, property_ids)).order_by(*query.default_order)
    return list(map(PropertyOption.model_validate, scope.session.execute(rows)))
