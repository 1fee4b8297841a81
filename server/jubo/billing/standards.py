"""Billing standards."""

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.models import BillingAssignment, BillingItem, BillingKind, BillingStandard
from jubo.billing.pricing import (
    Calculation,
    Measures,
    MissingPricingInputError,
    RecurringPricer,
    price_once,
)
from jubo.billing.pricing_rules import Formula, PricingRule, TierScope
from jubo.billing.pricing_usage import calculate_share_weight, describe_share, price_usage
from jubo.billing.standard_schemas import (
    FeeQuote,
    StandardDetail,
    StandardForm,
    StandardQuoteForm,
    StandardUpdateForm,
)
from jubo.core.dates import DateRange
from jubo.core.errors import RefusalError
from jubo.core.money import apportion_amount
from jubo.core.scope import EstateScope

_STANDARD_ROWS = select(
    *BillingStandard.__table__.c,
    select(func.count(BillingAssignment.property_id.distinct()))
    .where(BillingAssignment.billing_standard_id == BillingStandard.id)
    .label("property_count"),
)


def list_standards(scope: EstateScope, item_id: int) -> list[StandardDetail]:
    scope.check_ids(BillingItem, [item_id])
    query = _STANDARD_ROWS.where(BillingStandard.billing_item_id == item_id)
    rows = scope.session.execute(query.order_by(BillingStandard.id))
    return [StandardDetail.model_validate(row) for row in rows]


def get_standard_detail(scope: EstateScope, standard_id: int) -> StandardDetail:
    scope.check_ids(BillingStandard, [standard_id])
    row = scope.session.execute(_STANDARD_ROWS.where(BillingStandard.id == standard_id)).one()
    return StandardDetail.model_validate(row)


def create_standard(scope: EstateScope, form: StandardForm) -> BillingStandard:
    item = scope.get(BillingItem, form.billing_item_id)
    _check_rule_fits(item, form.rule)
    standard = BillingStandard(
        **form.model_dump(exclude={"rule"}), rule=form.rule.model_dump(mode="json")
    )
    add_audited(scope, standard, f"{item.name} {standard.name}")
    return standard


def update_standard(scope: EstateScope, standard_id: int, form: StandardUpdateForm) -> None:
    standard = scope.get(BillingStandard, standard_id)
    standard.check_version(form.version)
    item = scope.lock(BillingItem, standard.billing_item_id)
    _check_rule_fits(item, form.rule)
    if form.rule.meter_type != standard.rule.get("meter_type"):
        raise _create_rule_error(item, "仪表类型不能更改，请另建一个标准")
    values = form.model_dump(mode="json", exclude={"version"})
    update_audited(scope, standard, f"{item.name} {form.name}", values)


def delete_standard(scope: EstateScope, standard_id: int) -> None:
    standard = scope.get(BillingStandard, standard_id)
    delete_audited(scope, standard, standard.name)


def quote_standard(form: StandardQuoteForm) -> FeeQuote:
    rule = form.standard
    measures = Measures(form.building_area, form.usable_area, form.floor)
    if rule.formula == Formula.USAGE:
        calculation = _quote_usage(form, measures)
    elif form.kind in (BillingKind.ONE_TIME, BillingKind.DEPOSIT):
        calculation = price_once(rule, form.end_date, measures)
    else:
        pricer = RecurringPricer(rule, DateRange(form.start_date, form.end_date))
        calculation = pricer.calculate(measures)
    return FeeQuote(amount=calculation.amount, calculation_lines=calculation.lines)


def _quote_usage(form: StandardQuoteForm, measures: Measures) -> Calculation:
    rule = form.standard
    if form.usage is None:
        raise MissingPricingInputError("usage", "没有填写用量")
    cost = price_usage(rule, form.end_date, form.usage, form.prior_usage)
    if rule.share_basis is None or form.total_weight is None:
        return cost
    weight = calculate_share_weight(rule, measures, form.own_usage)
    if form.total_weight < weight or not form.total_weight:
        raise MissingPricingInputError("a valid total_weight", "合计必须大于 0，且不小于本户的数值")
    share, _ = apportion_amount(cost.amount, [weight, form.total_weight - weight])
    line = describe_share(rule.share_basis, cost.amount, weight, form.total_weight, share)
    return Calculation(share, [*cost.lines, line])


def _check_rule_fits(item: BillingItem, rule: PricingRule) -> None:
    is_shared = item.kind == BillingKind.SHARED
    uses_meters = is_shared or item.kind == BillingKind.METERED
    if uses_meters and (rule.formula != Formula.USAGE or rule.meter_type is None):
        raise _create_rule_error(item, "抄表和公摊费用要按用量计费，并选择仪表类型")
    if not uses_meters and rule.formula == Formula.USAGE:
        raise _create_rule_error(item, "只有抄表和公摊费用才能按用量计费")
    if is_shared != (rule.share_basis is not None):
        raise _create_rule_error(item, "公摊费用要选择分摊方式，其他费用不能分摊")
    if is_shared and rule.tier_scope == TierScope.YEAR:
        raise _create_rule_error(item, "公摊费用的阶梯只能按每期用量计算")


def _create_rule_error(item: BillingItem, user_message: str) -> RefusalError:
    return RefusalError(
        f"rule does not fit {item.kind} item {item.id}", user_message=user_message, field="rule"
    )
