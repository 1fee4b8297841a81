"""The properties in the global search, one group for each list page."""

from collections.abc import Collection
from typing import Any

from sqlalchemy import ColumnElement, Result, select

from jubo.core.keyword_matching import select_shared_ids
from jubo.core.lists import match_selected_ids
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.properties.models import (
    PROPERTY_TYPE_LABELS,
    SITE_TYPES,
    Occupancy,
    Property,
    PropertyType,
)
from jubo.properties.occupancy import match_current_ownership
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.queries import match_property_keyword
from jubo.search.providers import SearchHit, SearchProvider

_ORDER = (Property.property_type, Property.sort_key, Property.id)
_HIT_ROWS = (
    select(Property.id, Property.full_name, Property.property_type)
    .add_columns(Party.name.label("owner_name"), Party.phone.label("owner_phone"))
    .outerjoin(Occupancy, match_current_ownership())
    .outerjoin(Party, Party.id == Occupancy.party_id)
    .order_by(*_ORDER)
)


def match_found_properties(scope: EstateScope, keyword: str) -> ColumnElement[bool]:
    """Match what the property list finds, in one scan for all providers of a search."""
    property_ids = select_shared_ids(
        scope,
        (Property, scope.estate_id, keyword),
        lambda: (
            select(Property.id)
            .where(scope.owns(Property), match_property_keyword(scope, keyword))
            .correlate(None)
        ),
    )
    return scope.owns(Property) & Property.id.in_(property_ids)


def fetch_hit_rows(
    scope: EstateScope, keyword: str, property_types: Collection[PropertyType], limit: int
) -> Result[*tuple[Any, ...]]:
    property_ids = (
        select(Property.id)
        .where(match_found_properties(scope, keyword), Property.property_type.in_(property_types))
        .order_by(*_ORDER)
        .limit(limit)
    )
    return scope.session.execute(_HIT_ROWS.where(match_selected_ids(Property.id, property_ids)))


def _declare_provider(
    title: str, detail_path: str, property_types: Collection[PropertyType], sort_order: int
) -> SearchProvider:
    def find_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
        return [
            SearchHit(
                label=row.full_name,
                description=row.owner_name or PROPERTY_TYPE_LABELS[row.property_type],
                link=f"{detail_path}?id={row.id}",
            )
            for row in fetch_hit_rows(scope, keyword, property_types, limit)
        ]

    return SearchProvider(VIEW_PROPERTIES, title, find_hits, sort_order=sort_order)


SEARCH_PROVIDERS = (
    _declare_provider("商铺", "/houses/shops-info", [PropertyType.SHOP], sort_order=30),
    _declare_provider("公寓", "/houses/apartment-info", [PropertyType.APARTMENT], sort_order=32),
    _declare_provider("场地与广告位", "/houses/other-info", SITE_TYPES, sort_order=34),
)
