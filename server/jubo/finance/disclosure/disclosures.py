"""The disclosure of public income.

A period's figures are the totals through its last day less those before its first day. Adjacent
periods therefore add up to the fen, even if they split a month.
"""

from collections import defaultdict
from collections.abc import Iterable, Mapping, Sequence
from decimal import Decimal

from sqlalchemy import ColumnElement, and_, case, func, select
from sqlalchemy.orm import aliased

from jubo.core.dates import DateRange
from jubo.core.errors import RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.estates.models import Estate
from jubo.finance.disclosure.models import Beneficiary, FundAssignment
from jubo.finance.disclosure.results import (
    RESULT_ACCOUNTS,
    Result,
    calculate_results,
    calculate_shares,
    list_unrated_names,
)
from jubo.finance.disclosure.schemas import CostLine, Disclosure, DisclosurePeriod, IncomeLine
from jubo.finance.disclosure.settings import find_carryover
from jubo.finance.disclosure.terms import TermsHistory, load_terms_history
from jubo.finance.totals.models import LedgerTotal
from jubo.finance.totals.queries import load_month_totals, match_accounts, prepare_totals
from jubo.finance.totals.subjects import Subject, SubjectKind, load_subjects
from jubo.ledger.accounts import EXPENSE_TYPE_LABELS, Account
from jubo.payments.payout_models import IS_PAYOUT_BOOKED, Payout, PayoutKind


def build_disclosure(scope: EstateScope, period: DisclosurePeriod) -> Disclosure:
    days = DateRange(period.start_date, period.end_date)
    if days.end_date < days.start_date:
        raise RefusalError(
            f"end_date {days.end_date} is before start_date {days.start_date}",
            user_message="结束日期不能早于开始日期",
            field="end_date",
        )
    history = load_terms_history(scope)
    is_relevant = and_(
        prepare_totals(scope),
        LedgerTotal.posting_date <= days.end_date,
        LedgerTotal.subject_key.in_(history.list_keys_held_for_others())
        | LedgerTotal.assigned_beneficiary.is_not(None),
    )
    totals = load_month_totals(scope, days.start_date, is_relevant, match_accounts(RESULT_ACCOUNTS))
    before = calculate_results((total for total in totals if total.is_earlier), history)
    after = calculate_results(totals, history)

    subjects = load_subjects(scope)
    incomes = _build_income_lines(subjects, before, after)
    period_results = _select_results(set(after) - set(before), Beneficiary.OWNERS)
    _, costs = _sum_period(before, after, Beneficiary.OWNERS)
    third_party_income, third_party_cost = _sum_period(before, after, Beneficiary.THIRD_PARTY)
    earlier_carryover, carryover = _split_carryover(scope, days)
    return Disclosure(
        **days._asdict(),
        estate_name=scope.session.get_one(Estate, scope.estate_id).name,
        is_closed=history.is_closed(days.end_date),
        opening_balance=earlier_carryover + _calculate_owners_balance(before),
        carryover_amount=carryover,
        incomes=incomes,
        income_total=_sum_income_lines(incomes),
        costs=_list_costs(scope, days, history),
        cost_amount=costs,
        closing_balance=earlier_carryover + carryover + _calculate_owners_balance(after),
        uncollected_amount=_sum_uncollected(scope, is_relevant, history),
        unrated_subject_names=list_unrated_names(period_results, subjects),
        third_party_income=third_party_income,
        third_party_cost=third_party_cost,
        third_party_balance=_sum_amounts(_select_results(after, Beneficiary.THIRD_PARTY)),
    )


def _select_results(results: Iterable[Result], beneficiary: Beneficiary) -> list[Result]:
    return [result for result in results if result.terms.beneficiary == beneficiary]


def _sum_amounts(results: Iterable[Result]) -> Decimal:
    return sum((result.amount for result in results), ZERO)


def _sum_period(
    before: Iterable[Result], after: Iterable[Result], beneficiary: Beneficiary
) -> tuple[Decimal, Decimal]:
    """Return the income and the costs of `beneficiary` in the period."""
    income = costs = ZERO
    for sign, results in ((-1, before), (1, after)):
        for result in _select_results(results, beneficiary):
            if result.account == Account.EXPENSE:
                costs -= sign * result.amount
            else:
                income += sign * result.amount
    return income, costs


