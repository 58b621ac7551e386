"""Export of a member's records, matched by id and current email.

A previous email is not matched, because it can be someone else's.
"""

from sqlalchemy.orm import Session

from civic_transparency.features.chapters.privacy import export_applications
from civic_transparency.features.community.privacy import export_posts
from civic_transparency.features.contact.privacy import export_contact_messages
from civic_transparency.features.events.privacy import export_rsvps
from civic_transparency.features.members.membership import build_membership
from civic_transparency.features.messaging.privacy import export_subscription
from civic_transparency.features.privacy.schemas import MemberPersonalData, OwnPersonalData
from civic_transparency.features.rti.privacy import export_rti_applications
from civic_transparency.models.members import Member


def export_chapter_records(session: Session, member: Member) -> MemberPersonalData:
    return MemberPersonalData(
        membership=build_membership(session, member),
        rsvps=export_rsvps(session, member),
        posts=export_posts(session, member_id=member.id),
        contact_messages=export_contact_messages(
            session, chapter_id=member.chapter_id, email=member.email
        ),
        chapter_applications=[
            application
            for application in export_applications(session, email=member.email)
            if application.chapter_id == member.chapter_id
        ],
    )


def export_own_records(session: Session, member: Member) -> OwnPersonalData:
    """Add the national records of member.email. The member's own link must authenticate them."""
    email = member.email
    national_records = {
        "chapter_applications": export_applications(session, email=email),
        "national_messages": export_contact_messages(session, chapter_id=None, email=email),
        "subscription": export_subscription(session, email=email) if email else None,
    }
    records = export_chapter_records(session, member)
    records.rti_applications = export_rti_applications(session, member, is_own_export=True)
    return OwnPersonalData(**dict(records) | national_records)
