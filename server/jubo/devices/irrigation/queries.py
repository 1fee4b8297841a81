"""Lists of lines, schedules and runs, and the water used."""

from datetime import timedelta

from sqlalchemy import Date, and_, case, cast, func, select

from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_date
from jubo.core.lists import ListParameters, ListQuery, match_keyword, match_values
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.core.time_filters import match_days
from jubo.devices.irrigation.lines import LineTree, get_soil_moisture
from jubo.devices.irrigation.models import (
    IrrigationLine,
    IrrigationRun,
    IrrigationSchedule,
    WateringStatus,
)
from jubo.devices.irrigation.runs import IS_ACTIVE, PLANNED_END_TIME
from jubo.devices.irrigation.schemas import (
    IrrigationLineRow,
    IrrigationRunFilters,
    IrrigationRunRow,
    IrrigationScheduleRow,
    WateringDay,
    WateringSummary,
)
from jubo.devices.models import Device
from jubo.devices.presence import ONLINE_STATE

SUMMARY_DAY_COUNT = 30

_LINE_NAME = IrrigationLine.name.label("line_name")
_SCHEDULE_ROWS = select(*IrrigationSchedule.__table__.c, _LINE_NAME).join_from(
    IrrigationSchedule, IrrigationLine
)
_ACTUAL_SECONDS = func.extract("epoch", IrrigationRun.ended_at - IrrigationRun.started_at)
_RUN_ROWS = select(
    *IrrigationRun.__table__.c,
    _LINE_NAME,
    func.round(_ACTUAL_SECONDS.op("/")(60), 1).label("actual_minutes"),
).join_from(IrrigationRun, IrrigationLine)
_LINE_ROWS = (
    select(*IrrigationLine.__table__.c, Device.name.label("device_name"))
    .add_columns(
        case((Device.id.is_not(None), ONLINE_STATE)).label("online_state"),
        IrrigationRun.id.label("run_id"),
        IrrigationRun.status.label("run_status"),
        IrrigationRun.is_stop_requested,
        PLANNED_END_TIME.label("run_end_time"),
        select(IrrigationRun.started_at)
        .where(IrrigationRun.line_id == IrrigationLine.id, IrrigationRun.ended_at.is_not(None))
        .order_by(IrrigationRun.planned_at.desc())
        .limit(1)
        .correlate(IrrigationLine)
        .label("last_watered_at"),
    )
    .outerjoin_from(IrrigationLine, Device, Device.id == IrrigationLine.device_id)
    .outerjoin(IrrigationRun, and_(IrrigationRun.line_id == IrrigationLine.id, IS_ACTIVE))
)


def list_lines(scope: EstateScope) -> list[IrrigationLineRow]:
    """Return the whole tree, each line after its parent."""
    tree = LineTree(scope)
    query = _LINE_ROWS.where(scope.owns(IrrigationLine))
    rows = {row.id: row._asdict() for row in scope.session.execute(query)}
    return [
        IrrigationLineRow(**rows[line.id] | {"soil_moisture": get_soil_moisture(line)}, depth=depth)
        for line, depth in tree.walk_descendants(None)
        if line.id in rows
    ]


def build_schedule_query(
    scope: EstateScope, parameters: ListParameters
) -> ListQuery[IrrigationScheduleRow]:
    conditions = [scope.owns(IrrigationSchedule)]
    if parameters.keyword:
        conditions.append(match_keyword(parameters.keyword, IrrigationSchedule.name))
    return ListQuery(
        row_type=IrrigationScheduleRow,
        rows=_SCHEDULE_ROWS,
        key=IrrigationSchedule.id,
        conditions=conditions,
        default_order=(IrrigationSchedule.start_time, IrrigationSchedule.id),
    )


def build_run_query(
    scope: EstateScope, filters: IrrigationRunFilters
) -> ListQuery[IrrigationRunRow]:
    conditions = [
        scope.owns(IrrigationRun),
        *match_values({IrrigationRun.status: filters.watering_status}),
        *match_days(IrrigationRun.planned_at, filters.start_date, filters.end_date),
    ]
    if filters.line_id is not None:
        descendant_ids = (line.id for line, _ in LineTree(scope).walk_descendants(filters.line_id))
        conditions.append(IrrigationRun.line_id.in_([filters.line_id, *descendant_ids]))
    return ListQuery(
        row_type=IrrigationRunRow,
        rows=_RUN_ROWS,
        key=IrrigationRun.id,
        conditions=conditions,
        default_order=(IrrigationRun.planned_at.desc(), IrrigationRun.id.desc()),
        sort_columns={"planned_at": IrrigationRun.planned_at},
        total_columns={"volume": IrrigationRun.volume},
    )


def summarize_watering(scope: EstateScope) -> WateringSummary:
    today = get_current_date()
    days = [today - timedelta(days=age) for age in reversed(range(SUMMARY_DAY_COUNT))]
    day = cast(func.timezone(BUSINESS_TIME_ZONE.key, IrrigationRun.planned_at), Date).label("day")
    rows = scope.session.execute(
        select(day, func.count(IrrigationRun.started_at).label("run_count"))
        .add_columns(
            func.count()
            .filter(IrrigationRun.status == WateringStatus.SKIPPED)
            .label("skipped_count"),
            func.coalesce(func.sum(IrrigationRun.volume), 0).label("volume"),
        )
        .where(scope.owns(IrrigationRun), *match_days(IrrigationRun.planned_at, days[0], today))
        .group_by(day)
    )
    totals = {row.day: WateringDay.model_validate(row) for row in rows}
    valves = [line for line in list_lines(scope) if line.device_id]
    return WateringSummary(
        valve_count=len(valves),
        running_count=sum(line.run_status == WateringStatus.RUNNING for line in valves),
        total_volume=sum((total.volume for total in totals.values()), ZERO),
        days=[totals.get(item) or WateringDay(day=item, volume=ZERO) for item in days],
    )
