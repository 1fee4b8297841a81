from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.dry_run import discard_changes
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.spaces import bindings, holdings, permissions, queries, service, settings
from jubo.parking.spaces.schemas import (
    BindingForm,
    HoldingFields,
    MapSpace,
    PersonSelection,
    RentalEndForm,
    SpaceDetail,
    SpaceFilters,
    SpaceForm,
    SpaceRangeForm,
    SpaceRentalForm,
    SpaceRow,
    SpaceSearch,
    SpaceUpdateForm,
    ZoneSelection,
    ZoneSummary,
)
from jubo.parking.spaces.settings import ParkingSpaceSettingsForm, SpaceSettings
from jubo.payments.payer_changes.schemas import BillChangeRow

router = APIRouter(tags=["parkingSpaces"])
ViewScope = Annotated[EstateScope, require_estate(permissions.VIEW_SPACES)]
EditScope = Annotated[EstateScope, require_estate(permissions.EDIT_SPACES)]
AllocateScope = Annotated[EstateScope, require_estate(permissions.ALLOCATE_SPACES)]


@router.get("/parking-spaces")
def list_spaces(scope: ViewScope, filters: QueryString[SpaceFilters]) -> Envelope[Page[SpaceRow]]:
    return Envelope(data=fetch_page(scope, queries.build_space_query(scope, filters), filters))


@router.post("/parking-spaces")
def create_space(scope: EditScope, form: FormBody[SpaceForm]) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=service.create_space(scope, form).id), message="已保存")


@router.post("/parking-spaces/ranges")
def generate_spaces(scope: EditScope, form: FormBody[SpaceRangeForm]) -> Envelope[None]:
    return Envelope(data=None, message=f"已生成 {service.generate_spaces(scope, form)} 个车位")


@router.get("/parking-spaces/zones")
def list_space_zones(scope: ViewScope) -> Envelope[list[ZoneSummary]]:
    return Envelope(data=queries.summarize_zones(scope))


@router.get("/parking-spaces/map")
def get_space_map(scope: ViewScope, zone: QueryString[ZoneSelection]) -> Envelope[list[MapSpace]]:
    return Envelope(data=queries.list_zone_spaces(scope, zone))


@router.get("/parking-spaces/{space_id}")
def get_space(scope: ViewScope, space_id: Id) -> Envelope[SpaceDetail]:
    return Envelope(data=queries.get_space_detail(scope, space_id))


@router.put("/parking-spaces/{space_id}")
def update_space(scope: EditScope, space_id: Id, form: FormBody[SpaceUpdateForm]) -> Envelope[None]:
    service.update_space(scope, space_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/parking-spaces/{space_id}")
def delete_space(
    scope: Annotated[EstateScope, require_estate(permissions.DELETE_SPACES)], space_id: Id
) -> Envelope[None]:
    service.delete_space(scope, space_id)
    return Envelope(data=None, message="已删除")


@router.post("/parking-spaces/{space_id}/sale")
def sell_space(scope: AllocateScope, space_id: Id, form: FormBody[HoldingFields]) -> Envelope[None]:
    holdings.sell_space(scope, space_id, form)
    return Envelope(data=None, message="已出售")


@router.post("/parking-spaces/{space_id}/rentals")
def rent_space(
    scope: AllocateScope, space_id: Id, form: FormBody[SpaceRentalForm]
) -> Envelope[None]:
    holdings.rent_space(scope, space_id, form)
    return Envelope(data=None, message="已出租")


@router.put("/space-rentals/{occupancy_id}")
def change_rental_end(
    scope: AllocateScope, occupancy_id: Id, form: FormBody[RentalEndForm]
) -> Envelope[None]:
    holdings.change_rental_end(scope, occupancy_id, form)
    return Envelope(data=None, message="已保存")


@router.post("/space-rentals/{occupancy_id}/preview")
def preview_rental_end(
    scope: AllocateScope, occupancy_id: Id, form: FormBody[RentalEndForm]
) -> Envelope[list[BillChangeRow]]:
    with discard_changes(scope):
        return Envelope(data=holdings.change_rental_end(scope, occupancy_id, form))


@router.post("/parking-spaces/{space_id}/bindings")
def bind_vehicle(scope: AllocateScope, space_id: Id, form: FormBody[BindingForm]) -> Envelope[None]:
    bindings.bind_vehicle(scope, space_id, form.vehicle_id)
    return Envelope(data=None, message="已绑定")


@router.delete("/space-bindings/{binding_id}")
def unbind_vehicle(scope: AllocateScope, binding_id: Id) -> Envelope[None]:
    bindings.unbind_vehicle(scope, binding_id)
    return Envelope(data=None, message="已解绑")


@router.get("/parking-space-settings")
def get_space_settings(scope: Annotated[EstateScope, require_estate()]) -> Envelope[SpaceSettings]:
    return Envelope(data=settings.load_settings(scope))


@router.put("/parking-space-settings")
def save_space_settings(
    scope: Annotated[EstateScope, require_estate(permissions.EDIT_SPACE_SETTINGS)],
    form: FormBody[ParkingSpaceSettingsForm],
) -> Envelope[None]:
    settings.save_settings(scope, form)
    return Envelope(data=None, message="已保存")


@router.get("/commonSelect/getIdleParkingSpaceSelect")
def search_idle_spaces(
    scope: ViewScope, search: QueryString[SpaceSearch]
) -> Envelope[list[SelectOption]]:
    return Envelope(data=queries.search_idle_spaces(scope, search.keyword))


@router.get("/commonSelect/getPersonParkingSpaceSelectList")
def list_party_space_options(
    scope: ViewScope, selection: QueryString[PersonSelection]
) -> Envelope[list[SelectOption]]:
    return Envelope(data=queries.list_party_spaces(scope, selection.person_id))
