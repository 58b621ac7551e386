"""The civic-transparency command."""

import os
import sys
from pathlib import Path
from typing import Annotated

import typer

from civic_transparency.core.fields import Email, Name
from civic_transparency.core.settings import Settings, StorageSettings
from civic_transparency.features.site.pages.built_app import get_manifest_path
from civic_transparency.operations.backup import BackupResult, build_archive_path, create_backup
from civic_transparency.operations.console import (
    exit_on_failure,
    load_settings,
    prompt_password_hash,
    validate_input,
)
from civic_transparency.operations.errors import OperationError
from civic_transparency.operations.mail_check import check_mail_delivery
from civic_transparency.operations.postgresql_copy import copy_to_postgresql
from civic_transparency.operations.restore import quarantine_restored_state, restore_backup
from civic_transparency.operations.schema import (
    find_revision,
    get_revision,
    migrate_database,
    open_database,
    open_migrated_database,
    require_current_schema,
    require_known_revision,
)
from civic_transparency.operations.super_admins import add_super_admin, reset_super_admin

app = typer.Typer(
    help="Run and maintain a Civic Transparency site. Settings come from the environment or .env.",
    no_args_is_help=True,
    add_completion=False,
    pretty_exceptions_enable=False,
)


def print_backup_result(result: BackupResult) -> None:
    typer.echo(f"Backed up the database and {result.file_count} files to {result.archive_path}.")
    for name in result.damaged_file_names:
        typer.echo(f"Stored file {name} is missing or altered. Keep earlier backups.", err=True)


def print_quarantine_result(held_count: int) -> None:
    typer.echo("All sessions have ended.")
    if held_count:
        typer.echo(f"Queued e-mails held for a super admin to release in Mail queue: {held_count}.")


@app.command("migrate")
@exit_on_failure()
def run_migrations() -> None:
    """Create or upgrade the database. An existing SQLite database is backed up first."""
    settings = load_settings(StorageSettings)
    settings.data_directory.mkdir(mode=0o700, parents=True, exist_ok=True)
    settings.files_directory.mkdir(mode=0o700, exist_ok=True)
    if revision := find_revision(settings):
        require_known_revision(revision)
        if settings.database_url is None:
            archive_path = build_archive_path(settings.backups_directory, prefix="before-migrate")
            print_backup_result(create_backup(settings, archive_path))
    with open_database(settings) as database:
        is_new = migrate_database(database)
    typer.echo("Created the database." if is_new else "The database is up to date.")


@app.command()
@exit_on_failure()
def create_super_admin(
    name: Annotated[str, typer.Option(prompt=True)],
    email: Annotated[str, typer.Option(prompt=True)],
) -> None:
    """Create a super admin account. The password is read from a prompt."""
    settings = load_settings(StorageSettings)
    name = validate_input("name", Name, name)
    email = validate_input("email", Email, email)
    with open_migrated_database(settings) as database:
        password_hash = prompt_password_hash(settings)
        with database.begin_write() as session:
            add_super_admin(session, name=name, email=email, password_hash=password_hash)
    typer.echo(f"Created super admin {email}.")


@app.command()
@exit_on_failure()
def recover_super_admin(email: Annotated[str, typer.Option(prompt=True)]) -> None:
    """Give a locked-out super admin a new password, with two-step sign-in off."""
    settings = load_settings(StorageSettings)
    email = validate_input("email", Email, email)
    with open_migrated_database(settings) as database:
        password_hash = prompt_password_hash(settings)
        with database.begin_write() as session:
            reset_super_admin(session, email=email, password_hash=password_hash)
    typer.echo(f"{email} has a new password. Two-step sign-in is off and all sessions have ended.")


@app.command("serve")
@exit_on_failure()
def run_server(
    host: str = "127.0.0.1",
    port: Annotated[int, typer.Option(min=0, max=65535)] = 8000,
    workers: Annotated[int, typer.Option(min=1, help="Number of server processes.")] = 1,
) -> None:
    """Serve the API and the built app."""
    settings = load_settings(Settings)
    if not get_manifest_path(settings.app_directory).exists():
        raise OperationError(
            f"APP_DIRECTORY ({settings.app_directory}) holds no built app. Run `npm run build`."
        )
    require_current_schema(get_revision(settings))
    # -P keeps the working directory off the module search path.
    command = [sys.executable, "-P", "-m", "civic_transparency.server"]
    # By default glibc gives each request thread an arena, which keeps that thread's freed memory.
    environment = {"MALLOC_ARENA_MAX": "1", **os.environ}
    os.execve(sys.executable, [*command, host, str(port), str(workers)], environment)


@app.command("backup")
@exit_on_failure()
def run_backup(
    output_path: Annotated[
        Path | None,
        typer.Argument(
            help="A new file, or an existing directory. Default: DATA_DIRECTORY/backups"
        ),
    ] = None,
) -> None:
    """Write the SQLite database and the uploaded files to one archive. The server may run."""
    settings = load_settings(StorageSettings)
    if output_path is None or output_path.is_dir():
        output_path = build_archive_path(output_path or settings.backups_directory, prefix="backup")
    result = create_backup(settings, output_path)
    print_backup_result(result)
    if result.damaged_file_names:
        raise typer.Exit(1)


@app.command("restore")
@exit_on_failure()
def run_restore(archive_path: Annotated[Path, typer.Argument(exists=True, dir_okay=False)]) -> None:
    """Verify a backup and restore it into a DATA_DIRECTORY that holds no data."""
    manifest, held_count = restore_backup(load_settings(StorageSettings), archive_path)
    typer.echo(
        f"Verified and restored the database and {len(manifest.file_sha256_by_name)} files "
        f"of {manifest.created_at:%Y-%m-%d %H:%M} UTC."
    )
    print_quarantine_result(held_count)


@app.command()
@exit_on_failure()
def finish_restore() -> None:
    """End all sessions and hold queued mail, after a restore with PostgreSQL's own tools."""
    settings = load_settings(StorageSettings)
    require_known_revision(get_revision(settings))
    with open_database(settings) as database:
        print_quarantine_result(quarantine_restored_state(database))


@app.command()
@exit_on_failure()
def send_test_mail(address: str) -> None:
    """Send one message directly, without the queue, and explain a failure."""
    settings = load_settings(Settings)
    recipient = validate_input("address", Email, address)
    check_mail_delivery(settings, recipient=recipient)
    typer.echo(f"{settings.smtp_host} accepted a message to {recipient}.")


@app.command()
@exit_on_failure()
def copy_database() -> None:
    """Copy the SQLite database in DATA_DIRECTORY to the empty database at DATABASE_URL."""
    row_counts = copy_to_postgresql(load_settings(StorageSettings))
    for table_name, row_count in row_counts.items():
        typer.echo(f"{row_count:>10}  {table_name}")
    typer.echo(f"Copied {sum(row_counts.values())} rows. The row count of every table matches.")
