"""Checks of payments against their parts and the ledger."""

from collections.abc import Iterator
from typing import Any

from sqlalchemy import ColumnElement, SQLColumnExpression, case, func, or_, select

from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, PAYMENT_MODE_LABELS
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender, ReceiptCounter

_IS_PAYMENT_ENTRY = (LedgerEntry.source_type == Payment.__tablename__) & (
    LedgerEntry.source_id == Payment.id
)


def _sum_where(column: SQLColumnExpression[Any], *conditions: ColumnElement[bool]) -> Any:
    return select(func.coalesce(func.sum(column), 0)).where(*conditions).scalar_subquery()


def _find_amount_differences(scope: EstateScope) -> Iterator[str]:
    sums = {
        "各支付方式": _sum_where(PaymentTender.amount, PaymentTender.payment_id == Payment.id),
        "各账单": _sum_where(PaymentAllocation.amount, PaymentAllocation.payment_id == Payment.id),
        "流水": _sum_where(LedgerEntry.amount, _IS_PAYMENT_ENTRY),
    }
    rows = scope.session.execute(
        select(Payment.receipt_number, Payment.amount, *sums.values())
        .where(scope.owns(Payment), or_(*(total != Payment.amount for total in sums.values())))
        .order_by(Payment.id)
    )
    for receipt_number, amount, *totals in rows:
        for label, total in zip(sums, totals, strict=True):
            if total != amount:
                yield f"收据 {receipt_number} 的金额为 {amount}，{label}合计为 {total:.2f}"


def _find_mode_differences(scope: EstateScope) -> Iterator[str]:
    accounts = {mode.value: account.value for mode, account in FUNDS_ACCOUNTS.items()}
    posted_amount = _sum_where(
        LedgerEntry.amount,
        _IS_PAYMENT_ENTRY,
        LedgerEntry.debit_account == case(accounts, value=PaymentTender.payment_mode),
    )
    rows = scope.session.execute(
        select(Payment.receipt_number, PaymentTender.payment_mode, PaymentTender.amount)
        .add_columns(posted_amount)
        .join(PaymentTender, PaymentTender.payment_id == Payment.id)
        .where(scope.owns(Payment), posted_amount != PaymentTender.amount)
        .order_by(Payment.id)
    )
    for receipt_number, mode, amount, posted in rows:
        label = PAYMENT_MODE_LABELS[mode]
        yield f"收据 {receipt_number} 的{label}为 {amount}，流水合计为 {posted:.2f}"


def _find_numbering_gaps(scope: EstateScope) -> Iterator[str]:
    counter = select(ReceiptCounter.last_sequence).where(
        ReceiptCounter.estate_id == scope.estate_id
    )
    receipt_count, highest_sequence, last_sequence = scope.session.execute(
        select(
            func.count(),
            func.coalesce(func.max(Payment.receipt_sequence), 0),
            func.coalesce(counter.scalar_subquery(), 0),
        ).where(scope.owns(Payment))
    ).one()
    if not receipt_count == highest_sequence == last_sequence:
        yield f"共 {receipt_count} 张收据，最大号为 {highest_sequence}，已发到 {last_sequence} 号"


PAYMENT_CHECKS = (
    ReconciliationCheck("收据金额与明细一致", _find_amount_differences),
    ReconciliationCheck("支付方式与流水一致", _find_mode_differences),
    ReconciliationCheck("收据连号", _find_numbering_gaps),
)
