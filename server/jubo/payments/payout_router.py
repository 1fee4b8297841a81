from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.billing.option_router import CodeOption
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.ledger.idempotency import run_once
from jubo.payments import other_income, payouts, receipts
from jubo.payments.payout_queries import build_payout_query
from jubo.payments.payout_schemas import ExpenseForm, OtherIncomeForm, PayoutRow
from jubo.payments.permissions import (
    COLLECT_PAYMENTS,
    RECORD_EXPENSES,
    VIEW_PAYMENTS,
    VOID_PAYMENTS,
)
from jubo.payments.schemas import (
    TRANSACTION_KIND_LABELS,
    PaymentFilters,
    PaymentVoidForm,
    Receipt,
)

router = APIRouter(tags=["payments"])


class TransactionKindOption(CodeOption):
    is_payout: bool


@router.get("/commonSelect/getIncomeExpensesModeSelect")
def list_transaction_kind_options(
    _scope: Annotated[EstateScope, require_estate()],
) -> Envelope[list[TransactionKindOption]]:
    """The ways in which money comes in and goes out."""
    options = [
        TransactionKindOption(id=kind, label=label, is_payout=kind.is_payout)
        for kind, label in TRANSACTION_KIND_LABELS.items()
    ]
    return Envelope(data=options)


@router.post("/other-incomes")
def record_other_income(
    scope: Annotated[EstateScope, require_estate(COLLECT_PAYMENTS)], form: FormBody[OtherIncomeForm]
) -> Envelope[Receipt]:
    payment_id = run_once(
        scope, form.idempotency_key, form, lambda: other_income.record_typed_income(scope, form)
    )
    return Envelope(data=receipts.get_receipt(scope, payment_id), message="收款成功")


@router.post("/expenses")
def record_expense(
    scope: Annotated[EstateScope, require_estate(RECORD_EXPENSES)], form: FormBody[ExpenseForm]
) -> Envelope[CreatedResource]:
    payout_id = run_once(
        scope, form.idempotency_key, form, lambda: payouts.record_expense(scope, form)
    )
    return Envelope(data=CreatedResource(id=payout_id), message="已登记")


@router.get("/payouts")
def list_payouts(
    scope: Annotated[EstateScope, require_estate(VIEW_PAYMENTS)],
    filters: QueryString[PaymentFilters],
) -> Envelope[Page[PayoutRow]]:
    return Envelope(data=fetch_page(scope, build_payout_query(scope, filters), filters))


@router.post("/payouts/{payout_id}/void")
def void_expense(
    scope: Annotated[EstateScope, require_estate(VOID_PAYMENTS)],
    payout_id: Id,
    form: FormBody[PaymentVoidForm],
) -> Envelope[None]:
    payouts.void_expense(scope, payout_id, form.reason)
    return Envelope(data=None, message="支出已作废")
