"""The import of readings, from a filled reading sheet or any table with the same columns."""

from collections import defaultdict
from collections.abc import Sequence
from dataclasses import dataclass, replace
from datetime import date
from decimal import Decimal

from sqlalchemy import select

from jubo.billing.pricing_rules import METER_TYPE_LABELS, METER_UNITS, MeterType
from jubo.core.errors import RefusalError
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.meters import import_columns
from jubo.meters.models import Meter, MeterReading, ReviewStatus
from jubo.meters.permissions import RECORD_READINGS
from jubo.meters.readings import delete_readings
from jubo.meters.recording import ReadingRecorder, load_readings, select_kind
from jubo.meters.usage import Reading, sum_usage
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import (
    ImportColumn,
    ImportRow,
    ImportScope,
    ImportSummary,
    ImportType,
)


@dataclass(kw_only=True)
class ReadingRecord:
    meter_number: str
    reading_date: date | None = None
    value: Decimal | None = None
    """Empty for a meter on the sheet that was not read."""
    meter_type: MeterType | None = None
    is_rollover: bool = False
    remark: str | None = None


@dataclass(frozen=True)
class _Entry:
    row: ImportRow[ReadingRecord]
    meter_id: int
    meter_type: MeterType
    reading_date: date
    value: Decimal


def _apply_rows(scope: ImportScope, rows: Sequence[ImportRow[ReadingRecord]]) -> ImportSummary:
    filled_rows = [row for row in rows if row.record.value is not None]
    if not filled_rows:
        for row in rows:
            row.reject("表格里没有「本次读数」这一列，或整列都没有填写")
    entries = sorted(_resolve_meters(scope, filled_rows), key=lambda entry: entry.reading_date)
    recorder = ReadingRecorder(scope, {entry.meter_id for entry in entries})
    dates = {entry.reading_date for entry in entries}
    known_values = {
        (reading.meter_id, reading.reading_date): (reading.value, "已登记的")
        for group in load_readings(scope, MeterReading.reading_date.in_(dates)).values()
        for reading in group
    }
    added_readings: dict[MeterType, list[Reading]] = defaultdict(list)
    for entry in entries:
        row, key = entry.row, (entry.meter_id, entry.reading_date)
        if key in known_values:
            known_value, source = known_values[key]
            if known_value != entry.value:
                row.reject(f"本次读数与{source}同日读数 {format_quantity(known_value)} 不一致")
            continue
        known_values[key] = (entry.value, f"{row.location}的")
        kind = select_kind(row.record.is_rollover)
        try:
            reading = recorder.add_reading(*key, entry.value, kind=kind, remark=row.record.remark)
        except RefusalError as error:
            row.reject(error.user_message)
        else:
            added_readings[entry.meter_type].append(reading)
    recorder.store_readings(scope.import_batch_id)
    created_count = sum(map(len, added_readings.values()))
    return ImportSummary(
        created_count=created_count,
        unchanged_count=len(filled_rows) - created_count,
        control_total=_describe_totals(added_readings, len(rows) - len(filled_rows)),
    )


def _resolve_meters(scope: EstateScope, rows: Sequence[ImportRow[ReadingRecord]]) -> list[_Entry]:
    meters_by_number = defaultdict(list)
    query = select(Meter.id, Meter.meter_type, Meter.meter_number).where(scope.owns(Meter))
    for meter_id, meter_type, meter_number in scope.session.execute(query):
        meters_by_number[meter_number].append((meter_id, meter_type))
    entries = []
    for row in rows:
        record = row.record
        meters = meters_by_number.get(record.meter_number, ())
        matches = [meter for meter in meters if record.meter_type in (None, meter[1])]
        if len(matches) != 1:
            problem = "有多块不同类型的表，请填写仪表类型" if matches else "还没有登记"
            row.reject(f"表号「{record.meter_number}」{problem}")
        elif record.reading_date is None:
            row.reject("抄表日期不能为空")
        elif record.value is not None:
            entries.append(_Entry(row, *matches[0], record.reading_date, record.value))
    return entries


def _describe_totals(readings: dict[MeterType, list[Reading]], blank_count: int) -> str | None:
    parts = [
        f"{METER_TYPE_LABELS[key]}用量 {format_quantity(sum_usage(group))} {METER_UNITS[key]}"
        for key, group in readings.items()
    ]
    statuses = [reading.review_status for group in readings.values() for reading in group]
    if flagged_count := statuses.count(ReviewStatus.FLAGGED):
        parts.append(f"{flagged_count} 条用量异常待复核")
    if blank_count:
        parts.append(f"{blank_count} 行未填读数")
    return "，".join(parts) or None


def _reverse_batch(scope: ImportScope, _reason: str) -> None:
    delete_readings(scope, MeterReading.import_batch_id == scope.import_batch_id)


READING_IMPORT = ImportType(
    name="meter_readings",
    title="抄表读数",
    permission=RECORD_READINGS,
    columns=(
        import_columns.NUMBER_COLUMN,
        replace(import_columns.TYPE_COLUMN, is_required=False),
        ImportColumn(
            "reading_date",
            "抄表日期",
            cells.parse_date,
            "2026-01-31",
            ("本次抄表日期", "本期抄表日期", "抄表时间", "本期读表时间", "日期"),
        ),
        ImportColumn(
            "value",
            "本次读数",
            cells.parse_quantity,
            "136",
            ("本期读数", "本月读数", "本期度数", "止数", "止码", "读数"),
        ),
        ImportColumn(
            "is_rollover",
            "翻表",
            import_columns.parse_yes_no,
            "否",
            choices=tuple(import_columns.YES_NO_LABELS.values()),
        ),
        import_columns.REMARK_COLUMN,
    ),
    record_type=ReadingRecord,
    apply_rows=_apply_rows,
    target_route_name=import_columns.TARGET_ROUTE_NAME,
    target_query={"navType": "readings"},
    reverse_batch=_reverse_batch,
)
