from jubo.parking.permits import entitlements  # noqa: F401
from jubo.parking.permits.models import ParkingPermit
from jubo.parties.merging import PartyReference

COMPONENTS = (PartyReference(ParkingPermit.party_id, "月卡"),)
