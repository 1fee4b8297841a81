"""The periodic check for expired commands and for devices that have gone offline."""

import time
from collections.abc import Callable
from datetime import timedelta

from sqlalchemy import select

from jubo.core.context import ServerContext
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.devices.alarms import update_offline_alarms
from jubo.devices.commands import expire_commands
from jubo.devices.models import Device
from jubo.jobs.scheduler import PeriodicTask

# While the server was down every device was silent. They get this long to reconnect.
STARTUP_GRACE_SECONDS = 180
_START_TIME = time.monotonic()


def run_in_device_estates(
    context: ServerContext, action: Callable[[EstateScope], None], kind_code: str | None = None
) -> None:
    """Run `action` as the system, in one transaction for each estate that has such devices."""
    query = select(Device.estate_id).distinct().order_by(Device.estate_id)
    with context.database.create_session() as session:
        estate_ids = session.scalars(query.filter_by(kind=kind_code) if kind_code else query).all()
    for estate_id in estate_ids:
        with context.database.create_session.begin() as session:
            action(EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate_id)))


def monitor_devices(context: ServerContext) -> None:
    run_in_device_estates(context, expire_commands)
    if time.monotonic() - _START_TIME >= STARTUP_GRACE_SECONDS:
        run_in_device_estates(context, update_offline_alarms)


MONITORING_TASK = PeriodicTask(timedelta(seconds=30), monitor_devices)
