from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.languages import get_language
from civic_transparency.core.rate_limits import RateLimit, require_quota
from civic_transparency.core.settings import Settings
from civic_transparency.features.contact.schemas import ContactForm
from civic_transparency.models.contact import ContactMessage
from civic_transparency.services.access.records import get_active_chapter
from civic_transparency.services.codes.public_forms import NOTICE_VERSION
from civic_transparency.services.notifications import notify_chapter_admins, notify_super_admins


def store_contact_message(
    session: Session, settings: Settings, *, form: ContactForm, client_ip: str
) -> None:
    """Store form in its inbox, unless the honeypot is filled or it repeats an unhandled message.

    The form sends no mail, so it does not use claim_form_mail, which would drop a second message
    without an error. The limit includes client_ip, so a 429 reveals nothing about other senders.
    """
    chapter = get_active_chapter(session, form.chapter_slug) if form.chapter_slug else None
    columns = {
        "chapter_id": chapter.id if chapter else None,
        **form.model_dump(include={"name", "email", "subject", "message"}),
    }
    select_duplicate = select(ContactMessage.id).filter_by(**columns, handled_at=None)
    if form.website or session.scalar(select_duplicate):
        return
    sender_limit = RateLimit(
        key=f"contact-message:{client_ip}:{form.email}",
        max_hit_count=settings.form_mails_per_address,
        window_seconds=settings.rate_limit_window_seconds,
    )
    require_quota(session, sender_limit)

    session.add(
        ContactMessage(
            **columns,
            consented_at=get_current_time(),
            notice_version=NOTICE_VERSION,
            consent_language=get_language(),
        )
    )
    if chapter:
        notify_chapter_admins(
            session,
            chapter_id=chapter.id,
            permissions={"manage_users"},
            title=f"A message has arrived for {chapter.name}",
            tab_path="inbox",
        )
    else:
        title = "A message has arrived for the national team"
        notify_super_admins(session, title=title, link_path="/admin/dashboard/inbox")
