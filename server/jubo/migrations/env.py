"""Alembic's entry point. `jubo migrate` passes a connection; the `alembic` command does not."""

from alembic import context
from sqlalchemy import Connection

from jubo.core.models import Base
from jubo.core.settings import Settings
from jubo.domains import create_context


def run_migrations(connection: Connection) -> None:
    context.configure(connection=connection, target_metadata=Base.metadata)
    with context.begin_transaction():
        context.run_migrations()


if given_connection := context.config.attributes.get("connection"):
    run_migrations(given_connection)
else:
    with create_context(Settings()).database.engine.begin() as new_connection:
        run_migrations(new_connection)
