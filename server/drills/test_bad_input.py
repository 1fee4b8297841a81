"""Bad input against every operation, on a database with a row in every table."""

import logging
import re
import uuid
from random import Random

import pytest

from drills.bad_input import generate_requests
from jubo.auth.permissions import ShippedRole
from jubo.jobs.worker import run_next_job
from tests.support.databases import create_temporary_database
from tests.support.openapi import OPERATIONS, SAMPLE_ID
from tests.support.sample_data import populate_every_table
from tests.support.server import start_server

QUICK_REQUEST_COUNT = 12
CHINESE_PATTERN = re.compile("[一-鿿]")
# Deletions go last, so that the other operations still find their rows.
ORDERED_OPERATIONS = sorted(
    (operation for operation in OPERATIONS if not operation.is_for_devices),
    key=lambda operation: ["GET", "POST", "PUT", "DELETE"].index(operation.method),
)


@pytest.fixture(scope="module")
def server(template_database_url, tmp_path_factory):
    with (
        create_temporary_database(template_database_url) as database_url,
        start_server(database_url, tmp_path_factory.mktemp("files")) as own_server,
    ):
        client = own_server.create_estate_client()
        populate_every_table(client)
        yield own_server
        assert (
            own_server.reconcile(own_server.create_client(ShippedRole.ADMINISTRATOR, SAMPLE_ID))
            == []
        )


def describe_fault(client, method, path, fields):
    """Send the request, and return what is wrong with the reply, if anything."""
    if fields.get("idempotency_key") == "sample_text":
        fields["idempotency_key"] = uuid.uuid4().hex
    try:
        response = client.send(method, path, fields)
    except Exception as error:
        return repr(error)[:300]
    if response.status_code == 200:
        return None
    is_clear = response.status_code < 500 and CHINESE_PATTERN.search(response.json()["message"])
    return None if is_clear else response.text


@pytest.mark.parametrize("operation", ORDERED_OPERATIONS, ids=str)
def test_bad_input_is_accepted_or_clearly_refused(server, operation, seed, is_full, caplog):
    client = server.create_client(ShippedRole.ADMINISTRATOR, SAMPLE_ID)
    requests = list(generate_requests(operation))
    Random(f"{seed} {operation}").shuffle(requests)

    faults = {}
    for path, fields in requests if is_full else requests[:QUICK_REQUEST_COUNT]:
        if fault := describe_fault(client, operation.method, path, fields):
            faults[fault] = f"{path} {fields!r}"[:500]
    while run_next_job(server.context):
        pass

    assert faults == {}
    assert [item.getMessage() for item in caplog.records if item.levelno >= logging.ERROR] == []
