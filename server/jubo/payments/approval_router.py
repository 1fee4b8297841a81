from collections.abc import Callable
from typing import Annotated, TypeVar

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.ledger.idempotency import run_once
from jubo.payments import approval_queries, approvals, refunds, reversals
from jubo.payments.approval_models import ApprovalRequest, RequestStatus
from jubo.payments.approval_schemas import (
    ApprovalForm,
    BalanceReleaseForm,
    BillAmounts,
    ExpenseReversalForm,
    PaymentRefundForm,
    RejectionForm,
    RequestDetail,
    RequestFields,
    RequestFilters,
    RequestRow,
    ReversalForm,
    ReversalTerms,
    WaiverForm,
)
from jubo.payments.permissions import APPROVE_REFUNDS, REQUEST_REFUNDS, VIEW_REFUNDS
from jubo.payments.statements import Statement

router = APIRouter(tags=["approvals"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_REFUNDS)]
RequestScope = Annotated[EstateScope, require_estate(REQUEST_REFUNDS)]
ApproveScope = Annotated[EstateScope, require_estate(APPROVE_REFUNDS)]
FormT = TypeVar("FormT", bound=RequestFields)


def submit_once(
    scope: EstateScope, form: FormT, submit: Callable[[EstateScope, FormT], int]
) -> Envelope[CreatedResource]:
    request_id = run_once(scope, form.idempotency_key, form, lambda: submit(scope, form))
    is_pending = scope.get(ApprovalRequest, request_id).status == RequestStatus.PENDING
    message = "已提交，审批通过后生效" if is_pending else "已生效，等待复核"
    return Envelope(data=CreatedResource(id=request_id), message=message)


@router.post("/waivers")
def request_waiver(scope: RequestScope, form: FormBody[WaiverForm]) -> Envelope[CreatedResource]:
    return submit_once(scope, form, approvals.request_waiver)


@router.get("/payments/{payment_id}/refundable-lines")
def list_refundable_lines(scope: RequestScope, payment_id: Id) -> Envelope[list[BillAmounts]]:
    return Envelope(data=refunds.list_refundable_lines(scope, payment_id))


@router.post("/refunds")
def request_payment_refund(
    scope: RequestScope, form: FormBody[PaymentRefundForm]
) -> Envelope[CreatedResource]:
    return submit_once(scope, form, approvals.request_payment_refund)


@router.post("/balance-releases")
def request_balance_release(
    scope: RequestScope, form: FormBody[BalanceReleaseForm]
) -> Envelope[CreatedResource]:
    return submit_once(scope, form, approvals.request_balance_release)


@router.post("/reversals/preview")
def preview_reversal(scope: RequestScope, form: FormBody[ReversalTerms]) -> Envelope[Statement]:
    return Envelope(data=reversals.preview_reversal(scope, form))


@router.post("/reversals")
def request_reversal(
    scope: RequestScope, form: FormBody[ReversalForm]
) -> Envelope[CreatedResource]:
    return submit_once(scope, form, reversals.request_reversal)


@router.post("/expense-reversals")
def request_expense_reversal(
    scope: RequestScope, form: FormBody[ExpenseReversalForm]
) -> Envelope[CreatedResource]:
    return submit_once(scope, form, reversals.request_expense_reversal)


@router.get("/approval-requests")
def list_approval_requests(
    scope: ViewScope, filters: QueryString[RequestFilters]
) -> Envelope[Page[RequestRow]]:
    query = approval_queries.build_request_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/approval-requests/{request_id}")
def get_approval_request(scope: ViewScope, request_id: Id) -> Envelope[RequestDetail]:
    return Envelope(data=approval_queries.get_request_detail(scope, request_id))


@router.post("/approval-requests/{request_id}/approval")
def approve_request(
    scope: ApproveScope, request_id: Id, form: FormBody[ApprovalForm]
) -> Envelope[None]:
    approvals.decide_request(scope, request_id, RequestStatus.APPROVED, form.note)
    return Envelope(data=None, message="已通过")


@router.post("/approval-requests/{request_id}/rejection")
def reject_request(
    scope: ApproveScope, request_id: Id, form: FormBody[RejectionForm]
) -> Envelope[None]:
    approvals.decide_request(scope, request_id, RequestStatus.REJECTED, form.note)
    return Envelope(data=None, message="已驳回")


@router.post("/approval-requests/{request_id}/withdrawal")
def withdraw_request(scope: RequestScope, request_id: Id) -> Envelope[None]:
    approvals.decide_request(scope, request_id, RequestStatus.WITHDRAWN)
    return Envelope(data=None, message="已撤回")
