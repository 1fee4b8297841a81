"""Connections to PostgreSQL."""

import psycopg
from sqlalchemy import URL, create_engine, func, make_url, select
from sqlalchemy.orm import Session, sessionmaker

# JIT compilation costs more than it saves on queries of this size.
SESSION_OPTIONS = "-c jit=off"


def parse_database_url(database_url: str) -> URL:
    """Return `database_url` as an SQLAlchemy URL that selects the psycopg driver."""
    return make_url(database_url).set(drivername="postgresql+psycopg")


def format_connection_uri(url: URL) -> str:
    """Return `url` in the form that libpq accepts, password included."""
    return url.set(drivername="postgresql").render_as_string(hide_password=False)


class Database:
    def __init__(self, database_url: str, pool_size: int) -> None:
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
            # A prepared statement's generic plan ignores how much estates differ in size.
            connect_args={"prepare_threshold": None, "options": SESSION_OPTIONS},
        )
        self.create_session = sessionmaker(self.engine, expire_on_commit=False)

    def connect_listener(self, channel: str) -> psycopg.Connection:
        """Open a connection outside the pool that listens on `channel`."""
        connection = psycopg.connect(self.connection_uri, autocommit=True)
        connection.execute(f"LISTEN {channel}")
        return connection


def notify_channel(session: Session, channel: str, payload: str = "") -> None:
    """Queue a notification; PostgreSQL delivers it only if `session` commits."""
    session.execute(select(func.pg_notify(channel, payload)))
