from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.permits import listings
from jubo.parking.permits.listings import (
    PlateListingFilters,
    PlateListingForm,
    PlateListingRow,
    PlateListingUpdateForm,
)
from jubo.parking.permits.permissions import LISTING_PERMISSIONS, VIEW_LISTINGS

router = APIRouter(tags=["plateListings"])
EditScope = Annotated[EstateScope, require_estate(*LISTING_PERMISSIONS.values())]


@router.get("/plate-listings")
def list_plate_listings(
    scope: Annotated[EstateScope, require_estate(VIEW_LISTINGS)],
    filters: QueryString[PlateListingFilters],
) -> Envelope[Page[PlateListingRow]]:
    return Envelope(data=fetch_page(scope, listings.build_listing_query(scope, filters), filters))


@router.post("/plate-listings")
def create_plate_listing(
    scope: EditScope, form: FormBody[PlateListingForm]
) -> Envelope[CreatedResource]:
    listing = listings.create_listing(scope, form)
    return Envelope(data=CreatedResource(id=listing.id), message="已保存")


@router.put("/plate-listings/{listing_id}")
def update_plate_listing(
    scope: EditScope, listing_id: Id, form: FormBody[PlateListingUpdateForm]
) -> Envelope[None]:
    listings.update_listing(scope, listing_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/plate-listings/{listing_id}")
def end_plate_listing(scope: EditScope, listing_id: Id) -> Envelope[None]:
    listings.end_listing(scope, listing_id)
    return Envelope(data=None, message="已取消")
