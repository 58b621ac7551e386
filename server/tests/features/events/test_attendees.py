from datetime import datetime, time, timedelta

import pytest
import time_machine

from civic_transparency.core.clock import IST, get_current_time
from civic_transparency.models.audit import AuditEntry
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from tests.support.event_factories import create_rsvp, get_admin_event_path
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    list_records,
)


@pytest.fixture
def coordinator_secret(database, chapter):
    member = create_member(database, chapter, role_name="Coordinator")
    return create_membership_secret(database, member)


def mark_as_member(client, secret, rsvp):
    body = {"code": secret, "rsvp_id": rsvp.id, "has_attended": True}
    return client.post("/api/member-attendance/mark", json=body)


def test_list_orders_the_named_attendees_by_queue_position(
    chapter_admin_client, database, event, event_path
):
    create_rsvp(database, event, name="Zoya", status="waitlisted")
    create_rsvp(database, event, name="Amar", status="waitlisted")
    create_rsvp(database, event, name="Meena")
    create_rsvp(
        database, event, name="", email=None, status="cancelled", anonymized_at=get_current_time()
    )

    items = chapter_admin_client.get(f"{event_path}/attendees").json()["data"]["items"]

    expected_rows = [("Meena", None), ("Zoya", 1), ("Amar", 2)]
    assert [(item["name"], item["position"]) for item in items] == expected_rows


def test_search_keeps_waitlist_position(chapter_admin_client, database, event, event_path):
    create_rsvp(database, event, name="Zoya", status="waitlisted")
    create_rsvp(database, event, name="Émile", status="waitlisted")

    response = chapter_admin_client.get(f"{event_path}/attendees", params={"search": "éMILE"})

    assert [item["position"] for item in response.json()["data"]["items"]] == [2]


def test_people_without_address_take_seat_then_waitlist(chapter_admin_client, event_path):
    responses = [
        chapter_admin_client.post(f"{event_path}/attendees", json={"name": name})
        for name in ("Kamla", "Suresh")
    ]

    statuses = [response.json()["data"]["status"] for response in responses]
    assert statuses == ["confirmed", "waitlisted"]


def test_removal_mails_the_person(chapter_admin_client, database, event, event_path, deliver_mail):
    rsvp = create_rsvp(database, event)

    chapter_admin_client.delete(f"{event_path}/attendees/{rsvp.id}").raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [rsvp.email]


def test_removal_is_audited_without_the_name(chapter_admin_client, database, event, event_path):
    rsvp = create_rsvp(database, event)

    chapter_admin_client.delete(f"{event_path}/attendees/{rsvp.id}").raise_for_status()

    [entry] = list_records(database, AuditEntry, action="attendee.remove")
    assert rsvp.name not in entry.summary


def test_rsvp_of_other_event_is_not_found(
    chapter_admin_client, database, other_chapter, event_path
):
    rsvp = create_rsvp(database, create_event(database, other_chapter))

    assert chapter_admin_client.delete(f"{event_path}/attendees/{rsvp.id}").status_code == 404


@pytest.mark.parametrize("link_field", ["email", "member_id"])
def test_attendance_is_counted(chapter_admin_client, database, chapter, link_field):
    event = create_event(database, chapter, starts_at=get_current_time())
    event_path = get_admin_event_path(event)
    member = create_member(database, chapter)
    link_value = {"email": member.email, "member_id": member.id}[link_field]
    rsvp = create_rsvp(database, event, **{link_field: link_value})

    path = f"{event_path}/attendees/{rsvp.id}/attendance"
    chapter_admin_client.put(path, json={"has_attended": True}).raise_for_status()

    assert chapter_admin_client.get(event_path).json()["data"]["attended_count"] == 1


@pytest.mark.parametrize("link_field", ["email", "member_id"])
def test_attendance_sets_last_active(chapter_admin_client, database, chapter, link_field):
    event = create_event(database, chapter, starts_at=get_current_time())
    event_path = get_admin_event_path(event)
    member = create_member(database, chapter)
    link_value = {"email": member.email, "member_id": member.id}[link_field]
    rsvp = create_rsvp(database, event, **{link_field: link_value})

    path = f"{event_path}/attendees/{rsvp.id}/attendance"
    chapter_admin_client.put(path, json={"has_attended": True}).raise_for_status()

    assert list_records(database, Member)[0].last_active is not None


def test_export_escapes_formula(chapter_admin_client, database, event, event_path):
    create_rsvp(database, event, name="=1+1", email="sum@example.org")

    response = chapter_admin_client.get(f"{event_path}/attendees/export")

    assert response.text.splitlines()[1].startswith("'=1+1,sum@example.org,confirmed,,no,")


def test_export_is_audited(chapter_admin_client, database, event, event_path):
    create_rsvp(database, event, name="=1+1", email="sum@example.org")

    chapter_admin_client.get(f"{event_path}/attendees/export").raise_for_status()

    assert len(list_records(database, AuditEntry, action="attendee.export")) == 1


def test_member_sheet_names_attendees_without_their_addresses(
    client, database, chapter, coordinator_secret
):
    rsvp = create_rsvp(database, create_event(database, chapter, starts_at=get_current_time()))

    response = client.post("/api/member-attendance/sheets", json={"code": coordinator_secret})

    assert rsvp.name in response.text
    assert rsvp.email not in response.text


@pytest.mark.parametrize(("offset_minutes", "expected"), [(-1, False), (1, True), (1441, False)])
def test_member_marks_attendance_only_on_ist_day_of_event(
    client, database, chapter, coordinator_secret, offset_minutes, expected
):
    day = (get_current_time() + timedelta(days=3)).date()
    event = create_event(database, chapter, starts_at=datetime.combine(day, time(18), IST))
    rsvp = create_rsvp(database, event)
    midnight = datetime.combine(day, time.min, IST)

    with time_machine.travel((midnight + timedelta(minutes=offset_minutes)).timestamp()):
        mark_as_member(client, coordinator_secret, rsvp)

    assert list_records(database, Rsvp)[0].has_attended is expected


def test_attendance_marked_by_member_is_logged_by_id(
    client, super_admin_client, database, chapter, coordinator_secret
):
    rsvp = create_rsvp(database, create_event(database, chapter, starts_at=get_current_time()))
    [coordinator] = list_records(database, Member)

    mark_as_member(client, coordinator_secret, rsvp).raise_for_status()

    [entry] = super_admin_client.get("/api/admin/audit-entries").json()["data"]["items"]
    expected_values = {
        "account_name": f"Member #{coordinator.id}",
        "is_account_deleted": False,
        "chapter_id": chapter.id,
        "summary": f"Marked attendee #{rsvp.id} present at event “Budget reading”",
    }
    assert entry.items() >= expected_values.items()


def test_marking_attendance_sets_last_active_of_coordinator(
    client, database, chapter, coordinator_secret
):
    rsvp = create_rsvp(database, create_event(database, chapter, starts_at=get_current_time()))

    mark_as_member(client, coordinator_secret, rsvp).raise_for_status()

    assert list_records(database, Member)[0].last_active is not None


def test_member_without_manage_attendees_is_refused(client, database, chapter):
    secret = create_membership_secret(database, create_member(database, chapter))

    assert client.post("/api/member-attendance/sheets", json={"code": secret}).status_code == 403


def test_member_cannot_mark_attendee_of_other_chapter(
    client, database, other_chapter, coordinator_secret
):
    event = create_event(database, other_chapter, starts_at=get_current_time())
    rsvp = create_rsvp(database, event)

    assert mark_as_member(client, coordinator_secret, rsvp).status_code == 404
