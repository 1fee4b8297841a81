"""The imports of household meters and of public meters. A row is known by its type and number."""

import re
from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass, replace
from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import select

from jubo.billing.models import BillingItem, BillingKind, BillingStandard
from jubo.billing.pricing_rules import MeterType
from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.meters import import_columns
from jubo.meters.import_columns import ACTIVE_LABELS, TARGET_ROUTE_NAME, YES_NO_LABELS
from jubo.meters.models import Meter, MeterReading, ReadingKind
from jubo.meters.permissions import EDIT_METERS
from jubo.meters.queries import WHOLE_ESTATE_LABEL
from jubo.meters.recording import ReadingRecorder, load_readings
from jubo.meters.register import check_shared_standard
from jubo.properties.addresses import convert_to_address_code
from jubo.properties.models import Building, Region, Unit
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS, PropertyFinder, PropertyReference
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportSummary, ImportType

_DEFAULT_VALUES: dict[str, Any] = {
    "property_id": None,
    "name": None,
    "multiplier": Decimal(1),
    "is_active": True,
    "remark": None,
    "billing_standard_id": None,
    "building_ids": [],
    "unit_ids": [],
    "should_deduct_sub_meters": False,
}
_SCOPE_SEPARATOR = re.compile(r"[、,，;；]")

_Key = tuple[str, MeterType]
_Entry = tuple[ImportRow[Any], dict[str, Any]]
"""A row, and the column values that its references resolve to."""


@dataclass(kw_only=True)
class MeterRecord:
    meter_number: str
    meter_type: MeterType
    name: str | None = None
    multiplier: Decimal | None = None
    initial_value: Decimal | None = None
    initial_date: date | None = None
    is_active: bool | None = None
    remark: str | None = None


@dataclass(kw_only=True)
class HouseholdMeterRecord(MeterRecord, PropertyReference):
    pass


@dataclass(kw_only=True)
class PublicMeterRecord(MeterRecord):
    item_name: str | None = None
    standard_name: str | None = None
    scope_description: str | None = None
    should_deduct_sub_meters: bool | None = None


def _apply_household_rows(
    scope: EstateScope, rows: Sequence[ImportRow[HouseholdMeterRecord]]
) -> ImportSummary:
    finder = PropertyFinder(scope)
    matches = [(row, finder.find_property(row)) for row in rows]
    return _store_meters(scope, [(row, {"property_id": p.id}) for row, p in matches if p])


def _apply_public_rows(
    scope: EstateScope, rows: Sequence[ImportRow[PublicMeterRecord]]
) -> ImportSummary:
    locations = _load_locations(scope)
    standards = scope.session.execute(
        select(BillingStandard, BillingItem.name)
        .join(BillingItem, BillingItem.id == BillingStandard.billing_item_id)
        .where(scope.owns(BillingItem), BillingItem.kind == BillingKind.SHARED)
    ).all()
    entries: list[_Entry] = []
    for row in rows:
        values = {
            "billing_standard_id": _find_standard_id(row, standards),
            "should_deduct_sub_meters": row.record.should_deduct_sub_meters,
            **_resolve_scope(row, locations),
        }
        entries.append((row, values))
    return _store_meters(scope, entries)


def _store_meters(scope: EstateScope, entries: Sequence[_Entry]) -> ImportSummary:
    stored_rows = scope.session.execute(select(*Meter.__table__.c).where(scope.owns(Meter)))
    stored_meters = {(row.meter_number, row.meter_type): row for row in stored_rows}
    unique_entries = _drop_repeated_entries(entries)
    _reject_replaced_meters(scope, unique_entries)
    new_keys = [key for key in unique_entries if key not in stored_meters]
    meter_ids = dict(zip(new_keys, reserve_ids(scope.session, Meter, len(new_keys)), strict=True))
    summary = ImportSummary(created_count=len(new_keys))
    new_rows, changes_by_id = [], {}
    for key, (row, values) in unique_entries.items():
        if (stored := stored_meters.get(key)) is None:
            new_rows.append((meter_ids[key], *key, *(_DEFAULT_VALUES | values).values()))
        elif stored.property_id != values.get("property_id"):
            row.reject(f"表号「{key[0]}」已登记给其他房产或公摊表")
        else:
            meter_ids[key] = stored.id
            if changes := {name: v for name, v in values.items() if getattr(stored, name) != v}:
                changes_by_id[stored.id] = summary.after[key[0]] = changes
                summary.before[key[0]] = {name: getattr(stored, name) for name in changes}
    copy_rows(scope, Meter, ("id", "meter_number", "meter_type", *_DEFAULT_VALUES), new_rows)
    update_rows(scope, Meter, changes_by_id)
    rows_by_id = {meter_id: unique_entries[key][0] for key, meter_id in meter_ids.items()}
    changed_ids = changes_by_id.keys() | _store_initial_readings(scope, rows_by_id)
    summary.changed_count = len(changed_ids - {meter_ids[key] for key in new_keys})
    summary.unchanged_count = len(entries) - summary.created_count - summary.changed_count
    return summary


