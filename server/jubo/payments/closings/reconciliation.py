"""Checks that what a closing recorded has not changed since."""

from collections.abc import Iterator

from sqlalchemy import func, select

from jubo.core.dates import DateRange
from jubo.core.scope import EstateScope
from jubo.ledger.period_models import IS_CLOSED, PeriodClosing
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.payments.closings.coverage import COVERS_PAYOUT, COVERS_RECEIPT
from jubo.payments.closings.models import IS_IN_FORCE, DailyClosing
from jubo.payments.closings.periods import parse_totals, sum_accounts
from jubo.payments.models import IS_BOOKED, Payment
from jubo.payments.payout_models import IS_PAYOUT_BOOKED, Payout
from jubo.payments.reconciliation import compare_amounts


def _find_shift_differences(scope: EstateScope) -> Iterator[str]:
    received = select(func.sum(Payment.amount)).where(COVERS_RECEIPT, IS_BOOKED)
    paid_out = select(func.sum(Payout.amount)).where(COVERS_PAYOUT, IS_PAYOUT_BOOKED)
    closings = select(func.concat(DailyClosing.cashier_name, "的日结单 ", DailyClosing.id))
    comparisons = {
        "收款": (DailyClosing.received_amount, received.scalar_subquery()),
        "支出": (DailyClosing.paid_out_amount, paid_out.scalar_subquery()),
    }
    subjects = closings.where(scope.owns(DailyClosing), IS_IN_FORCE)
    return compare_amounts(scope, subjects, comparisons, "单据")


def _find_period_differences(scope: EstateScope) -> Iterator[str]:
    for closing in scope.session.scalars(scope.select(PeriodClosing).where(IS_CLOSED)).all():
        days = DateRange(closing.start_date, closing.end_date)
        if sum_accounts(scope, days) != parse_totals(closing.account_totals):
            yield f"{days} 的流水在月结之后有变动"


CLOSING_CHECKS = (
    ReconciliationCheck("日结单与收支一致", _find_shift_differences),
    ReconciliationCheck("已月结的数字没有变动", _find_period_differences),
)
