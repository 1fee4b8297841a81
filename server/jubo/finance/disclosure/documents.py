"""Whose money each single expense, or receipt without a bill, is."""

from collections.abc import Mapping
from dataclasses import dataclass
from typing import Any

from sqlalchemy import ColumnElement, Text, case, cast, func, insert, or_, select

from jubo.audit.service import record_audit
from jubo.billing.models import INCOME_TYPE_LABELS
from jubo.core.dates import DateRange
from jubo.core.errors import NotFoundError
from jubo.core.lists import Column, ListQuery
from jubo.core.scope import EstateScope
from jubo.finance.disclosure.models import Beneficiary, ClosedTerms, FundAssignment
from jubo.finance.disclosure.schemas import DocumentKind, FundDocumentFilters, FundDocumentRow
from jubo.finance.disclosure.settings import check_month_open
from jubo.finance.disclosure.terms import Terms, load_current_terms
from jubo.finance.totals.derivation import ENTRY_BLOCK
from jubo.finance.totals.models import StaleBlock
from jubo.finance.totals.subjects import SubjectKind
from jubo.ledger.accounts import EXPENSE_TYPE_LABELS
from jubo.ledger.models import LedgerEntry
from jubo.ledger.period_models import IS_CLOSED, PeriodClosing
from jubo.ledger.posting_dates import select_closed_through_date
from jubo.payments.models import IS_BOOKED, Payment
from jubo.payments.payout_models import IS_PAYOUT_BOOKED, Payout


@dataclass(frozen=True)
class DocumentSource:
    model: type[Payment] | type[Payout]
    is_listed: ColumnElement[bool]
    number: Column
    counterparty_name: Column
    type_code: Column
    type_labels: Mapping[Any, str]
    reference_name: str
    """The column of `FundAssignment` that references `model`."""


_SOURCES = {
    DocumentKind.EXPENSE: DocumentSource(
        Payout,
        Payout.expense_type.is_not(None) & IS_PAYOUT_BOOKED & Payout.reversed_payout_id.is_(None),
        cast(Payout.payout_sequence, Text),
        Payout.payee_name,
        cast(Payout.expense_type, Text),
        EXPENSE_TYPE_LABELS,
        "payout_id",
    ),
    DocumentKind.INCOME: DocumentSource(
        Payment,
        Payment.income_type.is_not(None) & IS_BOOKED,
        Payment.receipt_number,
        Payment.payer_name,
        cast(Payment.income_type, Text),
        INCOME_TYPE_LABELS,
        "payment_id",
    ),
}


def build_document_query(
    scope: EstateScope, filters: FundDocumentFilters
) -> ListQuery[FundDocumentRow]:
    source = _SOURCES[filters.document_kind]
    model = source.model
    days = DateRange.from_bounds(filters.start_date, filters.end_date)
    conditions = [scope.owns(model), source.is_listed, model.posting_date.between(*days)]
    if keyword := filters.keyword:
        texts = (source.number, source.counterparty_name, model.subject)
        conditions.append(or_(*(text.icontains(keyword, autoescape=True) for text in texts)))
    is_closed = model.posting_date <= select_closed_through_date(scope)
    beneficiary = _select_type_beneficiary(scope, filters.document_kind, is_closed)
    type_names = {str(code): label for code, label in source.type_labels.items()}
    rows = select(
        *(model.id, model.posting_date, model.subject, model.amount),
        source.number.label("document_number"),
        source.counterparty_name.label("counterparty_name"),
        case(type_names, value=source.type_code).label("type_name"),
        func.coalesce(FundAssignment.beneficiary, beneficiary).label("beneficiary"),
        FundAssignment.id.is_not(None).label("is_assigned"),
        is_closed.label("is_closed"),
    ).outerjoin_from(
        model, FundAssignment, getattr(FundAssignment, source.reference_name) == model.id
    )
    return ListQuery(
        row_type=FundDocumentRow,
        rows=rows,
        key=model.id,
        conditions=conditions,
        default_order=(model.id.desc(),),
    )


def _select_type_beneficiary(
    scope: EstateScope, kind: DocumentKind, is_closed: ColumnElement[bool]
) -> Column:
    """The SQL counterpart of `TermsHistory.get_terms`, for the rows of one page."""
    source, subject_kind = _SOURCES[kind], SubjectKind(kind)
    terms = load_current_terms(scope)
    current_values = {
        str(code): terms.get(subject_kind.build_key(code), Terms()).beneficiary.value
        for code in source.type_labels
    }
    frozen_value = (
        select(ClosedTerms.beneficiary)
        .join(PeriodClosing, PeriodClosing.end_date == ClosedTerms.end_date)
        .where(scope.owns(ClosedTerms), scope.owns(PeriodClosing), IS_CLOSED)
        .where(source.model.posting_date.between(PeriodClosing.start_date, PeriodClosing.end_date))
        .where(ClosedTerms.subject_key == subject_kind.build_key("") + source.type_code)
        .scalar_subquery()
    )
    return case(
        (is_closed, func.coalesce(frozen_value, Terms().beneficiary)),
        else_=case(current_values, value=source.type_code),
    )


def assign_document(
    scope: EstateScope, kind: DocumentKind, document_id: int, beneficiary: Beneficiary | None
) -> None:
    """Without `beneficiary`, the document follows its type again. Its reversal follows it."""
    source = _SOURCES[kind]
    model = source.model
    query = select(model.posting_date).where(scope.owns(model), model.id == document_id)
    posting_date = scope.session.scalar(query.where(source.is_listed))
    if posting_date is None:
        raise NotFoundError(model.__tablename__, document_id, label=model.display_name)
    check_month_open(scope, posting_date)
    document = scope.lock(model, document_id)
    assert isinstance(document, Payment | Payout)
    reference = {source.reference_name: document_id}
    stored = scope.session.scalar(scope.select(FundAssignment).filter_by(**reference))
    before = {"beneficiary": stored.beneficiary if stored else None}
    if stored:
        scope.delete(stored)
    if beneficiary:
        scope.add(FundAssignment(**reference, beneficiary=beneficiary))
    blocks = select(LedgerEntry.estate_id, ENTRY_BLOCK).where(
        LedgerEntry.source_type == model.__tablename__, LedgerEntry.source_id == document_id
    )
    scope.session.execute(insert(StaleBlock).from_select(["estate_id", "block_index"], blocks))
    after = {"beneficiary": beneficiary}
    record_audit(
        scope, "调整资金归属", document.description, entity=document, before=before, after=after
    )
