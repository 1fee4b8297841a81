"""The definition of the totals in terms of the ledger, their refresh and their check."""

from collections.abc import Iterator
from datetime import date, timedelta

from sqlalchemy import (
    ColumnElement,
    Date,
    DateTime,
    Text,
    case,
    cast,
    delete,
    func,
    insert,
    literal_column,
    or_,
    select,
    union_all,
)
from sqlalchemy.orm import Session

from jubo.billing.models import Bill
from jubo.core.context import ServerContext
from jubo.core.dates import BUSINESS_TIME_ZONE
from jubo.core.lists import AnySelect, Column
from jubo.core.scope import EstateScope
from jubo.finance.disclosure.models import FundAssignment
from jubo.finance.totals.models import BLOCK_SIZE, LedgerTotal, StaleBlock
from jubo.finance.totals.subjects import FORFEITURE_KEY, SubjectKind
from jubo.jobs.scheduler import PeriodicTask
from jubo.ledger.accounts import Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.payments.models import Payment
from jubo.payments.payout_models import Payout

ENTRY_BLOCK = (LedgerEntry.id // BLOCK_SIZE).label("block_index")


def truncate_to_month(day: Column) -> ColumnElement[date]:
    return cast(func.date_trunc(literal_column("'month'"), cast(day, DateTime)), Date)


def refresh_totals(session: Session, estate_id: int) -> None:
    """Derive the stale blocks again. A block that changes meanwhile gets a new `StaleBlock`."""
    session.execute(select(func.pg_advisory_xact_lock(func.hashtext(f"totals:{estate_id}"))))
    removal = delete(StaleBlock).where(StaleBlock.estate_id == estate_id)
    for block_index in sorted(set(session.scalars(removal.returning(StaleBlock.block_index)))):
        is_stale = (LedgerTotal.estate_id == estate_id) & (LedgerTotal.block_index == block_index)
        session.execute(delete(LedgerTotal).where(is_stale))
        first_id = block_index * BLOCK_SIZE
        rows = _select_totals(
            LedgerEntry.estate_id == estate_id,
            LedgerEntry.id.between(first_id, first_id + BLOCK_SIZE - 1),
        )
        session.execute(insert(LedgerTotal).from_select(rows.selected_columns.keys(), rows))


def refresh_all_totals(context: ServerContext) -> None:
    """Keep the backlog short, so that a request seldom has more than one block to derive."""
    with context.database.create_session() as session:
        for estate_id in session.scalars(select(StaleBlock.estate_id).distinct()).all():
            refresh_totals(session, estate_id)
            session.commit()


def _involves_account(account: Account) -> ColumnElement[bool]:
    return or_(LedgerEntry.debit_account == account, LedgerEntry.credit_account == account)


def _look_up_source(value: Column, document_id: Column) -> Column:
    return select(value).where(document_id == LedgerEntry.source_id).scalar_subquery()


def _build_key(kind: SubjectKind, identifier: Column) -> Column:
    return kind.build_key("") + cast(identifier, Text)


def _select_totals(*conditions: ColumnElement[bool]) -> AnySelect:
    """Select the columns of `LedgerTotal`, without its id and with `amount` last."""
    entry, assignment = LedgerEntry, FundAssignment
    is_original = entry.reversed_entry_id.is_(None)
    is_income, is_expense = map(_involves_account, (Account.OTHER_INCOME, Account.EXPENSE))
    subject_key = case(
        (Bill.id.is_not(None), _build_key(SubjectKind.ITEM, Bill.billing_item_id)),
        (
            is_income,
            _build_key(SubjectKind.INCOME, _look_up_source(Payment.income_type, Payment.id)),
        ),
        (
            is_expense,
            _build_key(SubjectKind.EXPENSE, _look_up_source(Payout.expense_type, Payout.id)),
        ),
        (_involves_account(Account.INCOME), FORFEITURE_KEY),
    )
    beneficiary = case(
        (is_income, _look_up_source(assignment.beneficiary, assignment.payment_id)),
        (is_expense, _look_up_source(assignment.beneficiary, assignment.payout_id)),
    )
    issue_date = cast(func.timezone(BUSINESS_TIME_ZONE.key, Bill.created_at), Date)
    # A back-dated payment may precede its bill, and must not depend on a later month's terms.
    origin_date = func.least(func.coalesce(issue_date, entry.business_date), entry.posting_date)
    debit, credit = entry.debit_account, entry.credit_account
    *keys, amount = (
        select(
            entry.estate_id,
            ENTRY_BLOCK,
            entry.posting_date,
            case((is_original, debit), else_=credit).label("debit_account"),
            case((is_original, credit), else_=debit).label("credit_account"),
            subject_key.label("subject_key"),
            truncate_to_month(origin_date).label("origin_month"),
            beneficiary.label("assigned_beneficiary"),
            case((is_original, entry.amount), else_=-entry.amount).label("amount"),
        )
        .outerjoin_from(entry, Bill, Bill.id == entry.bill_id)
        .where(*conditions)
        .subquery()
        .c
    )
    return select(*keys, func.sum(amount).label("amount")).group_by(*keys)


def _find_differences(scope: EstateScope) -> Iterator[str]:
    """One statement sees the ledger, the totals and the stale blocks at the same moment."""
    derived = _select_totals(scope.owns(LedgerEntry))
    key_columns = [getattr(LedgerTotal, name) for name in derived.selected_columns.keys()[:-1]]
    stored = select(*key_columns, -LedgerTotal.amount).where(
        LedgerTotal.estate_id == scope.estate_id
    )
    rows = union_all(derived, stored).subquery().c
    *keys, amount = rows
    stale_blocks = select(StaleBlock.block_index).where(StaleBlock.estate_id == scope.estate_id)
    for day, difference in scope.session.execute(
        select(rows.posting_date, func.abs(func.sum(amount)))
        .where(rows.block_index.not_in(stale_blocks))
        .group_by(*keys)
        .having(func.sum(amount) != 0)
        .order_by(rows.posting_date)
    ):
        yield f"{day} 的凭证汇总与账务流水相差 {difference:,.2f} 元"


REFRESH_TASK = PeriodicTask(timedelta(minutes=1), refresh_all_totals)
TOTALS_CHECK = ReconciliationCheck("凭证汇总", _find_differences)
