from jubo.dunning.contacts import build_contact_query
from jubo.dunning.models import CONTACT_METHOD_LABELS, CONTACT_RESULT_LABELS
from jubo.dunning.permissions import EXPORT_DUNNING
from jubo.dunning.schemas import FOLLOW_UP_LABELS, ContactFilters, DebtorFilters
from jubo.dunning.worklist import build_debtor_query
from jubo.mail.models import MAIL_STATUS_LABELS
from jubo.spreadsheets.export_types import CellFormat, ExportColumn, ExportType

PHONE_LIST_EXPORT = ExportType(
    name="dunning_debtors",
    title="催缴电话名单",
    permission=EXPORT_DUNNING,
    filters_type=DebtorFilters,
    build_query=build_debtor_query,
    columns=(
        ExportColumn("name", "缴费人", is_required=True),
        ExportColumn("phone", "电话", CellFormat.IDENTIFIER, is_required=True),
        ExportColumn("email", "电子邮箱", width=24),
        ExportColumn("property_names", "房产", width=26, convert="、".join),
        ExportColumn("overdue_amount", "欠费（元）", CellFormat.AMOUNT),
        ExportColumn("overdue_days", "逾期（天）"),
        ExportColumn("earliest_due_date", "最早缴费期限", CellFormat.DATE),
        ExportColumn("follow_up", "跟进情况", convert=FOLLOW_UP_LABELS.get),
        ExportColumn("last_contact_date", "最近催缴", CellFormat.DATE),
        ExportColumn("promised_date", "承诺日期", CellFormat.DATE),
        ExportColumn("last_note", "最近说明", width=40),
    ),
)

CONTACT_EXPORT = ExportType(
    name="dunning_contacts",
    title="催缴记录",
    permission=EXPORT_DUNNING,
    filters_type=ContactFilters,
    build_query=build_contact_query,
    columns=(
        ExportColumn("contact_date", "催缴日期", CellFormat.DATE),
        ExportColumn("party_name", "缴费人"),
        ExportColumn("contact_method", "方式", convert=CONTACT_METHOD_LABELS.get),
        ExportColumn("contact_result", "结果", convert=CONTACT_RESULT_LABELS.get),
        ExportColumn("mail_status", "邮件状态", convert=MAIL_STATUS_LABELS.get),
        ExportColumn("mail_failure_reason", "邮件失败原因", width=30),
        ExportColumn("promised_date", "承诺日期", CellFormat.DATE),
        ExportColumn("note", "情况说明", width=40),
        ExportColumn("demanded_amount", "当时欠费（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("recovered_amount", "催后收回（元）", CellFormat.AMOUNT, width=16),
        ExportColumn("created_by_name", "催缴人"),
    ),
)
