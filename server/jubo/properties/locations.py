"""Resolution of region, building and unit names to rows, creating the missing ones."""

from collections import defaultdict
from dataclasses import dataclass
from functools import cached_property
from typing import NamedTuple

from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.properties.addresses import NO_UNIT_CODE, parse_building_name, parse_unit_name
from jubo.properties.models import Building, Region, Unit


class AmbiguousLocationError(RefusalError):
    def __init__(self, user_message: str) -> None:
        super().__init__(
            "region_name and building_name do not identify one building",
            user_message=user_message,
            field="region_name",
        )


class Address(NamedTuple):
    """The columns of `Property` that follow from its location and number."""

    building_id: int | None
    unit_id: int | None
    property_number: str
    full_name: str
    address_code: str
    sort_key: str


@dataclass(frozen=True)
class Location:
    region: Region | None
    building: Building | None
    unit: Unit | None

    def build_address(self, property_number: str) -> Address:
        building_id, unit_id, name_prefix, code_prefix, sort_key_prefix = self._prefixes
        return Address(
            building_id,
            unit_id,
            property_number,
            full_name=name_prefix + property_number,
            address_code=code_prefix + property_number,
            sort_key=sort_key_prefix + build_sort_key(property_number),
        )

    @cached_property
    def _prefixes(self) -> tuple[int | None, int | None, str, str, str]:
        names = [level.name if level else "" for level in (self.region, self.building, self.unit)]
        return (
            self.building.id if self.building else None,
            self.unit.id if self.unit else None,
            "".join(names),
            "".join(f"{level.code}-" for level in (self.building, self.unit) if level),
            "".join(f"{build_sort_key(name)} " for name in names),
        )


class LocationResolver:
    def __init__(self, scope: EstateScope) -> None:
        self._scope = scope
        session = scope.session
        self._regions = {region.id: region for region in session.scalars(scope.select(Region))}
        self._buildings_by_code = defaultdict(list)
        for building in session.scalars(scope.select(Building)):
            self._buildings_by_code[building.code].append(building)
        units = session.scalars(scope.select(Unit))
        self._units = {(unit.building_id, unit.code): unit for unit in units}
        self._locations: dict[tuple[str | None, str, str | None], Location] = {}

    def resolve_location(
        self, region_name: str | None, building_name: str, unit_name: str | None
    ) -> Location:
        key = (region_name, building_name, unit_name)
        if key not in self._locations:
            building = self._resolve_building(region_name, building_name)
            self._locations[key] = Location(
                self._regions[building.region_id] if building.region_id else None,
                building,
                self._resolve_unit(building, unit_name) if unit_name else None,
            )
        return self._locations[key]

    def _resolve_building(self, region_name: str | None, building_name: str) -> Building:
        code, name = parse_building_name(building_name)
        namesakes = self._buildings_by_code[code]
        region_id = self._resolve_region(region_name).id if region_name else None
        for building in namesakes:
            if building.region_id == region_id:
                return building
        if region_id is None and len(namesakes) == 1:
            return namesakes[0]
        if region_id is None and namesakes:
            raise AmbiguousLocationError(f"多个区域都有{name}，请填写区域")
        if any(building.region_id is None for building in namesakes):
            raise AmbiguousLocationError(f"已有一个不属于任何区域的{name}，同一楼栋的区域应一致")
        namesakes.append(self._scope.add(Building(region_id=region_id, name=name, code=code)))
        return namesakes[-1]

    def _resolve_region(self, name: str) -> Region:
        region = next((item for item in self._regions.values() if item.name == name), None)
        if region is None:
            region = self._scope.add(Region(name=name))
            self._regions[region.id] = region
        return region

    def _resolve_unit(self, building: Building, unit_name: str) -> Unit | None:
        code, name = parse_unit_name(unit_name)
        if code == NO_UNIT_CODE:
            return None
        if (building.id, code) not in self._units:
            unit = Unit(building_id=building.id, name=name, code=code)
            self._units[building.id, code] = self._scope.add(unit)
        return self._units[building.id, code]
