from concurrent.futures import ThreadPoolExecutor
from datetime import timedelta

import pytest
import time_machine
from fastapi.testclient import TestClient

from civic_transparency.core.clock import get_current_time
from civic_transparency.main import create_app
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from tests.support.event_factories import (
    build_rsvp_body,
    create_cancellation_secret,
    create_confirmation_secret,
    create_rsvp,
    list_rsvp_statuses,
)
from tests.support.factories import create_chapter, create_event, create_member, list_records

CLOSED_EVENTS = [
    pytest.param({"cancelled_at": get_current_time()}, "cancelled", id="cancelled"),
    pytest.param({"starts_at": get_current_time() - timedelta(days=1)}, "finished", id="finished"),
    pytest.param({"starts_at": get_current_time()}, "started", id="started"),
]


def submit_form(client, event, **overrides):
    return client.post(f"/api/events/{event.id}/rsvps", json=build_rsvp_body(**overrides))


def confirm_code(client, secret):
    return client.post("/api/rsvps/confirm", json={"code": secret})


def cancel_code(client, secret):
    return client.post("/api/rsvps/cancel", json={"code": secret})


def test_form_takes_no_seat_before_confirmation(client, database, event):
    submit_form(client, event).raise_for_status()

    assert list_rsvp_statuses(database, event) == []


def test_confirmation_request_omits_typed_name(client, event, deliver_mail):
    submit_form(client, event, name="Zubin Unusual").raise_for_status()

    [mail] = deliver_mail()
    assert "Zubin" not in mail.text + mail.html


def test_form_without_consent_is_refused(client, event):
    assert "has_consented" in submit_form(client, event, has_consented=False).json()["field_errors"]


def test_form_with_filled_honeypot_sends_no_mail(client, event, deliver_mail):
    response = submit_form(client, event, website="https://example.org")

    assert (response.status_code, deliver_mail()) == (200, [])


def test_form_response_is_identical_for_known_address(client, database, event):
    rsvp = create_rsvp(database, event)

    assert submit_form(client, event, email=rsvp.email).json() == submit_form(client, event).json()


def test_confirmation_takes_a_free_seat(event, complete_rsvp):
    outcome = complete_rsvp(event)

    assert (outcome["status"], outcome["position"]) == ("confirmed", None)


def test_confirmation_stores_the_consent(database, event, complete_rsvp):
    complete_rsvp(event)

    [rsvp] = list_records(database, Rsvp)
    assert rsvp.consented_at
    assert rsvp.notice_version


def test_confirmation_returns_waitlist_position_when_event_is_full(database, event, complete_rsvp):
    create_rsvp(database, event)
    create_rsvp(database, event, status="waitlisted")

    outcome = complete_rsvp(event)

    assert (outcome["status"], outcome["position"]) == ("waitlisted", 2)


def test_confirmation_mail_has_a_calendar_entry(event, complete_rsvp, deliver_mail):
    complete_rsvp(event)

    [mail] = deliver_mail()
    [attachment] = mail.message.iter_attachments()
    assert event.calendar_uid in attachment.get_content()


def test_confirmation_mail_has_a_cancel_link(event, complete_rsvp, deliver_mail):
    complete_rsvp(event)

    [mail] = deliver_mail()
    assert "/rsvp/cancel#code=" in mail.text


def test_confirmation_sets_last_active_of_member(database, chapter, event, complete_rsvp):
    member = create_member(database, chapter)

    complete_rsvp(event, email=member.email)

    assert list_records(database, Member, id=member.id)[0].last_active is not None


def test_50_simultaneous_confirmations_on_two_workers_fill_exactly_5_seats(
    app, settings, database, chapter
):
    event = create_event(database, chapter, max_attendees=5)
    secrets = [
        create_confirmation_secret(database, event, email=f"visitor{index}@example.org")
        for index in range(50)
    ]
    second_app = create_app(settings)
    clients = [TestClient(app), TestClient(second_app)] * 25

    with ThreadPoolExecutor(50) as executor:
        responses = list(executor.map(confirm_code, clients, secrets))
    second_app.state.database.engine.dispose()

    positions = sorted(response.json()["data"]["position"] or 0 for response in responses)
    assert list_rsvp_statuses(database, event) == ["confirmed"] * 5 + ["waitlisted"] * 45
    assert positions == [0] * 5 + list(range(1, 46))


