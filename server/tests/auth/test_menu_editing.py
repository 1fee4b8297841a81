import pytest

from jubo.auth.menu import MenuPage
from jubo.auth.permissions import ShippedRole
from tests.auth.test_menu import reinstall_menu
from tests.support.api import expect_refusal
from tests.support.uploads import upload_file


@pytest.fixture
def client(isolated_server):
    return isolated_server.create_estate_client()


def find_entry(client, default_label):
    return next(row for row in client.get("/menu-entries") if row["default_label"] == default_label)


def update_entry(client, default_label, **changes):
    entry = find_entry(client, default_label)
    fields = {name: entry[name] for name in ("label", "icon", "is_hidden", "version")}
    client.put(f"/menu-entries/{entry['id']}", **{**fields, **changes})


def load_user_menu(client):
    entries = client.get("/commonSelect/getUserRoleGong")
    return {entry["web_page_path"]: entry for entry in entries}


def list_section_ids(client):
    return [row["id"] for row in client.get("/menu-entries") if row["parent_id"] is None]


def test_edit_reaches_other_users(isolated_server, client):
    update_entry(client, "收费", label="缴费", icon="key", is_hidden=True)
    entry = load_user_menu(isolated_server.create_client(ShippedRole.CASHIER))["/cost"]
    assert (entry["label"], entry["icon_value"], entry["hide"]) == ("缴费", "key", True)


def test_reorder_changes_the_order_of_the_user_menu(client):
    reversed_ids = list_section_ids(client)[::-1]
    client.put("/menu-order", entry_ids=reversed_ids)
    entries = load_user_menu(client).values()
    sections = [entry for entry in entries if entry["gong_type"] == "M" and not entry["hide"]]
    assert [section["id"] for section in sections] == reversed_ids


def test_reorder_refuses_an_incomplete_list(client):
    with expect_refusal(409):
        client.put("/menu-order", entry_ids=list_section_ids(client)[1:])


def test_upgrade_that_adds_a_page_keeps_the_edits(isolated_server, client):
    update_entry(client, "收费", label="缴费", icon="key")
    update_entry(client, "角色", is_hidden=True)
    client.put("/menu-order", entry_ids=list_section_ids(client)[::-1])
    edited_entries = client.get("/menu-entries")

    reinstall_menu(isolated_server, MenuPage("/cost/sample", "示例", None, sort_order=99))

    assert client.get("/menu-entries") == edited_entries
    assert "/cost/sample" in load_user_menu(client)


@pytest.mark.parametrize("label", ["系统", "菜单", "首页"])
def test_way_back_to_the_editor_cannot_be_hidden(client, label):
    with expect_refusal(400, "不能隐藏"):
        update_entry(client, label, is_hidden=True)


def test_detail_page_cannot_be_edited(client):
    entry_id = load_user_menu(client)["/houses/index-edit"]["id"]
    with expect_refusal(404):
        client.put(f"/menu-entries/{entry_id}", label="编辑", version=1)


def test_uploaded_icon_opens_in_every_estate(isolated_server, client):
    path = upload_file(client)
    update_entry(client, "收费", icon=path)
    assert isolated_server.create_estate_client().open_file(path).status_code == 200


def test_icon_cannot_be_an_external_address(client):
    with expect_refusal(422, "图标"):
        update_entry(client, "收费", icon="https://tiles.invalid/icon.png")
