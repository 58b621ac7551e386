import io
import random

import pytest
from PIL import Image
from sqlalchemy import update

from civic_transparency.features.documents.previews import routes
from civic_transparency.features.documents.previews.images import write_preview
from civic_transparency.models.files import StoredFile
from civic_transparency.services.storage.derived import purge_derived_files
from tests.support.document_factories import build_pdf
from tests.support.report_factories import ReportAuthor


def list_cached_names(settings):
    return [path.name for path in settings.data_directory.glob("derived/*/*")]


@pytest.fixture
def file_id(author):
    return author.create_file("reply.pdf", build_pdf("First page", "Second page"))


@pytest.fixture
def page_url(author, file_id):
    author.create_published_report(file_ids=[file_id])
    return f"/api/files/{file_id}/pages/2"


def test_page_of_a_public_pdf_is_an_image(client, page_url):
    assert Image.open(io.BytesIO(client.get(page_url).content)).format == "WEBP"


def test_page_past_the_end_is_404(client, page_url):
    assert client.get(page_url.replace("pages/2", "pages/3")).status_code == 404


def test_page_of_a_draft_is_404(author, client, file_id):
    author.create_draft(file_ids=[file_id])

    assert client.get(f"/api/files/{file_id}/pages/1").status_code == 404


def test_cached_page_of_a_withdrawn_file_is_404(author, client, file_id, page_url):
    etag = client.get(page_url).headers["etag"]

    author.withdraw_file(file_id).raise_for_status()

    assert client.get(page_url, headers={"if-none-match": etag}).status_code == 404


def test_erasure_deletes_cached_pages(
    author, client, super_admin_client, chapter, settings, file_id, page_url
):
    client.get(page_url).raise_for_status()
    author.withdraw_file(file_id).raise_for_status()
    files_url = ReportAuthor(super_admin_client, chapter).files_url

    super_admin_client.post(f"{files_url}/{file_id}/erase").raise_for_status()

    assert list_cached_names(settings) == []


def test_page_withdrawn_during_rendering_is_not_kept(
    client, database, settings, page_url, monkeypatch
):
    def render_during_withdrawal(_function, _source_path, output_path, **_options):
        with database.begin_write() as session:
            session.execute(update(StoredFile).values(visibility="withdrawn"))
        output_path.write_bytes(b"pixels")

    monkeypatch.setattr(routes, "run_in_child_process", render_during_withdrawal)

    assert client.get(page_url).status_code == 404
    assert list_cached_names(settings) == []


def test_purge_deletes_pages_of_a_withdrawn_file(
    author, client, database, settings, file_id, page_url
):
    client.get(page_url).raise_for_status()
    author.withdraw_file(file_id).raise_for_status()

    purge_derived_files(database, settings)

    assert list_cached_names(settings) == []


def test_preview_of_pure_noise_is_under_100_kilobytes(tmp_path):
    noise = Image.frombytes("L", (1000, 1400), random.Random(1).randbytes(1000 * 1400))
    noise.save(tmp_path / "scan.png")

    write_preview(
        tmp_path / "scan.png", tmp_path / "page", media_type="image/png", number=1, size="small"
    )

    assert (tmp_path / "page").stat().st_size < 100_000


def test_placed_file_is_rendered_as_a_figure(author, client, file_id):
    body = f"![The <reply>](/files/{file_id}?page=2)"
    report_id = author.create_published_report(body=body, file_ids=[file_id])

    content = client.get(f"/api/reports/{report_id}").json()["data"]["content"]

    expected_html = f'<figure data-placement="/files/{file_id}?page=2">The &lt;reply&gt;</figure>'
    assert content["body_html"].strip() == expected_html


def test_placing_a_file_that_is_not_attached_is_refused(author, file_id):
    response = author.publish_version(author.create_draft(), body=f"![Reply](/files/{file_id})")

    assert "body" in response.json()["field_errors"]
