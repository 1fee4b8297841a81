"""Storage of payouts, and the recording, voiding and reversal of expenses."""

from collections.abc import Sequence

from sqlalchemy import exists, select

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.service import Posting, post_entries, reverse_entries
from jubo.payments.approval_models import ApprovalRequest
from jubo.payments.closings.coverage import PAYOUT_CLOSING_STATUS
from jubo.payments.closings.models import ClosingStatus
from jubo.payments.numbering import lock_counter, take_sequences
from jubo.payments.payout_models import Payout, PayoutKind
from jubo.payments.payout_schemas import ExpenseForm
from jubo.payments.settings import get_settings


class ExpenseNotCancellableError(ConflictError):
    def __init__(self, payout: Payout, reason: str) -> None:
        super().__init__(f"payout {payout.id} cannot be cancelled", user_message=reason)


def store_payouts(
    scope: EstateScope, payouts: Sequence[Payout], request: ApprovalRequest | None = None
) -> None:
    """Number and insert `payouts`. A reversal names the cashier whose figures it lowers.

    Any other payout belongs to the requester of `request`, or to the actor.
    """
    sequences = take_sequences(scope, len(payouts), "last_payout_sequence")
    for payout, sequence in zip(payouts, sequences, strict=True):
        payout.payout_sequence, payout.posting_date = sequence, get_current_date()
        if not payout.cashier_name:
            payout.cashier_id = request.created_by_id if request else scope.user_id
            payout.cashier_name = request.created_by_name if request else scope.actor.name
        if request:
            payout.request_id, payout.remark = request.id, request.reason
        scope.add(payout)


def record_expense(scope: EstateScope, form: ExpenseForm) -> int:
    get_settings(scope).check_modes([form.payment_mode])
    values = form.model_dump(exclude={"idempotency_key"})
    payout = Payout(kind=PayoutKind.EXPENSE, **values)
    store_payouts(scope, [payout])
    funds_account = FUNDS_ACCOUNTS[form.payment_mode]
    posting = Posting(Account.EXPENSE, funds_account, form.amount, Payout.__tablename__, payout.id)
    post_entries(scope, payout.posting_date, [posting])
    record_audit(scope, "登记其他支出", payout.description, entity=payout, after=values)
    return payout.id


def void_expense(scope: EstateScope, payout_id: int, reason: str) -> None:
    payout = scope.lock(Payout, payout_id)
    lock_counter(scope)
    if _check_expense(scope, payout):
        raise ExpenseNotCancellableError(payout, "这笔支出已经日结，不能作废，请申请红冲")
    payout.voided_at, payout.void_reason = get_current_time(), reason
    payout.voided_by_name = scope.actor.name
    _reverse_postings(scope, payout, is_void=True)
    record_audit(scope, "作废支出", payout.description, entity=payout, after={"reason": reason})


def check_expense_reversal(scope: EstateScope, payout: Payout) -> None:
    if _check_expense(scope, payout) != ClosingStatus.CONFIRMED:
        raise ExpenseNotCancellableError(payout, "这笔支出的日结还没有确认，可以作废，不需要红冲")


def reverse_expense(scope: EstateScope, request: ApprovalRequest) -> None:
    assert request.terms is not None
    payout = scope.lock(Payout, request.terms["payout_id"])
    check_expense_reversal(scope, payout)
    _reverse_postings(scope, payout, is_void=False)
    opposite = Payout(
        kind=PayoutKind.EXPENSE,
        reversed_payout_id=payout.id,
        payee_name=payout.payee_name,
        expense_type=payout.expense_type,
        subject=f"红冲支出单 {payout.payout_sequence}：{payout.subject}",
        payment_mode=payout.payment_mode,
        amount=-payout.amount,
        cashier_id=payout.cashier_id,
        cashier_name=payout.cashier_name,
    )
    store_payouts(scope, [opposite], request)


def _check_expense(scope: EstateScope, payout: Payout) -> ClosingStatus | None:
    """Refuse anything but an expense in force, and return the status of its closing."""
    if payout.kind != PayoutKind.EXPENSE or payout.reversed_payout_id:
        raise ExpenseNotCancellableError(payout, "退款和红冲记录不能作废或红冲")
    is_reversed = select(exists().where(Payout.reversed_payout_id == payout.id))
    if payout.voided_at or scope.session.scalar(is_reversed):
        raise ExpenseNotCancellableError(payout, "这笔支出已经作废或红冲")
    return scope.session.scalar(
        select(PAYOUT_CLOSING_STATUS).select_from(Payout).where(Payout.id == payout.id)
    )


def _reverse_postings(scope: EstateScope, payout: Payout, *, is_void: bool) -> None:
    is_own = (LedgerEntry.source_type == Payout.__tablename__) & (
        LedgerEntry.source_id == payout.id
    )
    reverse_entries(scope, is_own, is_void=is_void)
