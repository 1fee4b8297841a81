import io
import subprocess
import sys
import zipfile

import pytest

from tests.support.spreadsheets import build_xlsx, run_import

SHEET_PATH = "xl/worksheets/sheet1.xml"
CLEAN_CONTENT = build_xlsx([["楼栋", "房号", "建筑面积"], ["1栋", "101", 80]])
READ_UNDER_MEMORY_CAP = """
import pathlib, resource, sys
from jubo.core.errors import RefusalError
from jubo.spreadsheets.reader import read_sheets

resource.setrlimit(resource.RLIMIT_AS, (2**30, 2**30))
try:
    read_sheets(pathlib.Path(sys.argv[1]))
except RefusalError as error:
    print(error.user_message)
"""


def edit_sheet(old, new):
    """Return the clean workbook with `old` replaced in the XML of its sheet."""
    buffer = io.BytesIO()
    with (
        zipfile.ZipFile(io.BytesIO(CLEAN_CONTENT)) as source,
        zipfile.ZipFile(buffer, "w", zipfile.ZIP_DEFLATED, compresslevel=1) as target,
    ):
        for name in source.namelist():
            content = source.read(name)
            assert name != SHEET_PATH or old in content
            target.writestr(name, content.replace(old, new) if name == SHEET_PATH else content)
    return buffer.getvalue()


def append_rows(rows):
    return edit_sheet(b"</sheetData>", rows + b"</sheetData>")


def append_merges(count, rows=b""):
    merges = b'<mergeCell ref="D2:XFD1048576"/>' * count
    return edit_sheet(
        b"</sheetData>", b"%s</sheetData><mergeCells>%s</mergeCells>" % (rows, merges)
    )


FILLED_ROW = b"<row><c><v>1</v></c></row>"
OVERSIZED_FILES = {
    "unpacked-size": (lambda: append_rows(b" " * 201 * 2**20), "解压后超过 200 MB"),
    "row-count": (lambda: append_rows(FILLED_ROW * 3_000_000), "一次最多导入 100,000 行"),
    "one-row-too-many": (lambda: append_rows(FILLED_ROW * 100_001), "一次最多导入 100,000 行"),
    "csv-row-count": (lambda: b"1,101,80\n" * 2_000_000, "一次最多导入 100,000 行"),
    "row-length": (lambda: append_rows(b"<row>%s</row>" % (b"<c/>" * 20_000_000)), "单行过长"),
    "row-number": (lambda: append_rows(b'<row r="9000000000"><c><v>1</v></c></row>'), "已损坏"),
    "merge-count": (lambda: append_merges(2_000_000), "合并单元格过多"),
    "merge-span": (
        lambda: append_merges(1000, b'<row r="90000"><c><v>1</v></c></row>'),
        "合并单元格过多",
    ),
}
TOLERATED_FILES = {
    "declared-dimension": lambda: edit_sheet(b'ref="A1:C2"', b'ref="A1:XFD1048576"'),
    "whole-sheet-merge": lambda: append_merges(1),
    "formatted-empty-rows": lambda: append_rows(b'<row><c s="0"/></row>' * 1_000_000),
    "distant-cell": lambda: append_rows(b'<row r="9"><c r="XFD9"><v>1</v></c></row>'),
}


@pytest.mark.parametrize("name", OVERSIZED_FILES)
def test_file_past_the_limits_is_refused_within_a_gigabyte(tmp_path, name):
    build_content, cause = OVERSIZED_FILES[name]
    path = tmp_path / "upload"
    path.write_bytes(build_content())
    command = [sys.executable, "-X", "utf8", "-c", READ_UNDER_MEMORY_CAP, str(path)]
    assert cause in subprocess.check_output(command, encoding="utf-8")


def test_last_row_without_a_number_is_read(client):
    content = append_rows(b"<row>%s</row>" % (b"<c><v>2</v></c>" * 3))
    assert run_import(client, "residences", content)["outcome"]["data"]["created_count"] == 2


@pytest.mark.parametrize("name", TOLERATED_FILES)
def test_vast_empty_range_does_not_prevent_the_import(client, name):
    job = run_import(client, "residences", TOLERATED_FILES[name]())
    assert job["outcome"]["data"]["created_count"] == 1
