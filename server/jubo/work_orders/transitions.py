"""Which action a work order admits in which status, and who may take it."""

from collections.abc import Collection
from typing import NamedTuple

from jubo.auth.permissions import Permission
from jubo.core.errors import ConflictError, ForbiddenError, RefusalError
from jubo.core.scope import Actor
from jubo.work_orders.models import (
    STATUS_LABELS,
    UNRESOLVED_STATUSES,
    WorkOrder,
    WorkOrderAction,
    WorkOrderStatus,
)
from jubo.work_orders.permissions import (
    CHARGE_WORK_ORDERS,
    DISPATCH_WORK_ORDERS,
    HANDLE_WORK_ORDERS,
    REVIEW_WORK_ORDERS,
)


class ActionRule(NamedTuple):
    label: str
    permissions: tuple[Permission, ...]
    """Any one of them suffices."""
    source_statuses: Collection[WorkOrderStatus]
    target_status: WorkOrderStatus | None = None
    is_for_assignee: bool = False
    """A dispatcher may act in the assignee's place."""


_PENDING, _IN_PROGRESS, _AWAITING_REVIEW, _COMPLETED, _CANCELLED = WorkOrderStatus
_DISPATCH = (DISPATCH_WORK_ORDERS,)
_REVIEW = (REVIEW_WORK_ORDERS,)
WORK_PERMISSIONS = (HANDLE_WORK_ORDERS, DISPATCH_WORK_ORDERS)

ACTION_RULES = {
    WorkOrderAction.EDIT: ActionRule("修改", _DISPATCH, UNRESOLVED_STATUSES),
    WorkOrderAction.ASSIGN: ActionRule("派单", _DISPATCH, [_PENDING], _IN_PROGRESS),
    WorkOrderAction.CLAIM: ActionRule("接单", (HANDLE_WORK_ORDERS,), [_PENDING], _IN_PROGRESS),
    WorkOrderAction.REASSIGN: ActionRule(
        "改派", WORK_PERMISSIONS, [_IN_PROGRESS], is_for_assignee=True
    ),
    WorkOrderAction.NOTE: ActionRule(
        "记录进展", (*WORK_PERMISSIONS, *_REVIEW), [*UNRESOLVED_STATUSES, _AWAITING_REVIEW]
    ),
    WorkOrderAction.USE_MATERIAL: ActionRule(
        "领料", WORK_PERMISSIONS, [_IN_PROGRESS, _AWAITING_REVIEW], is_for_assignee=True
    ),
    WorkOrderAction.RETURN_MATERIAL: ActionRule(
        "退料",
        WORK_PERMISSIONS,
        [_IN_PROGRESS, _AWAITING_REVIEW, _COMPLETED, _CANCELLED],
        is_for_assignee=True,
    ),
    WorkOrderAction.CHARGE: ActionRule(
        "收费", (CHARGE_WORK_ORDERS,), [_IN_PROGRESS, _AWAITING_REVIEW, _COMPLETED]
    ),
    WorkOrderAction.FINISH: ActionRule(
        "完工", WORK_PERMISSIONS, [_IN_PROGRESS], _AWAITING_REVIEW, is_for_assignee=True
    ),
    WorkOrderAction.REWORK: ActionRule("退回返工", _REVIEW, [_AWAITING_REVIEW], _IN_PROGRESS),
    WorkOrderAction.REVIEW: ActionRule("回访", _REVIEW, [_AWAITING_REVIEW], _COMPLETED),
    WorkOrderAction.CANCEL: ActionRule("取消", _DISPATCH, UNRESOLVED_STATUSES, _CANCELLED),
}


def find_refusal(order: WorkOrder, action: WorkOrderAction, actor: Actor) -> RefusalError | None:
    """Return why the order's status or assignee rules out `action`, if it does."""
    rule = ACTION_RULES[action]
    if order.status not in rule.source_statuses:
        allowed = "、".join(STATUS_LABELS[status] for status in rule.source_statuses)
        return ConflictError(
            f"work order {order.id} with status {order.status} does not admit {action}",
            user_message=f"工单现在是「{STATUS_LABELS[order.status]}」，不能{rule.label}："
            f"只有{allowed}的工单可以{rule.label}",
        )
    is_responsible = order.assignee_id == actor.user_id or DISPATCH_WORK_ORDERS.is_held_by(actor)
    if rule.is_for_assignee and not is_responsible:
        return ForbiddenError(
            f"user {actor.user_id} is not the assignee of work order {order.id}",
            user_message=f"这张工单的处理人不是您，不能{rule.label}",
        )
    return None


def list_allowed_actions(order: WorkOrder, actor: Actor) -> list[WorkOrderAction]:
    return [
        action
        for action, rule in ACTION_RULES.items()
        if any(permission.is_held_by(actor) for permission in rule.permissions)
        and find_refusal(order, action, actor) is None
    ]
