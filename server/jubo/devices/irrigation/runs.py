"""The life of one watering. The controller times it, so the valve closes without the server."""

from datetime import datetime, timedelta
from decimal import Decimal

from sqlalchemy import ColumnElement, and_, literal_column, select, update

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.alarms import clear_alarm, raise_alarm
from jubo.devices.commands import CommandDraft, send_command, send_commands, withdraw_commands
from jubo.devices.irrigation.models import (
    ACTIVE_STATUSES,
    WATERING_STATUS_LABELS,
    IrrigationLine,
    IrrigationRun,
    RunTrigger,
    WateringStatus,
)
from jubo.devices.irrigation.schemas import FinishValues, IrrigationRunForm, SoilValues
from jubo.devices.kinds import CommandType, DeviceScope
from jubo.devices.models import CommandStatus, Device, DeviceCommand

FINISH_REPORT_GRACE = timedelta(minutes=5)
SECONDS_PER_HOUR = 3600

IS_ACTIVE = IrrigationRun.status.in_(ACTIVE_STATUSES)
PLANNED_END_TIME = IrrigationRun.started_at + IrrigationRun.planned_minutes * literal_column(
    "interval '1 minute'"
)


class LineUnavailableError(ConflictError):
    def __init__(self, line: IrrigationLine, reason: str) -> None:
        super().__init__(f"line {line.id} cannot be watered now", user_message=reason)


def start_manual_run(scope: EstateScope, form: IrrigationRunForm) -> IrrigationRun:
    line = scope.get(IrrigationLine, form.line_id)
    if form.duration_minutes > line.maximum_minutes:
        raise RefusalError(
            f"duration_minutes {form.duration_minutes} exceeds {line.maximum_minutes}",
            user_message=f"这条线路单次最长 {line.maximum_minutes} 分钟",
            field="duration_minutes",
        )
    run = build_run(line, RunTrigger.MANUAL, scope.actor.name, get_current_time())
    run.planned_minutes = form.duration_minutes
    start_run(scope, line, run)
    record_audit(scope, "手动浇灌", f"{line.name} {form.duration_minutes} 分钟", entity=run)
    return run


def build_run(
    line: IrrigationLine, trigger: RunTrigger, initiator_name: str, planned_at: datetime
) -> IrrigationRun:
    if line.device_id is None:
        raise LineUnavailableError(line, f"「{line.name}」是分区，请选择它下面的线路")
    return IrrigationRun(
        line_id=line.id,
        device_id=line.device_id,
        channel=line.channel,
        trigger=trigger,
        initiator_name=initiator_name,
        planned_at=planned_at,
        status=WateringStatus.PENDING,
    )


def start_run(scope: EstateScope, line: IrrigationLine, run: IrrigationRun) -> None:
    """Store `run` and send its command, or refuse without writing anything."""
    assert run.planned_minutes is not None
    device = scope.lock(Device, run.device_id)
    if not device.is_enabled:
        raise LineUnavailableError(line, f"控制器「{device.name}」已停用")
    if has_active_run(scope, line.id):
        raise LineUnavailableError(line, f"「{line.name}」正在浇灌")
    scope.add(run)
    parameters = {**_identify_run(run), "duration_seconds": run.planned_minutes * 60}
    description = f"{line.name}浇灌 {run.planned_minutes} 分钟"
    send_command(scope, device, START_COMMAND, parameters, description=description)


def has_active_run(scope: EstateScope, line_id: int) -> bool:
    query = select(IrrigationRun.id).where(IrrigationRun.line_id == line_id, IS_ACTIVE)
    return scope.session.scalar(query) is not None


def stop_run(scope: EstateScope, run_id: int) -> None:
    """A run whose command the controller has not fetched ends at once; another when it reports."""
    device = scope.lock(Device, scope.get(IrrigationRun, run_id).device_id)
    is_start = _match_start_command(device.id, run_id)
    withdraw_commands(scope, is_start, DeviceCommand.delivered_at.is_(None))
    run = scope.lock(IrrigationRun, run_id)
    if run.status not in ACTIVE_STATUSES:
        raise ConflictError(
            f"run {run_id} has status {run.status}",
            user_message=f"这次浇灌已经结束（{WATERING_STATUS_LABELS[run.status]}）",
        )
    line = scope.get(IrrigationLine, run.line_id)
    run.is_stop_requested, run.note = True, f"{scope.actor.name}手动停止"
    if scope.session.scalar(select(DeviceCommand.delivered_at).where(is_start)):
        send_command(
            scope, device, STOP_COMMAND, _identify_run(run), description=f"停止{line.name}"
        )
    else:
        run.status = WateringStatus.STOPPED
    record_audit(scope, "停止浇灌", line.name, entity=run)


