"""The valve or relay of a meter. Only a user's request moves it; no bill or debt ever does."""

from datetime import datetime, timedelta

from sqlalchemy import or_, select, update

from jubo.audit.service import record_audit
from jubo.billing.pricing_rules import MeterType
from jubo.core.dates import get_current_time
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.commands import send_command, withdraw_commands
from jubo.devices.kinds import CommandType, DeviceScope
from jubo.devices.models import CommandStatus, Device, DeviceCommand
from jubo.devices.smart_meters.models import SmartMeter, SupplyState
from jubo.devices.smart_meters.queries import CAN_CONTROL
from jubo.devices.smart_meters.register import load_link
from jubo.devices.smart_meters.schemas import SUPPLY_REASON_LABELS, SupplyForm, SupplyValues

_VALVE_ACTIONS = {SupplyState.ON: "开阀", SupplyState.OFF: "关阀"}
_RELAY_ACTIONS = {SupplyState.ON: "合闸", SupplyState.OFF: "拉闸"}


def switch_supply(scope: EstateScope, device_id: int, form: SupplyForm) -> DeviceCommand:
    _, meter = load_link(scope, device_id)
    device = scope.lock(Device, device_id)
    actions = _RELAY_ACTIONS if meter.meter_type == MeterType.ELECTRICITY else _VALVE_ACTIONS
    action = actions[form.supply_state]
    if not scope.session.scalar(select(CAN_CONTROL).select_from(Device).filter_by(id=device_id)):
        raise RefusalError(
            f"the model of device {device_id} has no valve function",
            user_message=f"这块表的型号没有「远程通断」功能，不能{action}",
        )
    is_unfetched = DeviceCommand.delivered_at.is_(None)
    withdraw_commands(scope, DeviceCommand.device_id == device_id, is_unfetched)
    reason = "：".join(filter(None, [SUPPLY_REASON_LABELS[form.supply_reason], form.remark]))
    description = f"{action}（{reason}）"
    command = send_command(
        scope, device, SUPPLY_COMMAND, {"state": form.supply_state}, description=description
    )
    record_audit(scope, f"远程{action}", device.name, entity=device, after={"原因": reason})
    return command


def handle_supply_report(scope: DeviceScope, occurred_at: datetime, values: SupplyValues) -> None:
    _store_state(scope, scope.device.id, values.state, occurred_at)


def _handle_outcome(scope: EstateScope, command: DeviceCommand) -> None:
    if command.status == CommandStatus.ACKNOWLEDGED:
        state = SupplyState(command.parameters["state"])
        _store_state(scope, command.device_id, state, command.delivered_at or get_current_time())


def _store_state(scope: EstateScope, device_id: int, state: SupplyState, time: datetime) -> None:
    """A report that is older than the stored state changes nothing."""
    changed_at = SmartMeter.supply_changed_at
    scope.session.execute(
        update(SmartMeter)
        .where(SmartMeter.device_id == device_id, or_(changed_at.is_(None), changed_at <= time))
        .values(supply_state=state, supply_changed_at=time)
    )


SUPPLY_COMMAND = CommandType(
    "set_supply", "远程通断", timedelta(minutes=5), handle_outcome=_handle_outcome
)
