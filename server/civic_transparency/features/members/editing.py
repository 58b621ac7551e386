"""An admin's changes to roster rows."""

from collections.abc import Sequence

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date
from civic_transparency.core.errors import ConflictError, InvalidInputError, NotFoundError
from civic_transparency.core.languages import use_language
from civic_transparency.features.members.identity import (
    find_member_by_email,
    is_email_suppressed,
    is_same_name,
)
from civic_transparency.features.members.mail_kinds import WELCOME
from civic_transparency.features.members.mails import (
    build_welcome_mail,
    enqueue_membership_mail,
    has_undelivered_welcome,
)
from civic_transparency.features.members.role_assignment import require_assignable_role
from civic_transparency.features.members.schemas import (
    ApprovedStatus,
    MemberDetailsRequest,
    UpdateMemberRequest,
)
from civic_transparency.features.members.tags import set_member_tags
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.mail import OutboxMessage
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_record
from civic_transparency.services.audit import record_chapter_action
from civic_transparency.services.codes.verification import revoke_codes
from civic_transparency.services.mail.deletion import IS_UNDELIVERED, delete_messages
from civic_transparency.services.mail.preferences import is_opted_out, set_opt_out
from civic_transparency.services.mail.updates import redirect_member_mail


def get_member(session: Session, access: ChapterAccess, member_id: int) -> Member:
    member = get_record(session, Member, member_id, chapter_id=access.chapter_id)
    if member.status == "erased":
        raise NotFoundError
    return member


def record_member_audit_entry(
    session: Session, access: ChapterAccess, *, verb: str, summary: str
) -> None:
    record_chapter_action(session, access, action=f"member.{verb}", summary=summary)


def set_name_and_phone(member: Member, *, name: str, phone: str | None) -> None:
    if member.phone and (member.name, member.phone) != (name, phone):
        pairs = (*member.previous_names_and_phones, [member.name, member.phone])
        member.previous_names_and_phones = [pair for pair in pairs if pair != [name, phone]]
    member.name = name
    member.phone = phone


def get_latest_email(member: Member) -> str | None:
    """Return the email under which member's opt-out is stored."""
    return member.email or next(reversed(member.previous_emails), None)


def has_member_opted_out(session: Session, member: Member) -> bool:
    latest_email = get_latest_email(member)
    return latest_email is not None and is_opted_out(
        session, chapter_id=member.chapter_id, email=latest_email
    )


def require_available_email(session: Session, *, chapter_id: int, email: str) -> None:
    if find_member_by_email(session, chapter_id=chapter_id, email=email):
        raise ConflictError(
            "Another member has this address. If they share it, leave it empty here and enter "
            "a phone number.",
            field="email",
        )
    if is_email_suppressed(session, chapter_id=chapter_id, email=email):
        raise ConflictError(
            "The person with this address left the chapter or stopped its mail. They can come "
            "back by using the Join form themselves.",
            field="email",
        )


def require_available_identity(
    session: Session, *, chapter_id: int, details: MemberDetailsRequest, member: Member | None
) -> None:
    """Refuse details without an email or a phone, or that match a roster row other than member."""
    if not details.email and not details.phone:
        raise InvalidInputError("Enter an e-mail address or a phone number.", field="email")
    submitted_values = (details.name.casefold(), details.email, details.phone)
    if member and (member.name.casefold(), member.email, member.phone) == submitted_values:
        return
    if details.email and (member is None or details.email != member.email):
        require_available_email(session, chapter_id=chapter_id, email=details.email)
    if details.phone and any(
        other is not member and is_same_name(other.name, details.name)
        for other in session.scalars(
            select(Member).filter_by(chapter_id=chapter_id, phone=details.phone)
        )
    ):
        raise ConflictError("A member with this name and number is already listed.", field="phone")


def change_email(session: Session, member: Member, email: str | None) -> None:
    """Replace member.email. Its opt-out and queued mail follow; its membership links end."""
    if email and has_member_opted_out(session, member):
        set_opt_out(session, chapter_id=member.chapter_id, email=email, has_opted_out=True)
    member.previous_emails = [
        previous_email
        for previous_email in (*member.previous_emails, member.email)
        if previous_email and previous_email != email
    ]
    member.email = email
    is_welcome_queued = has_undelivered_welcome(session, member)
    revoke_codes(session, "membership", subject_id=member.id)
    redirect_member_mail(session, member)
    # The queued copy was deleted with its code.
    if is_welcome_queued:
        chapter = session.get_one(Chapter, member.chapter_id)
        with use_language(member.language):
            enqueue_membership_mail(session, WELCOME, member, build_welcome_mail(chapter))


def create_member(session: Session, access: ChapterAccess, details: MemberDetailsRequest) -> Member:
    role = get_record(session, MemberRole, details.member_role_id, chapter_id=access.chapter_id)
    require_assignable_role(access.account, role, field="member_role_id")
    require_available_identity(session, chapter_id=access.chapter_id, details=details, member=None)
    member = Member(
        chapter_id=access.chapter_id,
        member_role_id=role.id,
        status="active",
        email=details.email,
        designation=details.designation,
        joined_at=details.joined_at or get_current_date(),
    )
    set_name_and_phone(member, name=details.name, phone=details.phone)
    session.add(member)
    session.flush()
    if details.tags:
        set_member_tags(session, member, details.tags)
    record_member_audit_entry(session, access, verb="create", summary=f"Added member #{member.id}")
    return member


def update_member(
    session: Session, access: ChapterAccess, member: Member, details: UpdateMemberRequest
) -> None:
    role = get_record(session, MemberRole, details.member_role_id, chapter_id=access.chapter_id)
    member.advance_version(expected_version=details.version)
    if role.id != member.member_role_id:
        require_assignable_role(access.account, role, field="member_role_id")
    require_available_identity(
        session, chapter_id=access.chapter_id, details=details, member=member
    )
    if details.email != member.email:
        # The new email can request a membership link, which grants the role's permissions.
        require_assignable_role(access.account, role, field="email")
        change_email(session, member, details.email)
    if member.email is None and details.phone != member.phone:
        # The links were sent to the previous phone.
        revoke_codes(session, "membership", subject_id=member.id)
    set_name_and_phone(member, name=details.name, phone=details.phone)
    member.member_role_id = role.id
    member.designation = details.designation
    if details.tags is not None:
        set_member_tags(session, member, details.tags)
    if details.joined_at and member.status != "pending":
        member.joined_at = details.joined_at
    record_member_audit_entry(session, access, verb="update", summary=f"Edited member #{member.id}")


def set_member_status(
    session: Session, access: ChapterAccess, member: Member, status: ApprovedStatus
) -> None:
    if member.status == "pending":
        raise ConflictError("Approve or decline this join request first.")
    if status == "active":
        require_assignable_role(access.account, session.get_one(MemberRole, member.member_role_id))
    else:
        stop_member_mail(session, member_ids=[member.id])
    member.status = status
    member.version += 1
    record_member_audit_entry(
        session, access, verb="set_status", summary=f"Marked member #{member.id} as {status}"
    )


def stop_member_mail(session: Session, *, member_ids: Sequence[int]) -> None:
    """Delete the undelivered messages that the members get for being active."""
    is_welcome = (OutboxMessage.kind == WELCOME.name) & OutboxMessage.source_id.in_(member_ids)
    delete_messages(session, OutboxMessage.member_id.in_(member_ids) | is_welcome, IS_UNDELIVERED)
