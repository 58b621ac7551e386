import pytest
from sqlalchemy import func, select

from civic_transparency.core.settings import StorageSettings
from civic_transparency.operations.schema import migrate_database, open_database
from civic_transparency.scheduler import JOBS
from tests.support import released_data
from tests.support.reflected_rows import reflect_tables
from tests.support.released_data import RESPONSES_BY_PATH

# Counters of the last ten minutes, which are not records.
TRANSIENT_TABLES = {"rate_limit_counters"}


def count_rows(database):
    with database.engine.connect() as connection:
        return {
            table.name: connection.scalar(select(func.count()).select_from(table))
            for table in reflect_tables(connection)
            if table.name not in TRANSIENT_TABLES
        }


def select_released_fields(value, released_value):
    """Return value without the fields, at any depth, that were added after the release."""
    if isinstance(value, dict) and isinstance(released_value, dict):
        return {
            name: select_released_fields(value[name], released_value[name])
            for name in value.keys() & released_value.keys()
        }
    if isinstance(value, list) and len(value) == len(released_value):
        return list(map(select_released_fields, value, released_value))
    return value


def read_released_fields(client):
    return {
        path: select_released_fields(client.get(path).raise_for_status().json()["data"], data)
        for path, data in RESPONSES_BY_PATH.items()
    }


def test_upgrade_adds_only_the_national_office_to_the_released_tables(released_storage):
    with open_database(StorageSettings(_env_file=None, **released_storage)) as database:
        released_counts = count_rows(database)

        migrate_database(database)

        counts = count_rows(database)
    differences = {name: counts[name] - count for name, count in released_counts.items()}
    assert {name: count for name, count in differences.items() if count} == {"chapters": 1}


def test_api_returns_what_the_release_returned(super_admin_client):
    assert read_released_fields(super_admin_client) == RESPONSES_BY_PATH


def test_jobs_change_no_record_after_the_upgrade(super_admin_client, database, settings):
    for job in JOBS:
        job.function(database, settings)

    assert read_released_fields(super_admin_client) == RESPONSES_BY_PATH


@pytest.mark.parametrize(
    ("path", "expected_content"),
    [
        (released_data.PUBLISHED_FILE_PATH, b"%PDF-1.7\n1 0 obj<</Type/Catalog>>endobj\n%%EOF\n"),
        (released_data.DRAFT_FILE_PATH, b"Ward,Spent\nEast,14\n"),
    ],
    ids=["published", "draft"],
)
def test_file_keeps_its_content(super_admin_client, path, expected_content):
    assert super_admin_client.get(path).content == expected_content


@pytest.mark.parametrize(
    ("path", "withdrawn_text"),
    [
        (released_data.WITHDRAWN_REPORT_PATH, "another year"),
        (released_data.WITHDRAWN_REPORT_FILE_PATH, "%PDF"),
        (released_data.WITHDRAWN_VERSION_PATH, "Hill Road"),
        (released_data.WITHDRAWN_FILE_PATH, "Hill Road"),
    ],
)
def test_withdrawn_content_stays_private(client, path, withdrawn_text):
    response = client.get(path)

    assert response.status_code < 500
    assert withdrawn_text not in response.text


@pytest.mark.parametrize(
    ("path", "search", "expected_total_count"),
    [
        ("/api/events", "briefing", 1),
        ("/api/reports", "tariffs", 1),
        (f"{released_data.PUNE_PATH}/members", "कमला", 1),
        (f"{released_data.PUNE_PATH}/members", "Tara Negi", 0),
    ],
)
def test_search_covers_released_records(super_admin_client, path, search, expected_total_count):
    response = super_admin_client.get(path, params={"search": search})

    assert response.json()["data"]["total_count"] == expected_total_count
