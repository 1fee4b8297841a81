import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.api import expect_refusal
from tests.support.spreadsheets import run_import

HEADER = ["楼栋", "房号", "建筑面积"]


def import_home(client, area=80, **fields):
    return run_import(client, "residences", [HEADER, ["1栋", "101", area]], **fields)


def test_history_lists_imports_newest_first(client):
    import_home(client)
    import_home(client, area=90)
    batches = client.list_items("/import-batches")
    assert [(item["title"], item["created_count"], item["changed_count"]) for item in batches] == [
        ("住宅", 0, 1),
        ("住宅", 1, 0),
    ]


@pytest.mark.parametrize("area", [80, "八十"])
def test_check_leaves_no_history(client, area):
    import_home(client, area, is_check_only=True)
    assert client.list_items("/import-batches") == []


def test_unreadable_file_is_listed_with_its_cause(client):
    run_import(client, "residences", [HEADER[:2], ["1栋", "101"]])
    [batch] = client.list_items("/import-batches")
    assert (batch["status"], batch["reason"]) == ("failed", "表格缺少必填列：建筑面积")


def test_error_file_is_offered_only_to_its_uploader(server, client):
    job = import_home(client, area="八十")
    manager = server.create_client(ShippedRole.MANAGER, client.estate_id)
    assert client.list_items("/import-batches")[0]["error_file_path"] == job["outcome"]["file_path"]
    assert manager.list_items("/import-batches")[0]["error_file_path"] is None


def test_history_omits_the_types_that_the_user_may_not_import(server, client):
    import_home(client)
    accountant = server.create_client(ShippedRole.FINANCE, client.estate_id)
    assert accountant.list_items("/import-batches") == []


def test_register_import_cannot_be_reversed(client):
    import_home(client)
    [batch] = client.list_items("/import-batches")
    assert not batch["is_reversible"]
    with expect_refusal(409, "不能撤销"):
        client.post(f"/import-batches/{batch['id']}/reversal", reason="导错了")
