"""The SMTP connection, the wire form of a message, and the meaning of a failure."""

import smtplib
import ssl
from email.headerregistry import Address
from email.message import EmailMessage
from email.policy import SMTP
from email.utils import format_datetime
from typing import NamedTuple

from jubo.core.dates import convert_to_business_time
from jubo.core.settings import Settings
from jubo.mail.models import MailMessage

TIMEOUT_SECONDS = 20
REPLY_LENGTH_LIMIT = 200
_POLICY = SMTP.clone(cte_type="7bit")


class Failure(NamedTuple):
    reason: str
    is_permanent: bool = False


def open_connection(settings: Settings) -> smtplib.SMTP:
    """Connect and log in. Without an explicit context, smtplib verifies no certificate."""
    address = (settings.smtp_host, settings.smtp_port)
    tls_context = ssl.create_default_context()
    connection = (
        smtplib.SMTP_SSL(*address, timeout=TIMEOUT_SECONDS, context=tls_context)
        if settings.smtp_security == "tls"
        else smtplib.SMTP(*address, timeout=TIMEOUT_SECONDS)
    )
    try:
        if settings.smtp_security == "starttls":
            connection.starttls(context=tls_context)
        if settings.smtp_username:
            connection.login(settings.smtp_username, settings.smtp_password.get_secret_value())
    except OSError:
        connection.close()
        raise
    return connection


def build_email(message: MailMessage, sender_address: str) -> EmailMessage:
    """Each attempt has the same `Message-ID`, so that a mailbox can drop a repeated delivery."""
    sender = Address(_convert_to_header_text(message.sender_name), addr_spec=sender_address)
    email = EmailMessage(_POLICY)
    email["From"] = sender
    email["To"] = Address(addr_spec=message.recipient)
    email["Subject"] = _convert_to_header_text(message.subject)
    email["Date"] = format_datetime(convert_to_business_time(message.created_at))
    email["Message-ID"] = f"<{message.id}.{message.created_at:%Y%m%d%H%M%S%f}@{sender.domain}>"
    email.set_content(message.body)
    return email


def describe_failure(error: OSError) -> Failure:
    """Only a 5xx reply to the recipient or to the content is permanent. Settings can be mended."""
    match error:
        case smtplib.SMTPRecipientsRefused():
            [(code, reply)] = error.recipients.values()
            return Failure(f"收件地址被拒绝{_quote_reply(code, reply)}", code >= 500)
        case smtplib.SMTPAuthenticationError():
            return Failure("邮件服务器不接受配置的账号或密码，请联系管理员")
        case smtplib.SMTPResponseException():
            is_permanent = isinstance(error, smtplib.SMTPDataError) and error.smtp_code >= 500
            reply_text = _quote_reply(error.smtp_code, error.smtp_error)
            return Failure(f"邮件服务器拒绝发送{reply_text}", is_permanent)
        case ssl.SSLCertVerificationError():
            return Failure("邮件服务器的证书不可信，请联系管理员")
        case ssl.SSLError() | smtplib.SMTPNotSupportedError():
            return Failure("邮件服务器不支持配置的加密或登录方式，请联系管理员")
        case _:
            return Failure("连不上邮件服务器")


def _convert_to_header_text(text: str) -> str:
    """Put `text` on one line, and break up `=?`, which would start an RFC 2047 encoded word."""
    printable_text = "".join(character if character.isprintable() else " " for character in text)
    return " ".join(printable_text.replace("=?", "= ?").split())


def _quote_reply(code: int, reply: bytes | str) -> str:
    text = reply if isinstance(reply, str) else reply.decode(errors="replace")
    return f"（{code} {_convert_to_header_text(text)[:REPLY_LENGTH_LIMIT]}）"
