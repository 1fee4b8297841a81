"""Connections to PostgreSQL."""

import sys
from typing import Any

import psycopg
from sqlalchemy import URL, create_engine, event, func, make_url, select
from sqlalchemy.exc import OperationalError
from sqlalchemy.orm import Session, sessionmaker

# JIT compilation costs more than it saves on queries of this size. The default page cost assumes
# spinning disks, and makes the planner pass over the covering indexes of the lists.
SESSION_OPTIONS = "-c jit=off -c random_page_cost=1.1"
CONNECT_TIMEOUT_SECONDS = 10
DATABASE_OUTAGE_ERRORS = (OperationalError, psycopg.OperationalError)

PREPARED = {"is_prepared": True}
"""Execution options of a frequent lookup by key, whose plan is the same for every estate."""


def parse_database_url(database_url: str) -> URL:
    """Return `database_url` as an SQLAlchemy URL that selects the psycopg driver."""
    return make_url(database_url).set(drivername="postgresql+psycopg")


def format_connection_uri(url: URL) -> str:
    """Return `url` in the form that libpq accepts, password included."""
    return url.set(drivername="postgresql").render_as_string(hide_password=False)


class Database:
    def __init__(self, database_url: str, pool_size: int, statement_timeout_seconds: int) -> None:
        url = parse_database_url(database_url)
        self.connection_uri = format_connection_uri(url)
        self.engine = create_engine(
            url,
            pool_size=pool_size,
            # Work outside a request (job progress, push delivery) borrows these.
            max_overflow=4,
            pool_pre_ping=True,
            # Exception messages reach the log; bound values may be personal data.
            hide_parameters=True,
            connect_args={
                "connect_timeout": CONNECT_TIMEOUT_SECONDS,
                "options": f"{SESSION_OPTIONS} -c statement_timeout={statement_timeout_seconds}s",
                # No statement is prepared unasked: a generic plan ignores how estates differ.
                "prepare_threshold": sys.maxsize,
            },
        )
        event.listen(self.engine, "do_execute", _execute_prepared)
        self.create_session = sessionmaker(self.engine, expire_on_commit=False)

    def connect_listener(self, channel: str) -> psycopg.Connection:
        """Open a connection outside the pool that listens on `channel`."""
        connection = psycopg.connect(self.connection_uri, autocommit=True)
        connection.execute(f"LISTEN {channel}")
        return connection


def notify_channel(session: Session, channel: str, payload: str = "") -> None:
    """Queue a notification; PostgreSQL delivers it only if `session` commits."""
    session.execute(select(func.pg_notify(channel, payload)))


def _execute_prepared(
    cursor: psycopg.Cursor, statement: Any, parameters: Any, context: Any
) -> bool:
    """Run a statement that has the `PREPARED` options; returning False leaves it to SQLAlchemy."""
    if not context.execution_options.get("is_prepared"):
        return False
    cursor.execute(statement, parameters, prepare=True)
    return True
