import pytest

from tests.support.server import start_server


@pytest.fixture
def http(server, tmp_path):
    (tmp_path / "index.html").write_text("<title>居泊</title>", encoding="utf-8")
    database_url = server.context.settings.database_url
    with start_server(database_url, tmp_path / "files", web_directory=tmp_path) as own_server:
        yield own_server.http


def test_app_route_serves_the_page_with_a_content_security_policy(http):
    response = http.get("/houses/index", headers={"Accept": "text/html"})
    assert "居泊" in response.text
    assert "default-src 'self'" in response.headers["Content-Security-Policy"]


def test_unknown_api_path_gets_an_envelope(http):
    assert http.get("/api/unknown").json()["result"] == 404


def test_unreachable_database_gives_the_generic_message(tmp_path):
    with start_server(f"postgresql:///jubo?host={tmp_path}", tmp_path) as own_server:
        response = own_server.anonymous.send("GET", "/login/getAuthCodePic")
    assert (response.status_code, response.json()["message"]) == (503, "出问题了")


def test_each_reply_has_its_own_request_id(server):
    replies = [server.http.get("/api/health/live") for _ in range(2)]
    assert len({reply.headers["X-Request-Id"] for reply in replies}) == 2


@pytest.mark.parametrize(("request_id", "is_kept"), [("0af7651916cd43dd", True), ("a b] c", False)])
def test_only_a_plain_request_id_of_a_proxy_is_kept(server, request_id, is_kept):
    reply = server.http.get("/api/health/live", headers={"X-Request-Id": request_id})
    assert (reply.headers["X-Request-Id"] == request_id) == is_kept
