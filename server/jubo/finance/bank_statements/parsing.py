"""Conversion of a statement's rows to incoming lines. Nothing here reads the database."""

import re
from collections.abc import Callable, Mapping, Sequence
from dataclasses import dataclass, field
from datetime import date
from decimal import Decimal
from typing import TypeVar

from jubo.core.text import normalize_name
from jubo.finance.bank_statements import columns
from jubo.finance.bank_statements.schemas import StatementLine
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError, HeaderError
from jubo.spreadsheets.sheets import CellValue, Sheet

ValueT = TypeVar("ValueT")

LINE_LIMIT = 20_000
_AMOUNT_FIELDS = ("credit_column", "gross_column")
_TOTAL_LABEL = re.compile(
    r"#.*|.{0,6}(合计|小计|总计|累计|汇总)([:：].*|\d+笔|金额|笔数)?|总.*[单笔]数.*"
)
_DATED_TOTAL_LABEL = re.compile(
    r"([本当]?[日页月期年])?(合计|小计|总计|累计):?"
    r"|(期初|期末|上期|上日|本期)余额|承前页?|上[年月期]结转"
)
_TIME_OF_DAY = re.compile(r"(\d{1,2}):(\d{2})|^(\d{1,2})(\d{2})\d{2}$")
_COMPACT_TIMESTAMP = re.compile(r"(\d{8}) ?(\d{2}):?(\d{2}):?\d{2}")
_FAILED_STATUS = re.compile(r"失败|关闭|撤销|未支付|待支付|转入退款|退款成功|REFUND|REVOKED|CLOSED")
_OUTGOING_DIRECTION = re.compile(r"借|支出|转出|出账|退|往|不计|^[支出付D]")
_INCOMING_DIRECTION = re.compile(r"贷|收|入|来|^C")


@dataclass
class ParsedStatement:
    headers: list[str]
    mapping: dict[str, str]
    lines: list[StatementLine] = field(default_factory=list)
    outgoing_count: int = 0
    note_count: int = 0
    errors: list[str] = field(default_factory=list)


@dataclass(frozen=True)
class _Row:
    mapping: Mapping[str, str]
    values: Mapping[str, CellValue]
    """The non-empty cells, by header."""

    def has_value(self, field_name: str) -> bool:
        return self.mapping.get(field_name) in self.values

    def parse_cell(self, field_name: str, parse: Callable[[CellValue], ValueT]) -> ValueT | None:
        if not self.has_value(field_name):
            return None
        header = self.mapping[field_name]
        try:
            return parse(self.values[header])
        except CellError as error:
            raise CellError(f"「{header}」{error.expectation}") from None


def parse_statement(
    sheets: Sequence[Sheet],
    today: date,
    mapping: Mapping[str, str] | None = None,
    saved_mapping: Mapping[str, str] | None = None,
) -> ParsedStatement:
    """Read each sheet that has the mapped columns.

    Without `mapping`, use `saved_mapping` if a sheet has its columns, and otherwise a guess.
    """
    tables = [_find_table(sheet) for sheet in sheets if sheet.rows]
    if not tables:
        raise HeaderError("文件里没有内容")
    headers = max((table[2] for table in tables), key=lambda x: len(columns.guess_mapping(x)))
    if mapping is None:
        mapping = saved_mapping or {}
        if not any(columns.is_applicable(mapping, table[2]) for table in tables):
            mapping = columns.guess_mapping(headers)
    tables = [table for table in tables if columns.is_applicable(mapping, table[2])]
    headers = tables[0][2] if tables else headers
    statement = ParsedStatement(list(filter(None, headers)), dict(mapping))
    if error := _check_mapping(mapping, has_table=bool(tables)):
        statement.errors.append(error)
        return statement
    for table in tables:
        location = f"工作表「{table[0].name}」" if len(tables) > 1 else ""
        _read_table(statement, *table, location, today)
    if len(statement.lines) > LINE_LIMIT:
        statement.errors.append(f"一次最多导入 {LINE_LIMIT:,} 笔收入，请按日期拆分")
    return statement


def _find_table(sheet: Sheet) -> tuple[Sheet, int, list[str]]:
    row_number = columns.find_header_row_number(sheet)
    return sheet, row_number, columns.list_headers(sheet.rows[row_number])


def _check_mapping(mapping: Mapping[str, str], *, has_table: bool) -> str | None:
    if "date_column" not in mapping or mapping.keys().isdisjoint(_AMOUNT_FIELDS):
        return "请选择交易日期，以及到账金额或交易金额所在的列"
    if len(set(mapping.values())) < len(mapping):
        return "同一列只能选一次"
    if header := next((x for x in mapping.values() if re.search("[万千]元|[(（]分", x)), None):
        return f"「{header}」的单位必须是元，请换算后导入"
    return None if has_table else "文件里没有所选的列，请重新选择"


