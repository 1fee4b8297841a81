"""Reading of the visible sheets of an .xlsx, .xls or CSV file."""

import csv
import io
import itertools
import zipfile
from collections.abc import Iterator
from pathlib import Path
from typing import IO, Any

import charset_normalizer
import xlrd
from lxml import etree
from openpyxl.reader.excel import ExcelReader
from openpyxl.utils.cell import coordinate_to_tuple

from jubo.core.errors import RefusalError
from jubo.core.middleware import MEGABYTE
from jubo.spreadsheets.errors import (
    UNPACKED_SIZE_LIMIT_MEGABYTES,
    TooManyRowsError,
    UnreadableFileError,
    WorkbookTooLargeError,
)
from jubo.spreadsheets.sheet_survey import EXCEL_ROW_LIMIT, SheetSurvey, survey_sheet
from jubo.spreadsheets.sheets import (
    COLUMN_LIMIT,
    SHEET_ROW_LIMIT,
    WORKBOOK_ROW_LIMIT,
    CellValue,
    MergedRange,
    Sheet,
    UncalculatedFormula,
)

CSV_ENCODINGS = ["utf_8", "gb18030", "utf_16"]
CSV_DELIMITERS = ",;\t"


def read_sheets(path: Path) -> list[Sheet]:
    """Read `path` by its content; the file name's extension is often wrong."""
    content = path.read_bytes()
    try:
        match xlrd.inspect_format(content=content):
            case "xlsx":
                return list(_read_xlsx(content))
            case "xls":
                return list(_read_xls(content))
            case None:
                return [_read_csv(content)]
            case other_format:
                raise UnreadableFileError(other_format)
    except RefusalError:
        raise
    # The parsers report a damaged file with exceptions of many unrelated types.
    except Exception as error:
        raise UnreadableFileError(error) from error


def _read_csv(content: bytes) -> Sheet:
    decoded = charset_normalizer.from_bytes(content, cp_isolation=CSV_ENCODINGS).best()
    if decoded is None:
        raise UnreadableFileError(f"encoding is none of {CSV_ENCODINGS}")
    text = str(decoded)
    delimiter = max(CSV_DELIMITERS, key=text.count)
    rows = csv.reader(
        io.StringIO(text, newline=""), delimiter=delimiter, skipinitialspace=True, strict=True
    )
    return Sheet.from_rows("Sheet1", rows)


def _read_xls(content: bytes) -> Iterator[Sheet]:
    book = xlrd.open_workbook(
        file_contents=content, formatting_info=True, ragged_rows=True, logfile=io.StringIO()
    )
    for source in book.sheets():
        if source.visibility != 0:
            yield Sheet(source.name, {}, is_hidden=True)
            continue
        sheet = Sheet.from_rows(
            source.name,
            ([_convert_xls_cell(cell, book.datemode) for cell in row] for row in source.get_rows()),
        )
        sheet.fill_merged_ranges(
            [
                MergedRange(first_row_index + 1, row_index_limit, column_index)
                for first_row_index, row_index_limit, column_index, _ in source.merged_cells
            ]
        )
        yield sheet


def _convert_xls_cell(cell: Any, date_mode: int) -> CellValue:
    match cell.ctype:
        case xlrd.XL_CELL_DATE:
            return xlrd.xldate_as_datetime(cell.value, date_mode)
        case xlrd.XL_CELL_BOOLEAN:
            return bool(cell.value)
        case xlrd.XL_CELL_ERROR:
            return xlrd.error_text_from_code[cell.value]
    return cell.value


def _read_xlsx(content: bytes) -> Iterator[Sheet]:
    with zipfile.ZipFile(io.BytesIO(content)) as archive:
        unpacked_size = sum(member.file_size for member in archive.infolist())
    if unpacked_size > UNPACKED_SIZE_LIMIT_MEGABYTES * MEGABYTE:
        raise WorkbookTooLargeError(unpacked_size)
    reader = ExcelReader(io.BytesIO(content), read_only=True, data_only=True, keep_links=False)
    reader.read_manifest()
    reader.read_workbook()
    part_paths = {
        entry.name: link.target
        for entry, link in reader.parser.find_sheets()
        if entry.state in (None, "visible")
    }
    surveys = _survey_sheets(reader.archive, part_paths)
    reader.read()
    for source in reader.wb.worksheets:
        if (survey := surveys.get(source.title)) is None:
            yield Sheet(source.title, {}, is_hidden=True)
            continue
        # Some programs declare a smaller range than they write.
        source.reset_dimensions()
        rows = source.iter_rows(
            max_col=COLUMN_LIMIT if survey.has_distant_columns else None, values_only=True
        )
        row_limit = survey.last_row_number or EXCEL_ROW_LIMIT
        sheet = Sheet.from_rows(source.title, itertools.islice(rows, row_limit))
        if survey.has_formulas:
            with reader.archive.open(part_paths[source.title]) as part:
                _mark_uncalculated_formulas(sheet, part)
        sheet.fill_merged_ranges(survey.merged_ranges)
        yield sheet


def _survey_sheets(archive: zipfile.ZipFile, part_paths: dict[str, str]) -> dict[str, SheetSurvey]:
    surveys = {}
    for name, path in part_paths.items():
        surveys[name] = survey_sheet(archive.read(path))
        row_counts = [survey.filled_row_count for survey in surveys.values()]
        if max(row_counts) > SHEET_ROW_LIMIT or sum(row_counts) > WORKBOOK_ROW_LIMIT:
            raise TooManyRowsError
    return surveys


def _mark_uncalculated_formulas(sheet: Sheet, part: IO[bytes]) -> None:
    """openpyxl reads a formula without a stored result as an empty cell."""
    for _, element in etree.iterparse(part, tag=("{*}row", "{*}f"), resolve_entities=False):
        if element.tag.endswith("}row"):
            element.clear()
        # Conditional formats and validations also have `f` elements.
        elif (cell := element.getparent()).tag.endswith("}c") and not _has_stored_result(cell):
            row_number, column_number = coordinate_to_tuple(cell.get("r"))
            sheet.set_cell(row_number, column_number - 1, UncalculatedFormula(element.text or ""))
            if len(sheet.rows) > SHEET_ROW_LIMIT:
                raise TooManyRowsError
    sheet.rows = dict(sorted(sheet.rows.items()))


def _has_stored_result(cell: Any) -> bool:
    result = cell.findtext("{*}v")
    # A formula that yields "" stores an empty value of type "str".
    return bool(result) or (result is not None and cell.get("t") == "str")
