"""Whose money a subject is and how it is taxed: now, and as each closing froze it."""

import bisect
from collections import defaultdict
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import delete, select

from jubo.core.bulk import copy_rows
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.finance.disclosure.models import Beneficiary, ClosedTerms, FundRule
from jubo.finance.invoices.tax_rates import load_tax_rates
from jubo.finance.totals.subjects import SubjectKind
from jubo.ledger.period_models import IS_CLOSED, PeriodClosing


class Terms(NamedTuple):
    beneficiary: Beneficiary = Beneficiary.COMPANY
    share_percentage: Decimal = ZERO
    tax_rate: Decimal | None = None


@dataclass(frozen=True)
class TermsHistory:
    end_dates: list[date]
    """Of the closings in force, in order."""
    periods: list[dict[str, Terms]]
    """The terms of each closing by subject key, and last those of the open months."""

    def get_terms(self, subject_key: str, day: date, assigned: Beneficiary | None = None) -> Terms:
        terms = self.periods[bisect.bisect_left(self.end_dates, day)].get(subject_key, Terms())
        return terms._replace(beneficiary=assigned) if assigned else terms

    def list_keys_held_for_others(self) -> set[str]:
        """Return the keys of the subjects that were not the company's in some month."""
        return {
            key
            for period in self.periods
            for key, terms in period.items()
            if terms.beneficiary != Beneficiary.COMPANY
        }

    def is_closed(self, day: date) -> bool:
        return bool(self.end_dates) and day <= self.end_dates[-1]


def load_current_terms(scope: EstateScope) -> dict[str, Terms]:
    """Without a rule, a subject that the company does not invoice is collected for others."""
    terms = {}
    for rate in load_tax_rates(scope).values():
        kind = SubjectKind.ITEM if rate.billing_item_id else SubjectKind.INCOME
        beneficiary = Beneficiary.COMPANY if rate.is_invoiced else Beneficiary.THIRD_PARTY
        key = kind.build_key(rate.billing_item_id or rate.income_type)
        terms[key] = Terms(beneficiary, tax_rate=rate.tax_rate)
    for rule in scope.session.scalars(scope.select(FundRule)):
        tax_rate = terms.get(rule.subject_key, Terms()).tax_rate
        terms[rule.subject_key] = Terms(rule.beneficiary, rule.share_percentage, tax_rate)
    return terms


def load_terms_history(scope: EstateScope) -> TermsHistory:
    query = select(PeriodClosing.end_date).where(scope.owns(PeriodClosing), IS_CLOSED)
    end_dates = sorted(scope.session.scalars(query))
    frozen_terms: dict[date, dict[str, Terms]] = defaultdict(dict)
    columns = (getattr(ClosedTerms, name) for name in ("end_date", "subject_key", *Terms._fields))
    for end_date, key, *values in scope.session.execute(
        select(*columns).where(scope.owns(ClosedTerms))
    ):
        frozen_terms[end_date][key] = Terms(*values)
    return TermsHistory(
        end_dates, [*(frozen_terms[day] for day in end_dates), load_current_terms(scope)]
    )


def freeze_terms(scope: EstateScope, closing: PeriodClosing) -> None:
    is_reopened = ClosedTerms.end_date >= closing.start_date
    scope.session.execute(delete(ClosedTerms).where(scope.owns(ClosedTerms), is_reopened))
    rows = [(closing.end_date, key, *terms) for key, terms in load_current_terms(scope).items()]
    copy_rows(scope, ClosedTerms, ("end_date", "subject_key", *Terms._fields), rows)
