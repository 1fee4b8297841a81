from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString
from jubo.core.scope import EstateScope
from jubo.properties import options
from jubo.properties.models import PropertyType
from jubo.properties.permissions import VIEW_PROPERTIES
from jubo.properties.schemas import PropertyOption, PropertySearch, TypedPropertySearch

router = APIRouter(prefix="/commonSelect", tags=["properties"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_PROPERTIES)]


@router.get("/getRoomSelect")
def search_rooms(
    scope: ViewScope, search: QueryString[PropertySearch]
) -> Envelope[list[PropertyOption]]:
    """The first residences, shops and apartments that match the keyword."""
    return Envelope(data=options.search_properties(scope, search.keyword, options.ROOM_TYPES))


@router.get("/getHousingParkingSpacesSelect")
def search_properties(
    scope: ViewScope, search: QueryString[TypedPropertySearch]
) -> Envelope[list[PropertyOption]]:
    """The first properties of one type, or of any type, that match the keyword."""
    property_type = search.income_expenses_item
    property_types = [property_type] if property_type else list(PropertyType)
    return Envelope(data=options.search_properties(scope, search.keyword, property_types))
