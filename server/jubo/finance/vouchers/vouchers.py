"""One month's entries as balanced vouchers, net of tax."""

from collections import defaultdict
from collections.abc import Iterable, Iterator, Mapping, Sequence
from decimal import Decimal
from typing import NamedTuple

from jubo.core.dates import parse_months
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.disclosure.models import Beneficiary
from jubo.finance.disclosure.results import (
    RESULT_ACCOUNTS,
    Result,
    calculate_results,
    calculate_shares,
    list_unrated_names,
    split_sides,
)
from jubo.finance.disclosure.terms import load_terms_history
from jubo.finance.totals.models import LedgerTotal
from jubo.finance.totals.queries import MonthTotal, load_month_totals, prepare_totals
from jubo.finance.totals.subjects import Subject, load_subjects
from jubo.finance.totals.voucher_kinds import VoucherKind, classify_entry
from jubo.finance.vouchers.chart import SUBJECT_ACCOUNTS, VoucherAccount, load_chart
from jubo.finance.vouchers.schemas import AccountMappingRow, MonthVouchers, Voucher, VoucherLine
from jubo.ledger.accounts import Account

_PAYABLE_ACCOUNTS = {
    Beneficiary.OWNERS: VoucherAccount.OWNERS,
    Beneficiary.THIRD_PARTY: VoucherAccount.THIRD_PARTY,
}


class Credit(NamedTuple):
    voucher_kind: VoucherKind
    mapping_key: str
    subject_key: str | None
    amount: Decimal
    """Negative for a debit."""


def build_vouchers(scope: EstateScope, month: str) -> MonthVouchers:
    days = parse_months(month, month)
    history = load_terms_history(scope)
    is_in_month = prepare_totals(scope) & LedgerTotal.posting_date.between(*days)
    totals = load_month_totals(scope, days.start_date, is_in_month)
    subjects = load_subjects(scope)
    results = calculate_results(totals, history)
    credits = [*_list_balance_credits(totals), *_list_result_credits(results)]
    vouchers = _group_credits(credits, load_chart(scope, subjects), subjects)
    return MonthVouchers(
        voucher_date=days.end_date,
        is_closed=history.is_closed(days.end_date),
        vouchers=vouchers,
        **_sum_sides(vouchers),
        unrated_subject_names=list_unrated_names(results, subjects),
    )


def _list_balance_credits(totals: Iterable[MonthTotal]) -> Iterator[Credit]:
    for total in totals:
        kind = classify_entry(total.debit_account, total.credit_account)
        for account, amount in split_sides(total):
            if account not in RESULT_ACCOUNTS:
                subject_key = total.subject_key if account == Account.RECEIVABLE else None
                yield Credit(kind, account, subject_key, amount)


def _list_result_credits(results: Sequence[Result]) -> Iterator[Credit]:
    for result in results:
        kind, subject_key, tax_amount = result.voucher_kind, result.subject_key, result.tax_amount
        company_key = subject_key if result.account in SUBJECT_ACCOUNTS else result.account
        mapping_key = _PAYABLE_ACCOUNTS.get(result.terms.beneficiary, company_key)
        yield Credit(kind, mapping_key, subject_key, result.amount - tax_amount)
        yield Credit(kind, VoucherAccount.OUTPUT_TAX, subject_key, tax_amount)
    for subject_key, share in calculate_shares(results).items():
        yield Credit(VoucherKind.SHARES, VoucherAccount.OWNERS, subject_key, -share)
        yield Credit(VoucherKind.SHARES, VoucherAccount.COMPANY_SHARE, subject_key, share)


def _group_credits(
    credits: Iterable[Credit],
    chart: Mapping[str, AccountMappingRow],
    subjects: Mapping[str, Subject],
) -> list[Voucher]:
    amounts: dict[VoucherKind, dict[tuple[str, str, str], Decimal]] = {
        kind: defaultdict(Decimal) for kind in VoucherKind
    }
    for credit in credits:
        account = chart[credit.mapping_key]
        subject_name = subjects[credit.subject_key].name if credit.subject_key else ""
        key = (account.account_code, account.account_name, subject_name)
        amounts[credit.voucher_kind][key] += credit.amount
    vouchers: list[Voucher] = []
    for kind in VoucherKind:
        if lines := _build_lines(amounts[kind]):
            number = len(vouchers) + 1
            vouchers.append(
                Voucher(number=number, summary=kind.value, lines=lines, **_sum_sides(lines))
            )
    return vouchers


def _build_lines(credits: Mapping[tuple[str, str, str], Decimal]) -> list[VoucherLine]:
    """Debits come first, and each side is in the order of the account codes."""
    return [
        VoucherLine(
            account_code=code,
            account_name=name,
            subject_name=subject_name or None,
            debit_amount=-amount if amount < 0 else None,
            credit_amount=amount if amount > 0 else None,
        )
        for (code, name, subject_name), amount in sorted(
            credits.items(), key=lambda item: (item[1] > 0, item[0])
        )
        if amount
    ]


def _sum_sides(rows: Sequence[Voucher | VoucherLine]) -> dict[str, Decimal]:
    return {
        name: sum((getattr(row, name) or ZERO for row in rows), ZERO)
        for name in ("debit_amount", "credit_amount")
    }
