"""Doors with the rights of one building's residents, and the last days' passages."""

from datetime import date, datetime, time, timedelta

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import BUSINESS_TIME_ZONE, get_current_time
from jubo.core.scope import SYSTEM_ACTOR
from jubo.devices.alarms import clear_alarm, raise_alarm
from jubo.devices.commands import acknowledge_command, claim_commands
from jubo.devices.doors.events import record_passage
from jubo.devices.doors.holders import list_person_options
from jubo.devices.doors.kind import DOOR_KIND
from jubo.devices.doors.models import DoorRight, OpeningMethod, PersonnelType
from jubo.devices.doors.rights import create_right, revoke_right
from jubo.devices.doors.schemas import DoorRightForm, PassageValues, PersonFilters
from jubo.devices.kinds import DeviceScope
from jubo.devices.models import Device
from jubo.devices.schemas import DeviceFields, DeviceModelForm
from jubo.devices.service import create_device, create_model

DOOR_LOCATIONS = {"东门": "东门岗亭旁人行通道", "北门": "北门非机动车通道", "1栋大堂": "1栋一层"}
RIGHT_COUNTS = {PersonnelType.RESIDENT: 8, PersonnelType.STAFF: 2, PersonnelType.COMPANY_STAFF: 1}
HISTORY_DAYS = 2
PASSAGE_HOURS = (0, 6, 7, 7, 7, 8, 8, 8, 9, 10, 11, 12, 13, 15, 16, 17, 17, 18, 18, 18, 19, 20, 22)


class DoorStage(DemoStage):
    order = 80

    def simulate_day(self, day: date) -> None:
        age_days = (self.estate.end_date - day).days
        if age_days == HISTORY_DAYS + 1:
            self._doors = self._register_doors()
            self._rights = self._grant_rights(day)
            revoke_right(self.estate.act_as(ShippedRole.CUSTOMER_SERVICE), self._rights[0].id)
            self._confirm_commands()
        elif age_days <= HISTORY_DAYS:
            self._record_passages(day)
        if age_days == 1:
            self._raise_alarms()

    def _register_doors(self) -> list[Device]:
        scope = self.estate.act_as(ShippedRole.ENGINEER)
        model_form = DeviceModelForm(
            kind=DOOR_KIND.code,
            name="刷卡密码一体机",
            manufacturer="示例厂商",
            functions=list(DOOR_KIND.functions),
        )
        model_id = create_model(scope, model_form).id
        forms = [
            DeviceFields(
                name=name, location=location, model_id=model_id, serial_number=f"SIM-MJ{number:02d}"
            )
            for number, (name, location) in enumerate(DOOR_LOCATIONS.items(), start=1)
        ]
        return [create_device(scope, DOOR_KIND.code, form) for form in forms]

    def _grant_rights(self, day: date) -> list[DoorRight]:
        scope = self.estate.act_as(ShippedRole.CUSTOMER_SERVICE)
        door_ids = [door.id for door in self._doors]
        forms = [
            DoorRightForm(
                personnel_type=personnel_type,
                person_id=person.id,
                device_ids=door_ids,
                card_number=str(self.estate.random.randrange(10**9, 4 * 10**9)),
                start_date=day,
            )
            for personnel_type, count in RIGHT_COUNTS.items()
            for person in list_person_options(scope, PersonFilters(personnel_type=personnel_type))[
                :count
            ]
        ]
        visitor_form = DoorRightForm(
            personnel_type=PersonnelType.VISITOR,
            person_id=forms[1].person_id,
            visitor_name=self.estate.generate_name(),
            device_ids=door_ids,
            has_entry_code=True,
            start_date=day,
            end_date=day + timedelta(days=20),
            remark="装修师傅",
        )
        return [create_right(scope, form) for form in (*forms, visitor_form)]

    def _confirm_commands(self) -> None:
        for door in self._doors:
            scope = self._act_as_door(door)
            for command in claim_commands(scope.session, door.id, limit=100):
                acknowledge_command(scope, command.id, None)

    def _record_passages(self, day: date) -> None:
        random = self.estate.random
        for hour in PASSAGE_HOURS:
            occurred_at = datetime.combine(
                day, time(hour, random.randrange(60)), BUSINESS_TIME_ZONE
            )
            if day == self.estate.end_date and occurred_at > get_current_time():
                break
            right = random.choice(self._rights)
            values = PassageValues(
                method=OpeningMethod.CARD if right.card_number else OpeningMethod.CODE,
                is_granted=right.revoked_at is None,
                right_id=right.id,
                card_number=right.card_number,
            )
            record_passage(self._act_as_door(random.choice(self._doors)), occurred_at, values)

    def _raise_alarms(self) -> None:
        scope, (east_door, north_door, _) = self.estate.scope, self._doors
        raise_alarm(scope, north_door, "held_open", "门超过 5 分钟没有关闭")
        raised_at = get_current_time() - timedelta(hours=2)
        raise_alarm(scope, east_door, "mains_failure", "市电中断，已切换到电池", raised_at)
        clear_alarm(scope, east_door, "mains_failure")

    def _act_as_door(self, door: Device) -> DeviceScope:
        scope = self.estate.scope
        return DeviceScope(scope.context, scope.session, SYSTEM_ACTOR, scope.estate_id, door)


STAGE = DoorStage
