from dataclasses import replace
from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page, fetch_totals
from jubo.core.scope import EstateScope
from jubo.core.types import Id, SignedAmount
from jubo.dunning import contacts, distribution
from jubo.dunning.permissions import DELETE_DUNNING, RECORD_DUNNING, VIEW_DUNNING
from jubo.dunning.schemas import (
    ContactCriteria,
    ContactFilters,
    ContactRow,
    DebtorFilters,
    DebtorRow,
    DunningContactForm,
    DunningNoticeForm,
    NoticeAudience,
    NoticeBatch,
    NoticeCriteriaForm,
)
from jubo.dunning.worklist import build_debtor_query
from jubo.jobs.schemas import JobReference

router = APIRouter(prefix="/dunning", tags=["dunning"])
ViewScope = Annotated[EstateScope, require_estate(VIEW_DUNNING)]
RecordScope = Annotated[EstateScope, require_estate(RECORD_DUNNING)]


@router.get("/debtors")
def list_debtors(
    scope: ViewScope, filters: QueryString[DebtorFilters]
) -> Envelope[Page[DebtorRow]]:
    return Envelope(data=fetch_page(scope, build_debtor_query(scope, filters), filters))


@router.get("/contacts")
def list_dunning_contacts(
    scope: ViewScope, filters: QueryString[ContactFilters]
) -> Envelope[Page[ContactRow]]:
    """The total reads every payment since each contact, so it has an endpoint of its own."""
    query = replace(contacts.build_contact_query(scope, filters), total_columns={})
    return Envelope(data=fetch_page(scope, query, filters))


@router.get("/contacts/totals")
def get_dunning_contact_totals(
    scope: ViewScope, filters: QueryString[ContactCriteria]
) -> Envelope[dict[str, SignedAmount]]:
    return Envelope(data=fetch_totals(scope, contacts.build_contact_query(scope, filters))[1])


@router.post("/contacts")
def create_dunning_contact(
    scope: RecordScope, form: FormBody[DunningContactForm]
) -> Envelope[CreatedResource]:
    contact = contacts.record_contact(scope, form)
    return Envelope(data=CreatedResource(id=contact.id), message="已登记")


@router.delete("/contacts/{contact_id}")
def delete_dunning_contact(
    scope: Annotated[EstateScope, require_estate(DELETE_DUNNING)], contact_id: Id
) -> Envelope[None]:
    contacts.delete_contact(scope, contact_id)
    return Envelope(data=None, message="已删除")


@router.post("/notices/preview")
def preview_dunning_audience(
    scope: RecordScope, form: FormBody[NoticeCriteriaForm]
) -> Envelope[NoticeAudience]:
    return Envelope(data=distribution.describe_audience(scope, form.filters))


@router.post("/notices/print")
def print_dunning_notices(
    scope: RecordScope, form: FormBody[DunningNoticeForm]
) -> Envelope[NoticeBatch]:
    return Envelope(data=distribution.print_notices(scope, form))


@router.post("/notices/delivery")
def record_dunning_deliveries(
    scope: RecordScope, form: FormBody[NoticeCriteriaForm]
) -> Envelope[None]:
    contact_count = distribution.record_deliveries(scope, form.filters)
    return Envelope(data=None, message=f"已登记 {contact_count} 户")


@router.post("/notices/mail")
def mail_dunning_notices(
    scope: RecordScope, form: FormBody[DunningNoticeForm]
) -> Envelope[JobReference]:
    return Envelope(data=distribution.mail_notices(scope, form))
