import random

import pytest
from sqlalchemy import delete

from civic_transparency.features.documents.inspection.jobs import JOBS as INSPECTION_JOBS
from civic_transparency.models.documents import FileInspection, FilePage
from civic_transparency.models.search_entries import SearchEntry
from civic_transparency.services.compaction import compact_database
from tests.support.chapter_factories import build_chapter_body
from tests.support.data_directory import list_files_containing
from tests.support.document_factories import build_pdf
from tests.support.report_factories import ReportAuthor


def search_reports(client, search, **parameters):
    response = client.get("/api/reports", params={"search": search, **parameters})
    return response.raise_for_status().json()["data"]["items"]


def search_ids(client, search, **parameters):
    return [item["id"] for item in search_reports(client, search, **parameters)]


def list_indexed_texts(database):
    with database.begin_read() as session:
        return [entry.text for entry in session.query(SearchEntry)]


@pytest.fixture
def file_id(author):
    return author.create_file("reply.pdf", build_pdf("One", "Two", "Paid to Zenobia Builders."))


@pytest.mark.parametrize(
    "search",
    [
        "Kalpataru",
        "kalpa",
        "Kalpataru's",
        "PMC/RTI/2026/0412",
        "pmc-rti-2026-0412",
        "120000",
        "ward १२",
        "पानी",
        '"paid Kalpataru"',
        "“ward 12”",
        'Kalpataru"',
        "(Kalpataru) & -paid* ^:",
        "budget Kalpataru",
    ],
)
def test_search_finds_words_of_the_text(author, client, search):
    body = "Ward 12 paid **Kalpataru** ₹1,20,000 for पानी. See PMC/RTI/2026/0412."
    report_id = author.create_published_report(body=body)
    author.create_published_report(body="Ward 120 paid पुनः. See PMC/RTI/2026/0413.")

    assert search_ids(client, search) == [report_id]


def test_phrase_does_not_match_its_words_in_another_order(author, client):
    author.create_published_report(body="The drain on the road")

    assert search_ids(client, '"road drain"') == []


def test_phrase_is_found_at_the_end_of_a_long_text(author, client):
    report_id = author.create_published_report(body="the ox " * 14_000 + "the culvert")

    assert search_ids(client, '"the culvert"') == [report_id]


def test_no_query_breaks_the_search(author, client):
    author.create_published_report()
    generator = random.Random(1)
    pieces = [*"\"'“*:&|!()<>-^\\%_+{}½ﷺा ", "NEAR", "OR", "NOT", "ward", "é", "😀"]
    queries = ["".join(generator.choices(pieces, k=8)) for _ in range(60)]

    responses = [client.get("/api/reports", params={"search": query}) for query in queries]

    assert {response.status_code for response in responses} == {200}


def test_search_combines_the_city_with_the_text(author, other_author, client, chapter):
    report_id = author.create_published_report(body="A culvert")
    other_author.create_published_report(body="A culvert")

    assert search_ids(client, f"{chapter.city} culvert") == [report_id]


def test_title_ranks_above_text_above_attachment(author, client, file_id):
    expected_ids = [
        author.create_published_report(title="Zenobia"),
        author.create_published_report(body="Zenobia"),
        author.create_published_report(file_ids=[file_id]),
    ]

    assert search_ids(client, "zenobia") == expected_ids


def test_excerpt_highlights_the_word_as_it_was_written(author, client):
    author.create_published_report(body="filler " * 200 + "the École roof " + "filler " * 200)

    parts = search_reports(client, "ecole")[0]["excerpt"]["parts"]

    assert [part["text"] for part in parts if part["is_match"]] == ["École"]


def test_excerpt_names_the_page_of_the_attachment(author, client, file_id):
    author.create_published_report(file_ids=[file_id])

    excerpt = search_reports(client, "zenobia")[0]["excerpt"]

    assert (excerpt["file"]["id"], excerpt["page_number"]) == (file_id, 3)


def test_text_extracted_after_publication_is_found(author, client, database, settings, file_id):
    report_id = author.create_published_report(file_ids=[file_id])
    with database.begin_write() as session:
        session.execute(delete(FileInspection))
        session.execute(delete(FilePage))
        session.execute(delete(SearchEntry).filter_by(kind="page"))

    INSPECTION_JOBS[0].function(database, settings)

    assert search_ids(client, "zenobia") == [report_id]


def test_search_follows_a_renamed_chapter(author, client, super_admin_client, chapter):
    report_id = author.create_published_report()
    body = build_chapter_body(city="Shimla", status="new", version=1)

    super_admin_client.put(f"/api/admin/chapters/{chapter.id}", json=body).raise_for_status()

    assert search_ids(client, "shimla") == [report_id]


def test_draft_is_not_indexed(author, database, file_id):
    author.create_draft(file_ids=[file_id])

    assert list_indexed_texts(database) == []


def test_withdrawn_report_leaves_the_index(author, database, file_id):
    author.create_withdrawn_report(file_ids=[file_id])

    assert list_indexed_texts(database) == []


def test_withdrawn_file_leaves_a_cached_result(author, client, file_id):
    report_id = author.create_published_report(file_ids=[file_id])
    assert search_ids(client, "zenobia") == [report_id]

    author.withdraw_file(file_id).raise_for_status()

    assert search_ids(client, "zenobia") == []


def test_correction_replaces_the_indexed_content(author, client, file_id):
    report_id = author.create_published_report(body="Zenobia", file_ids=[file_id])

    author.publish_correction(report_id).raise_for_status()

    assert search_ids(client, "zenobia") == []


def test_erased_terms_leave_the_database_file(
    author, super_admin_client, chapter, database, settings
):
    author.create_published_report(body="Another report")
    report_id = author.create_withdrawn_report(body="Xylophonist")
    reports_url = ReportAuthor(super_admin_client, chapter).reports_url
    super_admin_client.post(f"{reports_url}/{report_id}/erase").raise_for_status()

    compact_database(database, settings)

    assert list_files_containing(settings.data_directory, "ylophonist") == []


def test_year_filter_prefers_the_original_date(author, client):
    report_id = author.create_published_report(original_date="2019-12-31")
    author.create_published_report()

    assert search_ids(client, "", year=2019) == [report_id]


def test_report_counts_under_one_year(author, client):
    author.create_published_report(original_date="2019-12-31")

    assert client.get("/api/report-years").json()["data"] == [2019]
