from datetime import timedelta

import time_machine

from jubo.auth.sessions import create_login_session
from jubo.core.dates import get_current_time
from jubo.files.service import get_disk_path
from jubo.operations.cleanup import delete_expired_data
from tests.support.server import finish_job
from tests.support.uploads import upload_file


def travel_back(days):
    return time_machine.travel(get_current_time() - timedelta(days=days))


def is_on_disk(server, path):
    return get_disk_path(server.context.settings, path).exists()


def test_cleanup_deletes_only_expired_sessions(server, client):
    with server.open_scope(client) as scope:
        create_login_session(scope.session, client.user_id, timedelta(seconds=-1))
    delete_expired_data(server.context)
    sessions = server.execute("SELECT 1 FROM login_session WHERE user_id = :id", id=client.user_id)
    assert (len(sessions), client.send("GET", "/properties").status_code) == (1, 200)


def test_cleanup_deletes_expired_captchas(server):
    with travel_back(days=1):
        captcha_id = server.anonymous.get("/login/getAuthCodePic")["captcha_id"]
    delete_expired_data(server.context)
    assert server.execute("SELECT 1 FROM captcha WHERE id = :id", id=captcha_id) == []


def test_cleanup_deletes_only_old_unattached_uploads(server, client):
    with travel_back(days=31):
        attached_path, abandoned_path = upload_file(client), upload_file(client)
        client.post(
            "/properties",
            building_name="1栋",
            property_number="101",
            building_area="100",
            attachments=[attached_path],
        )
    recent_path = upload_file(client)
    delete_expired_data(server.context)
    paths = [attached_path, abandoned_path, recent_path]
    assert [is_on_disk(server, path) for path in paths] == [True, False, True]


def test_cleanup_deletes_old_export_and_its_link(server, client):
    with travel_back(days=31):
        job = finish_job(client, client.post("/exports", export_type="bills"))
    delete_expired_data(server.context)
    assert not is_on_disk(server, job["outcome"]["file_path"])
    assert [message["file_path"] for message in client.list_items("/messages")] == [None]
