from jubo.devices.kinds import build_kind_labels
from jubo.parking.cameras.kind import CAMERA_KIND

COMPONENTS = tuple(build_kind_labels(CAMERA_KIND))
