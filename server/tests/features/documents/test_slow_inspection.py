"""With PDF_JOB_SECONDS at 0, each job inspects one page, as a long PDF's job inspects a part."""

import pytest

from civic_transparency.features.documents.inspection import storing
from tests.support.document_factories import DocumentDesk, build_pdf


@pytest.fixture
def slow_desk(monkeypatch, chapter_admin_client, chapter):
    monkeypatch.setattr(storing, "PDF_JOB_SECONDS", 0)
    return DocumentDesk(chapter_admin_client, chapter)


@pytest.fixture
def file_id(slow_desk):
    return slow_desk.create_file("long.pdf", build_pdf("Call 9000000001", "Call 9000000002"))


def test_further_jobs_inspect_each_page_once(slow_desk, file_id):
    [finding] = slow_desk.list_findings(file_id)

    assert (finding["page_numbers"], finding["count"]) == ([1, 2], 2)


def test_partly_inspected_file_cannot_be_published(slow_desk, file_id):
    response = slow_desk.publish_version(slow_desk.create_draft(), file_ids=[file_id])

    assert "still being checked" in response.json()["error"]


def test_file_that_needs_too_many_jobs_is_a_finding(monkeypatch, slow_desk, file_id):
    monkeypatch.setattr(storing, "MAX_JOB_COUNT", 1)

    assert slow_desk.list_kinds(file_id) == {"unreadable"}
