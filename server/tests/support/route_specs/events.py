from datetime import timedelta

from civic_transparency.core.clock import get_current_time
from tests.support.access_rules import MAILED_CODE, PUBLIC, ChapterAdmin
from tests.support.event_factories import (
    build_event_body,
    create_cancellation_secret,
    create_confirmation_secret,
    create_rsvp,
)
from tests.support.factories import create_event

ROUTES_BY_ACCESS = {
    PUBLIC: [
        "GET /events",
        "GET /events.csv",
        "GET /events/{event_id}",
        "GET /events/{event_id}/calendar.ics",
        "GET /chapters/{slug}/calendar.ics",
        "POST /events/{event_id}/rsvps",
    ],
    MAILED_CODE: [
        "POST /rsvps/preview",
        "POST /rsvps/confirm",
        "POST /rsvps/cancel",
        "POST /member-attendance/sheets",
        "POST /member-attendance/mark",
        "POST /member-attendance/check-ins",
        "POST /member-attendance/check-ins/search",
    ],
    ChapterAdmin("manage_events"): [
        "GET /admin/chapters/{chapter_id}/event-organizers",
        "POST /admin/chapters/{chapter_id}/events",
        "PUT /admin/chapters/{chapter_id}/events/{event_id}",
        "PUT /admin/chapters/{chapter_id}/events/{event_id}/outcome",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/publish",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/duplicate",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/announce",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/cancel",
        "DELETE /admin/chapters/{chapter_id}/events/{event_id}",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/attendees",
        "PUT /admin/chapters/{chapter_id}/events/{event_id}/attendees/{rsvp_id}",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/attendees/decisions",
        "GET /admin/chapters/{chapter_id}/events/{event_id}/attendees/unreached",
        "DELETE /admin/chapters/{chapter_id}/events/{event_id}/attendees/{rsvp_id}",
    ],
    ChapterAdmin("manage_events", "view_attendees"): [
        "GET /admin/chapters/{chapter_id}/events",
        "GET /admin/chapters/{chapter_id}/events/{event_id}",
        "GET /admin/chapters/{chapter_id}/events/{event_id}/attendees",
        "GET /admin/chapters/{chapter_id}/events/{event_id}/attendees/export",
        "GET /admin/chapters/{chapter_id}/events/{event_id}/attendees/sheet",
        "GET /admin/chapters/{chapter_id}/events/{event_id}/check-ins",
        "POST /admin/chapters/{chapter_id}/events/{event_id}/check-ins",
        "PUT /admin/chapters/{chapter_id}/events/{event_id}/attendees/{rsvp_id}/attendance",
    ],
}


def create_samples(base):
    database, chapter = base.database, base.chapter
    event = create_event(database, chapter)
    rsvp = create_rsvp(database, event)
    started_event = create_event(database, chapter, starts_at=get_current_time())
    finished_event = create_event(
        database, chapter, starts_at=get_current_time() - timedelta(days=2)
    )
    attendance_values = {
        "event_id": started_event.id,
        "rsvp_id": create_rsvp(database, started_event).id,
        "member_id": base.member.id,
        "has_attended": True,
    }
    return {
        "*": build_event_body()
        | {
            "event_id": event.id,
            "rsvp_id": rsvp.id,
            "organizer_member_id": base.member.id,
            "should_announce": True,
        },
        "POST /rsvps/*": {
            "purpose": "rsvp_confirmation",
            "code": create_confirmation_secret(database, event),
        },
        "POST /rsvps/cancel": {"code": create_cancellation_secret(database, rsvp)},
        "*attendance*": attendance_values,
        "*check-ins*": attendance_values,
        "POST */attendees/decisions": {"rsvp_ids": [rsvp.id], "decision": "decline"},
        "POST */events/{event_id}/publish": {
            "event_id": create_event(database, chapter, is_draft=True).id
        },
        "PUT */events/{event_id}/outcome": {"event_id": finished_event.id},
        "DELETE */events/{event_id}": {"event_id": create_event(database, chapter).id},
    }
