"""Erasure of a member's records. Each feature's privacy module erases its own tables."""

from collections.abc import Sequence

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
from civic_transparency.features.events.privacy import erase_organizers, erase_rsvps, unlink_rsvps
from civic_transparency.features.members.phone_requests import (
    list_expired_requests,
    list_repeated_requests,
)
from civic_transparency.features.members.privacy import (
    clear_mistaken_join_dates,
    erase_join_codes,
    erase_roster_rows,
    list_member_emails,
    list_opted_out_members,
    suppress_members,
)
from civic_transparency.features.messaging.privacy import erase_subscription
from civic_transparency.features.privacy.schemas import LeaveRequest
from civic_transparency.features.rti.privacy import erase_rti_applications
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import delete_codes_for_emails
from civic_transparency.services.mail.deletion import (
    delete_chapter_mail,
    delete_unreferenced_bodies,
)
from civic_transparency.services.mail.preferences import delete_preferences
from civic_transparency.services.mail.reply_to import clear_reply_to


def erase_members(
    session: Session, settings: Settings, members: Sequence[Member], *, has_left: bool
) -> None:
    """Erase the records of one chapter's members. has_left is whether they asked for it.

    The statement count does not depend on len(members), which must be at least 1.
    """
    member_ids = [member.id for member in members]
    suppress_members(session, members if has_left else list_opted_out_members(session, members))
    if not has_left:
        clear_mistaken_join_dates(session, member_ids=member_ids)
    emails = list_member_emails(session, members)
    erase_public_contact(session, members, emails=emails)
    erase_organizers(session, member_ids=member_ids)
    erase_rsvps(session, members, emails=emails)
    erase_join_requests(session, list_repeated_requests(session, members))
    erase_posts(session, member_ids=member_ids)
    erase_rti_applications(session, settings, members, emails=emails)
    erase_email_records(session, chapter_id=members[0].chapter_id, emails=emails)
    erase_roster_rows(session, member_ids=member_ids)


def erase_email_records(session: Session, *, chapter_id: int, emails: list[str]) -> None:
    erase_contact_messages(session, chapter_id=chapter_id, emails=emails)
    erase_founding_application(session, chapter_id=chapter_id, emails=emails)
    clear_reply_to(session, chapter_id=chapter_id, emails=emails)
    delete_codes_for_emails(session, chapter_id=chapter_id, emails=emails)
    delete_preferences(session, chapter_id=chapter_id, emails=emails)
    # Last, because it also deletes the bodies of the messages that the calls above cascade to.
    delete_chapter_mail(session, chapter_id=chapter_id, emails=emails)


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
        erase_contact_messages(session, chapter_id=None, emails=[email])
    delete_unreferenced_bodies(session)


def erase_join_requests(session: Session, members: Sequence[Member]) -> None:
    """Erase one chapter's pending members. They keep their RSVPs, as visitors."""
    if not members:
        return
    member_ids = [member.id for member in members]
    erase_join_codes(session, members)
    unlink_rsvps(session, member_ids=member_ids)
    erase_roster_rows(session, member_ids=member_ids)


def purge_join_requests(database: Database, _settings: Settings) -> None:
    with database.begin_write() as session:
        for member in list_expired_requests(session):
            erase_join_requests(session, [member])
