"""Closing and reopening of months."""

from collections import defaultdict
from collections.abc import Iterator, Mapping
from datetime import date
from decimal import Decimal

from sqlalchemy import delete, exists, func, select

from jubo.audit.service import record_audit
from jubo.core.dates import (
    ONE_DAY,
    DateRange,
    get_current_date,
    get_current_time,
    get_month_end,
    parse_month,
)
from jubo.core.errors import ConflictError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.period_models import ClosedDay, PeriodClosing
from jubo.ledger.posting_dates import find_closed_through_date, lock_periods
from jubo.payments.closings.coverage import COVERS_PAYOUT, COVERS_RECEIPT
from jubo.payments.closings.models import ClosingStatus, DailyClosing
from jubo.payments.closings.queries import list_open_shifts
from jubo.payments.closings.schemas import PeriodClosingRow, PeriodPreview
from jubo.payments.hooks import PeriodClosingHook
from jubo.payments.models import Payment
from jubo.payments.numbering import lock_counter
from jubo.payments.payout_models import Payout

# The accounts of each field, and 1 if it is a debit or -1 if it is a credit.
_FIGURES = {
    "billed_amount": ([Account.INCOME], -1),
    "other_income_amount": ([Account.PENALTY_INCOME, Account.OTHER_INCOME], -1),
    "reduction_amount": ([Account.DISCOUNT, Account.WAIVER], 1),
    "expense_amount": ([Account.EXPENSE], 1),
    "funds_amount": (list(FUNDS_ACCOUNTS.values()), 1),
}


def preview_period(scope: EstateScope, month: str) -> PeriodPreview:
    days = _get_period(scope, month)
    return PeriodPreview(
        **days._asdict(),
        obstacles=list(_list_obstacles(scope, days.end_date)),
        **_calculate_figures(sum_accounts(scope, days)),
    )


def close_period(scope: EstateScope, month: str) -> int:
    """Close `month` and every earlier month that is still open."""
    lock_periods(scope, is_exclusive=True)
    # It keeps a closing from being cancelled between the two checks of the shifts.
    lock_counter(scope)
    days = _get_period(scope, month)
    if obstacles := list(_list_obstacles(scope, days.end_date)):
        raise ConflictError(
            f"month {month} has unconfirmed shifts",
            user_message=f"不能月结：{'；'.join(obstacles)}",
        )
    totals = {account: str(amount) for account, amount in sum_accounts(scope, days).items()}
    closing = scope.add(
        PeriodClosing(**days._asdict(), account_totals=totals, created_by_name=scope.actor.name)
    )
    for hook in scope.context.registry.get_all(PeriodClosingHook):
        hook.handle(scope, closing)
    record_audit(scope, "月结", str(days), entity=closing)
    return closing.id


def reopen_period(scope: EstateScope, closing_id: int, reason: str) -> None:
    """Let earlier business dates post into the period again. Its shifts stay closed."""
    lock_periods(scope, is_exclusive=True)
    closing = scope.lock(PeriodClosing, closing_id)
    if closing.reopened_at or closing.end_date != find_closed_through_date(scope):
        raise ConflictError(
            f"period_closing {closing_id} is not the latest one in force",
            user_message="只能从最近的月结开始，逐次反月结",
        )
    closing.reopened_at, closing.reopen_reason = get_current_time(), reason
    closing.reopened_by_name = scope.actor.name
    days = DateRange(closing.start_date, closing.end_date)
    scope.session.execute(
        delete(ClosedDay).where(scope.owns(ClosedDay), ClosedDay.day.between(*days))
    )
    record_audit(scope, "反月结", str(days), entity=closing, after={"reason": reason})


def list_period_closings(scope: EstateScope) -> list[PeriodClosingRow]:
    last_date = find_closed_through_date(scope)
    rows = scope.session.execute(
        select(*PeriodClosing.__table__.c)
        .where(scope.owns(PeriodClosing))
        .order_by(PeriodClosing.id.desc())
    )
    return [
        PeriodClosingRow(
            **row._asdict(),
            **_calculate_figures(parse_totals(row.account_totals)),
            can_reopen=row.reopened_at is None and row.end_date == last_date,
        )
        for row in rows
    ]


def sum_accounts(scope: EstateScope, days: DateRange) -> dict[str, Decimal]:
    """Return each account's debits less its credits, by posting date."""
    totals: dict[str, Decimal] = defaultdict(Decimal)
    accounts = (LedgerEntry.debit_account, LedgerEntry.credit_account)
    for debit_account, credit_account, amount in scope.session.execute(
        select(*accounts, func.sum(LedgerEntry.amount))
        .where(scope.owns(LedgerEntry), LedgerEntry.posting_date.between(*days))
        .group_by(*accounts)
    ):
        totals[debit_account] += amount
        totals[credit_account] -= amount
    return dict(totals)


def parse_totals(stored_totals: Mapping[str, str]) -> dict[str, Decimal]:
    return {account: Decimal(amount) for account, amount in stored_totals.items()}


def _calculate_figures(totals: Mapping[str, Decimal]) -> dict[str, Decimal]:
    return {
        name: sum((sign * totals.get(account, ZERO) for account in accounts), ZERO)
        for name, (accounts, sign) in _FIGURES.items()
    }


def _get_period(scope: EstateScope, month: str) -> DateRange:
    """The first period of an estate starts with the month of its first entry."""
    first_date = parse_month(month)
    end_date, closed_date = get_month_end(first_date), find_closed_through_date(scope)
    is_closed = closed_date is not None and end_date <= closed_date
    if is_closed or end_date >= get_current_date():
        raise ConflictError(
            f"month {month} is closed or has not ended",
            user_message="这个月已经月结" if is_closed else "这个月还没有结束",
            field="month",
        )
    if closed_date:
        return DateRange(closed_date + ONE_DAY, end_date)
    query = select(func.min(LedgerEntry.posting_date)).where(scope.owns(LedgerEntry))
    entry_date = scope.session.scalar(query) or first_date
    return DateRange(min(first_date, entry_date.replace(day=1)), end_date)


def _list_obstacles(scope: EstateScope, end_date: date) -> Iterator[str]:
    for shift in list_open_shifts(scope, end_date):
        yield f"{shift.cashier_name}有 {shift.document_count} 笔收支还没有日结"
    has_receipts = exists().where(COVERS_RECEIPT, Payment.posting_date <= end_date)
    has_payouts = exists().where(COVERS_PAYOUT, Payout.posting_date <= end_date)
    for name, count in scope.session.execute(
        select(DailyClosing.cashier_name, func.count())
        .where(scope.owns(DailyClosing), DailyClosing.status == ClosingStatus.PENDING)
        .where(has_receipts | has_payouts)
        .group_by(DailyClosing.cashier_name)
    ):
        yield f"{name}有 {count} 张日结单还没有确认"
