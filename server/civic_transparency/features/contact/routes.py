from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import ClientIp, DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.contact.inbox import (
    delete_message,
    fetch_inbox_page,
    set_message_handled,
)
from civic_transparency.features.contact.schemas import (
    ContactForm,
    ContactMessageItem,
    ContactMessageQuery,
    ContactMessageUpdate,
)
from civic_transparency.features.contact.submission import store_contact_message
from civic_transparency.services.access.dependencies import ChapterManager, RosterManager
from civic_transparency.services.codes.public_forms import FORM_IP_LIMIT

router = APIRouter(tags=["contact"])

InboxQuery = Annotated[ContactMessageQuery, Query()]


@router.post("/contact-messages", dependencies=[FORM_IP_LIMIT])
@idempotent
def submit_contact_message(
    form: ContactForm, client_ip: ClientIp, database: DatabaseDep, settings: SettingsDep
) -> Envelope[None]:
    with database.begin_write() as session:
        store_contact_message(session, settings, form=form, client_ip=client_ip)
    return Envelope(data=None)


@router.get("/admin/contact-messages")
def list_national_contact_messages(
    _account: ChapterManager, query: InboxQuery, database: DatabaseDep
) -> Envelope[Page[ContactMessageItem]]:
    with database.begin_read() as session:
        return Envelope(data=fetch_inbox_page(session, chapter_id=None, query=query))


@router.put("/admin/contact-messages/{message_id}")
def update_national_contact_message(
    account: ChapterManager, message_id: RecordId, body: ContactMessageUpdate, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        set_message_handled(
            session, account, chapter_id=None, message_id=message_id, is_handled=body.is_handled
        )
    return Envelope(data=None)


@router.delete("/admin/contact-messages/{message_id}")
def delete_national_contact_message(
    account: ChapterManager, message_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_message(session, account, chapter_id=None, message_id=message_id)
    return Envelope(data=None)


@router.get("/admin/chapters/{chapter_id}/contact-messages")
def list_chapter_contact_messages(
    access: RosterManager, query: InboxQuery, database: DatabaseDep
) -> Envelope[Page[ContactMessageItem]]:
    with database.begin_read() as session:
        return Envelope(data=fetch_inbox_page(session, chapter_id=access.chapter_id, query=query))


@router.put("/admin/chapters/{chapter_id}/contact-messages/{message_id}")
def update_chapter_contact_message(
    access: RosterManager, message_id: RecordId, body: ContactMessageUpdate, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        set_message_handled(
            session,
            access.account,
            chapter_id=access.chapter_id,
            message_id=message_id,
            is_handled=body.is_handled,
        )
    return Envelope(data=None)


@router.delete("/admin/chapters/{chapter_id}/contact-messages/{message_id}")
def delete_chapter_contact_message(
    access: RosterManager, message_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_message(session, access.account, chapter_id=access.chapter_id, message_id=message_id)
    return Envelope(data=None)
