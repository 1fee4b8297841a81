"""Checks of the lines against the ledger and against their receipts."""

from collections.abc import Iterator

from sqlalchemy import case, func, select

from jubo.core.scope import EstateScope
from jubo.finance.bank_statements.models import BankLine, BankLineStatus, BankMatch
from jubo.finance.bank_statements.queries import COVERS_TENDER
from jubo.finance.bank_statements.unidentified import IS_RELEASE, SOURCE_TYPE
from jubo.ledger.models import LedgerEntry
from jubo.ledger.reconciliation import ReconciliationCheck
from jubo.payments.models import PaymentTender
from jubo.payments.payout_models import Payout
from jubo.payments.reconciliation import compare_amounts


def _find_differences(scope: EstateScope) -> Iterator[str]:
    name = func.concat("银行流水 ", BankLine.business_date, " ", BankLine.amount, " 元")
    lines = select(name).where(scope.owns(BankLine))
    gross_amount = BankLine.amount + func.coalesce(BankLine.stated_fee, 0)
    held_amount = case((BankLine.status == BankLineStatus.UNIDENTIFIED, gross_amount))
    posted_amount = select(
        func.sum(case((IS_RELEASE, -LedgerEntry.amount), else_=LedgerEntry.amount))
    ).where(LedgerEntry.source_type == SOURCE_TYPE, LedgerEntry.source_id == BankLine.id)
    yield from compare_amounts(
        scope, lines, {"待认领金额": (held_amount, posted_amount.scalar_subquery())}, "账务流水"
    )
    is_covered = BankLine.status.in_([BankLineStatus.MATCHED, BankLineStatus.CLAIMED])
    receipt_amount = (
        select(func.sum(PaymentTender.amount))
        .join_from(BankMatch, PaymentTender, COVERS_TENDER)
        .where(BankMatch.line_id == BankLine.id)
    )
    fee_amount = select(Payout.amount).where(Payout.id == BankLine.fee_payout_id)
    comparisons = {
        "到账金额加手续费": (
            case((is_covered, BankLine.amount + BankLine.fee_amount)),
            receipt_amount.scalar_subquery(),
        ),
        "手续费": (BankLine.fee_amount, fee_amount.scalar_subquery()),
    }
    yield from compare_amounts(scope, lines, comparisons, "单据")


BANK_LINE_CHECK = ReconciliationCheck("银行流水与收据、待认领款一致", _find_differences)
