"""Endpoints of bill runs and bills."""

from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.billing import bill_queries, run_queries, runs
from jubo.billing.bill_schemas import BillDetail, BillFilters, BillRow
from jubo.billing.permissions import RUN_BILLS, VIEW_BILLING_ITEMS, VIEW_BILLS
from jubo.billing.run_schemas import (
    BillRunFilters,
    BillRunForm,
    BillRunPreview,
    BillRunRow,
    BillRunSkipRow,
)
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.jobs.schemas import JobReference

router = APIRouter(tags=["bills"])
RunScope = Annotated[EstateScope, require_estate(RUN_BILLS)]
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


@router.get("/bills")
def list_bills(scope: BillScope, filters: QueryString[BillFilters]) -> Envelope[Page[BillRow]]:
    return Envelope(data=fetch_page(scope, bill_queries.build_bill_query(scope, filters), filters))


@router.get("/bills/{bill_id}")
def get_bill(scope: BillScope, bill_id: Id) -> Envelope[BillDetail]:
    return Envelope(data=bill_queries.get_bill_detail(scope, bill_id))
