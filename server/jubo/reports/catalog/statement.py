"""One household's account: every bill and payment, with running balances."""

from collections.abc import Sequence
from typing import Any

from sqlalchemy import ColumnElement, RowMapping, case, func, select, union

from jubo.billing.models import Bill, BillCredit
from jubo.core.lists import match_selected_ids
from jubo.ledger.accounts import FUNDS_ACCOUNTS, Account
from jubo.ledger.models import LedgerEntry
from jubo.reports.catalog import movements
from jubo.reports.catalog.receivables import CATEGORY
from jubo.reports.definitions import Field, Figures, ListedReport, Selection, build_link
from jubo.reports.dimensions import PARTY
from jubo.reports.schemas import ReportName
from jubo.reports.summaries.derivation import BILLING_ACCOUNTS, CONCESSION_ACCOUNTS, ENTRY_FEN
from jubo.reports.summaries.models import AccountClass, AccountMovement

_DEBIT, _CREDIT = LedgerEntry.debit_account, LedgerEntry.credit_account


def _sum_debits(*accounts: Account) -> ColumnElement[Any]:
    """Sum the debits of `accounts`, less their credits."""
    debited = case((_DEBIT.in_(accounts), ENTRY_FEN), else_=0)
    return func.sum(debited - case((_CREDIT.in_(accounts), ENTRY_FEN), else_=0))


_CHARGED = case(
    ((_DEBIT == Account.RECEIVABLE) & _CREDIT.in_(BILLING_ACCOUNTS), ENTRY_FEN),
    ((_CREDIT == Account.RECEIVABLE) & _DEBIT.in_(BILLING_ACCOUNTS), -ENTRY_FEN),
    else_=0,
)
_FLOWS = {
    "charged": func.sum(_CHARGED),
    "penalty": -_sum_debits(Account.PENALTY_INCOME),
    "conceded": _sum_debits(*CONCESSION_ACCOUNTS),
    "received": _sum_debits(*FUNDS_ACCOUNTS.values()),
}
_BALANCE_CHANGES = {
    "outstanding": _sum_debits(Account.RECEIVABLE),
    "prepayment": -_sum_debits(Account.PREPAYMENT),
    "deposit": -_sum_debits(Account.DEPOSIT),
}


def _load_documents(selection: Selection, party_id: int) -> Sequence[RowMapping]:
    """Return the party's entries by document. One day's bills of an item count as one."""
    scope = selection.scope
    bill_ids = select(Bill.id).where(scope.owns(Bill), Bill.party_id == party_id)
    entry_ids = union(
        select(LedgerEntry.id).where(match_selected_ids(LedgerEntry.bill_id, bill_ids)),
        select(AccountMovement.entry_id).where(
            AccountMovement.estate_id == scope.estate_id,
            movements.match_account(AccountClass.PREPAYMENT, AccountClass.DEPOSIT),
            PARTY.match_key(scope, AccountMovement.party_id, party_id),
        ),
    ).subquery()
    is_billing = LedgerEntry.source_type.in_([Bill.__tablename__, BillCredit.__tablename__])
    keys = (
        LedgerEntry.posting_date,
        movements.DOCUMENT_NAME.label("document"),
        movements.DOCUMENT_LINK.label("document_link"),
        case((is_billing, Bill.billing_item_id), else_=LedgerEntry.source_id).label("source_key"),
    )
    query = (
        select(
            *keys,
            func.array_agg(Bill.item_name.distinct()).label("item_names"),
            func.min(Bill.start_date).label("start_date"),
            func.max(Bill.end_date).label("end_date"),
            case(
                (func.min(Bill.id) == func.max(Bill.id), build_link(Bill, func.min(Bill.id)))
            ).label("subject_link"),
            *(value.label(name) for name, value in (_FLOWS | _BALANCE_CHANGES).items()),
        )
        .outerjoin_from(LedgerEntry, Bill, Bill.id == LedgerEntry.bill_id)
        .where(match_selected_ids(LedgerEntry.id, select(entry_ids.c.id)))
        .where(LedgerEntry.posting_date <= selection.period.end_date)
        .group_by(*keys)
        .order_by(LedgerEntry.posting_date, func.min(LedgerEntry.id))
    )
    return scope.session.execute(movements.join_documents(query)).mappings().all()


def _describe_subject(document: RowMapping) -> str:
    if item_names := "、".join(filter(None, document["item_names"])):
        first_month, last_month = f"{document['start_date']:%Y-%m}", f"{document['end_date']:%Y-%m}"
        return f"{item_names} {' 至 '.join(dict.fromkeys([first_month, last_month]))}"
    return "押金" if document["deposit"] else "预存款"


def _list_rows(selection: Selection) -> tuple[list[Figures], Figures]:
    party_id = selection.filters.get(PARTY)
    documents = _load_documents(selection, party_id) if party_id is not None else []
    start_date = selection.period.start_date
    balances = dict.fromkeys(_BALANCE_CHANGES, 0)
    opening_row: Figures = {"posting_date": start_date, "document": "期初结余", **balances}
    rows = []
    for document in documents:
        balances = {name: balance + document[name] for name, balance in balances.items()}
        if document["posting_date"] < start_date:
            opening_row |= balances
        else:
            rows.append({**document, **balances, "subject": _describe_subject(document)})
    totals = {name: sum(row[name] for row in rows) for name in _FLOWS}
    return [opening_row, *rows] if documents else [], totals | balances


STATEMENT_REPORT = ListedReport(
    name=ReportName.STATEMENT,
    title="住户对账单",
    category=CATEGORY,
    note="按入账日期列出这位住户的账单、缴费、退款和减免。"
    "违约金在缴纳时计入；后三列是每笔之后的余额，在合计行是期末余额。",
    filters=(PARTY,),
    fields=(
        Field("posting_date", "日期", "text"),
        Field("document", "单据", "text"),
        Field("subject", "内容", "text"),
        Field("charged", "应缴"),
        Field("penalty", "违约金"),
        Field("conceded", "优惠减免"),
        Field("received", "实付"),
        Field("outstanding", "未缴余额"),
        Field("prepayment", "预存款"),
        Field("deposit", "押金"),
    ),
    list_rows=_list_rows,
)
