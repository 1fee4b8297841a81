"""Discount rules."""

from collections.abc import Collection
from typing import Any

from sqlalchemy import Label, any_, func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.models import BillingItem, BillingKind
from jubo.core.bulk import match_ids
from jubo.core.envelope import SelectOption
from jubo.core.errors import RefusalError
from jubo.core.lists import Column, ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.payments.discount_models import DiscountRule
from jubo.payments.discount_schemas import DiscountRuleForm, DiscountRuleRow, DiscountRuleUpdateForm
from jubo.payments.models import Payment


def list_item_values(column: Column, item_ids: Column, label: str) -> Label[Any]:
    """Return `column` of each billing item in the array `item_ids` that still exists."""
    values = select(column).where(BillingItem.id == any_(item_ids)).order_by(BillingItem.id)
    return func.array(values.scalar_subquery()).label(label)


_IS_GRANTED = (Payment.discount_rule_id == DiscountRule.id) & Payment.voided_at.is_(None)
_RULE_ROWS = select(
    *(column for column in DiscountRule.__table__.c if column.name != "billing_item_ids"),
    list_item_values(BillingItem.id, DiscountRule.billing_item_ids, "billing_item_ids"),
    list_item_values(BillingItem.name, DiscountRule.billing_item_ids, "item_names"),
    select(func.count()).where(_IS_GRANTED).label("receipt_count"),
    select(func.coalesce(func.sum(Payment.rule_discount_amount), 0))
    .where(_IS_GRANTED)
    .label("discount_amount"),
)


def build_rule_query(scope: EstateScope, filters: ListParameters) -> ListQuery[DiscountRuleRow]:
    conditions = [scope.owns(DiscountRule)]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, DiscountRule.name))
    return ListQuery(DiscountRuleRow, _RULE_ROWS, DiscountRule.id, conditions, (DiscountRule.id,))


def get_rule_detail(scope: EstateScope, rule_id: int) -> DiscountRuleRow:
    scope.check_ids(DiscountRule, [rule_id])
    row = scope.session.execute(_RULE_ROWS.where(DiscountRule.id == rule_id)).one()
    return DiscountRuleRow.model_validate(row)


def list_rule_options(scope: EstateScope) -> list[SelectOption]:
    rules = scope.session.scalars(scope.select(DiscountRule).order_by(DiscountRule.id))
    return [SelectOption(id=rule.id, label=rule.name) for rule in rules]


def create_rule(scope: EstateScope, form: DiscountRuleForm) -> DiscountRule:
    _check_items(scope, form.billing_item_ids)
    rule = DiscountRule(**form.model_dump())
    add_audited(scope, rule, rule.name)
    return rule


def update_rule(scope: EstateScope, rule_id: int, form: DiscountRuleUpdateForm) -> None:
    rule = scope.lock(DiscountRule, rule_id)
    rule.check_version(form.version)
    _check_items(scope, form.billing_item_ids)
    update_audited(scope, rule, form.name, form.model_dump(exclude={"version"}))


def delete_rule(scope: EstateScope, rule_id: int) -> None:
    rule = scope.get(DiscountRule, rule_id)
    delete_audited(scope, rule, rule.name)


def _check_items(scope: EstateScope, item_ids: Collection[int]) -> None:
    scope.check_ids(BillingItem, item_ids)
    other_items = select(BillingItem.name).where(
        match_ids(BillingItem.id, item_ids), BillingItem.kind != BillingKind.RECURRING
    )
    if name := scope.session.scalar(other_items.limit(1)):
        raise RefusalError(
            f"billing item {name!r} is not recurring",
            user_message=f"「{name}」不是周期性收费，不能按月数优惠",
            field="billing_item_ids",
        )
