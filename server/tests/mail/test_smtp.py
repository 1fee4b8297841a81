import email
import email.policy
import smtplib
import ssl

import pytest
from pydantic import SecretStr, ValidationError

from jubo.core.dates import get_current_time
from jubo.core.settings import Settings
from jubo.mail.models import MailMessage
from jubo.mail.smtp import build_email, describe_failure, open_connection
from tests.support.smtp import create_certificate, use_smtp_server

LOGIN = {"smtp_username": "fees", "smtp_password": SecretStr("password")}


@pytest.fixture
def settings():
    return Settings(database_url="postgresql:///unused")


@pytest.fixture(scope="module")
def certificate(tmp_path_factory):
    return create_certificate(tmp_path_factory.mktemp("tls"))


def build_received_email(**overrides):
    fields = {
        "sender_name": "物业",
        "recipient": "li@example.com",
        "subject": "通知",
        "body": "正文",
    }
    message = MailMessage(id=1, created_at=get_current_time(), **{**fields, **overrides})
    content = build_email(message, "fees@example.com").as_bytes()
    return email.message_from_bytes(content, policy=email.policy.default)


def test_tls_is_the_default(settings):
    assert (settings.smtp_security, settings.smtp_port) == ("tls", 465)


@pytest.mark.parametrize(
    "values",
    [
        {"smtp_host": "127.0.0.1"},
        {"smtp_host": "127.0.0.1", "smtp_sender": "物业 <fees@example.com>"},
        {"smtp_security": "none", **LOGIN},
        {"smtp_username": "fees", "smtp_password": "密码"},
    ],
)
def test_unusable_settings_are_refused_at_startup(values):
    with pytest.raises(ValidationError, match="JUBO_SMTP"):
        Settings(database_url="postgresql:///unused", **values)


@pytest.mark.parametrize("security", ["tls", "starttls"])
def test_untrusted_certificate_receives_no_password(settings, certificate, security):
    with (
        use_smtp_server(settings, certificate[1], smtp_security=security, **LOGIN) as smtp_server,
        pytest.raises(ssl.SSLCertVerificationError) as refusal,
    ):
        open_connection(settings)
    assert smtp_server.logins == []
    assert "证书不可信" in describe_failure(refusal.value).reason


@pytest.mark.parametrize("security", ["tls", "starttls"])
def test_trusted_certificate_receives_the_login(settings, certificate, security, monkeypatch):
    monkeypatch.setenv("SSL_CERT_FILE", str(certificate[0]))
    with use_smtp_server(settings, certificate[1], smtp_security=security, **LOGIN) as smtp_server:
        open_connection(settings).close()
    assert smtp_server.logins == [[b"fees", b"password"]]


def test_starttls_does_not_fall_back_to_plain_text(settings):
    with (
        use_smtp_server(settings, smtp_security="starttls", **LOGIN),
        pytest.raises(smtplib.SMTPNotSupportedError),
    ):
        open_connection(settings)


def test_line_break_in_subject_adds_no_header():
    received = build_received_email(subject="通知\r\nBcc: other@example.com")
    assert (received["Subject"], received["Bcc"]) == ("通知 Bcc: other@example.com", None)


def test_encoded_word_in_subject_is_not_decoded():
    assert "a=0Ab" in build_received_email(subject="=?utf-8?q?a=0Ab?=")["Subject"]


@pytest.mark.parametrize(
    "name",
    ["居泊物业, <other@example.com>", "居泊物业服务（上海）有限公司, 第一分公司; " * 3 + "收费处"],
)
def test_sender_name_adds_no_address(name):
    addresses = build_received_email(sender_name=name)["From"].addresses
    assert [address.addr_spec for address in addresses] == ["fees@example.com"]


def test_body_is_plain_text():
    received = build_received_email(body="<b>张三</b>\n.\n合计")
    assert received.get_content_type() == "text/plain"
    assert received.get_content().splitlines() == ["<b>张三</b>", ".", "合计"]
