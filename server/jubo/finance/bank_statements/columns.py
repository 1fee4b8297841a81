"""Finding of a statement's header row, and the guess of what each column holds."""

import itertools
from collections.abc import Mapping, Sequence

from jubo.core.text import normalize_code
from jubo.spreadsheets.cells import format_cell
from jubo.spreadsheets.sheets import CellValue, Sheet
from jubo.spreadsheets.tables import HEADER_SEARCH_ROW_COUNT, normalize_header

HEADER_LENGTH_LIMIT = 90

# By field of `ColumnMapping`, the best header first. A column goes to the first field that fits.
_SYNONYMS = {
    "date_column": "交易日期 交易日 记账日期 入账日期 到账日期 日期 交易时间 完成时间 "
    "支付时间 入账时间 发生时间 结算日期 清算日期 记账日 时间",
    "time_column": "交易时间 记账时间 时间",
    "credit_column": "到账金额 结算金额 清算金额 入账金额 净额 贷方发生额 贷方金额 "
    "发生额(贷) 收入金额 转入金额 存入金额 收入 贷方 贷",
    "gross_column": "交易金额 应结订单金额 商家实收 实收金额 订单金额 收款金额 发生额 金额",
    "fee_column": "手续费 商户手续费 交易手续费 手续费金额 服务费",
    "debit_column": "借方发生额 借方金额 发生额(借) 支出金额 转出金额 支出 借方 借",
    "direction_column": "借贷标志 借贷方向 借/贷 借贷 收/支 收支类型 收支方向 收支",
    "status_column": "交易状态 当前状态 订单状态 状态",
    "reference_column": "交易单号 微信订单号 支付宝交易号 交易流水号 银行流水号 流水号 交易参考号 "
    "系统参考号 检索参考号 参考号 交易号 订单号 批次号 凭证号",
    "payer_column": "对方户名 对方名称 对方账户名称 对方单位名称 对方单位 付款人名称 付款人 付款方 "
    "交易对方",
    "summary_column": "附言 用途 交易附言 摘要 备注 商品名称",
    "balance_column": "余额 账户余额 交易后余额",
}
_KNOWN_HEADERS = frozenset(" ".join(_SYNONYMS.values()).split())


def list_headers(row: Sequence[CellValue]) -> list[str]:
    """Return a distinct name for each column, and "" for one without a header."""
    headers: list[str] = []
    for index, value in enumerate(row):
        header = "" if value is None else normalize_code(format_cell(value))[:HEADER_LENGTH_LIMIT]
        headers.append(f"{header}(第{index + 1}列)" if header and header in headers else header)
    return headers


def find_header_row_number(sheet: Sheet) -> int:
    """Return the early row with the most known headers, or else with the most text."""

    def rank_row(row_number: int) -> tuple[int, int]:
        texts = [x for x in sheet.rows[row_number] if isinstance(x, str) and x.strip()]
        known_count = len(_KNOWN_HEADERS.intersection(map(normalize_header, texts)))
        word_count = sum(not any(map(str.isdigit, text)) for text in texts)
        return known_count + word_count, known_count

    return max(itertools.islice(sheet.rows, HEADER_SEARCH_ROW_COUNT), key=rank_row)


def guess_mapping(headers: Sequence[str]) -> dict[str, str]:
    spellings = {header: _list_spellings(header) for header in headers if header}
    mapping = {}
    for field_name, synonyms in _SYNONYMS.items():
        candidates = (x for name in synonyms.split() for x in spellings if name in spellings[x])
        if header := next(candidates, None):
            mapping[field_name] = header
            del spellings[header]
    return mapping


def is_applicable(mapping: Mapping[str, str], headers: Sequence[str]) -> bool:
    return bool(mapping) and set(mapping.values()) <= set(headers)


def _list_spellings(header: str) -> set[str]:
    """A unit or a translation may follow the name: 贷方发生额/元(收入), 交易日期[Date]."""
    name = normalize_header(header)
    return {header.replace("（", "(").replace("）", ")"), name, name.removesuffix("/元")}
