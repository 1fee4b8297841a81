"""The steps that every action on a work order shares: lock, check, record and notify."""

from collections.abc import Mapping, Sequence
from typing import Any

from jubo.audit.service import record_audit
from jubo.core.dates import convert_to_business_time
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files
from jubo.messages.service import Recipients, select_recipient_ids, send_message
from jubo.work_orders.models import (
    PRIORITY_LABELS,
    TYPE_LABELS,
    WorkOrder,
    WorkOrderAction,
    WorkOrderEvent,
)
from jubo.work_orders.permissions import VIEW_WORK_ORDERS
from jubo.work_orders.queries import get_site_name
from jubo.work_orders.transitions import ACTION_RULES, find_refusal

PHOTO_POLICY = AttachmentPolicy("work_order_photo", [VIEW_WORK_ORDERS], is_image_only=True)


def lock_order(scope: EstateScope, order_id: int, action: WorkOrderAction) -> WorkOrder:
    """Lock the order, and refuse unless it admits `action` from the actor."""
    order = scope.lock(WorkOrder, order_id)
    if refusal := find_refusal(order, action, scope.actor):
        raise refusal
    return order


def apply_action(
    scope: EstateScope,
    order: WorkOrder,
    action: WorkOrderAction,
    text: str | None,
    *,
    values: Mapping[str, Any] | None = None,
    photos: Sequence[str] = (),
) -> None:
    """Write `values` and the action's target status, with a timeline entry and an audit record."""
    rule = ACTION_RULES[action]
    values = {**(values or {}), "status": rule.target_status or order.status}
    changes = {name: value for name, value in values.items() if getattr(order, name) != value}
    before = {name: getattr(order, name) for name in changes}
    if changes:
        scope.update(order, changes)
    add_event(scope, order, action, text, photos)
    after = {**changes, "text": text} if text else changes
    record_audit(
        scope, f"工单{rule.label}", order.order_number, entity=order, before=before, after=after
    )


def add_event(
    scope: EstateScope,
    order: WorkOrder,
    action: WorkOrderAction,
    text: str | None,
    photos: Sequence[str] = (),
) -> None:
    event = WorkOrderEvent(
        work_order_id=order.id,
        action=action,
        status=order.status,
        actor_name=scope.actor.name,
        text=text,
        photos=attach_files(scope, PHOTO_POLICY, photos, field="photos"),
    )
    scope.add(event)


def notify_staff(
    scope: EstateScope,
    order: WorkOrder,
    recipients: Recipients,
    headline: str,
    text: str | None = None,
) -> None:
    """Message the recipients, except the actor."""
    user_ids = set(scope.session.scalars(select_recipient_ids(scope, recipients)))
    due_at = convert_to_business_time(order.due_at)
    lines = (
        text,
        f"【{PRIORITY_LABELS[order.priority]}】{order.description}",
        f"工单 {order.order_number}，限 {due_at:%m-%d %H:%M} 前完工",
    )
    send_message(
        scope,
        [user_id for user_id in user_ids if user_id != scope.actor.user_id],
        f"{headline}：{get_site_name(scope, order.id)} {TYPE_LABELS[order.order_type]}",
        "\n".join(filter(None, lines)),
        link=f"/work/index-info?id={order.id}",
    )
