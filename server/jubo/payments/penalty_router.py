from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.payments import penalty_rules
from jubo.payments.penalty_schemas import (
    PenaltyQuote,
    PenaltyQuoteForm,
    PenaltyRuleForm,
    PenaltyRuleRow,
    PenaltyRuleUpdateForm,
)
from jubo.payments.permissions import EDIT_PENALTY_RULES, VIEW_PENALTY_RULES

router = APIRouter(tags=["penalties"], prefix="/penalty-rules")
ViewScope = Annotated[EstateScope, require_estate(VIEW_PENALTY_RULES)]
EditScope = Annotated[EstateScope, require_estate(EDIT_PENALTY_RULES)]


@router.get("")
def list_penalty_rules(
    scope: ViewScope, filters: QueryString[ListParameters]
) -> Envelope[Page[PenaltyRuleRow]]:
    return Envelope(data=fetch_page(scope, penalty_rules.build_rule_query(scope, filters), filters))


@router.post("/quote")
def quote_penalty(_scope: ViewScope, form: FormBody[PenaltyQuoteForm]) -> Envelope[PenaltyQuote]:
    return Envelope(data=penalty_rules.quote_penalty(form))


@router.post("")
def create_penalty_rule(
    scope: EditScope, form: FormBody[PenaltyRuleForm]
) -> Envelope[CreatedResource]:
    rule = penalty_rules.create_rule(scope, form)
    return Envelope(data=CreatedResource(id=rule.id), message="已保存")


@router.get("/{rule_id}")
def get_penalty_rule(scope: ViewScope, rule_id: Id) -> Envelope[PenaltyRuleRow]:
    return Envelope(data=penalty_rules.get_rule_detail(scope, rule_id))


@router.put("/{rule_id}")
def update_penalty_rule(
    scope: EditScope, rule_id: Id, form: FormBody[PenaltyRuleUpdateForm]
) -> Envelope[None]:
    penalty_rules.update_rule(scope, rule_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/{rule_id}")
def delete_penalty_rule(scope: EditScope, rule_id: Id) -> Envelope[None]:
    penalty_rules.delete_rule(scope, rule_id)
    return Envelope(data=None, message="已删除")
