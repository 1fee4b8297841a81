"""Billing standards."""

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.billing.models import BillingAssignment, BillingItem, BillingStandard
from jubo.billing.pricing import Measures, RecurringPricer
from jubo.billing.standard_schemas import (
    FeeQuote,
    StandardDetail,
    StandardForm,
    StandardQuoteForm,
    StandardUpdateForm,
)
from jubo.core.dates import DateRange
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
    standard = BillingStandard(
        **form.model_dump(exclude={"rule"}), rule=form.rule.model_dump(mode="json")
    )
    add_audited(scope, standard, f"{item.name} {standard.name}")
    return standard


def update_standard(scope: EstateScope, standard_id: int, form: StandardUpdateForm) -> None:
    standard = scope.get(BillingStandard, standard_id)
    standard.check_version(form.version)
    item = scope.lock(BillingItem, standard.billing_item_id)
    values = form.model_dump(mode="json", exclude={"version"})
    update_audited(scope, standard, f"{item.name} {form.name}", values)


def delete_standard(scope: EstateScope, standard_id: int) -> None:
    standard = scope.get(BillingStandard, standard_id)
    delete_audited(scope, standard, standard.name)


def quote_standard(form: StandardQuoteForm) -> FeeQuote:
    pricer = RecurringPricer(form.standard, DateRange(form.start_date, form.end_date))
    calculation = pricer.calculate(Measures(form.building_area, form.usable_area, form.floor))
    return FeeQuote(amount=calculation.amount, calculation_lines=calculation.lines)
