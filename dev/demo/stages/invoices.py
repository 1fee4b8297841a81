"""Tax rates, and invoices for a few receipts of the last days."""

from datetime import date
from decimal import Decimal

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.auth.permissions import ShippedRole
from jubo.billing.models import BillingItem, IncomeType
from jubo.core.dates import get_month_end
from jubo.finance.invoices.issuance import record_issuance
from jubo.finance.invoices.requests import get_invoice_draft, request_invoice
from jubo.finance.invoices.schemas import DraftParameters, InvoiceForm, IssuanceForm, TaxRateForm
from jubo.finance.invoices.tax_rates import list_tax_rate_rows, save_tax_rate
from jubo.payments.models import Payment

REQUEST_DAY_OFFSETS = (12, 0)
DAILY_INVOICE_COUNT = 4
TAX_RATES = {IncomeType.PARKING: "0.09", IncomeType.RENT: "0.09", IncomeType.UTILITY: "0.03"}


class InvoiceStage(DemoStage):
    order = 68

    def simulate_day(self, day: date) -> None:
        is_request_day = (self.estate.end_date - day).days in REQUEST_DAY_OFFSETS
        # A month closing freezes the rates.
        if is_request_day or day == get_month_end(day):
            self._set_missing_rates()
        if is_request_day:
            self._request_invoices(day)

    def _set_missing_rates(self) -> None:
        scope = self.estate.act_as(ShippedRole.FINANCE)
        for row in list_tax_rate_rows(scope):
            subject = row.income_type or row.billing_item_id
            if subject and row.tax_rate is None:
                income_type = row.income_type or scope.get(BillingItem, int(subject)).income_type
                rate = Decimal(TAX_RATES.get(income_type, "0.06"))
                save_tax_rate(
                    scope, subject, TaxRateForm(version=0, tax_rate=rate, goods_name=row.name)
                )

    def _request_invoices(self, day: date) -> None:
        scope = self.estate.act_as(ShippedRole.CASHIER)
        party_ids = select(Payment.party_id).where(
            scope.owns(Payment), Payment.party_id.is_not(None)
        )
        latest_ids = scope.session.scalars(
            party_ids.order_by(Payment.id.desc()).limit(DAILY_INVOICE_COUNT)
        )
        for party_id in latest_ids.all():
            draft = get_invoice_draft(scope, DraftParameters(party_id=party_id))
            if not draft.receipts:
                continue
            payment_ids = [receipt.id for receipt in draft.receipts[:2]]
            form = InvoiceForm(
                **draft.buyer.model_dump(), payment_ids=payment_ids, is_buyer_saved=True
            )
            invoice = request_invoice(scope, form)
            if day < self.estate.end_date:
                issuance = IssuanceForm(
                    invoice_number=f"{day:%y}33200000{invoice.id:010d}", issue_date=day
                )
                record_issuance(self.estate.act_as(ShippedRole.FINANCE), invoice.id, issuance)


STAGE = InvoiceStage
