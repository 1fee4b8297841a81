from jubo.parking.cameras import audit_labels as cameras
from jubo.parking.coupons import audit_labels as coupons
from jubo.parking.lots import audit_labels as lots
from jubo.parking.permits import audit_labels as permits
from jubo.parking.sessions import audit_labels as sessions
from jubo.parking.spaces import audit_labels as spaces
from jubo.parking.vehicles import audit_labels as vehicles

COMPONENTS = (
    *cameras.COMPONENTS,
    *coupons.COMPONENTS,
    *lots.COMPONENTS,
    *sessions.COMPONENTS,
    *permits.COMPONENTS,
    *spaces.COMPONENTS,
    *vehicles.COMPONENTS,
)
