"""The list of refunds and waivers, and their details."""

from datetime import date

from sqlalchemy import ColumnElement, case, func, or_, select

from jubo.billing.models import Bill
from jubo.core.lists import ListQuery, match_keyword, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.payments.approval_models import (
    IS_CARRIED_OUT,
    ApprovalLine,
    ApprovalRequest,
    RequestStatus,
)
from jubo.payments.approval_schemas import RequestDetail, RequestFilters, RequestRow

PAID_OUT_AMOUNT = case((IS_CARRIED_OUT, ApprovalRequest.payout_amount), else_=0)

_REQUEST_ROWS = select(
    *ApprovalRequest.__table__.c,
    func.coalesce(Party.name, ApprovalRequest.counterparty_name).label("party_name"),
    PAID_OUT_AMOUNT.label("paid_out_amount"),
).outerjoin_from(ApprovalRequest, Party, Party.id == ApprovalRequest.party_id)


def _match_business_dates(
    start_date: date | None, end_date: date | None
) -> list[ColumnElement[bool]]:
    conditions = []
    if start_date:
        conditions.append(ApprovalRequest.business_date >= start_date)
    if end_date:
        conditions.append(ApprovalRequest.business_date <= end_date)
    return conditions


def build_request_query(scope: EstateScope, filters: RequestFilters) -> ListQuery[RequestRow]:
    conditions = [
        scope.owns(ApprovalRequest),
        *match_values({ApprovalRequest.kind: filters.kind}),
        *_match_business_dates(filters.start_date, filters.end_date),
    ]
    if filters.status == "open":
        conditions.append(
            ApprovalRequest.status.in_([RequestStatus.PENDING, RequestStatus.UNREVIEWED])
        )
    elif filters.status:
        conditions.append(ApprovalRequest.status == filters.status)
    if keyword := filters.keyword:
        party_ids = select_matching_party_ids(scope, keyword)
        conditions.append(
            or_(
                match_selected_ids(ApprovalRequest.party_id, party_ids),
                match_keyword(keyword, ApprovalRequest.subject, ApprovalRequest.reason),
            )
        )
    return ListQuery(
        row_type=RequestRow,
        rows=_REQUEST_ROWS,
        key=ApprovalRequest.id,
        conditions=conditions,
        default_order=(ApprovalRequest.id.desc(),),
        sort_columns={"amount": ApprovalRequest.amount},
        total_columns={"amount": ApprovalRequest.amount, "paid_out_amount": PAID_OUT_AMOUNT},
    )


def get_request_detail(scope: EstateScope, request_id: int) -> RequestDetail:
    scope.check_ids(ApprovalRequest, [request_id])
    row = (
        scope.session.execute(_REQUEST_ROWS.where(ApprovalRequest.id == request_id))
        .mappings()
        .one()
    )
    lines = scope.session.execute(
        select(*ApprovalLine.__table__.c)
        .add_columns(Bill.property_name, Bill.item_name, Bill.start_date, Bill.end_date)
        .join_from(ApprovalLine, Bill, Bill.id == ApprovalLine.bill_id)
        .where(ApprovalLine.request_id == request_id)
        .order_by(ApprovalLine.id)
    )
    return RequestDetail(**row, is_own=row["created_by_id"] == scope.user_id, lines=lines.all())
