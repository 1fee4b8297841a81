from datetime import timedelta

import pytest
import time_machine
from starlette.websockets import WebSocketDisconnect

from jubo.auth.permissions import ShippedRole
from jubo.auth.sessions import announce_access_change
from jubo.billing.permissions import RUN_BILLS
from jubo.core.dates import get_current_time
from jubo.push.service import delete_expired_pushes, send_push
from tests.support.sockets import open_push_socket, receive_push


def push_to_estate(server, client, payload, **recipients):
    with server.open_scope(client) as scope:
        send_push(scope, "sample", payload, **recipients)


def test_push_skips_other_estates(server, client):
    outsider = server.create_estate_client()
    with open_push_socket(outsider) as socket:
        push_to_estate(server, client, "foreign")
        push_to_estate(server, outsider, "own")
        assert receive_push(socket, "sample") == "own"


def test_push_for_one_user_skips_colleagues(server, client):
    colleague = server.create_client(ShippedRole.ADMINISTRATOR, client.estate_id)
    with open_push_socket(colleague) as socket:
        push_to_estate(server, client, "personal", user_id=client.user_id)
        push_to_estate(server, client, "shared")
        assert receive_push(socket, "sample") == "shared"


def test_push_with_permission_skips_users_without_it(server, client):
    cashier = server.create_client(ShippedRole.CASHIER, client.estate_id)
    with open_push_socket(cashier) as socket:
        push_to_estate(server, client, "restricted", permission=RUN_BILLS)
        push_to_estate(server, client, "shared")
        assert receive_push(socket, "sample") == "shared"


def test_socket_refuses_estate_without_access(server, client):
    outsider = server.create_estate_client().switch_estate(client.estate_id)
    with pytest.raises(WebSocketDisconnect), open_push_socket(outsider):
        pass


def test_logout_closes_the_socket(client):
    with open_push_socket(client) as socket:
        client.put("/login/exitLogin")
        with pytest.raises(WebSocketDisconnect):
            socket.receive_json()


def test_access_change_is_pushed_to_a_user_who_keeps_access(server, client):
    with open_push_socket(client) as socket:
        with server.open_scope(client) as scope:
            announce_access_change(scope.session, client.user_id)
        assert socket.receive_json()["push"] == "access_change"


def test_pushes_are_deleted_after_ten_minutes(server, client):
    for age_minutes, push_type in ((11, "old"), (9, "recent")):
        with (
            time_machine.travel(get_current_time() - timedelta(minutes=age_minutes)),
            server.open_scope(client) as scope,
        ):
            send_push(scope, push_type, {})
    delete_expired_pushes(server.context)
    query = "SELECT push_type FROM push_message WHERE estate_id = :estate_id"
    assert server.execute(query, estate_id=int(client.estate_id)) == [("recent",)]
