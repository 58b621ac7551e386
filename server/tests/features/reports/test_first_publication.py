from civic_transparency.models.reports import Report
from tests.support.factories import list_records
from tests.support.report_factories import CONTENT, PDF_BYTES


def publish_new_report(author, **overrides):
    body = CONTENT | {"version": 1} | overrides
    return author.client.post(f"{author.reports_url}/publish", json=body)


def test_new_report_is_public_after_one_request(author, client):
    report_id = publish_new_report(author).json()["data"]["report_id"]

    report = client.get(f"/api/reports/{report_id}").json()["data"]
    assert report["content"]["title"] == "Ward budget"


def test_file_of_a_new_report_is_public(author, client):
    file_id = author.create_file()

    publish_new_report(author, file_ids=[file_id]).raise_for_status()

    assert client.get(f"/api/files/{file_id}").content == PDF_BYTES


def test_refused_publication_leaves_no_draft(author, database):
    response = publish_new_report(author, body="Call 98765 43210.")

    assert (response.status_code, list_records(database, Report)) == (422, [])


def test_files_of_a_refused_publication_can_be_saved_in_a_draft(author):
    file_id = author.create_file()
    assert publish_new_report(author, body="Call 98765 43210.", file_ids=[file_id]).is_client_error

    assert author.post_draft(file_ids=[file_id]).status_code == 201


def test_source_needs_no_link(author, client):
    response = publish_new_report(author, sources=[{"label": "RTI reply of 4 January"}])

    report = client.get(f"/api/reports/{response.json()['data']['report_id']}").json()["data"]
    assert report["content"]["sources"] == [{"label": "RTI reply of 4 January", "url": ""}]


def test_publication_takes_over_the_draft_whose_response_was_lost(author, database):
    file_id = author.create_file()
    author.client.headers["Idempotency-Key"] = "one-editor-one-key"
    draft_id = author.create_draft(file_ids=[file_id])

    publish_new_report(author, title="Retitled", file_ids=[file_id]).raise_for_status()

    reports = [(item.id, item.title, item.status) for item in list_records(database, Report)]
    assert reports == [(draft_id, "Retitled", "published")]


def test_publication_does_not_overwrite_a_lost_draft_that_was_edited(author):
    author.client.headers["Idempotency-Key"] = "one-editor-one-key"
    author.update_draft(author.create_draft(), title="A colleague's title").raise_for_status()

    assert publish_new_report(author).status_code == 409
