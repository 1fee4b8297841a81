"""Generation of a building's homes from its floors and the doors of each floor."""

import itertools

from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.core.bulk import copy_rows
from jubo.core.errors import NotFoundError, RefusalError
from jubo.core.scope import EstateScope
from jubo.properties.locations import Address, Location
from jubo.properties.models import (
    PROPERTY_TYPE_LABELS,
    Building,
    Property,
    PropertyState,
    Region,
    Unit,
)
from jubo.properties.structure_schemas import HomeGenerationForm, HomeGenerationResult
from jubo.spreadsheets.batches import lock_imports

GENERATED_HOME_LIMIT = 5000
_COLUMN_NAMES = (
    *Address._fields,
    "property_type",
    "state",
    "floor",
    "building_area",
    "usable_area",
)


def generate_homes(
    scope: EstateScope, building_id: int, form: HomeGenerationForm
) -> HomeGenerationResult:
    """Add the homes 101, 102, ... 1201. A number that any property already has is left alone."""
    lock_imports(scope)
    building = scope.get(Building, building_id)
    locations = _list_locations(scope, building, form.unit_id)
    floors = sorted(set(range(form.first_floor, form.last_floor + 1)) - set(form.skipped_floors))
    planned_count = len(locations) * len(floors) * len(form.doors)
    if planned_count > GENERATED_HOME_LIMIT:
        raise RefusalError(
            f"{planned_count} homes exceed the limit of {GENERATED_HOME_LIMIT}",
            user_message=f"一次最多生成 {GENERATED_HOME_LIMIT:,} 套，请按单元分批生成",
        )
    stored_codes = set(
        scope.session.scalars(select(Property.address_code).filter_by(building_id=building_id))
    )
    shared_values = (form.property_type.value, PropertyState.UNDELIVERED)
    rows = []
    for location, floor, (number, door) in itertools.product(
        locations, floors, enumerate(form.doors, start=1)
    ):
        address = location.build_address(f"{floor}{number:02d}")
        if address.address_code not in stored_codes:
            rows.append((*address, *shared_values, floor, door.building_area, door.usable_area))
    copy_rows(scope, Property, _COLUMN_NAMES, rows)
    action = f"批量生成{PROPERTY_TYPE_LABELS[form.property_type]}"
    record_audit(scope, action, f"{building.name}：{len(rows)} 套", after=form.model_dump())
    return HomeGenerationResult(created_count=len(rows), existing_count=planned_count - len(rows))


def _list_locations(scope: EstateScope, building: Building, unit_id: int | None) -> list[Location]:
    region = scope.get(Region, building.region_id) if building.region_id else None
    units = scope.session.scalars(scope.select(Unit).filter_by(building_id=building.id))
    locations = [Location(region, building, unit) for unit in units if unit_id in (None, unit.id)]
    if unit_id is not None and not locations:
        raise NotFoundError(Unit.__tablename__, unit_id, label=Unit.display_name)
    return locations or [Location(region, building, None)]
