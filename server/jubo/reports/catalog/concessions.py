"""Discounts, waivers, write-offs and refunds, by the user who allowed them."""

from sqlalchemy import BigInteger, Subquery, cast, func, or_, select

from jubo.billing.models import Bill
from jubo.core.lists import AnySelect
from jubo.ledger.models import LedgerEntry
from jubo.payments.approval_models import ApprovalLine, ApprovalRequest, RequestKind
from jubo.reports.catalog import movements
from jubo.reports.catalog.receipts import CATEGORY
from jubo.reports.catalog.shares import BILL_FIELDS, describe_bills
from jubo.reports.definitions import (
    Chart,
    Detail,
    Facts,
    Field,
    GroupedReport,
    Selection,
    build_link,
)
from jubo.reports.dimensions import APPROVER, BUILDING, ESTATE, ITEM, MONTH
from jubo.reports.schemas import ReportName
from jubo.reports.summaries.derivation import match_source
from jubo.reports.summaries.models import AccountClass, AccountMovement

_REQUEST_APPROVER_ID = func.coalesce(ApprovalRequest.decided_by_id, ApprovalRequest.created_by_id)
_ENTRY_APPROVER_ID = (
    select(func.coalesce(_REQUEST_APPROVER_ID, LedgerEntry.created_by_id))
    .outerjoin_from(LedgerEntry, ApprovalRequest, match_source(LedgerEntry, ApprovalRequest))
    .where(LedgerEntry.id == AccountMovement.entry_id)
    .scalar_subquery()
)


def _describe_penalty_waivers(page: Subquery) -> AnySelect:
    return (
        describe_bills(page)
        .add_columns(
            page.c.business_date,
            ApprovalRequest.reason,
            build_link(ApprovalRequest, ApprovalRequest.id).label("reason_link"),
        )
        .join(ApprovalRequest, ApprovalRequest.id == page.c.request_id)
    )


def _select_penalty_waivers(selection: Selection) -> Facts:
    """A penalty enters the ledger only when it is paid, so its waiver is read from the request."""
    return Facts(
        [
            ApprovalLine.request_id == ApprovalRequest.id,
            ApprovalLine.bill_id == Bill.id,
            ApprovalRequest.kind == RequestKind.WAIVER,
            ApprovalRequest.business_date.between(*selection.period),
        ],
        {
            ESTATE: ApprovalRequest.estate_id,
            APPROVER: _REQUEST_APPROVER_ID,
            MONTH: ApprovalRequest.business_date,
            ITEM: Bill.billing_item_id,
            BUILDING: Bill.property_id,
        },
        {"penalty_waived": cast(ApprovalLine.penalty_amount * 100, BigInteger)},
        Detail(
            (ApprovalRequest.business_date, ApprovalLine.request_id, ApprovalLine.bill_id),
            _describe_penalty_waivers,
            (
                Field("business_date", "入账日期", "text"),
                Field("reason", "原因", "text"),
                *BILL_FIELDS,
            ),
        ),
    )


def _select_concessions(selection: Selection) -> list[Facts]:
    is_posted = movements.match_posting_dates(selection)
    is_refund = movements.match_receipts() & ~AccountMovement.is_increase
    is_waiver = movements.match_account(AccountClass.WAIVER)
    is_write_off = movements.match_account(AccountClass.BAD_DEBT)
    approved_measures = {
        "waived": movements.restrict_amount(is_waiver),
        "written_off": movements.restrict_amount(is_write_off),
        "refunded": -movements.restrict_amount(is_refund),
    }
    return [
        movements.select_movements(
            {"discounted": AccountMovement.amount},
            is_posted,
            movements.match_account(AccountClass.DISCOUNT),
            columns={APPROVER: AccountMovement.cashier_id},
        ),
        movements.select_movements(
            approved_measures,
            is_posted,
            or_(is_waiver, is_write_off, is_refund),
            columns={APPROVER: _ENTRY_APPROVER_ID},
        ),
        _select_penalty_waivers(selection),
    ]


_FIELDS = (
    Field("discounted", "优惠"),
    Field("waived", "减免本金"),
    Field("penalty_waived", "减免违约金"),
    Field("written_off", "坏账核销"),
    Field("refunded", "退款"),
)
CONCESSIONS_REPORT = GroupedReport(
    name=ReportName.CONCESSIONS,
    title="优惠减免退款",
    category=CATEGORY,
    note="按入账日期统计。优惠不经审批，记在收款人名下；还没有复核的申请记在申请人名下。"
    "随新账单计入的空置减免记在出账人名下。退款是退出去的钱，含退预存款和退押金。",
    filters=(BUILDING, ITEM),
    groupings=(APPROVER, MONTH, ITEM, BUILDING),
    fields=_FIELDS,
    select_facts=_select_concessions,
    chart=Chart([field.name for field in _FIELDS], "stacked-bar"),
)
