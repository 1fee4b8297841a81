"""Alerts for orders that pass their deadline."""

from datetime import timedelta

from sqlalchemy import select, update

from jubo.core.context import ServerContext
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, VerifiedEstateId
from jubo.jobs.scheduler import PeriodicTask
from jubo.messages.service import select_recipient_ids
from jubo.work_orders.models import WorkOrder, WorkOrderAction
from jubo.work_orders.permissions import DISPATCH_WORK_ORDERS
from jubo.work_orders.queries import IS_OVERDUE
from jubo.work_orders.timeline import add_event, notify_staff

BATCH_SIZE = 200


def report_overdue_orders(context: ServerContext) -> None:
    """Alert the assignee and the dispatchers once for each order, however many servers run."""
    query = select(WorkOrder).where(IS_OVERDUE, ~WorkOrder.is_overdue_reported).limit(BATCH_SIZE)
    while True:
        with context.database.create_session.begin() as session:
            orders = session.scalars(query.with_for_update(key_share=True, skip_locked=True)).all()
            for order in orders:
                estate_id = VerifiedEstateId(order.estate_id)
                _report_order(EstateScope(context, session, SYSTEM_ACTOR, estate_id), order)
        if len(orders) < BATCH_SIZE:
            return


def _report_order(scope: EstateScope, order: WorkOrder) -> None:
    # The version stays, so that the alert does not invalidate an edit in progress.
    scope.session.execute(
        update(WorkOrder).where(WorkOrder.id == order.id).values(is_overdue_reported=True)
    )
    add_event(scope, order, WorkOrderAction.MISS_DEADLINE, None)
    dispatcher_ids = scope.session.scalars(select_recipient_ids(scope, DISPATCH_WORK_ORDERS))
    user_ids = [*dispatcher_ids, *filter(None, [order.assignee_id])]
    notify_staff(scope, order, user_ids, "工单已超时")


DEADLINE_TASK = PeriodicTask(timedelta(minutes=1), report_overdue_orders)
