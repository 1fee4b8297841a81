from jubo.auth.menu import MenuPage
from jubo.parking.vehicles import car_type_router
from jubo.parking.vehicles.exports import CAR_TYPE_EXPORT
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.permissions import MANAGE_CAR_TYPES
from jubo.parties.merging import PartyReference

COMPONENTS = (
    car_type_router.router,
    CAR_TYPE_EXPORT,
    MenuPage("/allset/carType", "车辆类型", MANAGE_CAR_TYPES, sort_order=40),
    PartyReference(Vehicle.party_id, "车辆"),
)
