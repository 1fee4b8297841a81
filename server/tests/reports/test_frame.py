"""What every report shares: drill-down, export, print, paging and empty states."""

from decimal import Decimal

import pytest

from jubo.reports import replies
from jubo.reports.catalog.index import REPORTS
from jubo.reports.definitions import GroupedReport, calculate_percentage
from tests.support.api import expect_refusal
from tests.support.reports import export_report
from tests.support.server import finish_job
from tests.support.sockets import open_push_socket, receive_push
from tests.support.spreadsheets import read_xlsx

PERIOD = {
    "start_month": "2025-11",
    "end_month": "2026-01",
    "start_date": "2025-12-31",
    "end_date": "2026-01-10",
}
NAMES_WITHOUT_FIGURES = ("meter-usage", "meter-loss", "parking-turnover")
MONEY_REPORTS = [report for name, report in REPORTS.items() if name not in NAMES_WITHOUT_FIGURES]
GROUPED_REPORTS = [report for report in MONEY_REPORTS if isinstance(report, GroupedReport)]


def parametrize_reports(reports):
    return pytest.mark.parametrize("report", reports, ids=lambda report: report.name.value)


def sum_drill_down(client, report, **parameters):
    """Return the sum of the listed records, which must also be the stated total."""
    table = client.get(f"/reports/{report.name}/sheet", **PERIOD, **parameters)
    total = sum(Decimal(row["values"][parameters["column"]]) for row in table["items"])
    assert total == Decimal(table["totals"][parameters["column"]])
    return total


def convert_to_cell(column, value):
    if value is None or column["format"] == "text":
        return value
    return pytest.approx(float(value) / (100 if column["format"] == "percent" else 1))


def list_expected_cells(table):
    rows = [row["values"] for row in table["items"]]
    rows.append({**table["totals"], table["columns"][0]["field"]: "合计"})
    return [[convert_to_cell(c, row.get(c["field"])) for c in table["columns"]] for row in rows]


@parametrize_reports(GROUPED_REPORTS)
def test_each_total_equals_its_drill_down(scenario, report):
    table = scenario.client.get(f"/reports/{report.name}", **PERIOD)
    names = [column["field"] for column in table["columns"] if column["is_drillable"]]
    assert {name: sum_drill_down(scenario.client, report, column=name) for name in names} == {
        name: Decimal(table["totals"][name]) for name in names
    }


@parametrize_reports(GROUPED_REPORTS)
def test_largest_figure_of_each_row_equals_its_drill_down(scenario, report):
    for grouping in report.groupings:
        table = scenario.client.get(f"/reports/{report.name}", group_by=grouping.name, **PERIOD)
        names = [column["field"] for column in table["columns"] if column["is_drillable"]]
        assert table["items"]
        for row in table["items"]:
            figure, name = max((Decimal(row["values"][name]), name) for name in names)
            location = {"group_by": grouping.name, "row": row["id"], "column": name}
            assert sum_drill_down(scenario.client, report, **location) == figure, location


def test_drill_down_links_to_the_bill_its_home_and_its_payer(scenario):
    bill = scenario.find_bill("王五", "2025-09-01")
    (row,) = scenario.client.list_items("/reports/arrears", column="age_91")
    assert row["links"] == {
        "property_name": f"property:{bill['property_id']}",
        "payer_name": f"party:{bill['party_id']}",
        "item_name": f"bill:{bill['id']}",
    }


@parametrize_reports(MONEY_REPORTS)
def test_export_equals_the_report(scenario, report):
    parameters = {**PERIOD, "party_id": scenario.sold_home["owner"]["id"]}
    table = scenario.client.get(f"/reports/{report.name}/sheet", **parameters)
    _, *rows = export_report(scenario.client, report.name, **parameters)
    dates_as_text = [[f"{x:%F}" if hasattr(x, "year") else x for x in row] for row in rows]
    assert dates_as_text == list_expected_cells(table)


def test_export_of_a_drill_down_lists_its_records(scenario):
    rows = export_report(scenario.client, "arrears", column="age_31", sort="-age_31")
    assert [(row[0], row[3], row[-1]) for row in rows] == [
        ("房产", "计费期间", "31–90 天（元）"),
        ("2栋1单元101", "2025-12-01 至 2025-12-31", 160),
        ("2栋1单元101", "2025-11-01 至 2025-11-30", 100),
        ("合计", None, 260),
    ]


