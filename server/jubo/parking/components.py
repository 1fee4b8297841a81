from jubo.parking.lots import components as lots
from jubo.parking.permits import components as permits
from jubo.parking.tariffs import components as tariffs
from jubo.parking.vehicles import components as vehicles

COMPONENTS = (
    *lots.COMPONENTS,
    *permits.COMPONENTS,
    *tariffs.COMPONENTS,
    *vehicles.COMPONENTS,
)
