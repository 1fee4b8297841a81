"""Appending of readings. The entry grid, the imports and a replacement all use the recorder."""

from collections import defaultdict
from collections.abc import Collection
from datetime import date
from decimal import Decimal

from sqlalchemy import ColumnElement, select, true

from jubo.billing.locking import lock_items
from jubo.billing.models import BillingItem, BillingKind
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.dates import get_current_date
from jubo.core.lists import AnySelect
from jubo.core.scope import EstateScope
from jubo.meters.models import Meter, MeterReading, ReadingKind
from jubo.meters.usage import HISTORY_READING_COUNT, InvalidReadingError, Reading, link_reading

READING_ROWS: AnySelect = select(*(getattr(MeterReading, name) for name in Reading._fields))


def lock_meter_items(scope: EstateScope) -> dict[int, BillingItem]:
    """Keep runs out while stored readings change. Call it before locking a meter."""
    kinds = [BillingKind.METERED, BillingKind.SHARED]
    return {item.id: item for item in lock_items(scope, BillingItem.kind.in_(kinds))}


def load_readings(scope: EstateScope, *conditions: ColumnElement[bool]) -> dict[int, list[Reading]]:
    """Return the matching readings by meter id, each list in date order."""
    query = READING_ROWS.where(scope.owns(MeterReading), *conditions)
    readings = defaultdict(list)
    for row in scope.session.execute(query.order_by(MeterReading.reading_date)):
        reading = Reading._make(row)
        readings[reading.meter_id].append(reading)
    return readings


class ReadingRecorder:
    """Locks meters, checks new readings against their history, and stores them together."""

    def __init__(self, scope: EstateScope, meter_ids: Collection[int]) -> None:
        self._scope = scope
        is_selected = match_ids(Meter.id, meter_ids)
        meters = scope.session.execute(
            select(Meter.id, Meter.multiplier, Meter.is_active)
            .where(scope.owns(Meter), is_selected)
            .order_by(Meter.id)
            .with_for_update(key_share=True)
        )
        self._meters = {meter.id: meter for meter in meters}
        recent = (
            READING_ROWS.where(MeterReading.meter_id == Meter.id)
            .order_by(MeterReading.reading_date.desc())
            .limit(HISTORY_READING_COUNT)
            .lateral()
        )
        query = select(recent).select_from(Meter).join(recent, true()).where(is_selected)
        self._histories: dict[int, list[Reading]] = defaultdict(list)
        for row in scope.session.execute(query.order_by(recent.c.reading_date)):
            self._histories[row.meter_id].append(Reading._make(row))
        self._pending_rows: list[tuple[object, ...]] = []

    def add_reading(
        self,
        meter_id: int,
        reading_date: date,
        value: Decimal,
        *,
        kind: ReadingKind = ReadingKind.REGULAR,
        final_value: Decimal | None = None,
        replaced_number: str | None = None,
        remark: str | None = None,
    ) -> Reading:
        meter = self._meters[meter_id]
        if not meter.is_active:
            raise InvalidReadingError("这块表已停用")
        if reading_date > get_current_date():
            raise InvalidReadingError("抄表日期不能晚于今天", "reading_date")
        history = self._histories[meter_id]
        reading = link_reading(
            Reading(meter_id, kind, reading_date, value, meter.multiplier, final_value), history
        )
        history.append(reading)
        self._pending_rows.append((*reading, replaced_number, remark))
        return reading

    def store_readings(self, import_batch_id: int | None = None) -> None:
        copy_rows(
            self._scope,
            MeterReading,
            (*Reading._fields, "replaced_number", "remark", "recorded_by_name", "import_batch_id"),
            [(*row, self._scope.actor.name, import_batch_id) for row in self._pending_rows],
        )


def select_kind(is_rollover: bool) -> ReadingKind:
    return ReadingKind.ROLLOVER if is_rollover else ReadingKind.REGULAR
