"""An estate's deadlines by priority. A change applies to later orders only."""

from datetime import datetime, timedelta

from jubo.audit.settings import save_settings_row
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.work_orders.models import WorkOrderPriority, WorkOrderSettings
from jubo.work_orders.schemas import WorkOrderSettingsDetail, WorkOrderSettingsForm


def load_settings(scope: EstateScope) -> WorkOrderSettingsDetail:
    settings = scope.session.scalar(scope.select(WorkOrderSettings))
    return WorkOrderSettingsDetail.model_validate(settings or {})


def save_settings(scope: EstateScope, form: WorkOrderSettingsForm) -> None:
    if not form.urgent_hours <= form.high_hours <= form.normal_hours:
        raise RefusalError(
            "urgent_hours, high_hours and normal_hours must ascend",
            user_message="越紧急的工单，时限应当越短",
            field="high_hours",
        )
    save_settings_row(scope, WorkOrderSettings, form.model_dump(exclude={"version"}), form.version)


def calculate_deadline(
    scope: EstateScope, priority: WorkOrderPriority, reported_at: datetime
) -> datetime:
    return reported_at + timedelta(hours=getattr(load_settings(scope), f"{priority}_hours"))