def _calculate_owners_balance(results: Sequence[Result]) -> Decimal:
    own_results = _select_results(results, Beneficiary.OWNERS)
    tax_amount = sum(result.tax_amount for result in own_results)
    return _sum_amounts(own_results) - tax_amount - sum(calculate_shares(results).values())


def _build_income_lines(
    subjects: Mapping[str, Subject], before: Sequence[Result], after: Sequence[Result]
) -> list[IncomeLine]:
    amounts: dict[str, Decimal] = defaultdict(Decimal)
    taxes, shares = amounts.copy(), amounts.copy()
    for sign, results in ((-1, before), (1, after)):
        for result in _select_results(results, Beneficiary.OWNERS):
            amounts[result.subject_key] += sign * result.amount
            taxes[result.subject_key] += sign * result.tax_amount
        for key, share in calculate_shares(results).items():
            shares[key] += sign * share
    return [
        IncomeLine(
            name=subject.name,
            amount=amounts[key],
            tax_amount=taxes[key],
            share_amount=shares[key],
            net_amount=amounts[key] - taxes[key] - shares[key],
        )
        for key, subject in subjects.items()
        if subject.kind != SubjectKind.EXPENSE and (amounts[key] or taxes[key] or shares[key])
    ]


def _sum_income_lines(lines: Sequence[IncomeLine]) -> IncomeLine:
    names = IncomeLine.model_fields.keys() - {"name"}
    sums = {name: sum((getattr(line, name) for line in lines), ZERO) for name in names}
    return IncomeLine(name="合计", **sums)


def _split_carryover(scope: EstateScope, days: DateRange) -> tuple[Decimal, Decimal]:
    """Return the carryover as part of the opening balance, and as part of the period.

    One that starts on the first day counts in the period, so that the opening balance stays the
    closing balance of the day before.
    """
    carryover = find_carryover(scope)
    if carryover is None or carryover.start_date > days.end_date:
        return ZERO, ZERO
    is_earlier = carryover.start_date < days.start_date
    return (carryover.amount, ZERO) if is_earlier else (ZERO, carryover.amount)


def _list_costs(scope: EstateScope, days: DateRange, history: TermsHistory) -> list[CostLine]:
    """The reversal of an expense is a negative line, with the beneficiary of that expense."""
    original = aliased(Payout)
    rows = scope.session.execute(
        select(Payout.posting_date, Payout.expense_type, Payout.subject, Payout.amount)
        .add_columns(original.posting_date, FundAssignment.beneficiary)
        .join_from(
            Payout, original, original.id == func.coalesce(Payout.reversed_payout_id, Payout.id)
        )
        .outerjoin(FundAssignment, FundAssignment.payout_id == original.id)
        .where(scope.owns(Payout), Payout.kind == PayoutKind.EXPENSE, IS_PAYOUT_BOOKED)
        .where(Payout.posting_date.between(*days))
        .order_by(Payout.payout_sequence)
    )
    lines = []
    for day, expense_type, subject, amount, origin_date, assigned in rows:
        terms = history.get_terms(
            SubjectKind.EXPENSE.build_key(expense_type), origin_date, assigned
        )
        if terms.beneficiary == Beneficiary.OWNERS:
            name = EXPENSE_TYPE_LABELS[expense_type]
            lines.append(CostLine(posting_date=day, type_name=name, subject=subject, amount=amount))
    return lines


def _sum_uncollected(
    scope: EstateScope, is_relevant: ColumnElement[bool], history: TermsHistory
) -> Decimal:
    is_debit = LedgerTotal.debit_account == Account.RECEIVABLE
    keys = (LedgerTotal.subject_key, LedgerTotal.origin_month)
    rows = scope.session.execute(
        select(*keys, func.sum(case((is_debit, LedgerTotal.amount), else_=-LedgerTotal.amount)))
        .where(is_relevant, match_accounts([Account.RECEIVABLE]))
        .group_by(*keys)
    )
    return sum(
        (
            amount
            for key, month, amount in rows
            if history.get_terms(str(key), month).beneficiary == Beneficiary.OWNERS
        ),
        ZERO,
    )
