from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.finance.disclosure import disclosures, documents, schemas, settings
from jubo.finance.disclosure.permissions import EDIT_FUND_RULES, VIEW_PUBLIC_INCOME

router = APIRouter(tags=["disclosure"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_PUBLIC_INCOME)]
EditScope = Annotated[EstateScope, require_estate(EDIT_FUND_RULES)]


@router.get("/public-income")
def get_disclosure(
    scope: ViewScope, period: QueryString[schemas.DisclosurePeriod]
) -> Envelope[schemas.Disclosure]:
    return Envelope(data=disclosures.build_disclosure(scope, period))


@router.put("/public-income/carryover")
def save_carryover(scope: EditScope, form: FormBody[schemas.CarryoverForm]) -> Envelope[None]:
    settings.save_carryover(scope, form)
    return Envelope(data=None, message="已保存")


@router.get("/fund-rules")
def get_fund_settings(scope: ViewScope) -> Envelope[schemas.FundSettings]:
    return Envelope(data=settings.get_fund_settings(scope))


@router.put("/fund-rules")
def save_fund_rule(scope: EditScope, form: FormBody[schemas.FundRuleForm]) -> Envelope[None]:
    settings.save_fund_rule(scope, form)
    return Envelope(data=None, message="已保存")


@router.get("/fund-documents")
def list_fund_documents(
    scope: ViewScope, filters: QueryString[schemas.FundDocumentFilters]
) -> Envelope[Page[schemas.FundDocumentRow]]:
    return Envelope(data=fetch_page(scope, documents.build_document_query(scope, filters), filters))


@router.put("/fund-documents/{document_kind}/{document_id}")
def assign_fund_document(
    scope: EditScope,
    document_kind: schemas.DocumentKind,
    document_id: Id,
    form: FormBody[schemas.FundAssignmentForm],
) -> Envelope[None]:
    documents.assign_document(scope, document_kind, document_id, form.beneficiary)
    return Envelope(data=None, message="已保存")
