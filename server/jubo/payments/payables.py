"""Bills with what they owe, penalty included."""

import functools
from collections import defaultdict
from collections.abc import Collection, Mapping
from dataclasses import dataclass
from datetime import date
from decimal import Decimal
from fractions import Fraction
from typing import Any

from sqlalchemy import ColumnElement, Row, and_, case, func, or_, select

from jubo.billing.bill_queries import IS_OUTSTANDING, OLDEST_FIRST
from jubo.billing.models import Bill, BillingKind
from jubo.billing.periods import count_months
from jubo.core.bulk import match_ids
from jubo.core.dates import DateRange, get_current_date
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry
from jubo.payments.penalty_calculation import PenaltyTerms, calculate_penalty
from jubo.payments.penalty_models import BillPenalty, PenaltyAssignment, PenaltyRule

_ISSUING_ACCOUNTS = (Account.INCOME, Account.OPENING_BALANCE, Account.DEPOSIT_DUE)


@dataclass(frozen=True)
class Penalty:
    terms: PenaltyTerms
    owed_amount: Decimal
    lines: list[str]


@dataclass(eq=False)
class Payable:
    id: int | None
    """None for a future bill that the checkout has yet to issue."""
    kind: BillingKind
    party_id: int
    property_id: int
    property_name: str
    billing_item_id: int
    item_name: str
    start_date: date
    end_date: date
    due_date: date
    amount: Decimal
    outstanding_amount: Decimal
    relief_amount: Decimal = ZERO
    penalty: Penalty | None = None

    @property
    def description(self) -> str:
        return (
            f"{self.property_name} {DateRange(self.start_date, self.end_date)} 的{self.item_name}"
        )

    @property
    def penalty_amount(self) -> Decimal:
        return self.penalty.owed_amount if self.penalty else ZERO

    @functools.cached_property
    def month_count(self) -> Fraction:
        return count_months(DateRange(self.start_date, self.end_date))


_BILL_FIELD_NAMES = [name for name in Payable.__dataclass_fields__ if name != "penalty"]
_PAYABLE_ROWS = (
    select(
        *(getattr(Bill, name) for name in _BILL_FIELD_NAMES),
        Bill.is_opening,
        Bill.penalty_start_date,
        BillPenalty.paid_amount.label("paid_penalty_amount"),
        BillPenalty.waived_amount.label("waived_penalty_amount"),
        *(
            case(
                (BillPenalty.id.is_(None), getattr(PenaltyRule, name)),
                else_=getattr(BillPenalty, name),
            ).label(f"terms_{name}")
            for name in PenaltyTerms._fields
        ),
    )
    .outerjoin_from(Bill, BillPenalty, BillPenalty.bill_id == Bill.id)
    .outerjoin(PenaltyAssignment, PenaltyAssignment.billing_item_id == Bill.billing_item_id)
    .outerjoin(PenaltyRule, PenaltyRule.id == PenaltyAssignment.penalty_rule_id)
    .where(Bill.voided_at.is_(None), or_(IS_OUTSTANDING, BillPenalty.is_open))
    .order_by(*OLDEST_FIRST)
)


def load_payables(
    scope: EstateScope, payment_date: date, *conditions: ColumnElement[bool]
) -> list[Payable]:
    """Return, oldest first, the bills that match `conditions` and owe principal or penalty.

    A penalty is what the bill owes if its principal is paid on `payment_date`.
    """
    rows = scope.session.execute(_PAYABLE_ROWS.where(scope.owns(Bill), *conditions)).all()
    reduced_ids = [
        row.id
        for row in rows
        if row.terms_daily_rate is not None and row.outstanding_amount != row.amount
    ]
    reductions = _load_reductions(scope, reduced_ids)
    payables = (
        Payable(
            **{name: getattr(row, name) for name in _BILL_FIELD_NAMES},
            penalty=_calculate_owed_penalty(row, payment_date, reductions.get(row.id, {})),
        )
        for row in rows
    )
    return [item for item in payables if item.outstanding_amount or item.penalty_amount]


def _calculate_owed_penalty(
    row: Row[*tuple[Any, ...]], payment_date: date, reductions: Mapping[date, Decimal]
) -> Penalty | None:
    """Return None if the bill has no terms, or has accrued nothing and has no stored terms."""
    is_exempt = row.kind == BillingKind.DEPOSIT or (row.is_opening and not row.penalty_start_date)
    if is_exempt or row.terms_daily_rate is None:
        return None
    terms = PenaltyTerms(*(getattr(row, f"terms_{name}") for name in PenaltyTerms._fields))
    if row.penalty_start_date:
        terms = terms._replace(
            start_date=max(row.penalty_start_date, terms.start_date or row.penalty_start_date)
        )
    final_reduction = reductions.get(payment_date, ZERO) + row.outstanding_amount
    accrued_amount, lines = calculate_penalty(
        terms,
        row.amount,
        row.due_date,
        get_current_date(),
        {**reductions, payment_date: final_reduction},
    )
    if row.paid_penalty_amount is None:
        return Penalty(terms, accrued_amount, lines) if accrued_amount else None
    settled_amounts = {"已缴": row.paid_penalty_amount, "已减免": row.waived_penalty_amount}
    lines += [f"{label} {value:,.2f} 元" for label, value in settled_amounts.items() if value]
    return Penalty(terms, max(accrued_amount - sum(settled_amounts.values()), ZERO), lines)


def _load_reductions(
    scope: EstateScope, bill_ids: Collection[int]
) -> dict[int | None, dict[date, Decimal]]:
    """Return what each business date took off each bill. A reversed entry nets to zero."""
    reductions: dict[int | None, dict[date, Decimal]] = defaultdict(dict)
    if not bill_ids:
        return reductions
    is_reduction = LedgerEntry.credit_account == Account.RECEIVABLE
    is_reopening = and_(
        LedgerEntry.debit_account == Account.RECEIVABLE,
        or_(
            LedgerEntry.credit_account.not_in(_ISSUING_ACCOUNTS),
            LedgerEntry.reversed_entry_id.is_not(None),
        ),
    )
    signed_amount = case((is_reduction, LedgerEntry.amount), else_=-LedgerEntry.amount)
    rows = scope.session.execute(
        select(LedgerEntry.bill_id, LedgerEntry.business_date, func.sum(signed_amount))
        .where(match_ids(LedgerEntry.bill_id, bill_ids), or_(is_reduction, is_reopening))
        .group_by(LedgerEntry.bill_id, LedgerEntry.business_date)
    )
    for bill_id, business_date, amount in rows:
        reductions[bill_id][business_date] = amount
    return reductions
