import pytest
from sqlalchemy import delete

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.documents.inspection.jobs import inspect_stored_files
from civic_transparency.models.documents import FileInspection, FilePage
from civic_transparency.models.files import StoredFile
from civic_transparency.models.notifications import Notification
from civic_transparency.services.storage.findings import find_terms
from civic_transparency.services.storage.visibility import publish_files
from tests.support.document_factories import DocumentDesk, build_pdf
from tests.support.factories import create_chapter_admin, list_records
from tests.support.leaky_files import LEAKY_WORKBOOKS, NAME, PUBLIC_TEXT, read_sample
from tests.support.report_factories import build_image_bytes


def publish(desk, file_id):
    return desk.publish_version(desk.create_draft(), file_ids=[file_id])


def delete_inspections(database):
    """Leave files as an upgrade does."""
    with database.begin_write() as session:
        session.execute(delete(FileInspection))
        session.execute(delete(FilePage))


@pytest.fixture
def file_id(desk):
    """A file with two findings."""
    return desk.create_file("reply.pdf", build_pdf("9000000001 or asha@example.org"))


@pytest.mark.parametrize(
    ("name", "expected_kinds"),
    [
        ("hidden_sheet.xlsx", {"hidden_sheet", "email", "mobile"}),
        ("black_box.pdf", {"mobile", "hidden_text", "properties"}),
        ("author_property.pdf", {"properties"}),
        ("scanned_reply.pdf", {"picture"}),
        ("ward_budget.csv", set()),
    ],
)
def test_sample_has_its_findings(desk, name, expected_kinds):
    assert desk.list_kinds(desk.create_file(name, read_sample(name))) == expected_kinds


def test_damaged_file_is_a_finding(desk):
    assert desk.list_kinds(desk.create_file("a.pdf", b"%PDF-1.7 broken")) == {"unreadable"}


def test_file_with_one_open_finding_is_not_published(desk, client, file_id):
    desk.set_confirmation(file_id, desk.list_findings(file_id)[0]["key"]).raise_for_status()

    response = publish(desk, file_id)

    assert response.status_code == 422
    assert client.get(f"/api/files/{file_id}").status_code == 404


def test_correction_cannot_add_a_file_with_findings(desk, file_id):
    response = desk.publish_correction(desk.create_published_report(), file_ids=[file_id])

    assert "remove or confirm each finding" in response.json()["error"]


def test_file_with_confirmed_findings_is_published(desk, client, file_id):
    desk.confirm_findings(file_id)

    publish(desk, file_id).raise_for_status()

    assert client.get(f"/api/files/{file_id}").status_code == 200


def test_confirmation_can_be_taken_back(desk, file_id):
    desk.confirm_findings(file_id)
    key = desk.list_findings(file_id)[0]["key"]

    desk.set_confirmation(file_id, key, is_confirmed=False).raise_for_status()

    assert publish(desk, file_id).status_code == 422


def test_confirmation_does_not_cover_a_later_name(desk):
    file_id = desk.create_file("9000000001.pdf")
    desk.confirm_findings(file_id)

    desk.update_details(file_id, name="9000000002.pdf").raise_for_status()

    assert [finding["is_confirmed"] for finding in desk.list_findings(file_id)] == [False]


def test_uninspected_file_is_not_published(desk, database):
    file_id = desk.create_file()
    delete_inspections(database)

    assert "still being checked" in publish(desk, file_id).json()["error"]


def test_copy_that_has_not_been_reviewed_is_not_published(desk, file_id):
    assert publish(desk, desk.create_cleaned_copy(file_id)).status_code == 422


def test_photo_without_a_description_is_not_published(desk):
    file_id = desk.create_file("road.png", build_image_bytes("PNG"))
    desk.confirm_findings(file_id)

    assert "Describe the photo road.png" in publish(desk, file_id).json()["error"]


def test_published_file_cannot_be_renamed(desk):
    file_id = desk.create_file()
    desk.create_published_report(file_ids=[file_id])

    assert desk.update_details(file_id, name=f"{NAME}.pdf").status_code == 409


def test_renaming_cannot_change_the_suffix(desk):
    assert desk.update_details(desk.create_file(), name="budget.html").status_code == 422


@pytest.mark.parametrize(
    ("name", "content"),
    [
        ("reply.pdf", build_pdf(PUBLIC_TEXT, "To: RAO, A.")),
        ("reply_to_asha.pdf", build_pdf(PUBLIC_TEXT)),
        ("list.csv", b"Ward,Applicant\nEast,Asha  Rao\n"),
        ("list.xlsx", LEAKY_WORKBOOKS["hidden-row"][1]),
    ],
    ids=["page", "file-name", "cell", "confirmed-hidden-row"],
)
def test_sensitive_term_blocks_publication(desk, database, name, content):
    file_id = desk.create_file(name, content)
    desk.confirm_findings(file_id)

    with pytest.raises(InvalidInputError), database.begin_write() as session:
        publish_files(session, [session.get_one(StoredFile, file_id)], sensitive_terms=[NAME])


@pytest.mark.parametrize(
    ("term", "text", "expected_values"),
    [
        ("Smt. Asha Rao", "Smt. Leela met Asha", ["Asha"]),
        ("Asha Rao", "ASHA\nRAO and ashaRao", ["ASHA\nRAO", "ashaRao"]),
        ("Asha Rao", "Ashadh in Raorkela", []),
        ("आशा राव", "आशाला पत्र", ["आशा"]),
        ("PMC/2026/41", "In 2026, PMC - २०२६ - 41", ["PMC - २०२६ - 41"]),
        ("", "Any text", []),
    ],
)
def test_find_terms(term, text, expected_values):
    assert [text[start:end] for _, start, end in find_terms(text, [term])] == expected_values


def test_upload_without_an_owner_is_hidden_from_view_reports(
    create_client, database, chapter, file_id
):
    account = create_chapter_admin(database, chapter, permissions=["view_reports"])
    viewer = DocumentDesk(create_client(account), chapter)

    assert viewer.client.get(f"{viewer.files_url}/{file_id}").status_code == 404


class TestFileThatWasPublicBeforeInspection:
    @pytest.fixture(autouse=True)
    def report_id(self, desk, database, file_id):
        desk.confirm_findings(file_id)
        report_id = desk.create_published_report(file_ids=[file_id, desk.create_file()])
        delete_inspections(database)
        return report_id

    def test_admin_is_told_once_of_each_file_with_findings(self, database, settings, report_id):
        for _ in range(3):
            inspect_stored_files(database, settings)

        link_paths = [record.link_path for record in list_records(database, Notification)]
        assert link_paths == [f"/admin/chapter-dashboard/reports/{report_id}"]

    def test_findings_are_listed(self, desk, database, settings, file_id):
        inspect_stored_files(database, settings)

        assert desk.list_kinds(file_id) == {"mobile", "email"}
