"""Parsing of a table's rows into records."""

import functools
import re
from collections.abc import Callable
from dataclasses import dataclass, field
from decimal import Decimal
from typing import Any, Generic

from openpyxl.cell.cell import ERROR_CODES

from jubo.core.text import normalize_code
from jubo.spreadsheets.cells import format_cell
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportType, RecordT
from jubo.spreadsheets.sheets import CellValue, UncalculatedFormula
from jubo.spreadsheets.tables import Table

PARSED_VALUE_CACHE_SIZE = 4096

_BLANK_TEXTS = frozenset({"", "-", "--", "—", "——", "/", "\u200b", "\ufeff"})
# A prefix names a place or a period, as in 1栋小计. 王小计 is a person.
_TOTAL_LABEL = re.compile(
    r"(.{0,10}[0-9栋幢楼座元区期层页月年度额积上])?(合计|总计|小计|共计)([:：(（0-9].*)?|TOTAL:?"
)
_NOTE_LABEL = re.compile(
    r"(注|备注|(填[写表])?说明|注意(事项)?|(制表|填表|审核|复核|打印|导出)(人|日期|时间)?)([:：].*)?"
    r"|共[0-9]+.{1,3}"
)


@dataclass
class ParsedTable(Generic[RecordT]):
    table: Table
    location_prefix: str
    rows: list[ImportRow[RecordT]] = field(default_factory=list)
    """The rows whose cells all parsed."""
    errors_by_row_number: dict[int, list[str]] = field(default_factory=dict)
    """One list for each data row. `ImportRow.reject` appends to the same list."""
    skipped_row_numbers: list[int] = field(default_factory=list)
    """The totals, notes and repeated headers. The outcome names them."""

    def describe_row(self, row_number: int) -> str:
        return f"{self.location_prefix}第{row_number}行"


def parse_table(
    table: Table, import_type: ImportType[RecordT], *, should_name_sheet: bool
) -> ParsedTable[RecordT]:
    parsed = ParsedTable[RecordT](table, f"「{table.sheet.name}」" if should_name_sheet else "")
    parsers = {index: _create_parser(column) for index, column in table.columns.items()}
    required_indexes = [index for index, column in table.columns.items() if column.is_required]
    for row_number, row in table.body_rows.items():
        cells = {
            index: row[index] for index in parsers if index < len(row) and not _is_blank(row[index])
        }
        if not cells:
            continue
        values, errors = _parse_cells(table, parsers, row_number, cells)
        required_values = [cells[index] for index in required_indexes if index in cells]
        # Under a single required column, a footnote can parse without an error.
        may_be_note = errors or len(required_indexes) == 1
        if any(map(_is_total_label, required_values)) or (
            may_be_note and _is_note_or_header(table, row, cells, required_values)
        ):
            parsed.skipped_row_numbers.append(row_number)
            continue
        parsed.errors_by_row_number[row_number] = errors
        if not errors:
            record = import_type.record_type(**values)
            parsed.rows.append(ImportRow(record, parsed.describe_row(row_number), errors))
    return parsed


def _is_blank(value: CellValue) -> bool:
    return value is None or (isinstance(value, str) and value.strip() in _BLANK_TEXTS)


def _is_total_label(value: CellValue) -> bool:
    return (
        isinstance(value, str)
        and "计" in value
        and _TOTAL_LABEL.fullmatch(normalize_code(value)) is not None
    )


def _is_note_or_header(
    table: Table,
    row: list[CellValue],
    cells: dict[int, CellValue],
    required_values: list[CellValue],
) -> bool:
    """Tell whether a row is a total, a footnote or a repeated header."""
    if all(value == table.header_row[index] for index, value in cells.items()):
        return True
    label_index = next(index for index, cell in enumerate(row) if not _is_blank(cell))
    label = normalize_code(format_cell(row[label_index]))
    column = table.columns.get(label_index)
    is_free_text = column is None or not (column.is_required or column.is_identifier)
    if _TOTAL_LABEL.fullmatch(label):
        return True
    # A remark such as 注：已装修 may stand before the cells of a data row that has a mistake.
    has_data = is_free_text and any(
        not _NOTE_LABEL.fullmatch(normalize_code(format_cell(value))) for value in required_values
    )
    return _NOTE_LABEL.fullmatch(label) is not None and not has_data


def _parse_cells(
    table: Table,
    parsers: dict[int, Callable[[CellValue], Any]],
    row_number: int,
    cells: dict[int, CellValue],
) -> tuple[dict[str, Any], list[str]]:
    values = {}
    errors = []
    merged_indexes = table.sheet.merged_indexes.get(row_number, ())
    for index, column in table.columns.items():
        if index in cells:
            try:
                value = values[column.field_name] = parsers[index](cells[index])
                if index in merged_indexes and isinstance(value, Decimal):
                    # Left empty in the error file, which would otherwise import the value twice.
                    table.sheet.set_cell(row_number, index, None)
                    raise CellError("跨行合并，分不清是合计还是每行的数值，请取消合并后逐行填写")
            except CellError as error:
                text = format_cell(cells[index])[:40].replace("\x00", "")
                errors.append(f"{column.header}「{text}」{error.expectation}")
        elif column.is_required:
            errors.append(f"{column.header}不能为空")
    return values, errors


def _create_parser(column: ImportColumn) -> Callable[[CellValue], Any]:
    """Return the column's parser with a cache: buildings, dates and states repeat."""

    @functools.lru_cache(PARSED_VALUE_CACHE_SIZE, typed=True)
    def parse_cell(value: CellValue) -> Any:
        if isinstance(value, UncalculatedFormula):
            raise CellError("是没有计算结果的公式，请用 Excel 或 WPS 打开并保存后再导入")
        if value in ERROR_CODES:
            raise CellError("是公式的错误值，请改正")
        return column.parse(value)

    return parse_cell
