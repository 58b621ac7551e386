from typing import Annotated

from fastapi import APIRouter, Depends, Query

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page, PageQuery
from civic_transparency.features.messaging.broadcasts.options import (
    get_subscriber_option,
    list_chapter_options,
)
from civic_transparency.features.messaging.broadcasts.progress import (
    add_finish_times,
    fetch_broadcast_page,
)
from civic_transparency.features.messaging.broadcasts.schemas import (
    AudienceOption,
    BroadcastDraft,
    BroadcastItem,
    BroadcastReceipt,
    BroadcastRequest,
    ChapterIds,
    UnreachedRecipients,
)
from civic_transparency.features.messaging.broadcasts.service import (
    send_broadcast,
    send_test_copy,
)
from civic_transparency.features.messaging.broadcasts.unreached import get_unreached_recipients
from civic_transparency.models.messaging import Broadcast
from civic_transparency.services.access.dependencies import (
    ChapterAccess,
    ChapterManager,
    RequireChapterPermission,
)
from civic_transparency.services.access.records import get_record
from civic_transparency.services.mail.outbox import MailReceipt

router = APIRouter(prefix="/admin", tags=["broadcasts"])

# Admits to the composer. list_allowed_types restricts each permission to its audiences.
BroadcastSender = Annotated[
    ChapterAccess,
    Depends(RequireChapterPermission("manage_users", "manage_events", "send_notifications")),
]
RecipientViewer = Annotated[
    ChapterAccess,
    Depends(RequireChapterPermission("manage_users", "manage_events", "view_attendees")),
]


@router.get("/newsletters/audiences")
def list_newsletter_audiences(
    _account: ChapterManager, database: DatabaseDep, settings: SettingsDep
) -> Envelope[list[AudienceOption]]:
    with database.begin_read() as session:
        options = [get_subscriber_option(session)]
        add_finish_times(session, settings, options)
        return Envelope(data=options)


@router.get("/newsletters")
def list_newsletters(
    account: ChapterManager,
    query: Annotated[PageQuery, Query()],
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[Page[BroadcastItem]]:
    with database.begin_read() as session:
        return Envelope(
            data=fetch_broadcast_page(session, settings, account, chapter_id=None, query=query)
        )


@router.post("/newsletters")
@idempotent
def send_newsletter(
    account: ChapterManager, body: BroadcastRequest, database: DatabaseDep
) -> Envelope[BroadcastReceipt]:
    with database.begin_write() as session:
        return Envelope(data=send_broadcast(session, account, chapter_id=None, request=body))


@router.post("/newsletters/test")
def send_test_newsletter(
    account: ChapterManager, body: BroadcastDraft, database: DatabaseDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        return Envelope(data=send_test_copy(session, account, chapter_id=None, draft=body))


@router.get("/chapters/{chapter_id}/broadcasts/audiences")
def list_chapter_audiences(
    access: BroadcastSender,
    database: DatabaseDep,
    settings: SettingsDep,
    event_id: RecordId | None = None,
    chapter_ids: Annotated[ChapterIds | None, Query()] = None,
) -> Envelope[list[AudienceOption]]:
    with database.begin_read() as session:
        options = list_chapter_options(
            session,
            access.account,
            chapter_id=access.chapter_id,
            event_id=event_id,
            chosen_chapter_ids=chapter_ids or [],
        )
        add_finish_times(session, settings, options)
        return Envelope(data=options)


@router.get("/chapters/{chapter_id}/broadcasts")
def list_chapter_broadcasts(
    access: BroadcastSender,
    query: Annotated[PageQuery, Query()],
    database: DatabaseDep,
    settings: SettingsDep,
) -> Envelope[Page[BroadcastItem]]:
    with database.begin_read() as session:
        page = fetch_broadcast_page(
            session, settings, access.account, chapter_id=access.chapter_id, query=query
        )
        return Envelope(data=page)


@router.post("/chapters/{chapter_id}/broadcasts")
@idempotent
def send_chapter_broadcast(
    access: BroadcastSender, body: BroadcastRequest, database: DatabaseDep
) -> Envelope[BroadcastReceipt]:
    with database.begin_write() as session:
        receipt = send_broadcast(
            session, access.account, chapter_id=access.chapter_id, request=body
        )
        return Envelope(data=receipt)


@router.post("/chapters/{chapter_id}/broadcasts/test")
def send_test_chapter_broadcast(
    access: BroadcastSender, body: BroadcastDraft, database: DatabaseDep
) -> Envelope[MailReceipt]:
    with database.begin_write() as session:
        receipt = send_test_copy(session, access.account, chapter_id=access.chapter_id, draft=body)
        return Envelope(data=receipt)


@router.get("/chapters/{chapter_id}/broadcasts/{broadcast_id}/unreached")
def list_unreached_recipients(
    access: RecipientViewer, broadcast_id: RecordId, database: DatabaseDep, settings: SettingsDep
) -> Envelope[UnreachedRecipients]:
    with database.begin_read() as session:
        broadcast = get_record(session, Broadcast, broadcast_id, chapter_id=access.chapter_id)
        recipients = get_unreached_recipients(
            session, access.account, broadcast, base_url=settings.build_site_url("")
        )
        return Envelope(data=recipients)
