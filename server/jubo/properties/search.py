"""The properties in the global search, one group for each list page."""

from collections.abc import Collection

from jubo.core.scope import EstateScope
from jubo.properties.models import PROPERTY_TYPE_LABELS, SITE_TYPES, PropertyType
from jubo.properties.options import search_properties
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.search.providers import SearchHit, SearchProvider


def _declare_provider(
    title: str, detail_path: str, property_types: Collection[PropertyType], sort_order: int
) -> SearchProvider:
    def find_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
        return [
            SearchHit(
                label=option.label,
                description=option.owner_name or PROPERTY_TYPE_LABELS[option.property_type],
                link=f"{detail_path}?id={option.id}",
            )
            for option in search_properties(scope, keyword, property_types, limit)
        ]

    return SearchProvider(VIEW_PROPERTIES, title, find_hits, sort_order=sort_order)


SEARCH_PROVIDERS = (
    _declare_provider("商铺", "/houses/shops-info", [PropertyType.SHOP], sort_order=30),
    _declare_provider("公寓", "/houses/apartment-info", [PropertyType.APARTMENT], sort_order=32),
    _declare_provider("场地与广告位", "/houses/other-info", SITE_TYPES, sort_order=34),
)
