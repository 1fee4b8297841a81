"""Tax rates, and the tax inside an amount."""

from decimal import Decimal
from fractions import Fraction

from sqlalchemy import select

from jubo.audit.service import add_audited, update_audited
from jubo.billing.models import INCOME_TYPE_LABELS, BillingItem, BillingKind, IncomeType
from jubo.core.errors import RefusalError
from jubo.core.money import round_amount
from jubo.core.scope import EstateScope
from jubo.finance.invoices.models import TaxRate
from jubo.finance.invoices.schemas import TaxRateForm, TaxRateRow

TaxSubject = int | IncomeType
"""The id of a billing item, or the type of income that has no bill."""


def calculate_tax(amount: Decimal, tax_rate: Decimal) -> Decimal:
    """Return the tax that `amount` includes, rounded half away from zero."""
    tax = round_amount(Fraction(abs(amount)) * Fraction(tax_rate) / Fraction(1 + tax_rate))
    return tax if amount >= 0 else -tax


def load_tax_rates(scope: EstateScope) -> dict[TaxSubject | None, TaxRate]:
    """A subject whose rate was never set is missing."""
    rates = scope.session.scalars(scope.select(TaxRate))
    return {rate.billing_item_id or rate.income_type: rate for rate in rates}


def list_tax_rate_rows(scope: EstateScope) -> list[TaxRateRow]:
    items = scope.session.execute(
        select(BillingItem.id, BillingItem.name)
        .where(scope.owns(BillingItem), BillingItem.kind != BillingKind.DEPOSIT)
        .order_by(BillingItem.id)
    )
    rows = [TaxRateRow(billing_item_id=item_id, name=name) for item_id, name in items]
    rows += [
        TaxRateRow(income_type=income_type, name=label)
        for income_type, label in INCOME_TYPE_LABELS.items()
        if income_type != IncomeType.DEPOSIT
    ]
    rates = load_tax_rates(scope)
    return [
        row.model_copy(update={name: getattr(rate, name) for name in TaxRateForm.model_fields})
        if (rate := rates.get(row.billing_item_id or row.income_type))
        else row
        for row in rows
    ]


def save_tax_rate(scope: EstateScope, subject: TaxSubject, form: TaxRateForm) -> None:
    """Invoices that were already requested keep their terms."""
    item = None if isinstance(subject, IncomeType) else scope.get(BillingItem, subject)
    if (item.income_type if item else subject) == IncomeType.DEPOSIT:
        raise RefusalError(f"subject {subject} is a deposit", user_message="押金不是收入，没有税率")
    name = item.name if item else INCOME_TYPE_LABELS[IncomeType(str(subject))]
    values = form.model_dump(exclude={"version"})
    if stored := load_tax_rates(scope).get(subject):
        stored.check_version(form.version)
        update_audited(scope, stored, name, values)
    else:
        key = {"billing_item_id" if item else "income_type": subject}
        add_audited(scope, TaxRate(**key, **values), name)
