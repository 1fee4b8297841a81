from pydantic import Field

from jubo.core.envelope import OutputModel
from jubo.core.inputs import RequestInput
from jubo.core.types import BusinessTime, Id, Version
from jubo.devices.schemas import DeviceFields, DeviceFilters, DeviceRow
from jubo.parking.lots.models import GateDirection


class GateRow(OutputModel):
    id: Id
    version: int
    parking_lot_id: Id
    parking_lot_name: str
    name: str
    direction: GateDirection
    remark: str | None
    camera_count: int
    online_camera_count: int


class GateCameraForm(DeviceFields):
    gate_id: Id = Field(title="道闸")


class GateCameraUpdateForm(GateCameraForm):
    version: Version


class GateCameraFilters(DeviceFilters):
    gate_id: Id | None = Field(default=None, title="道闸")


class GateCameraRow(DeviceRow):
    gate_id: Id
    gate_name: str
    direction: GateDirection
    parking_lot_name: str
    clock_offset_seconds: int
    allowlist_plate_count: int | None
    allowlist_synced_at: BusinessTime | None


class AllowlistSyncForm(RequestInput):
    """Without a field, every camera of the estate is synced."""

    parking_lot_id: Id | None = Field(default=None, title="车场")
    device_id: Id | None = Field(default=None, title="相机")
