"""The date on which an entry enters the books."""

from collections.abc import Collection
from datetime import date

from sqlalchemy import ScalarSelect, exists, func, or_, select
from sqlalchemy.dialects.postgresql import insert

from jubo.core.dates import MINIMUM_DATE, get_current_date
from jubo.core.scope import EstateScope
from jubo.ledger.period_models import IS_CLOSED, ClosedDay, PeriodClosing


def lock_periods(scope: EstateScope, *, is_exclusive: bool = False) -> None:
    """A posting to an earlier day holds the shared lock, and a month closing the exclusive one."""
    lock = func.pg_advisory_xact_lock if is_exclusive else func.pg_advisory_xact_lock_shared
    key = func.hashtextextended(f"{PeriodClosing.__tablename__}:{scope.estate_id}", 0)
    scope.session.execute(select(lock(key)))


def select_closed_through_date(scope: EstateScope) -> ScalarSelect[date]:
    """Select the last day of the last closed month, or `MINIMUM_DATE`."""
    last_date = func.coalesce(func.max(PeriodClosing.end_date), MINIMUM_DATE)
    return select(last_date).where(scope.owns(PeriodClosing), IS_CLOSED).scalar_subquery()


def find_closed_through_date(scope: EstateScope) -> date | None:
    last_date = scope.session.scalar(select(select_closed_through_date(scope)))
    return None if last_date == MINIMUM_DATE else last_date


def resolve_posting_date(scope: EstateScope, business_date: date) -> date:
    """Return `business_date`, or today if that day or its month is closed."""
    today = get_current_date()
    if business_date >= today:
        return business_date
    lock_periods(scope)
    is_day_closed = exists().where(scope.owns(ClosedDay), ClosedDay.day == business_date)
    is_closed = or_(is_day_closed, select_closed_through_date(scope) >= business_date)
    return today if scope.session.scalar(select(is_closed)) else business_date


def close_days(scope: EstateScope, days: Collection[date]) -> None:
    if days:
        rows = [{"estate_id": scope.estate_id, "day": day} for day in sorted(days)]
        scope.session.execute(insert(ClosedDay).values(rows).on_conflict_do_nothing())
