"""These tables are derived from the ledger, so they have no foreign keys."""

from datetime import date
from decimal import Decimal

from sqlalchemy import Index
from sqlalchemy.orm import Mapped

from jubo.core.models import Entity
from jubo.finance.disclosure.models import Beneficiary
from jubo.ledger.accounts import Account

BLOCK_SIZE = 5000
"""An entry's block is its id divided by this number. The ledger's trigger uses the same."""


class StaleBlock(Entity):
    """A block whose totals are out of date. A trigger on the ledger writes these rows."""

    __tablename__ = "stale_block"

    estate_id: Mapped[int]
    block_index: Mapped[int]


class LedgerTotal(Entity):
    """The sum of like entries. A reversal is a negative amount between the original accounts."""

    __tablename__ = "ledger_total"
    __table_args__ = (
        Index(None, "estate_id", "posting_date"),
        Index(None, "estate_id", "block_index"),
    )

    estate_id: Mapped[int]
    block_index: Mapped[int]
    posting_date: Mapped[date]
    debit_account: Mapped[Account]
    credit_account: Mapped[Account]
    subject_key: Mapped[str | None]
    origin_month: Mapped[date]
    """The first day of the month in which the bill, receipt or expense was issued."""
    assigned_beneficiary: Mapped[Beneficiary | None]
    amount: Mapped[Decimal]
