"""Issuing of bills with their calculations and ledger entries. Nothing else inserts bills."""

from collections.abc import Iterable, Sequence
from dataclasses import dataclass
from datetime import date
from typing import Any, NamedTuple

from pydantic_core import to_json

from jubo.billing.hooks import run_issue_hooks
from jubo.billing.models import Bill, BillCalculation, BillingItem, BillingKind
from jubo.billing.payers import Payer
from jubo.billing.periods import calculate_due_date
from jubo.billing.pricing import Calculation
from jubo.core.bulk import copy_rows, reserve_ids
from jubo.core.dates import DateRange, get_current_date
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.service import Posting, post_entries

_BILL_COLUMN_NAMES = (
    "id",
    "kind",
    "billing_item_id",
    "item_name",
    "bill_run_id",
    "property_id",
    "property_name",
    "party_id",
    "payer_name",
    "start_date",
    "end_date",
    "due_date",
    "calculation_id",
    "amount",
    "meter_id",
    "adjusted_bill_id",
    "remark",
    "is_opening",
    "penalty_start_date",
    "import_batch_id",
)


@dataclass(eq=False, slots=True)
class DraftCalculation:
    """A calculation with its inputs. Drafts that hold the same object share one stored row."""

    inputs: dict[str, Any]
    result: Calculation
    stored_id: int | None = None


class DraftBill(NamedTuple):
    property_id: int
    property_name: str
    payer: Payer
    period: DateRange
    calculation: DraftCalculation
    meter_id: int | None = None
    adjusted_bill_id: int | None = None
    remark: str | None = None
    is_opening: bool = False
    penalty_start_date: date | None = None
    import_batch_id: int | None = None
    due_date: date | None = None
    """Overrides the item's due-date rule."""


def issue_bills(
    scope: EstateScope,
    item: BillingItem,
    drafts: Sequence[DraftBill],
    bill_run_id: int | None = None,
) -> Sequence[int]:
    """Store `drafts`, run the issue hooks and return the ids. The caller has locked `item`."""
    bill_ids = store_bills(scope, item, drafts, bill_run_id)
    run_issue_hooks(scope, item, bill_ids)
    return bill_ids


def get_billing_account(kind: BillingKind, is_opening: bool) -> Account:
    """Return the account that a bill credits when it is issued."""
    if kind == BillingKind.DEPOSIT:
        return Account.DEPOSIT_DUE
    return Account.OPENING_BALANCE if is_opening else Account.INCOME


def store_bills(
    scope: EstateScope,
    item: BillingItem,
    drafts: Sequence[DraftBill],
    bill_run_id: int | None = None,
) -> Sequence[int]:
    """Like `issue_bills`, without the hooks."""
    store_calculations(scope, (draft.calculation for draft in drafts))
    bill_ids = reserve_ids(scope.session, Bill, len(drafts))
    item_values = (item.kind, item.id, item.name, bill_run_id)
    due_dates = {
        period: calculate_due_date(period, item.due_date_basis, item.due_days)
        for period in {draft.period for draft in drafts}
    }
    bill_rows = []
    postings = []
    for bill_id, draft in zip(bill_ids, drafts, strict=True):
        amount = draft.calculation.result.amount
        bill_rows.append(
            (
                bill_id,
                *item_values,
                draft.property_id,
                draft.property_name,
                *draft.payer,
                *draft.period,
                draft.due_date or due_dates[draft.period],
                draft.calculation.stored_id,
                amount,
                draft.meter_id,
                draft.adjusted_bill_id,
                draft.remark,
                draft.is_opening,
                draft.penalty_start_date,
                draft.import_batch_id,
            )
        )
        postings.append(
            Posting(
                Account.RECEIVABLE,
                get_billing_account(item.kind, draft.is_opening),
                amount,
                source_type=Bill.__tablename__,
                source_id=bill_id,
                bill_id=bill_id,
                party_id=draft.payer.party_id,
                property_id=draft.property_id,
            )
        )
    copy_rows(scope, Bill, _BILL_COLUMN_NAMES, bill_rows)
    post_entries(scope, get_current_date(), postings)
    return bill_ids


def store_calculations(scope: EstateScope, drafts: Iterable[DraftCalculation]) -> None:
    """Store those of `drafts` that have no `stored_id`, and set it."""
    calculations = dict.fromkeys(draft for draft in drafts if draft.stored_id is None)
    calculation_ids = reserve_ids(scope.session, BillCalculation, len(calculations))
    for calculation, calculation_id in zip(calculations, calculation_ids, strict=True):
        calculation.stored_id = calculation_id
    copy_rows(
        scope,
        BillCalculation,
        ("id", "inputs", "lines"),
        [
            (item.stored_id, to_json(item.inputs).decode(), to_json(item.result.lines).decode())
            for item in calculations
        ],
    )
