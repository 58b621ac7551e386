from typing import Annotated

from fastapi import APIRouter, Depends, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.pagination import Page
from civic_transparency.features.messaging.queue import actions
from civic_transparency.features.messaging.queue.listing import search_messages, summarize_outbox
from civic_transparency.features.messaging.queue.schemas import (
    OutboxMessageSummary,
    OutboxQuery,
    OutboxRetryReceipt,
    OutboxSummary,
)
from civic_transparency.services.access.dependencies import RequirePermission
from civic_transparency.services.access.sessions import SignedInAccount

router = APIRouter(prefix="/admin/outbox-messages", tags=["mail"])

MailQueueManager = Annotated[SignedInAccount, Depends(RequirePermission("view_analytics"))]


@router.get("")
def list_outbox_messages(
    query: Annotated[OutboxQuery, Query()], _account: MailQueueManager, database: DatabaseDep
) -> Envelope[Page[OutboxMessageSummary]]:
    with database.begin_read() as session:
        return Envelope(data=search_messages(session, query))


@router.get("/summary")
def get_outbox_summary(
    _account: MailQueueManager, database: DatabaseDep
) -> Envelope[OutboxSummary]:
    with database.begin_read() as session:
        return Envelope(data=summarize_outbox(session))


@router.post("/retry")
def retry_failed_outbox_messages(
    actor: MailQueueManager, database: DatabaseDep
) -> Envelope[OutboxRetryReceipt]:
    with database.begin_write() as session:
        return Envelope(data=actions.retry_failed_messages(session, actor=actor))


@router.post("/release-held")
def release_held_outbox_messages(
    actor: MailQueueManager, database: DatabaseDep
) -> Envelope[OutboxRetryReceipt]:
    with database.begin_write() as session:
        return Envelope(data=actions.release_held_messages(session, actor=actor))


@router.post("/discard-held")
def discard_held_outbox_messages(actor: MailQueueManager, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        actions.discard_held_messages(session, actor=actor)
    return Envelope(data=None)


@router.post("/{message_id}/send-now")
def expedite_outbox_message(
    message_id: RecordId, actor: MailQueueManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        actions.expedite_message(session, actor=actor, message_id=message_id)
    return Envelope(data=None)


@router.post("/{message_id}/retry")
def retry_outbox_message(
    message_id: RecordId, actor: MailQueueManager, database: DatabaseDep
) -> Envelope[OutboxRetryReceipt]:
    with database.begin_write() as session:
        return Envelope(data=actions.retry_message(session, actor=actor, message_id=message_id))


@router.delete("/{message_id}")
def discard_outbox_message(
    message_id: RecordId, actor: MailQueueManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        actions.discard_message(session, actor=actor, message_id=message_id)
    return Envelope(data=None)
