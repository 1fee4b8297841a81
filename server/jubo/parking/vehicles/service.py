"""Registering, editing and deleting of cars."""

from typing import Any

from sqlalchemy import select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.auth.permissions import check_permission
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.parking.permits.listings import move_listings
from jubo.parking.permits.models import ParkingPermit, PermitVehicle
from jubo.parking.spaces.bindings import bind_vehicle
from jubo.parking.spaces.permissions import ALLOCATE_SPACES
from jubo.parking.vehicles.car_types import check_assignable_type
from jubo.parking.vehicles.models import PlateChange, Vehicle
from jubo.parking.vehicles.permissions import VIEW_VEHICLES
from jubo.parking.vehicles.plates import infer_plate_color
from jubo.parking.vehicles.schemas import (
    PlateChangeForm,
    PlateFields,
    VehicleFields,
    VehicleForm,
    VehicleUpdateForm,
)
from jubo.parties.occupants import resolve_occupant
from jubo.properties.models import Property
from jubo.tags.links import replace_tags
from jubo.tags.models import TagCategory

ATTACHMENT_POLICY = AttachmentPolicy("vehicle_attachment", [VIEW_VEHICLES])


def create_vehicle(scope: EstateScope, form: VehicleForm) -> Vehicle:
    if form.space_id is not None:
        check_permission(scope.actor, ALLOCATE_SPACES)
        # Properties are locked before parties.
        scope.lock(Property, form.space_id)
    vehicle = Vehicle(**_build_plate_values(form), **_build_values(scope, form, stored=None))
    add_audited(scope, vehicle, vehicle.plate)
    replace_tags(scope, TagCategory.VEHICLE, vehicle.id, form.tag_ids, vehicle.plate)
    if form.space_id is not None:
        bind_vehicle(scope, form.space_id, vehicle.id)
    return vehicle


def update_vehicle(scope: EstateScope, vehicle_id: int, form: VehicleUpdateForm) -> None:
    vehicle = scope.get(Vehicle, vehicle_id)
    vehicle.check_version(form.version)
    values = {**_build_values(scope, form, vehicle), "plate_color": form.plate_color.value}
    update_audited(scope, vehicle, vehicle.plate, values)
    replace_tags(scope, TagCategory.VEHICLE, vehicle_id, form.tag_ids, vehicle.plate)


def change_plate(scope: EstateScope, vehicle_id: int, form: PlateChangeForm) -> None:
    """The car keeps its permits, its spaces and its listings, the blocklist included."""
    vehicle = scope.lock(Vehicle, vehicle_id)
    vehicle.check_version(form.version)
    previous_plate = vehicle.plate
    if form.plate == previous_plate:
        raise RefusalError(
            f"vehicle {vehicle_id} already has the plate {form.plate!r}",
            user_message="新车牌与原车牌相同",
            field="plate",
        )
    subject = f"{previous_plate} 换为 {form.plate}"
    update_audited(scope, vehicle, subject, _build_plate_values(form), action="更换车牌")
    move_listings(scope, previous_plate, form.plate)
    scope.add(
        PlateChange(
            vehicle_id=vehicle_id,
            previous_plate=previous_plate,
            plate=form.plate,
            reason=form.reason,
            actor_name=scope.actor.name,
        )
    )


def delete_vehicle(scope: EstateScope, vehicle_id: int) -> None:
    vehicle = scope.lock(Vehicle, vehicle_id)
    open_permits = (
        select(ParkingPermit.id)
        .join(PermitVehicle, PermitVehicle.parking_permit_id == ParkingPermit.id)
        .where(PermitVehicle.vehicle_id == vehicle_id, ParkingPermit.closing_date.is_(None))
    )
    if permit_id := scope.session.scalar(open_permits):
        raise ConflictError(
            f"vehicle {vehicle_id} is on parking_permit {permit_id}",
            user_message="该车辆还在月卡上，请先从月卡中移除或退卡",
        )
    detach_files(scope, vehicle.attachments)
    delete_audited(scope, vehicle, vehicle.plate)


def _build_plate_values(form: PlateFields) -> dict[str, Any]:
    color = form.plate_color or infer_plate_color(form.plate)
    return {"plate": form.plate, "plate_color": color.value}


def _build_values(
    scope: EstateScope, form: VehicleFields, stored: Vehicle | None
) -> dict[str, Any]:
    if form.car_type_id is not None and form.car_type_id != (stored and stored.car_type_id):
        check_assignable_type(scope, form.car_type_id)
    current_attachments = stored.attachments if stored else ()
    return {
        **form.model_dump(include={"car_type_id", "brand", "body_color", "remark"}),
        "party_id": resolve_occupant(scope, form.owner, "owner").id,
        "attachments": attach_files(
            scope,
            ATTACHMENT_POLICY,
            form.attachments,
            current=current_attachments,
            field="attachments",
        ),
    }
