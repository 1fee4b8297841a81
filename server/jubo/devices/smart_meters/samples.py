"""Reported dial values, their alarms, and the usage between them."""

from datetime import date, datetime, timedelta
from decimal import Decimal

from sqlalchemy import ColumnElement, Numeric, Select, exists, func, select, update
from sqlalchemy.dialects.postgresql import ARRAY, aggregate_order_by, insert

from jubo.billing.pricing_rules import METER_UNITS, MeterType
from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_time
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.devices.alarms import raise_alarm
from jubo.devices.kinds import DeviceScope
from jubo.devices.smart_meters.models import MeterSample, SmartMeter
from jubo.devices.smart_meters.queries import NEWEST_FIRST
from jubo.devices.smart_meters.register import load_link
from jubo.devices.smart_meters.schemas import SampleValues, UsageInterval, UsagePoint
from jubo.meters.models import Meter, MeterReading, ReadingKind
from jubo.meters.usage import HIGH_USAGE_FACTOR

BASELINE_DAY_COUNT = 14
MINIMUM_BASELINE_DAY_COUNT = 7
# Below these, a day's usage is no leak or fault however little the meter usually shows.
MINIMUM_DAILY_LIMITS = {MeterType.ELECTRICITY: Decimal(30), MeterType.HEAT: Decimal(100)}
MINIMUM_DAILY_VOLUME = Decimal(2)

_ONE_MICROSECOND = timedelta(microseconds=1)
_CHART_STEPS = {UsageInterval.HOUR: (timedelta(hours=1), 24), UsageInterval.DAY: (timedelta(1), 30)}


def handle_sample(scope: DeviceScope, occurred_at: datetime, values: SampleValues) -> None:
    """Store the sample. Only the newest one is checked for alarms."""
    latest = scope.session.scalar(_select_latest(scope.device.id))
    sample = {
        "usage_date": (occurred_at - _ONE_MICROSECOND).date(),
        "occurred_at": occurred_at,
        "value": values.value,
    }
    statement = insert(MeterSample).values(
        estate_id=scope.estate_id, device_id=scope.device.id, **sample
    )
    scope.session.execute(statement.on_conflict_do_nothing())
    if latest is None or occurred_at <= latest.occurred_at:
        return
    link, meter = load_link(scope, scope.device.id)
    if values.value >= latest.value:
        _check_daily_usage(scope, link, meter, MeterSample(**sample))
    elif not _has_dial_changed(scope, meter.id, latest.usage_date):
        change = f"{format_quantity(latest.value)} 退到 {format_quantity(values.value)}"
        message = f"读数从 {change}；换表或翻表请到抄表页登记"
        raise_alarm(scope, scope.device, "dial_went_back", message, occurred_at)


def list_usage(scope: EstateScope, device_id: int, interval: UsageInterval) -> list[UsagePoint]:
    """Return the last 24 hours or 30 days. Usage during a gap counts where the gap ends."""
    _, meter = load_link(scope, device_id)
    step, step_count = _CHART_STEPS[interval]
    now = get_current_time().replace(minute=0, second=0, microsecond=0)
    last_start = now if interval == UsageInterval.HOUR else now.replace(hour=0)
    start_times = [last_start - step * age for age in reversed(range(step_count))]
    first_day = start_times[0].date()
    start_time = func.date_trunc(
        interval.value, MeterSample.occurred_at - _ONE_MICROSECOND, BUSINESS_TIME_ZONE.key
    ).label("start_time")
    values = func.array_agg(
        aggregate_order_by(MeterSample.value, MeterSample.occurred_at), type_=ARRAY(Numeric)
    )
    rows = scope.session.execute(
        select(start_time, values[1], values[func.count()])
        .where(MeterSample.device_id == device_id, MeterSample.usage_date >= first_day)
        .group_by(start_time)
        .order_by(start_time)
    ).all()
    earlier = scope.session.scalar(_select_latest(device_id, MeterSample.usage_date < first_day))
    previous_value = earlier.value if earlier else None
    usages = {}
    for start, first_value, last_value in rows:
        difference = last_value - (first_value if previous_value is None else previous_value)
        if difference >= 0:
            usages[start] = round(difference * meter.multiplier, 4)
        previous_value = last_value
    return [UsagePoint(start_time=start, usage=usages.get(start)) for start in start_times]


def _select_latest(device_id: int, *conditions: ColumnElement[bool]) -> Select[MeterSample]:
    query = select(MeterSample).where(MeterSample.device_id == device_id, *conditions)
    return query.order_by(*NEWEST_FIRST).limit(1)


def _has_dial_changed(scope: EstateScope, meter_id: int, since_date: date) -> bool:
    change = exists().where(
        MeterReading.meter_id == meter_id,
        MeterReading.reading_date >= since_date,
        MeterReading.kind.in_([ReadingKind.REPLACEMENT, ReadingKind.ROLLOVER]),
    )
    return scope.session.scalars(select(change)).one()


def _check_daily_usage(
    scope: DeviceScope, link: SmartMeter, meter: Meter, sample: MeterSample
) -> None:
    """Raise at most one alarm a day, if the usage since the previous day is above the limit."""
    day = sample.usage_date
    opening = scope.session.scalar(_select_latest(link.device_id, MeterSample.usage_date < day))
    if opening is None or link.alarmed_date == day:
        return
    usage = _calculate_daily_usage(meter, opening, sample)
    minimum_limit = MINIMUM_DAILY_LIMITS.get(meter.meter_type, MINIMUM_DAILY_VOLUME)
    if usage <= (link.daily_usage_limit or minimum_limit):
        return
    unit = METER_UNITS[meter.meter_type]
    if link.daily_usage_limit:
        comparison = f"超过告警值 {format_quantity(link.daily_usage_limit)} {unit}"
    else:
        usual_usage = _find_usual_usage(scope, meter, opening)
        if usual_usage is None or usage <= usual_usage * HIGH_USAGE_FACTOR:
            return
        comparison = f"平时每天约 {format_quantity(round(usual_usage, 2))} {unit}"
    message = f"用量异常：{day} 已用 {format_quantity(round(usage, 2))} {unit}，{comparison}"
    raise_alarm(scope, scope.device, "unusual_usage", message, sample.occurred_at)
    scope.session.execute(update(SmartMeter).filter_by(id=link.id).values(alarmed_date=day))


def _find_usual_usage(scope: EstateScope, meter: Meter, last: MeterSample) -> Decimal | None:
    """Return the daily average of the two weeks up to `last`, given one week of samples."""
    first = scope.session.scalars(
        select(MeterSample)
        .where(MeterSample.device_id == last.device_id)
        .where(MeterSample.usage_date >= last.usage_date - timedelta(days=BASELINE_DAY_COUNT))
        .order_by(MeterSample.usage_date, MeterSample.occurred_at.desc())
        .limit(1)
    ).one()
    has_history = (last.usage_date - first.usage_date).days >= MINIMUM_BASELINE_DAY_COUNT
    if not has_history or last.value < first.value:
        return None
    return _calculate_daily_usage(meter, first, last)


def _calculate_daily_usage(meter: Meter, first: MeterSample, last: MeterSample) -> Decimal:
    return (last.value - first.value) * meter.multiplier / (last.usage_date - first.usage_date).days
