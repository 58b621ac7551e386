from datetime import UTC, datetime

import pytest
from sqlalchemy import update

from civic_transparency.core.formats import format_date_time
from civic_transparency.models.chapters import Chapter
from tests.support.event_factories import build_rsvp_body, create_rsvp, get_admin_event_path
from tests.support.factories import (
    create_chapter,
    create_event,
    create_member,
    create_membership_secret,
    list_records,
)


def get_data(client, path, **params):
    return client.get(path, params=params).raise_for_status().json()["data"]


def test_english_time_has_the_documented_format():
    assert format_date_time(datetime(2027, 3, 4, 13, tzinfo=UTC)) == "4 Mar 2027, 6:30 pm"


def test_validation_errors_are_translated(marathi_client, database, chapter):
    event = create_event(database, chapter)
    body = build_rsvp_body(name="x" * 121, has_consented=False)

    response = marathi_client.post(f"/api/events/{event.id}/rsvps", json=body)

    assert response.json()["field_errors"] == {
        "name": "हे 120 च्या मर्यादेपेक्षा जास्त आहे.",
        "has_consented": "पुढे जाण्यासाठी कृपया चौकटीत खूण करा.",
    }


def test_default_error_message_is_translated(marathi_client):
    error = marathi_client.get("/api/events/9").json()["error"]

    assert error == "हे आम्हाला सापडले नाही. ते काढून टाकलेले असू शकते."


def test_initial_chapter_is_translated(marathi_client):
    assert get_data(marathi_client, "/api/chapters/nagpur")["name"] == "नागपूर शाखा"


def test_translated_chapter_keeps_its_english_city_as_an_alias(marathi_client):
    assert "Nagpur" in get_data(marathi_client, "/api/chapters/nagpur")["aliases"]


def test_edited_description_is_shown_as_written(marathi_client, database):
    with database.begin_write() as session:
        session.execute(update(Chapter).filter_by(slug="nagpur").values(description="We meet."))

    assert get_data(marathi_client, "/api/chapters/nagpur")["description"] == "We meet."


def test_organizer_text_that_equals_a_message_is_shown_as_written(marathi_client, database):
    chapter = create_chapter(database, description="Every week")

    assert get_data(marathi_client, f"/api/chapters/{chapter.slug}")["description"] == "Every week"


def test_chapter_form_holds_the_stored_text_in_any_language(super_admin_client):
    page = get_data(super_admin_client, "/api/admin/chapters", search="nagpur", lang="mr")

    assert page["items"][0]["name"] == "Nagpur Chapter"


@pytest.mark.parametrize("search", ["Patna", "पाटणा", "बिहार"])
def test_events_are_found_by_place_in_either_script(marathi_client, database, search):
    [chapter] = list_records(database, Chapter, slug="patna")
    create_event(database, chapter)

    assert get_data(marathi_client, "/api/events", search=search)["total_count"] == 1


def test_initial_role_is_translated(marathi_client, database, chapter):
    secret = create_membership_secret(database, create_member(database, chapter))

    response = marathi_client.post("/api/membership/view", json={"code": secret})

    assert response.json()["data"]["role"] == "सदस्य"


def test_deadline_explanation_is_translated_with_its_date(marathi_client):
    entries = [{"kind": kind, "date": "2027-03-04"} for kind in ("filed", "received")]

    response = marathi_client.post("/api/rti/deadlines", json={"entries": entries})

    explanation = response.json()["data"]["deadlines"][0]["explanation"]
    assert explanation == "4 मार्च, 2027 रोजी अर्ज मिळाल्यापासून 30 दिवस."


def test_whatsapp_text_is_in_the_language_of_the_rsvp(chapter_admin_client, database, chapter):
    event = create_event(database, chapter)
    create_rsvp(
        database, event, email=None, phone="+919000000001", language="mr", latest_notice="seat"
    )

    [notice] = get_data(chapter_admin_client, f"{get_admin_event_path(event)}/attendees/unreached")

    assert notice["text"].endswith(f"https://civic.example.org/mr/events/{event.id}")


def test_default_page_is_translated(marathi_client):
    page = get_data(marathi_client, "/api/pages/about")

    assert (page["language"], page["sections"][0]["title"]) == ("mr", "आम्ही कोण आहोत")


def test_page_approved_unchanged_stays_translated(marathi_client, super_admin_client):
    [default] = get_data(super_admin_client, "/api/admin/pages/terms/versions")
    super_admin_client.put("/api/admin/pages/terms", json=default).raise_for_status()

    assert get_data(marathi_client, "/api/pages/terms")["language"] == "mr"


def test_edited_page_comes_in_english(marathi_client, super_admin_client):
    body = {"body": "## Our rules", "version": 0}
    super_admin_client.put("/api/admin/pages/terms", json=body).raise_for_status()

    page = get_data(marathi_client, "/api/pages/terms")

    assert (page["language"], page["sections"][0]["title"]) == ("en", "Our rules")
