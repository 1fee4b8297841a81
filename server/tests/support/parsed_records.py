"""What an import type reads from a file, without the database."""

from jubo.spreadsheets.reader import read_sheets
from jubo.spreadsheets.rows import parse_table
from jubo.spreadsheets.tables import find_tables


def parse_records(path, import_type, content):
    path.write_bytes(content)
    (table,) = find_tables(read_sheets(path), import_type.columns)
    parsed = parse_table(table, import_type, should_name_sheet=False)
    assert not any(parsed.errors_by_row_number.values())
    return [row.record for row in parsed.rows]
