"""One record of each kind, in each state that some route needs."""

from datetime import timedelta
from types import SimpleNamespace

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.accounts import AdminRole
from civic_transparency.models.chapters import ChapterApplication
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.mail import MailPreference, OutboxMessage
from civic_transparency.models.members import MemberRole
from civic_transparency.models.messaging import Subscription
from civic_transparency.models.notifications import Notification
from civic_transparency.services.access.sessions import create_session_token
from civic_transparency.services.access.two_step import generate_totp_secret, hash_recovery_code
from civic_transparency.services.codes.verification import create_code, issue_secret
from civic_transparency.services.mail.content import MailContent
from civic_transparency.services.mail.outbox import enqueue_bulk_mail
from tests.support import factories
from tests.support.event_factories import create_rsvp
from tests.support.factories import insert_record, list_records
from tests.support.report_factories import ReportAuthor

RECOVERY_CODE = "ABCD-EFGH-IJKL-MNOP-QRST-UVWX"
APPLICATION = {"name": "Meera Iyer", "city": "Salem", "state": "Tamil Nadu", "motivation": "Roads"}
MESSAGE = {"name": "Meera Iyer", "email": "meera@example.org", "subject": "Hi", "message": "Hello"}


def create_token(database, settings, account):
    with database.begin_write() as session:
        return create_session_token(session, settings, account_id=account.id, is_remembered=False)


def create_secret(database, purpose, email, subject_id=None, **details):
    with database.begin_write() as session:
        code = create_code(session, purpose=purpose, email=email, subject_id=subject_id, **details)
        return issue_secret(session, code)


def create_sample_records(database, settings, client):
    """client must be anonymous, and is left so."""
    records = SimpleNamespace(
        chapter=factories.create_chapter(database),
        empty_chapter=factories.create_chapter(database, name="Thane Chapter", city="Thane"),
    )
    add_accounts(records, database, settings)
    add_members_and_events(records, database)
    add_inbox_and_mail(records, database)
    client.headers["authorization"] = f"Bearer {records.session_token}"
    add_reports(records, ReportAuthor(client, records.chapter))
    del client.headers["authorization"]
    return records


def add_accounts(records, database, settings):
    chapter = records.chapter
    records.super_admin = factories.create_super_admin(database)
    records.session_token = create_token(database, settings, records.super_admin)
    records.two_step_admin = factories.create_chapter_admin(
        database,
        chapter,
        totp_secret=generate_totp_secret(),
        recovery_code_hashes=[hash_recovery_code(RECOVERY_CODE)],
    )
    records.two_step_token = create_token(database, settings, records.two_step_admin)
    records.invited_admin = factories.create_chapter_admin(database, chapter, status="pending")
    records.inactive_admin = factories.create_chapter_admin(database, chapter, status="inactive")
    role = {"name": "Unused", "description": "", "permissions": []}
    records.admin_role = insert_record(database, AdminRole(**role))
    records.member_role = insert_record(database, MemberRole(chapter_id=chapter.id, **role))
    notification = Notification(account_id=records.super_admin.id, title="News", link_path="/")
    records.notification = insert_record(database, notification)


def add_members_and_events(records, database):
    chapter = records.chapter
    permissions = [
        "attend_events",
        "organize_events",
        "manage_attendees",
        "participate_discussions",
    ]
    role = MemberRole(chapter_id=chapter.id, name="Lead", description="", permissions=permissions)
    insert_record(database, role)
    records.member = factories.create_member(database, chapter, role_name=role.name)
    records.applicant = factories.create_member(
        database, chapter, status="pending", joined_at=None, requested_at=get_current_time()
    )
    post = CommunityPost(
        chapter_id=chapter.id, member_id=records.member.id, display_name="Asha", body="Hello"
    )
    records.post = insert_record(database, post)
    records.event = factories.create_event(database, chapter)
    records.rsvp = create_rsvp(database, records.event)
    records.empty_event = factories.create_event(database, chapter)
    records.started_event = factories.create_event(database, chapter, starts_at=get_current_time())
    records.started_rsvp = create_rsvp(database, records.started_event)


def add_inbox_and_mail(records, database):
    chapter_id = records.chapter.id
    records.national_message = insert_record(database, ContactMessage(**MESSAGE))
    records.message = insert_record(database, ContactMessage(chapter_id=chapter_id, **MESSAGE))
    application = ChapterApplication(email="meera@example.org", **APPLICATION)
    records.application = insert_record(database, application)
    records.subscription = insert_record(database, Subscription(email="reader@example.org"))
    with database.begin_write() as session:
        content = MailContent(subject="News", paragraphs=["Hello"])
        recipients = [records.subscription.email]
        enqueue_bulk_mail(session, recipients=recipients, content=content, chapter_id=None)
        records.failed_mail = session.query(OutboxMessage).one()
        records.failed_mail.status = "failed"
        records.failed_mail.last_attempt_at = get_current_time() - timedelta(days=1)
    [records.mail_preference] = list_records(database, MailPreference)


def add_reports(records, author):
    records.file_id = author.create_file()
    records.unused_file_id = author.create_file()
    records.draft_id = author.create_draft()
    records.report_id = author.create_published_report(file_ids=[records.file_id])
    author.publish_correction(records.report_id, file_ids=[records.file_id]).raise_for_status()


def create_sample_secrets(database, records):
    """Map each code purpose to a valid secret."""
    admin, invited_admin = records.super_admin, records.invited_admin
    visitor_email = "visitor@example.org"
    consent = {"name": "Meera Iyer", "notice_version": "test"}
    in_chapter = {"chapter_id": records.chapter.id}
    subjects = {
        "invitation": (invited_admin.email, invited_admin.id, {}),
        "password_reset": (admin.email, admin.id, {}),
        "email_change": (visitor_email, admin.id, {"payload": {"previous_email": admin.email}}),
        "join_request": (visitor_email, None, in_chapter | {"payload": consent | {"phone": None}}),
        "membership": (records.member.email, records.member.id, in_chapter),
        "chapter_application": (visitor_email, None, {"payload": APPLICATION | consent}),
        "rsvp_confirmation": (visitor_email, records.event.id, in_chapter | {"payload": consent}),
        "rsvp_cancellation": (records.rsvp.email, records.rsvp.id, in_chapter),
        "subscription": (visitor_email, None, {}),
    }
    return {
        purpose: create_secret(database, purpose, email, subject_id, **details)
        for purpose, (email, subject_id, details) in subjects.items()
    }
