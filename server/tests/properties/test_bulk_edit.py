import pytest

from tests.support.api import expect_refusal
from tests.support.factories import create_home


@pytest.fixture(autouse=True)
def homes(client):
    return [
        create_home(client, delivery_date="2020-01-01"),
        create_home(client, property_number="102"),
        create_home(client, building_name="2"),
    ]


def edit_first_building(client, expected_count=2, **changes):
    fields = {"filters": {"keyword": "1-1-"}, "expected_count": expected_count}
    client.post("/property-bulk-edits", **fields, **changes)


def list_values(client, field_name):
    return [home[field_name] for home in client.list_items("/properties")]


def test_only_the_filtered_properties_change(client):
    edit_first_building(client, state="vacant")
    assert list_values(client, "state") == ["vacant", "vacant", "owner_occupied"]


def test_empty_field_keeps_its_values(client):
    edit_first_building(client, state="vacant")
    assert list_values(client, "delivery_date") == ["2020-01-01", None, None]


def test_changed_count_is_refused(client):
    with expect_refusal(409, "已变为 2 条"):
        edit_first_building(client, expected_count=1, state="vacant")


def test_edit_without_a_change_is_refused(client):
    with expect_refusal(400, "至少填写一项"):
        edit_first_building(client)


def test_tags_are_added_and_removed(client):
    old_id, new_id = (client.post("/tags", category="property", name=n)["id"] for n in "旧新")
    client.post("/property-bulk-edits", filters={}, expected_count=3, added_tag_ids=[old_id])
    edit_first_building(client, added_tag_ids=[new_id], removed_tag_ids=[old_id])
    labels = [[tag["label"] for tag in tags] for tags in list_values(client, "tags")]
    assert labels == [["新"], ["新"], ["旧"]]


def test_audit_record_keeps_the_old_values(server, client):
    edit_first_building(client, delivery_date="2021-06-30")
    assert server.list_audit_records(client)[-1].before == {
        "1栋1单元101": {"delivery_date": "2020-01-01"},
        "1栋1单元102": {"delivery_date": None},
    }


def test_past_delivery_date_ends_the_undelivered_state(client):
    create_home(client, property_number="103", owner=None)
    edit_first_building(client, expected_count=3, delivery_date="2021-06-30")
    assert list_values(client, "state")[:3] == ["owner_occupied", "owner_occupied", "vacant"]
