from typing import Annotated

from fastapi import APIRouter

from jubo.auth.guards import require_estate
from jubo.core.envelope import Envelope
from jubo.core.inputs import FormBody, QueryString
from jubo.core.lists import Page, fetch_page
from jubo.core.scope import EstateScope
from jubo.core.types import Id
from jubo.parking.coupons import service
from jubo.parking.coupons.permissions import MANAGE_PARKING_COUPONS
from jubo.parking.coupons.schemas import (
    ParkingCouponFilters,
    ParkingCouponIssueForm,
    ParkingCouponRedemptionForm,
    ParkingCouponRevocationForm,
    ParkingCouponRow,
)
from jubo.parking.sessions.permissions import COLLECT_PARKING_FEES

router = APIRouter(tags=["parking-coupons"])
ManagerScope = Annotated[EstateScope, require_estate(MANAGE_PARKING_COUPONS)]


@router.get("/parking-coupons")
def list_parking_coupons(
    scope: ManagerScope, filters: QueryString[ParkingCouponFilters]
) -> Envelope[Page[ParkingCouponRow]]:
    return Envelope(data=fetch_page(scope, service.build_coupon_query(scope, filters), filters))


@router.post("/parking-coupons")
def issue_parking_coupons(
    scope: ManagerScope, form: FormBody[ParkingCouponIssueForm]
) -> Envelope[None]:
    service.issue_coupons(scope, form)
    return Envelope(data=None, message=f"已发放 {form.coupon_count} 张停车券")


@router.post("/parking-coupons/revocations")
def revoke_parking_coupons(
    scope: ManagerScope, form: FormBody[ParkingCouponRevocationForm]
) -> Envelope[None]:
    coupon_count = service.revoke_coupons(scope, form.filters)
    return Envelope(data=None, message=f"已作废 {coupon_count} 张停车券")


@router.post("/parking-coupons/{coupon_id}/revocation")
def revoke_parking_coupon(scope: ManagerScope, coupon_id: Id) -> Envelope[None]:
    service.revoke_coupon(scope, coupon_id)
    return Envelope(data=None, message="已作废")


@router.post("/parking-sessions/{session_id}/coupon")
def redeem_parking_coupon(
    scope: Annotated[EstateScope, require_estate(COLLECT_PARKING_FEES)],
    session_id: Id,
    form: FormBody[ParkingCouponRedemptionForm],
) -> Envelope[None]:
    service.redeem_coupon(scope, session_id, form.code)
    return Envelope(data=None, message="已使用停车券")
