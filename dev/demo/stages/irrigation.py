"""A weather station, and an irrigation controller with two weeks of scheduled watering."""

from datetime import date, datetime, time, timedelta
from decimal import Decimal

import time_machine

from dev.demo.device_events import act_as_device, report_event
from dev.demo.estate import DemoStage
from dev.simulators.weather_station import measure_weather
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_time
from jubo.devices.commands import acknowledge_command, claim_commands
from jubo.devices.irrigation.kind import CONTROLLER_KIND
from jubo.devices.irrigation.lines import create_line
from jubo.devices.irrigation.schedules import create_schedule, start_due_runs
from jubo.devices.irrigation.schemas import IrrigationLineForm, IrrigationScheduleForm
from jubo.devices.kinds import DeviceKind, DeviceScope
from jubo.devices.schemas import DeviceFields, DeviceModelForm
from jubo.devices.service import create_device, create_model
from jubo.devices.weather.kind import WEATHER_STATION_KIND

HISTORY = timedelta(days=14)
START_TIME = time(6)
DURATION = timedelta(minutes=20)
WEEKDAYS = [1, 3, 5]
LINE_NAMES = {"中心花园": ("1号草坪", "2号花境"), "沿街绿带": ("东门绿篱",)}


class IrrigationStage(DemoStage):
    order = 82

    def simulate_day(self, day: date) -> None:
        first_day = self.estate.end_date - HISTORY
        if day == first_day:
            self._station = self._add_device(WEATHER_STATION_KIND, "楼顶气象站", "WS-7", "1栋楼顶")
            self._controller = self._add_device(CONTROLLER_KIND, "花园控制器", "IC-8", "花园泵房")
            self._add_lines()
        elif day > first_day:
            self._report_weather(day)
            self._water_garden(day)

    def _add_device(
        self, kind: DeviceKind, name: str, model_name: str, location: str
    ) -> DeviceScope:
        scope = self.estate.act_as(ShippedRole.MANAGER)
        model = create_model(scope, DeviceModelForm(kind=kind.code, name=model_name))
        fields = DeviceFields(
            name=name, model_id=model.id, serial_number=f"SIM-{model_name}", location=location
        )
        return act_as_device(scope, create_device(scope, kind.code, fields))

    def _add_lines(self) -> None:
        scope = self.estate.act_as(ShippedRole.MANAGER)
        channel = 0
        for group_name, line_names in LINE_NAMES.items():
            group = create_line(scope, IrrigationLineForm(name=group_name))
            for name in line_names:
                channel += 1
                line = IrrigationLineForm(
                    name=name,
                    parent_id=group.id,
                    device_id=self._controller.device.id,
                    channel=channel,
                    flow_rate=Decimal("2.2"),
                )
                create_line(scope, line)
            schedule = IrrigationScheduleForm(
                name=f"{group_name}晨浇",
                line_id=group.id,
                weekdays=WEEKDAYS,
                start_time=START_TIME,
                duration_minutes=DURATION.seconds // 60,
                rain_threshold=5,
                moisture_threshold=60,
            )
            create_schedule(scope, schedule)

    def _water_garden(self, day: date) -> None:
        start_time = datetime.combine(day, START_TIME, BUSINESS_TIME_ZONE)
        if day.isoweekday() not in WEEKDAYS or start_time + 2 * DURATION > get_current_time():
            return
        controller = self._controller
        for moment in (start_time, start_time + DURATION):
            with time_machine.travel(moment):
                start_due_runs(self.estate.scope)
                commands = claim_commands(controller.session, controller.device.id, limit=10)
                for command in commands:
                    acknowledge_command(controller, command.id, None)
            for command in commands:
                volume = self.estate.random.randrange(66, 80) / 100
                values = {**command.parameters, "volume": volume}
                report_event(controller, "watering_finished", moment + DURATION, **values)

    def _report_weather(self, day: date) -> None:
        """Report the 24 hours up to now on the last day, and else the previous afternoon."""
        this_hour = get_current_time().replace(minute=0, second=0, microsecond=0)
        if day == self.estate.end_date:
            moments = {this_hour - timedelta(hours=age): 1 for age in range(23, -1, -1)}
        else:
            moments = {this_hour.replace(hour=16) - timedelta(days=1): 4}
        for moment, hour_count in moments.items():
            values = measure_weather(moment, hour_count * 3600, self.estate.random)
            report_event(self._station, "weather", moment, **values)


STAGE = IrrigationStage
