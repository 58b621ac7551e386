from datetime import timedelta

from civic_transparency.core.clock import get_current_date
from civic_transparency.models.events import Rsvp
from civic_transparency.services.codes.verification import create_code, issue_secret
from tests.support.factories import SEQUENCE, insert_record, list_records


def build_event_body(**overrides):
    return {
        "title": "Budget reading",
        "description": "We read the ward budget together.",
        "date": (get_current_date() + timedelta(days=10)).isoformat(),
        "time": "18:00",
        "end_time": "20:00",
        "location": "Town library",
    } | overrides


def build_rsvp_body(**overrides):
    return {"name": "Asha Rao", "email": "asha@example.org", "has_consented": True} | overrides


def get_admin_event_path(event):
    return f"/api/admin/chapters/{event.chapter_id}/events/{event.id}"


def edit_event(admin_client, event, **changes):
    path = get_admin_event_path(event)
    return admin_client.put(
        path, json=admin_client.get(path).raise_for_status().json()["data"] | changes
    )


def create_rsvp(database, event, **overrides):
    defaults = {
        "event_id": event.id,
        "status": "confirmed",
        "name": "Ravi Nair",
        "email": f"attendee{next(SEQUENCE)}@example.org",
    }
    rsvp = Rsvp(**defaults | overrides)
    return insert_record(database, rsvp)


def list_rsvp_statuses(database, event):
    return [rsvp.status for rsvp in list_records(database, Rsvp, event_id=event.id)]


def create_confirmation_secret(database, event, *, email="asha@example.org", name="Asha Rao"):
    with database.begin_write() as session:
        code = create_code(
            session,
            purpose="rsvp_confirmation",
            email=email,
            subject_id=event.id,
            chapter_id=event.chapter_id,
            payload={"name": name, "notice_version": "test"},
        )
        return issue_secret(session, code)


def create_cancellation_secret(database, rsvp):
    with database.begin_write() as session:
        code = create_code(
            session, purpose="rsvp_cancellation", email=rsvp.email, subject_id=rsvp.id
        )
        return issue_secret(session, code)


def create_queue(database, event, **holder_overrides):
    """Create one confirmed RSVP and two waitlisted ones."""
    return [
        create_rsvp(database, event, **holder_overrides),
        create_rsvp(database, event, status="waitlisted", name="Zoya Khan"),
        create_rsvp(database, event, status="waitlisted", name="Amar Sethi"),
    ]
