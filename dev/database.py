"""Creation of the development databases."""

import psycopg
from psycopg import sql
from sqlalchemy import URL

from jubo.core.database import format_connection_uri

CONNECT_TIMEOUT_SECONDS = 5


def create_database(url: URL, *, should_replace: bool) -> None:
    """Create the database of `url` if it is missing, or exit with what to set."""
    name = sql.Identifier(url.database or "")
    try:
        with psycopg.connect(
            format_connection_uri(url.set(database="postgres")),
            autocommit=True,
            connect_timeout=CONNECT_TIMEOUT_SECONDS,
        ) as connection:
            if should_replace:
                connection.execute(sql.SQL("DROP DATABASE IF EXISTS {} WITH (FORCE)").format(name))
            query = "SELECT 1 FROM pg_database WHERE datname = %s"
            if connection.execute(query, [url.database]).fetchone() is None:
                statement = sql.SQL("CREATE DATABASE {} TEMPLATE template0 ENCODING 'UTF8'")
                connection.execute(statement.format(name))
    except (psycopg.OperationalError, psycopg.errors.InsufficientPrivilege) as error:
        cause = str(error).splitlines()[0]
        raise SystemExit(
            "Set DATABASE_URL (see .env.example) to a running PostgreSQL server and a role that "
            f"may create databases: {cause}"
        ) from None
