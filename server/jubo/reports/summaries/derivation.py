"""The definition of each summary row in terms of the ledger."""

import itertools
from collections.abc import Collection
from typing import Any

from sqlalchemy import (
    BigInteger,
    ColumnElement,
    Date,
    Subquery,
    and_,
    case,
    cast,
    func,
    literal,
    or_,
    select,
    union_all,
)
from sqlalchemy.orm import Session

from jubo.billing.models import Bill, BillingKind
from jubo.core.bulk import match_ids
from jubo.core.dates import MAXIMUM_DATE, DateRange
from jubo.core.lists import AnySelect, Column
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.models import LedgerEntry
from jubo.payments.approval_models import ApprovalRequest
from jubo.payments.models import Payment
from jubo.reports.summaries.models import AccountClass
from jubo.reports.summaries.spreading import build_weight_table, spread_amount

BILLING_ACCOUNTS = (Account.INCOME, Account.OPENING_BALANCE, Account.DEPOSIT_DUE)
_ACCOUNT_CLASSES = {
    **dict.fromkeys(FUNDS_ACCOUNTS.values(), AccountClass.FUNDS),
    Account.RECEIVABLE: AccountClass.FEE_BILL,
    Account.PREPAYMENT: AccountClass.PREPAYMENT,
    Account.DEPOSIT: AccountClass.DEPOSIT,
    Account.DEPOSIT_DUE: AccountClass.DEPOSIT_BILL,
    Account.DISCOUNT: AccountClass.DISCOUNT,
    Account.WAIVER: AccountClass.WAIVER,
    Account.BAD_DEBT: AccountClass.BAD_DEBT,
    Account.PENALTY_INCOME: AccountClass.PENALTY,
    Account.INCOME: AccountClass.INCOME,
    Account.OTHER_INCOME: AccountClass.INCOME,
    Account.UNIDENTIFIED_RECEIPTS: AccountClass.UNIDENTIFIED,
    Account.EXPENSE: AccountClass.EXPENSE,
    Account.OPENING_BALANCE: AccountClass.OPENING_BALANCE,
}
_LIABILITY_ACCOUNTS = (Account.PREPAYMENT, Account.DEPOSIT)
CONCESSION_ACCOUNTS = (Account.DISCOUNT, Account.WAIVER, Account.BAD_DEBT)
_TRACKED_ACCOUNTS = (*FUNDS_ACCOUNTS.values(), *_LIABILITY_ACCOUNTS, *CONCESSION_ACCOUNTS)
ENTRY_FEN = cast(LedgerEntry.amount * 100, BigInteger)


def load_periods(session: Session, bill_ids: Collection[int]) -> list[DateRange]:
    query = select(Bill.start_date, Bill.end_date).where(match_ids(Bill.id, bill_ids)).distinct()
    return [DateRange(*row) for row in session.execute(query)]


def select_bill_shares(bill_ids: Collection[int], periods: Collection[DateRange]) -> AnySelect:
    """Select the columns of `BillShare`. A bill has no row from the day on which it is voided."""
    states = _select_bill_states(bill_ids)
    weights = build_weight_table(periods)
    # What remains after each kind of settlement is spread, and the parts are the differences.
    # Spreading the parts themselves could leave a fen unpaid in one month of a settled bill.
    part_names = ("credited", "discounted", "waived", "written_off", "outstanding")
    remainders: list[ColumnElement[Any]] = [states.c.billed]
    for name in part_names:
        remainders.append(remainders[-1] - states.c[name])
    shares = [spread_amount(remainder, weights) for remainder in remainders]
    parts = [before - after for before, after in itertools.pairwise(shares)]
    return (
        select(
            Bill.estate_id,
            states.c.bill_id,
            Bill.property_id,
            Bill.billing_item_id,
            weights.c.month,
            states.c.first_date,
            states.c.last_date,
            Bill.due_date,
            Bill.is_opening,
            (Bill.kind == BillingKind.DEPOSIT).label("is_deposit"),
            shares[0].label("billed_amount"),
            shares[-1].label("paid_amount"),
            *(part.label(f"{name}_amount") for name, part in zip(part_names, parts, strict=True)),
        )
        .join_from(states, Bill, Bill.id == states.c.bill_id)
        .join(
            weights,
            and_(weights.c.start_date == Bill.start_date, weights.c.end_date == Bill.end_date),
        )
        .where(~states.c.is_void)
    )


