from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_user
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody
from jubo.core.scope import Scope
from jubo.core.types import Id
from jubo.estates import service
from jubo.estates.permissions import CREATE_ESTATE, EDIT_ESTATE
from jubo.estates.schemas import (
    EstateDetail,
    EstateForm,
    EstateOption,
    EstateUpdateForm,
    MapSettings,
)

router = APIRouter(tags=["estates"])


@router.get("/estate/getUserEstateList")
def list_user_estates(scope: Annotated[Scope, require_user()]) -> Envelope[list[EstateOption]]:
    return Envelope(data=service.list_user_estates(scope))


@router.post("/estates")
def create_estate(
    scope: Annotated[Scope, require_user(CREATE_ESTATE)], form: FormBody[EstateForm]
) -> Envelope[CreatedResource]:
    estate_id = service.create_estate(scope, form).estate_id
    return Envelope(data=CreatedResource(id=estate_id), message="小区已创建")


@router.get("/estates/{estate_id}")
def get_estate(scope: Annotated[Scope, require_user()], estate_id: Id) -> Envelope[EstateDetail]:
    estate = service.get_estate(service.enter_estate(scope, estate_id))
    return Envelope(data=EstateDetail.model_validate(estate))


@router.put("/estates/{estate_id}")
def update_estate(
    scope: Annotated[Scope, require_user(EDIT_ESTATE)],
    estate_id: Id,
    form: FormBody[EstateUpdateForm],
) -> Envelope[None]:
    service.update_estate(service.enter_estate(scope, estate_id), form)
    return Envelope(data=None, message="已保存")


@router.get("/map-settings")
def get_map_settings(scope: Annotated[Scope, require_user()]) -> Envelope[MapSettings]:
    settings = scope.context.settings
    return Envelope(
        data=MapSettings(layer_urls=settings.map_layer_urls, attribution=settings.map_attribution)
    )
