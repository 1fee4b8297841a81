"""Income and costs split into tax, the company's share and the rest.

Vouchers and disclosures both use these functions, so they round alike.
"""

from collections import defaultdict
from collections.abc import Iterable, Iterator, Mapping
from datetime import date
from decimal import ROUND_HALF_UP, Decimal
from typing import NamedTuple

from jubo.core.money import FEN, ZERO
from jubo.finance.disclosure.models import Beneficiary
from jubo.finance.disclosure.terms import Terms, TermsHistory
from jubo.finance.invoices.tax_rates import calculate_tax
from jubo.finance.totals.queries import MonthTotal
from jubo.finance.totals.subjects import Subject
from jubo.finance.totals.voucher_kinds import VoucherKind, classify_entry
from jubo.ledger.accounts import Account

_TAXED_ACCOUNTS = (
    Account.INCOME,
    Account.PENALTY_INCOME,
    Account.OTHER_INCOME,
    Account.DISCOUNT,
    Account.WAIVER,
)
RESULT_ACCOUNTS = (*_TAXED_ACCOUNTS, Account.BAD_DEBT, Account.EXPENSE)


class Result(NamedTuple):
    """One month's like entries of an account in `RESULT_ACCOUNTS`. Tax is rounded once on it."""

    month: date
    voucher_kind: VoucherKind
    account: Account
    subject_key: str
    terms: Terms
    amount: Decimal
    """Credits less debits, with tax."""

    @property
    def is_taxed(self) -> bool:
        is_own = self.terms.beneficiary != Beneficiary.THIRD_PARTY
        return is_own and self.account in _TAXED_ACCOUNTS

    @property
    def tax_amount(self) -> Decimal:
        rate = self.terms.tax_rate
        return calculate_tax(self.amount, rate) if rate and self.is_taxed else ZERO


def split_sides(total: MonthTotal) -> Iterator[tuple[Account, Decimal]]:
    """Yield both accounts of `total`, each with its credit. A debit is negative."""
    yield total.debit_account, -total.amount
    yield total.credit_account, total.amount


def calculate_results(totals: Iterable[MonthTotal], history: TermsHistory) -> list[Result]:
    """An entry follows the terms of the month in which its document was issued."""
    amounts: dict[tuple[date, VoucherKind, Account, str, Terms], Decimal] = defaultdict(Decimal)
    for total in totals:
        for account, amount in split_sides(total):
            if account in RESULT_ACCOUNTS:
                key = total.subject_key
                assert key is not None
                terms = history.get_terms(key, total.origin_month, total.assigned_beneficiary)
                kind = classify_entry(total.debit_account, total.credit_account)
                amounts[total.month, kind, account, key, terms] += amount
    return [Result(*key, amount) for key, amount in amounts.items() if amount]


def calculate_shares(results: Iterable[Result]) -> dict[str, Decimal]:
    """Return the company's share of the owners' income by subject key, rounded once a month."""
    net_incomes: dict[tuple[date, str, Decimal], Decimal] = defaultdict(Decimal)
    for result in results:
        if result.terms.beneficiary == Beneficiary.OWNERS and result.account != Account.EXPENSE:
            key = (result.month, result.subject_key, result.terms.share_percentage)
            net_incomes[key] += result.amount - result.tax_amount
    shares: dict[str, Decimal] = defaultdict(Decimal)
    for (_, subject_key, percentage), net_income in net_incomes.items():
        shares[subject_key] += (net_income * percentage / 100).quantize(FEN, ROUND_HALF_UP)
    return shares


def list_unrated_names(results: Iterable[Result], subjects: Mapping[str, Subject]) -> list[str]:
    """Return the names of the taxable subjects that have a result without a tax rate."""
    keys = {x.subject_key for x in results if x.is_taxed and x.terms.tax_rate is None}
    return [subject.name for key, subject in subjects.items() if key in keys and subject.is_taxable]
