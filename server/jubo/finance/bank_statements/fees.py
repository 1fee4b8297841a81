"""The fee that a bank or a payment service keeps. It is an ordinary expense."""

from collections.abc import Sequence
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import exists, select
from sqlalchemy.orm import aliased

from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.bank_statements.models import BankLine
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account, ExpenseType, PaymentMode
from jubo.ledger.service import Posting, post_entries
from jubo.payments.closings.coverage import PAYOUT_CLOSING_STATUS
from jubo.payments.numbering import take_sequences
from jubo.payments.payout_models import IS_PAYOUT_BOOKED, Payout, PayoutKind
from jubo.payments.payouts import void_expense

_OPPOSITE = aliased(Payout)
IS_FEE_IN_FORCE = IS_PAYOUT_BOOKED & ~exists().where(_OPPOSITE.reversed_payout_id == Payout.id)


class Fee(NamedTuple):
    payee_name: str
    subject: str
    payment_mode: int
    amount: Decimal
    reference: str | None


def record_fees(scope: EstateScope, fees: Sequence[Fee]) -> Sequence[int]:
    """Store today's expenses in a fixed number of statements, and return their ids."""
    if not fees:
        return []
    today = get_current_date()
    payout_ids = reserve_ids(scope.session, Payout, len(fees))
    sequences = take_sequences(scope, len(fees), "last_payout_sequence")
    shared_values = {
        "kind": PayoutKind.EXPENSE.value,
        "expense_type": ExpenseType.TAXES.value,
        "posting_date": today,
        "cashier_id": scope.user_id,
        "cashier_name": scope.actor.name,
    }
    rows = [
        (payout_id, sequence, *fee, *shared_values.values())
        for payout_id, sequence, fee in zip(payout_ids, sequences, fees, strict=True)
    ]
    copy_rows(scope, Payout, ("id", "payout_sequence", *Fee._fields, *shared_values), rows)
    postings = [
        Posting(
            Account.EXPENSE,
            FUNDS_ACCOUNTS[PaymentMode(fee.payment_mode)],
            fee.amount,
            Payout.__tablename__,
            payout_id,
        )
        for payout_id, fee in zip(payout_ids, fees, strict=True)
    ]
    post_entries(scope, today, postings)
    return payout_ids


def describe_fee(business_date: date, amount: Decimal) -> str:
    return f"{business_date} 到账 {amount:,.2f} 元的手续费"


def set_fee(scope: EstateScope, line: BankLine, fee: Fee) -> None:
    """Make `fee` the line's only expense. One of the same amount stays as it is."""
    payout = _find_fee(scope, line)
    if payout and payout.amount == fee.amount:
        return
    release_fee(scope, line)
    if payout and line.fee_payout_id:
        raise ConflictError(
            f"bank_line {line.id} has a closed fee of {payout.amount}, expected {fee.amount}",
            user_message=f"这笔流水的手续费已记为{payout.description}并已日结，"
            "请先在收支明细里红冲这张支出单",
        )
    if fee.amount:
        [line.fee_payout_id], line.fee_amount = record_fees(scope, [fee]), fee.amount


def release_fee(scope: EstateScope, line: BankLine) -> None:
    """Void the line's expense. One that a shift has closed stays, for the line's next match."""
    if payout := _find_fee(scope, line):
        closing_status = select(PAYOUT_CLOSING_STATUS).where(Payout.id == payout.id)
        if scope.session.scalar(closing_status.select_from(Payout)):
            return
        void_expense(scope, payout.id, "银行流水的核对已撤销")
    line.fee_payout_id, line.fee_amount = None, ZERO


def _find_fee(scope: EstateScope, line: BankLine) -> Payout | None:
    query = scope.select(Payout).where(Payout.id == line.fee_payout_id, IS_FEE_IN_FORCE)
    return scope.session.scalar(query) if line.fee_payout_id else None
