import pytest

from tests.support.api import expect_refusal
from tests.support.factories import (
    assign_standard,
    build_rule,
    create_home,
    create_standard,
    list_bills,
    run_bills,
)
from tests.support.households import create_company, list_history, move_in, update_occupancy


@pytest.fixture
def company(client):
    return create_company(client)


def hire_employee(client, company, **overrides):
    return move_in(client, company["merchant_properties"][0], role="employee", **overrides)


def test_merchant_row_carries_a_fee_without_a_shop(client, company):
    standard = create_standard(client, rule=build_rule("50", formula="fixed"))
    assign_standard(client, standard, property_type=9)
    run_bills(client, standard)
    [bill] = list_bills(client)
    assert (bill["party_id"], bill["property_name"], bill["amount"]) == (
        company["id"],
        "好邻居便利店",
        "50.00",
    )


def test_merchant_row_follows_a_new_name(client, company):
    client.put(f"/companies/{company['id']}", name="好邻居超市", version=company["version"])
    assert [row["full_name"] for row in client.list_items("/properties", property_type=9)] == [
        "好邻居超市"
    ]


def test_developer_has_no_merchant_row_and_is_listed_first(client, company):
    developer = create_company(client, "华城置业", is_developer=True)
    assert developer["merchant_properties"] == []
    assert [row["name"] for row in client.list_items("/companies")] == ["华城置业", "好邻居便利店"]


def test_second_developer_is_refused(client):
    create_company(client, "华城置业", is_developer=True)
    with expect_refusal(409, "只能有一个开发商"):
        create_company(client, "东方置业", is_developer=True)


def test_name_is_unique(client, company):
    with expect_refusal(409, "已有同名的商户"):
        create_company(client)


def test_company_is_found_by_its_shop(client, company):
    shop = create_home(client, property_type=3, property_number="S01")
    move_in(client, shop, occupant={"party_id": company["id"]})
    [row] = client.list_items("/companies", keyword="S01")
    assert row["property_names"] == "1栋1单元S01"
    assert list_history(client, listing="shops") == [("好邻居便利店", "tenant", "2026-01-01", None)]
    assert [row[0] for row in list_history(client, listing="households")] == ["张三"]


def test_staff_list_has_the_present_employees(client, company):
    hire_employee(client, company, relationship="店长")
    update_occupancy(client, hire_employee(client, company, name="王五"), end_date="2026-02-01")
    staff = client.get("/commonSelect/getCompanyStaffSelect", company_id=company["id"])
    assert [option["label"] for option in staff] == ["李四"]
    assert len(list_history(client, listing="staff", company_id=company["id"])) == 2


def test_employee_is_not_registered_in_a_home(client):
    with expect_refusal(400, "员工只能登记在商户名下"):
        move_in(client, create_home(client), role="employee")


def test_unused_company_is_deleted_with_its_merchant_row(client, company):
    client.delete(f"/companies/{company['id']}")
    assert client.get("/commonSelect/getCompanySelect") == []
    assert client.list_items("/properties", property_type=9) == []


def test_company_with_staff_is_not_deleted(client, company):
    hire_employee(client, company)
    with expect_refusal(409, "不能删除"):
        client.delete(f"/companies/{company['id']}")


def test_merged_company_brings_its_staff(client, company):
    hire_employee(client, company)
    survivor = create_company(client, "好邻居")
    client.post(f"/parties/{survivor['id']}/merge", duplicate_id=company["id"])
    assert [row[0] for row in list_history(client, listing="staff", company_id=survivor["id"])] == [
        "李四"
    ]
