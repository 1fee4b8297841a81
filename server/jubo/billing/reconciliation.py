"""Checks of bills against the ledger."""

from collections.abc import Iterable, Iterator
from decimal import Decimal

from sqlalchemy import ColumnElement, case, func, or_, select

from jubo.billing.models import Bill, BillingKind
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck

_BILLING_ACCOUNTS = (Account.INCOME, Account.OPENING_BALANCE, Account.DEPOSIT_DUE)
_PAYING_ACCOUNTS = (
    *FUNDS_ACCOUNTS.values(),
    Account.PREPAYMENT,
    Account.DEPOSIT,
    Account.UNIDENTIFIED_RECEIPTS,
)


def _sum_settled_by(accounts: Iterable[Account]) -> ColumnElement[Decimal]:
    """Sum what `accounts` took off the receivable, less what was reversed."""
    debit, credit = LedgerEntry.debit_account, LedgerEntry.credit_account
    accounts = list(accounts)
    signed_amount = case(
        ((credit == Account.RECEIVABLE) & debit.in_(accounts), LedgerEntry.amount),
        ((debit == Account.RECEIVABLE) & credit.in_(accounts), -LedgerEntry.amount),
    )
    return func.coalesce(func.sum(signed_amount), 0)


def _find_balance_differences(scope: EstateScope) -> Iterator[str]:
    billed_amount = case((Bill.voided_at.is_(None), Bill.amount - Bill.credited_amount), else_=0)
    comparisons = {
        "账单金额": (billed_amount, -_sum_settled_by(_BILLING_ACCOUNTS)),
        "已缴": (Bill.paid_amount, _sum_settled_by(_PAYING_ACCOUNTS)),
        "优惠": (Bill.discounted_amount, _sum_settled_by([Account.DISCOUNT])),
        "减免": (Bill.waived_amount, _sum_settled_by([Account.WAIVER])),
        "核销": (Bill.written_off_amount, _sum_settled_by([Account.BAD_DEBT])),
        "未缴": (Bill.outstanding_amount, -_sum_settled_by(Account)),
    }
    rows = scope.session.execute(
        select(Bill.id, Bill.property_name, Bill.item_name)
        .add_columns(*(column for pair in comparisons.values() for column in pair))
        .outerjoin(LedgerEntry, LedgerEntry.bill_id == Bill.id)
        .where(scope.owns(Bill))
        .group_by(Bill.id)
        .having(or_(*(stored != posted for stored, posted in comparisons.values())))
        .order_by(Bill.id)
    )
    for bill_id, property_name, item_name, *amounts in rows:
        for label, stored, posted in zip(comparisons, amounts[::2], amounts[1::2], strict=True):
            if stored != posted:
                yield (
                    f"账单 {bill_id}（{property_name} {item_name}）的{label}为 {stored:.2f}，"
                    f"流水合计为 {posted:.2f}"
                )


def _find_overlapping_bills(scope: EstateScope) -> Iterator[str]:
    previous_end_date = func.lag(Bill.end_date).over(
        partition_by=(Bill.property_id, Bill.billing_item_id, Bill.meter_id),
        order_by=Bill.start_date,
    )
    bills = (
        select(Bill.id, Bill.start_date, previous_end_date.label("previous_end_date"))
        .where(
            scope.owns(Bill),
            or_(Bill.kind == BillingKind.RECURRING, Bill.meter_id.is_not(None)),
            Bill.voided_at.is_(None),
            Bill.adjusted_bill_id.is_(None),
        )
        .subquery()
    )
    query = select(bills.c.id).where(bills.c.start_date <= bills.c.previous_end_date)
    for bill_id in scope.session.scalars(query):
        yield f"账单 {bill_id} 的计费期间与前一张账单重叠"


BILLING_CHECKS = (
    ReconciliationCheck("账单余额与流水一致", _find_balance_differences),
    ReconciliationCheck("计费期间不重叠", _find_overlapping_bills),
)
