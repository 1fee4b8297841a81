"""Weekly schedules, and the periodic check that starts or skips their runs."""

from collections.abc import Iterator, Sequence
from datetime import datetime, timedelta
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import update

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.context import ServerContext
from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_time
from jubo.core.errors import RefusalError
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.devices.irrigation.kind import CONTROLLER_KIND
from jubo.devices.irrigation.lines import LineTree, get_soil_moisture
from jubo.devices.irrigation.models import (
    IrrigationLine,
    IrrigationSchedule,
    RunTrigger,
    WateringStatus,
)
from jubo.devices.irrigation.runs import (
    LineUnavailableError,
    build_run,
    close_overdue_runs,
    start_run,
)
from jubo.devices.irrigation.schemas import IrrigationScheduleForm, IrrigationScheduleUpdateForm
from jubo.devices.monitoring import run_in_device_estates
from jubo.devices.weather.queries import sum_recent_rainfall
from jubo.jobs.scheduler import PeriodicTask

LATE_START_LIMIT = timedelta(minutes=10)
CATCH_UP_DAY_COUNT = 7


class _Start(NamedTuple):
    valve: IrrigationLine
    planned_at: datetime
    duration_minutes: int


def create_schedule(scope: EstateScope, form: IrrigationScheduleForm) -> IrrigationSchedule:
    _check_valves(scope, form)
    schedule = IrrigationSchedule(**form.model_dump(), checked_at=get_current_time())
    add_audited(scope, schedule, schedule.name)
    return schedule


def update_schedule(
    scope: EstateScope, schedule_id: int, form: IrrigationScheduleUpdateForm
) -> None:
    schedule = scope.lock(IrrigationSchedule, schedule_id)
    schedule.check_version(form.version)
    _check_valves(scope, form)
    values = {**form.model_dump(exclude={"version"}), "checked_at": get_current_time()}
    update_audited(scope, schedule, form.name, values)


def delete_schedule(scope: EstateScope, schedule_id: int) -> None:
    schedule = scope.lock(IrrigationSchedule, schedule_id)
    delete_audited(scope, schedule, schedule.name)


def start_due_runs(scope: EstateScope) -> None:
    """Give each start since the previous check its run, once however many servers call this."""
    schedules = scope.session.scalars(
        scope.select(IrrigationSchedule)
        .where(IrrigationSchedule.is_enabled)
        .order_by(IrrigationSchedule.id)
        .with_for_update(key_share=True)
        .execution_options(populate_existing=True)
    ).all()
    if not schedules:
        return
    now, tree, rainfall = get_current_time(), LineTree(scope), sum_recent_rainfall(scope)
    for schedule in schedules:
        valves = tree.list_valves(scope.get(IrrigationLine, schedule.line_id))
        for start in _list_starts(schedule, valves, now):
            if schedule.checked_at < start.planned_at <= now:
                _start_or_skip(scope, schedule, start, rainfall)
    scope.session.execute(
        update(IrrigationSchedule)
        .where(IrrigationSchedule.id.in_(schedule.id for schedule in schedules))
        .where(IrrigationSchedule.checked_at < now)
        .values(checked_at=now)
    )


def check_irrigation(context: ServerContext) -> None:
    run_in_device_estates(context, close_overdue_runs, CONTROLLER_KIND.code)
    run_in_device_estates(context, start_due_runs, CONTROLLER_KIND.code)


def _list_starts(
    schedule: IrrigationSchedule, valves: Sequence[IrrigationLine], now: datetime
) -> Iterator[_Start]:
    for age in range(CATCH_UP_DAY_COUNT, -1, -1):
        day = now.date() - timedelta(days=age)
        if day.isoweekday() in schedule.weekdays:
            planned_at = datetime.combine(day, schedule.start_time, BUSINESS_TIME_ZONE)
            for valve in valves:
                duration_minutes = min(schedule.duration_minutes, valve.maximum_minutes)
                yield _Start(valve, planned_at, duration_minutes)
                planned_at += timedelta(minutes=duration_minutes)


def _start_or_skip(
    scope: EstateScope, schedule: IrrigationSchedule, start: _Start, rainfall: Decimal | None
) -> None:
    run = build_run(start.valve, RunTrigger.SCHEDULE, schedule.name, start.planned_at)
    run.planned_minutes = start.duration_minutes
    if (reason := _find_skip_reason(schedule, start, rainfall)) is None:
        try:
            start_run(scope, start.valve, run)
            return
        except LineUnavailableError as refusal:
            reason = refusal.user_message
    run.status, run.note = WateringStatus.SKIPPED, reason
    scope.add(run)


def _find_skip_reason(
    schedule: IrrigationSchedule, start: _Start, rainfall: Decimal | None
) -> str | None:
    """Without a recent measurement the line is watered."""
    if get_current_time() - start.planned_at > LATE_START_LIMIT:
        return "系统当时没有运行，已错过"
    if rainfall and schedule.rain_threshold and rainfall >= schedule.rain_threshold:
        return f"24 小时内降雨 {format_quantity(rainfall)} 毫米"
    moisture = get_soil_moisture(start.valve)
    if moisture and schedule.moisture_threshold and moisture >= schedule.moisture_threshold:
        return f"土壤湿度 {format_quantity(moisture)}%"
    return None


def _check_valves(scope: EstateScope, form: IrrigationScheduleForm) -> None:
    line = scope.get(IrrigationLine, form.line_id)
    valves = LineTree(scope).list_valves(line)
    if not valves:
        raise RefusalError(
            f"line {line.id} has no valve",
            user_message=f"「{line.name}」下面还没有接阀门的线路",
            field="line_id",
        )
    if form.duration_minutes > (limit := max(valve.maximum_minutes for valve in valves)):
        raise RefusalError(
            f"duration_minutes {form.duration_minutes} exceeds {limit}",
            user_message=f"「{line.name}」单次最长 {limit} 分钟",
            field="duration_minutes",
        )


IRRIGATION_TASK = PeriodicTask(timedelta(seconds=30), check_irrigation)
