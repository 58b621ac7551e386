"""In every function, a chapter_id of None selects the national team's inbox."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_filter
from civic_transparency.features.contact.schemas import ContactMessageItem, ContactMessageQuery
from civic_transparency.models.contact import ContactMessage
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry

STATUS_FILTERS = {
    "unhandled": ContactMessage.handled_at.is_(None),
    "handled": ContactMessage.handled_at.is_not(None),
}


def fetch_inbox_page(
    session: Session, *, chapter_id: int | None, query: ContactMessageQuery
) -> Page[ContactMessageItem]:
    statement = (
        select(*(getattr(ContactMessage, name) for name in ContactMessageItem.model_fields))
        .where(
            ContactMessage.chapter_id == chapter_id,
            build_search_filter(ContactMessage.search_text, query.search),
        )
        .order_by(ContactMessage.id.desc())
    )
    if query.status:
        statement = statement.where(STATUS_FILTERS[query.status])
    rows, total_count = fetch_page_rows(session, statement, query)
    return Page(items=list(map(ContactMessageItem.model_validate, rows)), total_count=total_count)


def set_message_handled(
    session: Session,
    account: SignedInAccount,
    *,
    chapter_id: int | None,
    message_id: int,
    is_handled: bool,
) -> None:
    message = get_record(session, ContactMessage, message_id, chapter_id=chapter_id)
    message.handled_at = get_current_time() if is_handled else None
    status_text = "handled" if is_handled else "not handled"
    record_audit_entry(
        session,
        account,
        action="contact_message.update",
        summary=f"Marked contact message #{message_id} as {status_text}",
        chapter_id=chapter_id,
    )


def delete_message(
    session: Session, account: SignedInAccount, *, chapter_id: int | None, message_id: int
) -> None:
    session.delete(get_record(session, ContactMessage, message_id, chapter_id=chapter_id))
    record_audit_entry(
        session,
        account,
        action="contact_message.delete",
        summary=f"Deleted contact message #{message_id}",
        chapter_id=chapter_id,
    )
