from datetime import date, datetime
from decimal import Decimal

import pytest

from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError

MARCH_FIFTH = date(2026, 3, 5)
DATE_CELL = datetime.fromisoformat("2026-03-05")


@pytest.mark.parametrize(
    ("parse", "value", "expected"),
    [
        (cells.parse_date, DATE_CELL, MARCH_FIFTH),
        (cells.parse_date, 46086, MARCH_FIFTH),
        (cells.parse_date, "46086", MARCH_FIFTH),
        (cells.parse_date, "2026-3-5", MARCH_FIFTH),
        (cells.parse_date, "2026/3/5 0:00", MARCH_FIFTH),
        (cells.parse_date, "2026.3.5", MARCH_FIFTH),
        (cells.parse_date, 20260305.0, MARCH_FIFTH),
        (cells.parse_date, "２０２６年３月５日", MARCH_FIFTH),
        (cells.parse_end_date, "2026年2月", date(2026, 2, 28)),
        (cells.parse_end_date, 2026.3, date(2026, 3, 31)),
        (cells.parse_end_date, "2026.10", date(2026, 10, 31)),
        (cells.parse_start_date, 2026.01, date(2026, 1, 1)),
        (cells.parse_start_date, 2026.11, date(2026, 11, 1)),
        (cells.parse_amount, "1,234.50", Decimal("1234.5")),
        (cells.parse_amount, "￥1234.5", Decimal("1234.5")),
        (cells.parse_amount, 0.1 + 0.2, Decimal("0.3")),
        (cells.parse_area, "88.5㎡", Decimal("88.5")),
        (cells.parse_area, "88.49999999999999", Decimal("88.5")),
        (cells.parse_phone, 13800138001.0, "13800138001"),
        (cells.parse_phone, "+86 138-0013-8001", "13800138001"),
        (cells.parse_phone, "010-12345678", "010-12345678"),
        (cells.parse_id_number, "11010519491231002x", "11010519491231002X"),
        (cells.parse_code, 101.0, "101"),
        (cells.parse_code, '="0101"', "0101"),
        (cells.parse_name, "张\u3000三 ", "张三"),
        (cells.parse_name, "示例（上海）公司", "示例（上海）公司"),
        (cells.parse_floor, "十二层", 12),
        (cells.parse_floor, "B1", -1),
    ],
)
def test_parser_understands_spelling(parse, value, expected):
    assert parse(value) == expected


@pytest.mark.parametrize(
    ("parse", "value", "expectation"),
    [
        (cells.parse_date, "3/5/2026", "顺序"),
        (cells.parse_date, "2026-02-30", "有效的日期"),
        (cells.parse_date, 2026, "有效的日期"),
        (cells.parse_start_date, 2026.1, "1月还是10月"),
        (cells.parse_end_date, "2026.1", "1月还是10月"),
        (cells.parse_end_date, 2026.13, "有效的日期"),
        (cells.parse_amount, "88,5", "应为数字"),
        (cells.parse_amount, "1.005", "最多2位小数"),
        (cells.parse_area, -1, "不能为负数"),
        (cells.parse_id_number, 3.70101190102039e17, "15位"),
        (cells.parse_id_number, "3.70101E+17", "科学计数法"),
        (cells.parse_phone, "1.38E+10", "科学计数法"),
        (cells.parse_code, DATE_CELL, "当成了日期"),
    ],
)
def test_parser_refuses_ambiguous_value(parse, value, expectation):
    with pytest.raises(CellError, check=lambda error: expectation in error.expectation):
        parse(value)


@pytest.mark.parametrize("text", ['="101"', "'101", "101.0"])
def test_code_is_read_without_its_csv_wrapping(text):
    assert cells.parse_code(text) == "101"


@pytest.mark.parametrize("value", ["1.23457E+11", 1.234567890123456e17])
def test_code_that_excel_shortened_is_refused(value):
    with pytest.raises(CellError, check=lambda error: "已丢失" in error.expectation):
        cells.parse_code(value)


def test_code_that_only_resembles_an_exponent_is_kept():
    assert cells.parse_code("1E2") == "1E2"
