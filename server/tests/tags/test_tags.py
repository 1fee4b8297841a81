import pytest

from tests.support.api import expect_refusal
from tests.support.factories import create_home


@pytest.fixture
def tag_id(client):
    return client.post("/tags", category="property", name="样板房", color="red")["id"]


def list_labels(client, home):
    return [tag["label"] for tag in client.get(f"/properties/{home['id']}")["tags"]]


def test_tag_is_offered_only_for_its_category(client, tag_id):
    assert client.get("/commonSelect/getRoomTagSelect") == [
        {"id": tag_id, "label": "样板房", "color": "red"}
    ]
    assert client.get("/commonSelect/getHouseholdTagSelect") == []


def test_duplicate_name_is_refused(client, tag_id):
    with expect_refusal(409, "该标签已存在"):
        client.post("/tags", category="property", name="样板房")


def test_list_filters_by_tag(client, tag_id):
    home = create_home(client, tag_ids=[tag_id])
    create_home(client, property_number="102")
    assert [row["id"] for row in client.list_items("/properties", tag_id=tag_id)] == [home["id"]]


def test_renamed_tag_shows_on_its_subjects(client, tag_id):
    home = create_home(client, tag_ids=[tag_id])
    client.put(f"/tags/{tag_id}", name="示范房", version=1)
    assert list_labels(client, home) == ["示范房"]


def test_deleted_tag_leaves_its_subjects(client, tag_id):
    home = create_home(client, tag_ids=[tag_id])
    client.delete(f"/tags/{tag_id}")
    assert list_labels(client, home) == []


def test_update_replaces_the_tags(client, tag_id):
    home = create_home(client, tag_ids=[tag_id])
    other_id = client.post("/tags", category="property", name="顶层")["id"]
    fields = {"building_name": "1", "property_number": "101", "building_area": "1", "version": 1}
    client.put(f"/properties/{home['id']}", **fields, tag_ids=[other_id])
    assert list_labels(client, home) == ["顶层"]


def test_tag_of_another_category_is_refused(client):
    household_tag = client.post("/tags", category="household", name="独居老人")
    with expect_refusal(404, "标签不存在"):
        create_home(client, tag_ids=[household_tag["id"]])


def test_list_counts_the_subjects(client, tag_id):
    create_home(client, tag_ids=[tag_id])
    assert client.list_items("/tags")[0]["subject_count"] == 1
