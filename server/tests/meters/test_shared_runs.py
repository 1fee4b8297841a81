from decimal import Decimal
from random import Random

import pytest

from tests.support.api import expect_refusal
from tests.support.factories import create_home, list_bills, run_bills
from tests.support.meters import (
    correct_reading,
    create_meter,
    create_usage_standard,
    list_skip_reasons,
    record_reading,
)

FLOOR_BANDS = [
    {"first_floor": 1, "last_floor": 1, "coefficient": "0"},
    {"first_floor": 3, "last_floor": 9, "coefficient": "3"},
]


@pytest.fixture
def homes(client):
    """Homes of 50, 100 and 150 ㎡ on floors 3, 2 and 1; the lowest id is on floor 3."""
    return [
        create_home(client, property_number=f"{floor}01", floor=floor, building_area=area)
        for floor, area in ((3, "50"), (2, "100"), (1, "150"))
    ]


def set_up_cost(client, share_basis="building_area", meter_fields=None, **rule_fields):
    """Return a standard and the reading of its public meter: 100 tons at 1 yuan in January."""
    standard = create_usage_standard(
        client, {"unit_price": "1"}, share_basis=share_basis, **rule_fields
    )
    meter_id = create_meter(client, billing_standard_id=standard["id"], **(meter_fields or {}))
    return standard, record_reading(client, meter_id, "2026-01-31", "200")


def read_homes(client, homes, usages):
    return [
        record_reading(client, create_meter(client, home), "2026-01-30", str(100 + usage))
        for home, usage in zip(homes, usages, strict=False)
    ]


def sum_by_home(client, homes):
    bills = list_bills(client)
    return [
        str(sum(Decimal(b["outstanding_amount"]) for b in bills if b["property_id"] == home["id"]))
        for home in homes
    ]


@pytest.mark.parametrize(
    ("basis", "rule_fields", "expected"),
    [
        ("building_area", {}, ["16.67", "33.33", "50.00"]),
        ("household", {}, ["33.34", "33.33", "33.33"]),
        ("own_usage", {}, ["12.50", "0", "87.50"]),
        ("floor", {"floor_bands": FLOOR_BANDS}, ["75.00", "25.00", "0"]),
    ],
)
def test_cost_is_shared_by_basis(client, homes, basis, rule_fields, expected):
    read_homes(client, homes, [1, 0, 7])
    standard, _ = set_up_cost(client, basis, **rule_fields)
    run_bills(client, standard)
    run_bills(client, standard)
    assert sum_by_home(client, homes) == expected


def test_bill_explains_deduction_and_share(client, homes):
    read_homes(client, homes, [10, 20, 30])
    standard, reading = set_up_cost(client, meter_fields={"should_deduct_sub_meters": True})
    garden_id = create_meter(client, meter_number="P2", parent_meter_id=reading["meter_id"])
    record_reading(client, garden_id, "2026-02-02", "110")
    run_bills(client, standard)
    (bill,) = list_bills(client, property_id=homes[0]["id"])
    assert client.get(f"/bills/{bill['id']}")["calculation_lines"] == [
        "总表（P1）2026-01-01 至 2026-01-31：本次读数 200 − 上次读数 100 = 100 吨",
        "扣除 4 块分表的用量 70 吨，公摊用量 30 吨",
        "费用：30 吨 × 1.00 元 = 30.00 元",
        "四舍五入到分：30.00 元",
        "按建筑面积分摊：30.00 元 × 本户 50 ÷ 合计 300 = 5.00 元（尾差按余数大小分配）",
    ]


def test_scope_leaves_other_buildings_out(client, homes):
    outsider = create_home(client, building_name="2栋")
    building_id = client.get("/commonSelect/getRegionToUnitSelect")[0]["id"]
    standard, _ = set_up_cost(client, meter_fields={"building_ids": [building_id]})
    assert list_skip_reasons(client, standard) == ["不在任何使用该标准的公摊表的分摊范围内"]
    run_bills(client, standard)
    assert sum_by_home(client, [*homes, outsider]) == ["16.67", "33.33", "50.00", "0"]


def test_run_for_one_home_bills_only_its_share(client, homes):
    standard, _ = set_up_cost(client)
    run_bills(client, standard, property_id=homes[1]["id"])
    assert sum_by_home(client, homes) == ["0", "33.33", "0"]
    run_bills(client, standard)
    assert sum_by_home(client, homes) == ["16.67", "33.33", "50.00"]


def test_share_without_payer_is_not_passed_to_neighbours(client, homes):
    create_home(client, property_number="401", owner=None, state="vacant")
    standard, _ = set_up_cost(client)
    run_bills(client, standard)
    assert sum_by_home(client, homes) == ["12.50", "25.00", "37.50"]
    assert list_skip_reasons(client, standard) == ["没有登记业主（2026-01-01 至 2026-01-31）"]


def test_missing_weight_holds_back_every_share(client, homes):
    create_home(client, property_number="甲", floor=None)
    standard, _ = set_up_cost(client, "floor", floor_bands=FLOOR_BANDS)
    run_bills(client, standard)
    assert list_bills(client) == []
    assert "1栋1单元甲 没有填写楼层" in list_skip_reasons(client, standard)[0]


