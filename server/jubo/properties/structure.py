"""Editing of regions, buildings and units."""

from collections.abc import Callable

from sqlalchemy import ColumnElement, exists, func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.bulk import update_rows
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.properties.addresses import StructureName, parse_building_name, parse_unit_name
from jubo.properties.locations import Location
from jubo.properties.models import Building, Property, Region, Unit
from jubo.properties.structure_schemas import (
    BuildingFields,
    BuildingForm,
    BuildingUpdateForm,
    RegionForm,
    RegionUpdateForm,
    UnitForm,
    UnitUpdateForm,
)
from jubo.spreadsheets.batches import lock_imports


class NamesakeBuildingError(ConflictError):
    def __init__(self, name: str) -> None:
        super().__init__(
            f"building {name!r} would exist both inside and outside a region",
            user_message=f"已有另一个{name}，同名的楼栋必须各自属于一个区域",
            field="name",
        )


def create_region(scope: EstateScope, form: RegionForm) -> Region:
    region = Region(name=form.name)
    add_audited(scope, region, region.name)
    return region


def update_region(scope: EstateScope, region_id: int, form: RegionUpdateForm) -> None:
    region = scope.lock(Region, region_id)
    region.check_version(form.version)
    lock_imports(scope)
    update_audited(scope, region, form.name, {"name": form.name})
    _refresh_addresses(scope, Building.region_id == region_id)


def create_building(scope: EstateScope, form: BuildingForm) -> Building:
    name, code = _check_building(scope, form, None)
    building = Building(region_id=form.region_id, name=name, code=code)
    add_audited(scope, building, name)
    for number in range(1, form.unit_count + 1):
        create_unit(scope, UnitForm(building_id=building.id, name=str(number)))
    return building


def update_building(scope: EstateScope, building_id: int, form: BuildingUpdateForm) -> None:
    building = scope.lock(Building, building_id)
    building.check_version(form.version)
    lock_imports(scope)
    name, code = _check_building(scope, form, building_id)
    update_audited(scope, building, name, {"region_id": form.region_id, "name": name, "code": code})
    _refresh_addresses(scope, Building.id == building_id)


def create_unit(scope: EstateScope, form: UnitForm) -> Unit:
    building = scope.get(Building, form.building_id)
    code, name = _parse_typed_name(form.name, parse_unit_name)
    unit = Unit(building_id=building.id, name=name, code=code)
    add_audited(scope, unit, building.name + name)
    return unit


def update_unit(scope: EstateScope, unit_id: int, form: UnitUpdateForm) -> None:
    unit = scope.lock(Unit, unit_id)
    unit.check_version(form.version)
    building = scope.get(Building, form.building_id)
    lock_imports(scope)
    code, name = _parse_typed_name(form.name, parse_unit_name)
    values = {"building_id": building.id, "name": name, "code": code}
    update_audited(scope, unit, building.name + name, values)
    _refresh_addresses(scope, Unit.id == unit_id)


def delete_location(
    scope: EstateScope, model: type[Region | Building | Unit], location_id: int
) -> None:
    """Delete a location that holds no property. A building's units are deleted with it."""
    location = scope.get(model, location_id)
    assert isinstance(location, Region | Building | Unit)
    if isinstance(location, Building):
        for unit in scope.session.scalars(scope.select(Unit).filter_by(building_id=location_id)):
            delete_audited(scope, unit, location.name + unit.name)
    delete_audited(scope, location, location.name)


def _check_building(
    scope: EstateScope, form: BuildingFields, building_id: int | None
) -> tuple[str, str]:
    """Return the name and code, or refuse if an address without a region would be ambiguous."""
    if form.region_id is not None:
        scope.check_ids(Region, [form.region_id])
    code, name = _parse_typed_name(form.name, parse_building_name)
    has_namesake = exists().where(
        scope.owns(Building),
        Building.code == code,
        Building.id.is_distinct_from(building_id),
        Building.region_id.is_not(None) if form.region_id is None else Building.region_id.is_(None),
    )
    if scope.session.scalar(select(has_namesake)):
        raise NamesakeBuildingError(name)
    return name, code


def _parse_typed_name(text: str, parse_name: Callable[[str], StructureName]) -> StructureName:
    """Keep the user's spelling, such as 1号楼. A bare number gets the usual suffix."""
    parsed = parse_name(text)
    typed_name = normalize_code(text)
    return parsed if typed_name.isascii() else parsed._replace(name=typed_name)


def _refresh_addresses(scope: EstateScope, condition: ColumnElement[bool]) -> None:
    """Derive the address columns again for the properties whose location meets `condition`."""
    building_id = func.coalesce(Unit.building_id, Property.building_id)
    rows = scope.session.execute(
        select(Property.id, Property.property_number, Region, Building, Unit)
        .select_from(Property)
        .outerjoin(Unit, Unit.id == Property.unit_id)
        .join(Building, Building.id == building_id)
        .outerjoin(Region, Region.id == Building.region_id)
        .where(scope.owns(Property), condition)
    )
    addresses = {
        property_id: Location(region, building, unit).build_address(number)._asdict()
        for property_id, number, region, building, unit in rows
    }
    update_rows(scope, Property, addresses)
