import sqlite3
from contextlib import closing
from datetime import timedelta

import pytest

from civic_transparency.models.compaction import CompactionRequest
from civic_transparency.scheduler import JOBS
from civic_transparency.services.compaction import compact_database
from tests.support.data_directory import list_files_containing
from tests.support.databases import TEST_DATABASE_URL
from tests.support.factories import list_records
from tests.support.member_factories import NAME, SCANNED_VALUES, leave_chapter

sqlite_only = pytest.mark.skipif(bool(TEST_DATABASE_URL), reason="searches SQLite's files")


def connect_directly(database):
    return closing(sqlite3.connect(database.engine.url.database, isolation_level=None))


@sqlite_only
def test_jobs_of_one_minute_remove_erased_details_from_every_file(
    client, database, settings, member
):
    leave_chapter(client, database, member)
    assert list_files_containing(settings.data_directory, *SCANNED_VALUES) != []

    for job in filter(lambda job: job.interval < timedelta(minutes=1), JOBS):
        job.function(database, settings)

    assert list_files_containing(settings.data_directory, *SCANNED_VALUES) == []


@sqlite_only
def test_compaction_removes_a_copy_in_the_unused_part_of_a_page(client, database, settings, member):
    # A rebalance leaves such a copy rarely; a delete without secure_delete leaves one every time.
    with connect_directly(database) as connection:
        connection.execute("PRAGMA secure_delete = OFF")
        connection.execute("INSERT INTO subscriptions (created_at, email) VALUES ('', ?)", [NAME])
        connection.execute("DELETE FROM subscriptions WHERE email = ?", [NAME])
    leave_chapter(client, database, member)

    compact_database(database, settings)

    assert list_files_containing(settings.data_directory, NAME) == []


@sqlite_only
def test_checkpoint_that_a_reader_blocked_completes_in_the_next_run(
    client, database, settings, member
):
    with connect_directly(database) as reader:
        reader.execute("BEGIN")
        reader.execute("SELECT * FROM members").fetchall()
        leave_chapter(client, database, member)
        compact_database(database, settings)

    compact_database(database, settings)

    assert list_files_containing(settings.data_directory, *SCANNED_VALUES) == []


def test_compaction_deletes_its_requests(client, database, settings, member):
    leave_chapter(client, database, member)

    compact_database(database, settings)

    assert list_records(database, CompactionRequest) == []
