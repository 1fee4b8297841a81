"""The imports of smart meters: the meter imports, and then a device for each meter."""

from collections.abc import Sequence
from dataclasses import dataclass, replace
from functools import partial
from typing import Any

from sqlalchemy import Row, select

from jubo.billing.models import BillingAssignment, BillingItem, BillingKind
from jubo.billing.pricing_rules import METER_TYPE_LABELS, MeterType
from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.devices.models import Device, DeviceModel
from jubo.devices.smart_meters.models import KIND_CODE, SmartMeter
from jubo.devices.smart_meters.permissions import IMPORT_SMART_METERS
from jubo.meters.import_columns import TYPE_COLUMN, parse_meter_type
from jubo.meters.meter_import import (
    METER_IMPORT,
    PUBLIC_METER_IMPORT,
    HouseholdMeterRecord,
    PublicMeterRecord,
)
from jubo.meters.models import Meter
from jubo.meters.queries import SUMMARY_COLUMNS
from jubo.properties.models import Property
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import (
    ImportColumn,
    ImportRow,
    ImportScope,
    ImportSummary,
    ImportType,
)
from jubo.spreadsheets.sheets import CellValue

DEFAULT_OFFLINE_MINUTES = 1560
"""A battery meter reports once a day."""
LOCATION_NAME_LENGTH = 18

# The template of the HC property system writes these as numbers.
_MODE_NAMES = {"1001": "充值", "2002": "抄表"}
_parse_mode_name = cells.create_choice_parser({True: "充值", False: "抄表"})

_Stored = Row[*tuple[Any, ...]]


@dataclass(kw_only=True)
class DeviceRecord:
    model_name: str | None = None
    manufacturer: str | None = None
    serial_number: str | None = None
    collector_number: str | None = None
    is_prepaid: bool = False


@dataclass(kw_only=True)
class HouseholdSmartMeterRecord(DeviceRecord, HouseholdMeterRecord):
    item_name: str | None = None


@dataclass(kw_only=True)
class PublicSmartMeterRecord(DeviceRecord, PublicMeterRecord):
    pass


def _parse_mode(value: CellValue) -> bool:
    text = cells.parse_code(value).removesuffix("模式")
    return _parse_mode_name(_MODE_NAMES.get(text, text))


def _parse_type(value: CellValue) -> MeterType | None:
    """A number is the id of a type in another system. The meter's name must then give the type."""
    return None if cells.format_cell(value).isdecimal() else parse_meter_type(value)


def _parse_manufacturer(value: CellValue) -> str:
    name = cells.parse_name(value)
    return f"{name}号厂家" if name.isdecimal() else name


def _complete_type(row: ImportRow[Any]) -> None:
    name = row.record.name or ""
    labels = {label: code for code, label in METER_TYPE_LABELS.items() if name.endswith(label)}
    if labels:
        # 热水表 also ends with 水表.
        row.record.meter_type = labels[max(labels, key=len)]
    else:
        row.reject(f"仪表类型是数字编号，请改填 {'、'.join(METER_TYPE_LABELS.values())} 之一")


def _adapt_columns(meter_import: ImportType[Any]) -> list[ImportColumn]:
    type_column = replace(TYPE_COLUMN, parse=_parse_type)
    return [type_column if column is TYPE_COLUMN else column for column in meter_import.columns]


def _apply_rows(
    meter_import: ImportType[Any], scope: ImportScope, rows: Sequence[ImportRow[Any]]
) -> ImportSummary:
    for row in rows:
        if row.record.meter_type is None:
            _complete_type(row)
    summary = meter_import.apply_rows(scope, [row for row in rows if not row.errors])
    meters = _load_meters(scope)
    entries: dict[int, tuple[_Stored, ImportRow[Any]]] = {}
    for row in rows:
        if not row.errors:
            meter = meters[row.record.meter_number, row.record.meter_type]
            _, first_row = entries.setdefault(meter.id, (meter, row))
            if first_row.record != row.record:
                row.reject(f"表号「{meter.meter_number}」与{first_row.location}重复，且内容不一致")
    _check_serial_numbers(list(meters.values()), list(entries.values()))
    if meter_import is METER_IMPORT:
        summary.warnings += _check_items(scope, list(entries.values()))
    if any(row.errors for row in rows):
        return summary
    if prepaid_count := sum(row.record.is_prepaid for row in rows):
        summary.warnings.append(
            f"{prepaid_count} 块表是充值模式。系统按读数出账，不会因欠费关阀或拉闸"
        )
    _store_devices(scope, list(entries.values()), summary)
    summary.unchanged_count = len(rows) - summary.created_count - summary.changed_count
    return summary


