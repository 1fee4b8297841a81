"""Posting to the ledger. Nothing else inserts entries."""

from collections.abc import Iterable
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import BigInteger, ColumnElement, insert, literal, select
from sqlalchemy.orm import aliased

from jubo.core.bulk import copy_rows
from jubo.core.dates import get_current_time
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.posting_dates import resolve_posting_date


class Posting(NamedTuple):
    debit_account: Account
    credit_account: Account
    amount: Decimal
    source_type: str
    source_id: int
    bill_id: int | None = None
    party_id: int | None = None
    property_id: int | None = None
    reversed_entry_id: int | None = None


def post_entries(
    scope: EstateScope,
    business_date: date,
    postings: Iterable[Posting],
    *,
    posting_date: date | None = None,
) -> None:
    """`posting_date` is today, or comes from `resolve_posting_date` in this transaction."""
    posting_date = posting_date or resolve_posting_date(scope, business_date)
    copy_rows(
        scope,
        LedgerEntry,
        ("business_date", "posting_date", *Posting._fields),
        [(business_date, posting_date, *posting) for posting in postings],
    )


def reverse_entries(
    scope: EstateScope, *conditions: ColumnElement[bool], is_void: bool = False
) -> None:
    """Post today a linked opposite of each entry that matches `conditions` and is still in force.

    An opposite entry keeps the source and the business date of the entry that it reverses. With
    `is_void` it keeps the posting date too; the caller ensures that its month is open.
    """
    now = get_current_time()
    reversal = aliased(LedgerEntry)
    source_names = ("source_type", "source_id", "bill_id", "party_id", "property_id")
    copied_names = ("estate_id", "amount", "business_date", *source_names)
    values = {
        **{name: getattr(LedgerEntry, name) for name in copied_names},
        "debit_account": LedgerEntry.credit_account,
        "credit_account": LedgerEntry.debit_account,
        "reversed_entry_id": LedgerEntry.id,
        "posting_date": LedgerEntry.posting_date if is_void else literal(now.date()),
        "created_at": literal(now),
        "created_by_id": literal(scope.actor.user_id, BigInteger),
    }
    entries = select(*values.values()).where(
        scope.owns(LedgerEntry),
        LedgerEntry.reversed_entry_id.is_(None),
        ~select(reversal.id).where(reversal.reversed_entry_id == LedgerEntry.id).exists(),
        *conditions,
    )
    scope.session.execute(insert(LedgerEntry).from_select(list(values), entries))
