"""Each report of the year-end scenario, against figures that were worked out from its events."""

import pytest

from tests.support.reports import read_rows

QUARTER = {"start_month": "2025-11", "end_month": "2026-01"}


@pytest.fixture
def read(scenario):
    return lambda name, **parameters: read_rows(scenario.client, name, **parameters)


def test_receivables_split_receipts_by_the_selected_months(read):
    # 应收 已缴 未缴 | 往期 当期 预收 违约金 其他 实收 押金
    assert read("receivables", **QUARTER) == [
        "电梯费 100.00 100.00 0.00 0.00 100.00 0.00 0.50 0.00 100.50 0.00",
        "物业费 1090.00 752.58 337.42 100.00 552.58 200.00 0.00 0.00 852.58 0.00",
        "装修押金 0.00 0.00 0.00 0.00 0.00 0.00 0.00 0.00 0.00 1000.00",
        "账单以外 0.00 0.00 0.00 0.00 0.00 220.00 0.00 40.00 260.00 -300.00",
        "合计 1190.00 852.58 337.42 100.00 652.58 420.00 0.50 40.00 1213.08 700.00",
    ]


def test_collection_rate_by_month_counts_each_home_once_in_the_total(read):
    # 应收 已缴 核销 未缴 收缴率 | 应收户数 缴清户数 户收缴率
    assert read("collection", group_by="month", **QUARTER) == [
        "2025-11 433.33 333.33 0.00 100.00 76.92 3 2 66.67",
        "2025-12 443.34 283.34 0.00 160.00 63.91 3 2 66.67",
        "2026-01 313.33 235.91 0.00 77.42 75.29 2 1 50.00",
        "合计 1190.00 852.58 0.00 337.42 71.65 3 2 66.67",
    ]


def test_collection_rate_by_building(read):
    assert read("collection", group_by="building_id", **QUARTER)[:-1] == [
        "1栋 770.00 770.00 0.00 0.00 100.00 2 2 100.00",
        "2栋 420.00 82.58 0.00 337.42 19.66 1 0 0.00",
    ]


def test_collection_rate_by_item(read):
    assert read("collection", group_by="billing_item_id", **QUARTER)[:-1] == [
        "电梯费 100.00 100.00 0.00 0.00 100.00 1 1 100.00",
        "物业费 1090.00 752.58 0.00 337.42 69.04 3 2 66.67",
    ]


def test_collection_rate_as_of_an_earlier_date_ignores_later_payments_and_waivers(read):
    rows = read("collection", start_month="2025-11", end_month="2025-11", as_of_date="2025-11-30")
    assert rows[-1] == "合计 493.33 216.67 0.00 276.66 43.92 3 0 0.00"


@pytest.mark.parametrize(
    ("as_of_date", "expected"),
    [
        # 欠费 | 1-30, 31-90, 91-180, 181-365, older | 户数
        ("2025-10-31", "合计 0.00 0.00 0.00 0.00 0.00 0.00 0"),
        ("2025-11-30", "合计 300.00 300.00 0.00 0.00 0.00 0.00 1"),
        ("2025-12-09", "合计 610.00 310.00 300.00 0.00 0.00 0.00 3"),
        ("2025-12-30", "合计 400.00 100.00 300.00 0.00 0.00 0.00 1"),
        ("2025-12-31", "合计 300.00 0.00 300.00 0.00 0.00 0.00 1"),
        ("2026-02-10", "合计 537.42 77.42 260.00 200.00 0.00 0.00 1"),
    ],
)
def test_arrears_are_aged_as_of_the_date(read, as_of_date, expected):
    assert read("arrears", as_of_date=as_of_date)[-1] == expected


def test_arrears_of_today_equal_those_of_the_lists(scenario):
    client = scenario.client
    assert {
        client.get("/reports/arrears")["totals"]["overdue"],
        client.get("/arrears", status="overdue")["amount_totals"]["overdue_amount"],
        client.get("/bills", status="overdue")["amount_totals"]["outstanding_amount"],
    } == {"537.42"}


