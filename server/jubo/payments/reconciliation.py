"""Checks of payments, penalties and balances against their parts and the ledger."""

from collections.abc import Iterator, Mapping
from typing import Any

from sqlalchemy import ColumnElement, Select, Subquery, case, func, or_, select
from sqlalchemy.orm import aliased

from jubo.billing.models import Bill
from jubo.core.lists import Column
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, PAYMENT_MODE_LABELS, Account
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.parties.models import Party
from jubo.parties.queries import SURVIVING_PARTY_ID
from jubo.payments.approval_models import IS_CARRIED_OUT, ApprovalLine, ApprovalRequest, RequestKind
from jubo.payments.approval_queries import PAID_OUT_AMOUNT
from jubo.payments.balance_models import (
    BALANCE_KIND_LABELS,
    BalanceAccount,
    BalanceMovement,
)
from jubo.payments.balances import LEDGER_ACCOUNTS
from jubo.payments.discount_models import Coupon
from jubo.payments.models import Payment, PaymentAllocation, PaymentTender, ReceiptCounter
from jubo.payments.payout_models import IS_HANDED_OVER, IS_PAYOUT_BOOKED, Payout, PayoutKind
from jubo.payments.penalty_models import BillPenalty
from jubo.payments.refunds import HAS_DISCOUNT_LEFT

Comparisons = Mapping[str, tuple[Column, Column]]
"""Pairs of a stored amount and the sum that it must equal, by label."""


def _sum_credits(account: Account) -> ColumnElement[Any]:
    """Sum the credits of `account`, less its debits."""
    return func.sum(
        case(
            (LedgerEntry.credit_account == account, LedgerEntry.amount),
            (LedgerEntry.debit_account == account, -LedgerEntry.amount),
        )
    )


def compare_amounts(
    scope: EstateScope, subjects: Select[Any], comparisons: Comparisons, source_label: str
) -> Iterator[str]:
    """`subjects` selects the text that names each row. A null amount counts as 0."""
    pairs = [[func.coalesce(column, 0) for column in pair] for pair in comparisons.values()]
    rows = scope.session.execute(
        subjects.add_columns(*(column for pair in pairs for column in pair)).where(
            or_(*(stored != summed for stored, summed in pairs))
        )
    )
    for subject, *amounts in rows:
        for label, stored, summed in zip(comparisons, amounts[::2], amounts[1::2], strict=True):
            if stored != summed:
                yield f"{subject} 的{label}为 {stored:.2f}，{source_label}合计为 {summed:.2f}"


def _select_receipts(scope: EstateScope) -> Select[str]:
    return select("收据 " + Payment.receipt_number).where(scope.owns(Payment)).order_by(Payment.id)


def _sum_tenders(scope: EstateScope) -> Subquery:
    """Sum each payment's tenders, in all and for each mode."""
    total = func.sum(PaymentTender.amount)
    mode_totals = (
        total.filter(PaymentTender.payment_mode == mode).label(account)
        for mode, account in FUNDS_ACCOUNTS.items()
    )
    return (
        select(PaymentTender.payment_id, total.label("amount"), *mode_totals)
        .where(scope.owns(PaymentTender))
        .group_by(PaymentTender.payment_id)
        .subquery()
    )


def _find_breakdown_differences(scope: EstateScope) -> Iterator[str]:
    tenders = _sum_tenders(scope)
    lines = (
        select(
            PaymentAllocation.payment_id,
            func.sum(PaymentAllocation.amount + PaymentAllocation.penalty_amount).label("paid"),
            func.sum(PaymentAllocation.penalty_amount).label("penalty"),
            func.sum(PaymentAllocation.discount_amount).label("discount"),
        )
        .where(scope.owns(PaymentAllocation))
        .group_by(PaymentAllocation.payment_id)
        .subquery()
    )
    receipts = (
        _select_receipts(scope)
        .outerjoin(tenders, tenders.c.payment_id == Payment.id)
        .outerjoin(lines, lines.c.payment_id == Payment.id)
    )
    paid_amount = case(
        (
            Payment.income_type.is_(None),
            Payment.amount + Payment.prepayment_used_amount - Payment.prepayment_added_amount,
        )
    )
    comparisons = {
        "实收金额": (Payment.amount, tenders.c.amount),
        "缴费金额": (paid_amount, lines.c.paid),
        "违约金": (Payment.penalty_amount, lines.c.penalty),
        "优惠": (Payment.rule_discount_amount + Payment.coupon_discount_amount, lines.c.discount),
    }
    return compare_amounts(scope, receipts, comparisons, "明细")


