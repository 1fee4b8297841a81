from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope
from jubo.jobs.schemas import JobReference
from jubo.jobs.service import enqueue_job
from jubo.ledger.permissions import RECONCILE_LEDGER
from jubo.ledger.reconciliation import RECONCILIATION_JOB, ReconciliationReport, get_latest_report

router = APIRouter(tags=["ledger"])
ReconcileScope = Annotated[EstateScope, require_estate(RECONCILE_LEDGER)]


@router.post("/reconciliations")
def start_reconciliation(scope: ReconcileScope) -> Envelope[JobReference]:
    return Envelope(data=enqueue_job(scope, RECONCILIATION_JOB, RequestInput(), "对账"))


@router.get("/reconciliations/latest")
def get_latest_reconciliation(scope: ReconcileScope) -> Envelope[ReconciliationReport]:
    return Envelope(data=get_latest_report(scope))
