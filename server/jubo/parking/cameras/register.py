"""The register of gates and of their cameras. A camera is known by the id of its `Device`."""

from sqlalchemy import exists, func, select

from jubo.audit.service import add_audited, delete_audited, record_changes, update_audited
from jubo.core.errors import ConflictError
from jubo.core.lists import ListQuery, build_output, match_keyword, match_values
from jubo.core.scope import EstateScope
from jubo.devices import service as devices
from jubo.devices.models import Device
from jubo.devices.presence import IS_ONLINE
from jubo.devices.queries import DEVICE_ROWS, match_devices
from jubo.parking.cameras.models import CAMERA_KIND_CODE, GateCamera
from jubo.parking.cameras.schemas import (
    GateCameraFilters,
    GateCameraForm,
    GateCameraRow,
    GateCameraUpdateForm,
    GateRow,
)
from jubo.parking.lots.models import Gate, ParkingLot
from jubo.parking.lots.schemas import GateFilters, GateForm, GateUpdateForm
from jubo.parking.sessions.models import GateEvent

_CAMERA_COUNT = (
    select(func.count())
    .join_from(GateCamera, Device, Device.id == GateCamera.device_id)
    .where(GateCamera.gate_id == Gate.id)
)
GATE_ROWS = select(
    *Gate.__table__.c,
    ParkingLot.name.label("parking_lot_name"),
    _CAMERA_COUNT.label("camera_count"),
    _CAMERA_COUNT.where(IS_ONLINE).label("online_camera_count"),
).join_from(Gate, ParkingLot, ParkingLot.id == Gate.parking_lot_id)
_CAMERA_ROWS = (
    DEVICE_ROWS.add_columns(GateCamera.gate_id, GateCamera.clock_offset_seconds)
    .add_columns(GateCamera.allowlist_plate_count, GateCamera.allowlist_synced_at)
    .add_columns(Gate.name.label("gate_name"), Gate.direction)
    .add_columns(ParkingLot.name.label("parking_lot_name"))
    .join_from(Device, GateCamera, GateCamera.device_id == Device.id)
    .join(Gate, Gate.id == GateCamera.gate_id)
    .join(ParkingLot, ParkingLot.id == Gate.parking_lot_id)
)


def build_gate_query(scope: EstateScope, filters: GateFilters) -> ListQuery[GateRow]:
    conditions = [
        scope.owns(Gate),
        *match_values(
            {Gate.parking_lot_id: filters.parking_lot_id, Gate.direction: filters.direction}
        ),
    ]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, Gate.name))
    return ListQuery(GateRow, GATE_ROWS, Gate.id, conditions, (Gate.parking_lot_id, Gate.id))


def get_gate_row(scope: EstateScope, gate_id: int) -> GateRow:
    scope.check_ids(Gate, [gate_id])
    row = scope.session.execute(GATE_ROWS.where(Gate.id == gate_id)).one()
    return build_output(scope, GateRow, row)


def create_gate(scope: EstateScope, form: GateForm) -> Gate:
    scope.check_ids(ParkingLot, [form.parking_lot_id])
    gate = Gate(**form.model_dump())
    add_audited(scope, gate, gate.name)
    return gate


def update_gate(scope: EstateScope, gate_id: int, form: GateUpdateForm) -> None:
    gate = scope.lock(Gate, gate_id)
    gate.check_version(form.version)
    scope.check_ids(ParkingLot, [form.parking_lot_id])
    is_moved = (gate.parking_lot_id, gate.direction) != (form.parking_lot_id, form.direction)
    if is_moved and scope.session.scalar(select(exists().where(GateEvent.gate_id == gate_id))):
        raise ConflictError(
            f"gate {gate_id} has events, so its parking_lot_id and direction are fixed",
            user_message="该道闸已有通行记录，不能改车场或方向；请新增道闸，再把相机移过去",
        )
    update_audited(scope, gate, form.name, form.model_dump(exclude={"version"}))


def delete_gate(scope: EstateScope, gate_id: int) -> None:
    gate = scope.lock(Gate, gate_id)
    delete_audited(scope, gate, gate.name)


def build_camera_query(scope: EstateScope, filters: GateCameraFilters) -> ListQuery[GateCameraRow]:
    device_ids = select(GateCamera.device_id).where(
        scope.owns(GateCamera), *match_values({GateCamera.gate_id: filters.gate_id})
    )
    conditions = [*match_devices(scope, filters), Device.id.in_(device_ids.correlate(None))]
    return ListQuery(GateCameraRow, _CAMERA_ROWS, Device.id, conditions, (Device.id,))


def create_camera(scope: EstateScope, form: GateCameraForm) -> Device:
    scope.check_ids(Gate, [form.gate_id])
    device = devices.create_device(scope, CAMERA_KIND_CODE, form)
    scope.add(GateCamera(device_id=device.id, gate_id=form.gate_id))
    return device


def update_camera(scope: EstateScope, device_id: int, form: GateCameraUpdateForm) -> None:
    devices.get_device(scope, device_id, CAMERA_KIND_CODE)
    scope.check_ids(Gate, [form.gate_id])
    device = devices.update_device(scope, device_id, form, form.version)
    camera = scope.session.scalars(scope.select(GateCamera).filter_by(device_id=device_id)).one()
    if camera.gate_id != form.gate_id:
        before, after = {"gate_id": camera.gate_id}, {"gate_id": form.gate_id}
        record_changes(scope, camera, device.name, before, after)
        camera.gate_id = form.gate_id


def delete_camera(scope: EstateScope, device_id: int) -> None:
    devices.delete_device(scope, devices.get_device(scope, device_id, CAMERA_KIND_CODE).id)
