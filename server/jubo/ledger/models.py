from datetime import date
from decimal import Decimal

from sqlalchemy import CheckConstraint, Index, UniqueConstraint, text
from sqlalchemy.orm import Mapped

from jubo.core.models import (
    CreationColumns,
    EstateEntity,
    build_estate_key,
    build_estate_reference,
)
from jubo.ledger.accounts import Account


class LedgerEntry(CreationColumns, EstateEntity):
    """One movement of money. A trigger refuses every UPDATE, DELETE and TRUNCATE."""

    __tablename__ = "ledger_entry"
    __table_args__ = (
        build_estate_key(),
        build_estate_reference("bill_id", "bill"),
        build_estate_reference("party_id", "party"),
        build_estate_reference("property_id", "property"),
        build_estate_reference("reversed_entry_id", "ledger_entry"),
        CheckConstraint("amount > 0", name="amount"),
        CheckConstraint("debit_account <> credit_account", name="accounts"),
        CheckConstraint("posting_date >= business_date", name="dates"),
        Index(None, "bill_id"),
        Index(None, "source_id", "source_type"),
        Index(None, "estate_id", "posting_date"),
        Index(None, "reversed_entry_id", postgresql_where=text("reversed_entry_id IS NOT NULL")),
    )
    display_name = "账务流水"

    debit_account: Mapped[Account]
    credit_account: Mapped[Account]
    amount: Mapped[Decimal]
    business_date: Mapped[date]
    """When it happened. Penalties use this date."""
    posting_date: Mapped[date]
    """When it entered the books. Reports use this date."""
    source_type: Mapped[str]
    """The table of the source document, such as `bill` or `payment`."""
    source_id: Mapped[int]
    bill_id: Mapped[int | None]
    party_id: Mapped[int | None]
    property_id: Mapped[int | None]
    reversed_entry_id: Mapped[int | None]
    """The entry that this opposite entry corrects."""


class IdempotencyRecord(CreationColumns, EstateEntity):
    __tablename__ = "idempotency_record"
    __table_args__ = (UniqueConstraint("estate_id", "key"),)

    key: Mapped[str]
    request_hash: Mapped[str]
    result_id: Mapped[int | None]
    """The id of what the request created; null only inside that request's transaction."""
