from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.payments.balance_queries import (
    BalanceFilters,
    BalanceRow,
    StatementRow,
    build_deposit_query,
    build_prepayment_query,
    build_statement_query,
)
from jubo.payments.permissions import VIEW_DEPOSITS, VIEW_PREPAYMENTS

router = APIRouter(tags=["balances"])
PrepaymentScope = Annotated[EstateScope, require_estate(VIEW_PREPAYMENTS)]
DepositScope = Annotated[EstateScope, require_estate(VIEW_DEPOSITS)]


@router.get("/prepayments")
def list_prepayments(
    scope: PrepaymentScope, filters: QueryString[BalanceFilters]
) -> Envelope[Page[BalanceRow]]:
    return Envelope(data=fetch_page(scope, build_prepayment_query(scope, filters), filters))


@router.get("/deposits")
def list_deposits(
    scope: DepositScope, filters: QueryString[BalanceFilters]
) -> Envelope[Page[BalanceRow]]:
    return Envelope(data=fetch_page(scope, build_deposit_query(scope, filters), filters))


@router.get("/balance-accounts/{account_id}/movements")
def list_balance_movements(
    scope: Annotated[EstateScope, require_estate(VIEW_PREPAYMENTS, VIEW_DEPOSITS)],
    account_id: Id,
    paging: QueryString[ListParameters],
) -> Envelope[Page[StatementRow]]:
    return Envelope(data=fetch_page(scope, build_statement_query(scope, account_id), paging))
