from datetime import timedelta

import pytest
from starlette.datastructures import QueryParams

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import NotFoundError
from civic_transparency.features.events.jobs import enqueue_due_reminders
from civic_transparency.features.site.pages.records import RECORD_TYPES, load_record_content
from tests.support.event_factories import build_event_body, build_rsvp_body
from tests.support.factories import create_event, create_member


@pytest.fixture
def event(database, chapter):
    starts_at = get_current_time() + timedelta(hours=3)
    return create_event(database, chapter, starts_at=starts_at, is_draft=True)


@pytest.mark.parametrize(
    "path",
    [
        "/events",
        "/events?period=past",
        "/events.csv",
        "/chapters",
        "/chapters/{slug}",
        "/chapters/{slug}/calendar.ics",
        "/community/activity",
        "/stats",
        "/transparency",
    ],
)
def test_drafts_do_not_change_a_public_response(client, database, chapter, path, time_machine):
    # The Transparency Report states when it was counted.
    time_machine.move_to(get_current_time(), tick=False)
    url = "/api" + path.format(slug=chapter.slug)
    expected_text = client.get(url).raise_for_status().text

    create_event(database, chapter, is_draft=True)
    create_event(database, chapter, is_draft=True, starts_at=get_current_time() - timedelta(days=2))

    assert client.get(url).text == expected_text


@pytest.mark.parametrize("suffix", ["", "/calendar.ics"])
def test_draft_is_not_found(client, event, suffix):
    assert client.get(f"/api/events/{event.id}{suffix}").status_code == 404


def test_draft_takes_no_rsvp(client, event):
    assert client.post(f"/api/events/{event.id}/rsvps", json=build_rsvp_body()).status_code == 404


def test_draft_has_no_link_preview(database, event):
    with database.begin_read() as session, pytest.raises(NotFoundError):
        load_record_content(
            session, type_name="event", path_parameter=str(event.id), query=QueryParams()
        )


def test_draft_has_no_sitemap_entry(database, event):
    with database.begin_read() as session:
        assert session.scalars(RECORD_TYPES["event"].select_sitemap_keys).all() == []


def test_draft_is_not_announced(chapter_admin_client, database, chapter, events_path, deliver_mail):
    create_member(database, chapter)

    body = build_event_body(is_draft=True, should_announce=True)
    chapter_admin_client.post(events_path, json=body).raise_for_status()

    assert deliver_mail() == []


def test_organizer_of_a_draft_gets_no_summary(database, settings, chapter, deliver_mail):
    organizer = create_member(database, chapter, role_name="Coordinator")
    starts_at = get_current_time() + timedelta(hours=3)
    create_event(
        database, chapter, starts_at=starts_at, is_draft=True, organizer_member_id=organizer.id
    )

    enqueue_due_reminders(database, settings)

    assert deliver_mail() == []


def test_published_draft_is_public(client, chapter_admin_client, event, event_path):
    chapter_admin_client.post(f"{event_path}/publish", json={}).raise_for_status()

    assert client.get(f"/api/events/{event.id}").json()["data"]["status"] == "upcoming"
