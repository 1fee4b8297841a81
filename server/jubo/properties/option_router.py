from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope, SelectOption
from jubo.core.inputs import QueryString
from jubo.core.scope import EstateScope
from jubo.properties import options
from jubo.properties.models import ROOM_TYPES, Building, Region, Unit
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.schemas import (
    LocationNode,
    PropertyOption,
    PropertySearch,
    PropertyTypeSelection,
    TypedPropertySearch,
)
from jubo.properties.structure_schemas import BuildingSelection, PropertyTreeNode, RegionSelection

router = APIRouter(prefix="/commonSelect", tags=["properties"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_PROPERTIES)]
AnyUserScope = Annotated[EstateScope, require_estate()]


@router.get("/getRoomSelect")
def search_rooms(
    scope: ViewScope, search: QueryString[PropertySearch]
) -> Envelope[list[PropertyOption]]:
    """The first residences, shops and apartments that match the keyword."""
    return Envelope(data=options.search_properties(scope, search.keyword, ROOM_TYPES))


@router.get("/getHousingParkingSpacesSelect")
def search_properties(
    scope: ViewScope, search: QueryString[TypedPropertySearch]
) -> Envelope[list[PropertyOption]]:
    """The first properties of one type, or of any type, that match the keyword."""
    return Envelope(data=options.search_properties(scope, search.keyword, search.property_types))


@router.get("/getHousingParkingSpacesSelectTree")
def get_property_tree(
    scope: ViewScope, selection: QueryString[PropertyTypeSelection]
) -> Envelope[list[PropertyTreeNode]]:
    return Envelope(data=options.build_property_tree(scope, selection.property_types))


@router.get("/getRegionToUnitSelect")
def get_location_tree(scope: AnyUserScope) -> Envelope[list[LocationNode]]:
    return Envelope(data=options.build_location_tree(scope))


@router.get("/getRegionSelectList")
def list_region_options(scope: AnyUserScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=options.list_location_options(scope, Region))


@router.get("/getBuildingSelect")
def list_building_options(
    scope: AnyUserScope, selection: QueryString[RegionSelection]
) -> Envelope[list[SelectOption]]:
    parent_ids = selection.model_dump(exclude_none=True)
    return Envelope(data=options.list_location_options(scope, Building, **parent_ids))


@router.get("/getUnitSelect")
def list_unit_options(
    scope: AnyUserScope, selection: QueryString[BuildingSelection]
) -> Envelope[list[SelectOption]]:
    scope.check_ids(Building, [selection.building_id])
    return Envelope(data=options.list_location_options(scope, Unit, **selection.model_dump()))
