from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.finance.bank_statements import (
    matches,
    permissions,
    queries,
    schemas,
    statements,
    unidentified,
)
from jubo.payments.checkout_schemas import CheckoutQuote

router = APIRouter(tags=["banking"])
ViewScope = Annotated[EstateScope, require_estate(permissions.VIEW_BANK_LINES)]
MatchScope = Annotated[EstateScope, require_estate(permissions.MATCH_BANK_LINES)]
ClaimScope = Annotated[EstateScope, require_estate(permissions.CLAIM_BANK_LINES)]
ReturnScope = Annotated[EstateScope, require_estate(permissions.RETURN_BANK_LINES)]


@router.get("/bank-sources")
def list_bank_sources(scope: ViewScope) -> Envelope[list[schemas.BankSourceRow]]:
    return Envelope(data=statements.list_sources(scope))


@router.post("/bank-sources")
def create_bank_source(
    scope: MatchScope, form: FormBody[schemas.BankSourceForm]
) -> Envelope[CreatedResource]:
    source = statements.create_source(scope, form)
    return Envelope(data=CreatedResource(id=source.id), message="已保存")


@router.put("/bank-sources/{source_id}")
def update_bank_source(
    scope: MatchScope, source_id: Id, form: FormBody[schemas.BankSourceUpdateForm]
) -> Envelope[None]:
    statements.update_source(scope, source_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/bank-sources/{source_id}")
def delete_bank_source(scope: MatchScope, source_id: Id) -> Envelope[None]:
    statements.delete_source(scope, source_id)
    return Envelope(data=None, message="已删除")


@router.get("/bank-statements")
def list_bank_statements(
    scope: MatchScope, parameters: QueryString[ListParameters]
) -> Envelope[Page[schemas.BankStatementRow]]:
    query = queries.build_statement_query(scope, parameters)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.post("/bank-statements/preview")
def preview_bank_statement(
    scope: MatchScope, form: FormBody[schemas.BankStatementForm]
) -> Envelope[schemas.BankStatementPreview]:
    return Envelope(data=statements.preview_statement(scope, form))


@router.post("/bank-statements")
def import_bank_statement(
    scope: MatchScope, form: FormBody[schemas.BankStatementForm]
) -> Envelope[None]:
    return Envelope(data=None, message=statements.import_statement(scope, form))


@router.delete("/bank-statements/{statement_id}")
def delete_bank_statement(scope: MatchScope, statement_id: Id) -> Envelope[None]:
    statements.delete_statement(scope, statement_id)
    return Envelope(data=None, message="已删除")


@router.get("/uncovered-receipts")
def list_uncovered_receipts(
    scope: ViewScope, filters: QueryString[schemas.UncoveredReceiptFilters]
) -> Envelope[Page[schemas.TenderRow]]:
    return Envelope(data=fetch_page(scope, queries.build_uncovered_query(scope, filters), filters))


@router.get("/bank-lines")
def list_bank_lines(
    scope: ViewScope, filters: QueryString[schemas.BankLineFilters]
) -> Envelope[Page[schemas.BankLineRow]]:
    return Envelope(data=fetch_page(scope, queries.build_line_query(scope, filters), filters))


@router.post("/bank-lines/matching")
def match_bank_lines(scope: MatchScope) -> Envelope[None]:
    return Envelope(data=None, message=str(matches.match_open_lines(scope)))


@router.post("/bank-lines/confirmation")
def confirm_bank_suggestions(
    scope: MatchScope, filters: FormBody[schemas.BankLineFilters]
) -> Envelope[None]:
    return Envelope(data=None, message=matches.confirm_suggestions(scope, filters))


@router.get("/bank-lines/{line_id}")
def get_bank_line(scope: ViewScope, line_id: Id) -> Envelope[schemas.BankLineDetail]:
    return Envelope(data=queries.get_line_detail(scope, line_id))


@router.get("/bank-lines/{line_id}/candidates")
def list_bank_line_candidates(
    scope: MatchScope, line_id: Id, filters: QueryString[schemas.CandidateFilters]
) -> Envelope[list[schemas.TenderRow]]:
    return Envelope(data=queries.list_candidates(scope, line_id, filters))


@router.post("/bank-lines/{line_id}/match/quote")
def quote_bank_match(
    scope: MatchScope, line_id: Id, form: FormBody[schemas.BankMatchForm]
) -> Envelope[schemas.BankMatchQuote]:
    return Envelope(data=matches.quote_match(scope, line_id, form.tender_ids))


@router.post("/bank-lines/{line_id}/match")
def confirm_bank_match(
    scope: MatchScope, line_id: Id, form: FormBody[schemas.BankMatchForm]
) -> Envelope[None]:
    matches.confirm_match(scope, line_id, form.tender_ids)
    return Envelope(data=None, message="已匹配")


@router.post("/bank-lines/{line_id}/exclusion")
def ignore_bank_line(
    scope: MatchScope, line_id: Id, form: FormBody[schemas.BankReasonForm]
) -> Envelope[None]:
    matches.ignore_line(scope, line_id, form.reason)
    return Envelope(data=None, message="已标为无需核对")


@router.post("/bank-lines/{line_id}/reopening")
def reopen_bank_line(scope: MatchScope, line_id: Id) -> Envelope[None]:
    matches.reopen_line(scope, line_id)
    return Envelope(data=None, message="已撤销")


@router.post("/bank-lines/{line_id}/hold")
def hold_bank_line(scope: MatchScope, line_id: Id) -> Envelope[None]:
    unidentified.hold_line(scope, line_id)
    return Envelope(data=None, message="已转为待认领款")


@router.post("/bank-lines/{line_id}/claim/quote")
def quote_bank_claim(
    scope: ClaimScope, line_id: Id, terms: FormBody[schemas.ClaimTerms]
) -> Envelope[CheckoutQuote]:
    return Envelope(data=unidentified.quote_claim(scope, line_id, terms))


@router.post("/bank-lines/{line_id}/claim")
def claim_bank_line(
    scope: ClaimScope, line_id: Id, form: FormBody[schemas.ClaimForm]
) -> Envelope[CreatedResource]:
    payment_id = unidentified.claim_line(scope, line_id, form)
    return Envelope(data=CreatedResource(id=payment_id), message="已认领")


@router.post("/bank-lines/{line_id}/return")
def return_bank_line(
    scope: ReturnScope, line_id: Id, form: FormBody[schemas.BankReturnForm]
) -> Envelope[None]:
    unidentified.return_line(scope, line_id, form)
    return Envelope(data=None, message="已登记退回")
