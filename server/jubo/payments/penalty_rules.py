"""Penalty rules, and the billing items that they apply to."""

from collections import defaultdict
from collections.abc import Collection
from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import delete, func, literal, select
from sqlalchemy.dialects.postgresql import insert

from jubo.audit.service import delete_audited, record_audit
from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.models import Bill, BillingItem
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.lists import ListParameters, ListQuery, match_keyword
from jubo.core.scope import EstateScope
from jubo.payments.penalty_calculation import PenaltyTerms, calculate_penalty
from jubo.payments.penalty_models import BillPenalty, PenaltyAssignment, PenaltyRule
from jubo.payments.penalty_schemas import (
    PenaltyQuote,
    PenaltyQuoteForm,
    PenaltyRuleForm,
    PenaltyRuleRow,
    PenaltyRuleUpdateForm,
)

_ASSIGNED_ITEM_IDS = (
    select(BillingItem.id)
    .join(PenaltyAssignment, PenaltyAssignment.billing_item_id == BillingItem.id)
    .where(PenaltyAssignment.penalty_rule_id == PenaltyRule.id)
    .order_by(BillingItem.id)
)
_RULE_ROWS = select(
    *PenaltyRule.__table__.c,
    func.array(_ASSIGNED_ITEM_IDS.scalar_subquery()).label("billing_item_ids"),
    func.array(_ASSIGNED_ITEM_IDS.with_only_columns(BillingItem.name).scalar_subquery()).label(
        "item_names"
    ),
)


def quote_penalty(form: PenaltyQuoteForm) -> PenaltyQuote:
    reductions: dict[date, Decimal] = defaultdict(Decimal)
    for payment in form.payments:
        reductions[payment.date] += payment.principal
    accrual = calculate_penalty(
        form.rule.convert_to_terms(), form.bill_amount, form.due_date, form.as_of_date, reductions
    )
    return PenaltyQuote(amount=accrual.amount, calculation_lines=accrual.lines)


def build_rule_query(scope: EstateScope, filters: ListParameters) -> ListQuery[PenaltyRuleRow]:
    conditions = [scope.owns(PenaltyRule)]
    if filters.keyword:
        conditions.append(match_keyword(filters.keyword, PenaltyRule.name))
    return ListQuery(PenaltyRuleRow, _RULE_ROWS, PenaltyRule.id, conditions, (PenaltyRule.id,))


def get_rule_detail(scope: EstateScope, rule_id: int) -> PenaltyRuleRow:
    scope.check_ids(PenaltyRule, [rule_id])
    row = scope.session.execute(_RULE_ROWS.where(PenaltyRule.id == rule_id)).one()
    return PenaltyRuleRow.model_validate(row)


def create_rule(scope: EstateScope, form: PenaltyRuleForm) -> PenaltyRule:
    scope.check_ids(BillingItem, form.billing_item_ids)
    rule = scope.add(PenaltyRule(**_read_values(form)))
    _assign_items(scope, rule, form.billing_item_ids)
    after = get_rule_detail(scope, rule.id).model_dump(exclude={"billing_item_ids"})
    record_audit(scope, "新增违约金规则", rule.name, entity=rule, after=after)
    return rule


def update_rule(scope: EstateScope, rule_id: int, form: PenaltyRuleUpdateForm) -> None:
    rule = scope.lock(PenaltyRule, rule_id)
    rule.check_version(form.version)
    scope.check_ids(BillingItem, form.billing_item_ids)
    before = get_rule_detail(scope, rule_id)
    if form.is_retroactive:
        _release_terms(scope, {*before.billing_item_ids, *form.billing_item_ids})
    else:
        terms = PenaltyTerms(*(getattr(rule, name) for name in PenaltyTerms._fields))
        kept_ids = form.billing_item_ids if terms == form.rule.convert_to_terms() else ()
        _fix_terms(scope, terms, set(before.billing_item_ids).difference(kept_ids))
    scope.update(rule, _read_values(form))
    scope.session.execute(
        delete(PenaltyAssignment).where(PenaltyAssignment.penalty_rule_id == rule_id)
    )
    _assign_items(scope, rule, form.billing_item_ids)
    record_audit(
        scope,
        "修改违约金规则",
        f"{rule.name}（同时用于已出的未缴账单）" if form.is_retroactive else rule.name,
        entity=rule,
        before=before.model_dump(exclude={"billing_item_ids"}),
        after=get_rule_detail(scope, rule_id).model_dump(exclude={"billing_item_ids"}),
    )


def delete_rule(scope: EstateScope, rule_id: int) -> None:
    rule = scope.get(PenaltyRule, rule_id)
    delete_audited(scope, rule, rule.name)


def _read_values(form: PenaltyRuleForm) -> dict[str, Any]:
    return {"name": form.name, "remark": form.remark, **form.rule.model_dump()}


def _assign_items(scope: EstateScope, rule: PenaltyRule, item_ids: Collection[int]) -> None:
    rows = [(rule.id, item_id) for item_id in sorted(set(item_ids))]
    copy_rows(scope, PenaltyAssignment, ("penalty_rule_id", "billing_item_id"), rows)


def _fix_terms(scope: EstateScope, terms: PenaltyTerms, item_ids: Collection[int]) -> None:
    """Store `terms` for the outstanding bills of the items that have none of their own."""
    columns = BillPenalty.__table__.c
    values = [literal(value, columns[name].type) for name, value in terms._asdict().items()]
    bills = select(Bill.estate_id, Bill.id, *values).where(
        scope.owns(Bill), match_ids(Bill.billing_item_id, item_ids), IS_OUTSTANDING
    )
    scope.session.execute(
        insert(BillPenalty)
        .from_select(["estate_id", "bill_id", *terms._fields], bills)
        .on_conflict_do_nothing()
    )


def _release_terms(scope: EstateScope, item_ids: Collection[int]) -> None:
    """Make outstanding bills follow their item's rule, unless some penalty is paid or waived."""
    scope.session.execute(
        delete(BillPenalty).where(
            scope.owns(BillPenalty),
            BillPenalty.paid_amount + BillPenalty.waived_amount == 0,
            BillPenalty.bill_id == Bill.id,
            match_ids(Bill.billing_item_id, item_ids),
            IS_OUTSTANDING,
        )
    )
