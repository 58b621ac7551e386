"""A join request: submitted, confirmed by link if it has an email, then approved or declined."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_date, get_current_time
from civic_transparency.core.errors import ConflictError, NotFoundError
from civic_transparency.core.languages import get_language, use_language
from civic_transparency.core.settings import Settings
from civic_transparency.core.translation import gettext, translate_initial_text
from civic_transparency.features.members.editing import (
    record_member_audit_entry,
)
from civic_transparency.features.members.identity import find_member_by_email, remove_suppression
from civic_transparency.features.members.mail_kinds import (
    JOIN_CONFIRMATION,
    MEMBERSHIP_ACCESS,
    WELCOME,
)
from civic_transparency.features.members.mails import (
    build_already_listed_mail,
    build_join_confirmation_mail,
    build_welcome_mail,
    enqueue_membership_mail,
)
from civic_transparency.features.members.phone_requests import require_unlisted
from civic_transparency.features.members.role_assignment import require_assignable_role
from civic_transparency.features.members.schemas import (
    JoinConfirmation,
    JoinForm,
    JoinPreview,
    JoinSubmission,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.members import Member, MemberRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_active_chapter
from civic_transparency.services.codes.public_forms import NOTICE_VERSION, claim_form_mail
from civic_transparency.services.codes.submissions import (
    ConfirmationRequest,
    consume_submission,
    get_latest_submission,
    store_submission,
)
from civic_transparency.services.codes.unverified import (
    claim_unverified_request,
    issue_private_code,
)
from civic_transparency.services.codes.verification import InvalidCodeError, get_unexpired_code
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.notifications import notify_chapter_admins
from civic_transparency.services.organizers import has_organizer


def submit_phone_request(
    session: Session, settings: Settings, *, slug: str, form: JoinForm, client_ip: str
) -> str | None:
    """Return the private code, or None if the honeypot is filled."""
    chapter = get_active_chapter(session, slug)
    if not claim_unverified_request(
        session, settings, form, client_ip=client_ip, chapter_id=chapter.id
    ):
        return None
    member = Member(
        name=form.name,
        phone=form.phone,
        consented_at=get_current_time(),
        notice_version=NOTICE_VERSION,
        consent_language=get_language(),
        language=get_language(),
    )
    add_pending_member(session, chapter, member)
    return issue_private_code(
        session, purpose="join_status", subject_id=member.id, chapter_id=chapter.id
    )


def submit_email_request(
    session: Session, settings: Settings, *, slug: str, form: JoinForm
) -> None:
    chapter = get_active_chapter(session, slug)
    email_form = form.build_email_form()
    if not claim_form_mail(session, settings, email_form):
        return
    if member := find_member_by_email(session, chapter_id=chapter.id, email=email_form.email):
        enqueue_membership_mail(
            session, MEMBERSHIP_ACCESS, member, build_already_listed_mail(chapter, member)
        )
        return
    code = store_submission(
        session,
        settings,
        purpose="join_request",
        email=email_form.email,
        chapter_id=chapter.id,
        payload={"name": form.name, "phone": form.phone, "notice_version": NOTICE_VERSION},
    )
    if code is None:
        return
    content = build_join_confirmation_mail(
        chapter, has_organizer=has_organizer(session, chapter_id=chapter.id)
    )
    enqueue_mail(
        session,
        JOIN_CONFIRMATION,
        recipient=email_form.email,
        content=content,
        code=code,
        chapter_id=chapter.id,
    )


def preview_request(session: Session, *, secret: str) -> JoinPreview:
    code = get_unexpired_code(session, purpose="join_request", secret=secret)
    chapter = session.get_one(Chapter, code.chapter_id)
    member = find_member_by_email(session, chapter_id=chapter.id, email=code.email)
    if code.used_at and member is None:
        raise InvalidCodeError
    submission = None if code.used_at else get_latest_submission(session, code)
    return JoinPreview(
        chapter_name=chapter.name,
        chapter_slug=chapter.slug,
        has_organizer=has_organizer(session, chapter_id=chapter.id),
        submission=submission and JoinSubmission(**submission.build_preview_values()),
        member_status=member and member.status,
    )


def confirm_request(session: Session, request: ConfirmationRequest) -> JoinConfirmation:
    submission = consume_submission(session, request, purpose="join_request")
    chapter = session.get_one(Chapter, submission.chapter_id)
    if not chapter.is_active:
        name = translate_initial_text(chapter.name)
        raise ConflictError(gettext("{chapter} is not taking new members just now.", chapter=name))
    listed_member = find_member_by_email(session, chapter_id=chapter.id, email=submission.email)
    if listed_member is None:
        member = Member(
            name=submission.payload["name"],
            email=submission.email,
            phone=submission.payload["phone"],
            consented_at=submission.created_at,
            notice_version=submission.payload["notice_version"],
            consent_language=submission.language,
            language=submission.language,
        )
        add_pending_member(session, chapter, member)
        remove_suppression(session, member)
    return JoinConfirmation(
        chapter_name=chapter.name,
        chapter_slug=chapter.slug,
        is_already_listed=listed_member is not None,
    )


def add_pending_member(session: Session, chapter: Chapter, member: Member) -> None:
    member.chapter_id = chapter.id
    member.member_role_id = session.scalar(
        select(MemberRole.id).filter_by(chapter_id=chapter.id, is_default=True)
    )
    member.status = "pending"
    member.requested_at = member.last_active = get_current_time()
    session.add(member)
    session.flush()
    notify_chapter_admins(
        session,
        chapter_id=chapter.id,
        permissions={"manage_users"},
        title=f"New request to join {chapter.name}",
        tab_path="users?status=pending",
    )


def list_pending_members(
    session: Session, access: ChapterAccess, member_ids: list[int]
) -> list[Member]:
    """Return those of member_ids that are still pending. All must belong to the chapter."""
    members = session.scalars(
        select(Member).where(Member.id.in_(member_ids), Member.chapter_id == access.chapter_id)
    ).all()
    if len(members) != len(set(member_ids)):
        raise NotFoundError
    return [member for member in members if member.status == "pending"]


def record_answer(member: Member) -> None:
    # An imported pending row has no requested_at, and must not count towards response times.
    if member.requested_at:
        member.answered_at = get_current_time()


def approve_requests(session: Session, access: ChapterAccess, member_ids: list[int]) -> int:
    """Return the number of requests approved."""
    members = list_pending_members(session, access, member_ids)
    chapter = session.get_one(Chapter, access.chapter_id)
    for member in members:
        require_assignable_role(access.account, session.get_one(MemberRole, member.member_role_id))
        if member.email is None:
            require_unlisted(session, member)
            remove_suppression(session, member)
        member.status = "active"
        member.version += 1
        member.joined_at = get_current_date()
        record_answer(member)
        with use_language(member.language):
            enqueue_membership_mail(session, WELCOME, member, build_welcome_mail(chapter))
        record_member_audit_entry(
            session, access, verb="approve", summary=f"Approved join request #{member.id}"
        )
    return len(members)


def decline_requests(
    session: Session, access: ChapterAccess, member_ids: list[int]
) -> list[Member]:
    """Record the answers and return the declined members, whom the caller must erase."""
    members = list_pending_members(session, access, member_ids)
    for member in members:
        record_answer(member)
        record_member_audit_entry(
            session, access, verb="decline", summary=f"Declined join request #{member.id}"
        )
    return members
