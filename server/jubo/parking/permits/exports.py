from jubo.core.lists import ListParameters
from jubo.parking.permits.listings import (
    LISTING_STATUS_LABELS,
    PlateListingFilters,
    build_listing_query,
)
from jubo.parking.permits.models import LISTING_KIND_LABELS
from jubo.parking.permits.permissions import EXPORT_LISTINGS, EXPORT_PERMITS
from jubo.parking.permits.plans import build_plan_query
from jubo.parking.permits.queries import build_permit_query
from jubo.parking.permits.schemas import PERMIT_STATUS_LABELS, PermitFilters
from jubo.parking.vehicles.summaries import join_plates
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

EXPORTS = (
    ExportType(
        name="parking_permits",
        title="月卡",
        permission=EXPORT_PERMITS,
        filters_type=PermitFilters,
        build_query=build_permit_query,
        columns=(
            ExportColumn("vehicles", "车辆", width=24, convert=join_plates),
            ExportColumn("party_name", "缴费人"),
            ExportColumn("party_phone", "手机号", CellFormat.IDENTIFIER),
            ExportColumn("permit_plan_name", "套餐", width=20),
            ExportColumn("parking_lot_name", "车场"),
            ExportColumn("space_count", "车位数", width=8),
            ExportColumn("start_date", "开始日期", CellFormat.DATE),
            ExportColumn("end_date", "有效期至", CellFormat.DATE),
            ExportColumn("permit_status", "状态", convert=PERMIT_STATUS_LABELS.get),
            ExportColumn("outstanding_amount", "待缴（元）", CellFormat.AMOUNT),
            ExportColumn("remark", "备注", width=30),
        ),
    ),
    ExportType(
        name="permit_plans",
        title="月卡套餐",
        permission=EXPORT_PERMITS,
        filters_type=ListParameters,
        build_query=build_plan_query,
        columns=(
            ExportColumn("name", "套餐名称", width=20),
            ExportColumn("parking_lot_name", "车场"),
            ExportColumn("monthly_price", "月租（元）", CellFormat.AMOUNT),
            ExportColumn("window_start_time", "每天开始时间"),
            ExportColumn("window_end_time", "每天结束时间"),
            ExportColumn("item_name", "收费项目"),
            ExportColumn("valid_count", "未到期月卡"),
            ExportColumn("remark", "备注", width=30),
        ),
    ),
    ExportType(
        name="plate_listings",
        title="车辆名单",
        permission=EXPORT_LISTINGS,
        filters_type=PlateListingFilters,
        build_query=build_listing_query,
        columns=(
            ExportColumn("kind", "名单", convert=LISTING_KIND_LABELS.get),
            ExportColumn("plate", "车牌号"),
            ExportColumn("listing_status", "状态", convert=LISTING_STATUS_LABELS.get),
            ExportColumn("parking_lot_name", "车场"),
            ExportColumn("start_time", "开始时间", CellFormat.TIME, width=20),
            ExportColumn("end_time", "结束时间", CellFormat.TIME, width=20),
            ExportColumn("property_name", "到访房屋"),
            ExportColumn("driver_name", "车主姓名"),
            ExportColumn("phone", "联系电话", CellFormat.IDENTIFIER),
            ExportColumn("reason", "事由", width=30),
            ExportColumn("created_by_name", "登记人"),
        ),
    ),
)
