from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.pagination import Page
from civic_transparency.features.messaging.queue.listing import (
    discard_message,
    retry_failed_messages,
    retry_message,
    search_messages,
    summarize_outbox,
)
from civic_transparency.features.messaging.queue.schemas import (
    OutboxMessageSummary,
    OutboxQuery,
    OutboxRetryReceipt,
    OutboxSummary,
)
from civic_transparency.services.access.dependencies import AnalyticsViewer

router = APIRouter(prefix="/admin/outbox-messages", tags=["mail"])


@router.get("")
def list_outbox_messages(
    query: Annotated[OutboxQuery, Query()], _viewer: AnalyticsViewer, database: DatabaseDep
) -> Envelope[Page[OutboxMessageSummary]]:
    with database.begin_read() as session:
        return Envelope(data=search_messages(session, query))


@router.get("/summary")
def get_outbox_summary(_viewer: AnalyticsViewer, database: DatabaseDep) -> Envelope[OutboxSummary]:
    with database.begin_read() as session:
        return Envelope(data=summarize_outbox(session))


@router.post("/retry")
def retry_failed_outbox_messages(
    actor: AnalyticsViewer, database: DatabaseDep
) -> Envelope[OutboxRetryReceipt]:
    with database.begin_write() as session:
        return Envelope(data=retry_failed_messages(session, actor=actor))


@router.post("/{message_id}/retry")
def retry_outbox_message(
    message_id: RecordId, actor: AnalyticsViewer, database: DatabaseDep
) -> Envelope[OutboxRetryReceipt]:
    with database.begin_write() as session:
        return Envelope(data=retry_message(session, actor=actor, message_id=message_id))


@router.delete("/{message_id}")
def discard_outbox_message(
    message_id: RecordId, actor: AnalyticsViewer, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        discard_message(session, actor=actor, message_id=message_id)
    return Envelope(data=None)
