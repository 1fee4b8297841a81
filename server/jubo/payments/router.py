from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import SUCCESS_RESULT, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.payments import arrears, checkout, party_account, receipts, settings, voiding
from jubo.payments.checkout_schemas import CheckoutQuote, CheckoutQuoteForm, PaymentForm
from jubo.payments.payout_queries import sum_by_mode
from jubo.payments.permissions import (
    COLLECT_PAYMENTS,
    EDIT_PAYMENT_SETTINGS,
    VIEW_ARREARS,
    VIEW_PAYMENTS,
    VOID_PAYMENTS,
)
from jubo.payments.schemas import (
    ArrearsFilters,
    ArrearsRow,
    ModeTotal,
    PartyAccount,
    PaymentCriteria,
    PaymentFilters,
    PaymentRow,
    PaymentVoidForm,
    Receipt,
)
from jubo.payments.settings import PaymentSettingsDetail, PaymentSettingsForm
from jubo.push.service import send_push

router = APIRouter(tags=["payments"])
ArrearsScope = Annotated[EstateScope, require_estate(VIEW_ARREARS)]
CollectScope = Annotated[EstateScope, require_estate(COLLECT_PAYMENTS)]
ListScope = Annotated[EstateScope, require_estate(VIEW_PAYMENTS)]
SettingsScope = Annotated[EstateScope, require_estate(EDIT_PAYMENT_SETTINGS)]
AnyUserScope = Annotated[EstateScope, require_estate()]


@router.get("/arrears")
def list_arrears(
    scope: ArrearsScope, filters: QueryString[ArrearsFilters]
) -> Envelope[Page[ArrearsRow]]:
    return Envelope(data=fetch_page(scope, arrears.build_arrears_query(scope, filters), filters))


@router.get("/parties/{party_id}/account")
def get_party_account(scope: ArrearsScope, party_id: Id) -> Envelope[PartyAccount]:
    return Envelope(data=party_account.get_party_account(scope, party_id))


@router.post("/payments/quote")
def quote_checkout(
    scope: CollectScope, form: FormBody[CheckoutQuoteForm]
) -> Envelope[CheckoutQuote]:
    return Envelope(data=checkout.quote_checkout(scope, form.checkout))


@router.post("/payments")
def take_payment(scope: CollectScope, form: FormBody[PaymentForm]) -> Envelope[Receipt]:
    payment_id = checkout.take_payment(scope, form)
    send_push(scope, "push_room_parking_space_bill", SUCCESS_RESULT, user_id=scope.user_id)
    return Envelope(data=receipts.get_receipt(scope, payment_id), message="收款成功")


@router.get("/payments")
def list_payments(
    scope: ListScope, filters: QueryString[PaymentFilters]
) -> Envelope[Page[PaymentRow]]:
    return Envelope(data=fetch_page(scope, receipts.build_payment_query(scope, filters), filters))


@router.get("/payments/mode-totals")
def list_mode_totals(
    scope: ListScope, filters: QueryString[PaymentCriteria]
) -> Envelope[list[ModeTotal]]:
    return Envelope(data=sum_by_mode(scope, filters))


@router.get("/payments/cashiers")
def list_cashiers(scope: ListScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=receipts.list_cashiers(scope))


@router.get("/payments/{payment_id}")
def get_receipt(scope: AnyUserScope, payment_id: Id) -> Envelope[Receipt]:
    """For the receipt's issuer, and for users who may view or collect payments."""
    receipts.check_receipt_access(scope, payment_id)
    return Envelope(data=receipts.get_receipt(scope, payment_id))


@router.post("/payments/{payment_id}/prints")
def record_receipt_print(scope: AnyUserScope, payment_id: Id) -> Envelope[Receipt]:
    receipts.check_receipt_access(scope, payment_id)
    return Envelope(data=receipts.record_receipt_print(scope, payment_id))


@router.post("/payments/{payment_id}/void")
def void_payment(
    scope: Annotated[EstateScope, require_estate(VOID_PAYMENTS)],
    payment_id: Id,
    form: FormBody[PaymentVoidForm],
) -> Envelope[Receipt]:
    voiding.void_payment(scope, payment_id, form.reason)
    return Envelope(data=receipts.get_receipt(scope, payment_id), message="收据已作废")


@router.get("/commonSelect/getEstateIdPaymentMethods")
def list_payment_mode_options(scope: AnyUserScope) -> Envelope[list[SelectOption]]:
    """The enabled payment modes, the default one first."""
    stored = settings.get_settings(scope)
    modes = sorted(stored.payment_modes, key=lambda mode: mode != stored.default_payment_mode)
    return Envelope(data=[SelectOption(id=mode, label=PAYMENT_MODE_LABELS[mode]) for mode in modes])


@router.get("/payment-settings")
def get_payment_settings(scope: SettingsScope) -> Envelope[PaymentSettingsDetail]:
    return Envelope(data=settings.get_settings(scope))


@router.put("/payment-settings")
def save_payment_settings(
    scope: SettingsScope, form: FormBody[PaymentSettingsForm]
) -> Envelope[None]:
    settings.save_settings(scope, form)
    return Envelope(data=None, message="已保存")
