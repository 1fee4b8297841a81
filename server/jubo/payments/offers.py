"""The discount rules and the coupon that a checkout may use."""

from collections.abc import Sequence
from datetime import date

from sqlalchemy import func, select

from jubo.billing.bill_queries import IS_OUTSTANDING
from jubo.billing.models import Bill
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.payments.checkout_schemas import CheckoutInput
from jubo.payments.discount_calculation import Offers
from jubo.payments.discount_models import Coupon, DiscountRule
from jubo.payments.errors import CouponNotUsableError


def load_offers(
    scope: EstateScope, checkout: CheckoutInput, business_date: date, *, is_locking: bool
) -> Offers:
    rules = scope.session.scalars(
        scope.select(DiscountRule)
        .where(
            DiscountRule.is_enabled,
            func.coalesce(DiscountRule.start_date, business_date) <= business_date,
            func.coalesce(DiscountRule.end_date, business_date) >= business_date,
        )
        .order_by(DiscountRule.id)
    ).all()
    overdue_ids: Sequence[int] = ()
    if any(rule.requires_no_arrears for rule in rules):
        is_overdue = IS_OUTSTANDING & (Bill.due_date < business_date)
        overdue_ids = scope.session.scalars(
            select(Bill.id).where(scope.owns(Bill), Bill.party_id == checkout.party_id, is_overdue)
        ).all()
    coupon = None
    if checkout.coupon_code:
        coupon = _find_coupon(scope, normalize_code(checkout.coupon_code), is_locking=is_locking)
        if reason := _find_obstacle(coupon, checkout.party_id, business_date):
            raise CouponNotUsableError(coupon.code, reason)
    return Offers(rules, coupon, frozenset(overdue_ids))


def _find_coupon(scope: EstateScope, code: str, *, is_locking: bool) -> Coupon:
    query = scope.select(Coupon).where(Coupon.code == code)
    if is_locking:
        query = query.with_for_update().execution_options(populate_existing=True)
    if (coupon := scope.session.scalar(query)) is None:
        raise CouponNotUsableError(code, "没有这个券号")
    return coupon


def _find_obstacle(coupon: Coupon, party_id: int, business_date: date) -> str | None:
    if coupon.payment_id:
        return "已经使用过"
    if coupon.revoked_at:
        return "已作废"
    if coupon.party_id not in (None, party_id):
        return "这张券发给了其他住户"
    if not coupon.start_date <= business_date <= coupon.end_date:
        return f"有效期为 {coupon.start_date} 至 {coupon.end_date}"
    return None
