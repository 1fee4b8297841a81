"""One estate from December 2023 through January 2025, billed month by month."""

from collections import defaultdict

from jubo.core.dates import get_month_end, parse_month
from tests.support import factories, meters

# 101 has 100 ㎡. 102 has 50 ㎡ and is delivered on 2024-02-20, so the developer pays 19 of 29 days.
# 物业费 is 2.00 a ㎡, and 2.50 from 2024-06-16.
# 水费: 101 uses 22 tons a month; a year's tons cost 3 up to 100, 5 up to 200, and then 9.
# 公摊电费: 200 kWh a month at 0.50, by area.
EXPECTED_AMOUNTS = {
    "2023-12": ("200.00 100.00", "66.00", "66.67 33.33"),
    "2024-01": ("200.00 100.00", "66.00", "66.67 33.33"),
    "2024-02": ("200.00 65.52 34.48", "66.00", "66.67 21.84 11.49"),
    "2024-03": ("200.00 100.00", "66.00", "66.67 33.33"),
    "2024-04": ("200.00 100.00", "66.00", "66.67 33.33"),
    "2024-05": ("200.00 100.00", "86.00", "66.67 33.33"),
    "2024-06": ("225.00 112.50", "110.00", "66.67 33.33"),
    "2024-07": ("250.00 125.00", "110.00", "66.67 33.33"),
    "2024-08": ("250.00 125.00", "110.00", "66.67 33.33"),
    "2024-09": ("250.00 125.00", "110.00", "66.67 33.33"),
    "2024-10": ("250.00 125.00", "190.00", "66.67 33.33"),
    "2024-11": ("250.00 125.00", "198.00", "66.67 33.33"),
    "2024-12": ("250.00 125.00", "198.00", "66.67 33.33"),
    "2025-01": ("250.00 125.00", "66.00", "66.67 33.33"),
}
ITEM_NAMES = ("物业费", "水费", "公摊电费")


def set_up_estate(server, client):
    meters.add_developer(server, client)
    home = factories.create_home(client)
    factories.create_home(
        client,
        property_number="102",
        building_area="50",
        delivery_date="2024-02-20",
        owner={"name": "李四", "phone": "13800138002"},
    )
    assignment = {"start_date": "2023-12-01"}
    fee = factories.create_standard(client)
    factories.assign_standard(client, fee, **assignment)
    water = meters.create_usage_standard(
        client, {"tiers": meters.YEARLY_TIERS}, tier_scope="year", assignment=assignment
    )
    lighting = meters.create_usage_standard(
        client,
        {"unit_price": "0.5"},
        name="公摊电费",
        meter_type="electricity",
        share_basis="building_area",
        assignment=assignment,
    )
    water_id = meters.create_meter(client, home, initial_date="2023-11-30")
    lighting_id = meters.create_meter(
        client,
        meter_type="electricity",
        multiplier="20",
        initial_date="2023-11-30",
        billing_standard_id=lighting["id"],
    )
    return (fee, water, lighting), water_id, lighting_id


def raise_price(client, fee):
    prices = [*fee["rule"]["prices"], {"effective_date": "2024-06-16", "unit_price": "2.5"}]
    rule = {**fee["rule"], "prices": prices}
    client.put(f"/billing-standards/{fee['id']}", name=fee["name"], rule=rule, version=1)


def test_fourteen_months_give_exact_amounts(server, client):
    with meters.travel_to("2023-12-01"):
        (fee, water, lighting), water_id, lighting_id = set_up_estate(server, client)
    water_value = lighting_value = 100
    for month in EXPECTED_AMOUNTS:
        with meters.travel_to(f"{month}-01"):
            if month == "2024-06":
                raise_price(client, fee)
            factories.run_bills(client, fee, month)
        water_value += 22
        lighting_value += 10
        if month == "2024-09":
            with meters.travel_to("2024-09-10"):
                meters.replace_meter(client, water_id, "2024-09-10", water_value - 14)
            water_value = 14
        last_day = str(get_month_end(parse_month(month)))
        with meters.travel_to(last_day):
            meters.record_reading(client, water_id, last_day, water_value)
            meters.record_reading(client, lighting_id, last_day, lighting_value)
            factories.run_bills(client, water, month)
            factories.run_bills(client, lighting, month)

    bills = factories.list_bills(client)
    amounts = defaultdict(list)
    for bill in bills:
        amounts[bill["start_date"][:7], bill["item_name"]].append(bill["amount"])
    assert {
        month: tuple(" ".join(amounts[month, name]) for name in ITEM_NAMES)
        for month in EXPECTED_AMOUNTS
    } == EXPECTED_AMOUNTS
    assert max(b["end_date"] for b in bills if b["payer_name"] == "示例置业") == "2024-02-19"
    assert server.reconcile(client) == []
