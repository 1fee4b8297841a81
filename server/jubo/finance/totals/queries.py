from collections.abc import Collection
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import ColumnElement, func, or_, select

from jubo.core.scope import EstateScope
from jubo.finance.disclosure.models import Beneficiary
from jubo.finance.totals.derivation import refresh_totals, truncate_to_month
from jubo.finance.totals.models import LedgerTotal
from jubo.ledger.accounts import Account


class MonthTotal(NamedTuple):
    month: date
    is_earlier: bool
    """Whether it was posted before the period that is asked for."""
    debit_account: Account
    credit_account: Account
    subject_key: str | None
    origin_month: date
    assigned_beneficiary: Beneficiary | None
    amount: Decimal


def prepare_totals(scope: EstateScope) -> ColumnElement[bool]:
    """Bring the estate's totals up to date, and return the condition that selects them."""
    refresh_totals(scope.session, scope.estate_id)
    return LedgerTotal.estate_id == scope.estate_id


def match_accounts(accounts: Collection[Account]) -> ColumnElement[bool]:
    return or_(LedgerTotal.debit_account.in_(accounts), LedgerTotal.credit_account.in_(accounts))


def load_month_totals(
    scope: EstateScope, start_date: date, *conditions: ColumnElement[bool]
) -> list[MonthTotal]:
    """`conditions` include the result of `prepare_totals`."""
    keys = (
        truncate_to_month(LedgerTotal.posting_date).label("month"),
        (LedgerTotal.posting_date < start_date).label("is_earlier"),
        LedgerTotal.debit_account,
        LedgerTotal.credit_account,
        LedgerTotal.subject_key,
        LedgerTotal.origin_month,
        LedgerTotal.assigned_beneficiary,
    )
    query = select(*keys, func.sum(LedgerTotal.amount)).where(*conditions).group_by(*keys)
    return [MonthTotal(*row) for row in scope.session.execute(query)]