def _drop_repeated_entries(entries: Sequence[_Entry]) -> dict[_Key, _Entry]:
    """Return each meter's first row with its non-empty values, and reject rows that disagree."""
    unique_entries: dict[_Key, _Entry] = {}
    for row, references in entries:
        record = row.record
        values = {n: getattr(record, n) for n in ("name", "multiplier", "is_active", "remark")}
        values = {name: v for name, v in (values | references).items() if v is not None}
        key = (record.meter_number, record.meter_type)
        first_row, first_values = unique_entries.setdefault(key, (row, values))
        if (values, _get_initial_reading(row)) != (first_values, _get_initial_reading(first_row)):
            row.reject(f"表号「{record.meter_number}」与{first_row.location}重复，且内容不一致")
    return unique_entries


def _reject_replaced_meters(scope: EstateScope, entries: dict[_Key, _Entry]) -> None:
    """An outdated register must not bring a removed device back as a second meter."""
    replacements = scope.session.execute(
        select(
            MeterReading.replaced_number, Meter.meter_type, Meter.property_id, Meter.meter_number
        )
        .join(Meter, Meter.id == MeterReading.meter_id)
        .where(scope.owns(MeterReading), MeterReading.replaced_number != Meter.meter_number)
    )
    for old_number, meter_type, property_id, new_number in replacements:
        if old_number and (entry := entries.get((old_number, meter_type))):
            row, values = entry
            if values.get("property_id") == property_id:
                row.reject(f"表号「{old_number}」已换为「{new_number}」，请改用新表号")


def _get_initial_reading(row: ImportRow[Any]) -> tuple[date | None, Decimal | None]:
    return row.record.initial_date, row.record.initial_value


def _store_initial_readings(scope: EstateScope, rows: dict[int, ImportRow[Any]]) -> set[int]:
    """Return the ids of the meters that received an initial reading."""
    rows = {key: row for key, row in rows.items() if row.record.initial_value is not None}
    recorder = ReadingRecorder(scope, rows)
    stored_readings = load_readings(scope, MeterReading.kind == ReadingKind.INITIAL)
    for meter_id, row in rows.items():
        initial_date, initial_value = row.record.initial_date, row.record.initial_value
        if initial_date is None:
            row.reject("填写了底数，就要填写底数日期")
        elif meter_id in stored_readings:
            (stored,) = stored_readings[meter_id]
            if (stored.reading_date, stored.value) != (initial_date, initial_value):
                row.reject("底数与已登记的不同，请在读数记录里更正，或清空这两格")
        else:
            try:
                recorder.add_reading(meter_id, initial_date, initial_value)
            except RefusalError as error:
                row.reject(error.user_message)
    recorder.store_readings()
    return rows.keys() - stored_readings.keys()


def _find_standard_id(
    row: ImportRow[PublicMeterRecord], standards: Sequence[tuple[BillingStandard, str]]
) -> int | None:
    record = row.record
    if record.item_name is None and record.standard_name is None:
        return None
    matches = [
        standard
        for standard, item_name in standards
        if record.item_name in (None, item_name) and record.standard_name in (None, standard.name)
    ]
    if len(matches) != 1:
        name = " ".join(filter(None, (record.item_name, record.standard_name)))
        problem = "对应多个公摊标准，请同时填写项目和标准" if matches else "不是已设置的公摊标准"
        row.reject(f"「{name}」{problem}")
        return None
    try:
        check_shared_standard(matches[0], record.meter_type)
    except RefusalError as error:
        row.reject(error.user_message)
    return matches[0].id