def test_second_confirmation_changes_nothing(client, database, event, deliver_mail):
    secret = create_confirmation_secret(database, event)

    first_response, second_response = confirm_code(client, secret), confirm_code(client, secret)

    assert second_response.json() == first_response.json()
    assert list_rsvp_statuses(database, event) == ["confirmed"]
    assert len(deliver_mail()) == 1


def test_address_in_other_case_is_told_of_existing_rsvp(client, event, complete_rsvp, deliver_mail):
    complete_rsvp(event, email="Asha@Example.org")

    submit_form(client, event, name="Meena Rao", email="ASHA@example.ORG").raise_for_status()

    mail = deliver_mail()[-1]
    assert mail.subject == "You already have an RSVP: Budget reading"
    assert "an organiser can add them without an address" in mail.text


def test_second_name_for_one_email_is_told_who_has_the_seat(client, database, event):
    second_secret = create_confirmation_secret(database, event, name="Meena Rao")
    create_rsvp(database, event, name="Asha Rao", email="asha@example.org")

    outcome = confirm_code(client, second_secret).json()["data"]

    assert (outcome["name"], outcome["is_held_by_other_name"]) == ("Asha Rao", True)
    assert list_rsvp_statuses(database, event) == ["confirmed"]


def test_person_who_cancelled_rejoins_at_end_of_waitlist(
    client, database, event, complete_rsvp, deliver_mail
):
    complete_rsvp(event)
    create_rsvp(database, event, status="waitlisted", email=None)
    create_rsvp(database, event, status="waitlisted", email=None)
    cancel_code(client, deliver_mail()[-1].code).raise_for_status()

    assert complete_rsvp(event)["position"] == 2


def test_cancellation_leaves_no_name_or_email(client, database, event, complete_rsvp, deliver_mail):
    complete_rsvp(event)

    cancel_code(client, deliver_mail()[-1].code).raise_for_status()

    [rsvp] = list_records(database, Rsvp)
    assert (rsvp.status, rsvp.name, rsvp.email, rsvp.search_text) == ("cancelled", "", None, "")
    assert not any(code.email or code.payload for code in list_records(database, VerificationCode))


def test_confirmation_code_cannot_cancel(client, database, event):
    assert cancel_code(client, create_confirmation_secret(database, event)).status_code == 400


def test_preview_returns_the_event(client, database, event):
    secret = create_cancellation_secret(database, create_rsvp(database, event))

    response = client.post(
        "/api/rsvps/preview", json={"code": secret, "purpose": "rsvp_cancellation"}
    )

    assert response.json()["data"]["id"] == event.id


def test_preview_cancels_nothing(client, database, event):
    secret = create_cancellation_secret(database, create_rsvp(database, event))

    client.post(
        "/api/rsvps/preview", json={"code": secret, "purpose": "rsvp_cancellation"}
    ).raise_for_status()

    assert list_rsvp_statuses(database, event) == ["confirmed"]


@pytest.mark.parametrize(("overrides", "expected_word"), CLOSED_EVENTS)
def test_closed_event_refuses_form(client, database, chapter, overrides, expected_word):
    response = submit_form(client, create_event(database, chapter, **overrides))

    assert response.status_code == 409
    assert expected_word in response.json()["error"]


@pytest.mark.parametrize(("overrides", "expected_word"), CLOSED_EVENTS)
def test_closed_event_refuses_late_confirmation(
    client, database, chapter, overrides, expected_word
):
    event = create_event(database, chapter, **overrides)

    response = confirm_code(client, create_confirmation_secret(database, event))

    assert expected_word in response.json()["error"]
    assert list_rsvp_statuses(database, event) == []


def test_event_of_inactive_chapter_refuses_form(client, database):
    event = create_event(database, create_chapter(database, is_active=False))

    assert submit_form(client, event).status_code == 409


@pytest.mark.parametrize(("offset_minutes", "expected_status"), [(-1, 200), (0, 409)])
def test_cancel_link_lasts_until_event_starts(
    client, database, event, offset_minutes, expected_status
):
    secret = create_cancellation_secret(database, create_rsvp(database, event))

    with time_machine.travel(event.starts_at + timedelta(minutes=offset_minutes)):
        assert cancel_code(client, secret).status_code == expected_status