def _find_posting_differences(scope: EstateScope) -> Iterator[str]:
    """The entries of a void receipt must net to 0."""
    tenders = _sum_tenders(scope)
    prepayment_change = Payment.prepayment_added_amount - Payment.prepayment_used_amount
    discount_amount = Payment.rule_discount_amount + Payment.coupon_discount_amount
    other_amount = case((Payment.income_type.is_not(None), Payment.amount))
    # The label, the account, the stored amount, and 1 if the account is credited or -1 if debited.
    amounts: list[tuple[str, Account, Column, int]] = [
        *((PAYMENT_MODE_LABELS[mode], x, tenders.c[x], -1) for mode, x in FUNDS_ACCOUNTS.items()),
        ("优惠", Account.DISCOUNT, discount_amount, -1),
        ("违约金", Account.PENALTY_INCOME, Payment.penalty_amount, 1),
        ("其他收入", Account.OTHER_INCOME, other_amount, 1),
        ("押金", Account.DEPOSIT, Payment.deposit_amount, 1),
        ("预存款变动", Account.PREPAYMENT, prepayment_change, 1),
    ]
    entries = (
        select(LedgerEntry.source_id)
        .add_columns(*((_sum_credits(x) * sign).label(x) for _, x, _, sign in amounts))
        .where(scope.owns(LedgerEntry), LedgerEntry.source_type == Payment.__tablename__)
        .group_by(LedgerEntry.source_id)
        .subquery()
    )
    receipts = (
        _select_receipts(scope)
        .outerjoin(tenders, tenders.c.payment_id == Payment.id)
        .outerjoin(entries, entries.c.source_id == Payment.id)
    )
    comparisons = {
        label: (case((Payment.voided_at.is_(None), stored)), entries.c[account])
        for label, account, stored, _ in amounts
    }
    return compare_amounts(scope, receipts, comparisons, "流水")


def _sum_account_by(scope: EstateScope, account: Account, key: Column) -> Subquery:
    is_involved = or_(LedgerEntry.credit_account == account, LedgerEntry.debit_account == account)
    return (
        select(key.label("key"), _sum_credits(account).label("amount"))
        .join_from(LedgerEntry, Party, Party.id == LedgerEntry.party_id)
        .where(scope.owns(LedgerEntry), is_involved)
        .group_by(key)
        .subquery()
    )


def _find_penalty_differences(scope: EstateScope) -> Iterator[str]:
    entries = _sum_account_by(scope, Account.PENALTY_INCOME, LedgerEntry.bill_id)
    bills = (
        select(func.concat("账单 ", Bill.id, "（", Bill.property_name, " ", Bill.item_name, "）"))
        .outerjoin_from(Bill, BillPenalty, BillPenalty.bill_id == Bill.id)
        .outerjoin(entries, entries.c.key == Bill.id)
        .where(scope.owns(Bill))
    )
    comparisons = {"已缴违约金": (BillPenalty.paid_amount, entries.c.amount)}
    yield from compare_amounts(scope, bills, comparisons, "流水")
    waived_amount = (
        select(func.sum(ApprovalLine.penalty_amount))
        .join(ApprovalRequest, ApprovalRequest.id == ApprovalLine.request_id)
        .where(ApprovalLine.bill_id == Bill.id, IS_CARRIED_OUT, ~ApprovalRequest.is_bill_reopened)
    )
    yield from compare_amounts(
        scope,
        bills.where(BillPenalty.id.is_not(None)),
        {"已减免违约金": (BillPenalty.waived_amount, waived_amount.scalar_subquery())},
        "申请",
    )


def _find_request_differences(scope: EstateScope) -> Iterator[str]:
    is_own_entry = (LedgerEntry.source_type == ApprovalRequest.__tablename__) & (
        LedgerEntry.source_id == ApprovalRequest.id
    )
    accounts = {mode.value: account.value for mode, account in FUNDS_ACCOUNTS.items()}
    is_payout = LedgerEntry.credit_account == case(accounts, value=ApprovalRequest.payment_mode)
    posted_amount = select(func.sum(LedgerEntry.amount)).where(is_own_entry, is_payout)
    requests = select(func.concat("退款申请 ", ApprovalRequest.id)).where(
        scope.owns(ApprovalRequest)
    )
    comparisons = {"实退金额": (PAID_OUT_AMOUNT, posted_amount.scalar_subquery())}
    return compare_amounts(scope, requests, comparisons, "流水")


