from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.privacy import erasure
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.members import Member
from tests.support.event_factories import (
    build_event_body,
    create_cancellation_secret,
    create_confirmation_secret,
    create_rsvp,
    edit_event,
    get_admin_event_path,
    list_rsvp_statuses,
)
from tests.support.factories import create_event, create_member, list_records
from tests.support.member_factories import edit_member


def create_queue(database, event, **holder_overrides):
    """Create one confirmed RSVP and two waitlisted ones."""
    return [
        create_rsvp(database, event, **holder_overrides),
        create_rsvp(database, event, status="waitlisted", name="Zoya Khan"),
        create_rsvp(database, event, status="waitlisted", name="Amar Sethi"),
    ]


def cancel_rsvp(client, database, rsvp):
    client.post("/api/rsvps/cancel", json={"code": create_cancellation_secret(database, rsvp)})


def erase_member(database, member):
    with database.begin_write() as session:
        erasure.erase_member(session, session.get_one(Member, member.id), has_left=False)


def test_self_cancellation_promotes_and_mails_longest_waiting(
    client, database, event, deliver_mail
):
    holder, first_waiting, _ = create_queue(database, event)

    cancel_rsvp(client, database, holder)

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]
    assert [(mail.recipient, mail.subject) for mail in deliver_mail()] == [
        (first_waiting.email, "You now have a seat: Budget reading")
    ]


def test_removal_by_admin_promotes_longest_waiting(
    chapter_admin_client, database, event, event_path
):
    holder, _, _ = create_queue(database, event)

    chapter_admin_client.delete(f"{event_path}/attendees/{holder.id}")

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


def test_erasure_of_member_promotes_longest_waiting(database, chapter, event):
    member = create_member(database, chapter)
    create_queue(database, event, email=member.email)

    erase_member(database, member)

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


@pytest.mark.parametrize(
    ("max_attendees", "expected_last_status"), [(2, "waitlisted"), (None, "confirmed")]
)
def test_raising_capacity_promotes_longest_waiting(
    chapter_admin_client, database, event, max_attendees, expected_last_status
):
    create_queue(database, event)

    edit_event(chapter_admin_client, event, max_attendees=max_attendees)

    assert list_rsvp_statuses(database, event) == ["confirmed", "confirmed", expected_last_status]


def test_withdrawal_from_waitlist_promotes_nobody(client, database, event):
    _, first_waiting, _ = create_queue(database, event)

    cancel_rsvp(client, database, first_waiting)

    assert list_rsvp_statuses(database, event) == ["confirmed", "cancelled", "waitlisted"]


@pytest.mark.parametrize("extra_seat_count", [1, 2])
def test_nobody_is_promoted_at_or_above_capacity(client, database, event, extra_seat_count):
    holder, _, _ = create_queue(database, event)
    for _ in range(extra_seat_count):
        create_rsvp(database, event)

    cancel_rsvp(client, database, holder)

    assert list_rsvp_statuses(database, event).count("waitlisted") == 2


def test_nobody_is_promoted_after_event_starts(chapter_admin_client, database, chapter):
    event = create_event(database, chapter, starts_at=get_current_time(), max_attendees=1)
    holder, _, _ = create_queue(database, event)

    chapter_admin_client.delete(f"{get_admin_event_path(event)}/attendees/{holder.id}")

    assert list_rsvp_statuses(database, event) == ["cancelled", "waitlisted", "waitlisted"]


def test_capacity_below_confirmed_count_is_refused_with_count(
    chapter_admin_client, database, chapter, next_week
):
    event = create_event(database, chapter, starts_at=next_week, max_attendees=5)
    for _ in range(3):
        create_rsvp(database, event)

    response = edit_event(chapter_admin_client, event, max_attendees=2)

    assert response.json()["field_errors"]["max_attendees"].startswith("3 people already have")


def test_erasure_keeps_past_attendance_without_identity(database, chapter):
    member = create_member(database, chapter)
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=3))
    create_rsvp(database, event, email=member.email, has_attended=True)

    erase_member(database, member)

    [rsvp] = list_records(database, Rsvp)
    assert (rsvp.status, rsvp.has_attended, rsvp.name, rsvp.email) == ("confirmed", True, "", None)


