"""The list of plates for which a camera opens by itself while it cannot reach the server."""

import hashlib
import json
from datetime import date, datetime, time, timedelta
from typing import Any

from sqlalchemy import ColumnElement, exists, or_, select
from sqlalchemy.orm import aliased

from jubo.audit.service import record_audit
from jubo.core.dates import BUSINESS_TIME_ZONE, convert_to_business_time, get_current_time
from jubo.core.errors import ConflictError
from jubo.core.lists import Column
from jubo.core.scope import EstateScope
from jubo.devices.commands import IS_PENDING, send_command, withdraw_commands
from jubo.devices.kinds import CommandType
from jubo.devices.models import CommandStatus, Device, DeviceCommand
from jubo.devices.presence import IS_ONLINE
from jubo.parking.cameras.commands import CAMERA_ROWS, has_function
from jubo.parking.cameras.models import GateCamera
from jubo.parking.lots.models import Gate
from jubo.parking.permits.models import (
    ListingKind,
    ParkingPermit,
    PermitCoverage,
    PermitPlan,
    PermitVehicle,
    PlateListing,
)
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.vehicles.models import Vehicle
from jubo.properties.models import Occupancy, OccupancyRole, Property
from jubo.push.service import send_push

# Cameras keep times as 32-bit Unix seconds.
LATEST_END_TIME = datetime(2037, 12, 31, 23, 59, 59, tzinfo=BUSINESS_TIME_ZONE)

AllowlistEntry = dict[str, str]
"""`plate`, and `end_time` as YYYY-MM-DD HH:MM:SS in Asia/Shanghai."""


def list_entries(scope: EstateScope, lot_id: int) -> list[AllowlistEntry]:
    """Return the plates that may pass at any hour now, each with the end of that right."""
    now = get_current_time()
    listings = scope.session.scalars(
        scope.select(PlateListing).where(
            or_(PlateListing.parking_lot_id.is_(None), PlateListing.parking_lot_id == lot_id),
            PlateListing.start_time <= now,
            or_(PlateListing.end_time.is_(None), PlateListing.end_time > now),
        )
    ).all()
    blocked_plates = {item.plate for item in listings if item.kind == ListingKind.BLOCKED}
    rights = [(item.plate, item.end_time or LATEST_END_TIME) for item in listings]
    rights += [
        (plate, datetime.combine(end_date or date.max, time(23, 59, 59), BUSINESS_TIME_ZONE))
        for plate, end_date in _list_dated_rights(scope, lot_id, now.date())
    ]
    latest_end_times = dict(sorted((plate, min(end, LATEST_END_TIME)) for plate, end in rights))
    return [
        {"plate": plate, "end_time": f"{convert_to_business_time(end_time):%Y-%m-%d %H:%M:%S}"}
        for plate, end_time in latest_end_times.items()
        if plate not in blocked_plates
    ]


def start_sync(scope: EstateScope, lot_id: int | None, device_id: int | None) -> int:
    """Send the allowlist to the matching online cameras, and return their count."""
    conditions = [Gate.parking_lot_id == lot_id] if lot_id else []
    conditions += [Device.id == device_id] if device_id else []
    cameras = _list_reachable_cameras(scope, *conditions)
    if not cameras:
        raise ConflictError(
            f"no online camera with an allowlist matches lot {lot_id} and device {device_id}",
            user_message="没有在线且支持脱机白名单的相机",
        )
    entries = {key: list_entries(scope, key) for key in {row.parking_lot_id for row in cameras}}
    for row in cameras:
        _send_entries(scope, row.Device, entries[row.parking_lot_id])
    record_audit(scope, "同步本地车场", "、".join(row.Device.name for row in cameras))
    return len(cameras)


def refresh_allowlists(scope: EstateScope) -> None:
    """Sync again each camera that has been synced before and whose list is out of date."""
    is_syncing = exists().where(
        DeviceCommand.device_id == Device.id,
        DeviceCommand.kind == REPLACE_ALLOWLIST.code,
        IS_PENDING,
    )
    cameras = _list_reachable_cameras(scope, GateCamera.allowlist_digest.is_not(None), ~is_syncing)
    entries = {key: list_entries(scope, key) for key in {row.parking_lot_id for row in cameras}}
    for row in cameras:
        if row.GateCamera.allowlist_digest != _compute_digest(entries[row.parking_lot_id]):
            _send_entries(scope, row.Device, entries[row.parking_lot_id])


