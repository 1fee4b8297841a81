"""The actions that move a work order between statuses and workers."""

from jubo.auth.models import User
from jubo.core.dates import get_current_time
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.work_orders.bills import refuse_if_billed
from jubo.work_orders.models import WorkOrder, WorkOrderAction
from jubo.work_orders.permissions import HANDLE_WORK_ORDERS, REVIEW_WORK_ORDERS
from jubo.work_orders.schemas import WorkOrderAssignmentForm, WorkOrderNoteForm, WorkOrderReviewForm
from jubo.work_orders.timeline import apply_action, lock_order, notify_staff
from jubo.work_orders.workers import get_worker


def assign_order(scope: EstateScope, order_id: int, form: WorkOrderAssignmentForm) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.ASSIGN)
    worker = get_worker(scope, form.assignee_id, HANDLE_WORK_ORDERS)
    text = _join_sentences(f"派给{worker.nickname}", form.text)
    values = {"assignee_id": worker.id, "assigned_at": get_current_time()}
    apply_action(scope, order, WorkOrderAction.ASSIGN, text, values=values)
    notify_staff(scope, order, worker.id, "新工单", form.text)


def claim_order(scope: EstateScope, order_id: int) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.CLAIM)
    values = {"assignee_id": scope.user_id, "assigned_at": get_current_time()}
    apply_action(scope, order, WorkOrderAction.CLAIM, None, values=values)


def reassign_order(scope: EstateScope, order_id: int, form: WorkOrderAssignmentForm) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.REASSIGN)
    worker = get_worker(scope, form.assignee_id, HANDLE_WORK_ORDERS)
    previous = scope.session.get_one(User, order.assignee_id)
    if worker.id == previous.id:
        raise RefusalError(
            f"user {worker.id} is already the assignee of work order {order.id}",
            user_message=f"工单已经由{worker.nickname}处理",
            field="assignee_id",
        )
    text = _join_sentences(f"由{previous.nickname}改派给{worker.nickname}", form.text)
    apply_action(scope, order, WorkOrderAction.REASSIGN, text, values={"assignee_id": worker.id})
    notify_staff(scope, order, worker.id, "新工单", text)
    notify_staff(scope, order, previous.id, "工单已改派", text)


def add_note(scope: EstateScope, order_id: int, form: WorkOrderNoteForm) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.NOTE)
    apply_action(scope, order, WorkOrderAction.NOTE, form.text, photos=form.photos)
    _notify_assignee(scope, order, "工单有留言", form.text)


def finish_order(scope: EstateScope, order_id: int, form: WorkOrderNoteForm) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.FINISH)
    values = {"finished_at": get_current_time()}
    apply_action(scope, order, WorkOrderAction.FINISH, form.text, values=values, photos=form.photos)
    notify_staff(scope, order, REVIEW_WORK_ORDERS, "待回访", form.text)


def rework_order(scope: EstateScope, order_id: int, form: WorkOrderNoteForm) -> None:
    """The original deadline applies again."""
    order = lock_order(scope, order_id, WorkOrderAction.REWORK)
    values = {"finished_at": None}
    apply_action(scope, order, WorkOrderAction.REWORK, form.text, values=values, photos=form.photos)
    _notify_assignee(scope, order, "工单需返工", form.text)


def review_order(scope: EstateScope, order_id: int, form: WorkOrderReviewForm) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.REVIEW)
    if form.rating is None and form.text is None:
        raise RefusalError(
            "a review needs rating or text",
            user_message="请评分；没有评分时请说明原因",
            field="text",
        )
    text = _join_sentences(f"评分 {form.rating} 分" if form.rating else "未评分", form.text)
    apply_action(scope, order, WorkOrderAction.REVIEW, text, values={"rating": form.rating})


def cancel_order(scope: EstateScope, order_id: int, form: WorkOrderNoteForm) -> None:
    order = lock_order(scope, order_id, WorkOrderAction.CANCEL)
    refuse_if_billed(scope, order, "取消")
    apply_action(scope, order, WorkOrderAction.CANCEL, form.text, photos=form.photos)
    _notify_assignee(scope, order, "工单已取消", form.text)


def _notify_assignee(scope: EstateScope, order: WorkOrder, headline: str, text: str) -> None:
    if order.assignee_id is not None:
        notify_staff(scope, order, order.assignee_id, headline, text)


def _join_sentences(first: str, second: str | None) -> str:
    return f"{first}。{second}" if second else first
