"""The contents of a spreadsheet, independent of its file format."""

import sys
from collections.abc import Iterable, Sequence
from dataclasses import dataclass, field
from typing import Any, NamedTuple

from jubo.spreadsheets.errors import IMPORT_ROW_LIMIT, OversizedSheetError, TooManyRowsError

COLUMN_LIMIT = 200
# Every filled row but one header counts, so that a sheet is refused before it is parsed.
SHEET_ROW_LIMIT = IMPORT_ROW_LIMIT + 1
# Room for a template's example sheet, or a cover, beside the largest permitted table.
WORKBOOK_ROW_LIMIT = SHEET_ROW_LIMIT + 20
MERGED_CELL_LIMIT = 500_000

CellValue = Any
"""None, str, bool, int, float, datetime, time, timedelta or `UncalculatedFormula`."""


@dataclass(frozen=True)
class UncalculatedFormula:
    """A formula cell whose result the file does not store."""

    text: str

    def __str__(self) -> str:
        return f"={self.text}"


class MergedRange(NamedTuple):
    """Row numbers are one-based and inclusive; the column index is zero-based."""

    first_row_number: int
    last_row_number: int
    column_index: int


def check_merged_ranges(merged_ranges: Iterable[MergedRange], final_row_number: int) -> None:
    cell_count = sum(
        max(min(last_row_number, final_row_number) - first_row_number, 1)
        for first_row_number, last_row_number, _ in merged_ranges
    )
    if cell_count > MERGED_CELL_LIMIT:
        raise OversizedSheetError(f"merged ranges span {cell_count} cells")


@dataclass
class Sheet:
    name: str
    rows: dict[int, list[CellValue]]
    """The non-empty rows, by one-based row number and in order."""
    is_hidden: bool = False
    """A hidden sheet is not read, so it has no rows."""
    merged_indexes: dict[int, list[int]] = field(default_factory=dict)
    """By row number, the columns whose value was repeated from a merged cell above."""

    @classmethod
    def from_rows(cls, name: str, rows: Iterable[Sequence[CellValue]]) -> "Sheet":
        sheet = cls(name, {})
        for row_number, row in enumerate(rows, start=1):
            if row.count(None) + row.count("") < len(row):
                # Buildings, units and states repeat, so each text is kept once.
                cells = sheet.rows[row_number] = [
                    sys.intern(value) if type(value) is str else value
                    for value in row[:COLUMN_LIMIT]
                ]
                while len(cells) > 1 and cells[-1] is None:
                    cells.pop()
                if len(sheet.rows) > SHEET_ROW_LIMIT:
                    raise TooManyRowsError
        return sheet

    def get_cell(self, row_number: int, column_index: int) -> CellValue:
        row = self.rows.get(row_number, [])
        return row[column_index] if column_index < len(row) else None

    def set_cell(self, row_number: int, column_index: int, value: CellValue) -> None:
        if column_index < COLUMN_LIMIT:
            row = self.rows.setdefault(row_number, [])
            row.extend([None] * (column_index + 1 - len(row)))
            row[column_index] = value

    def fill_merged_ranges(self, merged_ranges: Sequence[MergedRange]) -> None:
        """Repeat the value of each merged range down its rows; an empty row stays empty."""
        final_row_number = max(self.rows, default=0)
        check_merged_ranges(merged_ranges, final_row_number)
        for first_row_number, last_row_number, column_index in merged_ranges:
            value = self.get_cell(first_row_number, column_index)
            for row_number in range(
                first_row_number + 1, min(last_row_number, final_row_number) + 1
            ):
                if row_number in self.rows:
                    self.set_cell(row_number, column_index, value)
                    self.merged_indexes.setdefault(row_number, []).append(column_index)