def test_recovery_counts_money_and_prepayments_for_earlier_months(read):
    # 1栋: a third of 50 for 电梯费, and 100 from the prepayment. 2栋: 100 of the opening arrears.
    assert read("recovery", start_month="2025-12", end_month="2025-12") == [
        "1栋 116.67 116.67 0.00 100.00",
        "2栋 400.00 100.00 300.00 25.00",
        "合计 516.67 216.67 300.00 41.94",
    ]


def test_allocation_spreads_a_bill_over_the_year_end_and_omits_opening_arrears(read):
    # 账单金额 优惠 减免 冲减 分摊收入 已缴
    assert read("allocation", group_by="year", start_month="2025-01", end_month="2026-12") == [
        "2025年 986.67 50.00 60.00 0.00 876.67 616.67",
        "2026年 593.33 0.00 0.00 80.00 513.33 435.91",
        "合计 1580.00 50.00 60.00 80.00 1390.00 1052.58",
    ]


def test_monthly_receipts_split_by_the_month_of_posting(read):
    # 往期 当期 预收 违约金 其他 实收 押金 资金净额 已减退款
    assert read("monthly-receipts", **QUARTER) == [
        "2025-11 0.00 216.67 283.33 0.00 0.00 500.00 0.00 500.00 0.00",
        "2025-12 116.67 166.66 16.67 0.50 0.00 300.50 1000.00 1300.50 0.00",
        "2026-01 0.00 202.58 170.00 0.00 40.00 412.58 -300.00 112.58 410.00",
        "合计 116.67 585.91 470.00 0.50 40.00 1213.08 700.00 1913.08 410.00",
    ]


@pytest.mark.parametrize(
    ("group_by", "expected"),
    [
        (
            "payment_mode",
            {"现金": "680.50", "现场扫码": "150.00", "银行转账": "82.58", "POS 刷卡": "1000.00"},
        ),
        ("cashier_id", {"测试员工": "500.00", "收费员小周": "1413.08"}),
        (
            "income_type",
            {
                "物业服务收入": "953.08",
                "停车收入": "40.00",
                "代管押金": "700.00",
                "预存款及其他": "220.00",
            },
        ),
    ],
)
def test_monthly_receipts_net_funds_by_dimension(scenario, group_by, expected):
    rows = scenario.client.list_items("/reports/monthly-receipts", group_by=group_by, **QUARTER)
    assert {row["values"]["label"]: row["values"]["net"] for row in rows} == expected


def test_net_funds_by_mode_equal_those_of_the_receipt_list(scenario):
    client = scenario.client
    rows = client.list_items("/reports/monthly-receipts", group_by="payment_mode", **QUARTER)
    assert {int(row["id"]): row["values"]["net"] for row in rows} == {
        row["payment_mode"]: row["net_amount"] for row in client.get("/payments/mode-totals")
    }


def test_payments_around_midnight_land_on_their_beijing_dates(read):
    # Both were made on 12-31 in UTC.
    rows = read("daily-receipts", group_by="day", start_date="2025-12-31", end_date="2026-01-01")
    assert rows[:-1] == [
        "2025-12-31 100.00 0.00 0.00 0.00 0.00 100.00 0.00 100.00 0.00",
        "2026-01-01 0.00 200.00 0.00 0.00 0.00 200.00 0.00 200.00 0.00",
    ]


def test_voided_receipt_is_neither_received_nor_refunded(read):
    assert read("daily-receipts", start_date="2025-12-15", end_date="2025-12-15")[:-1] == [
        "POS 刷卡 0.00 0.00 0.00 0.00 0.00 0.00 1000.00 1000.00 0.00"
    ]


def test_prepayments_roll_forward(read):
    # 期初 存入 转入 抵扣 退还 期末
    assert read("prepayments", start_month="2025-12", end_month="2026-01")[:-1] == [
        "李四 250.00 0.00 0.00 200.00 30.00 20.00"
    ]


