import secrets
from datetime import timedelta

import pytest
import time_machine

from jubo.auth.passwords import hash_password, verify_password
from jubo.auth.permissions import ShippedRole
from jubo.core.dates import get_current_time
from tests.support.api import ApiClient, expect_refusal
from tests.support.logins import PASSWORD
from tests.support.server import CAPTCHA_CODE


@pytest.fixture
def username(server):
    name = secrets.token_hex(8)
    server.create_client(ShippedRole.CASHIER, username=name)
    return name


def log_in(server, username, **overrides):
    fields = {
        "username": username,
        "password": PASSWORD,
        "captcha_id": server.anonymous.get("/login/getAuthCodePic")["captcha_id"],
        "captcha_code": CAPTCHA_CODE.lower(),
        **overrides,
    }
    return ApiClient(server.http, server.anonymous.post("/login/login", **fields)["token"])


def test_login_returns_a_working_token(server, username):
    assert log_in(server, username).get("/sysUser/getUserInfo")["loginUserNickname"] == "测试员工"


def test_token_is_not_stored_in_clear(server, username):
    token = log_in(server, username).token
    assert token not in str(server.execute("SELECT * FROM login_session"))


def test_login_refuses_wrong_captcha(server, username):
    with expect_refusal(400, "验证码"):
        log_in(server, username, captcha_code="0000")


def test_refused_login_uses_up_the_captcha(server, username):
    captcha_id = server.anonymous.get("/login/getAuthCodePic")["captcha_id"]
    with expect_refusal(400, "账号或密码错误"):
        log_in(server, username, captcha_id=captcha_id, password="wrong")
    with expect_refusal(400, "验证码"):
        log_in(server, username, captcha_id=captcha_id)


@pytest.mark.parametrize("is_known", [True, False])
def test_repeated_failures_are_throttled_alike_for_any_username(server, username, is_known):
    name = username if is_known else secrets.token_hex(8)
    for _ in range(5):
        with expect_refusal(400, "账号或密码错误"):
            log_in(server, name, password="wrong")
    with expect_refusal(429, "15 分钟"):
        log_in(server, name)


def test_logout_ends_the_session(server, username):
    client = log_in(server, username)
    client.put("/login/exitLogin")
    with expect_refusal(401):
        client.get("/sysUser/getUserInfo")


def test_session_expires(server, username):
    client = log_in(server, username)
    with time_machine.travel(get_current_time() + timedelta(hours=13)), expect_refusal(401):
        client.get("/sysUser/getUserInfo")


def test_every_character_of_a_long_chinese_password_counts():
    password_hash = hash_password("密" * 32)
    assert verify_password("密" * 32, password_hash)
    assert not verify_password("密" * 31 + "码", password_hash)
