"""Identification of a stored property from the cells of an imported row."""

import re
from collections import defaultdict
from collections.abc import Collection, Sequence
from dataclasses import dataclass
from typing import Any, NamedTuple

from sqlalchemy import select

from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.properties.addresses import (
    NO_UNIT_CODE,
    convert_to_address_code,
    normalize_property_number,
    parse_building_name,
    parse_unit_name,
)
from jubo.properties.models import PROPERTY_TYPE_LABELS, Building, Property, PropertyType, Region
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportRow
from jubo.spreadsheets.sheets import CellValue

_LEADING_ZEROS = re.compile(r"(?<![^-])0+(?=[0-9]+-)")
_NO_UNIT_PART = re.compile(rf"^([^-]+)-{NO_UNIT_CODE}?-")
NUMBER_SYNONYMS = ("房间号", "门牌号", "室号", "房屋编号", "房屋号", "房间", "户号")
SHOP_NUMBER_SYNONYMS = ("商铺号", "商铺编号", "铺位号", "铺号", "商铺")


def parse_property_number(value: CellValue) -> str:
    return normalize_property_number(cells.parse_code(value))


REGION_COLUMN = ImportColumn(
    "region_name", "区域", cells.parse_name, "东区", ("分区", "片区", "组团")
)
BUILDING_COLUMN = ImportColumn(
    "building_name",
    "楼栋",
    cells.parse_code,
    "1栋",
    ("楼栋号", "楼栋名称", "楼号", "栋号", "幢号", "楼幢", "楼座", "楼宇", "栋", "幢"),
    is_identifier=True,
)
UNIT_COLUMN = ImportColumn(
    "unit_name", "单元", cells.parse_code, "2单元", ("单元号", "单元名称"), is_identifier=True
)
PROPERTY_REFERENCE_COLUMNS = (
    REGION_COLUMN,
    BUILDING_COLUMN,
    UNIT_COLUMN,
    ImportColumn(
        "property_number",
        "房号",
        parse_property_number,
        "301",
        (*NUMBER_SYNONYMS, "房屋", "房产", "房屋名称", *SHOP_NUMBER_SYNONYMS),
        is_required=True,
        is_identifier=True,
    ),
    ImportColumn(
        "property_type",
        "房产类型",
        cells.create_choice_parser(PROPERTY_TYPE_LABELS),
        "住宅",
        choices=tuple(PROPERTY_TYPE_LABELS.values()),
    ),
)


@dataclass(kw_only=True)
class PropertyReference:
    """The fields of `PROPERTY_REFERENCE_COLUMNS`. An import's record type derives from it."""

    property_number: str
    """Without `building_name`, a whole address such as 1-2-301, 1-0-S01 or 1栋2单元301."""
    region_name: str | None = None
    building_name: str | None = None
    unit_name: str | None = None
    property_type: PropertyType | None = None


class FoundProperty(NamedTuple):
    id: int
    property_type: int
    full_name: str
    address_code: str
    property_number: str
    region_name: str | None


class PropertyFinder:
    """Looks up any number of references with one query."""

    def __init__(
        self, scope: EstateScope, property_types: Collection[PropertyType] = tuple(PropertyType)
    ) -> None:
        rows = scope.session.execute(
            select(Property.id, Property.property_type, Property.full_name, Property.address_code)
            .add_columns(Property.property_number, Region.name)
            .outerjoin(Building, Building.id == Property.building_id)
            .outerjoin(Region, Region.id == Building.region_id)
            .where(scope.owns(Property), Property.property_type.in_(property_types))
            .order_by(Property.sort_key)
        )
        self._by_address_code = defaultdict(list)
        self._by_full_name = defaultdict(list)
        self._by_number = defaultdict(list)
        region_names = set()
        for found in map(FoundProperty._make, rows):
            self._by_address_code[found.address_code].append(found)
            self._by_full_name[found.full_name].append(found)
            self._by_number[found.property_number].append(found)
            region_names.add(found.region_name)
        self._region_names = sorted(filter(None, region_names), key=len, reverse=True)

    def find_property(self, row: ImportRow[Any]) -> FoundProperty | None:
        """Return the one property that `row.record` names, or reject the row with the cause."""
        reference: PropertyReference = row.record
        matches = [
            found
            for found in self._list_candidates(reference)
            if reference.region_name in (None, found.region_name)
            and reference.property_type in (None, found.property_type)
        ]
        if len(matches) == 1:
            return matches[0]
        row.reject(_describe_mismatch(reference, matches))
        return None

    def _list_candidates(self, reference: PropertyReference) -> Sequence[FoundProperty]:
        number = reference.property_number
        if reference.building_name is None and reference.unit_name is None:
            return self._list_by_address(number) or self._by_number.get(number, ())
        if reference.building_name is None:
            return ()
        prefix = f"{parse_building_name(reference.building_name).code}-"
        if reference.unit_name:
            unit_code = parse_unit_name(reference.unit_name).code
            prefix += "" if unit_code == NO_UNIT_CODE else f"{unit_code}-"
        return self._by_address_code.get(prefix + number) or [
            found
            for found in self._list_by_address(number)
            if found.address_code.startswith(prefix)
        ]

    def _list_by_address(self, address: str) -> Sequence[FoundProperty]:
        if exact_matches := self._by_full_name.get(address) or self._by_address_code.get(address):
            return exact_matches
        for region_name in self._region_names:
            if address.startswith(prefix := normalize_code(region_name)):
                matches = self._list_by_address(address.removeprefix(prefix).lstrip("-"))
                return [found for found in matches if found.region_name == region_name]
        code = _LEADING_ZEROS.sub("", convert_to_address_code(address))
        return self._by_address_code.get(_NO_UNIT_PART.sub(r"\1-", code), ())


def _describe_mismatch(reference: PropertyReference, matches: Sequence[FoundProperty]) -> str:
    parts = (reference.region_name, reference.building_name, reference.unit_name)
    address = " ".join(filter(None, (*parts, reference.property_number)))
    if not matches:
        return f"房号「{address}」不存在，请核对楼栋、单元和房号，或先登记该房产"
    examples = "、".join(
        f"{PROPERTY_TYPE_LABELS[PropertyType(found.property_type)]}{found.full_name}"
        for found in matches[:3]
    )
    return f"房号「{address}」对应多处房产（如{examples}），请补填区域、楼栋、单元或房产类型"
