import pytest

from jubo.jobs.worker import run_next_job
from jubo.mail.outbox import enqueue_due_deliveries
from tests.support.api import expect_refusal
from tests.support.dunning import mail_notices, set_email
from tests.support.smtp import use_smtp_server

ADDRESS = "zhangsan@example.com"


@pytest.fixture
def smtp_server(server, client, party_id, move_clock):
    move_clock("2026-03-10")
    set_email(client, party_id, ADDRESS)
    with use_smtp_server(server.context.settings) as running_server:
        yield running_server


def run_retries(server):
    enqueue_due_deliveries(server.context)
    while run_next_job(server.context):
        pass


def get_latest_contact(client):
    return client.list_items("/dunning/contacts")[0]


def test_notice_is_mailed_and_recorded(client, smtp_server):
    assert mail_notices(client, postscript="周末照常收费")["outcome"]["message"] == "已发送 1 封"
    [message] = smtp_server.messages
    assert (smtp_server.recipients, message["Subject"]) == ([ADDRESS], "测试小区催缴通知单")
    assert "物业费 2026-01-01 至 2026-02-28：400.00 元" in message.get_content()
    assert "周末照常收费" in message.get_content()
    assert get_latest_contact(client)["mail_status"] == "sent"


def test_party_is_mailed_once_a_day(client, smtp_server):
    mail_notices(client)
    with expect_refusal(409, "今天已经发过"):
        mail_notices(client)


def test_temporary_failure_is_shown_and_retried_later(server, client, smtp_server, move_clock):
    smtp_server.recipient_replies[ADDRESS] = "451 Try again"
    mail_notices(client)
    contact = get_latest_contact(client)
    assert contact["mail_status"] == "retrying"
    assert "451 Try again" in contact["mail_failure_reason"]
    smtp_server.recipient_replies.clear()
    run_retries(server)
    assert smtp_server.messages == []
    move_clock("2026-03-11")
    run_retries(server)
    assert (len(smtp_server.messages), get_latest_contact(client)["mail_status"]) == (1, "sent")


def test_fifth_failure_is_final_and_tells_the_sender(server, client, smtp_server, move_clock):
    smtp_server.recipient_replies[ADDRESS] = "451 Try again"
    mail_notices(client)
    for day in range(11, 17):
        move_clock(f"2026-03-{day}")
        run_retries(server)
    assert (len(smtp_server.recipients), get_latest_contact(client)["mail_status"]) == (5, "failed")
    assert client.list_items("/messages")[0]["title"] == "邮件发送失败"


def test_refused_address_fails_at_once_and_can_be_corrected(client, smtp_server, party_id):
    smtp_server.recipient_replies[ADDRESS] = "550 No such user"
    assert mail_notices(client)["outcome"]["message"] == "发送失败 1 封"
    assert client.list_items("/dunning/debtors")[0]["follow_up"] == "uncontacted"
    set_email(client, party_id, "zs@example.com")
    assert mail_notices(client)["outcome"]["message"] == "已发送 1 封"


def test_mail_is_refused_without_a_server(client):
    assert client.post("/dunning/notices/preview")["is_mail_configured"] is False
    with expect_refusal(409, "没有配置邮件服务器"):
        mail_notices(client)