def test_deposits_roll_forward(read):
    # 期初 收取 退还 扣收 转出 期末
    assert read("deposits", **QUARTER)[:-1] == ["王五 0.00 1000.00 300.00 200.00 0.00 500.00"]


@pytest.mark.parametrize("name", ["prepayments", "deposits"])
def test_closing_balance_equals_that_of_the_list(scenario, name):
    closing_balance = scenario.client.get(f"/reports/{name}")["totals"]["closing"]
    assert closing_balance == scenario.client.get(f"/{name}")["amount_totals"]["balance"]


def test_concessions_name_the_approver_or_the_cashier(read):
    # 优惠 减免本金 减免违约金 坏账核销 退款
    assert read("concessions", **QUARTER)[:-1] == [
        "收费员小周 50.00 0.00 0.00 0.00 0.00",
        "经理老吴 0.00 60.00 0.00 0.00 410.00",
    ]


def test_statement_runs_from_the_opening_balance_to_the_sellers_debt(scenario, read):
    party_id = scenario.find_bill("王五", "2025-12-01")["party_id"]
    # 应缴 违约金 优惠减免 实付 | 未缴余额 预存款余额 押金余额
    assert read("statement", party_id=party_id, start_month="2025-12", end_month="2026-01") == [
        "2025-12-01 期初结余 - - - - - 460.00 0.00 0.00",
        "2025-12-01 开具账单 物业费 2025-12 160.00 0.00 0.00 0.00 620.00 0.00 0.00",
        "2025-12-15 收据 00000007 物业费 2025-11 0.00 0.00 0.00 160.00 460.00 0.00 0.00",
        "2025-12-15 收据 00000007（冲回） 物业费 2025-11 0.00 0.00 0.00 -160.00 620.00 0.00 0.00",
        "2025-12-15 开具账单 装修押金 2025-12 1000.00 0.00 0.00 0.00 1620.00 0.00 0.00",
        "2025-12-15 收据 00000008 装修押金 2025-12 0.00 0.00 0.00 1000.00 620.00 0.00 1000.00",
        "2025-12-20 账单减免 物业费 2025-11 0.00 0.00 60.00 0.00 560.00 0.00 1000.00",
        "2025-12-31 收据 00000009 物业费 2025-09 至 2025-10 "
        "0.00 0.00 0.00 100.00 460.00 0.00 1000.00",
        "2026-01-01 开具账单 物业费 2026-01 160.00 0.00 0.00 0.00 620.00 0.00 1000.00",
        "2026-01-10 扣押金 押金 0.00 0.00 0.00 0.00 620.00 0.00 800.00",
        "2026-01-10 退押金 押金 0.00 0.00 0.00 -300.00 620.00 0.00 500.00",
        "2026-01-16 开具账单（冲回） 物业费 2026-01 -160.00 0.00 0.00 0.00 460.00 0.00 500.00",
        "2026-01-16 开具账单 物业费 2026-01 77.42 0.00 0.00 0.00 537.42 0.00 500.00",
        "合计 1237.42 0.00 60.00 800.00 537.42 0.00 500.00",
    ]


def test_filters_narrow_the_totals(scenario):
    client, item_id = scenario.client, scenario.standard["billing_item_id"]
    building_id = client.list_items("/reports/collection", **QUARTER)[0]["id"]
    filters = {"building_id": building_id, "billing_item_id": item_id, **QUARTER}
    assert client.get("/reports/collection", **filters)["totals"]["receivable"] == "670.00"


def test_keyword_finds_a_home(read):
    assert read("collection", group_by="property_id", keyword="1-1-102", **QUARTER)[:-1] == [
        "1栋1单元102 200.00 200.00 0.00 0.00 100.00 1 1 100.00"
    ]


def test_scenario_reconciles_with_its_summaries(server, scenario):
    scenario.client.get("/reports/arrears")
    assert server.reconcile(scenario.client) == []
