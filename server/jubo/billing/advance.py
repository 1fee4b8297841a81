"""One property's future recurring bills, for a payment in advance (预缴至).

A quote calls `plan_advance_bills`. A payment calls `lock_recurring_items` before it locks the
party, plans again, and passes each plan to `store_bills`.
"""

from collections.abc import Collection
from datetime import date
from typing import NamedTuple

from sqlalchemy import ColumnElement, func, select

from jubo.billing.issuing import DraftBill
from jubo.billing.locking import lock_items
from jubo.billing.models import Bill, BillingAssignment, BillingItem, BillingKind
from jubo.billing.planning import RunRequest, SkippedProperty
from jubo.billing.recurring import RecurringPlanner
from jubo.billing.schemas import PERIOD_MONTH_LIMIT
from jubo.core.dates import ONE_DAY, DateRange, add_months, get_current_date
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.properties.models import Property


class AdvancePlan(NamedTuple):
    item: BillingItem
    drafts: list[DraftBill]
    skip: SkippedProperty | None
    """Why some of the days cannot be billed."""


class AdvanceLimitError(RefusalError):
    def __init__(self, through_date: date) -> None:
        super().__init__(
            f"through_date {through_date} is more than {PERIOD_MONTH_LIMIT} months ahead",
            user_message=f"最多预缴 {PERIOD_MONTH_LIMIT} 个月",
        )


def lock_recurring_items(scope: EstateScope, item_ids: Collection[int] | None) -> None:
    lock_items(scope, *_match_items(item_ids))


def plan_advance_bills(
    scope: EstateScope, property_id: int, item_ids: Collection[int] | None, through_date: date
) -> list[AdvancePlan]:
    """Plan the unbilled days through `through_date`. With `item_ids` None, plan every item.

    It starts with the current period, or after the item's last bill if that ended earlier.
    """
    scope.check_ids(Property, [property_id])
    if through_date > add_months(get_current_date(), PERIOD_MONTH_LIMIT):
        raise AdvanceLimitError(through_date)
    billed_through_date = select(func.max(Bill.end_date)).where(
        Bill.property_id == property_id,
        Bill.billing_item_id == BillingItem.id,
        Bill.voided_at.is_(None),
    )
    assigned_item_ids = select(BillingAssignment.billing_item_id).where(
        BillingAssignment.property_id == property_id
    )
    rows = scope.session.execute(
        select(BillingItem, billed_through_date.scalar_subquery())
        .where(BillingItem.id.in_(assigned_item_ids), *_match_items(item_ids))
        .order_by(BillingItem.id)
    )
    plans = []
    for item, last_date in rows.all():
        start_date = min(get_current_date(), through_date, (last_date or through_date) + ONE_DAY)
        request = RunRequest(
            DateRange(start_date, through_date),
            [scope.owns(Property), Property.id == property_id],
            day_limits=DateRange.from_bounds(None, through_date),
        )
        planner = RecurringPlanner(scope, item, request)
        plans += [AdvancePlan(item, *plan) for plan in planner.plan_properties()]
    return plans


def _match_items(item_ids: Collection[int] | None) -> list[ColumnElement[bool]]:
    conditions = [BillingItem.kind == BillingKind.RECURRING]
    return conditions if item_ids is None else [*conditions, BillingItem.id.in_(item_ids)]
