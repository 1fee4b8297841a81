"""Posting to the ledger. Nothing else inserts entries."""

from collections.abc import Iterable
from datetime import date
from decimal import Decimal
from typing import NamedTuple

from jubo.core.bulk import copy_rows
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry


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


def post_entries(scope: EstateScope, business_date: date, postings: Iterable[Posting]) -> None:
    posting_date = business_date
    copy_rows(
        scope,
        LedgerEntry,
        ("business_date", "posting_date", *Posting._fields),
        [(business_date, posting_date, *posting) for posting in postings],
    )
