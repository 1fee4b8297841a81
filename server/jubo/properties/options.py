"""The dropdown lists of properties and their locations."""

from collections import defaultdict
from collections.abc import Collection
from typing import TypeVar

from sqlalchemy import select

from jubo.core.bulk import match_ids
from jubo.core.envelope import SelectOption
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.properties.models import Building, Property, PropertyType, Region, Unit
from jubo.properties.queries import build_property_query
from jubo.properties.schemas import LocationNode, PropertyFilters, PropertyOption
from jubo.properties.structure_schemas import PropertyTreeNode

OPTION_LIMIT = 30

LocationT = TypeVar("LocationT", Region, Building, Unit)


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


def build_location_tree(scope: EstateScope) -> list[LocationNode]:
    """Return the regions, and the buildings outside any region, each level in natural order."""
    units_by_building = defaultdict(list)
    for unit in _load_locations(scope, Unit):
        units_by_building[unit.building_id].append(_build_node(unit, []))
    buildings_by_region = defaultdict(list)
    for building in _load_locations(scope, Building):
        node = _build_node(building, units_by_building[building.id])
        buildings_by_region[building.region_id].append(node)
    regions = _load_locations(scope, Region)
    region_nodes = [_build_node(region, buildings_by_region[region.id]) for region in regions]
    return region_nodes + buildings_by_region[None]


def build_property_tree(
    scope: EstateScope, property_types: Collection[PropertyType]
) -> list[PropertyTreeNode]:
    """Return the locations that hold such properties, with the properties as leaves."""
    leaves = defaultdict(list)
    for property_id, name, building_id, unit_id in scope.session.execute(
        select(Property.id, Property.full_name, Property.building_id, Property.unit_id)
        .where(scope.owns(Property), Property.property_type.in_(property_types))
        .order_by(Property.sort_key)
    ):
        parent_key = ("unit", unit_id) if unit_id else ("building", building_id)
        leaves[parent_key].append(
            PropertyTreeNode(id=property_id, level="property", label=name, children=[])
        )

    def convert_nodes(nodes: list[LocationNode]) -> list[PropertyTreeNode]:
        return [
            PropertyTreeNode(id=node.id, level=node.level, label=node.label, children=children)
            for node in nodes
            if (children := convert_nodes(node.children) + leaves[node.level, node.id])
        ]

    return convert_nodes(build_location_tree(scope)) + leaves["building", None]


def list_location_options(
    scope: EstateScope, model: type[LocationT], **parent_ids: int
) -> list[SelectOption]:
    locations = _load_locations(scope, model, **parent_ids)
    return [SelectOption(id=location.id, label=location.name) for location in locations]


def _load_locations(
    scope: EstateScope, model: type[LocationT], **parent_ids: int
) -> list[LocationT]:
    locations = scope.session.scalars(scope.select(model).filter_by(**parent_ids))
    return sorted(locations, key=lambda location: build_sort_key(location.name))


def _build_node(location: Region | Building | Unit, children: list[LocationNode]) -> LocationNode:
    return LocationNode(
        id=location.id,
        version=location.version,
        level=location.__tablename__,
        label=location.name,
        children=children,
    )
