"""ASGI middleware: request size limits and response headers."""

from collections.abc import Sequence
from urllib.parse import urlsplit

from starlette.datastructures import Headers, MutableHeaders
from starlette.exceptions import HTTPException
from starlette.types import ASGIApp, Message, Receive, Scope, Send

from jubo.core.error_handlers import build_error_response

MEGABYTE = 1024 * 1024
DEFAULT_BODY_LIMIT_MEGABYTES = 1
BODY_LIMIT_MEGABYTES_BY_PREFIX = {
    "/api/device-api/": 5,
    "/api/imports": 20,
    "/api/file/uploadFile": 20,
}

# styled-components writes its rules into inline <style> elements.
CONTENT_SECURITY_POLICY = (
    "default-src 'self'; style-src 'self' 'unsafe-inline'; img-src {image_sources}; "
    "base-uri 'none'; form-action 'self'; frame-ancestors 'none'"
)


class BodyLimitMiddleware:
    """Refuses an oversized body before it is parsed, with or without a Content-Length."""

    def __init__(self, app: ASGIApp) -> None:
        self.app = app

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        if scope["type"] != "http":
            await self.app(scope, receive, send)
            return
        limit_megabytes = _get_body_limit_megabytes(scope["path"])
        user_message = f"提交的内容不能超过 {limit_megabytes} MB"
        if int(Headers(scope=scope).get("content-length", 0)) > limit_megabytes * MEGABYTE:
            await build_error_response(413, user_message)(scope, receive, send)
            return
        received_size = 0

        async def receive_within_limit() -> Message:
            nonlocal received_size
            message = await receive()
            received_size += len(message.get("body", b""))
            if received_size > limit_megabytes * MEGABYTE:
                raise HTTPException(413, user_message)
            return message

        await self.app(scope, receive_within_limit, send)


def _get_body_limit_megabytes(path: str) -> int:
    for prefix, limit_megabytes in BODY_LIMIT_MEGABYTES_BY_PREFIX.items():
        if path.startswith(prefix):
            return limit_megabytes
    return DEFAULT_BODY_LIMIT_MEGABYTES


class ResponseHeadersMiddleware:
    def __init__(self, app: ASGIApp, image_urls: Sequence[str]) -> None:
        """Pages may load images from the origins of `image_urls`."""
        self.app = app
        origins = {f"{url.scheme}://{url.netloc}" for url in map(urlsplit, image_urls)}
        image_sources = " ".join(["'self'", "data:", "blob:", *sorted(origins)])
        self.content_security_policy = CONTENT_SECURITY_POLICY.format(image_sources=image_sources)

    async def __call__(self, scope: Scope, receive: Receive, send: Send) -> None:
        async def send_with_headers(message: Message) -> None:
            if message["type"] == "http.response.start":
                headers = MutableHeaders(scope=message)
                headers["Content-Security-Policy"] = self.content_security_policy
                headers["X-Content-Type-Options"] = "nosniff"
                headers.setdefault(
                    "Cache-Control", _choose_cache_policy(scope["path"], message["status"])
                )
            await send(message)

        await self.app(scope, receive, send_with_headers)


def _choose_cache_policy(path: str, status_code: int) -> str:
    if path.startswith("/assets/") and status_code < 400:
        # Vite puts a content hash in each of these file names.
        return "public, max-age=31536000, immutable"
    return "no-store" if path.startswith("/api/") else "no-cache"
