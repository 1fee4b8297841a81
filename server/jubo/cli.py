"""The `jubo` command."""

import json
from typing import Annotated

import typer
from pydantic import ValidationError
from sqlalchemy import select
from sqlalchemy.exc import OperationalError

from jubo import serving
from jubo.app import create_app
from jubo.auth.permissions import ShippedRole
from jubo.auth.schemas import NewUser
from jubo.auth.users import create_user
from jubo.core.context import ServerContext
from jubo.core.error_handlers import convert_to_refusal
from jubo.core.revisions import describe_revision_mismatch
from jubo.core.scope import SYSTEM_ACTOR, EstateScope, Scope, VerifiedEstateId
from jubo.core.settings import Settings
from jubo.domains import create_context
from jubo.estates.models import Estate
from jubo.estates.schemas import EstateForm
from jubo.estates.service import create_estate
from jubo.ledger.reconciliation import reconcile_estate
from jubo.schema import migrate_database

cli = typer.Typer(no_args_is_help=True, add_completion=False, pretty_exceptions_enable=False)


@cli.command("migrate")
def run_migrations() -> None:
    """Bring the database up to date."""
    migrate_database(_open_database(_load_settings()))
    typer.echo("The database is up to date.")


@cli.command("create-admin")
def create_administrator(
    username: Annotated[str, typer.Option(prompt=True)],
    estate_name: Annotated[str, typer.Option(prompt=True)],
    password: Annotated[str, typer.Option(prompt=True, hide_input=True, confirmation_prompt=True)],
    nickname: str = "管理员",
) -> None:
    """Create an administrator with access to the named estate, which is created if missing."""
    context = _open_migrated_database(_load_settings())
    try:
        new_user = NewUser(username=username, nickname=nickname, password=password)
        form = EstateForm(name=estate_name)
        with context.database.create_session.begin() as session:
            scope = Scope(context, session, SYSTEM_ACTOR)
            estate_id = session.scalar(select(Estate.id).where(Estate.name == form.name).limit(1))
            estate_id = estate_id or create_estate(scope, form).estate_id
            create_user(scope, new_user, ShippedRole.ADMINISTRATOR, [estate_id])
    except Exception as error:
        if (refusal := convert_to_refusal(error)) is None:
            raise
        raise SystemExit(refusal.user_message) from error
    typer.echo(f"Created the administrator {new_user.username}.")


@cli.command("serve")
def start_server() -> None:
    """Serve the API and the built app, and run background jobs."""
    settings = _load_settings()
    _open_migrated_database(settings).database.engine.dispose()
    serving.serve(settings)


@cli.command("reconcile")
def reconcile_estates() -> None:
    """Check every stored balance against the ledger. Exits with 1 if any differs."""
    context = _open_migrated_database(_load_settings())
    difference_count = 0
    with context.database.create_session() as session:
        estates = session.scalars(select(Estate).order_by(Estate.id)).all()
        for estate in estates:
            scope = EstateScope(context, session, SYSTEM_ACTOR, VerifiedEstateId(estate.id))
            for difference in reconcile_estate(scope):
                difference_count += 1
                typer.echo(f"{estate.name} [{difference.check_title}] {difference.description}")
    typer.echo(f"Estates checked: {len(estates)}. Differences: {difference_count}.")
    raise typer.Exit(1 if difference_count else 0)


@cli.command("openapi")
def print_openapi() -> None:
    """Print the OpenAPI document. No database is contacted."""
    app = create_app(Settings(database_url="postgresql://", web_directory=None))
    typer.echo(json.dumps(app.openapi(), ensure_ascii=False, indent=2, sort_keys=True))


def _open_database(settings: Settings) -> ServerContext:
    context = create_context(settings)
    try:
        context.database.engine.connect().close()
    except OperationalError as error:
        raise SystemExit(f"Cannot connect to DATABASE_URL. {error.orig}") from error
    return context


def _open_migrated_database(settings: Settings) -> ServerContext:
    context = _open_database(settings)
    with context.database.engine.connect() as connection:
        if mismatch := describe_revision_mismatch(connection):
            raise SystemExit(mismatch)
    return context


def _load_settings() -> Settings:
    try:
        return Settings()
    except ValidationError as error:
        # An error that involves several settings has an empty `loc`.
        problems = "; ".join(
            ": ".join([*map(str, item["loc"]), item["msg"]]) for item in error.errors()
        )
        raise SystemExit(f"Invalid settings. {problems}") from error