def _resolve_scope(
    row: ImportRow[PublicMeterRecord], locations: dict[str, set[tuple[str, int]]]
) -> dict[str, list[int]]:
    if row.record.scope_description is None:
        return {}
    ids: dict[str, set[int]] = {"building_ids": set(), "unit_ids": set()}
    if row.record.scope_description != WHOLE_ESTATE_LABEL:
        for name in filter(None, _SCOPE_SEPARATOR.split(row.record.scope_description)):
            matches = locations.get(_normalize_location(name), set())
            if len(matches) != 1:
                row.reject(f"分摊范围「{name}」{'有重名，请加上区域名' if matches else '不存在'}")
            for field_name, location_id in matches:
                ids[field_name].add(location_id)
    return {field_name: sorted(values) for field_name, values in ids.items()}


def _load_locations(scope: EstateScope) -> dict[str, set[tuple[str, int]]]:
    """Return the field name and id of each building and unit by name, with and without region."""
    rows = scope.session.execute(
        select(Region.name, Building.name, Building.id, Unit.name, Unit.id)
        .outerjoin_from(Building, Region, Region.id == Building.region_id)
        .outerjoin(Unit, Unit.building_id == Building.id)
        .where(scope.owns(Building))
    )
    locations = defaultdict(set)
    for region_name, building_name, building_id, unit_name, unit_id in rows:
        for name in (building_name, (region_name or "") + building_name):
            locations[_normalize_location(name)].add(("building_ids", building_id))
            if unit_id:
                locations[_normalize_location(name + unit_name)].add(("unit_ids", unit_id))
    return locations


def _normalize_location(name: str) -> str:
    return convert_to_address_code(name).rstrip("-")


_NAME_COLUMN = ImportColumn("name", "名称", cells.parse_name, "厨房水表", ("仪表名称", "表名称"))
_METER_COLUMNS = (
    import_columns.NUMBER_COLUMN,
    import_columns.TYPE_COLUMN,
    ImportColumn(
        "multiplier", "倍率", import_columns.parse_multiplier, "1", ("倍数", "互感器倍率")
    ),
    ImportColumn(
        "initial_value", "底数", cells.parse_quantity, "128", ("初始读数", "表底数", "起始读数")
    ),
    ImportColumn(
        "initial_date", "底数日期", cells.parse_date, "2025-12-31", ("初始日期", "启用日期")
    ),
    ImportColumn(
        "is_active",
        "状态",
        cells.create_choice_parser(ACTIVE_LABELS),
        "在用",
        choices=tuple(ACTIVE_LABELS.values()),
    ),
)
_SHARING_COLUMNS = (
    ImportColumn("item_name", "收费项目", cells.parse_name, "公摊电费", ("公摊项目", "费用项")),
    ImportColumn("standard_name", "公摊标准", cells.parse_name, "按面积分摊", ("收费标准",)),
    ImportColumn(
        "scope_description", "分摊范围", cells.parse_remark, "1栋、2栋1单元", ("公摊范围",)
    ),
    ImportColumn(
        "should_deduct_sub_meters",
        "扣除分表",
        import_columns.parse_yes_no,
        "否",
        choices=tuple(YES_NO_LABELS.values()),
    ),
)

METER_IMPORT = ImportType(
    name="meters",
    title="户表",
    permission=EDIT_METERS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        *_METER_COLUMNS,
        _NAME_COLUMN,
        import_columns.REMARK_COLUMN,
    ),
    record_type=HouseholdMeterRecord,
    apply_rows=_apply_household_rows,
    target_route_name=TARGET_ROUTE_NAME,
)
PUBLIC_METER_IMPORT = ImportType(
    name="public_meters",
    title="公摊表",
    permission=EDIT_METERS,
    columns=(
        replace(_NAME_COLUMN, example="1栋楼道照明", is_required=True),
        *_METER_COLUMNS,
        *_SHARING_COLUMNS,
        import_columns.REMARK_COLUMN,
    ),
    record_type=PublicMeterRecord,
    apply_rows=_apply_public_rows,
    target_route_name=TARGET_ROUTE_NAME,
    target_query={"navType": "ggyb"},
)
