import base64
from functools import partial

import pytest

from jubo.auth.passwords import verify_password
from tests.support.factories import create_home
from tests.support.households import move_in
from tests.support.server import run_concurrently
from tests.support.sockets import open_push_socket, receive_push
from tests.support.spreadsheets import read_xlsx


@pytest.fixture
def home(client):
    return create_home(client)


def issue_passwords(client, **fields):
    credentials = client.post("/resident-accounts", **fields)["first_credentials"]
    return {item["username"]: item["password"] for item in credentials}


def read_hashes(server, client):
    statement = "SELECT username, password_hash FROM resident_account WHERE estate_id = :estate_id"
    return dict(server.execute(statement, estate_id=int(client.estate_id)))


def test_workbook_holds_the_password_whose_hash_is_stored(server, client, home):
    workbook_url = client.post("/resident-accounts")["workbook_url"]
    _header, row = read_xlsx(base64.b64decode(workbook_url.partition(",")[2]))
    assert row[:3] == ["1栋1单元101", "张三", "13800138001"]
    assert verify_password(row[3], read_hashes(server, client)["13800138001"])


def test_password_is_stored_nowhere(server, client, home):
    [password] = issue_passwords(client).values()
    table_names = server.execute("SELECT tablename FROM pg_tables WHERE schemaname = 'public'")
    for [name] in table_names:
        statement = f'SELECT FROM "{name}" AS record WHERE strpos(record::text, :password) > 0'
        assert server.execute(statement, password=password) == [], name


def test_second_click_changes_nothing(server, client, home):
    issue_passwords(client)
    hashes = read_hashes(server, client)
    assert client.post("/resident-accounts")["workbook_url"] is None
    assert read_hashes(server, client) == hashes


def test_concurrent_clicks_issue_each_account_once(client, home):
    results = run_concurrently(*[partial(issue_passwords, client)] * 2)
    assert sorted(map(len, results)) == [0, 1]


def test_push_reports_the_counts(client, home):
    move_in(client, home, phone=None)
    with open_push_socket(client) as socket:
        client.post("/resident-accounts")
        assert receive_push(socket, "household_add_user") == {
            "result": 200,
            "message": "新生成 1 个账号，0 个已有账号未改动，1 人没有手机号未生成",
        }


def test_people_who_share_a_phone_get_different_accounts(client, home):
    move_in(client, home, phone="13800138001")
    passwords = issue_passwords(client)
    assert list(passwords) == ["13800138001", "13800138001-2"]
    assert len(set(passwords.values())) == 2


def test_former_resident_gets_no_account(client, home):
    move_in(client, home, end_date="2026-02-01")
    assert list(issue_passwords(client)) == ["13800138001"]


def test_reset_replaces_only_the_selected_password(server, client, home):
    tenancy = move_in(client, home)
    old_passwords = issue_passwords(client)
    new_passwords = issue_passwords(client, party_id=tenancy["party_id"], should_reset=True)
    hashes = read_hashes(server, client)
    assert verify_password(old_passwords["13800138001"], hashes["13800138001"])
    assert verify_password(new_passwords["13800138002"], hashes["13800138002"])


def test_room_list_has_the_residents_without_an_account(client, home):
    move_in(client, home)
    issue_passwords(client)
    client.delete(f"/parties/{home['owner']['id']}/account")
    residents = client.get("/commonSelect/getRoomUnregisteredUserSelect", room_id=home["id"])
    assert [resident["label"] for resident in residents] == ["张三"]
