from jubo.audit.glossary import AuditLabels
from jubo.parking.coupons.models import PARKING_COUPON_KIND_LABELS, ParkingCoupon
from jubo.payments.discount_schemas import COUPON_STATUS_LABELS

COMPONENTS = (
    AuditLabels(ParkingCoupon, fields={"value": "面值", "party_id": "商户"}),
    AuditLabels(
        values={"coupon_kind": PARKING_COUPON_KIND_LABELS, "coupon_status": COUPON_STATUS_LABELS}
    ),
)