def _read_table(
    statement: ParsedStatement,
    sheet: Sheet,
    header_row_number: int,
    headers: Sequence[str],
    location: str,
    today: date,
) -> None:
    follows_total_labels = False
    for row_number, values in sheet.rows.items():
        if row_number <= header_row_number:
            continue
        cleaned_values = list(map(_clean_cell, values))
        pairs = zip(headers, cleaned_values, strict=False)
        row = _Row(statement.mapping, {name: x for name, x in pairs if x is not None})
        has_date = _is_parsable(row, "date_column", _parse_date)
        has_amount = any(
            _is_parsable(row, name, _parse_signed_amount)
            for name in (*_AMOUNT_FIELDS, "debit_column")
        )
        is_total = _is_total_row(row, cleaned_values, has_date=has_date)
        is_note = is_total or (not has_date and (follows_total_labels or not has_amount))
        follows_total_labels = is_total and not has_amount
        try:
            if is_note:
                statement.note_count += 1
            elif line := _parse_line(row, today):
                statement.lines.append(line)
            else:
                statement.outgoing_count += 1
        except CellError as error:
            statement.errors.append(f"{location}第 {row_number} 行：{error.expectation}")


def _is_total_row(row: _Row, values: Sequence[CellValue], *, has_date: bool) -> bool:
    """A transfer's remark may mention 合计, so a dated total has a bare label and no payer."""
    if has_date and (row.has_value("payer_column") or row.has_value("reference_column")):
        return False
    labels = [_DATED_TOTAL_LABEL] if has_date else [_DATED_TOTAL_LABEL, _TOTAL_LABEL]
    texts = ["".join(value.split()) for value in values if isinstance(value, str)]
    return any(label.fullmatch(text) for label in labels for text in texts)


def _clean_cell(value: CellValue) -> CellValue:
    """Exports prefix text with a backtick, and write an empty cell as a dash or a slash."""
    if not isinstance(value, str):
        return value
    text = value.strip().removeprefix("`").removeprefix("'")
    return text if text.strip("-—/ ") else None


def _is_parsable(row: _Row, field_name: str, parse: Callable[[CellValue], object]) -> bool:
    try:
        return row.parse_cell(field_name, parse) is not None
    except CellError:
        return False


def _parse_line(row: _Row, today: date) -> StatementLine | None:
    """Return None if no money came in."""
    status = row.parse_cell("status_column", cells.format_cell) or ""
    if _FAILED_STATUS.search(status) or row.parse_cell("direction_column", _parse_is_outgoing):
        return None
    amounts = _parse_amounts(row)
    if amounts is None:
        return None
    business_date = row.parse_cell("date_column", _parse_date)
    if business_date is None or business_date > today:
        raise CellError(f"「{row.mapping['date_column']}」不能为空，也不能晚于今天")
    return StatementLine(
        business_date=business_date,
        time_of_day=row.parse_cell("time_column", _parse_time)
        or row.parse_cell("date_column", _parse_time),
        amount=amounts[0],
        stated_fee=amounts[1],
        balance=row.parse_cell("balance_column", _parse_signed_amount),
        reference=row.parse_cell("reference_column", lambda value: cells.parse_code(value, 100)),
        payer_name=row.parse_cell("payer_column", lambda x: normalize_name(cells.parse_remark(x))),
        summary=row.parse_cell("summary_column", cells.parse_remark),
    )


def _parse_amounts(row: _Row) -> tuple[Decimal, Decimal | None] | None:
    """Return what was credited and the fee, or None for a debit."""
    credit, gross, fee, debit = (
        row.parse_cell(name, _parse_signed_amount)
        for name in (*_AMOUNT_FIELDS, "fee_column", "debit_column")
    )
    amount = gross if credit is None else credit
    if amount is None and debit is None:
        raise CellError("没有金额。如果这是一笔支出，请选择支出金额所在的列")
    if amount is None or amount <= 0 or (debit and not credit):
        return None
    fee = None if fee is None else abs(fee)
    if credit is None:
        amount -= fee or 0
    elif gross is not None:
        if gross < credit or fee not in (None, gross - credit):
            raise CellError("交易金额减去手续费不等于到账金额")
        fee = gross - credit
    if amount <= 0:
        raise CellError("手续费必须小于交易金额")
    return amount, fee


def _parse_signed_amount(value: CellValue) -> Decimal:
    text = cells.format_cell(value)
    amount = cells.parse_amount(text.replace("-", "", 1) if re.match("[¥￥]?-", text) else text)
    return -amount if "-" in text else amount


def _expand_timestamp(value: CellValue) -> str:
    text = cells.format_cell(value)
    match = _COMPACT_TIMESTAMP.fullmatch(text)
    return f"{match[1][:4]}-{match[1][4:6]}-{match[1][6:]} {match[2]}:{match[3]}" if match else text


def _parse_date(value: CellValue) -> date:
    return cells.parse_date(_expand_timestamp(value))


def _parse_time(value: CellValue) -> str | None:
    """Return hours and minutes. Excel drops the seconds when it saves a CSV file again."""
    if match := _TIME_OF_DAY.search(_expand_timestamp(value)):
        hours, minutes = filter(None, match.groups())
        if int(hours) < 24 and int(minutes) < 60 and int(hours + minutes):
            return f"{hours:0>2}:{minutes}"
    return None


def _parse_is_outgoing(value: CellValue) -> bool:
    text = cells.format_cell(value).upper()
    if _OUTGOING_DIRECTION.search(text):
        return True
    if _INCOMING_DIRECTION.search(text):
        return False
    raise CellError("应为借、贷，或收入、支出")
