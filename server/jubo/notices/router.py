from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.notices import queries, service
from jubo.notices.permissions import DELETE_NOTICES, EDIT_NOTICES, VIEW_NOTICES
from jubo.notices.schemas import (
    NoticeDetail,
    NoticeFilters,
    NoticeForm,
    NoticeRow,
    NoticeUpdateForm,
    PublicationForm,
)

router = APIRouter(tags=["notices"])
ReaderScope = Annotated[EstateScope, require_estate()]
EditScope = Annotated[EstateScope, require_estate(EDIT_NOTICES)]


@router.get("/notices")
def list_notices(
    scope: Annotated[EstateScope, require_estate(VIEW_NOTICES)], filters: QueryString[NoticeFilters]
) -> Envelope[Page[NoticeRow]]:
    return Envelope(data=fetch_page(scope, queries.build_notice_query(scope, filters), filters))


@router.get("/notices/received")
def list_received_notices(
    scope: ReaderScope, parameters: QueryString[ListParameters]
) -> Envelope[Page[NoticeRow]]:
    query = queries.build_received_query(scope, parameters)
    return Envelope(data=fetch_page(scope, query, parameters))


@router.post("/notices")
def create_notice(scope: EditScope, form: FormBody[NoticeForm]) -> Envelope[CreatedResource]:
    notice_id = service.create_notice(scope, form).id
    message = "已发布" if form.is_published else "已存为草稿"
    return Envelope(data=CreatedResource(id=notice_id), message=message)


@router.get("/notices/{notice_id}")
def get_notice(scope: ReaderScope, notice_id: Id) -> Envelope[NoticeDetail]:
    return Envelope(data=queries.get_notice_detail(scope, notice_id))


@router.put("/notices/{notice_id}")
def update_notice(
    scope: EditScope, notice_id: Id, form: FormBody[NoticeUpdateForm]
) -> Envelope[None]:
    service.update_notice(scope, notice_id, form)
    return Envelope(data=None, message="已保存")


@router.put("/notices/{notice_id}/publication")
def set_notice_publication(
    scope: EditScope, notice_id: Id, form: FormBody[PublicationForm]
) -> Envelope[None]:
    service.set_publication(scope, notice_id, form)
    return Envelope(data=None, message="已发布" if form.is_published else "已撤回")


@router.put("/notices/{notice_id}/read")
def mark_notice_read(scope: ReaderScope, notice_id: Id) -> Envelope[None]:
    service.record_reading(scope, notice_id)
    return Envelope(data=None)


@router.delete("/notices/{notice_id}")
def delete_notice(
    scope: Annotated[EstateScope, require_estate(DELETE_NOTICES)], notice_id: Id
) -> Envelope[None]:
    service.delete_notice(scope, notice_id)
    return Envelope(data=None, message="已删除")
