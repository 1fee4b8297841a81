"""Cars in the lists of spaces and permits."""

from collections.abc import Iterable

from sqlalchemy import ColumnElement, func, select
from sqlalchemy.dialects.postgresql import ARRAY, JSON

from jubo.core.lists import Column
from jubo.parking.permits.models import PermitVehicle
from jubo.parking.spaces.models import SpaceBinding
from jubo.parking.vehicles.models import Vehicle
from jubo.parking.vehicles.plates import normalize_plate_keyword
from jubo.parking.vehicles.schemas import VehicleSummary


def build_vehicles_column(
    link: type[PermitVehicle | SpaceBinding], condition: ColumnElement[bool]
) -> Column:
    """Return the column `vehicles`, for a field of type `list[VehicleSummary]`."""
    summary = func.json_build_object(
        "id", Vehicle.id, "plate", Vehicle.plate, "plate_color", Vehicle.plate_color
    )
    summaries = (
        select(summary)
        .join_from(link, Vehicle, Vehicle.id == link.vehicle_id)
        .where(condition)
        .order_by(link.id)
    )
    return func.array(summaries.scalar_subquery(), type_=ARRAY(JSON)).label("vehicles")


def match_plate(keyword: str, column: Column = Vehicle.plate) -> ColumnElement[bool]:
    return column.contains(normalize_plate_keyword(keyword), autoescape=True)


def join_plates(vehicles: Iterable[VehicleSummary]) -> str | None:
    return "、".join(vehicle.plate for vehicle in vehicles) or None
