from jubo.auth.menu import ChildPage, MenuPage
from jubo.parking.tariffs.permissions import EDIT_TARIFFS, VIEW_TARIFFS
from jubo.parking.tariffs.router import router
from jubo.parking.tariffs.schemas import ParkingTariffFilters
from jubo.parking.tariffs.service import build_tariff_query
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

TARIFF_PAGE = MenuPage(
    "/cost/temporary-car",
    "临停收费",
    VIEW_TARIFFS,
    sort_order=90,
    buttons=[EDIT_TARIFFS],
    children=[ChildPage("/cost/temporary-car-rule", "新增临停规则", EDIT_TARIFFS)],
)
TARIFF_EXPORT = ExportType(
    name="parking_tariffs",
    title="临停规则",
    permission=VIEW_TARIFFS,
    filters_type=ParkingTariffFilters,
    build_query=build_tariff_query,
    columns=(
        ExportColumn("name", "规则名称"),
        ExportColumn("parking_lot_name", "车场"),
        ExportColumn("car_type_name", "车辆类型"),
        ExportColumn("description_lines", "计费方法", width=80, convert="；".join),
        ExportColumn("created_at", "生效时间", CellFormat.TIME, 20),
        ExportColumn("end_time", "停用时间", CellFormat.TIME, 20),
        ExportColumn("created_by_name", "设置人"),
    ),
)

COMPONENTS = (router, TARIFF_PAGE, TARIFF_EXPORT)