def _find_payout_differences(scope: EstateScope) -> Iterator[str]:
    payouts = select(func.sum(Payout.amount)).where(Payout.request_id == ApprovalRequest.id)
    reversed_amount = select(Payment.amount).where(
        Payment.id == ApprovalRequest.payment_id,
        ApprovalRequest.kind.in_([RequestKind.PAYMENT_REVERSAL, RequestKind.PAYMENT_MOVE]),
        IS_CARRIED_OUT,
    )
    requests = select(func.concat("申请 ", ApprovalRequest.id)).where(scope.owns(ApprovalRequest))
    comparisons: Comparisons = {
        "实退金额": (
            PAID_OUT_AMOUNT,
            payouts.where(Payout.kind == PayoutKind.REFUND).scalar_subquery(),
        ),
        "红冲金额": (
            reversed_amount.scalar_subquery(),
            payouts.where(Payout.kind == PayoutKind.REVERSAL).scalar_subquery(),
        ),
    }
    yield from compare_amounts(scope, requests, comparisons, "支出单")
    opposite = aliased(Payout)
    opposite_amount = select(opposite.amount).where(opposite.reversed_payout_id == Payout.id)
    net_amount = Payout.amount + func.coalesce(opposite_amount.scalar_subquery(), 0)
    posted_amount = select(-_sum_credits(Account.EXPENSE)).where(
        LedgerEntry.source_type == Payout.__tablename__, LedgerEntry.source_id == Payout.id
    )
    expenses = select(func.concat("支出单 ", Payout.payout_sequence)).where(
        scope.owns(Payout), Payout.kind == PayoutKind.EXPENSE, IS_HANDED_OVER
    )
    comparisons = {"金额": (case((IS_PAYOUT_BOOKED, net_amount)), posted_amount.scalar_subquery())}
    yield from compare_amounts(scope, expenses, comparisons, "流水")


def _find_balance_differences(scope: EstateScope) -> Iterator[str]:
    for kind, account in LEDGER_ACCOUNTS.items():
        label = f"{BALANCE_KIND_LABELS[kind]}余额"
        entries = _sum_account_by(scope, account, SURVIVING_PARTY_ID)
        is_held = (BalanceAccount.party_id == Party.id) & (BalanceAccount.kind == kind)
        balance = select(func.sum(BalanceAccount.balance)).where(is_held).scalar_subquery()
        parties = select(Party.name).where(scope.owns(Party))
        yield from compare_amounts(
            scope,
            parties.outerjoin(entries, entries.c.key == Party.id),
            {label: (balance, entries.c.amount)},
            "流水",
        )
        movement_total = select(func.sum(BalanceMovement.amount)).where(
            BalanceMovement.account_id == BalanceAccount.id
        )
        yield from compare_amounts(
            scope,
            parties.join(BalanceAccount, is_held),
            {label: (BalanceAccount.balance, movement_total.scalar_subquery())},
            "明细",
        )


def _find_coupon_differences(scope: EstateScope) -> Iterator[str]:
    needs_coupon = (
        Payment.voided_at.is_(None) & Payment.coupon_name.is_not(None) & HAS_DISCOUNT_LEFT
    )
    receipts = (
        _select_receipts(scope)
        .outerjoin(Coupon, Coupon.payment_id == Payment.id)
        .where(needs_coupon != Coupon.id.is_not(None))
    )
    for subject in scope.session.scalars(receipts):
        yield f"{subject} 与优惠券的使用记录不一致"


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
    ReconciliationCheck("收据金额与明细一致", _find_breakdown_differences),
    ReconciliationCheck("收据与流水一致", _find_posting_differences),
    ReconciliationCheck("违约金与流水一致", _find_penalty_differences),
    ReconciliationCheck("预存款、押金余额与流水一致", _find_balance_differences),
    ReconciliationCheck("退款与流水一致", _find_request_differences),
    ReconciliationCheck("支出单与申请、流水一致", _find_payout_differences),
    ReconciliationCheck("优惠券与收据一致", _find_coupon_differences),
    ReconciliationCheck("收据连号", _find_numbering_gaps),
)
