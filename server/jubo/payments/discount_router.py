from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import CreatedResource, Envelope, SelectOption
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import ListParameters, Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.payments import coupons, discount_rules
from jubo.payments.discount_models import DISCOUNT_MODE_LABELS
from jubo.payments.discount_schemas import (
    CouponFilters,
    CouponIssueForm,
    CouponRow,
    DiscountRuleForm,
    DiscountRuleRow,
    DiscountRuleUpdateForm,
)
from jubo.payments.permissions import EDIT_DISCOUNT_RULES, ISSUE_COUPONS, VIEW_DISCOUNTS

router = APIRouter(tags=["discounts"])
StaffScope = Annotated[EstateScope, require_estate()]
ViewScope = Annotated[EstateScope, require_estate(VIEW_DISCOUNTS)]
EditScope = Annotated[EstateScope, require_estate(EDIT_DISCOUNT_RULES)]
CouponScope = Annotated[EstateScope, require_estate(ISSUE_COUPONS)]


@router.get("/commonSelect/getDiscountsModeSelect")
def list_discount_mode_options(_scope: StaffScope) -> Envelope[list[SelectOption]]:
    labels = DISCOUNT_MODE_LABELS.items()
    return Envelope(data=[SelectOption(id=mode, label=label) for mode, label in labels])


@router.get("/commonSelect/getYouhuiRuleSelect")
def list_discount_rule_options(scope: StaffScope) -> Envelope[list[SelectOption]]:
    return Envelope(data=discount_rules.list_rule_options(scope))


@router.get("/discount-rules")
def list_discount_rules(
    scope: ViewScope, filters: QueryString[ListParameters]
) -> Envelope[Page[DiscountRuleRow]]:
    query = discount_rules.build_rule_query(scope, filters)
    return Envelope(data=fetch_page(scope, query, filters))


@router.post("/discount-rules")
def create_discount_rule(
    scope: EditScope, form: FormBody[DiscountRuleForm]
) -> Envelope[CreatedResource]:
    rule = discount_rules.create_rule(scope, form)
    return Envelope(data=CreatedResource(id=rule.id), message="已保存")


@router.get("/discount-rules/{rule_id}")
def get_discount_rule(scope: ViewScope, rule_id: Id) -> Envelope[DiscountRuleRow]:
    return Envelope(data=discount_rules.get_rule_detail(scope, rule_id))


@router.put("/discount-rules/{rule_id}")
def update_discount_rule(
    scope: EditScope, rule_id: Id, form: FormBody[DiscountRuleUpdateForm]
) -> Envelope[None]:
    discount_rules.update_rule(scope, rule_id, form)
    return Envelope(data=None, message="已保存")


@router.delete("/discount-rules/{rule_id}")
def delete_discount_rule(scope: EditScope, rule_id: Id) -> Envelope[None]:
    discount_rules.delete_rule(scope, rule_id)
    return Envelope(data=None, message="已删除")


@router.get("/coupons")
def list_coupons(
    scope: ViewScope, filters: QueryString[CouponFilters]
) -> Envelope[Page[CouponRow]]:
    return Envelope(data=fetch_page(scope, coupons.build_coupon_query(scope, filters), filters))


@router.post("/coupons")
def issue_coupons(scope: CouponScope, form: FormBody[CouponIssueForm]) -> Envelope[None]:
    coupons.issue_coupons(scope, form)
    return Envelope(data=None, message=f"已发放 {form.coupon_count} 张优惠券")


@router.post("/coupons/{coupon_id}/revocation")
def revoke_coupon(scope: CouponScope, coupon_id: Id) -> Envelope[None]:
    coupons.revoke_coupon(scope, coupon_id)
    return Envelope(data=None, message="已作废")
