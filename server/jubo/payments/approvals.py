"""The life of a request: requested by one user, and decided by another."""

from collections.abc import Sequence

from sqlalchemy import select

from jubo.audit.service import add_audited, record_audit
from jubo.billing.locking import lock_bills
from jubo.billing.models import Bill, BillingItem
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import ConflictError, ForbiddenError, RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.messages.service import list_colleague_ids, send_message
from jubo.parties.models import Party
from jubo.parties.service import lock_party
from jubo.payments.approval_models import (
    REQUEST_KIND_LABELS,
    REQUEST_STATUS_LABELS,
    ApprovalLine,
    ApprovalRequest,
    RequestKind,
    RequestStatus,
)
from jubo.payments.approval_schemas import BalanceReleaseForm, PaymentRefundForm, WaiverForm
from jubo.payments.balance_models import BALANCE_KIND_LABELS, BalanceAccount
from jubo.payments.balance_releases import apply_release, get_release_kind
from jubo.payments.errors import RequestExceedsLimitError
from jubo.payments.hooks import RequestHandler
from jubo.payments.models import Payment
from jubo.payments.payout_models import Payout, PayoutKind
from jubo.payments.payouts import store_payouts
from jubo.payments.permissions import APPROVE_REFUNDS
from jubo.payments.refunds import apply_refund, plan_refund
from jubo.payments.settings import get_settings
from jubo.payments.waivers import apply_waiver, plan_waiver


def request_waiver(scope: EstateScope, form: WaiverForm) -> int:
    scope.check_ids(Party, [form.party_id])
    lines = plan_waiver(scope, form.party_id, form.lines)
    item_names = scope.session.scalars(
        select(Bill.item_name).distinct().where(match_ids(Bill.id, (x.bill_id for x in lines)))
    )
    request = ApprovalRequest(
        kind=RequestKind.WAIVER,
        party_id=form.party_id,
        subject=f"{'、'.join(sorted(item_names))} {len(lines)} 张账单",
    )
    _add_up_lines(request, lines)
    return submit_request(scope, request, form.reason, lines)


def request_payment_refund(
    scope: EstateScope, form: PaymentRefundForm, *, is_imported: bool = False
) -> int:
    payment = scope.get(Payment, form.payment_id)
    lines = plan_refund(scope, payment.id, form.lines)
    request = ApprovalRequest(
        kind=RequestKind.PAYMENT_REFUND,
        party_id=payment.party_id,
        payment_id=payment.id,
        subject=f"收据 {payment.receipt_number}",
        payment_mode=form.payment_mode,
        is_bill_reopened=form.is_bill_reopened,
    )
    _add_up_lines(request, lines)
    return submit_request(scope, request, form.reason, lines, is_imported=is_imported)


def request_balance_release(
    scope: EstateScope, form: BalanceReleaseForm, *, is_imported: bool = False
) -> int:
    account = scope.get(BalanceAccount, form.account_id)
    label = BALANCE_KIND_LABELS[account.kind]
    if form.amount > account.balance:
        raise RequestExceedsLimitError(f"{label}余额", account.balance)
    if account.billing_item_id:
        label += f"（{scope.get(BillingItem, account.billing_item_id).name}）"
    is_refund = form.disposition == "refund"
    request = ApprovalRequest(
        kind=get_release_kind(account, form.disposition),
        party_id=account.party_id,
        property_id=account.property_id,
        billing_item_id=account.billing_item_id,
        subject=label,
        amount=form.amount,
        payout_amount=form.amount if is_refund else ZERO,
        payment_mode=form.payment_mode if is_refund else None,
    )
    return submit_request(scope, request, form.reason, is_imported=is_imported)


def decide_request(
    scope: EstateScope, request_id: int, status: RequestStatus, note: str | None = None
) -> None:
    """`status` is APPROVED, REJECTED or WITHDRAWN. Approval of a pending request carries it out."""
    lines = scope.session.scalars(
        scope.select(ApprovalLine)
        .where(ApprovalLine.request_id == request_id)
        .order_by(ApprovalLine.id)
    ).all()
    _take_locks(scope, scope.get(ApprovalRequest, request_id), lines)
    request = scope.lock(ApprovalRequest, request_id)
    _check_decision(scope, request, status)
    if status == RequestStatus.APPROVED and request.status == RequestStatus.PENDING:
        _carry_out_request(scope, request, lines)
    request.status = status
    request.decided_at = get_current_time()
    request.decided_by_id = scope.user_id
    request.decided_by_name = scope.actor.name
    request.decision_note = note
    title = REQUEST_KIND_LABELS[request.kind] + REQUEST_STATUS_LABELS[status]
    summary = _summarize_request(scope, request)
    record_audit(scope, title, summary, entity=request, after={"decision_note": note})
    if request.created_by_id and status != RequestStatus.WITHDRAWN:
        text = f"{summary}：{note}" if note else summary
        send_message(scope, request.created_by_id, title, text, link=_build_link(request))


