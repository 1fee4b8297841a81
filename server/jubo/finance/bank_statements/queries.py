"""The lists. A broken match is derived from its receipts, so no void or reversal can miss it."""

from datetime import date, timedelta

from sqlalchemy import ColumnElement, case, exists, func, select, union

from jubo.core.bulk import match_ids
from jubo.core.lists import (
    Column,
    ListParameters,
    ListQuery,
    match_keyword,
    match_selected_ids,
    match_values,
)
from jubo.core.scope import EstateScope
from jubo.finance.bank_statements import schemas
from jubo.finance.bank_statements.fees import IS_FEE_IN_FORCE
from jubo.finance.bank_statements.matching import NEARBY_DAY_COUNT, SETTLEMENT_DAY_COUNT
from jubo.finance.bank_statements.models import (
    BankLine,
    BankLineStatus,
    BankMatch,
    BankSource,
    BankStatement,
)
from jubo.finance.bank_statements.permissions import VIEW_BANK_LINES
from jubo.ledger.accounts import PaymentMode
from jubo.payments.models import Payment, PaymentTender
from jubo.payments.payout_models import Payout
from jubo.payments.receipts import IS_VALID
from jubo.search.providers import SearchHit, SearchProvider

IS_OWN_RECEIPT = Payment.id == PaymentTender.payment_id
COVERS_TENDER = (BankMatch.payment_id == PaymentTender.payment_id) & (
    BankMatch.payment_mode == PaymentTender.payment_mode
)
IS_UNCOVERED = IS_VALID & ~exists().where(COVERS_TENDER)

_CANCELLED_MATCHES = select(BankMatch.line_id).join(Payment, Payment.id == BankMatch.payment_id)
_CANCELLED_MATCHES = _CANCELLED_MATCHES.where(~IS_VALID)
_HAS_CANCELLED_FEE = (BankLine.status == BankLineStatus.MATCHED) & exists().where(
    Payout.id == BankLine.fee_payout_id, ~IS_FEE_IN_FORCE
)
_IS_BROKEN = (
    _CANCELLED_MATCHES.where(BankMatch.line_id == BankLine.id).exists() | _HAS_CANCELLED_FEE
)
_FEE_AMOUNT = case(
    (BankLine.fee_payout_id.is_(None), func.coalesce(BankLine.stated_fee, 0)),
    else_=BankLine.fee_amount,
)
_LINE_ROWS = select(
    *(column for column in BankLine.__table__.c if column.name != "fee_amount"),
    _FEE_AMOUNT.label("fee_amount"),
    _IS_BROKEN.label("is_broken"),
    BankSource.name.label("source_name"),
    select(func.count()).where(BankMatch.line_id == BankLine.id).label("receipt_count"),
    func.cardinality(BankLine.suggested_tender_ids).label("suggested_count"),
).join_from(BankLine, BankSource, BankSource.id == BankLine.source_id)
_TENDER_ROWS = select(
    *PaymentTender.__table__.c,
    Payment.receipt_number,
    Payment.business_date,
    Payment.party_id,
    Payment.payer_name,
    Payment.cashier_name,
    (~IS_VALID).label("is_cancelled"),
).join_from(PaymentTender, Payment, IS_OWN_RECEIPT)
_STATEMENT_ROWS = select(
    *BankStatement.__table__.c, BankSource.name.label("source_name")
).join_from(BankStatement, BankSource, BankSource.id == BankStatement.source_id)


def build_line_query(
    scope: EstateScope, filters: schemas.BankLineFilters
) -> ListQuery[schemas.BankLineRow]:
    if filters.source_id is not None:
        scope.check_ids(BankSource, [filters.source_id])
    conditions = [
        scope.owns(BankLine),
        *match_values({BankLine.source_id: filters.source_id}),
        *_match_dates(BankLine.business_date, filters.start_date, filters.end_date),
    ]
    if filters.line_status == "broken":
        broken_ids = union(
            _CANCELLED_MATCHES.where(scope.owns(BankMatch)),
            select(BankLine.id).where(scope.owns(BankLine), _HAS_CANCELLED_FEE),
        ).subquery()
        conditions.append(match_selected_ids(BankLine.id, select(broken_ids.c.line_id)))
    elif filters.line_status:
        conditions.append(BankLine.status == filters.line_status)
    if filters.keyword:
        texts = (BankLine.payer_name, BankLine.reference, BankLine.summary)
        conditions.append(match_keyword(filters.keyword, *texts))
    return ListQuery(
        row_type=schemas.BankLineRow,
        rows=_LINE_ROWS,
        key=BankLine.id,
        conditions=conditions,
        default_order=(BankLine.business_date.desc(), BankLine.id.desc()),
        sort_columns={"business_date": BankLine.business_date, "amount": BankLine.amount},
        total_columns={"amount": BankLine.amount, "fee_amount": _FEE_AMOUNT},
    )


