import pytest
from hypothesis import settings

pytest.register_assert_rewrite("tests.support")

from tests.support.databases import create_temporary_database  # noqa: E402
from tests.support.server import start_server  # noqa: E402

settings.register_profile("seeded", derandomize=True, deadline=None, database=None)
settings.load_profile("seeded")


@pytest.fixture(scope="session")
def template_database_url():
    with create_temporary_database() as database_url:
        yield database_url


@pytest.fixture(scope="session")
def server(template_database_url, tmp_path_factory):
    """One application and database for the process. Tests stay apart by using their own estate."""
    with (
        create_temporary_database(template_database_url) as database_url,
        start_server(database_url, tmp_path_factory.mktemp("files")) as shared_server,
    ):
        yield shared_server


@pytest.fixture
def isolated_server(template_database_url, tmp_path):
    """An application on an empty database, for tests of data that belongs to no estate."""
    with (
        create_temporary_database(template_database_url) as database_url,
        start_server(database_url, tmp_path / "files") as own_server,
    ):
        yield own_server


@pytest.fixture
def client(server):
    """An administrator in a new, empty estate."""
    return server.create_estate_client()
