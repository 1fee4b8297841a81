"""Voiding of bills. Nothing else sets `Bill.voided_at`."""

from collections.abc import Sequence
from decimal import Decimal
from typing import NamedTuple

from sqlalchemy import ColumnElement, func, or_, select, update

from jubo.billing.hooks import VoidHook, run_settlement_hooks
from jubo.billing.issuing import get_billing_account
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill
from jubo.billing.relief import change_relief_amounts
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import ConflictError
from jubo.core.models import Entity
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.service import Posting, post_entries

HAS_SETTLEMENT = (
    Bill.paid_amount + Bill.discounted_amount + Bill.waived_amount + Bill.written_off_amount
    > Bill.relief_amount
)
"""Vacancy relief does not count: a void takes it back."""


class SettledBillError(ConflictError):
    def __init__(self, bill: Bill) -> None:
        super().__init__(
            f"bill {bill.id} has settlements and cannot be voided",
            user_message=f"{bill.description}已有收款或减免，不能作废",
        )


class AlreadyVoidError(ConflictError):
    def __init__(self, entity: Entity) -> None:
        super().__init__(
            f"{entity.__tablename__} {entity.id} is void",
            user_message=f"该{entity.display_name}已经作废",
        )


class BillTotals(NamedTuple):
    bill_count: int
    amount: Decimal

    def __str__(self) -> str:
        return f"{self.bill_count} 张账单，合计 {self.amount:,.2f} 元"


def void_bills(scope: EstateScope, condition: ColumnElement[bool], reason: str) -> BillTotals:
    """Void the bills that match `condition`, with their adjustment bills, or refuse all.

    It takes the locks itself and ignores bills that are void. The caller records the audit.
    """
    selected_ids = lock_bills(scope, condition, Bill.voided_at.is_(None))
    bill_ids = lock_bills(
        scope,
        or_(match_ids(Bill.id, selected_ids), match_ids(Bill.adjusted_bill_id, selected_ids)),
        Bill.voided_at.is_(None),
    )
    return void_locked_bills(scope, bill_ids, reason)


def void_locked_bills(
    scope: EstateScope, bill_ids: Sequence[int], reason: str, *, is_rebillable: bool = False
) -> BillTotals:
    """Void exactly `bill_ids`. The caller has locked them and their payers, and none is void."""
    is_selected = match_ids(Bill.id, bill_ids)
    if settled_bill := scope.session.scalar(
        select(Bill).where(is_selected, HAS_SETTLEMENT).limit(1)
    ):
        raise SettledBillError(settled_bill)
    _take_back_relief(scope, bill_ids)
    postings = _build_reversals(scope, bill_ids)
    scope.session.execute(
        update(Bill)
        .where(is_selected)
        .values(
            voided_at=get_current_time(),
            voided_by_name=scope.actor.name,
            void_reason=reason,
            is_rebillable=is_rebillable,
        ),
        execution_options={"synchronize_session": "fetch"},
    )
    post_entries(scope, get_current_date(), postings)
    if bill_ids:
        for hook in scope.context.registry.get_all(VoidHook):
            hook.handle(scope, bill_ids)
    run_settlement_hooks(scope, bill_ids)
    return BillTotals(len(bill_ids), sum((posting.amount for posting in postings), ZERO))


def _take_back_relief(scope: EstateScope, bill_ids: Sequence[int]) -> None:
    query = select(Bill).where(match_ids(Bill.id, bill_ids), Bill.relief_amount > 0)
    bills = scope.session.scalars(query.execution_options(populate_existing=True)).all()
    change_relief_amounts(scope, {bill: -bill.relief_amount for bill in bills})


def _build_reversals(scope: EstateScope, bill_ids: Sequence[int]) -> list[Posting]:
    """Reverse each bill's issue entry, less what credits have reversed already."""
    # Two statements: with outdated statistics their join becomes a quadratic nested loop.
    entry_ids = dict(
        scope.session.execute(
            select(LedgerEntry.source_id, func.min(LedgerEntry.id))
            .where(
                match_ids(LedgerEntry.source_id, bill_ids),
                LedgerEntry.source_type == Bill.__tablename__,
            )
            .group_by(LedgerEntry.source_id)
        ).all()
    )
    rows = scope.session.execute(
        select(Bill.id, Bill.party_id, Bill.property_id, Bill.outstanding_amount)
        .add_columns(Bill.kind, Bill.is_opening)
        .where(match_ids(Bill.id, bill_ids), Bill.outstanding_amount > 0)
        .order_by(Bill.id)
    )
    return [
        Posting(
            get_billing_account(row.kind, row.is_opening),
            Account.RECEIVABLE,
            row.outstanding_amount,
            source_type=Bill.__tablename__,
            source_id=row.id,
            bill_id=row.id,
            party_id=row.party_id,
            property_id=row.property_id,
            reversed_entry_id=entry_ids[row.id],
        )
        for row in rows
    ]
