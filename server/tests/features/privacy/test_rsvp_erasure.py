from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.mail import OutboxMessage
from tests.support.event_factories import (
    build_event_body,
    build_rsvp_body,
    create_confirmation_secret,
    create_queue,
    create_rsvp,
    edit_event,
    get_admin_event_path,
    list_rsvp_statuses,
)
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    list_records,
)
from tests.support.member_factories import edit_member, remove_member


@pytest.fixture
def event(database, chapter):
    """An upcoming event with one seat."""
    return create_event(database, chapter, max_attendees=1)


def test_erasure_of_member_promotes_longest_waiting(chapter_admin_client, database, chapter, event):
    member = create_member(database, chapter)
    create_queue(database, event, email=member.email)

    remove_member(chapter_admin_client, member)

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


def test_erasure_keeps_past_attendance_without_identity(chapter_admin_client, database, chapter):
    member = create_member(database, chapter)
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=3))
    create_rsvp(database, event, email=member.email, has_attended=True)

    remove_member(chapter_admin_client, member)

    [rsvp] = list_records(database, Rsvp)
    assert (rsvp.status, rsvp.has_attended, rsvp.name, rsvp.email) == ("confirmed", True, "", None)


def test_erasure_covers_member_without_email_added_by_name(
    chapter_admin_client, database, chapter, event
):
    member = create_member(database, chapter, name="Kamla Devi", email=None)
    chapter_admin_client.post(
        f"{get_admin_event_path(event)}/attendees", json={"name": "kamla devi"}
    ).raise_for_status()

    remove_member(chapter_admin_client, member)

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == [""]


def test_erasure_covers_entry_added_before_the_member_joined(
    chapter_admin_client, database, chapter, event
):
    create_rsvp(database, event, name="kamla devi", email=None)

    remove_member(chapter_admin_client, create_member(database, chapter, name="Kamla Devi"))

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == [""]


@pytest.mark.parametrize("erased_index", [0, 1])
def test_erasure_of_either_same_name_member_covers_entry_of_finished_event(
    chapter_admin_client, database, chapter, erased_index
):
    members = [create_member(database, chapter), create_member(database, chapter, email=None)]
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=3))
    chapter_admin_client.post(
        f"{get_admin_event_path(event)}/attendees", json={"name": "Asha Rao"}
    ).raise_for_status()

    remove_member(chapter_admin_client, members[erased_index])

    assert [(rsvp.name, rsvp.status) for rsvp in list_records(database, Rsvp)] == [
        ("", "confirmed")
    ]


@pytest.mark.parametrize(("erased_count", "expected_status"), [(1, "confirmed"), (2, "cancelled")])
def test_seat_under_shared_name_is_freed_with_the_last_member_of_that_name(
    chapter_admin_client, database, chapter, event, erased_count, expected_status
):
    members = [create_member(database, chapter) for _ in range(2)]
    chapter_admin_client.post(
        f"{get_admin_event_path(event)}/attendees", json={"name": "Asha Rao"}
    ).raise_for_status()

    for member in members[:erased_count]:
        remove_member(chapter_admin_client, member)

    assert list_rsvp_statuses(database, event) == [expected_status]


def test_erasure_keeps_rsvps_that_identify_another_person_of_the_same_name(
    chapter_admin_client, database, chapter
):
    member, other_member = [create_member(database, chapter) for _ in range(2)]
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=3))
    create_rsvp(database, event, name=member.name, email=None, member_id=other_member.id)
    create_rsvp(database, event, name=member.name, email="visitor@example.org")

    remove_member(chapter_admin_client, member)

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == [member.name] * 2


def test_erasure_before_the_event_clears_attendance(chapter_admin_client, database, chapter, event):
    member = create_member(database, chapter)
    create_rsvp(database, event, email=member.email, has_attended=True)

    remove_member(chapter_admin_client, member)

    assert [rsvp.has_attended for rsvp in list_records(database, Rsvp)] == [False]


def test_seat_of_member_erased_after_the_start_is_promoted_on_postponement(
    chapter_admin_client, database, chapter
):
    event = create_event(database, chapter, starts_at=get_current_time(), max_attendees=1)
    member = create_member(database, chapter)
    create_queue(database, event, email=member.email)
    remove_member(chapter_admin_client, member)

    edit_event(chapter_admin_client, event, **build_event_body()).raise_for_status()

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


def test_erasure_after_the_start_keeps_marked_attendance(chapter_admin_client, database, chapter):
    event = create_event(database, chapter, starts_at=get_current_time())
    member = create_member(database, chapter)
    create_rsvp(database, event, email=member.email, has_attended=True)

    remove_member(chapter_admin_client, member)

    assert [rsvp.has_attended for rsvp in list_records(database, Rsvp)] == [True]


def test_erasure_deletes_mailed_codes_of_previous_email(
    chapter_admin_client, database, chapter, event, client, deliver_mail
):
    member = create_member(database, chapter)
    form = build_rsvp_body(email=member.email)
    client.post(f"/api/events/{event.id}/rsvps", json=form).raise_for_status()
    client.post("/api/rsvps/confirm", json={"code": deliver_mail()[-1].code}).raise_for_status()
    edit_member(
        chapter_admin_client, chapter, member, email="changed@example.org"
    ).raise_for_status()
    create_confirmation_secret(database, event, email="changed@example.org")

    remove_member(chapter_admin_client, member)

    assert list_records(database, VerificationCode) + list_records(database, OutboxMessage) == []


@pytest.mark.parametrize("email", ["asha@example.org", None])
def test_erasure_keeps_unrelated_rsvps(
    chapter_admin_client, database, chapter, other_chapter, email
):
    member = create_member(database, chapter, email=email)
    create_rsvp(database, create_event(database, other_chapter), email=email)
    create_rsvp(database, create_event(database, chapter), email=None)

    remove_member(chapter_admin_client, member)

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == ["Ravi Nair"] * 2


def test_erasure_clears_organizer(chapter_admin_client, database, chapter):
    member = create_member(database, chapter, role_name="Coordinator")
    create_event(database, chapter, organizer_member_id=member.id)

    remove_member(chapter_admin_client, member)

    assert list_records(database, Event)[0].organizer_member_id is None


@pytest.fixture
def unapproved_code(chapter_admin_client, database, chapter, event):
    """The link of a join request under the name of an attendee whom an admin added later."""
    member = create_member(database, chapter, name="Meena Joshi", status="pending")
    url = f"/api/admin/chapters/{chapter.id}/events/{event.id}/attendees"
    chapter_admin_client.post(url, json={"name": "Meena Joshi"}).raise_for_status()
    return create_membership_secret(database, member)


def test_unapproved_person_exports_no_rsvp_by_name(client, unapproved_code):
    response = client.post("/api/membership/data", json={"code": unapproved_code})

    assert response.json()["data"]["rsvps"] == []


def test_unapproved_person_frees_no_seat_by_name(client, database, unapproved_code):
    client.post("/api/membership/leave", json={"code": unapproved_code}).raise_for_status()

    assert [rsvp.status for rsvp in list_records(database, Rsvp)] == ["confirmed"]