def _load_meters(scope: ImportScope) -> dict[tuple[str, str], _Stored]:
    rows = scope.session.execute(
        select(Meter.id, *SUMMARY_COLUMNS, Device.model_id, Device.serial_number)
        .add_columns(SmartMeter.id.label("link_id"), SmartMeter.device_id)
        .add_columns(SmartMeter.collector_number)
        .outerjoin_from(Meter, Property, Property.id == Meter.property_id)
        .outerjoin(SmartMeter, SmartMeter.meter_id == Meter.id)
        .outerjoin(Device, Device.id == SmartMeter.device_id)
        .where(scope.owns(Meter))
    )
    return {(row.meter_number, row.meter_type): row for row in rows}


def _check_serial_numbers(
    meters: Sequence[_Stored], entries: Sequence[tuple[_Stored, ImportRow[Any]]]
) -> None:
    holders = {meter.serial_number: meter for meter in meters}
    for meter, row in entries:
        serial_number = row.record.serial_number
        if serial_number and (holder := holders.setdefault(serial_number, meter)) is not meter:
            row.reject(f"序列号「{serial_number}」已用于表 {holder.meter_number}")


def _check_items(
    scope: ImportScope, entries: Sequence[tuple[_Stored, ImportRow[Any]]]
) -> list[str]:
    """Reject an unknown item, and warn of a property that is not billed for the named one."""
    items = select(BillingItem.name, BillingItem.id).where(
        scope.owns(BillingItem), BillingItem.kind == BillingKind.METERED
    )
    item_ids = dict(scope.session.execute(items).all())
    assignments = select(BillingAssignment.property_id, BillingAssignment.billing_item_id).where(
        BillingAssignment.billing_item_id.in_(item_ids.values())
    )
    assigned_pairs = set(scope.session.execute(assignments))
    warnings = []
    for meter, row in entries:
        if (name := row.record.item_name) and name not in item_ids:
            row.reject(f"收费项目「{name}」不是已设置的抄表费用")
        elif name and (meter.property_id, item_ids[name]) not in assigned_pairs:
            warnings.append(
                f"{row.location}：{meter.location_name}还没有绑定{name}，绑定后才会出账"
            )
    return warnings


def _store_devices(
    scope: ImportScope, entries: Sequence[tuple[_Stored, ImportRow[Any]]], summary: ImportSummary
) -> None:
    model_ids = _obtain_models(scope, [row.record for _, row in entries])
    new_entries = [(meter, row.record) for meter, row in entries if meter.device_id is None]
    device_ids = reserve_ids(scope.session, Device, len(new_entries))
    device_rows, link_rows = [], []
    for device_id, (meter, record) in zip(device_ids, new_entries, strict=True):
        values = (model_ids.get(_get_model_name(record)), record.serial_number)
        device_rows.append(
            (device_id, KIND_CODE, _build_name(meter), *values, DEFAULT_OFFLINE_MINUTES)
        )
        link_rows.append((device_id, meter.id, record.collector_number))
    names = ("id", "kind", "name", "model_id", "serial_number", "offline_minutes")
    copy_rows(scope, Device, names, device_rows)
    copy_rows(scope, SmartMeter, ("device_id", "meter_id", "collector_number"), link_rows)
    summary.created_count = len(new_entries)
    linked_entries = [(meter, row.record) for meter, row in entries if meter.device_id]
    summary.changed_count = _update_devices(scope, linked_entries, model_ids, summary)


