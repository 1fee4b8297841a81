import secrets
from dataclasses import replace
from datetime import timedelta

import pytest
from starlette.websockets import WebSocketDisconnect

from jubo.auth.sessions import create_login_session
from tests.support.api import expect_refusal
from tests.support.logins import PASSWORD
from tests.support.server import CAPTCHA_CODE
from tests.support.sockets import open_push_socket
from tests.support.uploads import upload_file

NEW_PASSWORD = "密" * 32


def change_password(client, **overrides):
    fields = {"oldPwd": PASSWORD, "password": NEW_PASSWORD, "newPwd": NEW_PASSWORD, **overrides}
    client.put("/sysUser/editPwd", **fields)


def test_nickname_is_changed(client):
    client.put("/sysUser/editNickname", nickname=" 小王 ")
    assert client.get("/sysUser/getUserInfo")["loginUserNickname"] == "小王"


@pytest.mark.parametrize("nickname", [" ", "名" * 17])
def test_invalid_nickname_is_refused(client, nickname):
    with expect_refusal(422, "昵称"):
        client.put("/sysUser/editNickname", nickname=nickname)


def test_avatar_opens_outside_the_estate_of_its_upload(server, client):
    client.put("/sysUser/editHeadPortrait", avatar=upload_file(client))
    path = client.get("/sysUser/getUserInfo")["loginUserHeadPortrait"]
    assert server.create_estate_client().open_file(path).status_code == 200


def test_avatar_must_be_an_image(client):
    with expect_refusal(400, "图片"):
        client.put("/sysUser/editHeadPortrait", avatar=upload_file(client, "头像.png", b"text"))


def test_new_password_logs_in(server):
    username = f"user-{secrets.token_hex(6)}"
    change_password(server.create_client(role=None, username=username))
    reply = server.anonymous.post(
        "/login/login",
        username=username,
        password=NEW_PASSWORD,
        captcha_id=server.anonymous.get("/login/getAuthCodePic")["captcha_id"],
        captcha_code=CAPTCHA_CODE,
    )
    assert reply["token"]


@pytest.mark.parametrize(
    ("overrides", "status_code", "message"),
    [
        ({"oldPwd": "wrong-password"}, 400, "原密码不正确"),
        ({"newPwd": "another-password"}, 422, "两次密码不一致"),
        ({"password": "12345", "newPwd": "12345"}, 422, "至少6个字符"),
    ],
)
def test_refused_password_change_keeps_the_session(client, overrides, status_code, message):
    with expect_refusal(status_code, message):
        change_password(client, **overrides)
    assert client.get("/sysUser/getUserInfo")["loginUserId"] == str(client.user_id)


def test_password_change_ends_every_session_and_socket(server, client):
    with server.context.database.create_session.begin() as session:
        token = create_login_session(session, client.user_id, timedelta(hours=1))
    second_browser = replace(client, token=token)
    with open_push_socket(second_browser) as socket:
        change_password(client)
        with pytest.raises(WebSocketDisconnect):
            socket.receive_json()
    for browser in (client, second_browser):
        with expect_refusal(401):
            browser.get("/sysUser/getUserInfo")
