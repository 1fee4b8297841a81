"""Quoting and taking of a payment."""

from datetime import date, timedelta
from typing import NamedTuple

from sqlalchemy import select

from jubo.audit.service import record_audit
from jubo.billing.advance import lock_recurring_items
from jubo.billing.models import Bill, BillingItem
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.idempotency import run_once
from jubo.parties.models import Party
from jubo.parties.service import lock_party
from jubo.payments.advance import FutureBills, issue_future_bills, plan_future_bills
from jubo.payments.balances import load_prepayments
from jubo.payments.checkout_schemas import CheckoutInput, CheckoutQuote, PaymentForm
from jubo.payments.errors import BillNotPayableError, EmptyCheckoutError, QuoteChangedError
from jubo.payments.models import Payment
from jubo.payments.offers import load_offers
from jubo.payments.payables import Payable, load_payables
from jubo.payments.quoting import calculate_settlement
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import PaymentSettingsDetail, get_settings
from jubo.payments.settlement import build_quote
from jubo.properties.models import Property

BACKDATING_LIMIT = timedelta(days=366)


class _PreparedCheckout(NamedTuple):
    settings: PaymentSettingsDetail
    business_date: date
    draft: DraftPayment
    future_bills: FutureBills


def quote_checkout(scope: EstateScope, checkout: CheckoutInput) -> CheckoutQuote:
    party = scope.get(Party, checkout.party_id)
    return build_quote(_prepare_checkout(scope, party, checkout, is_locking=False).draft.settlement)


def take_payment(scope: EstateScope, form: PaymentForm) -> int:
    """Return the id of the payment. Repeating the request returns the same id."""
    return run_once(scope, form.idempotency_key, form, lambda: _record_payment(scope, form).id)


def _record_payment(scope: EstateScope, form: PaymentForm) -> Payment:
    party = _take_locks(scope, form.checkout)
    settings, business_date, draft, future_bills = _prepare_checkout(
        scope, party, form.checkout, is_locking=True
    )
    quote = build_quote(draft.settlement)
    if quote.digest != form.quote_digest:
        raise QuoteChangedError
    issue_future_bills(scope, future_bills, draft.settlement.settled_lines)
    [payment] = record_payments(
        scope, settings, business_date, [draft._replace(remark=form.remark)]
    )
    details = {"business_date": business_date, **quote.model_dump(mode="json")}
    record_audit(scope, "收款", payment.description, entity=payment, after=details)
    return payment


def _take_locks(scope: EstateScope, checkout: CheckoutInput) -> Party:
    if checkout.advance:
        lock_recurring_items(scope, checkout.advance.item_ids)
    party = lock_party(scope, checkout.party_id)
    scope.session.execute(
        select(Bill.id)
        .where(scope.owns(Bill), match_ids(Bill.id, (line.bill_id for line in checkout.lines)))
        .order_by(Bill.id)
        .with_for_update(key_share=True)
    )
    return party


def _prepare_checkout(
    scope: EstateScope, party: Party, checkout: CheckoutInput, *, is_locking: bool
) -> _PreparedCheckout:
    settings = get_settings(scope)
    settings.check_modes(tender.payment_mode for tender in checkout.tenders)
    _check_references(scope, checkout)
    business_date = _get_business_date(checkout)
    future_bills = plan_future_bills(scope, party.id, checkout.advance) if checkout.advance else {}
    payables = [*load_selected_bills(scope, checkout, business_date), *future_bills]
    prepayments = load_prepayments(scope, [party.id])[party.id]
    offers = load_offers(scope, checkout, business_date, is_locking=is_locking)
    settlement = calculate_settlement(checkout, payables, prepayments, offers)
    if not (settlement.settled_lines or settlement.prepayment_added_amount):
        raise EmptyCheckoutError
    draft = DraftPayment(party, settlement, sum(prepayments.values(), ZERO))
    return _PreparedCheckout(settings, business_date, draft, future_bills)


def _check_references(scope: EstateScope, checkout: CheckoutInput) -> None:
    parts = [part for part in (checkout.top_up, checkout.advance) if part]
    scope.check_ids(Property, [x.property_id for x in parts if x.property_id is not None])
    scope.check_ids(
        BillingItem, [x.billing_item_id for x in parts if x.billing_item_id is not None]
    )


def _get_business_date(checkout: CheckoutInput) -> date:
    today = get_current_date()
    business_date = checkout.business_date or today
    modes = [tender.payment_mode for tender in checkout.tenders]
    if business_date == today:
        return today
    if modes != [PaymentMode.BANK_TRANSFER] or checkout.is_prepayment_used:
        reason = "只有全部用银行转账支付、且不使用预存款时，才能填写更早的到账日期"
    elif not today - BACKDATING_LIMIT <= business_date < today:
        reason = "到账日期不能晚于今天，也不能早于一年前"
    else:
        return business_date
    raise RefusalError(f"business_date {business_date} is not allowed", user_message=reason)


def load_selected_bills(
    scope: EstateScope, checkout: CheckoutInput, business_date: date
) -> list[Payable]:
    """Return the selected bills, oldest first, or refuse if the party cannot pay one of them."""
    bill_ids = {line.bill_id for line in checkout.lines}
    payables = load_payables(
        scope, business_date, match_ids(Bill.id, bill_ids), Bill.party_id == checkout.party_id
    )
    if unpayable_ids := bill_ids.difference(payable.id for payable in payables):
        raise BillNotPayableError(min(unpayable_ids))
    return payables
