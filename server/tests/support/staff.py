"""Staff and roles that are created through the API."""

import secrets

from tests.support.api import ApiClient
from tests.support.logins import PASSWORD
from tests.support.server import CAPTCHA_CODE


def find_role(client, name):
    return next(role for role in client.list_items("/roles", keyword=name) if role["name"] == name)


def find_staff(client, user_id):
    return next(row for row in client.list_items("/staff") if row["id"] == str(user_id))


def create_role(client, *permission_keys):
    name = f"角色-{secrets.token_hex(4)}"
    client.post("/roles", name=name, permission_keys=list(permission_keys))
    return find_role(client, name)


def create_role_holder(server, administrator, *permission_keys):
    """Return the client of a colleague whose only role is a new one with `permission_keys`."""
    user = server.create_client(role=None, estate_id=administrator.estate_id)
    role_id = create_role(administrator, *permission_keys)["id"]
    update_staff(administrator, user.user_id, role_ids=[role_id])
    return user


def create_staff(client, **overrides):
    """Return the fields that were sent, and the new `id`."""
    fields = {
        "username": f"staff-{secrets.token_hex(4)}",
        "password": PASSWORD,
        "nickname": "李明",
        "role_ids": [find_role(client, "门岗")["id"]],
        "estate_ids": [client.estate_id],
        **overrides,
    }
    return {**fields, **client.post("/staff", **fields)}


def update_staff(client, user_id, **changes):
    row = find_staff(client, user_id)
    fields = {name: row[name] for name in ("nickname", "role_ids", "estate_ids", "version")}
    client.put(f"/staff/{user_id}", **{**fields, **changes})


def log_in(server, username, password=PASSWORD):
    captcha_id = server.anonymous.get("/login/getAuthCodePic")["captcha_id"]
    reply = server.anonymous.post(
        "/login/login",
        username=username,
        password=password,
        captcha_id=captcha_id,
        captcha_code=CAPTCHA_CODE,
    )
    return ApiClient(server.http, reply["token"])
