from datetime import timedelta

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.mail import MailPreference, OutboxMessage
from civic_transparency.models.messaging import Broadcast
from civic_transparency.models.notifications import Notification
from civic_transparency.services.mail.content import MailContent
from tests.support.access_rules import ANY_ACCOUNT, MAILED_CODE, PUBLIC, ChapterAdmin, SuperAdmin
from tests.support.community_factories import create_subscription
from tests.support.factories import insert_record, list_records
from tests.support.mail_factories import enqueue_announcement, enqueue_message

ROUTES_BY_ACCESS = {
    PUBLIC: ["POST /subscriptions", "GET /unsubscribe/{token}"],
    MAILED_CODE: [
        "POST /subscriptions/preview",
        "POST /subscriptions/confirm",
        "POST /unsubscribe/{token}",
        "GET /unsubscribe/{token}/status",
        "POST /unsubscribe/{token}/resubscribe",
    ],
    ANY_ACCOUNT: [
        "GET /notifications",
        "POST /notifications/read",
        "POST /notifications/{notification_id}/read",
    ],
    ChapterAdmin("manage_users", "manage_events", "send_notifications"): [
        "GET /admin/chapters/{chapter_id}/broadcasts/audiences",
        "GET /admin/chapters/{chapter_id}/broadcasts",
        "POST /admin/chapters/{chapter_id}/broadcasts",
        "POST /admin/chapters/{chapter_id}/broadcasts/test",
    ],
    ChapterAdmin("manage_users", "manage_events", "view_attendees"): [
        "GET /admin/chapters/{chapter_id}/broadcasts/{broadcast_id}/unreached",
    ],
    SuperAdmin("manage_chapters"): [
        "GET /admin/subscriptions",
        "GET /admin/subscriptions/export",
        "DELETE /admin/subscriptions/{subscription_id}",
        "GET /admin/newsletters/audiences",
        "GET /admin/newsletters",
        "POST /admin/newsletters",
        "POST /admin/newsletters/test",
    ],
    SuperAdmin("view_analytics"): [
        "GET /admin/outbox-messages",
        "GET /admin/outbox-messages/summary",
        "POST /admin/outbox-messages/retry",
        "POST /admin/outbox-messages/release-held",
        "POST /admin/outbox-messages/discard-held",
        "POST /admin/outbox-messages/{message_id}/send-now",
        "POST /admin/outbox-messages/{message_id}/retry",
        "DELETE /admin/outbox-messages/{message_id}",
    ],
}


def create_samples(base):
    database = base.database
    notification = insert_record(
        database, Notification(account_id=base.super_admin.id, title="News", link_path="/")
    )
    subscription = create_subscription(database)
    failed_message = create_failed_message(database, subscription.email)
    queued_message = enqueue_message(database, "queued@example.org")
    [preference] = list_records(database, MailPreference, email=subscription.email)
    broadcast = insert_record(
        database,
        Broadcast(
            chapter_id=base.chapter.id,
            subject="News",
            body="Hello",
            audience_type="members",
            recipient_count=0,
        ),
    )
    return {
        "GET */unreached": {"broadcast_id": broadcast.id},
        "* /notifications/*": {"notification_id": notification.id},
        "POST /subscriptions/*": {"code": base.create_secret("subscription")},
        "* /unsubscribe/*": {"token": preference.unsubscribe_token},
        "* /admin/subscriptions/*": {"subscription_id": subscription.id},
        "* /admin/newsletters*": {"audience_type": "subscribers"},
        "* */broadcasts*": {"audience_type": "members"},
        "* /admin/outbox-messages/*": {"message_id": failed_message.id},
        "POST /admin/outbox-messages/*/send-now": {"message_id": queued_message.id},
    }


def create_failed_message(database, recipient):
    with database.begin_write() as session:
        content = MailContent(subject="News", paragraphs=["Hello"])
        enqueue_announcement(session, recipients=[recipient], content=content, chapter_id=None)
        message = session.query(OutboxMessage).filter_by(recipient=recipient).one()
        message.status = "failed"
        message.last_attempt_at = get_current_time() - timedelta(days=1)
    return message
