"""The civic-transparency command."""

from typing import Annotated, NoReturn, TypeVar

import typer
import uvicorn
from fastapi import FastAPI
from pydantic import BaseModel, ValidationError
from sqlalchemy import select

from civic_transparency.access.passwords import hash_password
from civic_transparency.core.database import Database
from civic_transparency.core.error_handlers import describe_validation_error
from civic_transparency.core.fields import Email, Name, NewPassword
from civic_transparency.core.log_config import LOG_CONFIG
from civic_transparency.core.settings import Settings, StorageSettings
from civic_transparency.main import create_app
from civic_transparency.models.accounts import Account
from civic_transparency.operations.schema import migrate_database
from civic_transparency.pages.built_app import get_manifest_path

SettingsT = TypeVar("SettingsT", bound=StorageSettings)

app = typer.Typer(no_args_is_help=True, add_completion=False, pretty_exceptions_enable=False)


class SuperAdminInput(BaseModel):
    name: Name
    email: Email
    password: NewPassword


def exit_with_error(message: str) -> NoReturn:
    typer.echo(message, err=True)
    raise typer.Exit(1)


def load_settings(settings_class: type[SettingsT]) -> SettingsT:
    try:
        return settings_class()
    except ValidationError as error:
        lines = [f"  {str(item['loc'][0]).upper()}: {item['msg']}" for item in error.errors()]
        exit_with_error("\n".join(["These settings are missing or invalid:", *lines]))


def create_configured_app() -> FastAPI:
    """The factory that each uvicorn worker calls."""
    return create_app(load_settings(Settings))


@app.command("migrate")
def run_migrations() -> None:
    """Create or upgrade the database. A new one gets the initial chapters and roles."""
    settings = load_settings(StorageSettings)
    settings.data_directory.mkdir(mode=0o700, parents=True, exist_ok=True)
    is_new = migrate_database(Database(settings.sqlalchemy_url))
    typer.echo("Created the database." if is_new else "The database is up to date.")


@app.command()
def create_super_admin(
    name: Annotated[str, typer.Option(prompt=True)],
    email: Annotated[str, typer.Option(prompt=True)],
) -> None:
    """Create a super admin account. The password is read from a prompt."""
    settings = load_settings(StorageSettings)
    password = typer.prompt("Password", hide_input=True, confirmation_prompt=True)
    try:
        values = SuperAdminInput(name=name, email=email, password=password)
    except ValidationError as error:
        lines = [f"{item['loc'][0]}: {describe_validation_error(item)}" for item in error.errors()]
        exit_with_error("\n".join(lines))
    password_hash = hash_password(values.password, rounds=settings.password_hash_rounds)
    with Database(settings.sqlalchemy_url).begin_write() as session:
        if session.scalar(select(Account.id).where(Account.email == values.email)):
            exit_with_error(f"An account with email {values.email} already exists.")
        session.add(
            Account(
                name=values.name,
                email=values.email,
                role="super_admin",
                status="active",
                password_hash=password_hash,
            )
        )
    typer.echo(f"Created super admin {values.email}.")


@app.command("serve")
def run_server(
    host: str = "127.0.0.1", port: int = 8000, workers: Annotated[int, typer.Option(min=1)] = 1
) -> None:
    """Serve the API and the built app."""
    settings = load_settings(Settings)
    if not get_manifest_path(settings.app_directory).exists():
        exit_with_error(
            f"APP_DIRECTORY ({settings.app_directory}) holds no built app. Run `npm run build`."
        )
    uvicorn.run(
        "civic_transparency.cli:create_configured_app",
        factory=True,
        host=host,
        port=port,
        workers=workers,
        log_config=LOG_CONFIG,
        # The app logs requests without their paths, and reads forwarded headers itself.
        access_log=False,
        proxy_headers=False,
        server_header=False,
    )
