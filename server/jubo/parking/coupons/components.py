from jubo.auth.menu import MenuButton
from jubo.parking.coupons.models import ParkingCoupon
from jubo.parking.coupons.permissions import MANAGE_PARKING_COUPONS
from jubo.parking.coupons.router import router
from jubo.parking.coupons.schemas import ParkingCouponFilters
from jubo.parking.coupons.service import build_coupon_query
from jubo.parties.merging import PartyReference
from jubo.payments.discount_schemas import COUPON_STATUS_LABELS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

COUPON_EXPORT = ExportType(
    name="parking_coupons",
    title="停车券",
    permission=MANAGE_PARKING_COUPONS,
    filters_type=ParkingCouponFilters,
    build_query=build_coupon_query,
    columns=(
        ExportColumn("code", "券号", CellFormat.IDENTIFIER),
        ExportColumn("party_name", "商户", width=24),
        ExportColumn("description", "优惠内容"),
        ExportColumn("parking_lot_name", "车场"),
        ExportColumn("start_date", "生效日期", CellFormat.DATE),
        ExportColumn("end_date", "有效期至", CellFormat.DATE),
        ExportColumn("status", "状态", convert=COUPON_STATUS_LABELS.get),
        ExportColumn("redeemed_at", "使用时间", CellFormat.TIME, width=20),
        ExportColumn("plate", "车牌号"),
        ExportColumn("discount_amount", "抵扣（元）", CellFormat.AMOUNT),
    ),
)

COMPONENTS = (
    router,
    MenuButton("/cost/temporary-car", MANAGE_PARKING_COUPONS),
    PartyReference(ParkingCoupon.party_id, "停车券"),
    COUPON_EXPORT,
)
