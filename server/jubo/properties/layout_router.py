from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.properties import layouts
from jubo.properties.layout_schemas import LayoutForm, LayoutRow, LayoutUpdateForm
from jubo.properties.permissions import MANAGE_LAYOUTS, VIEW_PROPERTIES

router = APIRouter(tags=["layouts"])
ManageScope = Annotated[EstateScope, require_estate(MANAGE_LAYOUTS)]


@router.get("/apartment-layouts")
def list_layouts(
    scope: ManageScope, filters: QueryString[ListParameters]
) -> Envelope[Page[LayoutRow]]:
    return Envelope(data=fetch_page(scope, layouts.build_layout_query(scope, filters), filters))


@router.get("/commonSelect/getApartmentLayoutSelect")
def list_layout_options(
    scope: Annotated[EstateScope, require_estate(VIEW_PROPERTIES)],
) -> Envelope[list[LayoutRow]]:
    return Envelope(data=layouts.list_layout_options(scope))


@router.post("/apartment-layouts")
def create_layout(scope: ManageScope, form: FormBody[LayoutForm]) -> Envelope[CreatedResource]:
    layout = layouts.create_layout(scope, form)
    return Envelope(data=CreatedResource(id=layout.id), message="已保存")


@router.put("/apartment-layouts/{layout_id}")
def update_layout(
    scope: ManageScope, layout_id: Id, form: FormBody[LayoutUpdateForm]
) -> Envelope[None]:
    layouts.update_layout(scope, layout_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/apartment-layouts/{layout_id}")
def delete_layout(scope: ManageScope, layout_id: Id) -> Envelope[None]:
    layouts.delete_layout(scope, layout_id)
    return Envelope(data=None, message="已删除")
