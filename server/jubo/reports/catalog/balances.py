"""Reports of the money that is held for residents: from opening balance to closing balance."""

import functools
from collections.abc import Mapping

from sqlalchemy import ColumnElement, or_

from jubo.core.lists import Column
from jubo.reports.catalog.movements import (
    match_account,
    match_counter,
    restrict_amount,
    select_movements,
)
from jubo.reports.catalog.receipts import CATEGORY
from jubo.reports.definitions import Chart, Facts, Field, GroupedReport, Selection
from jubo.reports.dimensions import PARTY
from jubo.reports.schemas import ReportName
from jubo.reports.summaries.models import AccountClass, AccountMovement

_IS_INCREASE = AccountMovement.is_increase.is_(True)
_IS_REFUND = match_counter(AccountClass.FUNDS) & ~_IS_INCREASE


def _select_balances(
    account_class: AccountClass,
    increases: Mapping[str, ColumnElement[bool]],
    decreases: Mapping[str, ColumnElement[bool]],
    selection: Selection,
) -> list[Facts]:
    """Movements that no condition matches form the measure `other`."""
    start_date, end_date = selection.period
    is_opening = or_(
        AccountMovement.posting_date < start_date, match_counter(AccountClass.OPENING_BALANCE)
    )
    is_other = ~or_(*increases.values(), *decreases.values())
    measures: dict[str, Column] = {
        "opening": restrict_amount(is_opening),
        **{name: restrict_amount(~is_opening & match) for name, match in increases.items()},
        **{name: -restrict_amount(~is_opening & match) for name, match in decreases.items()},
        "other": restrict_amount(~is_opening & is_other),
        "closing": AccountMovement.amount,
    }
    is_posted = AccountMovement.posting_date <= end_date
    return [select_movements(measures, match_account(account_class), is_posted)]


PREPAYMENTS_REPORT = GroupedReport(
    name=ReportName.PREPAYMENTS,
    title="预存款变动",
    category=CATEGORY,
    note="期末余额 = 期初余额 + 存入 + 转入 − 抵扣 − 退还。期初余额含导入的余额；"
    "转入来自押金、账单调低和退回的抵扣。",
    searched_dimension=PARTY,
    groupings=(PARTY,),
    fields=(
        Field("opening", "期初余额"),
        Field("added", "存入"),
        Field("other", "转入"),
        Field("spent", "抵扣"),
        Field("refunded", "退还"),
        Field("closing", "期末余额"),
    ),
    select_facts=functools.partial(
        _select_balances,
        AccountClass.PREPAYMENT,
        {"added": match_counter(AccountClass.FUNDS) & _IS_INCREASE},
        {"spent": ~match_counter(AccountClass.FUNDS) & ~_IS_INCREASE, "refunded": _IS_REFUND},
    ),
    chart=Chart(("closing",)),
)
DEPOSITS_REPORT = GroupedReport(
    name=ReportName.DEPOSITS,
    title="押金变动",
    category=CATEGORY,
    note="期末余额 = 期初余额 + 收取 − 退还 − 扣收 − 转出。期初余额含导入的余额；"
    "扣收的押金计为收入，转出的押金进入预存款或抵缴账单。",
    searched_dimension=PARTY,
    groupings=(PARTY,),
    fields=(
        Field("opening", "期初余额"),
        Field("other", "收取"),
        Field("refunded", "退还"),
        Field("forfeited", "扣收"),
        Field("transferred", "转出"),
        Field("closing", "期末余额"),
    ),
    select_facts=functools.partial(
        _select_balances,
        AccountClass.DEPOSIT,
        {},
        {
            "refunded": _IS_REFUND,
            "forfeited": match_counter(AccountClass.INCOME),
            "transferred": ~match_counter(AccountClass.FUNDS, AccountClass.INCOME) & ~_IS_INCREASE,
        },
    ),
    chart=Chart(("closing",)),
)
