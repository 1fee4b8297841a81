from jubo.auth.menu import MenuButton
from jubo.dunning.permissions import MANAGE_SMS_CREDIT
from jubo.dunning.sms.models import PAY_STATUS_LABELS
from jubo.dunning.sms.router import router
from jubo.dunning.sms.schemas import SmsOrderFilters
from jubo.dunning.sms.service import build_order_query
from jubo.ledger.accounts import PAYMENT_MODE_LABELS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

ORDER_EXPORT = ExportType(
    name="sms_orders",
    title="短信充值记录",
    permission=MANAGE_SMS_CREDIT,
    filters_type=SmsOrderFilters,
    build_query=build_order_query,
    columns=(
        ExportColumn("created_at", "登记时间", CellFormat.TIME, width=21),
        ExportColumn("message_count", "条数"),
        ExportColumn("amount", "金额（元）", CellFormat.AMOUNT),
        ExportColumn("payment_mode", "支付方式", convert=PAYMENT_MODE_LABELS.get),
        ExportColumn("pay_status", "支付状态", convert=PAY_STATUS_LABELS.get),
        ExportColumn("reference", "交易单号", CellFormat.IDENTIFIER, width=24),
        ExportColumn("created_by_name", "登记人"),
    ),
)

COMPONENTS = (router, ORDER_EXPORT, MenuButton("/allset/mobile", MANAGE_SMS_CREDIT))
