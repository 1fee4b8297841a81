from tests.support.api import expect_refusal


def test_user_sees_only_the_estates_that_they_have(server, client):
    server.create_estate_client("别人的小区")
    second_id = client.post("/estates", name="第二小区")["id"]
    estates = client.get("/estate/getUserEstateList")
    assert [estate["id"] for estate in estates] == [client.estate_id, second_id]


def test_update_records_before_and_after(server, client):
    client.put(f"/estates/{client.estate_id}", name="新名称", version=1)
    record = server.list_audit_records(client)[-1]
    assert (record.before, record.after) == ({"name": "测试小区"}, {"name": "新名称"})


def test_update_refuses_stale_version(client):
    client.put(f"/estates/{client.estate_id}", name="甲", version=1)
    with expect_refusal(409, "已被他人修改"):
        client.put(f"/estates/{client.estate_id}", name="乙", version=1)


def test_another_estate_cannot_be_read(server, client):
    with expect_refusal(403):
        server.create_estate_client().get(f"/estates/{client.estate_id}")


def test_another_estate_cannot_be_edited(server, client):
    with expect_refusal(403):
        server.create_estate_client().put(f"/estates/{client.estate_id}", name="甲", version=1)