def test_erasure_covers_member_without_address_added_by_name(
    chapter_admin_client, database, chapter, event_path
):
    member = create_member(database, chapter, name="Kamla Devi", email=None)
    chapter_admin_client.post(f"{event_path}/attendees", json={"name": "kamla devi"})

    erase_member(database, member)

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == [""]


def test_erasure_covers_entry_added_before_the_member_joined(database, chapter, event):
    create_rsvp(database, event, name="kamla devi", email=None)

    erase_member(database, create_member(database, chapter, name="Kamla Devi"))

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == [""]


@pytest.mark.parametrize("erased_index", [0, 1])
def test_erasure_of_either_namesake_covers_entry_of_finished_event(
    chapter_admin_client, database, chapter, erased_index
):
    namesakes = [create_member(database, chapter), create_member(database, chapter, email=None)]
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=3))
    chapter_admin_client.post(f"{get_admin_event_path(event)}/attendees", json={"name": "Asha Rao"})

    erase_member(database, namesakes[erased_index])

    assert [(rsvp.name, rsvp.status) for rsvp in list_records(database, Rsvp)] == [
        ("", "confirmed")
    ]


@pytest.mark.parametrize(("erased_count", "expected_status"), [(1, "confirmed"), (2, "cancelled")])
def test_seat_under_shared_name_is_freed_with_the_last_namesake(
    chapter_admin_client, database, chapter, event, event_path, erased_count, expected_status
):
    namesakes = [create_member(database, chapter) for _ in range(2)]
    chapter_admin_client.post(f"{event_path}/attendees", json={"name": "Asha Rao"})

    for member in namesakes[:erased_count]:
        erase_member(database, member)

    assert list_rsvp_statuses(database, event) == [expected_status]


def test_erasure_keeps_rsvps_that_identify_a_namesake(database, chapter):
    member, namesake = [create_member(database, chapter) for _ in range(2)]
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=3))
    create_rsvp(database, event, name=member.name, email=None, member_id=namesake.id)
    create_rsvp(database, event, name=member.name, email="visitor@example.org")

    erase_member(database, member)

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == [member.name] * 2


def test_erasure_before_the_event_clears_attendance(database, chapter, event):
    member = create_member(database, chapter)
    create_rsvp(database, event, email=member.email, has_attended=True)

    erase_member(database, member)

    assert [rsvp.has_attended for rsvp in list_records(database, Rsvp)] == [False]


def test_seat_of_member_erased_after_the_start_is_promoted_on_postponement(
    chapter_admin_client, database, chapter
):
    event = create_event(database, chapter, starts_at=get_current_time(), max_attendees=1)
    member = create_member(database, chapter)
    create_queue(database, event, email=member.email)
    erase_member(database, member)

    edit_event(chapter_admin_client, event, **build_event_body())

    assert list_rsvp_statuses(database, event) == ["cancelled", "confirmed", "waitlisted"]


def test_erasure_after_the_start_keeps_marked_attendance(database, chapter):
    event = create_event(database, chapter, starts_at=get_current_time())
    member = create_member(database, chapter)
    create_rsvp(database, event, email=member.email, has_attended=True)

    erase_member(database, member)

    assert [rsvp.has_attended for rsvp in list_records(database, Rsvp)] == [True]


def test_erasure_deletes_codes_and_mail_of_previous_address(
    chapter_admin_client, database, chapter, event, complete_rsvp
):
    member = create_member(database, chapter)
    complete_rsvp(event, email=member.email)
    edit_member(chapter_admin_client, chapter, member, email="changed@example.org")
    create_confirmation_secret(database, event, email="changed@example.org")

    erase_member(database, member)

    assert list_records(database, VerificationCode) + list_records(database, OutboxMessage) == []


@pytest.mark.parametrize("email", ["asha@example.org", None])
def test_erasure_leaves_other_people_and_other_chapters(database, chapter, other_chapter, email):
    member = create_member(database, chapter, email=email)
    create_rsvp(database, create_event(database, other_chapter), email=email)
    create_rsvp(database, create_event(database, chapter), email=None)

    erase_member(database, member)

    assert [rsvp.name for rsvp in list_records(database, Rsvp)] == ["Ravi Nair"] * 2


def test_erasure_clears_organizer(database, chapter):
    member = create_member(database, chapter, role_name="Coordinator")
    create_event(database, chapter, organizer_member_id=member.id)

    erase_member(database, member)

    assert list_records(database, Event)[0].organizer_member_id is None
