"""Bringing a database up to date."""

from alembic import command

from jubo.auth.menu_installation import install_menu
from jubo.core.context import ServerContext
from jubo.core.revisions import create_alembic_config


def migrate_database(context: ServerContext) -> None:
    """Apply the migrations and install the menu, in one transaction."""
    with context.database.create_session.begin() as session:
        config = create_alembic_config()
        config.attributes["connection"] = session.connection()
        command.upgrade(config, "head")
        install_menu(session, context.registry)
