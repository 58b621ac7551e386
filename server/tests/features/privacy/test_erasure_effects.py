from datetime import timedelta

import pytest

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Rsvp
from civic_transparency.scheduler import JOBS
from tests.support.community_factories import create_contact_message, create_post, list_items
from tests.support.event_factories import create_rsvp
from tests.support.factories import (
    create_event,
    create_member,
    create_membership_secret,
    list_records,
)
from tests.support.member_factories import leave_chapter, list_tables_containing


@pytest.fixture
def member(database, chapter):
    """A member who joined, attended an event, posted and wrote to the chapter 800 days ago."""
    past_time = get_current_time() - timedelta(days=800)
    member = create_member(
        database,
        chapter,
        joined_at=past_time.date(),
        requested_at=past_time - timedelta(hours=5),
        answered_at=past_time,
    )
    event = create_event(database, chapter, starts_at=past_time)
    create_rsvp(database, event, email=member.email, has_attended=True)
    create_post(database, member)
    create_contact_message(database, chapter, email=member.email, created_at=past_time)
    return member


def get_past_years(client, *, cache_key):
    years = client.get(f"/api/transparency?{cache_key}").raise_for_status().json()["data"]["years"]
    return [figures for figures in years if figures["year"] < get_current_time().year]


def test_leaving_removes_posts_from_board(client, database, member):
    assert len(list_items(client, "/api/community/posts")) == 1

    leave_chapter(client, database, member)

    assert list_items(client, "/api/community/posts") == []


def test_leaving_keeps_figures_of_past_years(client, database, member):
    expected_years = get_past_years(client, cache_key="before")

    leave_chapter(client, database, member)

    assert get_past_years(client, cache_key="after") == expected_years != []


def test_retention_jobs_keep_figures_of_past_years(client, database, settings, member):
    expected_years = get_past_years(client, cache_key="before")

    for job in JOBS:
        job.function(database, settings)

    assert list_records(database, ContactMessage) == []
    assert list_records(database, Rsvp)[0].email is None
    assert get_past_years(client, cache_key="after") == expected_years != []


def test_leaving_erases_a_repeated_phone_request(client, database, chapter):
    details = {"name": "Meena Joshi", "phone": "+919000000007"}
    code = create_membership_secret(database, create_member(database, chapter, **details))
    form = details | {"has_consented": True}
    client.post(f"/api/chapters/{chapter.slug}/join-requests", json=form).raise_for_status()

    client.post("/api/membership/leave", json={"code": code}).raise_for_status()

    assert list_tables_containing(database, "9000000007") == set()
