import pytest

from jubo.auth.permissions import ShippedRole
from tests.support.server import finish_job


def upload_file(client, name, application_key="jubo-web"):
    headers = {"X-Application-Key": application_key}
    return client.send("POST", "/file/uploadFile", {"file": (name, b"content")}, headers)


def test_upload_is_readable_by_a_colleague(server, client):
    path = upload_file(client, "../合同.pdf").json()["data"]
    colleague = server.create_client(ShippedRole.CASHIER, client.estate_id)
    assert path.startswith("/data/")
    assert colleague.open_file(path).content == b"content"


def test_upload_is_hidden_from_another_estate(server, client):
    path = upload_file(client, "合同.pdf").json()["data"]
    assert server.create_estate_client().open_file(path).status_code == 404


def test_export_is_hidden_from_a_colleague(server, client):
    job = finish_job(client, client.post("/exports", export_type="bills"))
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    assert colleague.open_file(job["outcome"]["file_path"]).status_code == 404


@pytest.mark.parametrize(
    ("name", "disposition"),
    [("a.png", "inline"), ("a.pdf", "inline"), ("a.svg", "attachment"), ("a.html", "attachment")],
)
def test_only_raster_images_and_pdfs_display_inline(client, name, disposition):
    response = client.open_file(upload_file(client, name).json()["data"])
    assert response.headers["Content-Disposition"].startswith(disposition)


def test_upload_refuses_wrong_application_key(client):
    assert upload_file(client, "a.png", application_key="other").status_code == 400