def _select_bill_states(bill_ids: Collection[int]) -> Subquery:
    """Select each bill's running totals, once for each day on which they changed."""
    is_debit = LedgerEntry.debit_account == Account.RECEIVABLE
    counter_account = case((is_debit, LedgerEntry.credit_account), else_=LedgerEntry.debit_account)
    # The vacancy relief that comes with a new bill also has the bill as its source.
    is_issue_or_void = and_(
        LedgerEntry.source_type == Bill.__tablename__, counter_account.in_(BILLING_ACCOUNTS)
    )
    issue_date = func.min(LedgerEntry.posting_date).filter(is_issue_or_void)
    changes = (
        select(
            LedgerEntry.bill_id,
            # A back-dated payment settles nothing before its bill exists.
            func.greatest(
                LedgerEntry.posting_date, issue_date.over(partition_by=LedgerEntry.bill_id)
            ).label("day"),
            case((is_debit, -ENTRY_FEN), else_=ENTRY_FEN).label("decrease"),
            counter_account.label("counter_account"),
            is_issue_or_void.label("is_issue_or_void"),
        )
        .where(match_ids(LedgerEntry.bill_id, bill_ids))
        .where(or_(is_debit, LedgerEntry.credit_account == Account.RECEIVABLE))
        .subquery()
        .c
    )
    window: dict[str, Any] = {"partition_by": changes.bill_id, "order_by": changes.day}

    def accumulate_decreases(*conditions: ColumnElement[bool]) -> ColumnElement[Any]:
        day_total = cast(func.sum(changes.decrease).filter(*conditions), BigInteger)
        return cast(func.coalesce(func.sum(day_total).over(**window), 0), BigInteger)

    is_credit = changes.counter_account.in_(BILLING_ACCOUNTS) & ~changes.is_issue_or_void
    is_voided_that_day = func.bool_or(changes.is_issue_or_void & (changes.decrease > 0))
    next_date = func.lead(changes.day, type_=Date).over(**window)
    return (
        select(
            changes.bill_id,
            changes.day.label("first_date"),
            func.coalesce(next_date - 1, MAXIMUM_DATE).label("last_date"),
            func.bool_or(is_voided_that_day).over(**window).label("is_void"),
            (-accumulate_decreases(changes.is_issue_or_void)).label("billed"),
            accumulate_decreases(is_credit).label("credited"),
            accumulate_decreases(changes.counter_account == Account.DISCOUNT).label("discounted"),
            accumulate_decreases(changes.counter_account == Account.WAIVER).label("waived"),
            accumulate_decreases(changes.counter_account == Account.BAD_DEBT).label("written_off"),
            (-accumulate_decreases()).label("outstanding"),
        )
        .group_by(changes.bill_id, changes.day)
        .subquery()
    )


def select_movements(entry_ids: Collection[int], periods: Collection[DateRange]) -> AnySelect:
    """Select the columns of `AccountMovement`. `periods` covers the bills of the entries."""
    debit, credit = LedgerEntry.debit_account, LedgerEntry.credit_account
    sides = union_all(
        _select_sides(entry_ids, debit, credit, ENTRY_FEN),
        _select_sides(entry_ids, credit, debit, -ENTRY_FEN),
    ).subquery()
    weights = build_weight_table(periods)
    is_deposit = Bill.kind == BillingKind.DEPOSIT
    is_against_bill = sides.c.counter_account == Account.RECEIVABLE
    is_spread = and_(
        is_against_bill,
        sides.c.account.not_in(CONCESSION_ACCOUNTS),
        weights.c.start_date == Bill.start_date,
        weights.c.end_date == Bill.end_date,
    )
    account_class = _classify_account(sides.c.account)
    counter_class = case(
        (is_against_bill & is_deposit, AccountClass.DEPOSIT_BILL.value),
        else_=_classify_account(sides.c.counter_account),
    )
    amount = func.coalesce(spread_amount(sides.c.amount, weights), sides.c.amount)
    posting_month = cast(func.date_trunc("month", sides.c.posting_date), Date)
    modes = {account.value: mode.value for mode, account in FUNDS_ACCOUNTS.items()}
    return (
        select(
            sides.c.estate_id,
            sides.c.id.label("entry_id"),
            amount.label("amount"),
            sides.c.posting_date,
            posting_month.label("posting_month"),
            func.coalesce(weights.c.month, posting_month).label("month"),
            account_class.label("account_class"),
            counter_class.label("counter_class"),
            ((sides.c.amount > 0) == sides.c.reversed_entry_id.is_(None)).label("is_increase"),
            case(modes, value=sides.c.account).label("payment_mode"),
            _select_cashier(sides).label("cashier_id"),
            Bill.billing_item_id,
            sides.c.property_id,
            sides.c.party_id,
            Payment.income_type,
        )
        .outerjoin_from(sides, Bill, Bill.id == sides.c.bill_id)
        .outerjoin(weights, is_spread)
        .outerjoin(Payment, match_source(sides.c, Payment))
        .outerjoin(ApprovalRequest, match_source(sides.c, ApprovalRequest))
        .where(amount != 0, account_class != counter_class)
    )


def match_source(entry: Any, model: type[Payment | ApprovalRequest]) -> ColumnElement[bool]:
    """Join the document behind `entry`, which has the columns of `LedgerEntry`."""
    return and_(entry.source_type == model.__tablename__, model.id == entry.source_id)


def _select_sides(
    entry_ids: Collection[int], account: Column, counter_account: Column, debited_fen: Column
) -> AnySelect:
    columns = [column for column in LedgerEntry.__table__.c if column.name != "amount"]
    sign = case((account.in_(_LIABILITY_ACCOUNTS), literal(-1)), else_=1)
    return select(
        *columns,
        account.label("account"),
        counter_account.label("counter_account"),
        (debited_fen * sign).label("amount"),
    ).where(match_ids(LedgerEntry.id, entry_ids), account.in_(_TRACKED_ACCOUNTS))


def _classify_account(account: Column) -> ColumnElement[int]:
    classes = {key.value: value.value for key, value in _ACCOUNT_CLASSES.items()}
    return case(classes, value=account, else_=AccountClass.OTHER.value)


def _select_cashier(sides: Subquery) -> ColumnElement[Any]:
    """A void counts against the receipt's cashier, and a refund against its requester."""
    return case(
        (Payment.id.is_not(None), Payment.created_by_id),
        (ApprovalRequest.id.is_not(None), ApprovalRequest.created_by_id),
        else_=sides.c.created_by_id,
    )
