"""What members do for themselves on the membership page."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.core.languages import get_language
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext
from civic_transparency.features.members.editing import has_member_opted_out, set_name_and_phone
from civic_transparency.features.members.mail_kinds import MEMBERSHIP_ACCESS
from civic_transparency.features.members.mails import (
    build_membership_link_mail,
)
from civic_transparency.features.members.schemas import Membership, UpdateMembershipRequest
from civic_transparency.features.members.tags import get_tags_by_member_id
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.codes.membership import authenticate_member
from civic_transparency.services.codes.public_forms import (
    EmailForm,
    claim_form_mail,
)
from civic_transparency.services.codes.submissions import store_submission
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.mail.preferences import set_opt_out
from civic_transparency.services.text.markdown import render_linked_text


def send_membership_links(session: Session, settings: Settings, form: EmailForm) -> None:
    """Queue one link for each chapter, active or not, that lists form.email."""
    if not claim_form_mail(session, settings, form):
        return
    rows = session.execute(select(Member, Chapter).join(Chapter).where(Member.email == form.email))
    for member, chapter in rows.all():
        code = store_submission(
            session,
            settings,
            purpose="membership",
            email=form.email,
            subject_id=member.id,
            chapter_id=chapter.id,
            # Distinguishes this code from that of a welcome mail, which must not suppress it.
            payload={"is_requested": True},
        )
        if code:
            enqueue_mail(
                session,
                MEMBERSHIP_ACCESS,
                recipient=form.email,
                source_id=member.id,
                content=build_membership_link_mail(chapter),
                code=code,
                chapter_id=chapter.id,
            )


def build_membership(session: Session, member: Member) -> Membership:
    chapter = session.get_one(Chapter, member.chapter_id)
    role = session.get_one(MemberRole, member.member_role_id)
    columns = {column.key: getattr(member, column.key) for column in Member.__table__.columns}
    is_active = member.status == "active"
    return Membership(
        **columns,
        chapter_name=chapter.name,
        chapter_slug=chapter.slug,
        role=role.name,
        tags=get_tags_by_member_id(session, Member.id == member.id)[member.id],
        permissions=role.permissions if is_active else [],
        welcome_html=render_linked_text(chapter.welcome_text) if is_active else "",
        group_url=chapter.group_url if is_active else None,
        has_opted_out=has_member_opted_out(session, member),
    )


def update_own_details(session: Session, details: UpdateMembershipRequest) -> Member:
    member = authenticate_member(session, details.code)
    if not member.email and not details.phone:
        raise InvalidInputError(gettext("The chapter needs a number to reach you."), field="phone")
    member.advance_version(expected_version=details.version)
    set_name_and_phone(member, name=details.name, phone=details.phone)
    member.last_active = get_current_time()
    member.language = get_language()
    return member


def set_mail_opt_out(session: Session, *, secret: str, has_opted_out: bool) -> Member:
    member = authenticate_member(session, secret)
    if member.email is None:
        raise ConflictError(
            gettext("The chapter has no e-mail address for you, so it sends you no mail.")
        )
    set_opt_out(
        session, chapter_id=member.chapter_id, email=member.email, has_opted_out=has_opted_out
    )
    member.last_active = get_current_time()
    member.language = get_language()
    return member
