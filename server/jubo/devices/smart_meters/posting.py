"""Conversion of samples into the readings that bills use: the last sample of each month."""

from collections.abc import Sequence
from datetime import date, timedelta
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, Row, exists, func, select, true, update
from sqlalchemy.dialects.postgresql import distinct_on

from jubo.audit.service import record_audit
from jubo.billing.models import BillRun
from jubo.core.bulk import match_ids
from jubo.core.context import ServerContext
from jubo.core.dates import MINIMUM_DATE, ONE_DAY, get_current_date, get_current_time
from jubo.core.scope import EstateScope
from jubo.devices.alarms import raise_alarm
from jubo.devices.models import Device
from jubo.devices.monitoring import run_in_device_estates
from jubo.devices.smart_meters.models import KIND_CODE, MeterSample, SmartMeter
from jubo.devices.smart_meters.queries import NEWEST_FIRST, match_smart_meters
from jubo.devices.smart_meters.schemas import SmartMeterFilters
from jubo.jobs.scheduler import PeriodicTask
from jubo.meters.models import Meter, MeterReading
from jubo.meters.queries import select_last_reading
from jubo.meters.recording import ReadingRecorder, lock_meter_items
from jubo.meters.usage import InvalidReadingError

LATE_SAMPLE_GRACE = timedelta(hours=2)
"""How long after a month's end its buffered samples may still arrive."""
READING_REMARK = "智能表上报"

_Candidate = Row[*tuple[Any, ...]]


class PostingResult(NamedTuple):
    posted_count: int
    refused_count: int


def post_closed_months(scope: EstateScope) -> None:
    month_start = (get_current_time() - LATE_SAMPLE_GRACE).date().replace(day=1)
    _post_samples(scope, month_start - ONE_DAY, [])


def post_latest_samples(scope: EstateScope, filters: SmartMeterFilters) -> PostingResult:
    """Read the meters now, for a bill before the month ends."""
    device_ids = select(Device.id).where(*match_smart_meters(scope, filters))
    return _post_samples(scope, get_current_date(), [SmartMeter.device_id.in_(device_ids)])


def post_estate_readings(context: ServerContext) -> None:
    run_in_device_estates(context, post_closed_months, KIND_CODE)


def _post_samples(
    scope: EstateScope, through_date: date, conditions: Sequence[ColumnElement[bool]]
) -> PostingResult:
    if not _load_candidates(scope, through_date, conditions):
        return PostingResult(0, 0)
    # The items' lock keeps out both a bill run and another server's posting.
    item_ids = list(lock_meter_items(scope))
    meter_ids = {row.meter_id for row in _load_candidates(scope, through_date, conditions)}
    recorder = ReadingRecorder(scope, meter_ids)
    is_locked = match_ids(SmartMeter.meter_id, meter_ids)
    posted_dates: list[date] = []
    refusals = {}
    for row in _load_candidates(scope, through_date, [is_locked]):
        try:
            recorder.add_reading(row.meter_id, row.usage_date, row.value, remark=READING_REMARK)
            posted_dates.append(row.usage_date)
        except InvalidReadingError as error:
            refusals[row.device_id] = f"{row.usage_date} 的读数没能入账：{error.user_message}"
    recorder.store_readings()
    for device_id, message in refusals.items():
        raise_alarm(scope, scope.get(Device, device_id), "reading_refused", message)
    if posted_dates:
        _mark_late_readings(scope, meter_ids, item_ids, min(posted_dates))
        record_audit(scope, "智能表抄表", f"{len(posted_dates)} 条读数，截至 {max(posted_dates)}")
    return PostingResult(len(posted_dates), len(refusals))


def _load_candidates(
    scope: EstateScope, through_date: date, conditions: Sequence[ColumnElement[bool]]
) -> list[_Candidate]:
    """Return, oldest first, the last sample of each month after each meter's last reading.

    The first sample of a meter without readings precedes them, and becomes its initial reading.
    """
    last_reading = select_last_reading()
    samples = select(MeterSample.usage_date, MeterSample.value).where(
        MeterSample.device_id == SmartMeter.device_id, MeterSample.usage_date <= through_date
    )
    month = func.date_trunc("month", MeterSample.usage_date)
    monthly_samples = (
        samples.where(
            MeterSample.usage_date > func.coalesce(last_reading.c.last_date, MINIMUM_DATE)
        )
        .ext(distinct_on(month))
        .order_by(month, *NEWEST_FIRST)
    )
    first_sample = (
        samples.with_only_columns(
            (MeterSample.usage_date - 1).label("usage_date"), MeterSample.value
        )
        .where(last_reading.c.last_date.is_(None))
        .order_by(MeterSample.usage_date, MeterSample.occurred_at)
        .limit(1)
    )
    candidates: list[_Candidate] = []
    for query in (first_sample, monthly_samples):
        chosen = query.correlate(SmartMeter, last_reading).lateral()
        candidates += scope.session.execute(
            select(SmartMeter.device_id, SmartMeter.meter_id, chosen)
            .join_from(SmartMeter, Meter)
            .outerjoin(last_reading, true())
            .join(chosen, true())
            .where(scope.owns(SmartMeter), Meter.is_active, *conditions)
            .order_by(chosen.c.usage_date)
        )
    return candidates


def _mark_late_readings(
    scope: EstateScope, meter_ids: set[int], item_ids: Sequence[int], first_date: date
) -> None:
    """A run bills an earlier month's reading only if it has `updated_at`."""
    is_month_billed = exists().where(
        BillRun.billing_item_id.in_(item_ids),
        MeterReading.reading_date.between(BillRun.start_date, BillRun.end_date),
    )
    scope.session.execute(
        update(MeterReading)
        .where(match_ids(MeterReading.meter_id, meter_ids), MeterReading.reading_date >= first_date)
        .where(MeterReading.remark == READING_REMARK, is_month_billed)
        .values(updated_at=get_current_time()),
        execution_options={"synchronize_session": False},
    )


POSTING_TASK = PeriodicTask(timedelta(minutes=30), post_estate_readings)
