"""Storing of imported cars, with the spaces that they park in and the permits that they hold."""

from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass
from datetime import date
from typing import Any

from sqlalchemy import select

from jubo.auth.permissions import check_permission
from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.scope import EstateScope
from jubo.parking.permits.importer import PermitImporter
from jubo.parking.spaces.importer import (
    HoldingRecord,
    ImportedSpace,
    SpaceRegister,
    find_current_holding,
)
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.spaces.permissions import IMPORT_SPACES
from jubo.parking.vehicles import car_types
from jubo.parking.vehicles.models import CarType, PlateColor, Vehicle
from jubo.parking.vehicles.permissions import MANAGE_CAR_TYPES
from jubo.parking.vehicles.plates import infer_plate_color
from jubo.parties.bulk import ImportedPerson
from jubo.properties.occupancy_history import OccupancyDraft
from jubo.spreadsheets.errors import RowError
from jubo.spreadsheets.import_types import ImportRow, ImportSummary

_VALUE_NAMES = ("plate_color", "car_type_id", "brand", "body_color", "remark")


@dataclass(kw_only=True)
class VehicleRecord(HoldingRecord):
    plate: str
    plate_color: PlateColor | None = None
    car_type_name: str | None = None
    brand: str | None = None
    body_color: str | None = None
    permit_plan_name: str | None = None
    permit_end_date: date | None = None
    remark: str | None = None


@dataclass(eq=False)
class _ImportedVehicle:
    id: int | None
    owner: ImportedPerson
    values: dict[str, Any]


VehicleImportRow = ImportRow[VehicleRecord]


