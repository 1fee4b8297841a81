"""Endpoints of billing standards."""

from fastapi import APIRouter

from jubo.billing import standards
from jubo.billing.router import EditScope, ViewScope
from jubo.billing.standard_schemas import (
    FeeQuote,
    StandardDetail,
    StandardForm,
    StandardQuoteForm,
    StandardUpdateForm,
)
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody
from jubo.core.types import Id

router = APIRouter(tags=["billing"])


@router.get("/billing-items/{item_id}/standards")
def list_billing_standards(scope: ViewScope, item_id: Id) -> Envelope[list[StandardDetail]]:
    return Envelope(data=standards.list_standards(scope, item_id))


@router.post("/billing-standards")
def create_billing_standard(
    scope: EditScope, form: FormBody[StandardForm]
) -> Envelope[CreatedResource]:
    standard = standards.create_standard(scope, form)
    return Envelope(data=CreatedResource(id=standard.id), message="已保存")


@router.post("/billing-standards/quote")
def quote_billing_standard(
    _scope: ViewScope, form: FormBody[StandardQuoteForm]
) -> Envelope[FeeQuote]:
    return Envelope(data=standards.quote_standard(form))


@router.get("/billing-standards/{standard_id}")
def get_billing_standard(scope: ViewScope, standard_id: Id) -> Envelope[StandardDetail]:
    return Envelope(data=standards.get_standard_detail(scope, standard_id))


@router.put("/billing-standards/{standard_id}")
def update_billing_standard(
    scope: EditScope, standard_id: Id, form: FormBody[StandardUpdateForm]
) -> Envelope[None]:
    standards.update_standard(scope, standard_id, form)
    return Envelope(data=None, message="已保存，已生成的账单不受影响")


@router.delete("/billing-standards/{standard_id}")
def delete_billing_standard(scope: EditScope, standard_id: Id) -> Envelope[None]:
    standards.delete_standard(scope, standard_id)
    return Envelope(data=None, message="已删除")
