from datetime import datetime

import pytest
import time_machine

from jubo.auth.permissions import ShippedRole
from jubo.core.dates import BUSINESS_TIME_ZONE
from tests.support.api import expect_refusal
from tests.support.uploads import upload_file

FIELDS = {"title": "停水通知", "body": "周六 9 点至 12 点停水", "is_published": True}


@pytest.fixture
def cashier(server, client):
    return server.create_client(ShippedRole.CASHIER, client.estate_id)


@pytest.fixture
def engineer(server, client):
    return server.create_client(ShippedRole.ENGINEER, client.estate_id)


@pytest.fixture
def cashier_role_id(server):
    return server.execute("SELECT id FROM role WHERE code = 'cashier'")[0].id


def create_notice(client, **overrides):
    """Return the notice's API path."""
    return f"/notices/{client.post('/notices', **{**FIELDS, **overrides})['id']}"


def list_received_titles(user):
    return [notice["title"] for notice in user.list_items("/notices/received")]


def count_messages(*users):
    return [user.get("/messages/unread-count") for user in users]


def test_draft_is_hidden_from_readers(client, cashier):
    path = create_notice(client, is_published=False)
    assert (list_received_titles(cashier), count_messages(cashier)) == ([], [0])
    with expect_refusal(404):
        cashier.get(path)


def test_publishing_a_draft_messages_the_audience_but_not_the_publisher(client, cashier):
    path = create_notice(client, is_published=False)
    client.put(f"{path}/publication", version=1, is_published=True)
    assert cashier.get(path)["body"] == FIELDS["body"]
    assert count_messages(cashier, client) == [1, 0]


def test_notice_for_a_role_skips_other_roles(client, cashier, engineer, cashier_role_id):
    create_notice(client, role_ids=[cashier_role_id])
    assert (list_received_titles(cashier), list_received_titles(engineer)) == (["停水通知"], [])
    assert count_messages(cashier, engineer) == [1, 0]


def test_widening_the_audience_messages_only_new_readers(
    client, cashier, engineer, cashier_role_id
):
    path = create_notice(client, role_ids=[cashier_role_id])
    client.put(path, **FIELDS, version=1)
    assert count_messages(cashier, engineer) == [1, 1]


def test_unknown_role_is_refused(client):
    with expect_refusal(404, "角色"):
        create_notice(client, role_ids=[999_999])


def test_withdrawn_notice_is_hidden_again(client, cashier):
    client.put(f"{create_notice(client)}/publication", version=1, is_published=False)
    assert list_received_titles(cashier) == []


def test_pinned_notice_precedes_newer_ones(client, cashier):
    create_notice(client, title="置顶", is_pinned=True)
    create_notice(client, title="较早")
    create_notice(client, title="最新")
    assert list_received_titles(cashier) == ["置顶", "最新", "较早"]


@pytest.mark.parametrize(
    ("time", "expected_status", "expected_titles"),
    [((2060, 3, 31, 23, 59), "published", ["停水通知"]), ((2060, 4, 1, 0, 0), "expired", [])],
)
def test_notice_lasts_through_its_expiry_date(
    client, cashier, time, expected_status, expected_titles
):
    create_notice(client, expiry_date="2060-03-31")
    with time_machine.travel(datetime(*time, tzinfo=BUSINESS_TIME_ZONE)):
        assert list_received_titles(cashier) == expected_titles
        assert len(client.list_items("/notices", status=expected_status)) == 1


def test_publishing_an_expired_notice_is_refused(client):
    with expect_refusal(400, "有效期已过"):
        create_notice(client, expiry_date="2020-01-01")


def test_stale_edit_is_refused(client):
    path = create_notice(client)
    client.put(path, **FIELDS, version=1)
    with expect_refusal(409):
        client.put(path, **FIELDS, version=1)


def test_each_reader_is_counted_once(client, cashier, engineer):
    path = create_notice(client)
    cashier.put(f"{path}/read")
    cashier.put(f"{path}/read")
    assert client.get(path)["reader_count"] == 1
    assert (cashier.get(path)["is_read"], engineer.get(path)["is_read"]) == (True, False)


def test_reading_a_notice_clears_only_its_message(client, cashier):
    create_notice(client, title="另一条")
    cashier.put(f"{create_notice(client)}/read")
    [message] = cashier.list_items("/messages", is_read=False)
    assert message["title"] == "公告：另一条"


def test_preview_of_a_draft_is_not_counted(client):
    path = create_notice(client, is_published=False)
    client.put(f"{path}/read")
    assert client.get(path)["reader_count"] == 0


def test_attachment_opens_only_for_the_audience(client, cashier, engineer, cashier_role_id):
    file_path = upload_file(client)
    create_notice(client, role_ids=[cashier_role_id], attachments=[file_path])
    assert [user.open_file(file_path).status_code for user in (cashier, engineer)] == [200, 404]


def test_attachment_of_a_draft_is_closed_to_readers(client, cashier):
    file_path = upload_file(client)
    create_notice(client, is_published=False, attachments=[file_path])
    assert cashier.open_file(file_path).status_code == 404


def test_each_change_is_audited(server, client, cashier):
    path = create_notice(client, is_published=False)
    client.put(f"{path}/publication", version=1, is_published=True)
    cashier.put(f"{path}/read")
    client.delete(path)
    actions = [record.action for record in server.list_audit_records(client)]
    assert actions[-3:] == ["新增公告", "发布公告", "删除公告"]
