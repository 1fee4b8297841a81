from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.properties import bulk_edit, queries, service
from jubo.properties.permissions import DELETE_PROPERTIES, EDIT_PROPERTIES, VIEW_PROPERTIES
from jubo.properties.schemas import (
    PropertyBulkForm,
    PropertyDetail,
    PropertyFilters,
    PropertyForm,
    PropertyRow,
    PropertyUpdateForm,
)

router = APIRouter(tags=["properties"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_PROPERTIES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_PROPERTIES)]


@router.get("/properties")
def list_properties(
    scope: ViewScope, filters: QueryString[PropertyFilters]
) -> Envelope[Page[PropertyRow]]:
    return Envelope(data=fetch_page(scope, queries.build_property_query(scope, filters), filters))


@router.post("/properties")
def create_property(scope: EditScope, form: FormBody[PropertyForm]) -> Envelope[CreatedResource]:
    property_id = service.create_property(scope, form).id
    return Envelope(data=CreatedResource(id=property_id), message="已保存")


@router.get("/properties/{property_id}")
def get_property(scope: ViewScope, property_id: Id) -> Envelope[PropertyDetail]:
    return Envelope(data=queries.get_property_detail(scope, property_id))


@router.put("/properties/{property_id}")
def update_property(
    scope: EditScope, property_id: Id, form: FormBody[PropertyUpdateForm]
) -> Envelope[None]:
    service.update_property(scope, property_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/properties/{property_id}")
def delete_property(
    scope: Annotated[EstateScope, require_estate(DELETE_PROPERTIES)], property_id: Id
) -> Envelope[None]:
    service.delete_property(scope, property_id)
    return Envelope(data=None, message="已删除")


@router.post("/property-bulk-edits")
def edit_properties(scope: EditScope, form: FormBody[PropertyBulkForm]) -> Envelope[None]:
    return Envelope(data=None, message=f"已修改 {bulk_edit.edit_properties(scope, form)} 条")
