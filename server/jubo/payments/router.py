from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.payments import arrears, checkout, receipts
from jubo.payments.permissions import COLLECT_PAYMENTS, VIEW_ARREARS, VIEW_PAYMENTS
from jubo.payments.schemas import (
    ArrearsFilters,
    ArrearsRow,
    CheckoutQuote,
    CheckoutQuoteForm,
    PartyAccount,
    PaymentFilters,
    PaymentForm,
    PaymentRow,
    Receipt,
)

router = APIRouter(tags=["payments"])
ArrearsScope = Annotated[EstateScope, require_estate(VIEW_ARREARS)]
CollectScope = Annotated[EstateScope, require_estate(COLLECT_PAYMENTS)]
ReceiptScope = Annotated[EstateScope, require_estate(VIEW_PAYMENTS, COLLECT_PAYMENTS)]


@router.get("/arrears")
def list_arrears(
    scope: ArrearsScope, filters: QueryString[ArrearsFilters]
) -> Envelope[Page[ArrearsRow]]:
    return Envelope(data=fetch_page(scope, arrears.build_arrears_query(scope, filters), filters))


@router.get("/parties/{party_id}/account")
def get_party_account(scope: ArrearsScope, party_id: Id) -> Envelope[PartyAccount]:
    return Envelope(data=arrears.get_party_account(scope, party_id))


@router.post("/payments/quote")
def quote_checkout(
    scope: CollectScope, form: FormBody[CheckoutQuoteForm]
) -> Envelope[CheckoutQuote]:
    return Envelope(data=checkout.quote_checkout(scope, form.checkout))


@router.post("/payments")
def take_payment(scope: CollectScope, form: FormBody[PaymentForm]) -> Envelope[Receipt]:
    payment_id = checkout.take_payment(scope, form)
    return Envelope(data=receipts.get_receipt(scope, payment_id), message="收款成功")


@router.get("/payments")
def list_payments(
    scope: Annotated[EstateScope, require_estate(VIEW_PAYMENTS)],
    filters: QueryString[PaymentFilters],
) -> Envelope[Page[PaymentRow]]:
    return Envelope(data=fetch_page(scope, receipts.build_payment_query(scope, filters), filters))


@router.get("/payments/{payment_id}")
def get_receipt(scope: ReceiptScope, payment_id: Id) -> Envelope[Receipt]:
    return Envelope(data=receipts.get_receipt(scope, payment_id))


@router.post("/payments/{payment_id}/prints")
def record_receipt_print(scope: ReceiptScope, payment_id: Id) -> Envelope[Receipt]:
    return Envelope(data=receipts.record_receipt_print(scope, payment_id))
