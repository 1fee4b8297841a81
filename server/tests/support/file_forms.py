"""One clean table, saved in every form that staff produce.

`header` holds the columns' own headers. `rows` hold text, numbers, `date`s and None.

    FILES = build_equivalent_files(SHOP_IMPORT, HEADER, ROWS)

    @pytest.mark.parametrize("form", FILES)
    def test_file_gives_the_clean_result(client, form):
        run_import(client, "shops", FILES[form])
"""

import csv
import io
import math
from datetime import date
from decimal import Decimal

from openpyxl.utils import get_column_letter

from jubo.spreadsheets import cells
from tests.support.spreadsheets import build_xlsx
from tests.support.xls import build_xls

FULL_WIDTH_TABLE = {code: code + 0xFEE0 for code in range(0x30, 0x7B) if chr(code).isalnum()}
DATE_SPELLINGS = ("{0}-{1}-{2}", "{0}/{1}/{2}", "{0}.{1}.{2}", "{0}{1:02}{2:02}", "{0}年{1}月{2}日")
CHINESE_DIGITS = dict(zip("123456789", "一二三四五六七八九", strict=True))


def build_equivalent_files(import_type, header, rows):
    """Return, by name of the form, files that must each give the result of `clean`."""
    columns = _list_columns(import_type, header)

    def convert_cells(convert_cell):
        return [
            [
                None if value is None else convert_cell(column, value)
                for column, value in zip(columns, row, strict=False)
            ]
            for row in rows
        ]

    numeric_rows = convert_cells(_convert_to_number)
    padded_rows = [[*row, *[None] * (len(header) - len(row))] for row in [header, *rows]]
    synonyms = [next(iter(column.synonyms), column.header) for column in columns]
    files = {
        "clean": build_xlsx([header, *rows]),
        "xls": build_xls([header, *numeric_rows]),
        "utf8-commas": _build_csv([header, *rows], "utf-8", ","),
        "utf8-bom-semicolons": _build_csv([["台账"], [], header, *rows], "utf-8-sig", ";"),
        "gbk-commas": _build_csv([header, *rows], "gbk", ","),
        "utf16-tabs": _build_csv([header, *rows], "utf-16", "\t"),
        "title-total-and-notes": build_xlsx(_surround_with_notes(padded_rows)),
        "extra-and-reordered-columns": build_xlsx(
            [[index or "序号", *row[::-1]] for index, row in enumerate(padded_rows)]
        ),
        "cover-sheet": build_xlsx([header, *rows], leading_sheets={"封面": [["请填写下一页"]]}),
        "merged-cells": _build_merged_xlsx(columns, padded_rows),
        "decorated-headers": build_xlsx(
            [[f"*{' '.join(name)}（请核对）" for name in header], *rows]
        ),
        "synonyms": build_xlsx([synonyms, *rows]),
        "numeric-cells": build_xlsx([header, *numeric_rows]),
        "full-width-and-spaces": build_xlsx([header, *convert_cells(_convert_to_full_width)]),
    }
    for index in range(len(DATE_SPELLINGS)):
        typed_rows = convert_cells(lambda column, value, i=index: _respell(column, value, i))
        files[f"typed-text-{index}"] = build_xlsx([header, *typed_rows])
    return files


def build_refused_files(import_type, header, rows):
    """Return ambiguous and damaged files, by a part of the message that must name the cause."""
    columns = _list_columns(import_type, header)

    def replace_cell(index, value):
        return build_xlsx([header, [*rows[0][:index], value, *rows[0][index + 1 :]], *rows[1:]])

    required_index = [column.is_required for column in columns].index(True)
    files = {
        "已损坏": build_xlsx([header, *rows])[:2000],
        "已加密": bytes.fromhex("d0cf11e0a1b11ae1") + bytes(1024),
        "没有计算结果的公式": replace_cell(required_index, "=70+5"),
        "缺少必填列": build_xlsx(
            [[*row[:required_index], *row[required_index + 1 :]] for row in [header, *rows]]
        ),
    }
    for index, (column, value) in enumerate(zip(columns, rows[0], strict=False)):
        if isinstance(value, date):
            files["分不清年、月、日的顺序"] = replace_cell(index, "3/5/2026")
        if column.parse is cells.parse_id_number:
            files["15位之后已丢失"] = replace_cell(index, 3.70101190102039e17)
    return files


def _list_columns(import_type, header):
    columns_by_header = {column.header: column for column in import_type.columns}
    return [columns_by_header[name] for name in header]


def _build_csv(rows, encoding, delimiter):
    buffer = io.StringIO()
    csv.writer(buffer, delimiter=delimiter).writerows(rows)
    return buffer.getvalue().encode(encoding)


def _surround_with_notes(padded_rows):
    header, first_row, *other_rows = padded_rows
    return [
        ["某某小区台账"],
        ["填写说明：请勿改动表头"],
        [],
        [*header, None, "填表须知"],
        [*first_row, None, "以合同为准"],
        [],
        *other_rows,
        ["合 计"],
        [],
        ["制表人：李会计"],
    ]


def _build_merged_xlsx(columns, padded_rows):
    """Merge the equal cells of the first two data rows, except amounts and quantities."""
    merged_ranges = [
        f"{get_column_letter(index + 1)}2:{get_column_letter(index + 1)}3"
        for index, values in enumerate(zip(*padded_rows[1:3], strict=True))
        if values[0] is not None
        and values == (values[0], values[0])
        and not isinstance(columns[index].parse(values[0]), Decimal)
    ]
    return build_xlsx(padded_rows, merged_ranges=merged_ranges)


def _convert_to_number(column, value):
    if isinstance(value, date):
        return (value - date(1899, 12, 30)).days
    if not isinstance(value, str):
        return value if isinstance(value, int) else math.nextafter(float(value), 0)
    if column.field_name in ("building_name", "unit_name"):
        value = value.removesuffix("栋").removesuffix("单元")
    is_number = value.isdecimal() and not value.startswith("0") and len(value) <= 11
    return int(value) if is_number else value


def _convert_to_full_width(column, value):
    if column.parse is cells.parse_remark:
        return f" {value} "
    return f" {value}\u3000".translate(FULL_WIDTH_TABLE)


def _respell(column, value, index):
    """Return the `index`-th spelling of `value`; the spellings of each kind repeat."""
    spellings = _list_spellings(column, value)
    return spellings[index % len(spellings)]


def _list_spellings(column, value):
    if isinstance(value, date):
        return [text.format(value.year, value.month, value.day) for text in DATE_SPELLINGS]
    text = str(value)
    if column.parse is cells.parse_amount:
        return [f"{Decimal(text):,.2f}", f"¥{text}", f"￥{text}元"]
    if column.parse is cells.parse_area:
        return [f"{text}㎡", f"{text}平方米"]
    if column.parse is cells.parse_phone and text.startswith("1"):
        groups = (text[:3], text[3:7], text[7:])
        return [" ".join(groups), "-".join(groups), f"+86 {text}"]
    if column.parse is cells.parse_id_number:
        return [text.lower()]
    if column.field_name == "building_name" and text.endswith("栋"):
        return [text[:-1] + suffix for suffix in ("", "幢", "号楼")]
    if column.field_name == "unit_name" and text.endswith("单元"):
        return [text[:-2], f"{CHINESE_DIGITS.get(text[:-2], text[:-2])}单元"]
    return [text]
