from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.members import MemberRole
from civic_transparency.services.mail.preferences import set_opt_out
from tests.support.event_factories import (
    build_event_body,
    create_confirmation_secret,
    create_rsvp,
    edit_event,
    get_admin_event_path,
)
from tests.support.factories import (
    create_chapter_admin,
    create_event,
    create_member,
    insert_record,
    list_records,
)

NEXT_MONTH = (get_current_date() + timedelta(days=30)).isoformat()


def test_created_event_is_public(chapter_admin_client, client, events_path):
    chapter_admin_client.post(
        events_path, json=build_event_body(max_attendees=30)
    ).raise_for_status()

    [event] = client.get("/api/events").json()["data"]["items"]
    assert (event["status"], event["seats_left"]) == ("upcoming", 30)


def test_event_creation_is_audited(chapter_admin_client, database, events_path):
    chapter_admin_client.post(
        events_path, json=build_event_body(max_attendees=30)
    ).raise_for_status()

    assert len(list_records(database, AuditEntry, action="event.create")) == 1


@pytest.mark.parametrize(
    ("field", "value"),
    [
        ("title", " "),
        ("date", "2020-01-01"),
        ("date", "2150-01-01"),
        ("date", "9999-12-31"),
        ("time", "18:00+02:00"),
        ("end_time", "18:00"),
        ("end_time", "08:00"),
        ("max_attendees", 0),
    ],
)
def test_invalid_field_is_refused(chapter_admin_client, events_path, field, value):
    response = chapter_admin_client.post(events_path, json=build_event_body(**{field: value}))

    assert list(response.json()["field_errors"]) == [field]


def test_event_at_0030_ist_stays_on_its_date(chapter_admin_client, events_path):
    body = build_event_body(date=NEXT_MONTH, time="00:30", end_time="02:00")

    event = chapter_admin_client.post(events_path, json=body).json()["data"]

    assert (event["date"], event["time"]) == (NEXT_MONTH, "00:30")
    assert event["starts_at"] == f"{get_current_date() + timedelta(days=29)}T19:00:00Z"


def test_end_time_after_midnight_is_on_following_day(chapter_admin_client, events_path):
    body = build_event_body(date=NEXT_MONTH, time="22:00", end_time="00:30")

    event = chapter_admin_client.post(events_path, json=body).json()["data"]

    assert event["ends_at"] == f"{NEXT_MONTH}T19:00:00Z"


def test_organizer_picker_lists_only_names_of_active_organizers(
    chapter_admin_client, database, chapter, other_chapter
):
    member = create_member(database, chapter, role_name="Coordinator")
    create_member(database, chapter, role_name="Coordinator", status="inactive")
    create_member(database, other_chapter, role_name="Coordinator")
    create_member(database, chapter)

    response = chapter_admin_client.get(f"/api/admin/chapters/{chapter.id}/event-organizers")

    assert response.json()["data"] == [{"id": member.id, "name": member.name}]


def test_organizer_of_other_chapter_is_refused(
    chapter_admin_client, database, other_chapter, event
):
    member = create_member(database, other_chapter, role_name="Coordinator")

    response = edit_event(chapter_admin_client, event, organizer_member_id=member.id)

    assert "organizer_member_id" in response.json()["field_errors"]


def test_edit_with_stale_version_is_refused(chapter_admin_client, event):
    edit_event(chapter_admin_client, event, title="First edit").raise_for_status()

    assert edit_event(chapter_admin_client, event, version=1).status_code == 409


@pytest.mark.parametrize(
    ("changes", "expected_count"),
    [({"time": "17:00"}, 2), ({"location": "Ward office"}, 2), ({"title": "New title"}, 0)],
)
def test_only_change_of_time_or_location_mails_attendees(
    chapter_admin_client, database, event, deliver_mail, changes, expected_count
):
    create_rsvp(database, event)
    create_rsvp(database, event, status="waitlisted")

    edit_event(chapter_admin_client, event, **changes).raise_for_status()

    subjects = [mail.subject for mail in deliver_mail()]
    assert subjects == ["Time or place changed: Budget reading"] * expected_count


@pytest.mark.parametrize(
    ("changes", "expected_status"), [({"title": "Corrected"}, 200), ({"date": NEXT_MONTH}, 422)]
)
def test_finished_event_accepts_text_edit_but_no_new_date(
    chapter_admin_client, database, chapter, next_week, changes, expected_status
):
    event = create_event(database, chapter, starts_at=next_week - timedelta(days=14))

    assert edit_event(chapter_admin_client, event, **changes).status_code == expected_status


def test_cancelled_event_refuses_edit(chapter_admin_client, database, chapter, next_week):
    event = create_event(database, chapter, starts_at=next_week, cancelled_at=get_current_time())

    assert edit_event(chapter_admin_client, event, title="Changed").status_code == 409


