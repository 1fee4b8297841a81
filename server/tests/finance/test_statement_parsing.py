from datetime import date, datetime
from decimal import Decimal

import pytest

from jubo.finance.bank_statements.duplicates import remove_known_lines
from jubo.finance.bank_statements.parsing import parse_statement
from jubo.finance.bank_statements.schemas import StatementLine
from jubo.spreadsheets.sheets import Sheet

TODAY = date(2026, 1, 10)
# Each layout holds one receipt of 1,000.00 on 5 January, and one debit.
LAYOUTS = {
    "debit and credit columns": (
        "中国某银行账户明细",
        "账号：6222|户名：某物业",
        "交易时间|借方发生额/元(支取)|贷方发生额/元(收入)|余额|对方户名|摘要",
        "||||期初余额|",
        "20260105 09:30:12|--|1,000.00|9,000.00|张三|物业费合计",
        "20260106 10:00:00|50.00|0.00|8,950.00|电力公司|电费",
        "合计|50.00|1,000.00",
        "打印时间：2026-01-09",
    ),
    "direction column": (
        "交易日期|交易时间|借贷标志|发生额|对方单位",
        "2026/1/5|093012|贷|1000|张三",
        "2026/1/6|100000|借|50|电力公司",
        "2026/1/6||本日合计|50|",
    ),
    "signed amounts": (
        "交易日期[Date]|交易时间[Time]|交易金额[Amount]|付款人",
        "20260105|09:30:12|+1000.00|张三",
        "20260106|10:00:00|-50.00|",
    ),
    "backticks and a summary table": (
        "交易时间|微信订单号|交易状态|应结订单金额|交易对方",
        "`2026-01-05 09:30:12|`4200001234202601050000000001|`SUCCESS|`1000.00|`张三",
        "`2026-01-06 10:00:00|`4200001234202601050000000002|`REFUND|`50.00|`李四",
        "总交易单数|应结订单总金额|退款总金额|手续费总金额",
        "`2|`1000.00|`50.00|`6.00",
    ),
}


def parse_rows(*rows, **options):
    cells = [row.split("|") if isinstance(row, str) else row for row in rows]
    return parse_statement([Sheet.from_rows("明细", cells)], TODAY, **options)


def build_line(**values):
    return StatementLine(business_date=TODAY, amount=Decimal(200), **values)


@pytest.mark.parametrize("rows", LAYOUTS.values(), ids=LAYOUTS)
def test_layout_yields_only_its_incoming_line(rows):
    statement = parse_rows(*rows)
    assert (statement.errors, statement.outgoing_count) == ([], 1)
    assert [(x.business_date, x.time_of_day, x.amount, x.payer_name) for x in statement.lines] == [
        (date(2026, 1, 5), "09:30", 1000, "张三")
    ]


@pytest.mark.parametrize(
    ("header", "amounts"),
    [
        ("交易金额|手续费", [1000.0, 6.0]),
        ("交易金额|手续费", ["1000", "-6.00"]),
        ("结算金额|手续费", ["994", "6.00000"]),
        ("交易金额|结算金额", ["1000", "994"]),
    ],
)
def test_any_two_amount_columns_give_the_credit_and_the_fee(header, amounts):
    [line] = parse_rows(
        f"清算日期|{header}", [datetime.fromisoformat("2026-01-05"), *amounts]
    ).lines
    assert (line.amount, line.stated_fee) == (994, 6)


@pytest.mark.parametrize(
    ("row", "expected_message"),
    [
        ("一月五日|1000|6|994|A1", "「日期」应为有效的日期"),
        ("2026-02-01|1000|6|994|A1", "不能晚于今天"),
        ("2026-01-05|一千|6|994|A1", "「交易金额」应为数字"),
        ("2026-01-05|1000|5|994|A1", "不等于到账金额"),
        ("2026-01-05|1000|6|994|4.2E+27", "科学计数法"),
    ],
)
def test_bad_row_is_reported_with_its_number(row, expected_message):
    [error] = parse_rows("日期|交易金额|手续费|到账金额|流水号", row).errors
    assert error.startswith("第 2 行")
    assert expected_message in error


def test_unknown_headers_are_offered_for_mapping():
    statement = parse_rows("某行明细", "哪天|多少", "2026-01-05|10")
    assert (statement.headers, len(statement.errors)) == (["哪天", "多少"], 1)


def test_saved_mapping_of_another_layout_gives_way_to_a_guess():
    saved_mapping = {"date_column": "哪天", "credit_column": "多少"}
    assert len(parse_rows("日期|收入", "2026-01-05|10", saved_mapping=saved_mapping).lines) == 1


def test_identical_transfers_are_counted():
    assert len(remove_known_lines([build_line()] * 3, [build_line()])) == 2


@pytest.mark.parametrize("name", ["reference", "time_of_day", "balance", "payer_name"])
def test_differing_value_makes_a_line_new(name):
    line = build_line(**{name: "2"})
    assert remove_known_lines([line], [build_line(**{name: "1"})]) == [line]


def test_newly_mapped_column_adds_no_line():
    assert remove_known_lines([build_line(reference="A1")], [build_line()]) == []


@pytest.mark.parametrize("summary", ["POS汇总", "物业费合计", "#3-101"])
def test_remark_that_resembles_a_total_keeps_its_line(summary):
    assert len(parse_rows("日期|收入|摘要", f"2026-01-05|10|{summary}").lines) == 1
