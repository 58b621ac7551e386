from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.messaging.broadcasts.options import MAX_EVENT_OPTION_COUNT
from civic_transparency.services.mail.preferences import set_opt_out
from tests.support.community_factories import (
    NEWSLETTERS_PATH,
    build_broadcast_request,
    create_subscription,
    get_broadcasts_path,
    list_items,
    send_chapter_message,
    send_newsletter,
)
from tests.support.event_factories import build_event_body, create_rsvp
from tests.support.factories import create_chapter_admin, create_event, create_member


@pytest.fixture
def event(database, chapter):
    """An event with one confirmed attendee."""
    event = create_event(database, chapter)
    create_rsvp(database, event, email="attendee@example.org")
    return event


def list_audiences(client, chapter, **params):
    return (
        client.get(f"{get_broadcasts_path(chapter)}/audiences", params=params)
        .raise_for_status()
        .json()["data"]
    )


def test_member_message_reaches_only_active_members_of_chapter(
    database, chapter, other_chapter, chapter_admin_client, deliver_mail
):
    member = create_member(database, chapter)
    create_member(database, chapter, status="pending")
    create_member(database, chapter, status="inactive")
    create_member(database, chapter, email=None)
    create_member(database, other_chapter)

    send_chapter_message(chapter_admin_client, chapter).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [member.email]


def test_role_message_reaches_only_that_role(database, chapter, chapter_admin_client, deliver_mail):
    volunteer = create_member(database, chapter, role_name="Volunteer")
    create_member(database, chapter)

    send_chapter_message(
        chapter_admin_client, chapter, "member_role", audience_id=volunteer.member_role_id
    ).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == [volunteer.email]


def test_event_message_reaches_only_confirmed_attendees(
    database, chapter, event, chapter_admin_client, deliver_mail
):
    create_rsvp(database, event, email="waiting@example.org", status="waitlisted")
    create_rsvp(database, event, email="cancelled@example.org", status="cancelled")
    create_rsvp(database, event, email=None)
    create_rsvp(database, create_event(database, chapter), email="other@example.org")

    send_chapter_message(
        chapter_admin_client, chapter, "attendees", audience_id=event.id
    ).raise_for_status()

    assert [mail.recipient for mail in deliver_mail()] == ["attendee@example.org"]


def test_recipient_counts_include_only_reachable_people(
    database, chapter, event, chapter_admin_client
):
    create_member(database, chapter)
    create_member(database, chapter, role_name="Volunteer")
    create_member(database, chapter, email=None)
    email = create_member(database, chapter).email
    create_rsvp(database, event, email=email)
    create_event(database, chapter, starts_at=event.starts_at - timedelta(days=1))
    with database.begin_write() as session:
        set_opt_out(session, chapter_id=chapter.id, email=email, has_opted_out=True)

    audiences = list_audiences(chapter_admin_client, chapter)

    assert [(item["name"].split(",")[0], item["recipient_count"]) for item in audiences] == [
        ("All active members", 2),
        ("Role: Coordinator", 0),
        ("Role: Member", 1),
        ("Role: Volunteer", 1),
        ("Attendees: Budget reading", 1),
        ("Attendees: Budget reading", 0),
    ]


def test_newsletter_audience_counts_subscribers(database, super_admin_client):
    create_subscription(database)

    [audience] = super_admin_client.get(f"{NEWSLETTERS_PATH}/audiences").json()["data"]

    assert audience["recipient_count"] == 1


def test_old_event_is_listed_only_when_requested(database, chapter, chapter_admin_client):
    old_event = create_event(database, chapter, starts_at=get_current_time() - timedelta(days=9))
    for _ in range(MAX_EVENT_OPTION_COUNT):
        create_event(database, chapter)

    default_audiences = list_audiences(chapter_admin_client, chapter)
    audiences = list_audiences(chapter_admin_client, chapter, event_id=old_event.id)

    assert (audiences[:-1], audiences[-1]["audience_id"]) == (default_audiences, old_event.id)


