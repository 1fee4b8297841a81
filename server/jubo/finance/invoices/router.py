from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.billing.models import IncomeType
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString, RequestInput
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.finance.invoices import buyers, issuance, queries, requests, schemas, tax_rates
from jubo.finance.invoices.permissions import (
    EDIT_TAX_RATES,
    ISSUE_INVOICES,
    REQUEST_INVOICES,
    VIEW_INVOICES,
)
from jubo.finance.invoices.tax_file import TAX_FILE_JOB
from jubo.jobs.schemas import JobReference
from jubo.jobs.service import enqueue_job

router = APIRouter(tags=["invoices"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_INVOICES)]
RequestScope = Annotated[EstateScope, require_estate(REQUEST_INVOICES)]
IssueScope = Annotated[EstateScope, require_estate(ISSUE_INVOICES)]
TaxRateScope = Annotated[EstateScope, require_estate(EDIT_TAX_RATES)]


@router.get("/tax-rates")
def list_tax_rates(scope: ViewScope) -> Envelope[list[schemas.TaxRateRow]]:
    return Envelope(data=tax_rates.list_tax_rate_rows(scope))


@router.put("/tax-rates/items/{billing_item_id}")
def save_item_tax_rate(
    scope: TaxRateScope, billing_item_id: Id, form: FormBody[schemas.TaxRateForm]
) -> Envelope[None]:
    tax_rates.save_tax_rate(scope, billing_item_id, form)
    return Envelope(data=None, message="已保存")


@router.put("/tax-rates/income-types/{income_type}")
def save_income_tax_rate(
    scope: TaxRateScope, income_type: IncomeType, form: FormBody[schemas.TaxRateForm]
) -> Envelope[None]:
    tax_rates.save_tax_rate(scope, income_type, form)
    return Envelope(data=None, message="已保存")


@router.get("/invoice-buyers")
def list_invoice_buyers(
    scope: ViewScope, parameters: QueryString[ListParameters]
) -> Envelope[Page[schemas.BuyerRow]]:
    return Envelope(data=fetch_page(scope, buyers.build_buyer_query(scope, parameters), parameters))


@router.put("/parties/{party_id}/invoice-buyer")
def save_invoice_buyer(
    scope: RequestScope, party_id: Id, form: FormBody[schemas.InvoiceBuyerForm]
) -> Envelope[None]:
    buyers.save_buyer(scope, party_id, form, form.version)
    return Envelope(data=None, message="已保存")


@router.get("/invoices")
def list_invoices(
    scope: ViewScope, filters: QueryString[schemas.InvoiceFilters]
) -> Envelope[Page[schemas.InvoiceRow]]:
    return Envelope(data=fetch_page(scope, queries.build_invoice_query(scope, filters), filters))


@router.get("/invoices/draft")
def get_invoice_draft(
    scope: RequestScope, parameters: QueryString[schemas.DraftParameters]
) -> Envelope[schemas.InvoiceDraft]:
    return Envelope(data=requests.get_invoice_draft(scope, parameters))


@router.post("/invoices")
def request_invoice(
    scope: RequestScope, form: FormBody[schemas.InvoiceForm]
) -> Envelope[CreatedResource]:
    invoice = requests.request_invoice(scope, form)
    return Envelope(data=CreatedResource(id=invoice.id), message=f"已申请 {invoice.description}")


@router.post("/invoices/tax-file")
def export_tax_file(scope: IssueScope) -> Envelope[JobReference]:
    return Envelope(data=enqueue_job(scope, TAX_FILE_JOB, RequestInput(), "导出待开发票"))


@router.get("/invoices/{invoice_id}")
def get_invoice(scope: ViewScope, invoice_id: Id) -> Envelope[schemas.InvoiceDetail]:
    return Envelope(data=queries.get_invoice_detail(scope, invoice_id))


@router.put("/invoices/{invoice_id}/number")
def record_invoice_number(
    scope: IssueScope, invoice_id: Id, form: FormBody[schemas.IssuanceForm]
) -> Envelope[None]:
    issuance.record_issuance(scope, invoice_id, form)
    return Envelope(data=None, message="已登记")


@router.post("/invoices/{invoice_id}/cancellation")
def cancel_invoice_request(
    scope: IssueScope, invoice_id: Id, form: FormBody[schemas.InvoiceCancellationForm]
) -> Envelope[None]:
    issuance.cancel_request(scope, invoice_id, form.reason)
    return Envelope(data=None, message="已撤销")


@router.post("/invoices/{invoice_id}/red-invoices")
def request_red_invoice(
    scope: IssueScope, invoice_id: Id, form: FormBody[schemas.RedInvoiceForm]
) -> Envelope[CreatedResource]:
    invoice = requests.request_red_invoice(scope, invoice_id, form)
    return Envelope(data=CreatedResource(id=invoice.id), message=f"已申请 {invoice.description}")
