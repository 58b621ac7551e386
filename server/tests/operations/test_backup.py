import hashlib
import json
import stat
import threading
import uuid
from concurrent.futures import ThreadPoolExecutor
from zipfile import ZipFile

import pytest

from civic_transparency.core.settings import StorageSettings
from civic_transparency.models.files import StoredFile
from civic_transparency.operations.schema import get_revision, list_revisions, open_database
from civic_transparency.services.storage.erasure import erase_files
from tests.support.factories import create_member, insert_record
from tests.support.reflected_rows import read_tables

pytestmark = pytest.mark.usefixtures("migrated")


@pytest.fixture
def database_url():
    """These commands work only on SQLite, so the tests use it whatever TEST_DATABASE_URL is."""


@pytest.fixture
def store_file(database, settings, chapter):
    def write_file_and_row():
        storage_name = uuid.uuid4().hex
        content = f"content of {storage_name}".encode()
        settings.files_directory.mkdir(exist_ok=True)
        (settings.files_directory / storage_name).write_bytes(content)
        stored_file = StoredFile(
            chapter_id=chapter.id,
            storage_name=storage_name,
            name="budget.csv",
            media_type="text/csv",
            size_bytes=len(content),
            sha256=hashlib.sha256(content).hexdigest(),
        )
        return insert_record(database, stored_file)

    return write_file_and_row


@pytest.fixture
def archive_path(run_command, tmp_path, database, chapter, store_file):
    create_member(database, chapter)
    store_file()
    path = tmp_path / "backup.zip"
    assert run_command("backup", path).exit_code == 0
    return path


@pytest.fixture
def target(tmp_path):
    return StorageSettings(_env_file=None, data_directory=tmp_path / "restored", database_url=None)


@pytest.fixture
def run_restore(run_command, target):
    return lambda path: run_command("restore", path, DATA_DIRECTORY=target.data_directory)


def read_installation(settings):
    with open_database(settings) as database, database.engine.connect() as connection:
        rows_by_table = read_tables(connection)
    files = {path.name: path.read_bytes() for path in settings.files_directory.iterdir()}
    return rows_by_table, files


def replace_entries(archive_path, replacements):
    with ZipFile(archive_path) as archive:
        entries = {name: archive.read(name) for name in archive.namelist()}
    with ZipFile(archive_path, "w") as archive:
        for name, content in (entries | replacements).items():
            archive.writestr(name, content)


def read_manifest(archive_path):
    with ZipFile(archive_path) as archive:
        return json.loads(archive.read("manifest.json"))


def update_manifest(archive_path, **values):
    manifest = read_manifest(archive_path) | values
    replace_entries(archive_path, {"manifest.json": json.dumps(manifest)})


def test_restore_reproduces_the_installation(archive_path, run_restore, settings, target):
    assert run_restore(archive_path).exit_code == 0

    assert read_installation(target) == read_installation(settings)


def test_backup_during_uploads_holds_exactly_the_files_of_its_rows(
    run_command, run_restore, store_file, target, tmp_path
):
    stop_event = threading.Event()

    def store_files_until_stopped():
        while not stop_event.is_set():
            store_file()

    store_file()
    with ThreadPoolExecutor(1) as executor:
        writer = executor.submit(store_files_until_stopped)
        try:
            assert run_command("backup", tmp_path / "backup.zip").exit_code == 0
        finally:
            stop_event.set()
    writer.result()
    assert run_restore(tmp_path / "backup.zip").exit_code == 0

    rows_by_table, files = read_installation(target)
    assert {row["storage_name"] for row in rows_by_table["stored_files"]} == files.keys()


def test_archive_is_readable_only_by_its_owner(archive_path):
    assert stat.S_IMODE(archive_path.stat().st_mode) == 0o600


def test_backup_without_a_path_writes_one_file_to_the_backups_directory(run_command, settings):
    assert run_command("backup").exit_code == 0

    assert [path.suffix for path in settings.backups_directory.iterdir()] == [".zip"]


def test_backup_refuses_to_overwrite_an_archive(archive_path, run_command):
    result = run_command("backup", archive_path)

    assert (result.exit_code, "already exists" in result.stderr) == (1, True)


def test_backup_with_a_lost_file_names_it(run_command, store_file, settings, tmp_path):
    storage_name = store_file().storage_name
    (settings.files_directory / storage_name).unlink()

    result = run_command("backup", tmp_path / "backup.zip")

    assert (result.exit_code, storage_name in result.stderr) == (1, True)


