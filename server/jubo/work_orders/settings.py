"""An estate's deadlines by priority. A change applies to later orders only."""

from datetime import datetime, timedelta

from jubo.audit.service import add_audited, update_audited
from jubo.core.errors import RefusalError, StaleVersionError
from jubo.core.scope import EstateScope
from jubo.work_orders.models import WorkOrderPriority, WorkOrderSettings
from jubo.work_orders.schemas import WorkOrderSettingsDetail, WorkOrderSettingsForm


def load_settings(scope: EstateScope) -> WorkOrderSettingsDetail:
    return WorkOrderSettingsDetail.model_validate(_find_settings(scope) or {})


def save_settings(scope: EstateScope, form: WorkOrderSettingsForm) -> None:
    if not form.urgent_hours <= form.high_hours <= form.normal_hours:
        raise RefusalError(
            "urgent_hours, high_hours and normal_hours must ascend",
            user_message="越紧急的工单，时限应当越短",
            field="high_hours",
        )
    settings = _find_settings(scope)
    if form.version != (settings.version if settings else 0):
        raise StaleVersionError(f"work order settings do not have version {form.version}")
    values, subject = form.model_dump(exclude={"version"}), WorkOrderSettings.display_name
    if settings:
        update_audited(scope, settings, subject, values)
    else:
        add_audited(scope, WorkOrderSettings(**values), subject)


def calculate_deadline(
    scope: EstateScope, priority: WorkOrderPriority, reported_at: datetime
) -> datetime:
    return reported_at + timedelta(hours=getattr(load_settings(scope), f"{priority}_hours"))


def _find_settings(scope: EstateScope) -> WorkOrderSettings | None:
    return scope.session.scalar(scope.select(WorkOrderSettings))
