"""Comparison of the summaries with a new derivation from the ledger."""

from collections.abc import Iterator
from typing import Any

from sqlalchemy import ColumnElement, except_, func, select, union

from jubo.billing.models import Bill
from jubo.core.bulk import match_ids
from jubo.core.dates import MAXIMUM_DATE
from jubo.core.lists import AnySelect, Column
from jubo.core.scope import EstateScope
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.reports.summaries.derivation import load_periods, select_bill_shares, select_movements
from jubo.reports.summaries.models import AccountMovement, BillShare, LedgerChange
from jubo.reports.summaries.refresh import BATCH_SIZE, load_entries

_SETTLED_AMOUNT_NAMES = (
    *("paid_amount", "discounted_amount", "waived_amount", "credited_amount"),
    *("written_off_amount", "outstanding_amount"),
)


def _find_differences(scope: EstateScope) -> Iterator[str]:
    """Entries that still wait to be applied, and their bills, are not compared."""
    compared_bill_ids: set[int] = set()
    for first_id, last_id in _list_entry_ranges(scope):
        entries = load_entries(scope.session, scope.estate_id, first_id, last_id)
        bill_ids = set(entries.values()) - compared_bill_ids
        compared_bill_ids |= bill_ids
        periods = load_periods(scope.session, set(entries.values()))
        movements = select_movements(entries, periods)
        for entry_id in _compare_rows(
            scope, AccountMovement.entry_id, set(entries), movements, LedgerEntry.id
        ):
            yield f"流水 {entry_id} 在报表中的金额与流水不一致"
        shares = select_bill_shares(bill_ids, periods)
        for bill_id in _compare_rows(
            scope, BillShare.bill_id, bill_ids, shares, LedgerEntry.bill_id
        ):
            yield f"账单 {bill_id} 在报表中的金额与流水不一致"
        for bill_id in _compare_with_bills(scope, bill_ids, shares):
            yield f"账单 {bill_id} 在报表中的金额与账单不一致"


def _list_entry_ranges(scope: EstateScope) -> list[tuple[int, int]]:
    batch_index = LedgerEntry.id // BATCH_SIZE
    query = select(func.min(LedgerEntry.id), func.max(LedgerEntry.id))
    rows = scope.session.execute(query.where(scope.owns(LedgerEntry)).group_by(batch_index))
    return sorted((first_id, last_id) for first_id, last_id in rows)


def _compare_rows(
    scope: EstateScope, key: Any, ids: set[int], expected_rows: AnySelect, ledger_key: Column
) -> list[int]:
    """Return those of `ids` whose stored rows differ. `key` is a column of a summary table."""
    expected = expected_rows.cte()
    columns = [getattr(key.class_, name) for name in expected.c.keys()]  # noqa: SIM118
    stored = select(*columns).where(match_ids(key, ids))
    differences = union(except_(select(expected), stored), except_(stored, select(expected)))
    differing_id = differences.subquery().c[key.key]
    query = select(differing_id).where(~_match_waiting(scope, differing_id, ledger_key)).distinct()
    return sorted(scope.session.scalars(query))


def _compare_with_bills(scope: EstateScope, bill_ids: set[int], shares: AnySelect) -> list[int]:
    """Check the derivation itself: a bill's latest shares must add up to its stored amounts."""
    rows = shares.subquery().c
    derived = (
        select(rows.bill_id, *(func.sum(rows[name]) for name in _SETTLED_AMOUNT_NAMES))
        .where(rows.last_date == MAXIMUM_DATE)
        .group_by(rows.bill_id)
    )
    stored = select(
        Bill.id.label("bill_id"), *(getattr(Bill, name) * 100 for name in _SETTLED_AMOUNT_NAMES)
    )
    stored = stored.where(match_ids(Bill.id, bill_ids), Bill.voided_at.is_(None))
    return sorted(scope.session.scalars(except_(stored, derived)))


def _match_waiting(scope: EstateScope, key: Column, ledger_key: Column) -> ColumnElement[bool]:
    entry_id = LedgerEntry.id.between(LedgerChange.first_entry_id, LedgerChange.last_entry_id)
    return (
        select(LedgerEntry.id)
        .where(ledger_key == key, LedgerChange.estate_id == scope.estate_id, entry_id)
        .exists()
    )


SUMMARY_CHECK = ReconciliationCheck("报表与流水一致", _find_differences)
