from datetime import date

import pytest
import time_machine

from tests.support.api import expect_refusal
from tests.support.billing import create_single_charge, set_up_fee
from tests.support.factories import (
    assign_standard,
    create_home,
    create_standard,
    list_bills,
    run_bills,
)

TEMPLATE_KINDS = {
    "物业费": ("recurring", "property_service", "building_area"),
    "电梯费": ("recurring", "property_service", "fixed"),
    "水费": ("metered", "utility", "usage"),
    "电费": ("metered", "utility", "usage"),
    "车位管理费": ("recurring", "parking", "fixed"),
    "装修押金": ("deposit", "deposit", "fixed"),
}


def list_labels(client, name, **parameters):
    return [option["label"] for option in client.get(f"/commonSelect/{name}", **parameters)]


def list_unassigned_names(client, standard):
    path = f"/billing-items/{standard['billing_item_id']}/unassigned-properties"
    return [row["property_name"] for row in client.list_items(path)]


@pytest.mark.parametrize("name", TEMPLATE_KINDS)
def test_template_creates_an_item_with_a_priced_standard(client, name):
    fields = {"template_name": name, "unit_price": "2.5", "effective_date": "2026-01-01"}
    path = f"/billing-items/{client.post('/billing-items/from-template', **fields)['id']}"
    item, (standard,) = client.get(path), client.get(f"{path}/standards")
    assert (item["kind"], item["income_type"], standard["rule"]["formula"]) == TEMPLATE_KINDS[name]
    assert standard["rule"]["prices"][0]["unit_price"] == "2.50"


@pytest.mark.parametrize(("kind", "income_type"), [("deposit", "other"), ("one_time", "deposit")])
def test_item_refuses_an_income_type_that_confuses_deposits_with_income(client, kind, income_type):
    with expect_refusal(400, "押金不是收入"):
        client.post("/billing-items", name="押金", kind=kind, income_type=income_type)


def test_due_date_can_count_from_the_day_of_issue(client):
    item = client.post("/billing-items", name="物业费", due_date_basis="issue_date", due_days=15)
    standard = set_up_fee(client, standard_fields={"item_id": item["id"]})
    with time_machine.travel(date(2026, 2, 20)):
        run_bills(client, standard)
    assert list_bills(client)[0]["due_date"] == "2026-03-07"


def test_one_time_standard_cannot_be_assigned(client):
    create_home(client)
    with expect_refusal(400, "不能绑定房产"):
        assign_standard(client, create_single_charge(client))


def test_unassigned_list_holds_the_properties_outside_the_assigned_floors(client):
    for floor in (1, 2, 3):
        create_home(client, property_number=f"{floor}01", floor=floor)
    standard = create_standard(client)
    assign_standard(client, standard, first_floor=2, last_floor=2)
    assert list_unassigned_names(client, standard) == ["1栋1单元101", "1栋1单元301"]


def test_ending_assignments_stops_billing_after_the_date(client):
    standard = set_up_fee(client)
    fields = {"billing_item_id": standard["billing_item_id"], "end_date": "2026-02-14"}
    client.post("/billing-assignments/end", **fields)
    run_bills(client, standard, "2026-01", "2026-03")
    assert [bill["amount"] for bill in list_bills(client)] == ["200.00", "100.00"]
    assert list_unassigned_names(client, standard) == ["1栋1单元101"]


def test_item_options_filter_by_kind_and_by_property_type(client):
    set_up_fee(client)
    create_single_charge(client)
    name = "getBillingItemSelect"
    assert list_labels(client, name, billing_item_main_type="one_time") == ["垃圾清运费"]
    assert list_labels(client, name, billing_item_type=1) == ["物业费"]
    assert list_labels(client, name, billing_item_type=3) == []


def test_standard_options_filter_by_kind_and_by_item(client):
    item_id = set_up_fee(client)["billing_item_id"]
    create_single_charge(client)
    name = "getBillingItemCriterionSelect"
    assert list_labels(client, name, billing_item_main_type="recurring") == ["物业费 · 住宅"]
    assert list_labels(client, f"{name}ByBillingItemId", billing_item_id=item_id) == ["住宅"]


def test_income_type_options_keep_deposits_apart(client):
    name = "getIncomeExpensesTypeSelect"
    assert list_labels(client, name, income_expenses_type="liability") == ["代管押金"]
    assert "代管押金" not in list_labels(client, name, income_expenses_type="income")


def test_payer_options_leave_out_the_owners_of_other_homes(client):
    create_home(client, property_number="102", owner={"name": "李四"})
    run_bills(client, set_up_fee(client))
    (bill,) = list_bills(client, keyword="张三")
    assert list_labels(client, "getPayUserSelect", cost_id=bill["id"]) == ["张三"]
