"""An estate's default validity of door rights."""

from jubo.audit.settings import save_settings_row
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.doors.models import DoorSettings
from jubo.devices.doors.schemas import DoorSettingsDetail, DoorSettingsForm


def load_settings(scope: EstateScope) -> DoorSettingsDetail:
    return DoorSettingsDetail.model_validate(scope.session.scalar(scope.select(DoorSettings)) or {})


def save_settings(scope: EstateScope, form: DoorSettingsForm) -> None:
    if form.visitor_days > form.visitor_day_limit:
        raise RefusalError(
            f"visitor_days {form.visitor_days} exceeds visitor_day_limit {form.visitor_day_limit}",
            user_message="访客的默认天数不能超过最长天数",
            field="visitor_days",
        )
    save_settings_row(scope, DoorSettings, form.model_dump(exclude={"version"}), form.version)
