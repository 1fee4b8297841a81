"""A client that follows the API's conventions, as the app does."""

import json
from dataclasses import dataclass, replace
from typing import Any

import pytest


class ApiError(Exception):
    def __init__(self, response):
        super().__init__(f"HTTP {response.status_code}: {response.text}")
        body = response.json()
        self.status_code = response.status_code
        self.result = body["result"]
        self.message = body["message"]
        self.field_errors = (body["data"] or {}).get("field_errors", {})


def expect_refusal(status_code, message_part=""):
    """Assert that the block's request is refused with this status and this text in its message."""
    return pytest.raises(
        ApiError,
        check=lambda error: error.status_code == status_code and message_part in error.message,
    )


@dataclass(frozen=True)
class ApiClient:
    """`get`, `post`, `put` and `delete` return the envelope's `data`, or raise `ApiError`."""

    http: Any
    token: str | None = None
    estate_id: str | None = None
    user_id: int | None = None

    def switch_estate(self, estate_id):
        return replace(self, estate_id=estate_id)

    def get(self, path, /, **parameters):
        return _unwrap_envelope(self.send("GET", path, parameters))

    def post(self, path, /, **fields):
        return _unwrap_envelope(self.send("POST", path, fields))

    def put(self, path, /, **fields):
        return _unwrap_envelope(self.send("PUT", path, fields))

    def delete(self, path, /, **fields):
        return _unwrap_envelope(self.send("DELETE", path, fields))

    def list_items(self, path, /, **parameters):
        return self.get(path, **{"page_size": 100, **parameters})["items"]

    def send(self, method, path, fields=None, headers=None):
        """Return the raw response. A tuple (name, bytes) in `fields` is a file."""
        fields = {"estate_id": self.estate_id, "estate_name": "测试小区", **(fields or {})}
        fields = {name: value for name, value in fields.items() if value is not None}
        headers = {
            **({"Authorization": f"Bearer {self.token}"} if self.token else {}),
            **(headers or {}),
        }
        if method == "GET":
            return self.http.get(f"/api{path}", params=fields, headers=headers)
        parts = [
            (name, _encode_part(item))
            for name, value in fields.items()
            for item in (value if isinstance(value, list) else [value])
        ]
        return self.http.request(method, f"/api{path}", files=parts, headers=headers)

    def open_file(self, stored_path):
        cookie = f"jubo_file_token={self.token}"
        return self.http.get(f"/api/open-file{stored_path}", headers={"Cookie": cookie})


def _encode_part(value):
    if isinstance(value, tuple):
        return value
    return (None, json.dumps(value) if isinstance(value, dict | bool) else str(value))


def _unwrap_envelope(response):
    if response.status_code != 200:
        raise ApiError(response)
    return response.json()["data"]
