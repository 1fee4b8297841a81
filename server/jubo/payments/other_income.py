"""Receipts for money that belongs to no bill."""

from collections.abc import Sequence
from dataclasses import dataclass
from decimal import Decimal

from jubo.audit.service import record_audit
from jubo.billing.models import IncomeType
from jubo.core.dates import get_current_date
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.service import Posting, post_entries
from jubo.payments.checkout_schemas import TenderInput
from jubo.payments.models import Payment
from jubo.payments.payout_schemas import OtherIncomeForm
from jubo.payments.quoting import settle_tenders
from jubo.payments.recording import store_receipts, store_tenders
from jubo.payments.settings import get_settings


@dataclass(frozen=True, kw_only=True)
class OtherIncome:
    payer_name: str
    income_type: IncomeType
    subject: str
    amount: Decimal
    tenders: Sequence[TenderInput]
    """One may omit its amount and takes the rest. Cash above `amount` is change."""
    source_type: str | None = None
    """Selects the `CancellationHook` that is told of a void or a reversal."""
    source_id: int | None = None
    party_id: int | None = None
    remark: str | None = None


def record_other_income(scope: EstateScope, income: OtherIncome) -> Payment:
    """Issue the receipt. It locks the receipt counter, so take every other lock first."""
    settings = get_settings(scope)
    settings.check_modes(tender.payment_mode for tender in income.tenders)
    tenders, change_amount = settle_tenders(income.tenders, income.amount)
    received_amount = sum(tender.amount for tender in tenders)
    if not tenders or received_amount != income.amount:
        raise RefusalError(
            f"tenders total {received_amount}, less than amount {income.amount}",
            user_message=f"收款 {received_amount:,.2f} 元少于应收的 {income.amount:,.2f} 元",
        )
    values = {name: value for name, value in vars(income).items() if name != "tenders"}
    payment = Payment(**values, change_amount=change_amount)
    today = get_current_date()
    store_receipts(scope, settings, [payment], today, today)
    store_tenders(scope, [(payment, tenders)])
    postings = [
        Posting(
            FUNDS_ACCOUNTS[tender.payment_mode],
            Account.OTHER_INCOME,
            tender.amount,
            source_type=Payment.__tablename__,
            source_id=payment.id,
            party_id=income.party_id,
        )
        for tender in tenders
    ]
    post_entries(scope, today, postings)
    details = {
        "income_type": income.income_type,
        "subject": income.subject,
        "tenders": [tender.model_dump(mode="json") for tender in tenders],
    }
    record_audit(scope, "登记其他收入", payment.description, entity=payment, after=details)
    return payment


def record_typed_income(scope: EstateScope, form: OtherIncomeForm) -> int:
    tender = TenderInput(payment_mode=form.payment_mode, reference=form.reference)
    values = form.model_dump(include={"payer_name", "income_type", "subject", "amount", "remark"})
    return record_other_income(scope, OtherIncome(**values, tenders=[tender])).id
