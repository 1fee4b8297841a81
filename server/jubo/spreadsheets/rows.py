"""Parsing of a table's rows into records."""

import re
from dataclasses import dataclass, field
from typing import Any, Generic

from openpyxl.cell.cell import ERROR_CODES

from jubo.core.text import normalize_code
from jubo.spreadsheets.cells import format_cell
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportType, RecordT
from jubo.spreadsheets.sheets import CellValue, UncalculatedFormula
from jubo.spreadsheets.tables import Table

_BLANK_TEXTS = frozenset({"", "-", "--", "—", "——", "/", "\u200b", "\ufeff"})
_TOTAL_LABEL = re.compile(r".{0,10}(合计|总计|小计|共计)[:：]?([(（].*)?|TOTAL:?")
_NOTE_LABEL = re.compile(r"(注|备注|说明|注意|制表|填表|审核|打印|导出|共|合计|总计).*")


@dataclass
class ParsedTable(Generic[RecordT]):
    table: Table
    location_prefix: str
    rows: list[ImportRow[RecordT]] = field(default_factory=list)
    """The rows whose cells all parsed."""
    errors_by_row_number: dict[int, list[str]] = field(default_factory=dict)
    """One list for each data row. `ImportRow.reject` appends to the same list."""

    def describe_row(self, row_number: int) -> str:
        return f"{self.location_prefix}第{row_number}行"


def parse_table(
    table: Table, import_type: ImportType[RecordT], *, should_name_sheet: bool
) -> ParsedTable[RecordT]:
    parsed = ParsedTable[RecordT](table, f"「{table.sheet.name}」" if should_name_sheet else "")
    for row_number, row in table.body_rows.items():
        cells = {
            index: row[index]
            for index in table.columns
            if index < len(row) and not _is_blank(row[index])
        }
        if not cells or _is_total_row(table, cells):
            continue
        values, errors = _parse_cells(table, cells)
        if errors and _is_note_or_header(table, row, cells):
            continue
        parsed.errors_by_row_number[row_number] = errors
        if not errors:
            record = import_type.record_type(**values)
            parsed.rows.append(ImportRow(record, parsed.describe_row(row_number), errors))
    return parsed


def _is_blank(value: CellValue) -> bool:
    return value is None or (isinstance(value, str) and value.strip() in _BLANK_TEXTS)


def _is_total_row(table: Table, cells: dict[int, CellValue]) -> bool:
    return any(
        isinstance(value, str)
        and table.columns[index].is_required
        and "计" in value
        and _TOTAL_LABEL.fullmatch(normalize_code(value))
        for index, value in cells.items()
    )


def _is_note_or_header(table: Table, row: list[CellValue], cells: dict[int, CellValue]) -> bool:
    """Tell whether a row that did not parse is a total, a footnote or a repeated header."""
    if all(value == table.header_row[index] for index, value in cells.items()):
        return True
    first_text = normalize_code(format_cell(next(cell for cell in row if not _is_blank(cell))))
    if _TOTAL_LABEL.fullmatch(first_text):
        return True
    required_count = sum(table.columns[index].is_required for index in cells)
    has_label_colon = ":" in first_text or "：" in first_text
    return bool(_NOTE_LABEL.fullmatch(first_text)) and (required_count <= 1 or has_label_colon)


def _parse_cells(table: Table, cells: dict[int, CellValue]) -> tuple[dict[str, Any], list[str]]:
    values = {}
    errors = []
    for index, column in table.columns.items():
        if index in cells:
            try:
                values[column.field_name] = _parse_cell(column, cells[index])
            except CellError as error:
                text = format_cell(cells[index])[:40].replace("\x00", "")
                errors.append(f"{column.header}「{text}」{error.expectation}")
        elif column.is_required:
            errors.append(f"{column.header}不能为空")
    return values, errors


def _parse_cell(column: ImportColumn, value: CellValue) -> Any:
    if isinstance(value, UncalculatedFormula):
        raise CellError("是没有计算结果的公式，请用 Excel 或 WPS 打开并保存后再导入")
    if value in ERROR_CODES:
        raise CellError("是公式的错误值，请改正")
    return column.parse(value)
