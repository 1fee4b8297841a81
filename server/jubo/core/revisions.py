"""The version of the database schema."""

import functools

from alembic.config import Config
from alembic.migration import MigrationContext
from alembic.script import ScriptDirectory
from sqlalchemy import Connection


def create_alembic_config() -> Config:
    config = Config()
    config.set_main_option("script_location", "jubo:migrations")
    return config


def describe_revision_mismatch(connection: Connection) -> str | None:
    """Return why this program cannot use the database, or None if it can."""
    revision = MigrationContext.configure(connection).get_current_revision()
    known_revisions = _list_revisions()
    if revision == known_revisions[0]:
        return None
    if revision is None or revision in known_revisions:
        return "The database is not migrated to this version. Run `jubo migrate`."
    return f"The database has revision {revision}, of a later version. Install that version."


@functools.cache
def _list_revisions() -> list[str]:
    """Newest first."""
    scripts = ScriptDirectory.from_config(create_alembic_config())
    return [script.revision for script in scripts.walk_revisions()]
