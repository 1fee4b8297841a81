"""The contents of a spreadsheet, independent of its file format."""

from collections.abc import Iterable, Sequence
from dataclasses import dataclass
from typing import Any, NamedTuple

from jubo.spreadsheets.errors import IMPORT_ROW_LIMIT, TooManyRowsError

COLUMN_LIMIT = 200
# Room for title, header, total and note rows around the largest permitted table.
SHEET_ROW_LIMIT = IMPORT_ROW_LIMIT + 1000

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


@dataclass
class Sheet:
    name: str
    rows: dict[int, list[CellValue]]
    """The non-empty rows, by one-based row number and in order."""

    @classmethod
    def from_rows(cls, name: str, rows: Iterable[Sequence[CellValue]]) -> "Sheet":
        sheet = cls(name, {})
        for row_number, row in enumerate(rows, start=1):
            if row.count(None) + row.count("") < len(row):
                sheet.rows[row_number] = list(row[:COLUMN_LIMIT])
                if len(sheet.rows) > SHEET_ROW_LIMIT:
                    raise TooManyRowsError
        return sheet

    def get_cell(self, row_number: int, column_index: int) -> CellValue:
        row = self.rows.get(row_number, [])
        return row[column_index] if column_index < len(row) else None

    def set_cell(self, row_number: int, column_index: int, value: CellValue) -> None:
        """Set a cell of a non-empty row; an empty row stays empty."""
        if (row := self.rows.get(row_number)) and column_index < COLUMN_LIMIT:
            row.extend([None] * (column_index + 1 - len(row)))
            row[column_index] = value

    def fill_merged_ranges(self, merged_ranges: Iterable[MergedRange]) -> None:
        """Repeat the value of each merged range down its rows."""
        final_row_number = max(self.rows, default=0)
        for first_row_number, last_row_number, column_index in merged_ranges:
            value = self.get_cell(first_row_number, column_index)
            for offset in range(min(last_row_number, final_row_number) - first_row_number):
                self.set_cell(first_row_number + offset + 1, column_index, value)
