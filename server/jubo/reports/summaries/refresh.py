"""Application of ledger changes to the summaries.

Posting only records a `LedgerChange`, so that bill runs and checkouts stay fast. Every report
applies the waiting changes before it reads, so none can show a stale amount.
"""

import itertools
from collections.abc import Collection, Sequence
from datetime import timedelta
from typing import NamedTuple

from sqlalchemy import ColumnElement, delete, func, insert, select, text
from sqlalchemy.orm import Session

from jubo.core.bulk import match_ids
from jubo.core.context import ServerContext
from jubo.core.lists import AnySelect
from jubo.core.scope import Scope
from jubo.jobs.scheduler import PeriodicTask
from jubo.ledger.models import LedgerEntry
from jubo.reports.summaries.derivation import load_periods, select_bill_shares, select_movements
from jubo.reports.summaries.models import AccountMovement, BillShare, LedgerChange

BATCH_SIZE = 10_000
"""The ledger's trigger splits its ranges of entry ids at the multiples of this number."""


class Batch(NamedTuple):
    estate_id: int
    change_ids: list[int]


def refresh_summaries(scope: Scope, estate_ids: Collection[int]) -> None:
    """Apply what is committed, on a second connection: `scope` then holds no lock as it reads."""
    if batches := _list_batches(scope.session, match_ids(LedgerChange.estate_id, estate_ids)):
        with scope.context.database.create_session() as session:
            _apply_batches(session, batches)


def refresh_all_summaries(context: ServerContext) -> None:
    """Keep the backlog short, so that a report seldom has any to apply."""
    with context.database.create_session() as session:
        _apply_batches(session, _list_batches(session))


def load_entries(session: Session, estate_id: int, first_id: int, last_id: int) -> dict[int, int]:
    """Return the estate's entry ids in the range, each with its bill's id, or 0 for none."""
    rows = session.execute(
        select(LedgerEntry.id, LedgerEntry.bill_id, LedgerEntry.estate_id).where(
            LedgerEntry.id.between(first_id, last_id)
        )
    )
    # Not in SQL: for an estate that the statistics have not seen, the planner would scan it whole.
    return {entry_id: bill_id or 0 for entry_id, bill_id, owner_id in rows if owner_id == estate_id}


def _list_batches(session: Session, *conditions: ColumnElement[bool]) -> list[Batch]:
    rows = session.execute(
        select(LedgerChange.estate_id, LedgerChange.first_entry_id // BATCH_SIZE, LedgerChange.id)
        .where(*conditions)
        .order_by(LedgerChange.estate_id, LedgerChange.first_entry_id)
    )
    return [
        Batch(estate_id, [row.id for row in group])
        for (estate_id, _), group in itertools.groupby(rows, key=lambda row: row[:2])
    ]


def _apply_batches(session: Session, batches: Sequence[Batch]) -> None:
    # All of `batches` are committed already, so one derivation of a bill covers them all.
    derived_bill_ids: set[int] = set()
    for batch in batches:
        derived_bill_ids |= _apply_batch(session, batch, derived_bill_ids)
        session.commit()
    if len(derived_bill_ids) >= BATCH_SIZE:
        session.execute(text("ANALYZE (SKIP_LOCKED) bill_share, account_movement"))
        session.commit()


def _apply_batch(session: Session, batch: Batch, derived_bill_ids: set[int]) -> set[int]:
    """Derive the rows of the batch's entries and bills again, and return those bills' ids."""
    lock_key = func.hashtext(f"summaries:{batch.estate_id}")
    session.execute(select(func.pg_advisory_xact_lock(lock_key)))
    ranges = session.execute(
        delete(LedgerChange)
        .where(match_ids(LedgerChange.id, batch.change_ids))
        .returning(LedgerChange.first_entry_id, LedgerChange.last_entry_id)
    ).all()
    if not ranges:
        return set()
    first_ids, last_ids = zip(*ranges, strict=True)
    entries = load_entries(session, batch.estate_id, min(first_ids), max(last_ids))
    periods = load_periods(session, set(entries.values()))
    bill_ids = set(entries.values()) - derived_bill_ids
    _replace_rows(
        session,
        AccountMovement,
        match_ids(AccountMovement.entry_id, entries),
        select_movements(entries, periods),
    )
    _replace_rows(
        session,
        BillShare,
        match_ids(BillShare.bill_id, bill_ids),
        # Rows that a report reads together then share their pages.
        select_bill_shares(bill_ids, periods).order_by("last_date", "month"),
    )
    return bill_ids


def _replace_rows(
    session: Session,
    model: type[AccountMovement | BillShare],
    condition: ColumnElement[bool],
    rows: AnySelect,
) -> None:
    session.execute(
        delete(model).where(condition), execution_options={"synchronize_session": False}
    )
    session.execute(insert(model).from_select(rows.selected_columns.keys(), rows))


REFRESH_TASK = PeriodicTask(timedelta(seconds=15), refresh_all_summaries)
