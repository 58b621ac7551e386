"""Everything that one chapter stores about a member, for the member to read or download."""

from sqlalchemy import false, select
from sqlalchemy.orm import Session

from civic_transparency.features.members.editing import has_member_opted_out
from civic_transparency.features.members.schemas import (
    MemberPersonalData,
    Membership,
    StoredContactMessage,
    StoredPost,
    StoredRsvp,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.community import CommunityPost
from civic_transparency.models.contact import ContactMessage
from civic_transparency.models.events import Event, Rsvp
from civic_transparency.models.members import Member, MemberRole


def build_membership(session: Session, member: Member) -> Membership:
    chapter = session.get_one(Chapter, member.chapter_id)
    role = session.get_one(MemberRole, member.member_role_id)
    columns = {column.key: getattr(member, column.key) for column in Member.__table__.columns}
    return Membership(
        **columns,
        chapter_name=chapter.name,
        chapter_slug=chapter.slug,
        role=role.name,
        permissions=role.permissions if member.status == "active" else [],
        has_opted_out=has_member_opted_out(session, member),
    )


def collect_personal_data(session: Session, member: Member) -> MemberPersonalData:
    """Match by id and current address only: an earlier address may be someone else's."""
    has_rsvp_address = Rsvp.email == member.email if member.email else false()
    rsvps = session.execute(
        select(
            *Rsvp.__table__.columns,
            Event.title.label("event_title"),
            Event.starts_at.label("event_starts_at"),
        )
        .join(Event)
        .where(Event.chapter_id == member.chapter_id, Rsvp.name != "")
        .where((Rsvp.member_id == member.id) | has_rsvp_address)
        .order_by(Event.starts_at)
    )
    posts = session.scalars(
        select(CommunityPost).filter_by(member_id=member.id).order_by(CommunityPost.id)
    )
    contact_messages = session.scalars(
        select(ContactMessage)
        .filter_by(chapter_id=member.chapter_id, email=member.email)
        .order_by(ContactMessage.id)
    )
    return MemberPersonalData(
        membership=build_membership(session, member),
        rsvps=[StoredRsvp.model_validate(rsvp) for rsvp in rsvps],
        posts=[StoredPost.model_validate(post) for post in posts],
        contact_messages=[StoredContactMessage.model_validate(row) for row in contact_messages],
    )
