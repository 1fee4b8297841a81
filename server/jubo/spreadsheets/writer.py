"""Writing of .xlsx workbooks in constant memory."""

import re
from collections.abc import Iterable, Sequence
from datetime import date
from typing import Any

from openpyxl import Workbook
from openpyxl.cell import Cell, WriteOnlyCell
from openpyxl.cell.cell import ILLEGAL_CHARACTERS_RE
from openpyxl.styles import Font, PatternFill
from openpyxl.utils import get_column_letter

from jubo.spreadsheets.sheets import CellValue

XLSX_MEDIA_TYPE = "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet"
TEXT_FORMAT = "@"
_FORMULA_PREFIXES = ("=", "+", "-", "@", "#")
# Text that loses nothing if Excel turns it into a number when someone edits the cell.
_LOSSLESS_DIGITS = re.compile(r"[1-9][0-9]{0,10}")
_HEADER_FILL = PatternFill("solid", fgColor="D4E7F6")


def create_workbook() -> Any:
    return Workbook(write_only=True)


class SheetWriter:
    """One sheet with a frozen header row. A string is always written as text."""

    def __init__(
        self,
        workbook: Any,
        title: str,
        widths: Sequence[int],
        number_formats: Sequence[str | None] | None = None,
    ) -> None:
        self.sheet = workbook.create_sheet(title)
        self.sheet.freeze_panes = "A2"
        # `append` serializes a row at once, so one styled cell serves every row of its column.
        self._formatted_cells: dict[int, Any] = {}
        for index, width in enumerate(widths):
            dimension = self.sheet.column_dimensions[get_column_letter(index + 1)]
            dimension.width = width
            if number_formats and (number_format := number_formats[index]):
                dimension.number_format = number_format
                self._formatted_cells[index] = WriteOnlyCell(self.sheet)
                self._formatted_cells[index].number_format = number_format

    def append_row(self, values: Iterable[CellValue]) -> None:
        """A cell object costs twice the time of a plain value, so it is used only if needed."""
        row = list(values)
        for index, value in enumerate(row):
            if isinstance(value, str) and (
                value.startswith(_FORMULA_PREFIXES) or not value.isprintable()
            ):
                row[index] = self._create_cell(index, value)
        for index, cell in self._formatted_cells.items():
            if index < len(row) and _needs_number_format(row[index]):
                cell.value = row[index]
                row[index] = cell
        self.sheet.append(row)

    def append_highlighted_row(self, values: Iterable[CellValue]) -> None:
        """Append a header or total row."""
        cells = [self._create_cell(index, value) for index, value in enumerate(values)]
        for cell in cells:
            cell.font = Font(name="Calibri", size=11, bold=True)
            cell.fill = _HEADER_FILL
        self.sheet.append(cells)

    def _create_cell(self, index: int, value: CellValue) -> Any:
        cell = WriteOnlyCell(self.sheet)
        if index in self._formatted_cells:
            cell.number_format = self._formatted_cells[index].number_format
        if isinstance(value, str):
            cell.value = ILLEGAL_CHARACTERS_RE.sub("", value)
            cell.data_type = "s"
            # Keeps the cell text after someone edits it in Excel.
            cell.quotePrefix = value.startswith(_FORMULA_PREFIXES)
        else:
            cell.value = value
        return cell


def _needs_number_format(value: CellValue) -> bool:
    if isinstance(value, str):
        return not _LOSSLESS_DIGITS.fullmatch(value)
    # openpyxl gives a date its format by itself.
    return not (value is None or type(value) is date or isinstance(value, Cell))
