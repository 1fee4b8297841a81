from tests.support.server import start_server


def test_migrated_server_is_ready(server):
    assert server.http.get("/api/health/ready").status_code == 200


def test_server_without_database_is_live_but_not_ready(tmp_path):
    with start_server(f"postgresql:///jubo?host={tmp_path}", tmp_path) as own_server:
        replies = [own_server.http.get(f"/api/health/{name}") for name in ("live", "ready")]
    assert [reply.status_code for reply in replies] == [200, 503]


def test_database_of_a_later_version_is_not_ready(isolated_server):
    isolated_server.execute("UPDATE alembic_version SET version_num = 'later'")
    reply = isolated_server.http.get("/api/health/ready")
    assert (reply.status_code, reply.json()["message"]) == (503, "数据库版本与程序不一致")
