from concurrent.futures import ThreadPoolExecutor
from dataclasses import replace
from datetime import timedelta
from time import monotonic, sleep

import pytest
import time_machine

from jubo.core.dates import get_current_time
from jubo.devices.commands import expire_commands, send_command
from jubo.devices.doors.kind import OPEN_COMMAND
from jubo.devices.models import Device
from tests.support.api import expect_refusal
from tests.support.devices import create_device
from tests.support.server import run_concurrently

REPEATABLE_COMMAND = replace(OPEN_COMMAND, lifetime=timedelta(hours=1), can_redeliver=True)


@pytest.fixture
def queue_command(server, client, door):
    def queue(command_type=OPEN_COMMAND):
        with server.open_scope(client) as scope:
            return str(send_command(scope, scope.get(Device, int(door.id)), command_type).id)

    return queue


def advance_clock(**duration):
    return time_machine.travel(get_current_time() + timedelta(**duration))


def get_status(client, command_id):
    return client.get(f"/device-commands/{command_id}")["status"]


def wait_until_polling(server, door):
    """Wait until the device's first poll has committed its first transaction."""
    deadline = monotonic() + 20
    query = "SELECT FROM device WHERE id = :id AND poll_count = 1"
    while not server.execute(query, id=int(door.id)):
        assert monotonic() < deadline
        sleep(0.01)


def test_acknowledged_command_shows_its_status(client, door, queue_command):
    command_id = queue_command()
    assert get_status(client, command_id) == "pending"
    [command] = door.poll_commands()
    door.acknowledge(command["id"])
    assert (command["id"], command["kind"]) == (command_id, "open")
    assert get_status(client, command_id) == "acknowledged"


def test_first_answer_to_a_command_counts(client, door, queue_command):
    command_id = queue_command()
    door.poll_commands()
    door.acknowledge(command_id, "failed", message="门锁卡住")
    door.acknowledge(command_id)
    [row] = client.list_items("/device-commands", device_id=door.id)
    assert (row["status"], row["failure_message"]) == ("failed", "门锁卡住")


def test_expired_command_is_never_delivered(client, door, queue_command):
    command_id = queue_command()
    with advance_clock(seconds=16):
        assert door.poll_commands() == []
        assert get_status(client, command_id) == "expired"


def test_late_acknowledgement_replaces_expiry(server, client, door, queue_command):
    command_id = queue_command()
    door.poll_commands()
    with advance_clock(seconds=16), server.open_scope(client) as scope:
        expire_commands(scope)
    assert get_status(client, command_id) == "expired"
    door.acknowledge(command_id)
    assert get_status(client, command_id) == "acknowledged"


def test_concurrent_polls_deliver_a_command_once(door, queue_command):
    queue_command()
    replies = run_concurrently(*[door.poll_commands] * 4)
    assert sorted(map(len, replies)) == [0, 0, 0, 1]


def test_only_repeatable_command_is_redelivered(door, queue_command):
    queue_command(replace(REPEATABLE_COMMAND, can_redeliver=False))
    repeatable_id = queue_command(REPEATABLE_COMMAND)
    assert len(door.poll_commands()) == 2
    assert door.poll_commands() == []
    with advance_clock(seconds=21):
        assert [command["id"] for command in door.poll_commands()] == [repeatable_id]


def test_device_cannot_fetch_or_answer_command_of_another(client, door, queue_command):
    other_door = create_device(client, name="西门")
    command_id = queue_command()
    assert other_door.poll_commands() == []
    door.poll_commands()
    with expect_refusal(404):
        other_door.acknowledge(command_id)


def test_waiting_poll_holds_no_connection_and_is_woken(server, door, queue_command):
    with ThreadPoolExecutor() as executor:
        poll = executor.submit(door.poll_commands, wait=30)
        wait_until_polling(server, door)
        open_transactions = server.execute(
            "SELECT FROM pg_stat_activity "
            "WHERE datname = current_database() AND state = 'idle in transaction'"
        )
        command_id = queue_command()
        assert [command["id"] for command in poll.result()] == [command_id]
    assert open_transactions == []


def test_replaced_key_ends_its_waiting_poll(server, client, door, queue_command):
    with ThreadPoolExecutor() as executor:
        poll = executor.submit(door.poll_commands, wait=1)
        wait_until_polling(server, door)
        client.post(f"/devices/{door.id}/key")
        queue_command()
        assert poll.result() == []


def test_only_newest_poll_receives_command(server, door, queue_command):
    with ThreadPoolExecutor() as executor:
        old_poll = executor.submit(door.poll_commands, wait=1)
        wait_until_polling(server, door)
        door.poll_commands()
        queue_command()
        assert old_poll.result() == []
    assert len(door.poll_commands()) == 1