def test_unread_sub_meter_holds_back_every_share(client, homes):
    read_homes(client, homes, [10, 20])
    create_meter(client, homes[2])
    standard, _ = set_up_cost(client, meter_fields={"should_deduct_sub_meters": True})
    reasons = list_skip_reasons(client, standard)
    assert len(reasons) == 3
    assert "（W101）在 2026-01-21 之后还没有抄表" in reasons[0]


def test_sub_meters_above_public_meter_hold_back_every_share(client, homes):
    read_homes(client, homes, [50, 50, 1])
    standard, _ = set_up_cost(client, meter_fields={"should_deduct_sub_meters": True})
    assert "101 吨超过了总表用量" in list_skip_reasons(client, standard)[0]


def test_reissued_share_ignores_home_added_since(client, homes):
    standard, _ = set_up_cost(client)
    run_bills(client, standard)
    client.post(f"/bills/{list_bills(client)[0]['id']}/void", reason="重开")
    newcomer = create_home(client, property_number="401")
    client.post("/billing-assignments", billing_standard_id=standard["id"], start_date="2026-01-01")
    run_bills(client, standard)
    assert sum_by_home(client, [*homes, newcomer]) == ["16.67", "33.33", "50.00", "0"]


def test_voided_run_is_apportioned_afresh(client, homes):
    standard, _ = set_up_cost(client)
    run_id = run_bills(client, standard)["outcome"]["data"]["bill_run_id"]
    client.post(f"/bill-runs/{run_id}/void", reason="漏了一户")
    assert client.list_items("/apportionments") == []
    newcomer = create_home(client, property_number="401")
    client.post("/billing-assignments", billing_standard_id=standard["id"], start_date="2026-01-01")
    run_bills(client, standard)
    assert sum_by_home(client, [*homes, newcomer]) == ["12.50", "25.00", "37.50", "25.00"]


def test_publication_sheet_lists_homes_in_order(client, homes):
    run_bills(client, set_up_cost(client)[0])
    (row,) = client.list_items("/apportionments")
    sheet = client.get(f"/apportionments/{row['id']}")
    assert (sheet["amount"], sheet["total_weight"]) == ("100.00", "300.00")
    assert [(share["property_name"][-3:], share["amount"]) for share in sheet["shares"]] == [
        ("101", "50.00"),
        ("201", "33.33"),
        ("301", "16.67"),
    ]


def test_corrected_public_reading_adjusts_every_share(server, client, homes):
    standard, reading = set_up_cost(client)
    run_bills(client, standard)
    correct_reading(client, reading, "220")
    assert sum_by_home(client, homes) == ["20.00", "40.00", "60.00"]
    assert client.list_items("/apportionments")[0]["amount"] == "120.00"
    assert server.reconcile(client) == []


def test_corrected_sub_meter_changes_cost_and_weights(client, homes):
    readings = read_homes(client, homes, [10, 10, 20])
    standard, _ = set_up_cost(client, "own_usage", {"should_deduct_sub_meters": True})
    run_bills(client, standard)
    correct_reading(client, readings[0], "120")
    assert sum_by_home(client, homes) == ["20.00", "10.00", "20.00"]


def test_correction_bills_share_that_was_zero(client, homes):
    readings = read_homes(client, homes, [0, 10, 10])
    run_bills(client, set_up_cost(client, "own_usage")[0])
    result = correct_reading(client, readings[0], "105")
    assert sum_by_home(client, homes) == ["20.00", "40.00", "40.00"]
    assert (result["bill_count"], result["total_difference"]) == (3, "0.00")


def test_deducted_reading_cannot_be_deleted(client, homes):
    readings = read_homes(client, homes, [10, 10, 20])
    run_bills(client, set_up_cost(client, meter_fields={"should_deduct_sub_meters": True})[0])
    with expect_refusal(409, "已经出账"):
        client.delete(f"/meter-readings/{readings[0]['id']}")


def test_reconciliation_finds_altered_share(server, client, homes):
    run_bills(client, set_up_cost(client)[0])
    statement = "UPDATE apportionment_share SET amount = 0 WHERE property_id = :id"
    server.execute(statement, id=int(homes[2]["id"]))
    (difference,) = server.reconcile(client)
    assert "各户合计为 50.00" in difference


@pytest.mark.parametrize("seed", range(4))
def test_bills_sum_to_cost_after_any_voids_runs_and_corrections(server, client, seed):
    random = Random(seed)
    homes = [
        create_home(
            client, property_number=str(number), building_area=random.randrange(3000, 20000) / 100
        )
        for number in range(101, 108)
    ]
    standard, reading = set_up_cost(client)
    cost = Decimal(100)
    for _ in range(5):
        run_bills(client, standard, property_id=random.choice([None, random.choice(homes)["id"]]))
        cost = Decimal(random.randrange(5000, 20000)) / 100
        correct_reading(client, reading, str(100 + cost))
        originals = [
            b for b in list_bills(client) if not b["adjusted_bill_id"] and not b["void_reason"]
        ]
        client.post(f"/bills/{random.choice(originals)['id']}/void", reason="测试")
    run_bills(client, standard)
    assert sum(map(Decimal, sum_by_home(client, homes))) == cost
    assert server.reconcile(client) == []
