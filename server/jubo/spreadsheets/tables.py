"""Finding of the header row and the data rows in sheets as staff lay them out."""

import itertools
import re
import unicodedata
from collections.abc import Sequence
from dataclasses import dataclass

from jubo.core.text import normalize_code
from jubo.spreadsheets.cells import format_cell
from jubo.spreadsheets.errors import HeaderError
from jubo.spreadsheets.import_types import ImportColumn
from jubo.spreadsheets.sheets import CellValue, Sheet

EXAMPLE_SHEET_NAME = "填写示例"
HEADER_SEARCH_ROW_COUNT = 50
# With fewer known headers in a row, an incomplete sheet is taken for a cover or notes.
TABLE_HEADER_COUNT = 3

_HEADER_DECORATION = re.compile(r"\(.*?\)|\[.*?\]|【.*?】|/?(M2|平方米)$|/元$|必填|选填|[*★:]")
_SCALED_UNIT = re.compile(r"[万千]元|亩|公顷|英尺")


@dataclass(frozen=True)
class Table:
    sheet: Sheet
    header_row_number: int
    columns: dict[int, ImportColumn]
    """The recognized columns, by zero-based index."""

    @property
    def header_row(self) -> list[CellValue]:
        return self.sheet.rows[self.header_row_number]

    @property
    def body_rows(self) -> dict[int, list[CellValue]]:
        rows = self.sheet.rows.items()
        return {number: row for number, row in rows if number > self.header_row_number}


def find_tables(sheets: Sequence[Sheet], columns: Sequence[ImportColumn]) -> list[Table]:
    """Return the table of each sheet that has one, or refuse if one lacks a required column."""
    candidates = [
        _find_table(sheet, columns)
        for sheet in sheets
        if sheet.rows and sheet.name != EXAMPLE_SHEET_NAME
    ]
    tables = [
        table
        for table in candidates
        if len(table.columns) >= TABLE_HEADER_COUNT or not _list_missing_headers(table, columns)
    ]
    if not tables:
        tables = sorted(candidates, key=lambda table: -len(table.columns))[:1]
    if not tables or not tables[0].columns:
        required_headers = "、".join(column.header for column in columns if column.is_required)
        raise HeaderError(f"没有找到表头，缺少必填列：{required_headers}")
    for table in tables:
        if missing_headers := _list_missing_headers(table, columns):
            location = f"工作表「{table.sheet.name}」" if len(candidates) > 1 else "表格"
            raise HeaderError(f"{location}缺少必填列：{'、'.join(missing_headers)}")
    return tables


def normalize_header(value: CellValue) -> str:
    text = normalize_code(unicodedata.normalize("NFKC", format_cell(value)))
    return _HEADER_DECORATION.sub("", text)


def _list_missing_headers(table: Table, columns: Sequence[ImportColumn]) -> list[str]:
    found_columns = table.columns.values()
    return [item.header for item in columns if item.is_required and item not in found_columns]


def _find_table(sheet: Sheet, columns: Sequence[ImportColumn]) -> Table:
    columns_by_header = {
        normalize_header(header): column
        for column in columns
        for header in (column.header, *column.synonyms)
    }

    def count_known_headers(row_number: int) -> int:
        return len(columns_by_header.keys() & map(normalize_header, sheet.rows[row_number]))

    row_number = max(itertools.islice(sheet.rows, HEADER_SEARCH_ROW_COUNT), key=count_known_headers)
    indexed_columns = {}
    for column in columns:
        index = _find_column_index(sheet.rows[row_number], column)
        if index is not None:
            indexed_columns[index] = column
    return Table(sheet, row_number, dict(sorted(indexed_columns.items())))


def _find_column_index(header_row: Sequence[CellValue], column: ImportColumn) -> int | None:
    """Return the index of the column's own header or, failing that, of its first synonym."""
    headers = [normalize_header(value) for value in header_row]
    for name in map(normalize_header, (column.header, *column.synonyms)):
        if headers.count(name) > 1:
            raise HeaderError(f"表头里有两列「{name}」，请只保留一列")
        if name in headers:
            header_text = format_cell(header_row[headers.index(name)])
            if unit := _SCALED_UNIT.search(header_text):
                raise HeaderError(f"「{header_text}」的单位不能是{unit.group()}，请换算后导入")
            return headers.index(name)
    return None
