"""Input and error output of the commands."""

import sqlite3
from collections.abc import Iterator
from contextlib import contextmanager
from typing import Any, TypeVar

import psycopg
import typer
from pydantic import TypeAdapter, ValidationError
from pydantic_settings import SettingsError
from sqlalchemy.exc import DBAPIError

from civic_transparency.core.error_handlers import describe_validation_error
from civic_transparency.core.errors import AppError
from civic_transparency.core.settings import StorageSettings
from civic_transparency.operations.errors import OperationError
from civic_transparency.services.access.password_rules import UncommonPassword
from civic_transparency.services.access.passwords import hash_password

SettingsT = TypeVar("SettingsT", bound=StorageSettings)


@contextmanager
def exit_on_failure() -> Iterator[None]:
    """Convert a failure that the operator can correct to a message and exit status 1."""
    try:
        yield
    except (DBAPIError, sqlite3.Error, psycopg.Error) as error:
        driver_error = error.orig if isinstance(error, DBAPIError) else error
        # Later lines of a PostgreSQL message can quote a row.
        first_line = str(driver_error).partition("\n")[0]
        typer.echo(f"The database cannot be used: {first_line}", err=True)
        typer.echo("Check DATABASE_URL or DATA_DIRECTORY, and the free disk space.", err=True)
        raise typer.Exit(1) from error
    except (OperationError, AppError, OSError) as error:
        typer.echo(str(error), err=True)
        raise typer.Exit(1) from error


def load_settings(settings_class: type[SettingsT]) -> SettingsT:
    try:
        return settings_class()
    except ValidationError as error:
        lines = [f"  {str(item['loc'][0]).upper()}: {item['msg']}" for item in error.errors()]
        message = "\n".join(["These settings are missing or invalid:", *lines])
        raise OperationError(message) from error
    except SettingsError as error:
        raise OperationError(f'{error}. Write a list as JSON, such as ["127.0.0.1"].') from error


def validate_input(label: str, field_type: Any, value: str) -> str:
    """Return value normalised by field_type, one of the string types of core.fields."""
    try:
        return TypeAdapter[str](field_type).validate_python(value)
    except ValidationError as error:
        raise OperationError(f"{label}: {describe_validation_error(error.errors()[0])}") from None


def prompt_password_hash(settings: StorageSettings) -> str:
    password = typer.prompt("Password", hide_input=True, confirmation_prompt=True)
    valid_password = validate_input("password", UncommonPassword, password)
    return hash_password(valid_password, rounds=settings.password_hash_rounds)