def test_backup_with_a_lost_file_still_saves_the_database(
    run_command, run_restore, store_file, settings, tmp_path
):
    storage_name = store_file().storage_name
    (settings.files_directory / storage_name).unlink()

    result = run_command("backup", tmp_path / "backup.zip")

    assert result.exit_code == 1
    assert run_restore(tmp_path / "backup.zip").exit_code == 0


def test_backup_of_a_missing_database_creates_nothing(run_command, target):
    result = run_command("backup", DATA_DIRECTORY=target.data_directory)

    assert "There is no migrated database" in result.stderr
    assert not target.data_directory.exists()


@pytest.mark.parametrize("command", ["backup", "restore"])
def test_command_on_postgresql_refers_to_pg_dump(run_command, archive_path, command):
    result = run_command(command, archive_path, DATABASE_URL="postgresql://127.0.0.1/civic")

    assert (result.exit_code, "Use pg_dump and pg_restore" in result.stderr) == (1, True)


def test_restore_refuses_to_overwrite_a_database(archive_path, run_command, settings, store_file):
    store_file()
    expected_state = read_installation(settings)

    result = run_command("restore", archive_path)

    assert (result.exit_code, "already holds data" in result.stderr) == (1, True)
    assert read_installation(settings) == expected_state


@pytest.mark.parametrize("existing_name", ["files/upload", "civic-transparency.sqlite3-wal"])
def test_restore_refuses_a_directory_with_partial_data(
    archive_path, run_restore, target, existing_name
):
    target.files_directory.mkdir(parents=True)
    (target.data_directory / existing_name).touch()

    assert "already holds data" in run_restore(archive_path).stderr


def truncate_archive(archive_path):
    archive_path.write_bytes(archive_path.read_bytes()[:-100])


def overwrite_compressed_bytes(archive_path):
    content = archive_path.read_bytes()
    archive_path.write_bytes(content[:1000] + bytes(50) + content[1050:])


def alter_stored_file(archive_path):
    [name] = read_manifest(archive_path)["file_sha256_by_name"]
    replace_entries(archive_path, {f"files/{name}": b"altered"})


def list_absent_file(archive_path):
    update_manifest(archive_path, file_sha256_by_name={"absent": ""})


def add_entry_outside_the_directory(archive_path):
    replace_entries(archive_path, {"files/../../escaped": b""})
    sha256 = hashlib.sha256(b"").hexdigest()
    update_manifest(archive_path, file_sha256_by_name={"../../escaped": sha256})


@pytest.mark.parametrize(
    "damage_archive",
    [
        truncate_archive,
        overwrite_compressed_bytes,
        alter_stored_file,
        list_absent_file,
        add_entry_outside_the_directory,
    ],
)
def test_restore_of_a_damaged_archive_restores_nothing(
    archive_path, run_restore, target, damage_archive
):
    damage_archive(archive_path)

    result = run_restore(archive_path)

    assert (result.exit_code, "is damaged or is not a backup" in result.stderr) == (1, True)
    assert list(target.data_directory.iterdir()) == []


def test_restore_refuses_the_backup_of_a_newer_release(archive_path, run_restore):
    update_manifest(archive_path, schema_revision="9999")

    assert "is newer than this release" in run_restore(archive_path).stderr


def test_migrate_backs_up_the_database_before_it_changes_the_schema(
    run_command, run_restore, install_next_release, settings, target
):
    [previous_revision, *_] = list_revisions()
    install_next_release()

    assert run_command("migrate").exit_code == 0

    [archive_path] = settings.backups_directory.iterdir()
    assert run_restore(archive_path).exit_code == 0
    assert (get_revision(target), get_revision(settings)) == (previous_revision, "next")


def test_migrate_changes_nothing_when_the_backup_fails(run_command, install_next_release, settings):
    [previous_revision, *_] = list_revisions()
    install_next_release()
    settings.backups_directory.touch()

    result = run_command("migrate")

    assert (result.exit_code, get_revision(settings)) == (1, previous_revision)


def test_backup_succeeds_after_a_file_is_erased(
    run_command, tmp_path, database, settings, store_file
):
    file_id = store_file().id
    with database.begin_write() as session:
        erase_files(session, settings, [session.get_one(StoredFile, file_id)])

    assert run_command("backup", tmp_path / "backup.zip").exit_code == 0
