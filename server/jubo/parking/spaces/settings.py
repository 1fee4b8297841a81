"""The estate's settings of spaces and permits."""

from pydantic import Field

from jubo.audit.settings import save_settings_row
from jubo.core.envelope import OutputModel
from jubo.core.errors import RefusalError
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope
from jubo.parking.spaces.models import ParkingSpaceSettings
from jubo.properties.models import SPACE_TYPE_LABELS, SpaceType

DEFAULT_REMINDER_DAYS = 7


class SpaceSettings(OutputModel):
    version: int = 0
    """0 until the estate has saved its own settings."""
    space_types: list[SpaceType] = Field(default=list(SpaceType))
    cars_per_space: int = 3
    permit_reminder_days: int = DEFAULT_REMINDER_DAYS

    def check_space_type(self, space_type: SpaceType) -> None:
        if space_type not in self.space_types:
            raise RefusalError(
                f"space_type {space_type} is disabled",
                user_message=f"本小区没有启用{SPACE_TYPE_LABELS[space_type]}车位",
                field="space_type",
            )

    def check_car_count(self, car_count: int, space_count: int, field: str | None = None) -> None:
        if car_count > self.cars_per_space * space_count:
            raise RefusalError(
                f"{car_count} cars exceed cars_per_space for {space_count} spaces",
                user_message=f"每个车位最多登记 {self.cars_per_space} 辆车",
                field=field,
            )


class ParkingSpaceSettingsForm(RequestInput):
    version: int = Field(ge=0, lt=2**31, title="版本")
    space_types: list[SpaceType] = Field(min_length=1, max_length=4, title="车位类型")
    cars_per_space: int = Field(ge=1, le=20, title="每个车位的车辆数")
    permit_reminder_days: int = Field(ge=0, le=60, title="月卡到期提醒天数")


def load_settings(scope: EstateScope) -> SpaceSettings:
    stored = scope.session.scalar(scope.select(ParkingSpaceSettings))
    return SpaceSettings.model_validate(stored) if stored else SpaceSettings()


def save_settings(scope: EstateScope, form: ParkingSpaceSettingsForm) -> None:
    values = form.model_dump(mode="json", exclude={"version"})
    save_settings_row(scope, ParkingSpaceSettings, values, form.version)
