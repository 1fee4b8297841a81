from fastapi import APIRouter

from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody
from jubo.core.types import Id
from jubo.payments.approval_router import RequestScope, submit_once
from jubo.payments.statements import Statement
from jubo.workflows.move_out import queries, service
from jubo.workflows.move_out.schemas import MoveOutForm, MoveOutOptions, MoveOutTerms

router = APIRouter(tags=["moveOuts"])


@router.get("/parties/{party_id}/move-out-options")
def get_move_out_options(scope: RequestScope, party_id: Id) -> Envelope[MoveOutOptions]:
    return Envelope(data=queries.get_move_out_options(scope, party_id))


@router.post("/move-outs/preview")
def preview_move_out(scope: RequestScope, form: FormBody[MoveOutTerms]) -> Envelope[Statement]:
    return Envelope(data=service.preview_move_out(scope, form))


@router.post("/move-outs")
def request_move_out(scope: RequestScope, form: FormBody[MoveOutForm]) -> Envelope[CreatedResource]:
    """Returns the id of the approval request."""
    return submit_once(scope, form, service.request_move_out)
