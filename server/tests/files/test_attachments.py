import pytest

from jubo.auth.permissions import EDIT_MENU, ShippedRole
from jubo.files.attachments import AttachmentPolicy, attach_files
from tests.support.api import expect_refusal
from tests.support.server import finish_job
from tests.support.uploads import create_png, upload_file


def save_photos(client, paths):
    address = f"/estates/{client.estate_id}"
    client.put(address, name="测试小区", photos=paths, version=client.get(address)["version"])
    return client.get(address)["photos"]


@pytest.fixture
def colleague(server, client):
    return server.create_client(ShippedRole.MANAGER, client.estate_id)


@pytest.fixture
def attach_under_policy(server, client, monkeypatch):
    def attach_upload(**policy_fields):
        policy = AttachmentPolicy("sample", **policy_fields)
        registry = server.context.registry
        get_all = registry.get_all
        monkeypatch.setattr(
            registry,
            "get_all",
            lambda kind: [policy] if kind is AttachmentPolicy else get_all(kind),
        )
        path = upload_file(client, "合同.pdf", b"content")
        with server.open_scope(client) as scope:
            attach_files(scope, policy, [path], field="files")
        return path

    return attach_upload


def test_attachments_keep_the_submitted_order_and_names(client):
    first, second = upload_file(client, "甲.png"), upload_file(client, "乙.png")
    assert save_photos(client, [second, first]) == [
        {"path": second, "name": "乙.png"},
        {"path": first, "name": "甲.png"},
    ]


def test_attachment_opens_for_a_colleague(client, colleague):
    path = save_photos(client, [upload_file(client)])[0]["path"]
    assert colleague.open_file(path).content == create_png()


def test_attachment_is_hidden_from_another_estate(server, client):
    path = save_photos(client, [upload_file(client)])[0]["path"]
    assert server.create_estate_client().open_file(path).status_code == 404


def test_removed_attachment_is_hidden_from_a_colleague(client, colleague):
    path = save_photos(client, [upload_file(client)])[0]["path"]
    save_photos(client, [])
    assert colleague.open_file(path).status_code == 404


def test_colleague_keeps_an_existing_attachment(client, colleague):
    photos = save_photos(client, [upload_file(client)])
    assert save_photos(colleague, [photos[0]["path"]]) == photos


def test_upload_of_another_user_cannot_be_attached(client, colleague):
    with expect_refusal(400, "文件不存在或已被使用"):
        save_photos(colleague, [upload_file(client)])


def test_attachment_of_another_estate_cannot_be_attached(client):
    path = save_photos(client, [upload_file(client)])[0]["path"]
    with expect_refusal(400, "文件不存在或已被使用"):
        client.post("/estates", name="二期", photos=[path])


def test_export_cannot_be_attached(client):
    job = finish_job(client, client.post("/exports", export_type="bills"))
    with expect_refusal(400, "文件不存在或已被使用"):
        save_photos(client, [job["outcome"]["file_path"]])


@pytest.mark.parametrize(("name", "content"), [("a.png", b"text"), ("a.html", create_png())])
def test_image_policy_refuses_other_files(client, name, content):
    with expect_refusal(400, f"「{name}」不是 JPG、PNG、GIF 或 WebP 图片"):
        save_photos(client, [upload_file(client, name, content)])


def test_photo_of_a_new_estate_belongs_to_that_estate(client, colleague):
    path = upload_file(client)
    client.post("/estates", name="二期", photos=[path])
    assert (client.open_file(path).status_code, colleague.open_file(path).status_code) == (200, 404)


def test_policy_requires_its_permission(client, colleague, attach_under_policy):
    path = attach_under_policy(permissions=[EDIT_MENU])
    assert (client.open_file(path).status_code, colleague.open_file(path).status_code) == (200, 404)


def test_policy_applies_its_own_check(client, colleague, attach_under_policy):
    path = attach_under_policy(can_open=lambda scope, _path: scope.user_id == colleague.user_id)
    assert (client.open_file(path).status_code, colleague.open_file(path).status_code) == (404, 200)
