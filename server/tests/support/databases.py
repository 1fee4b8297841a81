"""Temporary databases on the server that DATABASE_URL names."""

import secrets
from contextlib import contextmanager

import psycopg
from pydantic_settings import BaseSettings, SettingsConfigDict

from jubo.core.database import format_connection_uri, parse_database_url
from jubo.core.settings import Settings
from jubo.domains import create_context
from jubo.schema import migrate_database


class _ServerAddress(BaseSettings):
    model_config = SettingsConfigDict(env_file=("../.env", ".env"), extra="ignore")

    database_url: str = "postgresql:///postgres"


@contextmanager
def create_temporary_database(template_url=None):
    """Yield the URL of a migrated database, or of a copy of the one at `template_url`."""
    server_url = parse_database_url(_ServerAddress().database_url)
    name = f"jubo_test_{secrets.token_hex(6)}"
    template = parse_database_url(template_url).database if template_url else "template0"
    database_url = format_connection_uri(server_url.set(database=name))
    maintenance_uri = format_connection_uri(server_url.set(database="postgres"))
    with psycopg.connect(maintenance_uri, autocommit=True) as connection:
        connection.execute(f"CREATE DATABASE {name} TEMPLATE {template} ENCODING 'UTF8'")
    try:
        if template_url is None:
            context = create_context(Settings(database_url=database_url))
            migrate_database(context)
            context.database.engine.dispose()
        yield database_url
    finally:
        with psycopg.connect(maintenance_uri, autocommit=True) as connection:
            connection.execute(f"DROP DATABASE {name} WITH (FORCE)")
