"""The development entry point: `python -m dev`, run from the repository root."""

import os
import tempfile

import typer
from dotenv import load_dotenv
from sqlalchemy import exists, select

from dev import mail
from dev.app import CAPTCHA_CODE
from dev.database import create_database
from dev.demo.loader import load_demo
from dev.simulation import simulate_devices
from jubo import serving
from jubo.auth.models import User
from jubo.core.database import format_connection_uri, parse_database_url
from jubo.core.settings import Settings
from jubo.domains import create_context
from jubo.schema import migrate_database

cli = typer.Typer(no_args_is_help=True, add_completion=False, pretty_exceptions_enable=False)


@cli.callback()
def load_environment() -> None:
    """Settings go through the environment, because each server process reads its own."""
    load_dotenv(".env")
    os.environ.setdefault("DATABASE_URL", "postgresql:///jubo_dev")
    os.environ.setdefault("JUBO_API_PROCESS_COUNT", "1")
    os.environ.setdefault("JUBO_JOB_PROCESS_COUNT", "1")


@cli.command("prepare")
def prepare_database(replace: bool = False) -> None:
    """Create and migrate the database, and load the demo if it has no users.

    --replace drops the database first.
    """
    settings = Settings()
    create_database(parse_database_url(settings.database_url), should_replace=replace)
    context = create_context(settings)
    migrate_database(context)
    with context.database.create_session.begin() as session:
        if not session.scalar(select(exists(User))):
            typer.echo("Loading the demo data...")
            load_demo(context, session)
    context.database.engine.dispose()


@cli.command("serve")
def start_server(mail_inbox: bool = False) -> None:
    """Serve the API with the stand-ins.

    --mail-inbox sends email to the inbox of the `mail` command. Without it, email is off.
    """
    mail.configure_smtp(is_inbox_used=mail_inbox)
    typer.echo(f"Test logins are in dev/accounts.json. The captcha is always {CAPTCHA_CODE}.")
    serving.serve(Settings(), "dev.app:create_development_app", should_log_requests=False)


cli.command("simulate")(simulate_devices)
cli.command("mail")(mail.start_inbox)


@cli.command("e2e")
def serve_end_to_end_tests(port: int) -> None:
    """Serve the built app on a fresh demo database of its own."""
    url = parse_database_url(os.environ["DATABASE_URL"]).set(database=f"jubo_e2e_{port}")
    with tempfile.TemporaryDirectory() as file_directory:
        os.environ.update(
            DATABASE_URL=format_connection_uri(url),
            JUBO_PORT=str(port),
            JUBO_FILE_DIRECTORY=file_directory,
            JUBO_WEB_DIRECTORY="web/dist",
        )
        prepare_database(replace=True)
        start_server()


if __name__ == "__main__":
    cli()
