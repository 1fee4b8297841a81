import multiprocessing

from jubo.core.scope import SYSTEM_ACTOR, EstateScope
from jubo.domains import create_context
from jubo.push.service import send_push
from tests.support.sockets import open_push_socket, receive_push


def push_to_estates(settings, payloads_by_estate_id):
    context = create_context(settings)
    for estate_id, payload in payloads_by_estate_id.items():
        with context.database.create_session.begin() as session:
            send_push(
                EstateScope(context, session, SYSTEM_ACTOR, int(estate_id)), "sample", payload
            )


def test_push_from_another_process_reaches_only_its_estate(server, client):
    outsider = server.create_estate_client()
    payloads = {client.estate_id: "first", outsider.estate_id: "second"}
    process = multiprocessing.get_context("spawn").Process(
        target=push_to_estates, args=(server.context.settings, payloads)
    )
    with open_push_socket(client) as socket, open_push_socket(outsider) as outsider_socket:
        process.start()
        process.join()
        assert process.exitcode == 0
        assert receive_push(socket, "sample") == "first"
        assert receive_push(outsider_socket, "sample") == "second"
