"""The preview, the request and the approval of a move-out settlement."""

from sqlalchemy import select

from jubo.billing.locking import lock_items
from jubo.core.bulk import match_ids
from jubo.core.dates import get_current_date
from jubo.core.dry_run import discard_changes
from jubo.core.errors import ConflictError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.ledger.accounts import FUNDS_ACCOUNTS, PaymentMode
from jubo.parties.models import Party
from jubo.parties.service import lock_party
from jubo.payments.approval_models import ApprovalRequest, RequestKind, RequestStatus
from jubo.payments.approvals import submit_request
from jubo.payments.balance_releases import release_balance
from jubo.payments.hooks import RequestHandler
from jubo.payments.statements import Statement
from jubo.properties.models import Property
from jubo.workflows.move_out import final_bills
from jubo.workflows.move_out.hooks import MoveOutHook
from jubo.workflows.move_out.netting import Netting, NettingResult
from jubo.workflows.move_out.schemas import MoveOutForm, MoveOutTerms, StoredTerms

_UNSAVED_REQUEST_ID = 0


def preview_move_out(scope: EstateScope, terms: MoveOutTerms) -> Statement:
    with discard_changes(scope):
        return _settle_party(scope, _complete_terms(terms), _UNSAVED_REQUEST_ID)[0]


def request_move_out(scope: EstateScope, form: MoveOutForm) -> int:
    terms = _complete_terms(form)
    # These locks also keep a second request for the same property waiting.
    lock_items(scope)
    with discard_changes(scope):
        statement, (net_amount, _) = _settle_party(scope, terms, _UNSAVED_REQUEST_ID)
    _refuse_second_request(scope, terms)
    names = scope.session.scalars(
        select(Property.full_name)
        .where(match_ids(Property.id, terms.property_ids))
        .order_by(Property.sort_key)
    )
    request = ApprovalRequest(
        kind=RequestKind.MOVE_OUT,
        party_id=terms.party_id,
        subject=f"{'、'.join(names)} 结算至 {terms.last_date}，{statement.total_label}",
        amount=abs(net_amount),
        payout_amount=max(net_amount, ZERO),
        payment_mode=form.payment_mode if net_amount > 0 else None,
        terms=terms.model_dump(mode="json"),
        statement=statement.model_dump(mode="json"),
    )
    return submit_request(scope, request, form.reason)


def _carry_out_move_out(scope: EstateScope, request: ApprovalRequest) -> None:
    terms = StoredTerms.model_validate(request.terms)
    statement, (net_amount, refunds) = _settle_party(scope, terms, request.id)
    requested_amount = request.payout_amount or -request.amount
    if net_amount != requested_amount:
        raise ConflictError(
            f"the settlement now nets to {net_amount}, not to {requested_amount}",
            user_message=(
                f"申请之后账目有变动，现在{statement.total_label} {abs(net_amount):,.2f} 元，"
                "请驳回后重新申请"
            ),
        )
    request.statement = statement.model_dump(mode="json")
    if request.payment_mode:
        destination = FUNDS_ACCOUNTS[PaymentMode(request.payment_mode)]
        for key, amount in refunds.items():
            release_balance(scope, request.id, key, amount, destination)


def _complete_terms(form: MoveOutTerms) -> StoredTerms:
    values = form.model_dump(include=set(MoveOutTerms.model_fields))
    values["property_ids"] = sorted(set(form.property_ids))
    return StoredTerms(**values, request_date=get_current_date())


def _settle_party(
    scope: EstateScope, terms: StoredTerms, request_id: int
) -> tuple[Statement, NettingResult]:
    """Do everything but the payout."""
    scope.check_ids(Party, [terms.party_id])
    scope.check_ids(Property, terms.property_ids)
    lock_items(scope)
    statement = Statement(notes=list(final_bills.record_final_readings(scope, terms)))
    for property_id in terms.property_ids:
        scope.lock(Property, property_id)
    party = lock_party(scope, terms.party_id)
    netting = Netting(scope, terms, request_id)
    for hook in scope.context.registry.get_all(MoveOutHook):
        hook.end_charges(scope, party.id, terms.property_ids, terms.last_date)
    for property_id in terms.property_ids:
        final_bills.end_occupancy(scope, terms, property_id)
        statement.notes += final_bills.bill_final_fees(scope, terms, property_id)
    final_bills.cancel_unpaid_deposits(scope, terms)
    result = netting.settle(party, statement)
    net_amount = result.net_amount
    statement.total_label = "应退还" if net_amount >= 0 else "应补缴"
    statement.total_amount = abs(net_amount)
    if net_amount < 0:
        statement.notes.append("抵扣后仍欠的费用，在审批通过后到收银台缴纳。")
    return statement, result


def _refuse_second_request(scope: EstateScope, terms: StoredTerms) -> None:
    query = scope.select(ApprovalRequest).filter_by(
        party_id=terms.party_id, kind=RequestKind.MOVE_OUT, status=RequestStatus.PENDING
    )
    for request in scope.session.scalars(query):
        if set(StoredTerms.model_validate(request.terms).property_ids) & set(terms.property_ids):
            raise ConflictError(
                f"approval_request {request.id} is pending for the same property",
                user_message="这处房产已有一项迁出结算在等待审批，请先处理或撤回",
            )


MOVE_OUT_HANDLER = RequestHandler(RequestKind.MOVE_OUT, _carry_out_move_out)
