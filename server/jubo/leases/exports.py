from collections.abc import Sequence
from decimal import Decimal

from jubo.core.money import format_quantity
from jubo.leases.models import CYCLE_LABELS, LEASE_STATUS_LABELS
from jubo.leases.permissions import EXPORT_LEASES
from jubo.leases.queries import build_lease_query
from jubo.leases.rent_roll import build_rent_roll_query
from jubo.leases.schemas import LeaseDays, LeasedProperty, LeaseFilters, RentRollFilters
from jubo.properties.models import PROPERTY_TYPE_LABELS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType


def _join_names(properties: Sequence[LeasedProperty]) -> str:
    return "、".join(item.label for item in properties)


def _join_periods(periods: Sequence[LeaseDays]) -> str:
    return "；".join(f"{period.start_date} 至 {period.end_date}" for period in periods)


def _format_percent(rate: Decimal) -> str:
    return f"{format_quantity(rate * 100)}%"


LEASE_EXPORT = ExportType(
    name="leases",
    title="租赁合同",
    permission=EXPORT_LEASES,
    filters_type=LeaseFilters,
    build_query=build_lease_query,
    columns=(
        ExportColumn("lease_number", "合同编号", CellFormat.IDENTIFIER, 16, is_required=True),
        ExportColumn("properties", "房产", width=24, convert=_join_names, is_required=True),
        ExportColumn("tenant_name", "承租方", width=18, is_required=True),
        ExportColumn("tenant_phone", "手机号", CellFormat.IDENTIFIER),
        ExportColumn("status", "状态", convert=LEASE_STATUS_LABELS.get),
        ExportColumn("start_date", "起租日期", CellFormat.DATE, is_required=True),
        ExportColumn("end_date", "到期日期", CellFormat.DATE, is_required=True),
        ExportColumn("termination_date", "退租日期", CellFormat.DATE),
        ExportColumn("monthly_rent", "起租月租金（元）", CellFormat.AMOUNT, 18, is_required=True),
        ExportColumn("current_rent", "当前月租金（元）", CellFormat.AMOUNT, 18),
        ExportColumn("cycle_months", "付款周期", convert=CYCLE_LABELS.get),
        ExportColumn("escalation_months", "递增周期（月）", width=16),
        ExportColumn("escalation_rate", "递增比例", convert=_format_percent),
        ExportColumn("rent_free_periods", "免租期", width=26, convert=_join_periods),
        ExportColumn("deposit_amount", "押金（元）", CellFormat.AMOUNT),
        ExportColumn("outstanding_amount", "未缴（元）", CellFormat.AMOUNT),
        ExportColumn("paid_through_date", "期初已缴至", CellFormat.DATE),
        ExportColumn("remark", "备注", width=24),
    ),
)
RENT_ROLL_EXPORT = ExportType(
    name="rent_roll",
    title="租控表",
    permission=EXPORT_LEASES,
    filters_type=RentRollFilters,
    build_query=build_rent_roll_query,
    columns=(
        ExportColumn("property_name", "房产", width=24),
        ExportColumn("property_type", "类型", convert=PROPERTY_TYPE_LABELS.get),
        ExportColumn("building_area", "建筑面积（㎡）", width=16),
        ExportColumn("is_let", "状态", convert={True: "已租", False: "空置"}.get),
        ExportColumn("tenant_name", "承租方", width=18),
        ExportColumn("lease_number", "合同编号", CellFormat.IDENTIFIER, 16),
        ExportColumn("start_date", "起租日期", CellFormat.DATE),
        ExportColumn("end_date", "结束日期", CellFormat.DATE),
        ExportColumn("monthly_rent", "月租金（元）", CellFormat.AMOUNT),
        ExportColumn("vacant_day_count", "空置天数"),
    ),
)
