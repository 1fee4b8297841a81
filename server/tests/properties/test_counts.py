from tests.support.factories import create_home
from tests.support.spreadsheets import run_import

RESIDENCE, SHOP = 1, 3
ROWS = [["楼栋", "房号", "建筑面积"], ["2", "101", 90], ["2", "102", 90]]


def count_properties(client, property_type, **filters):
    return client.get("/properties", property_type=property_type, **filters)["total_count"]


def test_count_follows_additions_and_deletions(client):
    run_import(client, "residences", ROWS)
    create_home(client)
    client.delete(f"/properties/{create_home(client, property_number='102')['id']}")
    assert (count_properties(client, RESIDENCE), count_properties(client, SHOP)) == (3, 0)


def test_count_ignores_an_import_that_was_only_checked(client):
    run_import(client, "residences", ROWS, is_check_only=True)
    assert count_properties(client, RESIDENCE) == 0


def test_count_follows_a_change_of_type(server, client):
    home_id = int(create_home(client)["id"])
    server.execute("UPDATE property SET property_type = 3 WHERE id = :id", id=home_id)
    assert (count_properties(client, RESIDENCE), count_properties(client, SHOP)) == (0, 1)


def test_count_of_a_filtered_list_is_its_own(client):
    run_import(client, "residences", ROWS)
    assert count_properties(client, RESIDENCE, state="rented") == 0
