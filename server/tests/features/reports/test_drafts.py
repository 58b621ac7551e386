import pytest

from tests.support.report_factories import PDF_BYTES, ReportAuthor


def test_draft_returns_its_saved_content(author):
    sources = [{"label": "बजट", "url": "https://example.org/बजट"}]
    file_ids = [author.create_file("a.pdf"), author.create_file("b.pdf")][::-1]

    report_id = author.create_draft(sources=sources, file_ids=file_ids)

    content = author.get_report(report_id).json()["data"]["content"]
    assert content["sources"] == sources
    assert [file["name"] for file in content["files"]] == ["b.pdf", "a.pdf"]


def test_draft_needs_no_summary_or_body(author):
    assert author.post_draft(summary="", body="").status_code == 201


@pytest.mark.parametrize(
    "url", ["javascript:alert(1)", "example.org", "https://", "https://[", "https://a b.org"]
)
def test_source_that_is_not_a_web_url_is_rejected(author, url):
    response = author.post_draft(sources=[{"label": "Budget", "url": url}])

    assert list(response.json()["field_errors"]) == ["sources.0.url"]


def test_draft_with_21_files_is_rejected_with_the_limit(author):
    response = author.post_draft(file_ids=list(range(1, 22)))

    assert "20" in response.json()["field_errors"]["file_ids"]


def test_update_with_stale_version_returns_409(author):
    report_id = author.create_draft()
    author.update_draft(report_id, title="First").raise_for_status()

    assert author.update_draft(report_id, title="Second").status_code == 409


def test_update_of_published_report_returns_409(author):
    report_id = author.create_published_report()

    assert author.update_draft(report_id, version=2).status_code == 409


def test_deleted_draft_returns_404(author):
    report_id = author.create_draft(file_ids=[author.create_file()])

    author.client.delete(f"{author.reports_url}/{report_id}").raise_for_status()

    assert author.get_report(report_id).status_code == 404


def test_delete_of_published_report_returns_409(author):
    report_id = author.create_published_report()

    assert author.client.delete(f"{author.reports_url}/{report_id}").status_code == 409


def test_file_of_another_report_cannot_be_attached(author):
    file_id = author.create_file()
    author.create_withdrawn_report(file_ids=[file_id])

    assert author.post_draft(file_ids=[file_id]).status_code == 422


def test_managed_list_filters_by_status(author):
    draft_id = author.create_draft()
    author.create_published_report()

    page = author.client.get(author.reports_url, params={"status": "draft"}).json()["data"]

    assert [item["id"] for item in page["items"]] == [draft_id]


def test_other_chapter_admin_cannot_read_draft(author, other_author, chapter):
    report_id = author.create_draft()

    assert other_author.get_report(report_id).status_code == 404
    assert ReportAuthor(other_author.client, chapter).get_report(report_id).status_code == 403


def test_other_chapter_admin_cannot_download_file(author, other_author):
    file_id = author.create_file()

    assert other_author.client.get(f"{other_author.files_url}/{file_id}").status_code == 404


def test_other_chapter_admin_cannot_attach_file(author, other_author):
    assert other_author.post_draft(file_ids=[author.create_file()]).status_code == 404


def test_view_reports_downloads_the_file_of_a_draft(author, create_author):
    file_id = author.create_file()
    author.create_draft(file_ids=[file_id])

    response = create_author("view_reports").client.get(f"{author.files_url}/{file_id}")

    assert response.content == PDF_BYTES


@pytest.mark.parametrize(
    ("permission", "status_code"),
    [
        ("view_reports", 200),
        ("manage_content", 200),
        ("moderate_content", 404),
        ("manage_users", 403),
    ],
)
def test_reading_a_draft_depends_on_permission(author, create_author, permission, status_code):
    assert create_author(permission).get_report(author.create_draft()).status_code == status_code


def test_moderate_content_lists_no_drafts(author, create_author):
    author.create_draft()

    page = create_author("moderate_content").client.get(author.reports_url).json()["data"]

    assert page["items"] == []


@pytest.mark.parametrize("permission", ["view_reports", "moderate_content"])
def test_writing_without_manage_content_returns_403(author, create_author, permission):
    reader = create_author(permission)

    responses = [
        reader.post_draft(),
        reader.upload_file(),
        reader.publish_version(author.create_draft()),
    ]

    assert [response.status_code for response in responses] == [403, 403, 403]
