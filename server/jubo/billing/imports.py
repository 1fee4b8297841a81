"""Imports of bills with stated amounts: one-time charges, and opening arrears."""

from collections.abc import Sequence

from jubo.billing.bill_importer import ArrearsImporter, ArrearsRecord, ChargeImporter, ChargeRecord
from jubo.billing.models import Bill
from jubo.billing.permissions import IMPORT_BILLS
from jubo.billing.voiding import void_bills
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS
from jubo.spreadsheets import cells
from jubo.spreadsheets.import_types import (
    ImportColumn,
    ImportRow,
    ImportScope,
    ImportSummary,
    ImportType,
)


def _build_item_column(example: str) -> ImportColumn:
    synonyms = ("费用项目", "费用名称", "项目名称", "费项", "收费科目")
    return ImportColumn(
        "item_name", "收费项目", cells.parse_name, example, synonyms, is_required=True
    )


_PAYER_COLUMN = ImportColumn(
    "payer_name", "缴费人", cells.parse_name, "张三", ("业主姓名", "欠费人", "姓名")
)
_REMARK_COLUMN = ImportColumn("remark", "说明", cells.parse_remark, "", ("备注", "摘要"))


def _import_charges(scope: ImportScope, rows: Sequence[ImportRow[ChargeRecord]]) -> ImportSummary:
    return ChargeImporter(scope).apply_rows(rows)


def _import_arrears(scope: ImportScope, rows: Sequence[ImportRow[ArrearsRecord]]) -> ImportSummary:
    return ArrearsImporter(scope).apply_rows(rows)


def _void_imported_bills(scope: ImportScope, reason: str) -> None:
    void_bills(scope, Bill.import_batch_id == scope.import_batch_id, f"撤销导入：{reason}")


CHARGE_IMPORT = ImportType(
    name="one_time_charges",
    title="一次性费用",
    permission=IMPORT_BILLS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        _build_item_column("维修费"),
        ImportColumn(
            "charge_date",
            "收费日期",
            cells.parse_date,
            "2026-03-05",
            ("费用日期", "应收日期", "日期"),
            is_required=True,
        ),
        ImportColumn(
            "amount",
            "金额",
            cells.parse_positive_amount,
            "80.00",
            ("应收金额", "费用金额", "收费金额"),
            is_required=True,
        ),
        _PAYER_COLUMN,
        _REMARK_COLUMN,
    ),
    record_type=ChargeRecord,
    apply_rows=_import_charges,
    target_route_name="billIndex",
    reverse_batch=_void_imported_bills,
)
ARREARS_IMPORT = ImportType(
    name="opening_arrears",
    title="期初欠费",
    permission=IMPORT_BILLS,
    columns=(
        *PROPERTY_REFERENCE_COLUMNS,
        _build_item_column("物业费"),
        ImportColumn(
            "start_date",
            "计费开始",
            cells.parse_start_date,
            "2025-01-01",
            ("开始日期", "开始时间", "起始日期", "欠费开始", "计费开始日期"),
            is_required=True,
        ),
        ImportColumn(
            "end_date",
            "计费结束",
            cells.parse_end_date,
            "2025-12-31",
            ("结束日期", "结束时间", "截止日期", "欠费截止", "计费结束日期"),
            is_required=True,
        ),
        ImportColumn(
            "amount",
            "欠费金额",
            cells.parse_positive_amount,
            "2400.00",
            ("金额", "未缴金额", "欠缴金额"),
            is_required=True,
        ),
        _PAYER_COLUMN,
        ImportColumn("due_date", "缴费期限", cells.parse_date, "2025-12-31", ("应缴日期",)),
        ImportColumn("penalty_start_date", "违约金起算日", cells.parse_date, "", ("滞纳金起算日",)),
        _REMARK_COLUMN,
    ),
    record_type=ArrearsRecord,
    apply_rows=_import_arrears,
    target_route_name="billIndex",
    reverse_batch=_void_imported_bills,
)
