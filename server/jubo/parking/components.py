from jubo.parking.cameras import components as cameras
from jubo.parking.coupons import components as coupons
from jubo.parking.lots import components as lots
from jubo.parking.permits import components as permits
from jubo.parking.plate_bills import PLATE_LOOKUP
from jubo.parking.sessions import components as sessions
from jubo.parking.spaces import components as spaces
from jubo.parking.tariffs import components as tariffs
from jubo.parking.vehicles import components as vehicles

COMPONENTS = (
    *cameras.COMPONENTS,
    *coupons.COMPONENTS,
    *lots.COMPONENTS,
    *sessions.COMPONENTS,
    *permits.COMPONENTS,
    *spaces.COMPONENTS,
    *tariffs.COMPONENTS,
    *vehicles.COMPONENTS,
    PLATE_LOOKUP,
)
