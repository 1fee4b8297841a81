"""One-time and deposit bills whose amount is typed, not calculated."""

from decimal import Decimal

from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.billing.bill_schemas import ChargeForm
from jubo.billing.issuing import DraftBill, DraftCalculation, issue_bills
from jubo.billing.items import WrongKindError
from jubo.billing.models import SINGLE_CHARGE_KINDS, Bill, BillingItem
from jubo.billing.payers import PayerLookup, PayerSpan
from jubo.billing.planning import PLANNED_PROPERTY_COLUMNS
from jubo.billing.pricing import Calculation
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.ledger.idempotency import run_once
from jubo.properties.models import Property


class MissingPayerError(RefusalError):
    def __init__(self, property_id: int, span: PayerSpan) -> None:
        super().__init__(
            f"property {property_id} has no payer on {span.days.start_date}",
            user_message=f"该房产{span.missing_payer_reason}",
            field="property_id",
        )


def create_charge(scope: EstateScope, form: ChargeForm) -> int:
    """Return the id of the bill. Repeating the request returns the same id."""
    return run_once(scope, form.idempotency_key, form, lambda: _issue_charge(scope, form))


def build_stated_calculation(amount: Decimal, source: str) -> DraftCalculation:
    return DraftCalculation({"amount": amount}, Calculation(amount, [f"{source}：{amount:.2f} 元"]))


def _issue_charge(scope: EstateScope, form: ChargeForm) -> int:
    item = scope.lock(BillingItem, form.billing_item_id)
    if item.kind not in SINGLE_CHARGE_KINDS:
        raise WrongKindError(item, "手工开单")
    scope.check_ids(Property, [form.property_id])
    property_ids = select(Property.id.label("property_id")).where(Property.id == form.property_id)
    row = scope.session.execute(property_ids.add_columns(*PLANNED_PROPERTY_COLUMNS)).one()
    span = PayerLookup(scope, property_ids).find_span(row, form.charge_date, form.payer_role)
    if span.payer is None:
        raise MissingPayerError(form.property_id, span)
    calculation = build_stated_calculation(form.amount, f"{scope.actor.name}手工开单")
    draft = DraftBill(
        form.property_id, row.full_name, span.payer, span.days, calculation, remark=form.remark
    )
    (bill_id,) = issue_bills(scope, item, [draft])
    bill = scope.get(Bill, bill_id)
    values = form.model_dump(exclude={"idempotency_key"})
    record_audit(
        scope, "手工开单", f"{bill.description} {bill.amount} 元", entity=bill, after=values
    )
    return bill_id
