"""Issue, listing, revocation and redemption of parking coupons."""

import secrets

from sqlalchemy import case, or_, select, update

from jubo.audit.service import record_audit
from jubo.core.bulk import copy_rows
from jubo.core.dates import get_current_date, get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.lists import CURRENT_DATE, ListQuery, match_keyword, match_selected_ids, match_values
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_code
from jubo.parking.coupons.models import ParkingCoupon, describe_coupon
from jubo.parking.coupons.schemas import (
    ParkingCouponFilters,
    ParkingCouponIssueForm,
    ParkingCouponRow,
)
from jubo.parking.lots.models import ParkingLot
from jubo.parking.sessions.booth import find_waiting_event, release_if_settled
from jubo.parking.sessions.lifecycle import lock_session
from jubo.parking.sessions.models import ParkingSession
from jubo.parties.models import Party
from jubo.parties.queries import select_matching_party_ids
from jubo.parties.service import lock_party
from jubo.payments.discount_schemas import CouponStatus

# Digits only, so that the attendant can type a code on the numeric keypad.
CODE_RANGE = range(10**9, 10**10)

_STATUS = case(
    (ParkingCoupon.redeemed_at.is_not(None), CouponStatus.USED.value),
    (ParkingCoupon.revoked_at.is_not(None), CouponStatus.REVOKED.value),
    (ParkingCoupon.end_date < CURRENT_DATE, CouponStatus.EXPIRED.value),
    else_=CouponStatus.UNUSED.value,
)
_REDEEMING_SESSION = select(ParkingSession).where(
    ParkingSession.id == ParkingCoupon.parking_session_id
)
_DISCOUNT_AMOUNT = _REDEEMING_SESSION.with_only_columns(
    ParkingSession.discount_amount
).scalar_subquery()
_ROWS = (
    select(*ParkingCoupon.__table__.c, _STATUS.label("status"), Party.name.label("party_name"))
    .add_columns(
        ParkingLot.name.label("parking_lot_name"), _DISCOUNT_AMOUNT.label("discount_amount")
    )
    .add_columns(_REDEEMING_SESSION.with_only_columns(ParkingSession.plate).label("plate"))
    .join_from(ParkingCoupon, Party, Party.id == ParkingCoupon.party_id)
    .outerjoin(ParkingLot, ParkingLot.id == ParkingCoupon.parking_lot_id)
)


def issue_coupons(scope: EstateScope, form: ParkingCouponIssueForm) -> None:
    merchant = lock_party(scope, form.party_id)
    scope.check_ids(ParkingLot, [] if form.parking_lot_id is None else [form.parking_lot_id])
    values = {**form.model_dump(exclude={"coupon_count"}), "coupon_kind": form.coupon_kind.value}
    rows = [(code, *values.values()) for code in _generate_codes(scope, form.coupon_count)]
    copy_rows(scope, ParkingCoupon, ("code", *values), rows)
    values["面值"] = values.pop("value")
    record_audit(scope, "发放停车券", f"{merchant.name} {len(rows)} 张", after=values)


def revoke_coupons(scope: EstateScope, filters: ParkingCouponFilters) -> int:
    """Revoke the unused coupons that match `filters`, and return their count."""
    conditions = build_coupon_query(scope, filters).conditions
    coupon_ids = scope.session.scalars(
        update(ParkingCoupon)
        .where(*conditions, *match_values({_STATUS: CouponStatus.UNUSED}))
        .values(revoked_at=get_current_time())
        .returning(ParkingCoupon.id)
    ).all()
    details = {"关键字": filters.keyword}
    record_audit(scope, "批量作废停车券", f"{len(coupon_ids)} 张", after=details)
    return len(coupon_ids)


def revoke_coupon(scope: EstateScope, coupon_id: int) -> None:
    coupon = scope.lock(ParkingCoupon, coupon_id)
    if coupon.redeemed_at or coupon.revoked_at:
        raise ConflictError(
            f"parking_coupon {coupon_id} is redeemed or revoked",
            user_message="这张停车券已经使用或作废",
        )
    coupon.revoked_at = get_current_time()
    record_audit(scope, "作废停车券", coupon.code, entity=coupon)


def redeem_coupon(scope: EstateScope, session_id: int, code: str) -> None:
    """Apply a coupon to a car that is inside. Its exit opens if it waits there and owes nothing."""
    session, lot = lock_session(scope, session_id)
    coupons = scope.select(ParkingCoupon)
    coupon = scope.session.scalar(coupons.filter_by(code=normalize_code(code)).with_for_update())
    has_coupon = scope.session.scalar(coupons.filter_by(parking_session_id=session_id)) is not None
    message = "每次停车限用一张券" if has_coupon else _describe_obstacle(coupon, session)
    if message or coupon is None:
        raise RefusalError(
            f"coupon {code!r} does not apply to parking_session {session_id}",
            user_message=message or "没有这张停车券，请核对券号",
            field="code",
        )
    coupon.parking_session_id, coupon.redeemed_at = session_id, get_current_time()
    details = {"券号": coupon.code, "优惠": describe_coupon(coupon.coupon_kind, coupon.value)}
    record_audit(scope, "使用停车券", session.subject, entity=coupon, after=details)
    release_if_settled(scope, lot, find_waiting_event(scope, session))


def build_coupon_query(
    scope: EstateScope, filters: ParkingCouponFilters
) -> ListQuery[ParkingCouponRow]:
    conditions = [scope.owns(ParkingCoupon), *match_values({_STATUS: filters.coupon_status})]
    if keyword := filters.keyword:
        merchant_ids = select_matching_party_ids(scope, keyword)
        is_merchant = match_selected_ids(ParkingCoupon.party_id, merchant_ids)
        conditions.append(or_(match_keyword(keyword, ParkingCoupon.code), is_merchant))
    return ListQuery(
        row_type=ParkingCouponRow,
        rows=_ROWS,
        key=ParkingCoupon.id,
        conditions=conditions,
        default_order=(ParkingCoupon.id.desc(),),
        sort_columns={"end_date": ParkingCoupon.end_date},
        total_columns={"discount_amount": _DISCOUNT_AMOUNT},
    )


def _describe_obstacle(coupon: ParkingCoupon | None, session: ParkingSession) -> str | None:
    if coupon is None:
        return None
    today = get_current_date()
    obstacles = {
        "车辆已经出场，不能再用券": not session.is_inside,
        "这张券已经用过": coupon.redeemed_at is not None,
        "这张券已作废": coupon.revoked_at is not None,
        f"这张券从 {coupon.start_date} 起才能使用": today < coupon.start_date,
        f"这张券已于 {coupon.end_date} 到期": today > coupon.end_date,
        "这张券不能在本车场使用": coupon.parking_lot_id not in (None, session.parking_lot_id),
    }
    return next((message for message, applies in obstacles.items() if applies), None)


def _generate_codes(scope: EstateScope, code_count: int) -> set[str]:
    codes: set[str] = set()
    while len(codes) < code_count:
        codes |= {str(secrets.choice(CODE_RANGE)) for _ in range(code_count - len(codes))}
        used_codes = select(ParkingCoupon.code).where(ParkingCoupon.code.in_(codes))
        codes -= set(scope.session.scalars(used_codes.where(scope.owns(ParkingCoupon))))
    return codes
