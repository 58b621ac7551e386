from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.messaging.notifications.feed import load_feed, mark_as_read
from civic_transparency.features.messaging.notifications.schemas import NotificationFeed
from civic_transparency.models.notifications import Notification
from civic_transparency.services.access.dependencies import CurrentAccount
from civic_transparency.services.access.records import get_record

router = APIRouter(prefix="/notifications", tags=["notifications"])


@router.get("")
def list_notifications(
    account: CurrentAccount, database: DatabaseDep
) -> Envelope[NotificationFeed]:
    with database.begin_read() as session:
        return Envelope(data=load_feed(session, account_id=account.id))


@router.post("/read")
def mark_all_notifications_read(account: CurrentAccount, database: DatabaseDep) -> Envelope[None]:
    with database.begin_write() as session:
        mark_as_read(session, Notification.account_id == account.id)
    return Envelope(data=None)


@router.post("/{notification_id}/read")
def mark_notification_read(
    notification_id: RecordId, account: CurrentAccount, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        notification = get_record(session, Notification, notification_id, account_id=account.id)
        mark_as_read(session, Notification.id == notification.id)
    return Envelope(data=None)
