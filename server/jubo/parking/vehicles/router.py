from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.vehicles import queries, service
from jubo.parking.vehicles.permissions import DELETE_VEHICLES, EDIT_VEHICLES, VIEW_VEHICLES
from jubo.parking.vehicles.schemas import (
    PlateChangeForm,
    VehicleDetail,
    VehicleFilters,
    VehicleForm,
    VehicleOption,
    VehicleRow,
    VehicleSearch,
    VehicleUpdateForm,
)
from jubo.properties.options import OPTION_LIMIT

router = APIRouter(tags=["vehicles"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_VEHICLES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_VEHICLES)]


@router.get("/vehicles")
def list_vehicles(
    scope: ViewScope, filters: QueryString[VehicleFilters]
) -> Envelope[Page[VehicleRow]]:
    return Envelope(data=fetch_page(scope, queries.build_vehicle_query(scope, filters), filters))


@router.post("/vehicles")
def create_vehicle(scope: EditScope, form: FormBody[VehicleForm]) -> Envelope[CreatedResource]:
    vehicle = service.create_vehicle(scope, form)
    return Envelope(data=CreatedResource(id=vehicle.id), message="已保存")


@router.get("/vehicles/{vehicle_id}")
def get_vehicle(scope: ViewScope, vehicle_id: Id) -> Envelope[VehicleDetail]:
    return Envelope(data=queries.get_vehicle_detail(scope, vehicle_id))


@router.put("/vehicles/{vehicle_id}")
def update_vehicle(
    scope: EditScope, vehicle_id: Id, form: FormBody[VehicleUpdateForm]
) -> Envelope[None]:
    service.update_vehicle(scope, vehicle_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/vehicles/{vehicle_id}")
def delete_vehicle(
    scope: Annotated[EstateScope, require_estate(DELETE_VEHICLES)], vehicle_id: Id
) -> Envelope[None]:
    service.delete_vehicle(scope, vehicle_id)
    return Envelope(data=None, message="已删除")


@router.post("/vehicles/{vehicle_id}/plate-changes")
def change_plate(
    scope: EditScope, vehicle_id: Id, form: FormBody[PlateChangeForm]
) -> Envelope[None]:
    service.change_plate(scope, vehicle_id, form)
    return Envelope(data=None, message="已更换车牌")


@router.get("/commonSelect/getCarSelect")
def search_vehicles(
    scope: ViewScope, search: QueryString[VehicleSearch]
) -> Envelope[list[VehicleOption]]:
    return Envelope(data=queries.search_vehicles(scope, search.keyword, OPTION_LIMIT))