def _update_devices(
    scope: ImportScope,
    entries: Sequence[tuple[_Stored, DeviceRecord]],
    model_ids: dict[str | None, int],
    summary: ImportSummary,
) -> int:
    """Return the number of meters that changed, here or in the meter import."""
    device_changes, link_changes = {}, {}
    for meter, record in entries:
        values = {
            "model_id": model_ids.get(_get_model_name(record)),
            "serial_number": record.serial_number,
            "collector_number": record.collector_number,
        }
        changes = {n: v for n, v in values.items() if v not in (None, getattr(meter, n))}
        if changes:
            number = meter.meter_number
            summary.before.setdefault(number, {}).update({n: getattr(meter, n) for n in changes})
            summary.after[number] = summary.after.get(number, {}) | changes
            if collector_number := changes.pop("collector_number", None):
                link_changes[meter.link_id] = {"collector_number": collector_number}
            device_changes[meter.device_id] = changes
    update_rows(scope, Device, device_changes)
    update_rows(scope, SmartMeter, link_changes)
    return sum(meter.meter_number in summary.after for meter, _ in entries)


def _obtain_models(scope: ImportScope, records: Sequence[DeviceRecord]) -> dict[str | None, int]:
    """Return model ids by name. A model that the import adds has no function."""
    query = select(DeviceModel.name, DeviceModel.id).where(
        scope.owns(DeviceModel), DeviceModel.kind == KIND_CODE
    )
    stored_names = set(scope.session.scalars(query))
    manufacturers = {_get_model_name(record): record.manufacturer for record in records}
    rows: list[tuple[object, ...]] = [
        (KIND_CODE, name, manufacturer, [])
        for name, manufacturer in manufacturers.items()
        if name and name not in stored_names
    ]
    copy_rows(scope, DeviceModel, ("kind", "name", "manufacturer", "functions"), rows)
    return dict(scope.session.execute(query).all())


def _get_model_name(record: DeviceRecord) -> str | None:
    return record.model_name or record.manufacturer


def _build_name(meter: _Stored) -> str:
    type_label = METER_TYPE_LABELS[meter.meter_type]
    location_name = meter.location_name[: LOCATION_NAME_LENGTH - len(type_label)]
    return f"{location_name}{type_label}（{meter.meter_number}）"


_DEVICE_COLUMNS = (
    ImportColumn("model_name", "型号", cells.parse_name, "LXSY-20", ("表型号", "设备型号")),
    ImportColumn("manufacturer", "厂家", _parse_manufacturer, "", ("厂商", "生产厂家")),
    ImportColumn(
        "serial_number", "序列号", cells.parse_code, "", ("IMEI", "设备编号"), is_identifier=True
    ),
    ImportColumn(
        "collector_number", "采集器编号", cells.parse_code, "", ("采集器ID",), is_identifier=True
    ),
    ImportColumn("is_prepaid", "模式", _parse_mode, "抄表", choices=("抄表", "充值")),
)
_ITEM_COLUMN = ImportColumn("item_name", "收费项目", cells.parse_name, "水费", ("费用项",))

SMART_METER_IMPORT: ImportType[Any] = replace(
    METER_IMPORT,
    name="smart_meters",
    title="智能户表",
    permission=IMPORT_SMART_METERS,
    columns=(*_adapt_columns(METER_IMPORT), _ITEM_COLUMN, *_DEVICE_COLUMNS),
    record_type=HouseholdSmartMeterRecord,
    apply_rows=partial(_apply_rows, METER_IMPORT),
    target_route_name="equipmentAppearanceIndex",
)
PUBLIC_SMART_METER_IMPORT: ImportType[Any] = replace(
    SMART_METER_IMPORT,
    name="public_smart_meters",
    title="智能公摊表",
    columns=(*_adapt_columns(PUBLIC_METER_IMPORT), *_DEVICE_COLUMNS),
    record_type=PublicSmartMeterRecord,
    apply_rows=partial(_apply_rows, PUBLIC_METER_IMPORT),
    target_query={"navType": "2"},
)
