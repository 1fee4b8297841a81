"""The two workbooks that an import hands to the user: the template and the error file."""

from collections.abc import Sequence
from typing import Any, BinaryIO

from openpyxl.utils import get_column_letter
from openpyxl.worksheet.datavalidation import DataValidation

from jubo.spreadsheets.errors import IMPORT_ROW_LIMIT
from jubo.spreadsheets.import_types import ImportType
from jubo.spreadsheets.rows import ParsedTable
from jubo.spreadsheets.sheets import CellValue, UncalculatedFormula
from jubo.spreadsheets.tables import EXAMPLE_SHEET_NAME
from jubo.spreadsheets.writer import TEXT_FORMAT, SheetWriter, create_workbook

FAILURE_HEADER = "失败原因"
COLUMN_WIDTH = 16
FAILURE_COLUMN_WIDTH = 80


def write_template(stream: BinaryIO, import_type: ImportType[Any]) -> None:
    columns = import_type.columns
    headers = [f"*{column.header}" if column.is_required else column.header for column in columns]
    widths = [max(COLUMN_WIDTH, len(column.example) + 4) for column in columns]
    number_formats = [TEXT_FORMAT if column.is_identifier else None for column in columns]
    workbook = create_workbook()

    data_writer = SheetWriter(workbook, import_type.title, widths, number_formats)
    data_writer.append_highlighted_row(headers)
    for number, column in enumerate(columns, start=1):
        if column.choices:
            letter = get_column_letter(number)
            data_writer.sheet.data_validations.append(
                DataValidation(
                    type="list",
                    formula1=f'"{",".join(column.choices)}"',
                    allow_blank=True,
                    sqref=f"{letter}2:{letter}{IMPORT_ROW_LIMIT + 1}",
                )
            )

    example_writer = SheetWriter(workbook, EXAMPLE_SHEET_NAME, widths, number_formats)
    example_writer.append_highlighted_row(headers)
    example_writer.append_row(column.example for column in columns)
    example_writer.append_row([])
    example_writer.append_row(["带 * 的列必填。请在第一个工作表填写，本页不会被导入。"])
    workbook.save(stream)


def write_error_file(stream: BinaryIO, parsed_tables: Sequence[ParsedTable[Any]]) -> None:
    """Write the user's own rows, followed by a column with the reason for each refusal."""
    workbook = create_workbook()
    for parsed in parsed_tables:
        table = parsed.table
        column_count = max(map(len, table.sheet.rows.values()))
        header_row = [*table.header_row, *[None] * (column_count - len(table.header_row))]
        # A file that failed before already has a column of reasons.
        indexes = [index for index, value in enumerate(header_row) if value != FAILURE_HEADER]
        writer = SheetWriter(
            workbook, table.sheet.name, [*[COLUMN_WIDTH] * len(indexes), FAILURE_COLUMN_WIDTH]
        )
        writer.append_highlighted_row([*_copy_cells(header_row, indexes), FAILURE_HEADER])
        for row_number, row in table.body_rows.items():
            reasons = "；".join(parsed.errors_by_row_number.get(row_number, ()))
            writer.append_row([*_copy_cells(row, indexes), reasons or None])
    workbook.save(stream)


def _copy_cells(row: Sequence[CellValue], indexes: Sequence[int]) -> list[CellValue]:
    cells = (row[index] if index < len(row) else None for index in indexes)
    return [str(cell) if isinstance(cell, UncalculatedFormula) else cell for cell in cells]