def test_duplicate_copies_the_details_to_the_new_date(chapter_admin_client, event, event_path):
    source = chapter_admin_client.get(event_path).json()["data"]

    response = chapter_admin_client.post(f"{event_path}/duplicate", json={"date": NEXT_MONTH})

    copy = response.json()["data"]
    fields = ["title", "description", "location", "time", "end_time", "max_attendees"]
    assert [copy[field] for field in fields] == [source[field] for field in fields]
    assert copy["date"] == NEXT_MONTH


def test_duplicate_has_no_rsvps(chapter_admin_client, database, event, event_path):
    create_rsvp(database, event)

    response = chapter_admin_client.post(f"{event_path}/duplicate", json={"date": NEXT_MONTH})

    copy = response.json()["data"]
    assert copy["attendees"] == 0


def test_cancellation_mails_the_reason_to_every_live_rsvp(
    chapter_admin_client, database, event, event_path, deliver_mail
):
    create_rsvp(database, event)
    create_rsvp(database, event, status="waitlisted")

    chapter_admin_client.post(
        f"{event_path}/cancel", json={"reason": "The hall is flooded."}
    ).raise_for_status()

    assert ["The hall is flooded." in mail.text for mail in deliver_mail()] == [True, True]


def test_finished_event_refuses_cancellation(chapter_admin_client, database, chapter):
    event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=1))
    path = f"{get_admin_event_path(event)}/cancel"

    assert chapter_admin_client.post(path, json={"reason": "Rain"}).status_code == 409


def test_event_with_rsvp_refuses_deletion(chapter_admin_client, database, event, event_path):
    create_rsvp(database, event)

    assert chapter_admin_client.delete(event_path).status_code == 409


def test_deletion_removes_the_event(chapter_admin_client, client, database, event, event_path):
    create_rsvp(database, event, status="cancelled", name="", email=None)

    chapter_admin_client.delete(event_path).raise_for_status()

    assert client.get(f"/api/events/{event.id}").status_code == 404


def test_deletion_revokes_pending_links(chapter_admin_client, client, database, event, event_path):
    secret = create_confirmation_secret(database, event)
    create_rsvp(database, event, status="cancelled", name="", email=None)

    chapter_admin_client.delete(event_path).raise_for_status()

    assert client.post("/api/rsvps/confirm", json={"code": secret}).status_code == 400


def test_announcement_reaches_only_active_members_who_accept_mail(
    chapter_admin_client, database, chapter, events_path, deliver_mail
):
    member, opted_out_member = create_member(database, chapter), create_member(database, chapter)
    create_member(database, chapter, status="inactive")
    with database.begin_write() as session:
        set_opt_out(
            session, chapter_id=chapter.id, email=opted_out_member.email, has_opted_out=True
        )

    chapter_admin_client.post(
        events_path, json=build_event_body(should_announce=True)
    ).raise_for_status()

    [mail] = deliver_mail()
    assert mail.recipient == member.email


def test_announcement_has_an_unsubscribe_link(
    chapter_admin_client, database, chapter, events_path, deliver_mail
):
    create_member(database, chapter)

    chapter_admin_client.post(
        events_path, json=build_event_body(should_announce=True)
    ).raise_for_status()

    [mail] = deliver_mail()
    assert "/unsubscribe/" in mail.text


def test_announcement_skips_role_without_attend_events(
    chapter_admin_client, database, chapter, event_path
):
    role = insert_record(
        database, MemberRole(chapter_id=chapter.id, name="Reader", description="", permissions=[])
    )
    create_member(database, chapter, role_name=role.name)

    assert chapter_admin_client.post(f"{event_path}/announce").json()["data"]["mail_count"] == 0


def test_second_announcement_is_refused(chapter_admin_client, event_path):
    chapter_admin_client.post(f"{event_path}/announce").raise_for_status()

    assert chapter_admin_client.post(f"{event_path}/announce").status_code == 409


@pytest.mark.parametrize(
    ("permission", "method", "suffix", "expected_status"),
    [
        ("view_attendees", "GET", "/attendees", 200),
        ("view_attendees", "GET", "/attendees/export", 200),
        ("view_attendees", "POST", "/attendees", 403),
        ("view_attendees", "DELETE", "/attendees/1", 403),
        ("view_attendees", "PUT", "", 403),
        ("view_attendees", "DELETE", "", 403),
        ("manage_events", "GET", "/attendees", 200),
        ("manage_events", "DELETE", "", 200),
        ("manage_users", "GET", "/attendees", 403),
        ("manage_users", "GET", "/attendees/sheet", 403),
    ],
)
def test_permission_determines_access(
    create_client, database, chapter, event_path, permission, method, suffix, expected_status
):
    client = create_client(create_chapter_admin(database, chapter, permissions=[permission]))

    assert client.request(method, event_path + suffix).status_code == expected_status


def test_event_of_other_chapter_is_not_found(
    chapter_admin_client, database, other_chapter, events_path
):
    event = create_event(database, other_chapter)

    assert chapter_admin_client.get(f"{events_path}/{event.id}/attendees").status_code == 404
