"""Linking of meters to devices."""

from sqlalchemy import select

from jubo.audit.service import add_audited, record_audit, update_audited
from jubo.auth.sessions import hash_token
from jubo.billing.pricing_rules import METER_TYPE_LABELS
from jubo.core.bulk import update_rows
from jubo.core.errors import ConflictError, NotFoundError
from jubo.core.scope import EstateScope
from jubo.devices.keys import generate_key
from jubo.devices.models import Device
from jubo.devices.service import create_device, delete_device, update_device
from jubo.devices.smart_meters.models import KIND_CODE, SmartMeter
from jubo.devices.smart_meters.queries import match_smart_meters
from jubo.devices.smart_meters.schemas import (
    IssuedMeterKeys,
    SmartMeterFilters,
    SmartMeterForm,
    SmartMeterUpdateForm,
)
from jubo.meters.models import Meter
from jubo.spreadsheets.inline_workbooks import build_workbook_url

LINK_FIELD_NAMES = {"collector_number", "daily_usage_limit"}


def load_link(scope: EstateScope, device_id: int) -> tuple[SmartMeter, Meter]:
    row = scope.session.execute(
        select(SmartMeter, Meter)
        .join(Meter)
        .where(scope.owns(SmartMeter), SmartMeter.device_id == device_id)
    ).first()
    if row is None:
        raise NotFoundError(SmartMeter.__tablename__, device_id, label=SmartMeter.display_name)
    return row.SmartMeter, row.Meter


def create_smart_meter(scope: EstateScope, form: SmartMeterForm) -> Device:
    meter = scope.get(Meter, form.meter_id)
    device = create_device(scope, KIND_CODE, form)
    values = form.model_dump(include=LINK_FIELD_NAMES)
    add_audited(scope, SmartMeter(device_id=device.id, meter_id=meter.id, **values), meter.label)
    return device


def update_smart_meter(scope: EstateScope, device_id: int, form: SmartMeterUpdateForm) -> None:
    link, meter = load_link(scope, device_id)
    update_device(scope, device_id, form, form.version)
    update_audited(scope, link, meter.label, form.model_dump(include=LINK_FIELD_NAMES))


def delete_smart_meter(scope: EstateScope, device_id: int) -> None:
    """The meter and its readings stay."""
    load_link(scope, device_id)
    delete_device(scope, device_id)


def issue_missing_keys(scope: EstateScope, filters: SmartMeterFilters) -> IssuedMeterKeys:
    """Give a key to each matching device that has none, such as the imported ones."""
    rows = scope.session.execute(
        select(Device.id, Meter.meter_number, Meter.meter_type)
        .join_from(Device, SmartMeter)
        .join(Meter)
        .where(*match_smart_meters(scope, filters), Device.key_hash.is_(None))
        .order_by(Device.id)
        .with_for_update(of=Device, key_share=True)
    ).all()
    if not rows:
        raise ConflictError("no matching device lacks a key", user_message="这些表都已经有密钥了")
    keys = {row.id: generate_key() for row in rows}
    update_rows(scope, Device, {row.id: {"key_hash": hash_token(keys[row.id])} for row in rows})
    record_audit(scope, "批量生成设备密钥", f"{len(keys)} 块智能表")
    lines = [(row.meter_number, METER_TYPE_LABELS[row.meter_type], keys[row.id]) for row in rows]
    url = build_workbook_url("智能表密钥", {"表号": 20, "仪表类型": 12, "设备密钥": 40}, lines)
    return IssuedMeterKeys(key_count=len(keys), workbook_url=url)
