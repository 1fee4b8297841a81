from jubo.auth.menu import ChildPage, MenuPage
from jubo.core.scope import EstateScope
from jubo.parking.vehicles import car_type_router, permissions, router
from jubo.parking.vehicles.exports import CAR_TYPE_EXPORT, VEHICLE_EXPORT
from jubo.parking.vehicles.imports import VEHICLE_IMPORT
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.queries import search_vehicles
from jubo.parking.vehicles.service import ATTACHMENT_POLICY
from jubo.parties.merging import PartyReference
from jubo.search.providers import SearchHit, SearchProvider


def _find_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    return [
        SearchHit(
            label=car.label, description=car.party_name, link=f"/vehicle/car-info?id={car.id}"
        )
        for car in search_vehicles(scope, keyword, limit)
    ]


VEHICLE_PAGE = MenuPage(
    "/vehicle/car",
    "车辆",
    permissions.VIEW_VEHICLES,
    sort_order=20,
    buttons=[
        permissions.EDIT_VEHICLES,
        permissions.DELETE_VEHICLES,
        permissions.IMPORT_VEHICLES,
        permissions.EXPORT_VEHICLES,
    ],
    children=[
        ChildPage("/vehicle/car-edit", "新增车辆", permissions.EDIT_VEHICLES),
        ChildPage("/vehicle/car-info", "车辆详情", permissions.VIEW_VEHICLES),
    ],
)

COMPONENTS = (
    router.router,
    car_type_router.router,
    VEHICLE_PAGE,
    MenuPage("/allset/carType", "车辆类型", permissions.MANAGE_CAR_TYPES, sort_order=40),
    ATTACHMENT_POLICY,
    VEHICLE_IMPORT,
    VEHICLE_EXPORT,
    CAR_TYPE_EXPORT,
    PartyReference(Vehicle.party_id, "车辆"),
    SearchProvider(permissions.VIEW_VEHICLES, "车辆", _find_hits, sort_order=36),
)
