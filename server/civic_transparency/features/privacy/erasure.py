"""Erasure of what is stored about a member. Anonymous rows remain for counts."""

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.features.chapters.applications.erasure import (
    delete_founding_application,
    erase_applicant,
)
from civic_transparency.features.community.erasure import delete_member_posts
from civic_transparency.features.contact.erasure import delete_contact_messages
from civic_transparency.features.events.erasure import erase_attendee
from civic_transparency.features.members.editing import has_member_opted_out
from civic_transparency.features.members.identity import find_member_by_email, set_suppression
from civic_transparency.features.messaging.newsletter.erasure import erase_subscriber
from civic_transparency.models.members import Member
from civic_transparency.services.codes.verification import delete_codes_for_address, revoke_codes
from civic_transparency.services.mail.outbox import (
    delete_messages_for_address,
    delete_unreferenced_bodies,
)
from civic_transparency.services.mail.preferences import delete_preference, get_mailing_list


def erase_member(session: Session, member: Member, *, has_left: bool) -> None:
    """Erase the chapter's records. has_left is whether the member asked for the erasure."""
    chapter_id = member.chapter_id
    previous_emails = list_unclaimed_previous_emails(session, member)
    if has_left or has_member_opted_out(session, member):
        suppress_member(session, member, previous_emails=previous_emails)
    emails = [email for email in (member.email, *previous_emails) if email]
    erase_attendee(session, member, emails=emails)
    for email in emails:
        delete_address_records(session, chapter_id=chapter_id, email=email)
    delete_member_posts(session, member_id=member.id)
    anonymize_roster_row(session, member)


def suppress_member(session: Session, member: Member, *, previous_emails: list[str]) -> None:
    """Make imports skip the member under their current details and every earlier one."""
    details = [(member.name, email, member.phone) for email in (member.email, *previous_emails)]
    details += [(name, None, phone) for name, phone in member.previous_names_and_phones]
    for name, email, phone in details:
        set_suppression(
            session,
            chapter_id=member.chapter_id,
            name=name,
            email=email,
            phone=phone,
            is_suppressed=True,
        )


def list_unclaimed_previous_emails(session: Session, member: Member) -> list[str]:
    """Omit an address that another member now has: the records under it are theirs."""
    return [
        email
        for email in member.previous_emails
        if not find_member_by_email(session, chapter_id=member.chapter_id, email=email)
    ]


def delete_address_records(session: Session, *, chapter_id: int, email: str) -> None:
    delete_contact_messages(session, chapter_id=chapter_id, email=email)
    delete_founding_application(session, chapter_id=chapter_id, email=email)
    delete_codes_for_address(session, chapter_id=chapter_id, email=email)
    delete_preference(session, mailing_list=get_mailing_list(chapter_id), email=email)
    # Last, because it also deletes the bodies of the messages that the calls above cascade to.
    delete_messages_for_address(session, chapter_id=chapter_id, email=email)


def erase_national_records(session: Session, *, email: str) -> None:
    """Erase the records under email that belong to no chapter, except an admin account's.

    The caller must have proof that the request comes from the owner of email. An admin's request
    is no proof, and neither is Member.previous_emails: an admin can enter any address.
    """
    erase_subscriber(session, email=email)
    erase_applicant(session, email=email)
    delete_contact_messages(session, chapter_id=None, email=email)
    delete_unreferenced_bodies(session)


def anonymize_roster_row(session: Session, member: Member) -> None:
    revoke_codes(session, "membership", subject_id=member.id)
    member.status = "erased"
    member.erased_at = get_current_time()
    member.name = member.designation = member.search_text = ""
    member.email = member.phone = None
    member.previous_emails = []
    member.previous_names_and_phones = []
    member.member_role_id = None
    member.last_active = member.consented_at = None
    member.notice_version = None
