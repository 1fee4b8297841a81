"""A scan of a worksheet's XML, so that one past the limits is refused before it is parsed."""

import re
from dataclasses import dataclass

from openpyxl.utils.cell import range_boundaries

from jubo.core.middleware import MEGABYTE
from jubo.spreadsheets.errors import OversizedSheetError, UnreadableFileError
from jubo.spreadsheets.sheets import SHEET_ROW_LIMIT, MergedRange, check_merged_ranges

EXCEL_ROW_LIMIT = 1_048_576
# The parser holds a whole row, or a whole list such as the merged ranges, in memory.
ELEMENT_SIZE_LIMIT = 4 * MEGABYTE

_VALUE_END = re.compile(rb"</(?:\w+:)?(?:v|is)>")
_ROW_NUMBER = re.compile(rb"""[<:]row [^>]*?\br=["']([0-9]+)""")
_MERGED_RANGE = re.compile(rb"""mergeCell [^>]*?\bref=["']([A-Z0-9:$]+)""")
_DISTANT_COLUMN = re.compile(rb' r="[A-Z]{3}')


@dataclass(frozen=True)
class SheetSurvey:
    filled_row_count: int
    """Counted only as far as one past `SHEET_ROW_LIMIT`."""
    last_row_number: int | None
    """Of the last row with a value. Formatted empty rows may follow it by the million."""
    has_formulas: bool
    has_distant_columns: bool
    merged_ranges: list[MergedRange]


def survey_sheet(content: bytes) -> SheetSurvey:
    for start in range(0, len(content) - ELEMENT_SIZE_LIMIT, ELEMENT_SIZE_LIMIT // 2):
        if content.find(b"row", start, start + ELEMENT_SIZE_LIMIT) < 0:
            raise OversizedSheetError(f"an element is longer than {ELEMENT_SIZE_LIMIT} bytes")
    filled_row_count, last_value_offset = _count_filled_rows(content)
    if filled_row_count > SHEET_ROW_LIMIT:
        return SheetSurvey(filled_row_count, None, False, False, [])
    row_match = _ROW_NUMBER.match(content, content.rfind(b"row", 0, last_value_offset) - 1)
    last_row_number = int(row_match[1]) if row_match else None
    if last_row_number and last_row_number > EXCEL_ROW_LIMIT:
        raise UnreadableFileError(f"row number {last_row_number} exceeds {EXCEL_ROW_LIMIT}")
    merged_ranges = [
        MergedRange(first_row, last_row, first_column - 1)
        for first_column, first_row, _, last_row in (
            range_boundaries(reference.decode()) for reference in _MERGED_RANGE.findall(content)
        )
    ]
    check_merged_ranges(merged_ranges, last_row_number or filled_row_count)
    return SheetSurvey(
        filled_row_count,
        last_row_number,
        has_formulas=b"f>" in content,
        has_distant_columns=bool(_DISTANT_COLUMN.search(content)),
        merged_ranges=merged_ranges,
    )


def _count_filled_rows(content: bytes) -> tuple[int, int]:
    """Return the number of rows with a value, and the offset of a value in the last of them."""
    row_count = offset = value_offset = 0
    while row_count <= SHEET_ROW_LIMIT and (match := _VALUE_END.search(content, offset)):
        row_count += 1
        value_offset = match.start()
        offset = content.find(b"row>", match.end())
        if offset < 0:
            raise UnreadableFileError("a row element is not closed")
    return row_count, value_offset
