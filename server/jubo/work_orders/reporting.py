"""Registration and editing of what was reported."""

from typing import Any

from jubo.assets.numbering import allocate_numbers
from jubo.audit.service import add_audited
from jubo.auth.permissions import check_permission
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.devices.models import Device, DeviceAlarm
from jubo.files.attachments import attach_files
from jubo.properties.models import Property
from jubo.work_orders.bills import refuse_if_billed
from jubo.work_orders.lifecycle import assign_order, claim_order
from jubo.work_orders.models import (
    PRIORITY_LABELS,
    WorkOrder,
    WorkOrderAction,
    WorkOrderStatus,
    WorkOrderType,
)
from jubo.work_orders.permissions import DISPATCH_WORK_ORDERS, HANDLE_WORK_ORDERS
from jubo.work_orders.schemas import (
    WorkOrderAssignmentForm,
    WorkOrderFields,
    WorkOrderForm,
    WorkOrderUpdateForm,
)
from jubo.work_orders.settings import calculate_deadline
from jubo.work_orders.timeline import (
    PHOTO_POLICY,
    add_event,
    apply_action,
    lock_order,
    notify_staff,
)


def create_order(scope: EstateScope, form: WorkOrderForm, origin: str | None = None) -> WorkOrder:
    """`origin` tells the timeline what raised the order."""
    now = get_current_time()
    if form.device_alarm_id is not None:
        alarm = _lock_unreported_alarm(scope, form.device_alarm_id)
        form = form.model_copy(update={"device_id": alarm.device_id})
        origin = f"设备告警：{alarm.message}"
    values = _build_values(scope, form, current=None)
    (order_number,) = allocate_numbers(
        scope, WorkOrder.order_number, f"GD{now:%y%m}", digit_count=5
    )
    order = WorkOrder(
        **values,
        order_number=order_number,
        device_alarm_id=form.device_alarm_id,
        status=WorkOrderStatus.PENDING,
        created_at=now,
        due_at=calculate_deadline(scope, form.priority, now),
    )
    add_audited(scope, order, order_number)
    add_event(scope, order, WorkOrderAction.CREATE, origin)
    if form.assignee_id is None:
        notify_staff(scope, order, DISPATCH_WORK_ORDERS, "待派单", origin)
    elif form.assignee_id == scope.actor.user_id:
        check_permission(scope.actor, HANDLE_WORK_ORDERS)
        claim_order(scope, order.id)
    else:
        check_permission(scope.actor, DISPATCH_WORK_ORDERS)
        assign_order(scope, order.id, WorkOrderAssignmentForm(assignee_id=form.assignee_id))
    return order


def update_order(scope: EstateScope, order_id: int, form: WorkOrderUpdateForm) -> None:
    """A new priority counts its deadline from the time of the report."""
    order = lock_order(scope, order_id, WorkOrderAction.EDIT)
    order.check_version(form.version)
    if (form.order_type, form.property_id) != (order.order_type, order.property_id):
        refuse_if_billed(scope, order, "修改类型或房产")
    values = _build_values(scope, form, order)
    fields = WorkOrderFields.model_fields
    titles = [str(fields[name].title) for name in values if values[name] != getattr(order, name)]
    if not titles:
        return
    text = f"修改了{'、'.join(titles)}"
    if form.priority != order.priority:
        text += f"（{PRIORITY_LABELS[order.priority]} → {PRIORITY_LABELS[form.priority]}）"
        due_at = calculate_deadline(scope, form.priority, order.created_at)
        is_reported = order.is_overdue_reported and due_at < get_current_time()
        values |= {"due_at": due_at, "is_overdue_reported": is_reported}
    apply_action(scope, order, WorkOrderAction.EDIT, text, values=values)
    if order.assignee_id:
        notify_staff(scope, order, order.assignee_id, "工单有变更", text)


def _lock_unreported_alarm(scope: EstateScope, alarm_id: int) -> DeviceAlarm:
    alarm = scope.lock(DeviceAlarm, alarm_id)
    query = scope.select(WorkOrder).where(WorkOrder.device_alarm_id == alarm.id)
    if order := scope.session.scalar(query):
        raise ConflictError(
            f"alarm {alarm.id} already has work order {order.id}",
            user_message=f"这条告警已转为工单 {order.order_number}",
        )
    return alarm


def _build_values(
    scope: EstateScope, form: WorkOrderFields, current: WorkOrder | None
) -> dict[str, Any]:
    _check_site(scope, form)
    current_photos = current.photos if current else ()
    photos = attach_files(scope, PHOTO_POLICY, form.photos, current=current_photos, field="photos")
    return {**form.model_dump(include=set(WorkOrderFields.model_fields)), "photos": photos}


def _check_site(scope: EstateScope, form: WorkOrderFields) -> None:
    if form.device_id is not None:
        scope.check_ids(Device, [form.device_id])
    if form.property_id is not None:
        scope.check_ids(Property, [form.property_id])
    elif form.order_type == WorkOrderType.REPAIR:
        raise RefusalError(
            "a repair needs property_id", user_message="入户维修要选择房产", field="property_id"
        )
    elif not form.location and form.device_id is None:
        raise RefusalError(
            "one of property_id, device_id and location is required",
            user_message="请填写位置，或选择房产、设备",
            field="location",
        )
