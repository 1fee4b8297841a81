"""The bill of a chargeable repair."""

from sqlalchemy.orm import aliased

from jubo.billing.models import Bill
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.work_orders.models import WorkOrder


def find_bill(scope: EstateScope, order: WorkOrder) -> Bill | None:
    """Return the order's bill, or the one that a reissue to another payer replaced it with.

    A reissue keeps the property and the remark, which names the order.
    """
    if order.bill_id is None:
        return None
    original = aliased(Bill)
    query = (
        scope.select(Bill)
        .join(original, original.property_id == Bill.property_id)
        .where(original.id == order.bill_id, Bill.remark == original.remark, Bill.id >= original.id)
        .where(Bill.adjusted_bill_id.is_(None))
        .order_by(Bill.id.desc())
    )
    return scope.session.scalars(query.execution_options(populate_existing=True)).first()


def refuse_if_billed(scope: EstateScope, order: WorkOrder, action_label: str) -> None:
    if (bill := find_bill(scope, order)) and bill.voided_at is None:
        raise ConflictError(
            f"work order {order.id} has the valid bill {bill.id}",
            user_message=f"工单已开出 {bill.amount} 元的账单，作废该账单后才能{action_label}",
        )
