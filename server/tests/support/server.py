"""The application under test, with what a test needs around its HTTP interface."""

from concurrent.futures import ThreadPoolExecutor
from contextlib import contextmanager
from dataclasses import dataclass
from threading import Barrier

from fastapi.testclient import TestClient
from sqlalchemy import text

from jubo.app import create_app
from jubo.auth.permissions import ShippedRole
from jubo.auth.sessions import load_user_access
from jubo.core.scope import EstateScope
from jubo.core.settings import Settings
from jubo.jobs.worker import run_next_job
from jubo.ledger.reconciliation import reconcile_estate
from tests.support.api import ApiClient
from tests.support.logins import create_user_client

CAPTCHA_CODE = "7K4M"


@dataclass(frozen=True)
class Server:
    http: TestClient

    @property
    def context(self):
        return self.http.app.state.context

    @property
    def anonymous(self):
        return ApiClient(self.http)

    def create_client(self, role, estate_id=None, username=None):
        return create_user_client(self.context, self.http, role, estate_id, username)

    def create_estate_client(self, name="测试小区"):
        """Return the client of a new administrator in a new estate."""
        client = self.create_client(ShippedRole.ADMINISTRATOR)
        return client.switch_estate(client.post("/estates", name=name)["id"])

    def execute(self, statement, **parameters):
        """Run and commit SQL, and return its rows."""
        with self.context.database.engine.begin() as connection:
            result = connection.execute(text(statement), parameters)
            return result.all() if result.returns_rows else []

    @contextmanager
    def open_scope(self, client):
        """Yield the scope of `client` for calling a service directly, and commit it."""
        with self.context.database.create_session.begin() as session:
            access = load_user_access(session, client.user_id)
            estate_id = access.verify_estate(int(client.estate_id))
            yield EstateScope(self.context, session, access.actor, estate_id)

    def reconcile(self, client):
        with self.open_scope(client) as scope:
            return [difference.description for difference in reconcile_estate(scope)]

    def list_audit_records(self, client):
        return self.execute(
            "SELECT * FROM audit_record WHERE estate_id = :estate_id ORDER BY id",
            estate_id=int(client.estate_id),
        )


@contextmanager
def start_server(database_url, file_directory, web_directory=None):
    settings = Settings(
        database_url=database_url, file_directory=file_directory, web_directory=web_directory
    )
    with TestClient(create_app(settings, generate_captcha_code=lambda: CAPTCHA_CODE)) as http:
        yield Server(http)


def finish_job(client, job_reference):
    """Run the waiting jobs in this process, and return the referenced one."""
    while run_next_job(client.http.app.state.context):
        pass
    return client.get(f"/jobs/{job_reference['job_id']}")


def run_concurrently(*functions):
    """Start the functions at the same moment. Return each one's result or exception."""
    barrier = Barrier(len(functions))

    def call_after_barrier(function):
        barrier.wait()
        return function()

    with ThreadPoolExecutor(len(functions)) as executor:
        futures = [executor.submit(call_after_barrier, function) for function in functions]
    return [future.exception() or future.result() for future in futures]
