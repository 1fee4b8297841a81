from tests.support.factories import create_home
from tests.support.spreadsheets import describe_failure, run_import

HEADER = ["房号", "姓名", "身份", "手机号", "邮箱"]


def test_household_import_stores_email(client):
    create_home(client)
    run_import(
        client,
        "households",
        [HEADER, ["1-1-101", "张三", "业主", "13800138001", " zs＠example.com"]],
    )
    assert client.list_items("/occupancies")[0]["email"] == "zs@example.com"


def test_household_import_refuses_two_addresses_in_one_cell(client):
    create_home(client)
    row = ["1-1-101", "张三", "业主", "13800138001", "a@example.com;b@example.com"]
    assert "应为一个电子邮箱" in describe_failure(run_import(client, "households", [HEADER, row]))
