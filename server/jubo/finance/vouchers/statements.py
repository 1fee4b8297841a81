"""The month-end statement: from opening balance to closing balance."""

from collections import defaultdict
from collections.abc import Iterable
from dataclasses import dataclass
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import func, select

from jubo.core.dates import parse_months
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.estates.models import Estate
from jubo.finance.totals.models import LedgerTotal
from jubo.finance.totals.queries import prepare_totals
from jubo.finance.vouchers.schemas import MonthStatement, StatementMovement, StatementSection
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.posting_dates import find_closed_through_date


class PairTotal(NamedTuple):
    is_earlier: bool
    debit_account: Account
    credit_account: Account
    amount: Decimal


@dataclass(frozen=True)
class SectionDefinition:
    name: str
    account: Account
    increases: dict[Account, str]
    """The name of each movement by its other account, in display order."""
    decreases: dict[Account, str]


def _name_funds(name: str) -> dict[Account, str]:
    return dict.fromkeys(FUNDS_ACCOUNTS.values(), name)


_IMPORTS = {Account.OPENING_BALANCE: "导入期初余额"}
_SECTIONS = (
    SectionDefinition(
        "应收款",
        Account.RECEIVABLE,
        {
            **_IMPORTS,
            Account.INCOME: "费用出账",
            Account.DEPOSIT_DUE: "押金出账",
            **_name_funds("退款"),
            Account.PREPAYMENT: "已缴款转入预存款",
            Account.DISCOUNT: "收回优惠",
            Account.WAIVER: "收回减免",
        },
        {
            **_name_funds("收款"),
            Account.PREPAYMENT: "预存款抵扣",
            Account.DISCOUNT: "优惠",
            Account.WAIVER: "减免",
            Account.BAD_DEBT: "坏账核销",
            **dict.fromkeys([Account.INCOME, Account.DEPOSIT_DUE, *_IMPORTS], "账单调低"),
        },
    ),
    SectionDefinition(
        "预存款",
        Account.PREPAYMENT,
        {
            **_IMPORTS,
            **_name_funds("存入"),
            Account.RECEIVABLE: "已缴款转入",
            Account.PENALTY_INCOME: "违约金退回",
            Account.DEPOSIT: "押金转入",
        },
        {
            Account.RECEIVABLE: "抵扣账单",
            Account.PENALTY_INCOME: "抵扣违约金",
            **_name_funds("退还"),
        },
    ),
    SectionDefinition(
        "押金",
        Account.DEPOSIT,
        {**_IMPORTS, Account.DEPOSIT_DUE: "收取"},
        {
            **_name_funds("退还"),
            Account.INCOME: "扣收",
            Account.PREPAYMENT: "转入预存款",
            Account.DEPOSIT_DUE: "账单调低",
        },
    ),
    SectionDefinition(
        "待认领款", Account.UNIDENTIFIED_RECEIPTS, _name_funds("到账"), _name_funds("认领与退回")
    ),
)


def build_statement(scope: EstateScope, month: str) -> MonthStatement:
    days = parse_months(month, month)
    keys = (
        (LedgerTotal.posting_date < days.start_date).label("is_earlier"),
        LedgerTotal.debit_account,
        LedgerTotal.credit_account,
    )
    query = (
        select(*keys, func.sum(LedgerTotal.amount))
        .where(prepare_totals(scope), LedgerTotal.posting_date <= days.end_date)
        .group_by(*keys)
    )
    totals = [PairTotal(*row) for row in scope.session.execute(query)]
    closed_date = find_closed_through_date(scope)
    return MonthStatement(
        **days._asdict(),
        estate_name=scope.session.get_one(Estate, scope.estate_id).name,
        is_closed=closed_date is not None and days.end_date <= closed_date,
        sections=[_build_section(definition, totals) for definition in _SECTIONS],
    )


def _build_section(definition: SectionDefinition, totals: Iterable[PairTotal]) -> StatementSection:
    """A void or a reversal lowers the movement that it cancels."""
    opening_balance = ZERO
    increases = defaultdict(Decimal, dict.fromkeys(definition.increases.values(), ZERO))
    decreases = defaultdict(Decimal, dict.fromkeys(definition.decreases.values(), ZERO))
    for is_earlier, debit_account, credit_account, amount in totals:
        if definition.account not in (debit_account, credit_account):
            continue
        is_debit = debit_account == definition.account
        is_increase = is_debit == (definition.account == Account.RECEIVABLE)
        other_account = credit_account if is_debit else debit_account
        if is_earlier:
            opening_balance += amount if is_increase else -amount
        elif is_increase:
            increases[definition.increases.get(other_account, "其他增加")] += amount
        else:
            decreases[definition.decreases.get(other_account, "其他减少")] += amount
    increase, decrease = sum(increases.values(), ZERO), sum(decreases.values(), ZERO)
    movements = [
        *(StatementMovement(name=name, increase=x, decrease=None) for name, x in increases.items()),
        *(StatementMovement(name=name, increase=None, decrease=x) for name, x in decreases.items()),
    ]
    return StatementSection(
        name=definition.name,
        opening_balance=opening_balance,
        increase=increase,
        decrease=decrease,
        closing_balance=opening_balance + increase - decrease,
        movements=[movement for movement in movements if movement.increase or movement.decrease],
    )
