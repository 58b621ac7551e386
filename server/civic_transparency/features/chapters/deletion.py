from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.models.accounts import Account
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Event
from civic_transparency.models.members import Member
from civic_transparency.models.messaging import Broadcast
from civic_transparency.models.reports import Report
from civic_transparency.models.rti import RtiPublication, RtiRequest
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.national_office import (
    get_local_chapter,
)

# Each foreign key to chapters without ON DELETE, with the user's words for one row and for several.
BLOCKING_COLUMNS = [
    (Account.chapter_id, "admin", "admins"),
    (Broadcast.chapter_id, "sent message", "sent messages"),
    (CommunityPost.chapter_id, "community post", "community posts"),
    (ContactMessage.chapter_id, "contact message", "contact messages"),
    (Event.chapter_id, "event", "events"),
    (Member.chapter_id, "member record", "member records"),
    (Report.chapter_id, "report", "reports"),
    (RtiRequest.chapter_id, "RTI request", "RTI requests"),
    (RtiPublication.chapter_id, "published RTI request", "published RTI requests"),
]


def delete_empty_chapter(session: Session, account: SignedInAccount, *, chapter_id: int) -> None:
    chapter = get_local_chapter(session, chapter_id)
    if descriptions := describe_blocking_rows(session, chapter_id=chapter.id):
        raise ConflictError(
            f"{chapter.name} cannot be deleted, because it holds {', '.join(descriptions)}. "
            "Deactivate it instead to hide it from the directory."
        )
    session.delete(chapter)
    record_audit_entry(session, account, action="chapter.delete", summary=f"Deleted {chapter.name}")


def describe_blocking_rows(session: Session, *, chapter_id: int) -> list[str]:
    """Return a count such as "3 events" for each of BLOCKING_COLUMNS that names the chapter."""
    descriptions = []
    for column, singular_noun, plural_noun in BLOCKING_COLUMNS:
        if row_count := session.scalar(select(func.count()).where(column == chapter_id)):
            descriptions.append(f"{row_count} {singular_noun if row_count == 1 else plural_noun}")
    return descriptions
