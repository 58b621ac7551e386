"""Deactivation, reactivation and deletion of an account, and the reset of its two-step sign-in."""

from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.features.accounts.admins.invitations import send_invitation
from civic_transparency.features.accounts.admins.listing import build_saved_admin
from civic_transparency.features.accounts.admins.mails import build_two_step_reset_mail
from civic_transparency.features.accounts.admins.rules import (
    require_other_active_super_admin,
    revoke_account_codes,
)
from civic_transparency.features.accounts.admins.schemas import SavedAdmin
from civic_transparency.features.accounts.mail_kinds import SECURITY_ALERT
from civic_transparency.features.accounts.mailing_list import delete_list_entry
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount, delete_account_sessions
from civic_transparency.services.access.two_step import disable_two_step
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.outbox import enqueue_mail


def deactivate_account(session: Session, *, actor: SignedInAccount, account_id: int) -> SavedAdmin:
    account = get_record(session, Account, account_id)
    if account.status == "inactive":
        raise ConflictError(f"{account.name} is already deactivated.")
    require_other_active_super_admin(session, account)
    account.status = "inactive"
    # Otherwise the old tokens would be valid again after a reactivation.
    delete_account_sessions(session, account_id=account.id)
    revoke_account_codes(session, account)
    record_audit_entry(
        session,
        actor,
        action="admin.deactivate",
        summary=f"Deactivated {account.name}",
        chapter_id=account.chapter_id,
    )
    return build_saved_admin(session, account, has_sent_mail=False)


def reactivate_account(session: Session, *, actor: SignedInAccount, account_id: int) -> SavedAdmin:
    """An account that never registered returns to pending, with a new invitation."""
    account = get_record(session, Account, account_id)
    if account.status != "inactive":
        raise ConflictError(f"{account.name} is not deactivated.")
    needs_invitation = account.password_hash is None
    account.status = "pending" if needs_invitation else "active"
    if needs_invitation:
        send_invitation(session, actor=actor, account=account)
    record_audit_entry(
        session,
        actor,
        action="admin.reactivate",
        summary=f"Reactivated {account.name}",
        chapter_id=account.chapter_id,
    )
    return build_saved_admin(session, account, has_sent_mail=needs_invitation)


def delete_account(session: Session, *, actor: SignedInAccount, account_id: int) -> None:
    account = get_record(session, Account, account_id)
    require_other_active_super_admin(session, account)
    revoke_account_codes(session, account)
    delete_list_entry(session, account)
    record_audit_entry(
        session,
        actor,
        action="admin.delete",
        summary=f"Deleted the admin {account.name}",
        chapter_id=account.chapter_id,
    )
    # Insert the audit entry first: if actor.id == account.id, its foreign key refers to account.
    session.flush()
    session.delete(account)


def reset_two_step(session: Session, *, actor: SignedInAccount, account_id: int) -> SavedAdmin:
    account = get_record(session, Account, account_id)
    # Otherwise a session could disable its own two-step sign-in without the password.
    if account.id == actor.id:
        raise ConflictError("Change your own two-step sign-in in Settings.")
    if account.totp_secret is None:
        raise ConflictError(f"{account.name} does not use two-step sign-in.")
    disable_two_step(session, account)
    # The lost authenticator device may also hold a session token.
    delete_account_sessions(session, account_id=account.id)
    content = build_two_step_reset_mail(actor_name=actor.name)
    enqueue_mail(
        session, SECURITY_ALERT, recipient=account.email, source_id=account.id, content=content
    )
    record_audit_entry(
        session,
        actor,
        action="admin.reset_two_step",
        summary=f"Reset the two-step sign-in of {account.name}",
        chapter_id=account.chapter_id,
    )
    return build_saved_admin(session, account, has_sent_mail=True)
