import pytest

from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.devices import create_device
from tests.support.doors import execute_commands
from tests.support.uploads import upload_file


@pytest.fixture
def terminal(client):
    return create_device(client, "lobby_terminal", "大堂屏")


def fetch_content(terminal):
    return terminal.call("GET", "/lobby/content")


def create_notice(client, title, **overrides):
    fields = {"body": "正文", "is_published": True, "is_on_terminals": True, **overrides}
    return client.post("/notices", title=title, **fields)["id"]


def test_terminal_gets_only_published_notices_marked_for_it(client, terminal):
    create_notice(client, "停水通知")
    create_notice(client, "内部通知", is_on_terminals=False)
    create_notice(client, "草稿", is_published=False)
    assert [notice["title"] for notice in fetch_content(terminal)["notices"]] == ["停水通知"]


def test_withdrawn_notice_refreshes_the_terminal(client, terminal):
    notice_id = create_notice(client, "停水通知")
    execute_commands(terminal)
    client.put(f"/notices/{notice_id}/publication", version=1, is_published=False)
    assert execute_commands(terminal) == [("refresh", {})]
    assert fetch_content(terminal)["notices"] == []


def test_terminal_gets_current_banners_in_order(client, terminal):
    for fields in (
        {"title": "第二张", "sort_order": 2},
        {"title": "第一张", "sort_order": 1},
        {"title": "已结束", "end_date": "2020-01-01"},
        {"title": "未开始", "start_date": "2199-01-01"},
    ):
        client.post("/banners", image_path=upload_file(client), **fields)
    assert [item["title"] for item in fetch_content(terminal)["banners"]] == ["第一张", "第二张"]


def test_banner_image_opens_only_for_terminals_of_its_estate(server, client, terminal):
    banner_id = client.post("/banners", title="活动", image_path=upload_file(client))["id"]
    path = f"/lobby/banners/{banner_id}/image"
    headers = {"Authorization": f"Bearer {terminal.key}"}
    assert server.http.get(f"/api/device-api{path}", headers=headers).content[1:4] == b"PNG"
    with expect_refusal(404):
        create_device(server.create_estate_client(), "lobby_terminal").call("GET", path)


def test_terminal_gets_phones_and_contact_details(client, terminal):
    client.post("/convenient-phones", name="供电报修", phone_number="９５５９８")
    client.put("/service-contact", version=0, service_phone="0571-88000001")
    content = fetch_content(terminal)
    assert [item["phone_number"] for item in content["convenient_phones"]] == ["95598"]
    assert content["contact"]["service_phone"] == "0571-88000001"
    assert content == client.get(f"/lobby-terminals/{terminal.id}/content")


def test_model_limits_what_a_terminal_gets(client):
    model = client.post("/device-models", kind="lobby_terminal", name="小屏", functions=["notices"])
    create_notice(client, "停水通知")
    client.post("/convenient-phones", name="供电报修", phone_number="95598")
    content = fetch_content(create_device(client, "lobby_terminal", model_id=model["id"]))
    assert (len(content["notices"]), content["convenient_phones"]) == (1, [])


def test_key_of_one_kind_opens_no_endpoint_of_another(terminal):
    with expect_refusal(401):
        terminal.call("GET", "/door/rights")


def test_resident_accounts_are_listed_without_passwords(client):
    factories.create_home(client)
    [credential] = client.post("/resident-accounts")["first_credentials"]
    [row] = client.list_items("/resident-accounts", keyword=credential["name"])
    assert row["username"] == credential["username"]
    assert not any("password" in name for name in row)
