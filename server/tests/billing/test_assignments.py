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


@pytest.fixture
def standard(client):
    create_home(client)
    assigned_standard = create_standard(client)
    assign_standard(client, assigned_standard)
    return assigned_standard


@pytest.fixture
def second_standard(client, standard):
    return create_standard(client, standard["billing_item_id"], name="新标准", rule=build_rule("3"))


def test_assignment_keeps_existing_standards_by_default(client, second_standard):
    create_home(client, property_number="102")
    assert assign_standard(client, second_standard) == {"assigned_count": 1, "kept_count": 1}


def test_replacement_applies_from_its_start_date(client, second_standard):
    assign_standard(client, second_standard, start_date="2026-02-01", should_replace=True)
    run_bills(client, second_standard, "2026-01", "2026-02")
    assert [bill["amount"] for bill in list_bills(client)] == ["200.00", "300.00"]


def test_end_date_stops_billing(client, standard):
    assignment = client.list_items("/billing-assignments")[0]
    client.put(
        f"/billing-assignments/{assignment['id']}",
        start_date="2026-01-01",
        end_date="2026-01-31",
        payer_role="owner",
        version=1,
    )
    run_bills(client, standard, "2026-01", "2026-03")
    assert len(list_bills(client)) == 1


def test_deleted_assignment_is_not_billed(client, standard):
    client.delete(f"/billing-assignments/{client.list_items('/billing-assignments')[0]['id']}")
    run_bills(client, standard)
    assert list_bills(client) == []


def test_assigned_standard_cannot_be_deleted(client, standard):
    with expect_refusal(409, "该收费标准已有收费绑定"):
        client.delete(f"/billing-standards/{standard['id']}")


def test_empty_selection_is_refused(client):
    with expect_refusal(400, "没有房产"):
        assign_standard(client, create_standard(client))


def test_building_of_another_estate_is_refused(server, client, standard):
    outsider = server.create_estate_client()
    create_home(outsider)
    building = outsider.get("/commonSelect/getRegionToUnitSelect")[0]
    with expect_refusal(404):
        assign_standard(client, standard, building_ids=[building["id"]])
