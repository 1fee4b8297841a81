"""待认领款: money that has arrived without a receipt.

A claim issues an ordinary receipt, which debits the funds, and releases the held amount from the
funds on the same posting date. The money thus counts once, and only the receipt is a collection.
"""

from datetime import date
from decimal import Decimal

from sqlalchemy import ColumnElement, delete, func, select, update

from jubo.audit.service import record_audit
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.bank_statements.fees import Fee, describe_fee, set_fee
from jubo.finance.bank_statements.locking import check_status, lock_line, lock_statements
from jubo.finance.bank_statements.models import (
    UNBOOKED_STATUSES,
    BankLine,
    BankLineStatus,
    BankMatch,
    BankSource,
)
from jubo.finance.bank_statements.schemas import BankReturnForm, ClaimForm, ClaimTerms
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account, PaymentMode
from jubo.ledger.idempotency import run_once
from jubo.ledger.models import LedgerEntry
from jubo.ledger.posting_dates import resolve_posting_date
from jubo.ledger.service import Posting, post_entries, reverse_entries
from jubo.parties.models import Party
from jubo.parties.service import lock_party
from jubo.payments.balances import load_prepayments
from jubo.payments.checkout import load_selected_bills
from jubo.payments.checkout_schemas import CheckoutInput, CheckoutLine, CheckoutQuote, TenderInput
from jubo.payments.errors import QuoteChangedError
from jubo.payments.hooks import CancellationHook, MoveHook
from jubo.payments.models import Payment
from jubo.payments.offers import load_offers
from jubo.payments.quoting import calculate_settlement
from jubo.payments.recording import DraftPayment, record_payments
from jubo.payments.settings import get_settings
from jubo.payments.settlement import Settlement, build_quote

SOURCE_TYPE = BankLine.__tablename__
IS_RELEASE = LedgerEntry.debit_account == Account.UNIDENTIFIED_RECEIPTS


def hold_line(scope: EstateScope, line_id: int) -> None:
    line = lock_line(scope, line_id, *UNBOOKED_STATUSES)
    posting_date = _resolve_line_posting_date(scope, line, line.business_date)
    posting = Posting(
        _get_funds_account(line),
        Account.UNIDENTIFIED_RECEIPTS,
        line.gross_amount,
        SOURCE_TYPE,
        line.id,
    )
    post_entries(scope, line.business_date, [posting], posting_date=posting_date)
    set_fee(scope, line, build_fee(scope, line, line.payment_mode, line.stated_fee or ZERO))
    change_status(scope, line, BankLineStatus.UNIDENTIFIED, "转为待认领款")


def return_line(scope: EstateScope, line_id: int, form: BankReturnForm) -> None:
    line = lock_line(scope, line_id, BankLineStatus.UNIDENTIFIED)
    if not line.business_date <= form.return_date <= get_current_date():
        raise RefusalError(
            f"return_date {form.return_date} is before {line.business_date} or in the future",
            user_message="退回日期不能早于到账日期，也不能晚于今天",
            field="return_date",
        )
    posting_date = _resolve_line_posting_date(scope, line, form.return_date)
    _release_line(scope, line, form.return_date, posting_date)
    remark = f"{form.return_date} 退回：{form.reason}"
    change_status(scope, line, BankLineStatus.RETURNED, "退回待认领款", remark)


def quote_claim(scope: EstateScope, line_id: int, terms: ClaimTerms) -> CheckoutQuote:
    line = scope.get(BankLine, line_id)
    check_status(line, BankLineStatus.UNIDENTIFIED)
    scope.check_ids(Party, [terms.party_id])
    return build_quote(_settle_claim(scope, line, terms))


def claim_line(scope: EstateScope, line_id: int, form: ClaimForm) -> int:
    """Return the id of the receipt. Repeating the request returns the same id."""
    scope.check_ids(BankLine, [line_id])
    key = f"{form.idempotency_key}:{line_id}"
    return run_once(scope, key, form, lambda: _record_claim(scope, line_id, form))


def build_fee(scope: EstateScope, line: BankLine, payment_mode: int, amount: Decimal) -> Fee:
    source_name = scope.get(BankSource, line.source_id).name
    subject = describe_fee(line.business_date, line.amount)
    return Fee(source_name, subject, payment_mode, amount, line.reference)


def change_status(
    scope: EstateScope,
    line: BankLine,
    status: BankLineStatus,
    action: str,
    remark: str | None = None,
) -> None:
    before = {"status": line.status}
    values = {"status": status, "remark": remark}
    scope.update(line, {**values, "suggested_tender_ids": [], "is_review_required": True})
    record_audit(scope, action, line.description, entity=line, before=before, after=values)


def reverse_line_entries(
    scope: EstateScope, line: BankLine, *conditions: ColumnElement[bool]
) -> None:
    """Reverse an entry of the line's last posting date on that date if it is open; else today."""
    if last_date := _find_last_posting_date(scope, line):
        conditions = (_match_entries(line), *conditions)
        if resolve_posting_date(scope, last_date) == last_date:
            reverse_entries(scope, *conditions, LedgerEntry.posting_date == last_date, is_void=True)
        reverse_entries(scope, *conditions)


