"""Endpoints of bill runs and bills."""

from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.billing import bill_queries, charges, reissuing, repricing, run_queries, runs, statements
from jubo.billing.bill_schemas import (
    BillDetail,
    BillFilters,
    BillRow,
    ChargeForm,
    ReissueForm,
    Statement,
    StatementParameters,
)
from jubo.billing.permissions import (
    ADJUST_BILLS,
    CREATE_BILLS,
    VIEW_BILLING_ITEMS,
    VIEW_BILLS,
    VOID_BILLS,
)
from jubo.billing.router import RunScope
from jubo.billing.run_schemas import (
    BillRunFilters,
    BillRunForm,
    BillRunPreview,
    BillRunRow,
    BillRunSkipRow,
    MonthRangeSelection,
    RepricingForm,
    RepricingPreview,
    VoidForm,
)
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.jobs.schemas import JobReference

router = APIRouter(tags=["bills"])
VoidScope = Annotated[EstateScope, require_estate(VOID_BILLS)]
AdjustScope = Annotated[EstateScope, require_estate(ADJUST_BILLS)]
RunHistoryScope = Annotated[EstateScope, require_estate(VIEW_BILLING_ITEMS)]
BillScope = Annotated[EstateScope, require_estate(VIEW_BILLS)]


@router.post("/bill-runs/preview")
def preview_bill_run(scope: RunScope, form: FormBody[BillRunForm]) -> Envelope[BillRunPreview]:
    return Envelope(data=runs.preview_bill_run(scope, form))


@router.post("/bill-runs")
def start_bill_run(scope: RunScope, form: FormBody[BillRunForm]) -> Envelope[JobReference]:
    return Envelope(data=runs.start_bill_run(scope, form))


@router.get("/bill-runs")
def list_bill_runs(
    scope: RunHistoryScope, filters: QueryString[BillRunFilters]
) -> Envelope[Page[BillRunRow]]:
    return Envelope(data=fetch_page(scope, run_queries.build_run_query(scope, filters), filters))


@router.get("/bill-runs/{bill_run_id}/skips")
def list_bill_run_skips(
    scope: RunHistoryScope, bill_run_id: Id, filters: QueryString[ListParameters]
) -> Envelope[Page[BillRunSkipRow]]:
    query = run_queries.build_skip_query(scope, bill_run_id, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/bill-runs/{bill_run_id}/void")
def void_bill_run(scope: VoidScope, bill_run_id: Id, form: FormBody[VoidForm]) -> Envelope[None]:
    return Envelope(data=None, message=f"已作废 {runs.void_run(scope, bill_run_id, form.reason)}")


@router.post("/bill-adjustments/preview")
def preview_bill_adjustments(
    scope: AdjustScope, form: FormBody[MonthRangeSelection]
) -> Envelope[RepricingPreview]:
    return Envelope(data=repricing.preview_repricing(scope, form))


@router.post("/bill-adjustments")
def start_bill_adjustments(
    scope: AdjustScope, form: FormBody[RepricingForm]
) -> Envelope[JobReference]:
    return Envelope(data=repricing.start_repricing(scope, form))


@router.get("/bills")
def list_bills(scope: BillScope, filters: QueryString[BillFilters]) -> Envelope[Page[BillRow]]:
    return Envelope(data=fetch_page(scope, bill_queries.build_bill_query(scope, filters), filters))


@router.get("/bills/{bill_id}")
def get_bill(scope: BillScope, bill_id: Id) -> Envelope[BillDetail]:
    return Envelope(data=bill_queries.get_bill_detail(scope, bill_id))


@router.post("/bills")
def create_bill(
    scope: Annotated[EstateScope, require_estate(CREATE_BILLS)], form: FormBody[ChargeForm]
) -> Envelope[CreatedResource]:
    return Envelope(data=CreatedResource(id=charges.create_charge(scope, form)), message="已开单")


@router.post("/bills/{bill_id}/void")
def void_bill(scope: VoidScope, bill_id: Id, form: FormBody[VoidForm]) -> Envelope[None]:
    return Envelope(data=None, message=f"已作废 {reissuing.void_bill(scope, bill_id, form.reason)}")


@router.post("/bills/{bill_id}/reissue")
def reissue_bill(scope: VoidScope, bill_id: Id, form: FormBody[ReissueForm]) -> Envelope[None]:
    totals = reissuing.reissue_bill(scope, bill_id, form)
    return Envelope(data=None, message=f"原账单已作废，重开 {totals}")


@router.get("/bill-statement")
def get_bill_statement(
    scope: BillScope, parameters: QueryString[StatementParameters]
) -> Envelope[Statement]:
    return Envelope(data=statements.build_statement(scope, parameters))
