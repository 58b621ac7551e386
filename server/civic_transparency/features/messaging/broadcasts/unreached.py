"""The people in a broadcast's audience who have no email, or a refused one."""

from typing import Any

from sqlalchemy import Select, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import PermissionDeniedError
from civic_transparency.features.messaging.broadcasts.audiences import (
    build_attendee_filter,
    build_member_filter,
)
from civic_transparency.features.messaging.broadcasts.schemas import UnreachedRecipients
from civic_transparency.models.events import Rsvp
from civic_transparency.models.members import Member
from civic_transparency.models.messaging import Broadcast
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.mail.unreached import list_unreached_people
from civic_transparency.services.text.plain_text import render_plain_text

# The text is part of a URL, in which one Indic letter takes nine characters.
MAX_TEXT_LENGTH = 1500


def select_audience_people(broadcast: Broadcast) -> Select[*tuple[Any, ...]]:
    """Select those of the audience's present people who were listed when broadcast was sent."""
    if broadcast.audience_type == "attendees":
        return select(Rsvp.id, Rsvp.name, Rsvp.email, Rsvp.phone).where(
            build_attendee_filter(broadcast.audience_id), Rsvp.created_at <= broadcast.created_at
        )
    return select(Member.id, Member.name, Member.email, Member.phone).where(
        build_member_filter(broadcast.chapter_id, broadcast),
        Member.created_at <= broadcast.created_at,
    )


def get_unreached_recipients(
    session: Session, account: SignedInAccount, broadcast: Broadcast, *, base_url: str
) -> UnreachedRecipients:
    # send_notifications allows writing to an audience, but not reading its names.
    if not (
        account.has_permission("manage_events", "view_attendees")
        if broadcast.audience_type == "attendees"
        else account.has_permission("manage_users")
    ):
        raise PermissionDeniedError
    text = f"{broadcast.subject}\n\n{render_plain_text(broadcast.body, base_url=base_url)}"
    return UnreachedRecipients(
        people=list_unreached_people(session, select_audience_people(broadcast)),
        text=text[:MAX_TEXT_LENGTH],
        is_text_truncated=len(text) > MAX_TEXT_LENGTH,
    )
