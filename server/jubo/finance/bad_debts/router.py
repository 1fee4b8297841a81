from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.finance.bad_debts import schemas, write_offs
from jubo.finance.bad_debts.limitation import build_limitation_query
from jubo.finance.bad_debts.permissions import REINSTATE_DEBTS, REQUEST_WRITE_OFFS, VIEW_BAD_DEBTS
from jubo.finance.bad_debts.statements import build_debt_statement
from jubo.ledger.idempotency import run_once

router = APIRouter(tags=["bad_debts"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_BAD_DEBTS)]


@router.get("/bad-debts")
def list_bad_debts(
    scope: ViewScope, filters: QueryString[schemas.BadDebtFilters]
) -> Envelope[Page[schemas.BadDebtRow]]:
    return Envelope(
        data=fetch_page(scope, write_offs.build_bad_debt_query(scope, filters), filters)
    )


@router.post("/bad-debts/write-offs")
def request_write_off(
    scope: Annotated[EstateScope, require_estate(REQUEST_WRITE_OFFS)],
    form: FormBody[schemas.DebtSelectionForm],
) -> Envelope[CreatedResource]:
    request_id = run_once(
        scope, form.idempotency_key, form, lambda: write_offs.request_write_off(scope, form)
    )
    return Envelope(data=CreatedResource(id=request_id), message="已提交申请")


@router.post("/bad-debts/reinstatements")
def reinstate_debts(
    scope: Annotated[EstateScope, require_estate(REINSTATE_DEBTS)],
    form: FormBody[schemas.DebtSelectionForm],
) -> Envelope[None]:
    run_once(scope, form.idempotency_key, form, lambda: write_offs.reinstate_debts(scope, form))
    return Envelope(data=None, message="已恢复为欠费，可以收款了")


@router.get("/limitation-alerts")
def list_limitation_alerts(
    scope: ViewScope, filters: QueryString[schemas.LimitationFilters]
) -> Envelope[Page[schemas.LimitationRow]]:
    return Envelope(data=fetch_page(scope, build_limitation_query(scope, filters), filters))


@router.get("/parties/{party_id}/debt-statement")
def get_debt_statement(scope: ViewScope, party_id: Id) -> Envelope[schemas.DebtStatement]:
    return Envelope(data=build_debt_statement(scope, party_id))
