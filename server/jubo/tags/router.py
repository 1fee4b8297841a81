from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.tags import service
from jubo.tags.models import TagCategory
from jubo.tags.permissions import MANAGE_TAGS
from jubo.tags.schemas import TagFilters, TagForm, TagRow, TagSummary, TagUpdateForm

router = APIRouter(tags=["tags"])
ManageScope = Annotated[EstateScope, require_estate(MANAGE_TAGS)]
AnyUserScope = Annotated[EstateScope, require_estate()]


@router.get("/tags")
def list_tags(scope: ManageScope, filters: QueryString[TagFilters]) -> Envelope[Page[TagRow]]:
    return Envelope(data=fetch_page(scope, service.build_tag_query(scope, filters), filters))


@router.post("/tags")
def create_tag(scope: ManageScope, form: FormBody[TagForm]) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=service.create_tag(scope, form).id), message="已保存")


@router.put("/tags/{tag_id}")
def update_tag(scope: ManageScope, tag_id: Id, form: FormBody[TagUpdateForm]) -> Envelope[None]:
    service.update_tag(scope, tag_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/tags/{tag_id}")
def delete_tag(scope: ManageScope, tag_id: Id) -> Envelope[None]:
    service.delete_tag(scope, tag_id)
    return Envelope(data=None, message="已删除")


@router.get("/commonSelect/getRoomTagSelect")
def list_property_tag_options(scope: AnyUserScope) -> Envelope[list[TagSummary]]:
    return Envelope(data=service.list_tag_options(scope, TagCategory.PROPERTY))


@router.get("/commonSelect/getHouseholdTagSelect")
def list_household_tag_options(scope: AnyUserScope) -> Envelope[list[TagSummary]]:
    return Envelope(data=service.list_tag_options(scope, TagCategory.HOUSEHOLD))


@router.get("/commonSelect/getCompanyTagSelect")
def list_company_tag_options(scope: AnyUserScope) -> Envelope[list[TagSummary]]:
    return Envelope(data=service.list_tag_options(scope, TagCategory.COMPANY))


@router.get("/commonSelect/getParkingSpaceTagSelect")
def list_space_tag_options(scope: AnyUserScope) -> Envelope[list[TagSummary]]:
    return Envelope(data=service.list_tag_options(scope, TagCategory.PARKING_SPACE))


@router.get("/commonSelect/getCarTagSelect")
def list_vehicle_tag_options(scope: AnyUserScope) -> Envelope[list[TagSummary]]:
    return Envelope(data=service.list_tag_options(scope, TagCategory.VEHICLE))