def _list_dated_rights(scope: EstateScope, lot_id: int, day: date) -> list[tuple[str, date | None]]:
    permits = (
        select(Vehicle.plate, PermitCoverage.end_date)
        .join(PermitVehicle, PermitVehicle.vehicle_id == Vehicle.id)
        .join(ParkingPermit, ParkingPermit.id == PermitVehicle.parking_permit_id)
        .join(PermitPlan, PermitPlan.id == ParkingPermit.permit_plan_id)
        .join(PermitCoverage, PermitCoverage.parking_permit_id == ParkingPermit.id)
        .where(PermitPlan.parking_lot_id == lot_id, PermitPlan.window_start_time.is_(None))
        .where(*_match_day(PermitCoverage.start_date, PermitCoverage.end_date, day))
    )
    tenancy = aliased(Occupancy)
    is_let = exists().where(
        tenancy.property_id == Occupancy.property_id,
        tenancy.role == OccupancyRole.TENANT,
        *_match_day(tenancy.start_date, tenancy.end_date, day),
    )
    spaces = (
        select(Vehicle.plate, Occupancy.end_date)
        .join(SpaceBinding, SpaceBinding.vehicle_id == Vehicle.id)
        .join(Occupancy, Occupancy.id == SpaceBinding.occupancy_id)
        .join(Property, Property.id == Occupancy.property_id)
        .where(
            Property.parking_lot_id == lot_id, or_(Occupancy.role != OccupancyRole.OWNER, ~is_let)
        )
        .where(*_match_day(Occupancy.start_date, Occupancy.end_date, day))
    )
    return [(plate, end_date) for plate, end_date in scope.session.execute(permits.union(spaces))]


def _match_day(start_date: Column, end_date: Column, day: date) -> list[ColumnElement[bool]]:
    return [or_(start_date.is_(None), start_date <= day), or_(end_date.is_(None), end_date >= day)]


def _list_reachable_cameras(scope: EstateScope, *conditions: ColumnElement[bool]) -> list[Any]:
    rows = scope.session.execute(
        CAMERA_ROWS.add_columns(Gate.parking_lot_id)
        .join(Gate, Gate.id == GateCamera.gate_id)
        .where(scope.owns(GateCamera), IS_ONLINE, *conditions)
        .order_by(Device.id)
    )
    return [row for row in rows if has_function(row.functions, "allowlist")]


def _send_entries(scope: EstateScope, device: Device, entries: list[AllowlistEntry]) -> None:
    withdraw_commands(
        scope, DeviceCommand.device_id == device.id, DeviceCommand.kind == REPLACE_ALLOWLIST.code
    )
    description = f"同步白名单（{len(entries)} 个车牌）"
    send_command(scope, device, REPLACE_ALLOWLIST, {"entries": entries}, description=description)


def _compute_digest(entries: list[AllowlistEntry]) -> str:
    return hashlib.sha256(json.dumps(entries, sort_keys=True).encode()).hexdigest()


def _finish_sync(scope: EstateScope, command: DeviceCommand) -> None:
    row = scope.session.execute(CAMERA_ROWS.where(Device.id == command.device_id)).one()
    camera, entries = row.GateCamera, command.parameters["entries"]
    if command.status == CommandStatus.ACKNOWLEDGED:
        camera.allowlist_digest = _compute_digest(entries)
        camera.allowlist_plate_count, camera.allowlist_synced_at = len(entries), get_current_time()
        outcome = {"result": 200, "message": f"{row.Device.name}已同步 {len(entries)} 个车牌"}
    else:
        camera.allowlist_digest = ""
        camera.allowlist_plate_count = camera.allowlist_synced_at = None
        cause = command.failure_message or "相机没有响应"
        outcome = {"result": 500, "message": f"{row.Device.name}同步失败：{cause}"}
    if command.created_by_id is not None:
        send_push(scope, "push_sync_result", outcome, user_id=command.created_by_id)


REPLACE_ALLOWLIST = CommandType(
    "replace_allowlist", "同步白名单", timedelta(minutes=15), handle_outcome=_finish_sync
)
