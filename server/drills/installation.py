"""Servers on one database and one file directory."""

import os
import subprocess
import sys
from contextlib import ExitStack
from dataclasses import replace
from pathlib import Path

import httpx2
import psycopg

from benchmarks.processes import ServerProcess
from jubo.auth.permissions import ShippedRole
from jubo.core.settings import Settings
from jubo.domains import create_context
from tests.support.logins import create_user_client

REQUEST_TIMEOUT_SECONDS = 60


class Installation(ExitStack):
    def __init__(self, database_url, file_directory):
        super().__init__()
        self.database_url = database_url
        self.file_directory = file_directory
        self.context = create_context(Settings(database_url=database_url))
        self.callback(self.context.database.engine.dispose)

    def start_server(self, command_prefix=(), **settings):
        server = ServerProcess(
            {
                "DATABASE_URL": self.database_url,
                "JUBO_FILE_DIRECTORY": str(self.file_directory),
                "JUBO_API_PROCESS_COUNT": "1",
                "JUBO_JOB_PROCESS_COUNT": "1",
                **settings,
            },
            command_prefix,
        )
        server.start()
        # pytest shows this output if the drill fails.
        self.callback(lambda: print(*server.problem_lines, sep=""))
        self.callback(server.stop)
        return server

    def open_http(self, server):
        limits = httpx2.Limits(max_connections=None, keepalive_expiry=2)
        return self.enter_context(
            httpx2.Client(base_url=server.url, timeout=REQUEST_TIMEOUT_SECONDS, limits=limits)
        )

    def create_estate(self, server):
        """Return the client of a new administrator in a new estate."""
        client = create_user_client(self.context, self.open_http(server), ShippedRole.ADMINISTRATOR)
        return client.switch_estate(client.post("/estates", name="演练小区")["id"])

    def create_cashier(self, client, server):
        """Return the client of a new cashier in the estate of `client`."""
        http = self.open_http(server)
        return create_user_client(self.context, http, ShippedRole.CASHIER, client.estate_id)

    def redirect_client(self, client, server):
        return replace(client, http=self.open_http(server))

    def connect_database(self):
        return psycopg.connect(self.database_url, autocommit=True)

    def query(self, statement, *parameters):
        with self.connect_database() as connection:
            return connection.execute(statement, parameters).fetchall()

    def count_rows(self, table_name):
        return self.query(f"SELECT count(*) FROM {table_name}")[0][0]

    def count_lock_waits(self):
        return self.count_rows("pg_stat_activity WHERE wait_event_type = 'Lock'")

    def assert_reconciled(self):
        result = subprocess.run(
            [Path(sys.executable).with_name("jubo"), "reconcile"],
            env={**os.environ, "DATABASE_URL": self.database_url},
            capture_output=True,
            text=True,
        )
        assert result.returncode == 0, result.stdout + result.stderr
