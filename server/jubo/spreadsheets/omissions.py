"""What an import left out of a file, in the user's words."""

from collections.abc import Iterator, Sequence
from typing import Any

from jubo.spreadsheets.cells import format_cell
from jubo.spreadsheets.import_files import FAILURE_HEADER
from jubo.spreadsheets.rows import ParsedTable
from jubo.spreadsheets.sheets import Sheet
from jubo.spreadsheets.tables import EXAMPLE_SHEET_NAME

LISTED_NAME_LIMIT = 20


def list_omissions(
    sheets: Sequence[Sheet], parsed_tables: Sequence[ParsedTable[Any]]
) -> Iterator[str]:
    used_names = {EXAMPLE_SHEET_NAME, *(parsed.table.sheet.name for parsed in parsed_tables)}
    unused_sheets = [sheet for sheet in sheets if sheet.name not in used_names]
    names_by_heading = {
        "隐藏的工作表，未导入": [sheet.name for sheet in unused_sheets if sheet.is_hidden],
        "没有表头的工作表，未导入": [sheet.name for sheet in unused_sheets if sheet.rows],
        "未导入的列": list(dict.fromkeys(_list_unknown_headers(parsed_tables))),
        "合计、说明或重复的表头，已跳过": [
            parsed.describe_row(row_number)
            for parsed in parsed_tables
            for row_number in parsed.skipped_row_numbers
        ],
    }
    for heading, names in names_by_heading.items():
        if names:
            remainder = f" 等 {len(names)} 处" if len(names) > LISTED_NAME_LIMIT else ""
            yield f"{heading}：{'、'.join(names[:LISTED_NAME_LIMIT])}{remainder}"


def _list_unknown_headers(parsed_tables: Sequence[ParsedTable[Any]]) -> Iterator[str]:
    for parsed in parsed_tables:
        for index, value in enumerate(parsed.table.header_row):
            if value not in (None, "", FAILURE_HEADER) and index not in parsed.table.columns:
                yield format_cell(value)[:20].replace("\x00", "")
