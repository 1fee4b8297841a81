import pytest

pytest.register_assert_rewrite("drills.installation", "drills.workloads", "tests.support")

from drills.cluster import start_cluster  # noqa: E402
from drills.installation import Installation  # noqa: E402
from tests.support.databases import create_temporary_database  # noqa: E402


def pytest_addoption(parser):
    parser.addoption("--full", action="store_true", help="Run the long version of each drill.")
    parser.addoption("--seed", type=int, default=1, help="The seed of generated data and input.")


@pytest.fixture(scope="session")
def is_full(request):
    return request.config.getoption("--full")


@pytest.fixture(scope="session")
def seed(request):
    return request.config.getoption("--seed")


@pytest.fixture(scope="session")
def cluster():
    with start_cluster() as own_cluster, pytest.MonkeyPatch.context() as patch:
        patch.setenv("DATABASE_URL", own_cluster.url)
        yield own_cluster


@pytest.fixture(scope="session")
def template_database_url(cluster):
    with create_temporary_database() as database_url:
        yield database_url


@pytest.fixture
def installation(template_database_url, tmp_path):
    """An empty database, which must reconcile after the drill."""
    with (
        create_temporary_database(template_database_url) as database_url,
        Installation(database_url, tmp_path / "files") as own_installation,
    ):
        yield own_installation
        own_installation.assert_reconciled()
