"""Checks that several operations on accounts share. Each needs a write transaction."""

from sqlalchemy import exists, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError, InvalidInputError
from civic_transparency.features.accounts.admins.schemas import AdminInvitation, AdminSummary
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.services.access.records import get_record
from civic_transparency.services.codes.verification import revoke_codes
from civic_transparency.services.national_office import (
    get_local_chapter,
)


def require_unused_email(session: Session, email: str) -> None:
    if session.scalar(select(exists().where(Account.email == email))):
        raise ConflictError("An admin already has this e-mail address.", field="email")


def require_other_active_super_admin(session: Session, account: Account) -> None:
    """Refuse to take away the last active super admin."""
    active_ids = session.scalars(select(Account.id).filter_by(role="super_admin", status="active"))
    if active_ids.all() == [account.id]:
        raise ConflictError(
            "This is the only active super admin. Make someone else a super admin first."
        )


def assign_role(session: Session, account: Account, values: AdminInvitation) -> None:
    """Set the role, chapter_id and admin_role_id of account."""
    account.role = values.role
    if values.role == "super_admin":
        account.chapter_id = account.admin_role_id = None
        return
    if values.chapter_id is None:
        raise InvalidInputError("Choose this admin's chapter.", field="chapter_id")
    account.chapter_id = get_local_chapter(session, values.chapter_id).id
    if values.admin_role_id is None:
        account.admin_role_id = session.scalar(select(AdminRole.id).where(AdminRole.is_default))
    else:
        account.admin_role_id = get_record(session, AdminRole, values.admin_role_id).id


def describe_role(admin: AdminSummary) -> str:
    """Return the role and chapter as text, as in "Event Coordinator of Pune Chapter"."""
    if admin.role == "super_admin":
        return "super admin"
    return f"{admin.admin_role_name} of {admin.chapter}"


def revoke_account_codes(session: Session, account: Account) -> None:
    revoke_codes(session, "invitation", "password_reset", "email_change", subject_id=account.id)
