import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.server import finish_job
from tests.support.uploads import send_upload, upload_file


def test_upload_is_readable_by_its_uploader(client):
    path = upload_file(client, "../合同.pdf", b"content")
    assert path.startswith("/data/")
    assert client.open_file(path).content == b"content"


def test_unattached_upload_is_hidden_from_a_colleague(server, client):
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    assert colleague.open_file(upload_file(client)).status_code == 404


def test_export_is_hidden_from_a_colleague(server, client):
    job = finish_job(client, client.post("/exports", export_type="bills"))
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    assert colleague.open_file(job["outcome"]["file_path"]).status_code == 404


@pytest.mark.parametrize(
    ("name", "disposition"),
    [("a.png", "inline"), ("a.pdf", "inline"), ("a.svg", "attachment"), ("a.html", "attachment")],
)
def test_only_raster_images_and_pdfs_display_inline(client, name, disposition):
    response = client.open_file(upload_file(client, name))
    assert response.headers["Content-Disposition"].startswith(disposition)


def test_upload_refuses_wrong_application_key(client):
    assert send_upload(client, "a.png", b"content", application_key="other").status_code == 400


def test_upload_refuses_empty_file(client):
    assert send_upload(client, "a.pdf", b"").json()["message"] == "文件是空的"


@pytest.mark.parametrize(("query", "source_id"), [("", 10000003), ("?source_id=7&extra=1", 7)])
def test_upload_records_source_id(server, client, query, source_id):
    path = send_upload(client, "a.pdf", b"content", query=query).json()["data"]
    rows = server.execute("SELECT source_id FROM stored_file WHERE path = :path", path=path)
    assert rows == [(source_id,)]
