"""The status of a lease, which follows from its dates, and what each status allows."""

from sqlalchemy import ColumnElement, SQLColumnExpression, and_, case, func, or_, select
from sqlalchemy.orm import aliased

from jubo.core.errors import ConflictError
from jubo.core.lists import CURRENT_DATE
from jubo.core.scope import EstateScope
from jubo.leases.models import LEASE_STATUS_LABELS, Lease, LeaseSettings, LeaseStatus
from jubo.leases.settings import DEFAULT_SETTINGS

NextLease = aliased(Lease, name="next_lease")
IS_RENEWAL_IN_FORCE = or_(
    NextLease.termination_date.is_(None), NextLease.termination_date >= NextLease.start_date
)
"""A cancelled renewal does not count."""
SELECT_NEXT_LEASE_ID = select(NextLease.id).where(
    NextLease.previous_lease_id == Lease.id, IS_RENEWAL_IN_FORCE
)


class LeaseStateError(ConflictError):
    def __init__(self, lease: Lease, reason: str) -> None:
        super().__init__(
            f"the state of lease {lease.id} does not allow the operation",
            user_message=f"合同 {lease.lease_number} {reason}",
        )


def build_status_conditions(
    reminder_days: int | SQLColumnExpression[int],
) -> dict[LeaseStatus, ColumnElement[bool]]:
    """Return conditions of which each lease meets exactly one. A renewed lease is not expiring."""
    is_open = Lease.termination_date.is_(None)
    is_running = and_(is_open, Lease.start_date <= CURRENT_DATE, Lease.end_date >= CURRENT_DATE)
    is_ending = and_(Lease.end_date <= CURRENT_DATE + reminder_days, ~SELECT_NEXT_LEASE_ID.exists())
    return {
        LeaseStatus.PENDING: and_(
            is_open, Lease.start_date > CURRENT_DATE, Lease.end_date > CURRENT_DATE
        ),
        LeaseStatus.ACTIVE: and_(is_running, ~is_ending),
        LeaseStatus.EXPIRING: and_(is_running, is_ending),
        LeaseStatus.EXPIRED: and_(is_open, Lease.end_date < CURRENT_DATE),
        LeaseStatus.TERMINATED: ~is_open,
    }


REMINDER_DAYS = func.coalesce(
    select(LeaseSettings.reminder_days)
    .where(LeaseSettings.estate_id == Lease.estate_id)
    .correlate(Lease)
    .scalar_subquery(),
    DEFAULT_SETTINGS.reminder_days,
)
STATUS = case(
    *((match, status.value) for status, match in build_status_conditions(REMINDER_DAYS).items())
)


def check_status(scope: EstateScope, lease: Lease, action: str, *allowed: LeaseStatus) -> None:
    status = LeaseStatus(scope.session.scalars(select(STATUS).where(Lease.id == lease.id)).one())
    if status not in allowed:
        raise LeaseStateError(lease, f"{LEASE_STATUS_LABELS[status]}，不能{action}")


def check_not_terminated(lease: Lease, action: str) -> None:
    if lease.termination_date:
        raise LeaseStateError(lease, f"已退租，不能{action}")


def check_not_renewed(scope: EstateScope, lease: Lease, action: str) -> None:
    query = select(NextLease.lease_number).where(
        NextLease.previous_lease_id == lease.id, IS_RENEWAL_IN_FORCE
    )
    if next_number := scope.session.scalar(query):
        raise LeaseStateError(lease, f"已续租为 {next_number}，不能{action}")
