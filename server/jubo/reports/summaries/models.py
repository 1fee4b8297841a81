"""These tables are derived from the ledger, so they have no foreign keys.

Amounts are integer counts of fen, which sum much faster than decimals do.
"""

from datetime import date
from enum import IntEnum

from sqlalchemy import Index, PrimaryKeyConstraint, text
from sqlalchemy.orm import Mapped

from jubo.billing.models import IncomeType
from jubo.core.models import Base, Entity, SmallIntegerColumn


class AccountClass(IntEnum):
    """The accounts of the ledger, as far as reports tell them apart."""

    FUNDS = 1
    PREPAYMENT = 2
    DEPOSIT = 3
    DISCOUNT = 4
    WAIVER = 5
    BAD_DEBT = 6
    FEE_BILL = 7
    """The receivable of a bill that is not a deposit."""
    DEPOSIT_BILL = 8
    PENALTY = 9
    INCOME = 10
    EXPENSE = 11
    OPENING_BALANCE = 12
    OTHER = 13
    UNIDENTIFIED = 14


class LedgerChange(Entity):
    """Entries that the summaries do not reflect yet. A trigger on the ledger writes these rows."""

    __tablename__ = "ledger_change"

    estate_id: Mapped[int]
    first_entry_id: Mapped[int]
    last_entry_id: Mapped[int]


class BillShare(Base):
    """One calendar month's share of a bill, as it stood between two posting dates."""

    __tablename__ = "bill_share"
    __table_args__ = (
        PrimaryKeyConstraint("bill_id", "month", "first_date"),
        Index(None, "estate_id", "month", "last_date"),
        Index(
            "bill_share_overdue_idx",
            "estate_id",
            "last_date",
            "first_date",
            postgresql_include=[
                *("due_date", "month", "bill_id", "property_id", "billing_item_id"),
                *("outstanding_amount", "is_deposit"),
            ],
            postgresql_where=text("outstanding_amount <> 0 AND last_date > due_date"),
        ),
    )

    estate_id: Mapped[int]
    bill_id: Mapped[int]
    property_id: Mapped[int]
    billing_item_id: Mapped[int]
    month: Mapped[date]
    """The first day of the month."""
    first_date: Mapped[date]
    last_date: Mapped[date]
    """Inclusive. `MAXIMUM_DATE` for the bill's latest state."""
    due_date: Mapped[date]
    billed_amount: Mapped[int]
    credited_amount: Mapped[int]
    discounted_amount: Mapped[int]
    waived_amount: Mapped[int]
    written_off_amount: Mapped[int]
    paid_amount: Mapped[int]
    outstanding_amount: Mapped[int]
    is_opening: Mapped[bool]
    is_deposit: Mapped[bool]


class AccountMovement(Base):
    """What one entry did to the funds, a held balance or a concession.

    An entry that pays a fee bill has one row for each calendar month of the bill.
    """

    __tablename__ = "account_movement"
    __table_args__ = (
        PrimaryKeyConstraint("entry_id", "account_class", "month"),
        Index(None, "estate_id", "account_class", "posting_date"),
    )

    estate_id: Mapped[int]
    entry_id: Mapped[int]
    amount: Mapped[int]
    """Negative if it lowers the account."""
    posting_date: Mapped[date]
    posting_month: Mapped[date]
    month: Mapped[date]
    """The first day of the month that is paid for, or otherwise `posting_month`."""
    account_class: Mapped[SmallIntegerColumn]
    counter_class: Mapped[SmallIntegerColumn]
    is_increase: Mapped[bool]
    """For a reversal, the direction of the entry that it reverses."""
    payment_mode: Mapped[SmallIntegerColumn | None]
    cashier_id: Mapped[int | None]
    billing_item_id: Mapped[int | None]
    property_id: Mapped[int | None]
    party_id: Mapped[int | None]
    """As in the ledger, so it may be a merged duplicate."""
    income_type: Mapped[IncomeType | None]
    """Only for income that belongs to no bill."""