def close_overdue_runs(scope: EstateScope) -> None:
    """Tell each valve that should have closed to close, and raise an alarm."""
    overdue_runs = (
        scope.select(IrrigationRun)
        .where(IS_ACTIVE, get_current_time() - FINISH_REPORT_GRACE > PLANNED_END_TIME)
        .with_for_update(key_share=True, skip_locked=True)
    )
    for run in scope.session.scalars(overdue_runs).all():
        run.status = WateringStatus.UNCONFIRMED
        _close_valve(scope, run)
        line_name = scope.get(IrrigationLine, run.line_id).name
        message = f"「{line_name}」浇灌到时后没有报告关阀，请到现场查看"
        raise_alarm(scope, scope.get(Device, run.device_id), _get_alarm_code(run), message)


def handle_finish(scope: DeviceScope, occurred_at: datetime, values: FinishValues) -> None:
    """The first report of a run counts, also after the run was given up as failed."""
    started_at = occurred_at - timedelta(seconds=values.duration_seconds)
    if values.run_id is None:
        line = _find_line(scope, values.channel)
        run = scope.add(_build_local_run(line, scope.device, started_at))
    else:
        run = _lock_own_run(scope, values.run_id, values.channel)
        line = scope.get(IrrigationLine, run.line_id)
    if run.ended_at:
        return
    run.status = WateringStatus.STOPPED if run.is_stop_requested else WateringStatus.COMPLETED
    run.note = run.note if run.is_stop_requested else None
    run.started_at, run.ended_at, run.volume = started_at, occurred_at, values.volume
    if values.volume is None and line.flow_rate:
        run.volume = line.flow_rate * Decimal(values.duration_seconds) / SECONDS_PER_HOUR
        run.is_volume_estimated = True
    clear_alarm(scope, scope.device, _get_alarm_code(run))


def handle_soil_moisture(scope: DeviceScope, occurred_at: datetime, values: SoilValues) -> None:
    line = _find_line(scope, values.channel)
    if line.soil_measured_at is None or line.soil_measured_at < occurred_at:
        scope.session.execute(
            update(IrrigationLine)
            .filter_by(id=line.id)
            .values(soil_moisture=values.moisture, soil_measured_at=occurred_at)
        )


def _handle_start_outcome(scope: EstateScope, command: DeviceCommand) -> None:
    run = scope.lock(IrrigationRun, int(command.parameters["run_id"]))
    if run.status != WateringStatus.PENDING:
        return
    if command.status == CommandStatus.ACKNOWLEDGED:
        run.status, run.started_at = WateringStatus.RUNNING, get_current_time()
        return
    run.status = WateringStatus.FAILED
    if command.status == CommandStatus.FAILED:
        run.note = f"控制器报告：{command.failure_message}"
    elif command.delivered_at:
        run.note = "控制器收到指令后没有确认"
        _close_valve(scope, run)
    else:
        run.note = "控制器不在线，指令没有送达"


def _close_valve(scope: EstateScope, run: IrrigationRun) -> None:
    send_commands(scope, [CommandDraft(run.device_id, STOP_COMMAND, _identify_run(run))])


def _build_local_run(line: IrrigationLine, device: Device, started_at: datetime) -> IrrigationRun:
    run = build_run(line, RunTrigger.LOCAL, device.name, started_at)
    run.status = WateringStatus.COMPLETED
    return run


def _find_line(scope: DeviceScope, channel: int) -> IrrigationLine:
    query = scope.select(IrrigationLine).filter_by(device_id=scope.device.id, channel=channel)
    if line := scope.session.scalar(query):
        return line
    raise RefusalError(
        f"device {scope.device.id} has no line on channel {channel}",
        user_message=f"通道 {channel} 没有登记线路",
    )


def _lock_own_run(scope: DeviceScope, run_id: int, channel: int) -> IrrigationRun:
    query = scope.select(IrrigationRun).filter_by(
        id=run_id, device_id=scope.device.id, channel=channel
    )
    if run := scope.session.scalar(query.with_for_update(key_share=True)):
        return run
    raise RefusalError(
        f"device {scope.device.id} has no run {run_id} on channel {channel}",
        user_message=f"通道 {channel} 没有编号为 {run_id} 的浇灌",
    )


def _identify_run(run: IrrigationRun) -> dict[str, object]:
    return {"run_id": str(run.id), "channel": run.channel}


def _match_start_command(device_id: int, run_id: int) -> ColumnElement[bool]:
    return and_(
        DeviceCommand.device_id == device_id,
        DeviceCommand.kind == START_COMMAND.code,
        DeviceCommand.parameters["run_id"].astext == str(run_id),
    )


def _get_alarm_code(run: IrrigationRun) -> str:
    return f"valve_open_{run.channel}"


START_COMMAND = CommandType(
    "start_watering", "开始浇灌", timedelta(minutes=2), handle_outcome=_handle_start_outcome
)
STOP_COMMAND = CommandType("stop_watering", "停止浇灌", timedelta(hours=24), can_redeliver=True)
