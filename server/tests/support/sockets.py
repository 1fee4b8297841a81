import json
from contextlib import contextmanager


@contextmanager
def open_push_socket(client):
    """Yield a socket that the server has accepted for the client's user and estate."""
    identifier = f"ws_web_{client.estate_id}_{client.user_id}_0123456789"
    with client.http.websocket_connect(f"/api/websocket/{identifier}") as socket:
        socket.send_json({"token": client.token})
        assert socket.receive_json()["push"] == "connected"
        yield socket


def receive_push(socket, push_type):
    """Return the payload of the next push of `push_type`, skipping other pushes."""
    while (frame := socket.receive_json())["push"] != push_type:
        pass
    return json.loads(frame["msg"])
