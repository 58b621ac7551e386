from datetime import timedelta

import pytest
import time_machine

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.orphans import JOBS
from tests.support.factories import list_records


@pytest.fixture
def run_jobs(database, settings):
    """A function that runs the jobs once at each given day offset, and returns the disk's names."""

    def run_jobs_at(*day_offsets):
        for day_offset in day_offsets:
            with time_machine.travel(get_current_time() + timedelta(days=day_offset)):
                for job in JOBS:
                    job.function(database, settings)
        return [path.name for path in settings.files_directory.glob("*")]

    return run_jobs_at


def test_recent_unattached_upload_is_kept(author, run_jobs):
    author.create_file()

    assert len(run_jobs(0, 3, 6)) == 1


def test_file_stays_on_disk_for_a_day_after_its_row_is_deleted(author, database, run_jobs):
    author.create_file()

    assert len(run_jobs(8, 8.9)) == 1
    assert list_records(database, StoredFile) == []


def test_file_removed_from_a_draft_is_deleted(author, run_jobs):
    author.update_draft(
        author.create_draft(file_ids=[author.create_file()]), file_ids=[]
    ).raise_for_status()

    assert run_jobs(8, 10) == []


def test_file_of_a_draft_is_kept(author, run_jobs):
    author.create_draft(file_ids=[author.create_file()])

    assert len(run_jobs(8, 10)) == 1


def test_file_of_an_earlier_version_is_kept(author, run_jobs):
    report_id = author.create_published_report(file_ids=[author.create_file()])
    author.publish_correction(report_id).raise_for_status()

    assert len(run_jobs(8, 10)) == 1


def test_partial_file_left_by_a_crash_is_deleted(settings, run_jobs):
    settings.files_directory.mkdir(exist_ok=True)
    (settings.files_directory / "0123.partial").write_bytes(b"%PDF-")

    assert run_jobs(0, 2) == []
