"""The development inbox: maildev on the loopback interface. It delivers nothing."""

import os

HOST = "127.0.0.1"


def get_smtp_port() -> str:
    return os.environ.get("JUBO_DEV_SMTP_PORT", "1025")


def start_inbox() -> None:
    """Receive the development server's mail, and show it in a browser."""
    web_port = os.environ.get("JUBO_DEV_INBOX_PORT", "1080")
    command = "node_modules/.bin/maildev"
    options = ["--ip", HOST, "--smtp", get_smtp_port(), "--web-ip", HOST, "--web", web_port]
    os.execv(command, [command, *options])


def configure_smtp(*, is_inbox_used: bool) -> None:
    """Override any SMTP settings, so that development never mails a real address."""
    os.environ.update(
        JUBO_SMTP_HOST=HOST if is_inbox_used else "",
        JUBO_SMTP_PORT=get_smtp_port(),
        JUBO_SMTP_SECURITY="none",
        JUBO_SMTP_USERNAME="",
        JUBO_SMTP_SENDER="jubo@example.com",
    )
