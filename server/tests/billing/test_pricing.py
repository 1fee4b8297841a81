import pytest

from tests.support.api import expect_refusal
from tests.support.factories import build_rule

JANUARY = ("2026-01-01", "2026-01-31")
FLOOR_BANDS = [
    {"first_floor": 1, "last_floor": 2, "coefficient": "0"},
    {"first_floor": 10, "last_floor": 16, "coefficient": "1.2"},
]
CASES = {
    "one month": (
        build_rule("2.35"),
        ("2026-03-01", "2026-03-31"),
        {"building_area": "88.5"},
        "207.98",
    ),
    "exact half fen rounds up": (
        build_rule("0.15"),
        ("2026-03-01", "2026-03-31"),
        {"building_area": "130.70"},
        "19.61",
    ),
    "year rounded once": (
        build_rule("1.4"),
        ("2026-01-01", "2026-12-31"),
        {"building_area": "100.24"},
        "1684.03",
    ),
    "year rounded by month": (
        build_rule("1.4", rounding_scope="month"),
        ("2026-01-01", "2026-12-31"),
        {"building_area": "100.24"},
        "1684.08",
    ),
    "year rounded to yuan": (
        build_rule("1.4", rounding_unit="1"),
        ("2026-01-01", "2026-12-31"),
        {"building_area": "100.24"},
        "1684.00",
    ),
    "rounded up to jiao": (
        build_rule("1.4", rounding_unit="0.1", rounding_mode="up"),
        JANUARY,
        {"building_area": "100.24"},
        "140.40",
    ),
    "three whole thirds are not rounded down": (
        build_rule(
            formula="fixed",
            rounding_mode="down",
            prices=[
                {"effective_date": "2020-01-01", "unit_price": "100"},
                {"effective_date": "2026-04-11", "unit_price": "100"},
                {"effective_date": "2026-04-21", "unit_price": "100"},
            ],
        ),
        ("2026-04-01", "2026-04-30"),
        {},
        "100.00",
    ),
    "partial month": (
        build_rule("2"),
        ("2026-04-16", "2026-04-30"),
        {"building_area": "100"},
        "100.00",
    ),
    "partial leap February": (
        build_rule("2.9"),
        ("2028-02-20", "2028-02-29"),
        {"building_area": "100"},
        "100.00",
    ),
    "partial month rounded by month": (
        build_rule("1.4", rounding_scope="month", rounding_unit="1"),
        ("2026-01-20", "2026-02-28"),
        {"building_area": "100.24"},
        "194.00",
    ),
    "quarter that starts mid-month": (
        build_rule("3.1"),
        ("2026-01-22", "2026-03-31"),
        {"building_area": "100"},
        "720.00",
    ),
    "price change mid-month": (
        build_rule(
            prices=[
                {"effective_date": "2020-01-01", "unit_price": "2"},
                {"effective_date": "2026-06-16", "unit_price": "3"},
            ]
        ),
        ("2026-06-01", "2026-06-30"),
        {"building_area": "100"},
        "250.00",
    ),
    "usable area with surcharge": (
        build_rule(
            formula="usable_area",
            prices=[{"effective_date": "2020-01-01", "unit_price": "1.8", "surcharge": "10"}],
        ),
        ("2026-01-01", "2026-03-31"),
        {"usable_area": "70.25"},
        "409.35",
    ),
    "fixed amount across new year": (
        build_rule("80", formula="fixed"),
        ("2026-12-01", "2027-02-28"),
        {},
        "240.00",
    ),
    "floor inside a band": (
        build_rule("0.5", floor_bands=FLOOR_BANDS),
        JANUARY,
        {"building_area": "100", "floor": 12},
        "60.00",
    ),
    "floor outside every band": (
        build_rule("0.5", floor_bands=FLOOR_BANDS),
        JANUARY,
        {"building_area": "100", "floor": 5},
        "50.00",
    ),
}


def request_quote(client, rule, period, measures):
    start_date, end_date = period
    return client.post(
        "/billing-standards/quote",
        standard=rule,
        start_date=start_date,
        end_date=end_date,
        **measures,
    )


@pytest.mark.parametrize("name", CASES)
def test_quote_amount(client, name):
    *arguments, expected = CASES[name]
    assert request_quote(client, *arguments)["amount"] == expected


def test_quote_shows_each_step(client):
    quote = request_quote(
        client, build_rule("2.35"), ("2026-01-22", "2026-03-31"), {"building_area": "88.5"}
    )
    assert quote["calculation_lines"] == [
        "每月费用：单价 2.35 元 × 建筑面积 88.50 ㎡ = 207.975 元",
        "2026-01-22 至 2026-03-31：每月费用 × (10/31 + 2) 个月 = 483.038709… 元",
        "四舍五入到分：483.04 元",
    ]


@pytest.mark.parametrize(
    ("rule", "period", "message"),
    [
        (build_rule(formula="usable_area"), JANUARY, "没有填写套内面积"),
        (build_rule(floor_bands=FLOOR_BANDS), JANUARY, "没有填写楼层"),
        (build_rule(), ("2019-12-31", "2020-01-31"), "2020-01-01 之前没有价格"),
    ],
)
def test_quote_refuses_missing_input(client, rule, period, message):
    with expect_refusal(400, message):
        request_quote(client, rule, period, {"building_area": "100"})


def test_quote_refuses_overlapping_floor_bands(client):
    with expect_refusal(422, "楼层范围不能重叠"):
        request_quote(client, build_rule(floor_bands=FLOOR_BANDS * 2), JANUARY, {})
