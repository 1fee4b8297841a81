from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.payments import relief_requests
from jubo.payments.approval_router import ApproveScope, RequestScope, submit_once
from jubo.payments.permissions import VIEW_DISCOUNTS
from jubo.payments.relief_schemas import (
    ReliefEndForm,
    ReliefFilters,
    ReliefForm,
    ReliefRow,
    ReliefTerms,
)
from jubo.payments.statements import Statement

router = APIRouter(prefix="/vacancy-reliefs", tags=["approvals"])


@router.get("")
def list_vacancy_reliefs(
    scope: Annotated[EstateScope, require_estate(VIEW_DISCOUNTS)],
    filters: QueryString[ReliefFilters],
) -> Envelope[Page[ReliefRow]]:
    """The approved ones."""
    query = relief_requests.build_relief_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/preview")
def preview_vacancy_relief(scope: RequestScope, form: FormBody[ReliefTerms]) -> Envelope[Statement]:
    return Envelope(data=relief_requests.preview_relief(scope, form))


@router.post("")
def request_vacancy_relief(
    scope: RequestScope, form: FormBody[ReliefForm]
) -> Envelope[CreatedResource]:
    """Returns the id of the approval request."""
    return submit_once(scope, form, relief_requests.request_relief)


@router.post("/{relief_id}/end")
def end_vacancy_relief(
    scope: ApproveScope, relief_id: Id, form: FormBody[ReliefEndForm]
) -> Envelope[None]:
    relief_requests.end_relief(scope, relief_id, form)
    return Envelope(data=None, message="已终止")