def _record_claim(scope: EstateScope, line_id: int, form: ClaimForm) -> int:
    lock_statements(scope)
    lock_bills(scope, match_ids(Bill.id, form.bill_ids), new_party_id=form.party_id)
    party = lock_party(scope, form.party_id)
    line = lock_line(scope, line_id, BankLineStatus.UNIDENTIFIED)
    settlement = _settle_claim(scope, line, form)
    quote = build_quote(settlement)
    if quote.digest != form.quote_digest:
        raise QuoteChangedError
    balance = sum(load_prepayments(scope, [party.id])[party.id].values(), ZERO)
    draft = DraftPayment(party, settlement, balance, f"认领 {line.description}")
    posting_date = _resolve_line_posting_date(scope, line, line.business_date)
    [payment] = record_payments(
        scope, get_settings(scope), line.business_date, [draft], posting_date=posting_date
    )
    details = {"business_date": line.business_date, **quote.model_dump(mode="json")}
    record_audit(scope, "收款", payment.description, entity=payment, after=details)
    _attach_claim(scope, line, payment, posting_date)
    return payment.id


def _settle_claim(scope: EstateScope, line: BankLine, terms: ClaimTerms) -> Settlement:
    """Penalties and discounts are those of the line's date. What is left becomes prepayment."""
    tender = TenderInput(
        payment_mode=PaymentMode(line.payment_mode),
        amount=line.gross_amount,
        reference=line.reference,
    )
    checkout = CheckoutInput(
        party_id=terms.party_id,
        lines=[CheckoutLine(bill_id=bill_id) for bill_id in sorted(set(terms.bill_ids))],
        tenders=[tender],
        is_excess_kept=True,
    )
    payables = load_selected_bills(scope, checkout, line.business_date)
    offers = load_offers(scope, checkout, line.business_date, is_locking=False)
    return calculate_settlement(checkout, payables, {}, offers)


def _attach_claim(scope: EstateScope, line: BankLine, payment: Payment, posting_date: date) -> None:
    payment.source_type, payment.source_id = SOURCE_TYPE, line.id
    _release_line(scope, line, line.business_date, posting_date)
    scope.add(BankMatch(line_id=line.id, payment_id=payment.id, payment_mode=line.payment_mode))
    change_status(scope, line, BankLineStatus.CLAIMED, "认领待认领款")


def _release_line(
    scope: EstateScope, line: BankLine, business_date: date, posting_date: date
) -> None:
    posting = Posting(
        Account.UNIDENTIFIED_RECEIPTS,
        _get_funds_account(line),
        line.gross_amount,
        SOURCE_TYPE,
        line.id,
    )
    post_entries(scope, business_date, [posting], posting_date=posting_date)


def _get_funds_account(line: BankLine) -> Account:
    return FUNDS_ACCOUNTS[PaymentMode(line.payment_mode)]


def _match_entries(line: BankLine) -> ColumnElement[bool]:
    return (LedgerEntry.source_type == SOURCE_TYPE) & (LedgerEntry.source_id == line.id)


def _find_last_posting_date(scope: EstateScope, line: BankLine) -> date | None:
    query = select(func.max(LedgerEntry.posting_date)).where(_match_entries(line))
    return scope.session.scalar(query)


def _resolve_line_posting_date(scope: EstateScope, line: BankLine, business_date: date) -> date:
    """A line's entries never post before its earlier ones, so no past balance turns negative."""
    last_date = _find_last_posting_date(scope, line) or business_date
    return resolve_posting_date(scope, max(business_date, last_date))


def _cancel_claim(scope: EstateScope, payment: Payment) -> None:
    """The money is still in the bank, so it waits to be claimed again."""
    assert payment.source_id is not None
    line = scope.lock(BankLine, payment.source_id)
    reverse_entries(scope, _match_entries(line), IS_RELEASE, is_void=not payment.is_reversed)
    scope.session.execute(delete(BankMatch).where(BankMatch.line_id == line.id))
    remark = f"认领的收据 {payment.receipt_number} 已{'红冲' if payment.is_reversed else '作废'}"
    change_status(scope, line, BankLineStatus.UNIDENTIFIED, "恢复为待认领款", remark)


def _follow_move(scope: EstateScope, payment: Payment, replacement: Payment) -> None:
    """The replacement holds the same money, so it takes over the claim or the match."""
    if payment.source_type == SOURCE_TYPE and payment.source_id:
        line = scope.lock(BankLine, payment.source_id)
        _attach_claim(scope, line, replacement, get_current_date())
    else:
        matches = update(BankMatch).where(BankMatch.payment_id == payment.id)
        scope.session.execute(matches.values(payment_id=replacement.id))


RECEIPT_HOOKS = (CancellationHook(SOURCE_TYPE, _cancel_claim), MoveHook(_follow_move))
