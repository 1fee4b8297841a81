"""One work order with its timeline, materials and bill."""

from sqlalchemy import func, select

from jubo.assets.models import Asset, AssetRecord
from jubo.assets.recording import HELD_AMOUNT
from jubo.billing.models import Bill
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.work_orders.bills import find_bill
from jubo.work_orders.inspections.models import InspectionResult
from jubo.work_orders.models import WorkOrder, WorkOrderAction, WorkOrderEvent, WorkOrderType
from jubo.work_orders.queries import ORDER_ROWS
from jubo.work_orders.schemas import WorkOrderBill, WorkOrderDetail, WorkOrderMaterial
from jubo.work_orders.transitions import list_allowed_actions


def get_order_detail(scope: EstateScope, order_id: int) -> WorkOrderDetail:
    order = scope.get(WorkOrder, order_id)
    row = scope.session.execute(ORDER_ROWS.where(WorkOrder.id == order.id)).mappings().one()
    events = scope.select(WorkOrderEvent).where(WorkOrderEvent.work_order_id == order.id)
    task_id = select(func.min(InspectionResult.inspection_task_id)).where(
        InspectionResult.work_order_id == order.id
    )
    materials = _list_materials(scope, order)
    bill = find_bill(scope, order)
    actions = list_allowed_actions(order, scope.actor)
    if order.order_type != WorkOrderType.REPAIR or (bill and bill.voided_at is None):
        actions = [action for action in actions if action != WorkOrderAction.CHARGE]
    return WorkOrderDetail.model_validate(
        {
            **row,
            "inspection_task_id": scope.session.scalar(task_id),
            "events": scope.session.scalars(events.order_by(WorkOrderEvent.id)).all(),
            "materials": materials,
            "material_amount": sum((item.amount or ZERO for item in materials), ZERO),
            "bill": bill and _describe_bill(bill),
            "allowed_actions": actions,
        }
    )


def _list_materials(scope: EstateScope, order: WorkOrder) -> list[WorkOrderMaterial]:
    quantity = func.sum(AssetRecord.issued_change)
    rows = scope.session.execute(
        select(Asset.id.label("asset_id"), Asset.name, Asset.model, Asset.unit)
        .add_columns(quantity.label("quantity"), HELD_AMOUNT.label("amount"))
        .join(AssetRecord, AssetRecord.asset_id == Asset.id)
        .where(AssetRecord.work_order_id == order.id)
        .group_by(Asset.id)
        .having(quantity > 0)
        .order_by(func.min(AssetRecord.id))
    )
    return [WorkOrderMaterial.model_validate(row) for row in rows]


def _describe_bill(bill: Bill) -> WorkOrderBill:
    names = WorkOrderBill.model_fields.keys() - {"is_void"}
    values = {name: getattr(bill, name) for name in names}
    return WorkOrderBill(**values, is_void=bill.voided_at is not None)
