"""Files whose owner is not a report."""

import io
from datetime import timedelta

import pytest
import time_machine
from sqlalchemy import delete

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.documents.inspection.results import InspectionResult
from civic_transparency.features.documents.inspection.storing import save_inspected_file
from civic_transparency.models.events import Event
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.files import store_file
from civic_transparency.services.storage.orphans import JOBS
from civic_transparency.services.storage.ownership import attach_files, list_owned_files
from civic_transparency.services.storage.visibility import publish_files, withdraw_files
from tests.support.factories import create_event, list_records
from tests.support.report_factories import PDF_BYTES, ReportAuthor


@pytest.fixture
def event(database, chapter):
    return create_event(database, chapter)


@pytest.fixture
def file_id(database, settings, event):
    file = store_file(
        settings, chapter_id=event.chapter_id, client_name="a.pdf", content=io.BytesIO(PDF_BYTES)
    )
    with database.begin_write() as session:
        save_inspected_file(session, file, InspectionResult())
        attach_files(session, event, [file])
        return file.id


def withdraw(_session, files):
    withdraw_files(files)


def run_jobs_after_a_month(database, settings):
    with time_machine.travel(get_current_time() + timedelta(days=30)):
        for job in JOBS:
            job.function(database, settings)


@pytest.mark.parametrize(
    ("operations", "status_code"),
    [
        ([], 404),
        ([publish_files], 200),
        ([publish_files, withdraw], 404),
        ([publish_files, withdraw, publish_files], 404),
    ],
    ids=["private", "published", "withdrawn", "published-after-withdrawal"],
)
def test_download_depends_on_visibility(client, database, event, file_id, operations, status_code):
    with database.begin_write() as session:
        for operation in operations:
            operation(session, list_owned_files(session, event))

    assert client.get(f"/api/files/{file_id}").status_code == status_code


def test_file_of_an_event_is_not_an_orphan(database, settings, file_id):
    run_jobs_after_a_month(database, settings)

    assert [file.id for file in list_records(database, StoredFile)] == [file_id]


@pytest.mark.usefixtures("file_id")
def test_file_of_a_deleted_owner_is_deleted(database, settings):
    with database.begin_write() as session:
        session.execute(delete(Event))

    run_jobs_after_a_month(database, settings)

    assert list_records(database, StoredFile) == []


def test_file_of_an_event_cannot_be_attached_to_a_report(chapter_admin_client, chapter, file_id):
    author = ReportAuthor(chapter_admin_client, chapter)

    assert author.post_draft(file_ids=[file_id]).status_code == 422


def test_file_of_an_event_is_not_served_as_a_report_file(chapter_admin_client, chapter, file_id):
    response = chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/files/{file_id}")

    assert response.status_code == 404