@pytest.mark.parametrize(
    ("permission", "audience_type", "expected_status"),
    [
        ("manage_users", "members", 200),
        ("manage_users", "attendees", 403),
        ("manage_events", "members", 403),
        ("manage_events", "member_role", 403),
        ("manage_events", "attendees", 200),
        ("send_notifications", "members", 200),
        ("send_notifications", "attendees", 200),
        ("send_notifications", "subscribers", 403),
        ("view_attendees", "attendees", 403),
    ],
)
def test_permission_determines_who_can_be_mailed(
    database, chapter, event, create_client, permission, audience_type, expected_status
):
    create_member(database, chapter)
    client = create_client(create_chapter_admin(database, chapter, permissions=[permission]))

    response = send_chapter_message(client, chapter, audience_type, audience_id=event.id)

    assert response.status_code == expected_status


@pytest.mark.parametrize(
    ("permission", "expected_types"),
    [
        ("manage_users", {"members", "member_role"}),
        ("manage_events", {"attendees"}),
        ("send_notifications", {"members", "member_role", "attendees"}),
    ],
)
def test_permission_determines_listed_audiences(
    database, chapter, event, create_client, permission, expected_types
):
    client = create_client(create_chapter_admin(database, chapter, permissions=[permission]))

    assert {item["audience_type"] for item in list_audiences(client, chapter)} == expected_types


def test_history_omits_audiences_that_admin_cannot_mail(
    database, chapter, chapter_admin_client, create_client
):
    create_member(database, chapter)
    send_chapter_message(chapter_admin_client, chapter).raise_for_status()
    client = create_client(create_chapter_admin(database, chapter, permissions=["manage_events"]))

    assert list_items(client, get_broadcasts_path(chapter)) == []


def test_history_omits_other_chapters(
    database, chapter, other_chapter, super_admin_client, chapter_admin_client
):
    create_member(database, other_chapter)
    send_chapter_message(super_admin_client, other_chapter).raise_for_status()

    assert list_items(chapter_admin_client, get_broadcasts_path(chapter)) == []


@pytest.mark.parametrize(
    ("method", "suffix"), [("GET", ""), ("GET", "/audiences"), ("POST", ""), ("POST", "/test")]
)
def test_chapter_admin_is_refused_in_other_chapter(
    other_chapter, chapter_admin_client, method, suffix
):
    path = get_broadcasts_path(other_chapter) + suffix

    response = chapter_admin_client.request(method, path, json=build_broadcast_request("members"))

    assert response.status_code == 403


def test_chapter_admin_cannot_send_newsletter(chapter_admin_client):
    assert send_newsletter(chapter_admin_client).status_code == 403


def test_event_of_other_chapter_is_not_found(
    database, chapter, other_chapter, chapter_admin_client
):
    event = create_event(database, other_chapter)

    response = send_chapter_message(
        chapter_admin_client, chapter, "attendees", audience_id=event.id
    )

    assert response.status_code == 404


def test_event_of_other_chapter_is_not_listed(
    database, chapter, other_chapter, chapter_admin_client
):
    event = create_event(database, other_chapter)

    audiences = list_audiences(chapter_admin_client, chapter, event_id=event.id)

    assert "attendees" not in {item["audience_type"] for item in audiences}


def test_role_of_other_chapter_is_not_found(database, chapter, other_chapter, chapter_admin_client):
    role_id = create_member(database, other_chapter).member_role_id

    response = send_chapter_message(
        chapter_admin_client, chapter, "member_role", audience_id=role_id
    )

    assert response.status_code == 404


def test_role_message_without_role_is_refused(chapter, chapter_admin_client):
    assert send_chapter_message(chapter_admin_client, chapter, "member_role").status_code == 422


def list_event_audience_ids(client, chapter, **params):
    audiences = list_audiences(client, chapter, **params)
    return [item["audience_id"] for item in audiences if item["audience_type"] == "attendees"]


def test_draft_event_is_not_an_audience(database, chapter, chapter_admin_client):
    draft = create_event(database, chapter, is_draft=True)

    assert list_event_audience_ids(chapter_admin_client, chapter, event_id=draft.id) == []


def test_long_series_offers_its_next_date(chapter, chapter_admin_client):
    body = build_event_body(recurrence="weekly", occurrence_count=52)
    response = chapter_admin_client.post(f"/api/admin/chapters/{chapter.id}/events", json=body)
    first_id = response.raise_for_status().json()["data"]["id"]

    assert list_event_audience_ids(chapter_admin_client, chapter) == [first_id]
