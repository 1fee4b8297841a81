import pytest

from tests.support.api import expect_refusal
from tests.support.factories import build_rule, create_standard

WATER_TIERS = [
    {"upper_limit": "180", "unit_price": "5"},
    {"upper_limit": "260", "unit_price": "7"},
    {"upper_limit": None, "unit_price": "9"},
]
SUMMER_TIERS = [
    {"upper_limit": "260", "unit_price": "0.64"},
    {"upper_limit": "600", "unit_price": "0.69"},
    {"upper_limit": None, "unit_price": "0.94"},
]


def build_usage_rule(price, **overrides):
    return {"formula": "usage", "prices": [{"effective_date": "2020-01-01", **price}], **overrides}


def quote_july(client, rule, **fields):
    fields = {"start_date": "2026-07-01", "end_date": "2026-07-31", **fields}
    return client.post("/billing-standards/quote", standard=rule, **fields)


@pytest.mark.parametrize(
    ("price", "usage", "prior_usage", "expected"),
    [
        ({"tiers": SUMMER_TIERS}, "650", None, "448.00"),
        ({"tiers": WATER_TIERS}, "300", None, "1820.00"),
        ({"tiers": WATER_TIERS}, "180", None, "900.00"),
        ({"tiers": WATER_TIERS}, "20", "170", "120.00"),
        ({"tiers": WATER_TIERS}, "10", "300", "90.00"),
        ({"tiers": WATER_TIERS}, "0", "100", "0.00"),
        ({"unit_price": "0.5583"}, "150", None, "83.75"),
        ({"unit_price": "3.5", "surcharge": "2"}, "4", None, "16.00"),
    ],
)
def test_usage_amount(client, price, usage, prior_usage, expected):
    quote = quote_july(client, build_usage_rule(price), usage=usage, prior_usage=prior_usage)
    assert quote["amount"] == expected


def test_usage_is_rounded_once(client):
    tiers = [{"upper_limit": "1", "unit_price": "0.005"}, {"unit_price": "0.005"}]
    assert quote_july(client, build_usage_rule({"tiers": tiers}), usage="2")["amount"] == "0.01"


def test_price_of_last_day_applies_to_whole_usage(client):
    prices = [
        {"effective_date": "2026-07-10", "unit_price": "3"},
        {"effective_date": "2026-07-31", "unit_price": "4"},
        {"effective_date": "2026-08-01", "unit_price": "5"},
    ]
    assert (
        quote_july(client, {"formula": "usage", "prices": prices}, usage="10")["amount"] == "40.00"
    )


@pytest.mark.parametrize(
    ("end_date", "expected"), [("2026-07-31", "448.00"), ("2026-11-01", "650.00")]
)
def test_season_follows_month_of_last_day(client, end_date, expected):
    seasons = [{"months": [5, 6, 7, 8, 9, 10], "tiers": SUMMER_TIERS}]
    rule = build_usage_rule({"unit_price": "1", "seasons": seasons})
    assert quote_july(client, rule, usage="650", end_date=end_date)["amount"] == expected


def test_usage_quote_shows_each_tier(client):
    rule = build_usage_rule({"tiers": WATER_TIERS}, meter_type="water")
    assert quote_july(client, rule, usage="20", prior_usage="170")["calculation_lines"] == [
        "本年此前累计用量 170 吨，阶梯接续计算",
        "第 1 档（至 180 吨）：10 吨 × 5.00 元 = 50.00 元",
        "第 2 档（至 260 吨）：10 吨 × 7.00 元 = 70.00 元",
        "相加后四舍五入到分：120.00 元",
    ]


def test_shared_quote_gives_one_share(client):
    rule = build_usage_rule({"unit_price": "0.6"}, share_basis="building_area")
    quote = quote_july(client, rule, usage="500", building_area="90", total_weight="1200")
    assert quote["amount"] == "22.50"


@pytest.mark.parametrize("kind", ["one_time", "deposit"])
def test_single_charge_ignores_length_of_period(client, kind):
    quote = quote_july(
        client, build_rule("3"), kind=kind, start_date="2026-01-01", building_area="88.5"
    )
    assert quote["amount"] == "265.50"


@pytest.mark.parametrize(
    ("rule", "message"),
    [
        (build_usage_rule({}), "单价和阶梯"),
        (build_usage_rule({"tiers": WATER_TIERS[:2]}), "最后一档"),
        (build_usage_rule({"tiers": [WATER_TIERS[1], *WATER_TIERS]}), "逐档增大"),
        (build_usage_rule({"tiers": WATER_TIERS}, formula="fixed"), "只有按用量计费"),
        (build_usage_rule({"unit_price": "1"}, share_basis="floor"), "必须设置楼层系数"),
        (
            build_usage_rule(
                {"unit_price": "1", "seasons": [{"months": [7], "tiers": WATER_TIERS}] * 2}
            ),
            "一个月份",
        ),
    ],
)
def test_quote_refuses_inconsistent_rule(client, rule, message):
    with expect_refusal(422, message):
        quote_july(client, rule, usage="1")


@pytest.mark.parametrize(
    ("kind", "rule", "message"),
    [
        ("recurring", build_usage_rule({"unit_price": "1"}, meter_type="water"), "才能按用量计费"),
        ("metered", build_rule(), "要按用量计费"),
        ("metered", build_usage_rule({"unit_price": "1"}), "选择仪表类型"),
        ("shared", build_usage_rule({"unit_price": "1"}, meter_type="water"), "选择分摊方式"),
    ],
)
def test_standard_must_fit_kind_of_item(client, kind, rule, message):
    item_id = client.post("/billing-items", name="项目", kind=kind)["id"]
    with expect_refusal(400, message):
        create_standard(client, item_id, rule=rule)
