"""Access rules of every operation in the OpenAPI file."""

import pytest
from sqlalchemy import event

from jubo.auth.permissions import ShippedRole
from jubo.core.models import Base, EstateEntity
from jubo.spreadsheets.export_types import ExportType
from jubo.spreadsheets.import_types import ImportType
from tests.support.api import expect_refusal
from tests.support.databases import create_temporary_database
from tests.support.openapi import OPERATIONS, SAMPLE_ID
from tests.support.sample_data import populate_every_table
from tests.support.server import start_server

# These rows are deleted soon after they are written, and no endpoint takes their ids.
TRANSIENT_TABLE_NAMES = {"push_message"}
# A new estate has rows of its own in these lists. The tests of their domains check the isolation.
INITIALLY_NON_EMPTY_LIST_PATHS = {"/api/audit-records"}


def parametrize_operations(predicate):
    operations = [operation for operation in OPERATIONS if predicate(operation)]
    return pytest.mark.parametrize("operation", operations, ids=str)


def send_sample_request(client, operation, **extra_fields):
    path, fields, _ = operation.build_request()
    return client.send(operation.method, path, {**fields, **extra_fields})


@pytest.fixture(scope="module")
def populated_server(template_database_url, tmp_path_factory):
    """A server on which `SAMPLE_ID` is a row of the first estate in every estate-owned table."""
    with (
        create_temporary_database(template_database_url) as database_url,
        start_server(database_url, tmp_path_factory.mktemp("files")) as own_server,
    ):
        populate_every_table(own_server.create_estate_client())
        yield own_server


@pytest.fixture(scope="module")
def outsider(populated_server):
    """An administrator of a second, empty estate."""
    return populated_server.create_estate_client()


@parametrize_operations(lambda operation: True)
def test_operation_declares_its_access(operation):
    declarations = [operation.definition.get("x-access"), operation.definition.get("security")]
    assert sum(map(bool, declarations)) == 1
    assert operation.is_for_devices == operation.path.startswith("/api/device-api/")


@parametrize_operations(lambda operation: operation.is_for_devices)
def test_device_operation_refuses_request_without_device_key(populated_server, outsider, operation):
    for client in (populated_server.anonymous, outsider):
        assert send_sample_request(client, operation).status_code == 401


@parametrize_operations(lambda operation: "security" in operation.definition)
def test_operation_refuses_missing_token(server, operation):
    server.http.cookies.clear()
    response = send_sample_request(server.anonymous, operation)
    assert (response.status_code, response.json()["result"]) == (401, 501)


@parametrize_operations(lambda operation: operation.permission_keys)
def test_operation_refuses_user_without_permission(populated_server, operation):
    user = populated_server.create_client(role=None, estate_id=SAMPLE_ID)
    assert send_sample_request(user, operation).status_code == 403


@parametrize_operations(lambda operation: operation.is_estate_scoped)
def test_operation_refuses_estate_without_access(outsider, operation):
    assert send_sample_request(outsider.switch_estate(SAMPLE_ID), operation).status_code == 403


@parametrize_operations(lambda item: item.is_estate_scoped and item.build_request()[2] > 0)
def test_operation_refuses_ids_of_another_estate(outsider, operation):
    assert send_sample_request(outsider, operation).status_code == 404


@parametrize_operations(
    lambda item: (
        item.is_estate_scoped
        and "page" in item.query_parameter_names
        and item.build_request()[2] == 0
        and item.path not in INITIALLY_NON_EMPTY_LIST_PATHS
    )
)
def test_list_omits_rows_of_another_estate(outsider, operation):
    id_filters = [{name: SAMPLE_ID} for name in operation.query_parameter_names if "_id" in name]
    for filters in [{}, {"keyword": "1"}, *id_filters]:
        response = send_sample_request(outsider, operation, **filters)
        assert response.status_code == 404 or response.json()["data"]["total_count"] == 0


@parametrize_operations(lambda operation: "page" in operation.query_parameter_names)
def test_list_query_count_is_independent_of_page_size(populated_server, operation):
    client = populated_server.create_client(ShippedRole.ADMINISTRATOR, SAMPLE_ID)
    engine = populated_server.context.database.engine
    statements = []

    def record_statement(_connection, _cursor, statement, *_arguments):
        statements.append(statement)

    def count_queries(page_size):
        statements.clear()
        assert send_sample_request(client, operation, page_size=page_size).status_code == 200
        return len(statements)

    event.listen(engine, "before_cursor_execute", record_statement)
    try:
        assert count_queries(page_size=1) == count_queries(page_size=100)
    finally:
        event.remove(engine, "before_cursor_execute", record_statement)


def test_sample_data_fills_every_estate_table(populated_server):
    table_names = {
        mapper.local_table.name
        for mapper in Base.registry.mappers
        if issubclass(mapper.class_, EstateEntity)
    }
    empty_table_names = {
        name
        for name in table_names - TRANSIENT_TABLE_NAMES
        if not populated_server.execute(f'SELECT FROM "{name}" WHERE id = 1 AND estate_id = 1')
    }
    assert empty_table_names == set(), "add rows in tests/support/sample_data"


def test_every_import_type_refuses_user_without_permission(server, client):
    user = server.create_client(role=None, estate_id=client.estate_id)
    for import_type in server.context.registry.get_all(ImportType):
        with expect_refusal(403):
            user.post("/imports", import_type=import_type.name, file=("a.csv", b"a"))


def test_every_export_type_refuses_user_without_permission(server, client):
    user = server.create_client(role=None, estate_id=client.estate_id)
    for export_type in server.context.registry.get_all(ExportType):
        with expect_refusal(403):
            user.post("/exports", export_type=export_type.name)


def test_every_guarding_permission_can_be_granted(client):
    menu = client.get("/commonSelect/getUserRoleGong")
    guarding_keys = {key for operation in OPERATIONS for key in operation.permission_keys}
    assert guarding_keys <= {entry["permission_key"] for entry in menu}