def _add_up_lines(request: ApprovalRequest, lines: Sequence[ApprovalLine]) -> None:
    if not lines:
        raise RefusalError("every line has the amount 0", user_message="请至少为一张账单填写金额")
    request.amount = sum((line.principal_amount + line.penalty_amount for line in lines), ZERO)
    payout_amount = request.amount - sum(line.prepayment_amount for line in lines)
    request.payout_amount = payout_amount if request.payment_mode else ZERO


def submit_request(
    scope: EstateScope,
    request: ApprovalRequest,
    reason: str,
    lines: Sequence[ApprovalLine] = (),
    *,
    is_imported: bool = False,
) -> int:
    """An imported request always waits for approval, and its import sends the message."""
    _take_locks(scope, request, lines)
    is_immediate = (
        not is_imported
        and get_settings(scope).is_review_deferred
        and APPROVE_REFUNDS.is_held_by(scope.actor)
    )
    request.status = RequestStatus.UNREVIEWED if is_immediate else RequestStatus.PENDING
    request.reason = reason
    request.created_by_name = scope.actor.name
    summary = _summarize_request(scope, request)
    add_audited(scope, request, summary)
    for line in lines:
        line.estate_id, line.request_id = scope.estate_id, request.id
    scope.session.add_all(lines)
    if is_immediate:
        _carry_out_request(scope, request, lines)
    title = REQUEST_KIND_LABELS[request.kind] + REQUEST_STATUS_LABELS[request.status]
    if not is_imported:
        approver_ids = list_colleague_ids(scope, APPROVE_REFUNDS)
        send_message(scope, approver_ids, title, f"{summary}：{reason}", link=_build_link(request))
    return request.id


def _take_locks(
    scope: EstateScope, request: ApprovalRequest, lines: Sequence[ApprovalLine]
) -> None:
    """The handler of a request with terms takes its own locks."""
    if request.terms is not None:
        return
    lock_bills(scope, match_ids(Bill.id, (line.bill_id for line in lines)))
    if request.party_id is not None:
        lock_party(scope, request.party_id)


def _check_decision(scope: EstateScope, request: ApprovalRequest, status: RequestStatus) -> None:
    is_review = (request.status, status) == (RequestStatus.UNREVIEWED, RequestStatus.APPROVED)
    if request.status != RequestStatus.PENDING and not is_review:
        raise ConflictError(
            f"approval_request {request.id} has status {request.status}",
            user_message=f"这项申请的状态是「{REQUEST_STATUS_LABELS[request.status]}」，不能这样处理",
        )
    is_own = request.created_by_id == scope.user_id
    if is_own != (status == RequestStatus.WITHDRAWN):
        raise ForbiddenError(
            f"user {scope.user_id} may not set approval_request {request.id} to {status}",
            user_message="不能审批自己提交的申请" if is_own else "只能撤回自己提交的申请",
        )


def _carry_out_request(
    scope: EstateScope, request: ApprovalRequest, lines: Sequence[ApprovalLine]
) -> None:
    """Check the request again, since the books may have changed, and post it today."""
    if request.kind == RequestKind.PAYMENT_REFUND:
        assert request.payment_id is not None
        for line, plan in zip(lines, plan_refund(scope, request.payment_id, lines), strict=True):
            line.discount_amount = plan.discount_amount
            line.prepayment_amount = plan.prepayment_amount
        _add_up_lines(request, lines)
    request.business_date = get_current_date()
    scope.session.flush()
    handlers = {entry.kind: entry for entry in scope.context.registry.get_all(RequestHandler)}
    match request.kind:
        case RequestKind.WAIVER:
            apply_waiver(scope, request, lines)
        case RequestKind.PAYMENT_REFUND:
            apply_refund(scope, request, lines)
        case kind if kind in handlers:
            handlers[kind].carry_out(scope, request)
        case _:
            apply_release(scope, request)
    if request.payout_amount:
        payout = Payout(
            kind=PayoutKind.REFUND,
            party_id=request.party_id,
            payee_name=_get_counterparty_name(scope, request),
            subject=f"{REQUEST_KIND_LABELS[request.kind]}：{request.subject}",
            payment_mode=request.payment_mode,
            amount=request.payout_amount,
        )
        store_payouts(scope, [payout], request)


def _get_counterparty_name(scope: EstateScope, request: ApprovalRequest) -> str | None:
    party_id = request.party_id
    return request.counterparty_name if party_id is None else scope.get(Party, party_id).name


def _summarize_request(scope: EstateScope, request: ApprovalRequest) -> str:
    return f"{_get_counterparty_name(scope, request)} {request.subject} {request.amount:,.2f} 元"


def _build_link(request: ApprovalRequest) -> str:
    return f"/cost/refund-info?id={request.id}"
