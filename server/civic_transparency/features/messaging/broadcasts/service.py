"""Sending. In every function, a chapter_id of None selects the newsletter."""

from collections import defaultdict
from functools import partial

from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.core.languages import SOURCE_LANGUAGE, get_language
from civic_transparency.features.messaging.broadcasts.audiences import (
    Audience,
    resolve_audience,
)
from civic_transparency.features.messaging.broadcasts.schemas import (
    BroadcastDraft,
    BroadcastReceipt,
    BroadcastRequest,
)
from civic_transparency.features.messaging.broadcasts.unreached import select_audience_people
from civic_transparency.features.messaging.mail_kinds import BROADCAST, TEST_COPY
from civic_transparency.models.messaging import Broadcast
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import (
    MailReceipt,
    enqueue_bulk_mail,
    enqueue_mail,
    get_mail_receipt,
)
from civic_transparency.services.mail.recipients import Recipient
from civic_transparency.services.mail.unreached import list_unreached_people


def build_content(audience: Audience, *, subject: str, body: str) -> MailContent:
    return MailContent(
        subject=subject,
        language=get_language(),
        markdown=body,
        footnote=audience.build_footnote(),
        reply_to=audience.reply_to,
    )


def send_broadcast(
    session: Session, account: SignedInAccount, *, chapter_id: int | None, request: BroadcastRequest
) -> BroadcastReceipt:
    """Queue one copy for each recipient."""
    audience = resolve_audience(session, account, chapter_id=chapter_id, draft=request)
    broadcast = Broadcast(
        **request.model_dump(
            include={"audience_type", "audience_id", "audience_tag", "subject", "body"}
        ),
        chapter_id=chapter_id,
        audience_name=audience.name,
        sender_name=account.name,
        recipient_count=0,
    )
    enqueue_broadcast(session, broadcast=broadcast, audience=audience)
    record_audit_entry(
        session,
        account,
        action="broadcast.send",
        summary=f"Sent message #{broadcast.id} ({audience.name})",
        chapter_id=chapter_id,
    )
    return BroadcastReceipt(
        recipient_count=broadcast.recipient_count,
        is_mail_delayed=get_mail_receipt(session).is_mail_delayed,
    )


def enqueue_broadcast(session: Session, *, broadcast: Broadcast, audience: Audience) -> None:
    session.add(broadcast)
    session.flush()
    # The history needs the Mailing that enqueue_bulk_mail creates, also without recipients.
    recipients_by_chapter_id = defaultdict[int | None, list[Recipient]](
        list, {broadcast.chapter_id: []}
    )
    for row in session.execute(audience.select_recipients).mappings():
        recipient = Recipient(
            row["email"],
            member_id=row.get("member_id"),
            language=row.get("language", SOURCE_LANGUAGE),
        )
        recipients_by_chapter_id[row.get("chapter_id", broadcast.chapter_id)].append(recipient)
    for chapter_id, recipients in recipients_by_chapter_id.items():
        broadcast.recipient_count += enqueue_bulk_mail(
            session,
            BROADCAST,
            recipients=recipients,
            build_content=partial(
                build_content, audience, subject=broadcast.subject, body=broadcast.body
            ),
            chapter_id=chapter_id,
            source_id=broadcast.id,
        )
    if broadcast.chapter_id:
        unreached_people = list_unreached_people(session, select_audience_people(broadcast))
        broadcast.unreached_count = len(unreached_people)
    if broadcast.recipient_count + broadcast.unreached_count == 0:
        raise ConflictError("Nobody in this group can be e-mailed, so nothing was sent.")


def send_test_copy(
    session: Session, account: SignedInAccount, *, chapter_id: int | None, draft: BroadcastDraft
) -> MailReceipt:
    audience = resolve_audience(session, account, chapter_id=chapter_id, draft=draft)
    content = build_content(audience, subject=f"[Test] {draft.subject}", body=draft.body)
    enqueue_mail(session, TEST_COPY, recipient=account.email, content=content)
    record_audit_entry(
        session,
        account,
        action="broadcast.test",
        summary="Sent a test message to their own address",
        chapter_id=chapter_id,
    )
    return get_mail_receipt(session)
