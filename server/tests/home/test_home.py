import pytest

from jubo.auth.permissions import ShippedRole
from tests.support import factories
from tests.support.api import expect_refusal


@pytest.fixture
def cashier(server, client):
    return server.create_client(ShippedRole.CASHIER, client.estate_id)


def list_done_steps(client):
    return [step["title"] for step in client.get("/setup-steps") if step["is_done"]]


@pytest.mark.parametrize(
    ("role", "expected"),
    [
        (ShippedRole.CASHIER, "/cost/index"),
        (ShippedRole.GATE_ATTENDANT, "/vehicle/booth"),
        (ShippedRole.ENGINEER, "/work/index"),
    ],
)
def test_default_quick_entries_start_with_the_daily_page_of_the_role(
    server, client, role, expected
):
    assert server.create_client(role, client.estate_id).get("/quick-entries")[0] == expected


@pytest.mark.parametrize("paths", [["/bill/index", "/cost/index"], []])
def test_quick_entries_are_saved_in_order(cashier, paths):
    cashier.put("/quick-entries", paths=["/houses/index"])
    cashier.put("/quick-entries", paths=paths)
    assert cashier.get("/quick-entries") == paths


def test_quick_entry_without_permission_is_refused(cashier):
    with expect_refusal(400, "不在您的菜单中"):
        cashier.put("/quick-entries", paths=["/system/notice"])


def test_quick_entry_disappears_with_its_permission(server, cashier):
    cashier.put("/quick-entries", paths=["/cost/index"])
    server.execute("DELETE FROM user_role WHERE user_id = :id", id=cashier.user_id)
    assert cashier.get("/quick-entries") == []


def test_checklist_follows_the_estate(client):
    assert list_done_steps(client) == []
    factories.create_billed_home(client)
    assert list_done_steps(client) == ["导入房产", "设置收费标准", "绑定房产", "生成账单"]


def test_checklist_shows_only_permitted_steps(cashier):
    assert [step["title"] for step in cashier.get("/setup-steps")] == ["收第一笔款"]