class VehicleImporter:
    """Plans every row first, and writes cars only if none was rejected."""

    def __init__(self, scope: EstateScope, rows: Sequence[VehicleImportRow]) -> None:
        if any(row.record.space_state for row in rows):
            check_permission(scope.actor, IMPORT_SPACES)
        self._scope = scope
        self._rows = rows
        self._summary = ImportSummary()
        self._register = SpaceRegister(scope, rows, self._summary)
        self._permits = PermitImporter(scope)
        self._car_types = self._load_car_types()
        self._assignable_types = car_types.list_assignable_types(scope)
        self._vehicles = self._load_vehicles()
        self._bound_plates: dict[int | OccupancyDraft, set[str]] = defaultdict(set)
        """By the id of a stored holding, or by the draft of a new one."""
        bindings = select(SpaceBinding.occupancy_id, Vehicle.plate).join(Vehicle)
        for occupancy_id, plate in scope.session.execute(bindings.where(scope.owns(SpaceBinding))):
            self._bound_plates[occupancy_id].add(plate)
        self._new_bindings: list[tuple[OccupancyDraft, _ImportedVehicle]] = []
        self._changes_by_id: dict[int, dict[str, Any]] = {}

    def apply_rows(self) -> ImportSummary:
        first_rows: dict[str, VehicleImportRow] = {}
        for row, space in zip(self._rows, self._register.row_spaces, strict=True):
            first_row = first_rows.setdefault(row.record.plate, row)
            if first_row is not row:
                if row.record != first_row.record:
                    row.reject(f"{row.record.plate}与{first_row.location}重复，且内容不一致")
                continue
            with row.reject_on_refusal():
                self._plan_row(row, space)
        if not any(row.errors for row in self._rows):
            self._save_plan()
        return self._summary

    def _load_car_types(self) -> dict[str, CarType]:
        """An estate without car types is given the common ones, if the file names a type."""
        scope = self._scope
        is_needed = any(row.record.car_type_name for row in self._rows)
        may_add = MANAGE_CAR_TYPES.is_held_by(scope.actor)
        if is_needed and may_add and not car_types.list_car_types(scope):
            car_types.create_common_types(scope)
        return {car_type.name: car_type for car_type in car_types.list_car_types(scope)}

    def _load_vehicles(self) -> dict[str, _ImportedVehicle]:
        columns = (getattr(Vehicle, name) for name in _VALUE_NAMES)
        query = select(Vehicle.plate, Vehicle.id, Vehicle.party_id, *columns)
        people = self._register.people.stored_people
        return {
            plate: _ImportedVehicle(key, people[party_id], dict(zip(_VALUE_NAMES, x, strict=True)))
            for plate, key, party_id, *x in self._scope.session.execute(
                query.where(self._scope.owns(Vehicle))
            )
        }

    def _plan_row(self, row: VehicleImportRow, space: ImportedSpace | None) -> None:
        record = row.record
        stored = self._vehicles.get(record.plate)
        if stored and stored.owner.name != record.party_name:
            raise RowError(f"{record.plate}已登记在{stored.owner.name}名下，导入不能更换车主")
        holders = [d.occupant for d in self._register.get_history(space).drafts] if space else []
        owner = stored.owner if stored else self._register.find_person(row, holders)
        has_changed = owner.apply_details(row.location, record.phone, None)
        values = self._build_values(record, stored)
        if stored:
            has_changed |= self._plan_update(record.plate, stored, values)
        else:
            values["plate_color"] = values["plate_color"] or infer_plate_color(record.plate).value
            self._vehicles[record.plate] = _ImportedVehicle(None, owner, values)
        if space:
            has_changed |= self._plan_binding(record, space)
        elif record.space_state or record.start_date or record.end_date:
            raise RowError("填写了车位状态或起止日期，车位号不能为空")
        has_changed |= self._permits.plan_permit(
            record.plate, owner, record.permit_plan_name, record.permit_end_date
        )
        if stored is None:
            self._summary.created_count += 1
        elif has_changed:
            self._summary.changed_count += 1
        else:
            self._summary.unchanged_count += 1

    def _build_values(
        self, record: VehicleRecord, stored: _ImportedVehicle | None
    ) -> dict[str, Any]:
        car_type = None
        if name := record.car_type_name:
            if (car_type := self._car_types.get(name)) is None:
                raise RowError(f"车辆类型「{name}」不存在，请先在设置中新增")
            is_kept = stored is not None and stored.values["car_type_id"] == car_type.id
            if not is_kept and car_type not in self._assignable_types:
                raise car_types.UnassignableTypeError(car_type)
        return {
            "plate_color": record.plate_color and record.plate_color.value,
            "car_type_id": car_type and car_type.id,
            "brand": record.brand,
            "body_color": record.body_color,
            "remark": record.remark,
        }

    def _plan_update(self, plate: str, stored: _ImportedVehicle, values: dict[str, Any]) -> bool:
        changes = {name: x for name, x in values.items() if x not in (None, stored.values[name])}
        if changes and stored.id:
            self._changes_by_id[stored.id] = changes
            self._summary.before[plate] = {name: stored.values[name] for name in changes}
            self._summary.after[plate] = changes
        return bool(changes)

    def _plan_binding(self, record: VehicleRecord, space: ImportedSpace) -> bool:
        """Without a state, the car joins whoever holds the space today."""
        vehicle = self._vehicles[record.plate]
        history = self._register.get_history(space)
        if record.space_state:
            holding, has_changed = self._register.apply_holding(record, history, vehicle.owner)
        else:
            holding, has_changed = find_current_holding(history), False
        plates = self._bound_plates[holding.id or holding]
        if record.plate in plates:
            return has_changed
        self._register.settings.check_car_count(len(plates) + 1, space_count=1)
        plates.add(record.plate)
        self._new_bindings.append((holding, vehicle))
        return True

    def _save_plan(self) -> None:
        scope = self._scope
        self._register.save_holdings()
        new_vehicles = {plate: item for plate, item in self._vehicles.items() if item.id is None}
        new_ids = reserve_ids(scope.session, Vehicle, len(new_vehicles))
        rows = []
        for (plate, vehicle), vehicle_id in zip(new_vehicles.items(), new_ids, strict=True):
            vehicle.id = vehicle_id
            rows.append((vehicle_id, plate, vehicle.owner.id, *vehicle.values.values()))
        copy_rows(scope, Vehicle, ("id", "plate", "party_id", *_VALUE_NAMES), rows)
        update_rows(scope, Vehicle, self._changes_by_id)
        bindings = [(holding.id, vehicle.id) for holding, vehicle in self._new_bindings]
        copy_rows(scope, SpaceBinding, ("occupancy_id", "vehicle_id"), bindings)
        self._permits.save_permits({plate: item.id for plate, item in self._vehicles.items()})
