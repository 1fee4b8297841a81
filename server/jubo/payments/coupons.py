"""Issue, listing and revocation of coupons. The checkout redeems them."""

import secrets
from typing import Any

from sqlalchemy import ColumnElement, Select, case, or_, select

from jubo.audit.service import record_audit
from jubo.billing.models import BillingItem
from jubo.core.bulk import copy_rows
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import ConflictError
from jubo.core.lists import ListQuery, match_keyword, match_selected_ids
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.parties.service import lock_party
from jubo.payments.discount_models import Coupon
from jubo.payments.discount_rules import list_item_values
from jubo.payments.discount_schemas import CouponFilters, CouponIssueForm, CouponRow, CouponStatus
from jubo.payments.models import Payment

CODE_LENGTH = 12


def issue_coupons(scope: EstateScope, form: CouponIssueForm) -> None:
    scope.check_ids(BillingItem, form.billing_item_ids)
    recipient = "不记名" if form.party_id is None else lock_party(scope, form.party_id).name
    values = form.model_dump(exclude={"coupon_count"})
    values["discount_mode"] = form.discount_mode.value
    rows = [(_generate_code(), *values.values()) for _ in range(form.coupon_count)]
    copy_rows(scope, Coupon, ("code", *values), rows)
    record_audit(scope, "发放优惠券", f"{form.name} {len(rows)} 张（{recipient}）", after=values)


def revoke_coupon(scope: EstateScope, coupon_id: int) -> None:
    coupon = scope.lock(Coupon, coupon_id)
    if coupon.payment_id or coupon.revoked_at:
        raise ConflictError(
            f"coupon {coupon_id} is redeemed or revoked", user_message="这张优惠券已经使用或作废"
        )
    coupon.revoked_at = get_current_time()
    record_audit(scope, "作废优惠券", f"{coupon.name} {coupon.code}", entity=coupon)


def build_coupon_query(scope: EstateScope, filters: CouponFilters) -> ListQuery[CouponRow]:
    conditions = [scope.owns(Coupon)]
    if filters.status:
        conditions.append(_build_status() == filters.status.value)
    if keyword := filters.keyword:
        is_holder = match_selected_ids(Coupon.party_id, select_matching_party_ids(scope, keyword))
        conditions.append(or_(match_keyword(keyword, Coupon.name, Coupon.code), is_holder))
    return ListQuery(
        row_type=CouponRow,
        rows=_select_coupon_rows(),
        key=Coupon.id,
        conditions=conditions,
        default_order=(Coupon.id.desc(),),
        sort_columns={"end_date": Coupon.end_date},
    )


def list_usable_coupons(scope: EstateScope, party_id: int) -> list[CouponRow]:
    rows = scope.session.execute(
        _select_coupon_rows()
        .where(
            Coupon.party_id == party_id,
            Coupon.start_date <= get_current_date(),
            _build_status() == CouponStatus.UNUSED.value,
        )
        .order_by(Coupon.end_date, Coupon.id)
    )
    return [CouponRow.model_validate(row) for row in rows]


def _generate_code() -> str:
    """Return digits only, so that a code can be typed on the numeric keypad."""
    smallest_code = 10 ** (CODE_LENGTH - 1)
    return str(smallest_code + secrets.randbelow(9 * smallest_code))


def _build_status() -> ColumnElement[str]:
    return case(
        (Coupon.payment_id.is_not(None), CouponStatus.USED.value),
        (Coupon.revoked_at.is_not(None), CouponStatus.REVOKED.value),
        (Coupon.end_date < get_current_date(), CouponStatus.EXPIRED.value),
        else_=CouponStatus.UNUSED.value,
    )


def _select_coupon_rows() -> Select[*tuple[Any, ...]]:
    return (
        select(
            *Coupon.__table__.c,
            _build_status().label("status"),
            Party.name.label("party_name"),
            Payment.receipt_number,
            list_item_values(BillingItem.name, Coupon.billing_item_ids, "item_names"),
        )
        .outerjoin_from(Coupon, Party, Party.id == Coupon.party_id)
        .outerjoin(Payment, Payment.id == Coupon.payment_id)
    )
