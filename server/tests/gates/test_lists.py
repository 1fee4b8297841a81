from datetime import timedelta

from tests.gates.support import START_TIME
from tests.support.parking_lots import create_lot


def test_every_page_of_the_records_follows_the_one_before(lot):
    ages = [1, 1, 2, 9, 30, 31, 80]
    plates = [f"浙A0000{index}" for index in range(len(ages))]
    for plate, age in reversed(list(zip(plates, ages, strict=True))):
        lot.entry.upload(START_TIME - timedelta(hours=age), plate)
    pages = [lot.client.get("/parking-sessions", page=page, page_size=2) for page in range(1, 6)]
    assert [item["plate"] for page in pages for item in page["items"]] == plates
    assert {page["total_count"] for page in pages} == {7}


def test_totals_follow_the_filters(unpaid_lot):
    unpaid_lot.collect("10.00")

    def get_totals(**filters):
        page = unpaid_lot.client.get("/parking-sessions", **filters)
        return page["total_count"], page["amount_totals"]["paid_amount"]

    assert get_totals() == get_totals(keyword="a·123") == (1, "10.00")
    assert get_totals(car_category="permit") == get_totals(end_date="2026-03-09") == (0, "0.00")


def test_gate_tree_can_be_limited_to_one_lot(lot):
    create_lot(lot.client, name="地库")
    [node] = lot.client.get("/commonSelect/getParkingGateSelectTree", gate_vs_id=lot.id)
    assert [gate["label"] for gate in node["children"]] == ["东门入口", "东门出口"]
