"""A small SMTP server on the loopback interface."""

import base64
import email
import email.policy
import socketserver
import ssl
import subprocess
import threading
from contextlib import contextmanager, suppress

import pytest

HOST = "127.0.0.1"


class SmtpServer(socketserver.ThreadingTCPServer):
    daemon_threads = True

    def __init__(self, tls_context, is_tls_implicit):
        super().__init__((HOST, 0), _SmtpHandler)
        self.tls_context = tls_context
        self.is_tls_implicit = is_tls_implicit
        self.messages = []
        self.recipients = []
        self.logins = []
        self.recipient_replies = {}
        """Replies other than 250, by address."""

    @property
    def port(self):
        return self.server_address[1]


class _SmtpHandler(socketserver.BaseRequestHandler):
    def handle(self):
        # A client that distrusts the certificate drops the connection.
        with suppress(OSError):
            self._open_stream(self.server.is_tls_implicit)
            self._send_reply("220 test")
            while line := self.stream.readline():
                self._run_command(*line.decode().strip().partition(" ")[::2])

    def finish(self):
        self.request.close()

    def _open_stream(self, is_secure):
        if is_secure:
            self.request = self.server.tls_context.wrap_socket(self.request, server_side=True)
        self.stream = self.request.makefile("rb")

    def _send_reply(self, text):
        self.request.sendall(f"{text}\r\n".encode())

    def _run_command(self, verb, argument):
        reply = "250 OK"
        match verb.upper():
            case "EHLO" if self.server.tls_context:
                reply = "250-test\r\n250-STARTTLS\r\n250 AUTH PLAIN"
            case "STARTTLS":
                self._send_reply("220 Ready")
                return self._open_stream(is_secure=True)
            case "AUTH":
                self.server.logins.append(base64.b64decode(argument.split()[1]).split(b"\0")[1:])
                reply = "235 OK"
            case "RCPT":
                address = argument.partition("<")[2].rstrip(">")
                self.server.recipients.append(address)
                reply = self.server.recipient_replies.get(address, reply)
            case "DATA":
                self._send_reply("354 Continue")
                content = b"".join(iter(self.stream.readline, b".\r\n"))
                self.server.messages.append(
                    email.message_from_bytes(content, policy=email.policy.default)
                )
        return self._send_reply(reply)


def create_certificate(directory):
    """Return the path of a self-signed certificate for `HOST`, and a server context that has it."""
    certificate_path, key_path = directory / "certificate.pem", directory / "key.pem"
    command = "openssl req -x509 -newkey ec -pkeyopt ec_paramgen_curve:P-256 -nodes -days 1"
    subject = ["-subj", "/CN=test", "-addext", f"subjectAltName=IP:{HOST}"]
    paths = ["-out", certificate_path, "-keyout", key_path]
    subprocess.run([*command.split(), *subject, *paths], check=True, capture_output=True)
    context = ssl.SSLContext(ssl.PROTOCOL_TLS_SERVER)
    context.load_cert_chain(certificate_path, key_path)
    return certificate_path, context


@contextmanager
def use_smtp_server(settings, tls_context=None, **overrides):
    """Start a server, and point `settings` at it until the block ends."""
    with SmtpServer(tls_context, overrides.get("smtp_security") == "tls") as smtp_server:
        threading.Thread(target=smtp_server.serve_forever, args=[0.01], daemon=True).start()
        values = {
            "smtp_host": HOST,
            "smtp_port": smtp_server.port,
            "smtp_security": "none",
            "smtp_sender": "fees@example.com",
            **overrides,
        }
        with pytest.MonkeyPatch.context() as patch:
            for name, value in values.items():
                patch.setattr(settings, name, value)
            try:
                yield smtp_server
            finally:
                smtp_server.shutdown()
