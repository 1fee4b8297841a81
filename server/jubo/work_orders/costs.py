"""Materials out of stock, and the charge for a repair."""

from jubo.assets.models import Asset, AssetKind, AssetRecordKind
from jubo.assets.movements import Movement
from jubo.assets.recording import record_movement
from jubo.billing.bill_schemas import ChargeForm
from jubo.billing.charges import create_charge
from jubo.billing.models import Bill, BillingItem, BillingKind
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.money import format_quantity
from jubo.core.scope import EstateScope
from jubo.ledger.idempotency import run_once
from jubo.work_orders.bills import refuse_if_billed
from jubo.work_orders.models import WorkOrderAction, WorkOrderType
from jubo.work_orders.schemas import WorkOrderChargeForm, WorkOrderMaterialForm
from jubo.work_orders.timeline import apply_action, lock_order

_RECORD_KINDS = {
    WorkOrderAction.USE_MATERIAL: AssetRecordKind.ISSUE,
    WorkOrderAction.RETURN_MATERIAL: AssetRecordKind.RETURN,
}


def move_material(
    scope: EstateScope, order_id: int, action: WorkOrderAction, form: WorkOrderMaterialForm
) -> None:
    """Use or return a consumable, once for each idempotency key."""
    key = f"{action}:{order_id}:{form.idempotency_key}"
    run_once(scope, key, form, lambda: _record_material(scope, order_id, action, form))


def charge_order(scope: EstateScope, order_id: int, form: WorkOrderChargeForm) -> int:
    """Return the id of the one-time bill. Repeating the request returns the same id."""
    key = f"{WorkOrderAction.CHARGE}:{order_id}:{form.idempotency_key}"
    return run_once(scope, key, form, lambda: _raise_bill(scope, order_id, form))


def _record_material(
    scope: EstateScope, order_id: int, action: WorkOrderAction, form: WorkOrderMaterialForm
) -> int:
    order = lock_order(scope, order_id, action)
    asset = scope.lock(Asset, form.asset_id)
    if asset.kind != AssetKind.CONSUMABLE:
        raise RefusalError(
            f"asset {asset.id} is not a consumable",
            user_message=f"「{asset.name}」是固定资产，请在领用记录里登记",
            field="asset_id",
        )
    text = f"{asset.name} {format_quantity(form.quantity)} {asset.unit}"
    movement = Movement(
        kind=_RECORD_KINDS[action],
        record_date=get_current_date(),
        quantity=form.quantity,
        work_order_id=order.id,
        summary=f"工单 {order.order_number}",
    )
    record_id = record_movement(scope, asset.id, movement)
    apply_action(scope, order, action, text)
    return record_id


def _raise_bill(scope: EstateScope, order_id: int, form: WorkOrderChargeForm) -> int:
    order = lock_order(scope, order_id, WorkOrderAction.CHARGE)
    if order.order_type != WorkOrderType.REPAIR:
        raise ConflictError(
            f"work order {order.id} has type {order.order_type}",
            user_message="只有入户维修可以收费",
        )
    refuse_if_billed(scope, order, "重新收费")
    if scope.get(BillingItem, form.billing_item_id).kind != BillingKind.ONE_TIME:
        raise RefusalError(
            f"billing item {form.billing_item_id} is not a one-time fee",
            user_message="请选择一次性费用的收费项目",
            field="billing_item_id",
        )
    charge = ChargeForm(
        **dict(form),
        property_id=order.property_id,
        charge_date=get_current_date(),
        remark=f"工单 {order.order_number}",
    )
    bill = scope.get(Bill, create_charge(scope, charge))
    text = f"{bill.item_name} {bill.amount} 元，缴费人{bill.payer_name}"
    apply_action(scope, order, WorkOrderAction.CHARGE, text, values={"bill_id": bill.id})
    return bill.id
