import pytest

from jubo.auth.permissions import ShippedRole
from tests.support import cashier, factories
from tests.support.work_orders import create_order

QUARTER = {"start_month": "2025-11", "end_month": "2026-01"}
SCREEN_PATHS = {"/data-screen/index", "/data-screen/operate"}


def list_amounts(rows):
    return [row["amount"] for row in rows]


def test_income_equals_that_of_the_monthly_report(scenario):
    income = scenario.client.get("/analysis/income", **QUARTER)
    assert list_amounts(income["months"]) == ["500.00", "300.50", "412.58"]
    assert (income["total"], income["growth_percent"]) == ("1213.08", None)


def test_growth_compares_with_the_same_days_of_the_year_before(client):
    party_id = factories.create_home(client)["owner"]["id"]
    for day, amount in {"2025-03-10": "80", "2025-03-11": "500", "2026-03-05": "100"}.items():
        with cashier.travel_to(day):
            cashier.top_up(client, party_id, amount)
    with cashier.travel_to("2026-03-10"):
        income = client.get("/analysis/income", start_month="2026-03", end_month="2026-04")
    assert list_amounts(income["previous_months"]) == ["580.00", "0.00"]
    assert (income["previous_total"], income["growth_percent"]) == ("80.00", "25.00")


def test_growth_is_withheld_if_the_year_before_is_incomplete(scenario):
    with cashier.travel_to("2026-12-31"):
        income = scenario.client.get("/analysis/income", start_month="2026-01", end_month="2026-12")
    assert (income["previous_total"], income["growth_percent"]) == ("800.50", None)


def test_collection_and_ageing_equal_those_of_the_reports(scenario):
    analysis = scenario.client.get("/analysis/collection", **QUARTER)
    assert [row["collection_rate"] for row in analysis["months"]] == ["76.92", "63.91", "75.29"]
    assert analysis["total"]["collection_rate"] == "71.65"
    assert list_amounts(analysis["arrears"]["buckets"]) == [
        "77.42",
        "260.00",
        "200.00",
        "0.00",
        "0.00",
    ]


def test_occupancy_counts_residences_that_are_lived_in(client):
    for number, state in enumerate(["owner_occupied", "vacant", "renovating"]):
        factories.create_home(client, property_number=f"10{number}", state=state)
    occupancy = client.get("/analysis/operations")["occupancy"]
    assert (occupancy["residence_count"], occupancy["occupancy_rate"]) == (3, "33.33")


def test_operations_list_the_types_that_have_work_orders(client):
    create_order(client)
    operations = client.get("/analysis/operations")
    assert [group["order_count"] for group in operations["work_orders_by_type"]] == [1]
    assert operations["work_orders"]["unresolved_count"] == 1


def test_comparison_covers_only_the_estates_of_the_user(server, scenario, client):
    manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
    server.execute(
        "INSERT INTO user_estate (user_id, estate_id) VALUES (:user_id, :estate_id)",
        user_id=manager.user_id,
        estate_id=int(scenario.client.estate_id),
    )
    names = ("residence_count", "collection_rate", "received", "overdue")
    rows = manager.get("/analysis/estates", **QUARTER)
    assert {row["id"]: [row[name] for name in names] for row in rows} == {
        scenario.client.estate_id: [3, "71.65", "1213.08", "537.42"],
        client.estate_id: [0, None, "0.00", "0.00"],
    }


def test_wall_display_has_the_figures_of_the_day(scenario):
    with cashier.travel_to("2026-01-20"):
        display = scenario.client.get("/wall-display")
    # 82.58 + 200 + 40 today. 952.58 of 1,490.00 is paid, the opening arrears included.
    names = ("received_today", "received_this_month", "collection_rate")
    assert [display[name] for name in names] == ["322.58", "412.58", "63.93"]


def test_screens_of_an_empty_estate_have_no_rates_or_series(client):
    display = client.get("/wall-display")
    assert (display["collection_rate"], display["occupancy"]["occupancy_rate"]) == (None, None)
    assert display["received_by_month"] == display["lots"] == display["devices"] == []
    assert client.get("/analysis/income")["growth_percent"] is None
    assert client.get("/analysis/collection")["total"]["collection_rate"] is None
    assert client.get("/analysis/operations")["parking"]["turnover"] is None


@pytest.mark.parametrize(
    ("role", "expected"),
    [
        (ShippedRole.MANAGER, SCREEN_PATHS),
        (ShippedRole.FINANCE, {"/data-screen/operate"}),
        (ShippedRole.CASHIER, set()),
    ],
)
def test_menu_has_only_the_granted_screens_and_hides_them(server, client, role, expected):
    menu = server.create_client(role, client.estate_id).get("/commonSelect/getUserRoleGong")
    entries = [entry for entry in menu if entry["web_page_path"] in SCREEN_PATHS]
    assert {entry["web_page_path"] for entry in entries if entry["hide"]} == expected
