"""Billing items."""

from typing import Any

from sqlalchemy import exists, func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.models import (
    BILLING_KIND_LABELS,
    BillingAssignment,
    BillingItem,
    BillingKind,
    BillingSchedule,
    BillingStandard,
    BillRun,
    IncomeType,
)
from jubo.billing.schemas import (
    BillingItemFields,
    BillingItemFilters,
    BillingItemForm,
    BillingItemRow,
    BillingItemUpdateForm,
)
from jubo.core.errors import RefusalError
from jubo.core.lists import ListQuery, match_keyword, match_values
from jubo.core.scope import EstateScope

_ITEM_ROWS = select(
    *BillingItem.__table__.c,
    select(func.count())
    .where(BillingStandard.billing_item_id == BillingItem.id)
    .label("standard_count"),
    select(func.count(BillingAssignment.property_id.distinct()))
    .where(BillingAssignment.billing_item_id == BillingItem.id)
    .label("property_count"),
    select(func.max(BillRun.end_date))
    .where(
        BillRun.billing_item_id == BillingItem.id,
        BillRun.bill_count > 0,
        BillRun.voided_at.is_(None),
    )
    .label("billed_through_date"),
    exists().where(BillingSchedule.billing_item_id == BillingItem.id).label("is_scheduled"),
)
_DEFAULT_INCOME_TYPES = {
    BillingKind.RECURRING: IncomeType.PROPERTY_SERVICE,
    BillingKind.ONE_TIME: IncomeType.PAID_SERVICE,
    BillingKind.METERED: IncomeType.UTILITY,
    BillingKind.SHARED: IncomeType.UTILITY,
    BillingKind.DEPOSIT: IncomeType.DEPOSIT,
}


class WrongKindError(RefusalError):
    def __init__(self, item: BillingItem, action: str) -> None:
        super().__init__(
            f"the operation does not apply to billing item {item.id} of kind {item.kind}",
            user_message=f"{item.name}是{BILLING_KIND_LABELS[item.kind]}，不能{action}",
        )


class IncomeTypeMismatchError(RefusalError):
    def __init__(self, kind: BillingKind, income_type: IncomeType) -> None:
        super().__init__(
            f"income_type {income_type} does not match kind {kind}",
            user_message="押金不是收入：押金项目必须选「代管押金」，其他项目不能选它",
            field="income_type",
        )


def build_item_query(scope: EstateScope, filters: BillingItemFilters) -> ListQuery[BillingItemRow]:
    conditions = [scope.owns(BillingItem), *match_values({BillingItem.kind: filters.kind})]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, BillingItem.name))
    return ListQuery(
        row_type=BillingItemRow,
        rows=_ITEM_ROWS,
        key=BillingItem.id,
        conditions=conditions,
        default_order=(BillingItem.id,),
    )


def get_item_detail(scope: EstateScope, item_id: int) -> BillingItemRow:
    scope.check_ids(BillingItem, [item_id])
    row = scope.session.execute(_ITEM_ROWS.where(BillingItem.id == item_id)).one()
    return BillingItemRow.model_validate(row)


def create_item(scope: EstateScope, form: BillingItemForm) -> BillingItem:
    item = BillingItem(kind=form.kind, **_read_values(form, form.kind))
    add_audited(scope, item, item.name)
    return item


def update_item(scope: EstateScope, item_id: int, form: BillingItemUpdateForm) -> None:
    item = scope.lock(BillingItem, item_id)
    item.check_version(form.version)
    update_audited(scope, item, form.name, _read_values(form, item.kind))


def delete_item(scope: EstateScope, item_id: int) -> None:
    item = scope.get(BillingItem, item_id)
    delete_audited(scope, item, item.name)


def _read_values(form: BillingItemFields, kind: BillingKind) -> dict[str, Any]:
    income_type = form.income_type or _DEFAULT_INCOME_TYPES[kind]
    if (income_type == IncomeType.DEPOSIT) != (kind == BillingKind.DEPOSIT):
        raise IncomeTypeMismatchError(kind, income_type)
    return {**form.model_dump(exclude={"version", "kind"}), "income_type": income_type}
