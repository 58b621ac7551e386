import pytest

from civic_transparency.models.rti import RtiPublication
from tests.support.document_factories import build_pdf
from tests.support.factories import list_records
from tests.support.member_factories import list_tables_containing
from tests.support.rti_desk import REGISTRATION_NUMBER


def add_reply(desk, documents, request_id, text="The work order is enclosed."):
    file_id = documents.create_file("reply.pdf", build_pdf(text))
    desk.add_entry(request_id, "replied", "2026-03-18", outcome="full", file_ids=[file_id])
    return file_id


def list_public_kinds(database):
    [publication] = list_records(database, RtiPublication)
    return [entry["kind"] for entry in publication.entries]


def test_later_entry_stays_private(desk, documents, database, request_id):
    desk.publish_request(request_id)

    add_reply(desk, documents, request_id)

    assert list_public_kinds(database) == ["filed"]


def test_adding_an_entry_needs_no_correction_note(desk, documents, database, request_id):
    desk.publish_request(request_id)
    add_reply(desk, documents, request_id)

    desk.publish_request(request_id)

    assert list_public_kinds(database) == ["filed", "replied"]


def test_changing_public_text_needs_a_correction_note(desk, request_id):
    desk.publish_request(request_id)

    response = desk.post_publication(request_id, subject="Pipeline costs")

    assert list(response.json()["field_errors"]) == ["correction_note"]


def test_note_cannot_be_published(desk, request_id):
    entries = desk.add_entry(request_id, "note", "2026-03-03", note="Private")["entries"]

    response = desk.post_publication(request_id, entry_ids=[entry["id"] for entry in entries])

    assert response.json()["error"] == "A note is never published."


@pytest.mark.parametrize("text", ["Kavita Deshmukh", REGISTRATION_NUMBER, "9812345670"])
def test_private_detail_is_refused_even_if_confirmed(desk, request_id, text):
    response = desk.post_publication(request_id, questions=f"See {text}.", confirmed_matches=[text])

    assert "identifies the applicant" in response.json()["field_errors"]["questions"]


@pytest.mark.parametrize(("confirmed_matches", "expected"), [([], 422), (["Deshmukh"], 200)])
def test_word_of_the_name_needs_confirmation(desk, request_id, confirmed_matches, expected):
    response = desk.post_publication(
        request_id, ward="Deshmukh Nagar", confirmed_matches=confirmed_matches
    )

    assert response.status_code == expected


def test_file_that_names_the_applicant_is_refused(desk, documents, request_id):
    add_reply(desk, documents, request_id, "To Smt. Deshmukh")

    assert "remove or confirm each finding" in desk.post_publication(request_id).json()["error"]


@pytest.mark.parametrize(("overrides", "expected"), [({}, 200), ({"file_ids": []}, 404)])
def test_only_a_chosen_file_is_public(desk, documents, client, request_id, overrides, expected):
    file_id = add_reply(desk, documents, request_id)

    desk.publish_request(request_id, **overrides)

    assert client.get(f"/api/files/{file_id}").status_code == expected


def test_correction_without_a_file_takes_it_down(desk, documents, client, request_id):
    file_id = add_reply(desk, documents, request_id)
    desk.publish_request(request_id)

    desk.publish_request(request_id, file_ids=[], correction_note="Removed a letter.")

    assert client.get(f"/api/files/{file_id}").status_code == 404


def test_withdrawal_takes_the_files_down(desk, documents, client, request_id):
    file_id = add_reply(desk, documents, request_id)
    desk.publish_request(request_id)

    desk.post_withdrawal(request_id).raise_for_status()

    assert client.get(f"/api/files/{file_id}").status_code == 404


def test_timeline_can_continue_after_withdrawal(desk, documents, request_id):
    add_reply(desk, documents, request_id)
    desk.publish_request(request_id)
    desk.post_withdrawal(request_id).raise_for_status()

    assert desk.add_entry(request_id, "closed", "2026-04-01")["status"] == "closed"


def test_withdrawal_reason_cannot_name_the_applicant(desk, request_id):
    desk.publish_request(request_id)

    response = desk.post_withdrawal(request_id, "Kavita asked us to.")

    assert list(response.json()["field_errors"]) == ["reason"]


def test_erasure_deletes_what_was_published(
    desk, documents, database, super_admin_client, request_id
):
    add_reply(desk, documents, request_id, "Contractor Zenith")
    desk.publish_request(request_id, subject="Payments to Zenith")
    desk.post_withdrawal(request_id).raise_for_status()

    url = f"{desk.get_request_url(request_id)}/publication/erase"
    super_admin_client.post(url).raise_for_status()

    assert list_tables_containing(database, "Zenith") == set()
