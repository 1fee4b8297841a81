"""Builders of door rights through the API."""

from jubo.core.dates import get_current_date
from jubo.devices.doors.entitlements import synchronize_rights


def grant_right(client, doors, personnel_type="resident", person_id=None, **overrides):
    """Give a card from today on, and return the right."""
    fields = {
        "personnel_type": personnel_type,
        "person_id": person_id,
        "device_ids": [door.id for door in doors],
        "card_number": "12345678",
        "start_date": get_current_date().isoformat(),
        **overrides,
    }
    return get_right(client, client.post("/door-rights", **fields))


def get_right(client, right):
    return client.get(f"/door-rights/{right['id']}")


def update_right(client, right, doors, **overrides):
    current = get_right(client, right)
    names = ("version", "card_number", "has_entry_code", "start_date", "end_date")
    fields = {name: current[name] for name in names} | {"device_ids": [door.id for door in doors]}
    client.put(f"/door-rights/{right['id']}", **{**fields, **overrides})
    return get_right(client, right)


def execute_commands(door):
    """Acknowledge the waiting commands, and return the kind and the parameters of each."""
    commands = door.poll_commands()
    for command in commands:
        door.acknowledge(command["id"])
    return [(command["kind"], command["parameters"]) for command in commands]


def run_synchronization(server, client):
    with server.open_scope(client) as scope:
        synchronize_rights(scope)
