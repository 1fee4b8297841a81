"""Suspending and resuming of a permit."""

from jubo.audit.service import record_audit
from jubo.core.dates import ONE_DAY, DateRange, get_current_date
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.parking.permits.models import PermitSuspension
from jubo.parking.permits.schemas import SuspensionForm
from jubo.parking.permits.service import describe_permit, lock_open_account
from jubo.parking.permits.validity import PermitAccount, refresh_permits

SUSPENDED_DAY_LIMIT = 366


def suspend_permit(scope: EstateScope, permit_id: int, form: SuspensionForm) -> None:
    account = lock_open_account(scope, permit_id)
    _check_days(account, DateRange(form.start_date, form.end_date))
    scope.add(PermitSuspension(parking_permit_id=permit_id, **form.model_dump()))
    refresh_permits(scope, [permit_id])
    subject = describe_permit(scope, permit_id)
    record_audit(scope, "月卡报停", subject, entity=account.permit, after=form.model_dump())


def resume_permit(scope: EstateScope, suspension_id: int) -> None:
    """Make the permit valid again from today, or drop a suspension that has not taken a day."""
    permit_id = scope.get(PermitSuspension, suspension_id).parking_permit_id
    account = lock_open_account(scope, permit_id)
    suspension = scope.lock(PermitSuspension, suspension_id)
    days = DateRange(suspension.start_date, suspension.end_date)
    today = get_current_date()
    if days.end_date < today:
        raise ConflictError(
            f"permit_suspension {suspension_id} ended on {days.end_date}",
            user_message="这次报停已经结束",
        )
    if days.start_date >= today:
        scope.delete(suspension)
    else:
        scope.update(suspension, {"end_date": today - ONE_DAY})
    refresh_permits(scope, [permit_id])
    subject = f"{describe_permit(scope, permit_id)}，原报停 {days}"
    record_audit(scope, "月卡恢复使用", subject, entity=account.permit)


def _check_days(account: PermitAccount, days: DateRange) -> None:
    valid_ranges = account.calculate_validity().ranges
    first_day = DateRange(days.start_date, days.start_date)
    if days.start_date < get_current_date():
        field, reason = "start_date", "开始日期不能早于今天"
    elif not 1 <= days.day_count <= SUSPENDED_DAY_LIMIT:
        field, reason = "end_date", "结束日期不能早于开始日期，一次最多报停一年"
    elif any(days.intersect(other) for other in account.suspensions):
        field, reason = "start_date", "与已有的报停重叠"
    elif not any(first_day.intersect(other) for other in valid_ranges):
        field, reason = "start_date", "开始日期应在月卡的有效期内"
    else:
        return
    raise RefusalError(
        f"parking_permit {account.permit.id} cannot be suspended on {days}",
        user_message=reason,
        field=field,
    )
