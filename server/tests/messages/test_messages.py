from jubo.auth.permissions import ShippedRole
from jubo.messages.service import send_message
from jubo.payments.permissions import COLLECT_PAYMENTS
from tests.support import factories
from tests.support.api import expect_refusal
from tests.support.server import finish_job
from tests.support.sockets import open_push_socket, receive_push
from tests.support.spreadsheets import read_xlsx, run_export, run_import


def send_sample(server, sender, recipients, title="待审批", **options):
    with server.open_scope(sender) as scope:
        send_message(scope, recipients, title, "请尽快处理", **options)


def list_titles(client, **filters):
    return [message["title"] for message in client.list_items("/messages", **filters)]


def test_message_reaches_only_its_recipient(server, client):
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    send_sample(server, client, colleague.user_id, link="/bill/index")
    [message] = colleague.list_items("/messages")
    assert (message["body"], message["link"]) == ("请尽快处理", "/bill/index")
    assert list_titles(client) == []


def test_message_for_permission_reaches_only_its_holders(server, client):
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    engineer = server.create_client(ShippedRole.ENGINEER, client.estate_id)
    send_sample(server, client, COLLECT_PAYMENTS)
    assert (list_titles(cashier), list_titles(engineer)) == (["待审批"], [])


def test_message_skips_user_without_access_to_the_estate(server, client):
    outsider = server.create_estate_client()
    send_sample(server, client, outsider.user_id)
    assert server.execute("SELECT FROM message WHERE user_id = :id", id=outsider.user_id) == []


def test_message_stays_in_its_estate(server, client):
    second_estate = client.switch_estate(client.post("/estates", name="二期")["id"])
    send_sample(server, client, client.user_id)
    assert (list_titles(second_estate), second_estate.get("/messages/unread-count")) == ([], 0)


def test_message_is_pushed_as_latest_news(server, client):
    with open_push_socket(client) as socket:
        send_sample(server, client, COLLECT_PAYMENTS)
        assert receive_push(socket, "latest_news") == {"title": "待审批", "result": 200}


def test_reading_one_message_leaves_the_others_unread(server, client):
    send_sample(server, client, client.user_id, "第一条")
    send_sample(server, client, client.user_id, "第二条")
    client.put(f"/messages/{client.list_items('/messages')[0]['id']}/read")
    assert client.get("/messages/unread-count") == 1
    assert list_titles(client, is_read=False) == ["第一条"]


def test_marking_all_read_leaves_colleagues_unread(server, client):
    colleague = server.create_client(ShippedRole.CASHIER, client.estate_id)
    send_sample(server, client, COLLECT_PAYMENTS)
    client.put("/messages/read")
    assert [user.get("/messages/unread-count") for user in (client, colleague)] == [0, 1]


def test_colleague_cannot_mark_a_message_read(server, client):
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    send_sample(server, client, client.user_id)
    with expect_refusal(404):
        colleague.put(f"/messages/{client.list_items('/messages')[0]['id']}/read")


def test_export_leaves_its_file_in_a_message(client):
    factories.create_home(client)
    exported_rows = read_xlsx(run_export(client, "residences"))
    [message] = client.list_items("/messages")
    assert read_xlsx(client.open_file(message["file_path"]).content) == exported_rows


def test_failed_job_leaves_its_reason_in_a_message(client):
    job = run_import(client, "residences", [["无关的表头"], ["1"]])
    [message] = client.list_items("/messages")
    assert message["is_failure"]
    assert job["outcome"]["message"] in message["body"]


def test_acknowledging_a_job_clears_only_its_message(client):
    jobs = [finish_job(client, client.post("/exports", export_type="residences")) for _ in range(2)]
    client.put(f"/jobs/{jobs[0]['id']}/acknowledgement")
    assert [message["is_read"] for message in client.list_items("/messages")] == [False, True]
