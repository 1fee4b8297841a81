"""The columns that the money imports share."""

from collections.abc import Sequence
from dataclasses import replace

from jubo.core.text import normalize_code
from jubo.ledger.accounts import PAYMENT_MODE_LABELS, PaymentMode
from jubo.properties.references import PROPERTY_REFERENCE_COLUMNS
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn
from jubo.spreadsheets.sheets import CellValue

REFERENCE_LENGTH_LIMIT = 100

_MODE_SYNONYMS = {
    **dict.fromkeys(("微信", "微信支付", "扫码", "二维码"), PaymentMode.ON_SITE_SCAN),
    **dict.fromkeys(
        ("转账", "银行", "汇款", "银行代扣", "托收", "网银"), PaymentMode.BANK_TRANSFER
    ),
    **dict.fromkeys(("POS", "POS机", "刷卡", "银行卡"), PaymentMode.POS),
    "支付宝": PaymentMode.ALIPAY_SCAN,
}
_parse_mode_label = cells.create_choice_parser(PAYMENT_MODE_LABELS)
_parse_yes_or_no = cells.create_choice_parser({True: "是", False: "否"})


def parse_reference(value: CellValue) -> str:
    return cells.parse_code(value, REFERENCE_LENGTH_LIMIT)


def _parse_mode(value: CellValue) -> PaymentMode:
    return _MODE_SYNONYMS.get(normalize_code(cells.format_cell(value))) or _parse_mode_label(value)


def _parse_occurrence(value: CellValue) -> int:
    number = cells.parse_quantity(value)
    if number < 1 or number % 1:
        raise CellError("应为 1、2、3 这样的整数")
    return int(number)


def build_amount_column(header: str, synonyms: Sequence[str]) -> ImportColumn:
    parse_amount = cells.parse_positive_amount
    return ImportColumn("amount", header, parse_amount, "600.00", synonyms, is_required=True)


def build_mode_column(header: str, synonyms: Sequence[str]) -> ImportColumn:
    choices = tuple(PAYMENT_MODE_LABELS.values())
    return ImportColumn("payment_mode", header, _parse_mode, "银行转账", synonyms, choices=choices)


def build_flag_column(field_name: str, header: str) -> ImportColumn:
    return ImportColumn(field_name, header, _parse_yes_or_no, "否", choices=("是", "否"))


OPTIONAL_PROPERTY_COLUMNS = tuple(
    replace(column, is_required=False) for column in PROPERTY_REFERENCE_COLUMNS
)
PAYER_COLUMN = ImportColumn(
    "payer_name", "缴费人", cells.parse_name, "张三", ("业主姓名", "住户姓名", "业主", "姓名")
)
ITEM_COLUMN = ImportColumn(
    "item_name",
    "收费项目",
    cells.parse_name,
    "物业费",
    ("费用项目", "费用名称", "项目名称", "费项", "收费科目", "押金项目", "押金类型"),
)
DEPOSIT_ITEM_COLUMN = replace(ITEM_COLUMN, example="装修押金")
OCCURRENCE_COLUMN = ImportColumn("occurrence", "笔次", _parse_occurrence, "")
