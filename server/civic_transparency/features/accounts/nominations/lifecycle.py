"""A chapter's admin nominates, and a super admin decides. Only approval creates an account.

The activity log and notifications refer to a nomination by id, since its nominee can be a member.
"""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.features.accounts.admins.invitations import invite_account
from civic_transparency.features.accounts.admins.schemas import AdminInvitation, SavedAdmin
from civic_transparency.features.accounts.nominations.schemas import NominationRequest
from civic_transparency.models.accounts import Account, AdminNomination, AdminRole
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.permissions import CHAPTER_PERMISSIONS
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry, record_chapter_action
from civic_transparency.services.national_office import get_local_chapter
from civic_transparency.services.notifications import notify_chapter_admins, notify_super_admins


def create_nomination(session: Session, access: ChapterAccess, request: NominationRequest) -> None:
    chapter = get_local_chapter(session, access.chapter_id)
    role = get_record(session, AdminRole, request.admin_role_id)
    # Other chapters' admins are checked at approval, so that this does not reveal who they are.
    scope = {"chapter_id": chapter.id, "email": request.email}
    if session.scalar(select(Account.id).filter_by(**scope)):
        raise ConflictError("This address already has an account in your chapter.", field="email")
    if session.scalar(select(AdminNomination.id).filter_by(**scope)):
        raise ConflictError("This person is already nominated.", field="email")
    nomination = AdminNomination(
        **scope, name=request.name, admin_role_id=role.id, nominator_name=access.account.name
    )
    session.add(nomination)
    session.flush()
    notify_super_admins(
        session, title=f"{chapter.name} nominated an admin", link_path="/admin/dashboard/admins"
    )
    summary = f"Made nomination #{nomination.id}, for the role {role.name}"
    record_chapter_action(session, access, action="nomination.create", summary=summary)


def withdraw_nomination(session: Session, access: ChapterAccess, *, nomination_id: int) -> None:
    session.delete(
        get_record(session, AdminNomination, nomination_id, chapter_id=access.chapter_id)
    )
    summary = f"Withdrew nomination #{nomination_id}"
    record_chapter_action(session, access, action="nomination.withdraw", summary=summary)


def approve_nomination(
    session: Session, actor: SignedInAccount, *, nomination_id: int
) -> SavedAdmin:
    nomination = get_record(session, AdminNomination, nomination_id)
    invitation = AdminInvitation.model_validate(nomination, from_attributes=True)
    saved = invite_account(session, actor=actor, values=invitation)
    close_nomination(session, actor, nomination, is_approved=True)
    return saved


def decline_nomination(session: Session, actor: SignedInAccount, *, nomination_id: int) -> None:
    nomination = get_record(session, AdminNomination, nomination_id)
    close_nomination(session, actor, nomination, is_approved=False)


def close_nomination(
    session: Session, actor: SignedInAccount, nomination: AdminNomination, *, is_approved: bool
) -> None:
    outcome = "approved" if is_approved else "declined"
    session.delete(nomination)
    notify_chapter_admins(
        session,
        chapter_id=nomination.chapter_id,
        permissions=set(CHAPTER_PERMISSIONS),
        title=f"A super admin {outcome} your chapter's nomination",
        tab_path="admins",
    )
    record_audit_entry(
        session,
        actor,
        action="nomination.approve" if is_approved else "nomination.decline",
        summary=f"{outcome.capitalize()} nomination #{nomination.id}",
        chapter_id=nomination.chapter_id,
    )