def get_line_detail(scope: EstateScope, line_id: int) -> schemas.BankLineDetail:
    line = scope.get(BankLine, line_id)
    row = scope.session.execute(_LINE_ROWS.where(BankLine.id == line_id)).one()
    is_suggested = match_ids(PaymentTender.id, line.suggested_tender_ids)
    return schemas.BankLineDetail(
        **row._asdict(),
        receipts=_list_tenders(scope, exists().where(COVERS_TENDER, BankMatch.line_id == line_id)),
        suggested_receipts=_list_tenders(scope, is_suggested, IS_UNCOVERED),
    )


def list_candidates(
    scope: EstateScope, line_id: int, filters: schemas.CandidateFilters
) -> list[schemas.TenderRow]:
    """Return the uncovered receipts of the source's modes, by default of the days around."""
    line = scope.get(BankLine, line_id)
    source = scope.get(BankSource, line.source_id)
    start_date, end_date = filters.start_date, filters.end_date
    if not (start_date or end_date or filters.keyword):
        start_date = line.business_date - timedelta(days=SETTLEMENT_DAY_COUNT)
        end_date = line.business_date + timedelta(days=NEARBY_DAY_COUNT)
    conditions = _match_uncovered(start_date, end_date, filters.keyword)
    return _list_tenders(
        scope,
        PaymentTender.payment_mode.in_(source.payment_modes),
        *conditions,
        order=(
            PaymentTender.amount != line.gross_amount,
            func.abs(Payment.business_date - line.business_date),
        ),
        limit=schemas.MATCH_RECEIPT_LIMIT,
    )


def build_uncovered_query(
    scope: EstateScope, filters: schemas.UncoveredReceiptFilters
) -> ListQuery[schemas.TenderRow]:
    """Without a start date, the list begins with the estate's earliest line."""
    first_date = select(func.min(BankLine.business_date)).where(scope.owns(BankLine))
    start_date = filters.start_date or scope.session.scalar(first_date) or date.max
    tenders = _TENDER_ROWS.where(
        scope.owns(Payment),
        PaymentTender.payment_mode != PaymentMode.CASH,
        *match_values({PaymentTender.payment_mode: filters.payment_mode}),
        *_match_uncovered(start_date, filters.end_date, filters.keyword),
    ).subquery()
    return ListQuery(
        row_type=schemas.TenderRow,
        rows=select(tenders),
        key=tenders.c.id,
        conditions=(),
        default_order=(tenders.c.business_date, tenders.c.id),
        sort_columns={"business_date": tenders.c.business_date, "amount": tenders.c.amount},
        total_columns={"amount": tenders.c.amount},
    )


def build_statement_query(
    scope: EstateScope, parameters: ListParameters
) -> ListQuery[schemas.BankStatementRow]:
    conditions = [scope.owns(BankStatement)]
    if parameters.keyword:
        source_ids = select(BankSource.id).where(match_keyword(parameters.keyword, BankSource.name))
        conditions.append(BankStatement.source_id.in_(source_ids))
    return ListQuery(
        row_type=schemas.BankStatementRow,
        rows=_STATEMENT_ROWS,
        key=BankStatement.id,
        conditions=conditions,
        default_order=(BankStatement.id.desc(),),
        total_columns={"amount": BankStatement.amount},
    )


def _match_dates(
    column: Column, start_date: date | None, end_date: date | None
) -> list[ColumnElement[bool]]:
    return [column.between(start_date or date.min, end_date or date.max)]


def _match_uncovered(
    start_date: date | None, end_date: date | None, keyword: str | None
) -> list[ColumnElement[bool]]:
    conditions = [IS_UNCOVERED, *_match_dates(Payment.business_date, start_date, end_date)]
    if keyword:
        texts = (Payment.payer_name, Payment.receipt_number, PaymentTender.reference)
        conditions.append(match_keyword(keyword, *texts))
    return conditions


def _list_tenders(
    scope: EstateScope,
    *conditions: ColumnElement[bool],
    order: tuple[Column, ...] = (),
    limit: int | None = None,
) -> list[schemas.TenderRow]:
    query = _TENDER_ROWS.where(scope.owns(Payment), *conditions).order_by(*order, PaymentTender.id)
    return [schemas.TenderRow.model_validate(x) for x in scope.session.execute(query.limit(limit))]


def _find_hits(scope: EstateScope, keyword: str, limit: int) -> list[SearchHit]:
    """Find unidentified receipts by payer or reference."""
    query = scope.select(BankLine).where(
        BankLine.status == BankLineStatus.UNIDENTIFIED,
        match_keyword(keyword, BankLine.payer_name, BankLine.reference, BankLine.summary),
    )
    return [
        SearchHit(
            label=line.description,
            description=line.summary or "",
            link="/bill/bank-statement?lineStatus=unidentified",
        )
        for line in scope.session.scalars(query.order_by(BankLine.id.desc()).limit(limit))
    ]


UNIDENTIFIED_SEARCH = SearchProvider(VIEW_BANK_LINES, "待认领款", _find_hits, sort_order=140)
