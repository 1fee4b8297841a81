from jubo.auth.menu import ChildPage, MenuChild, MenuPage
from jubo.core.lists import ListParameters
from jubo.devices.lobby import queries
from jubo.devices.lobby.content import BANNER_POLICY
from jubo.devices.lobby.permissions import EDIT_CONVENIENT_PHONES, EDIT_LOBBY_CONTENT
from jubo.devices.lobby.router import router
from jubo.devices.lobby.terminals import LOBBY_KIND, refresh_terminals
from jubo.devices.permissions import EDIT_DEVICE_MODELS, VIEW_DEVICES
from jubo.notices.service import TerminalNoticeHook
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

PHONE_EXPORT = ExportType(
    name="convenient_phones",
    title="便民电话",
    permission=EDIT_CONVENIENT_PHONES,
    filters_type=ListParameters,
    build_query=queries.build_phone_query,
    columns=(
        ExportColumn("name", "名称", width=22),
        ExportColumn("phone_number", "电话", CellFormat.IDENTIFIER, width=18),
        ExportColumn("remark", "说明", width=36),
    ),
)

COMPONENTS = (
    router,
    LOBBY_KIND,
    MenuChild("/equipment/index", ChildPage(LOBBY_KIND.page_path, "大厅终端", VIEW_DEVICES)),
    MenuPage("/allset/convenient", "便民电话", EDIT_CONVENIENT_PHONES, sort_order=50),
    MenuPage("/allset/hall", "终端型号", EDIT_DEVICE_MODELS, sort_order=70),
    MenuPage("/allset/mobile", "住户端", EDIT_LOBBY_CONTENT, sort_order=100),
    BANNER_POLICY,
    TerminalNoticeHook(refresh_terminals),
    PHONE_EXPORT,
)
