"""Erasure of a member's records. Each feature's privacy module erases its own tables."""

from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.settings import Settings
from civic_transparency.features.chapters.privacy import (
    erase_applications,
    erase_founding_application,
    erase_public_contact,
)
from civic_transparency.features.community.privacy import erase_posts
from civic_transparency.features.contact.privacy import erase_contact_messages
from civic_transparency.features.events.privacy import erase_organizer, erase_rsvps, unlink_rsvps
from civic_transparency.features.members.editing import has_member_opted_out
from civic_transparency.features.members.phone_requests import list_expired_requests
from civic_transparency.features.members.privacy import (
    clear_mistaken_join_date,
    erase_join_codes,
    erase_roster_row,
    list_member_emails,
    suppress_member,
)
from civic_transparency.features.messaging.privacy import erase_subscription
from civic_transparency.features.privacy.schemas import LeaveRequest
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import delete_codes_for_email
from civic_transparency.services.mail.deletion import (
    delete_chapter_mail,
    delete_unreferenced_bodies,
)
from civic_transparency.services.mail.preferences import delete_preference
from civic_transparency.services.mail.reply_to import clear_reply_to


def erase_member(session: Session, member: Member, *, has_left: bool) -> None:
    """Erase the chapter's records. has_left is whether the member asked for the erasure."""
    if has_left or has_member_opted_out(session, member):
        suppress_member(session, member)
    if not has_left:
        clear_mistaken_join_date(member)
    emails = list_member_emails(session, member)
    erase_public_contact(session, member, emails=emails)
    erase_organizer(session, member_id=member.id)
    erase_rsvps(session, member, emails=emails)
    erase_posts(session, member_id=member.id)
    for email in emails:
        erase_email_records(session, chapter_id=member.chapter_id, email=email)
    erase_roster_row(session, member)


def erase_email_records(session: Session, *, chapter_id: int, email: str) -> None:
    erase_contact_messages(session, chapter_id=chapter_id, email=email)
    erase_founding_application(session, chapter_id=chapter_id, email=email)
    clear_reply_to(session, chapter_id=chapter_id, email=email)
    delete_codes_for_email(session, chapter_id=chapter_id, email=email)
    delete_preference(session, chapter_id=chapter_id, email=email)
    # Last, because it also deletes the bodies of the messages that the calls above cascade to.
    delete_chapter_mail(session, chapter_id=chapter_id, email=email)


def erase_national_records(session: Session, request: LeaveRequest, *, email: str) -> None:
    """Erase the records under email that belong to no chapter and that request selects.

    email must be the one that received request.code. An admin can enter any email in a roster
    row, so neither an admin's request nor Member.previous_emails proves ownership.
    """
    if request.should_erase_subscription:
        erase_subscription(session, email=email)
    if request.should_erase_applications:
        erase_applications(session, email=email)
    if request.should_erase_national_messages:
        erase_contact_messages(session, chapter_id=None, email=email)
    delete_unreferenced_bodies(session)


def erase_join_request(session: Session, member: Member) -> None:
    """Erase a pending member. They keep their RSVPs, as a visitor."""
    erase_join_codes(session, member)
    unlink_rsvps(session, member_id=member.id)
    erase_roster_row(session, member)


def purge_join_requests(database: Database, _settings: Settings) -> None:
    with database.begin_write() as session:
        for member in list_expired_requests(session):
            erase_join_request(session, member)
