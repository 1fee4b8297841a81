"""Billing items."""

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.models import BillingAssignment, BillingItem, BillingStandard, BillRun
from jubo.billing.schemas import BillingItemForm, BillingItemRow, BillingItemUpdateForm
from jubo.core.envelope import SelectOption
from jubo.core.lists import ListParameters, ListQuery, match_keyword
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
    .where(BillRun.billing_item_id == BillingItem.id, BillRun.bill_count > 0)
    .label("billed_through_date"),
)


def build_item_query(scope: EstateScope, filters: ListParameters) -> ListQuery[BillingItemRow]:
    conditions = [scope.owns(BillingItem)]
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


def list_item_options(scope: EstateScope) -> list[SelectOption]:
    items = scope.session.scalars(scope.select(BillingItem).order_by(BillingItem.id))
    return [SelectOption(id=item.id, label=item.name) for item in items]


def create_item(scope: EstateScope, form: BillingItemForm) -> BillingItem:
    item = BillingItem(**form.model_dump())
    add_audited(scope, item, item.name)
    return item


def update_item(scope: EstateScope, item_id: int, form: BillingItemUpdateForm) -> None:
    item = scope.lock(BillingItem, item_id)
    item.check_version(form.version)
    update_audited(scope, item, form.name, form.model_dump(exclude={"version"}))


def delete_item(scope: EstateScope, item_id: int) -> None:
    item = scope.get(BillingItem, item_id)
    delete_audited(scope, item, item.name)