def test_fee_comparison_pushes_a_workbook_with_each_year(scenario):
    client = scenario.client
    with open_push_socket(client) as socket:
        finish_job(client, client.post("/fee-comparison-exports", start_year=2025, end_year=2026))
        push = receive_push(socket, "cost_years_export")
    assert push["result"] == 200
    # For each year 应收, 已缴 and 未缴; then the change of 应收.
    assert read_xlsx(client.open_file(push["data"]).content)[1:] == [
        ["1栋1单元101", 416.67, 416.67, 0, 353.33, 353.33, 0, -63.34],
        ["1栋1单元102", 200, 200, 0, 0, 0, 0, -200],
        ["2栋1单元101", 560, 100, 460, 160, 82.58, 77.42, -400],
        ["合计", 1176.67, 716.67, 460, 513.33, 435.91, 77.42, -663.34],
    ]


@pytest.mark.parametrize("end_year", [2024, 2025, 2031])
def test_fee_comparison_refuses_too_few_or_too_many_years(scenario, end_year):
    with expect_refusal(422, "2 到 6 个年份"):
        scenario.client.post("/fee-comparison-exports", start_year=2025, end_year=end_year)


def test_page_is_sorted_and_keeps_the_totals_of_all_rows(scenario):
    paging = {"sort": "-receivable", "page": 2, "page_size": 1}
    table = scenario.client.get("/reports/collection", group_by="property_id", **paging, **PERIOD)
    assert [row["values"]["receivable"] for row in table["items"]] == ["420.00"]
    assert (table["total_count"], table["totals"]["receivable"]) == (3, "1190.00")


def test_chart_has_a_point_for_each_month_even_without_figures(scenario):
    months = {"start_month": "2025-10", "end_month": "2025-11"}
    chart = scenario.client.get("/reports/allocation", **months)["chart"]
    assert chart["categories"] == ["2025-10", "2025-11"]
    assert chart["series"][0] == {"label": "分摊收入", "values": ["0.00", "433.33"]}


def test_default_period_is_the_last_twelve_months(scenario):
    table = scenario.client.get("/reports/collection")
    assert table["conditions"] == ["期间：2025-03 至 2026-02", "截至：2026-02-10"]


def test_printing_refuses_more_rows_than_its_limit(scenario, monkeypatch):
    monkeypatch.setattr(replies, "PRINT_ROW_LIMIT", 2)
    with expect_refusal(400, "一次最多打印 2 行"):
        scenario.client.get("/reports/collection/sheet", group_by="property_id")


@pytest.mark.parametrize(
    ("name", "parameters", "message"),
    [
        ("collection", {"start_month": "2026-02", "end_month": "2026-01"}, "不能早于开始月份"),
        ("collection", {"start_month": "2023-01", "end_month": "2026-01"}, "36 个月"),
        ("daily-receipts", {"start_date": "2025-01-01", "end_date": "2026-01-02"}, "366 天"),
        ("arrears", {"as_of_date": "2026-02-11"}, "不能晚于今天"),
        ("arrears", {"group_by": "month"}, "不能按这种方式汇总"),
        ("arrears", {"column": "overdue_count"}, "没有明细"),
        ("arrears", {"column": "overdue", "row": "1栋"}, "没有这一行"),
        ("arrears", {"sort": "label"}, "不能按这一列排序"),
    ],
)
def test_report_refuses_bad_parameters(scenario, name, parameters, message):
    with expect_refusal(422, message):
        scenario.client.get(f"/reports/{name}", **parameters)


def test_empty_estate_has_no_rows_charts_or_rates(scenario, client):
    foreign_party_id = scenario.sold_home["owner"]["id"]
    for name in REPORTS:
        table = client.get(f"/reports/{name}", party_id=foreign_party_id)
        assert (table["items"], table["chart"]) == ([], None)
        assert set(table["totals"].values()) <= {"0.00", "0", None}
        assert "王五" not in str(table["conditions"])


@pytest.mark.parametrize(
    ("part", "whole", "expected"),
    [
        (1, 3, "33.33"),
        (1, 800, "0.13"),
        (99_999, 100_000, "99.99"),
        (5, 5, "100.00"),
        (0, 0, "None"),
    ],
)
def test_percentage_rounds_half_up_but_never_up_to_100(part, whole, expected):
    assert str(calculate_percentage(part, whole)) == expected
