"""An invitation is a pending account and a verification code, which /register completes."""

from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.core.settings import Settings
from civic_transparency.features.accounts.admins.listing import build_saved_admin, get_admin_summary
from civic_transparency.features.accounts.admins.mails import REGISTER_PATH, build_invitation_mail
from civic_transparency.features.accounts.admins.rules import (
    assign_role,
    describe_role,
    require_unused_email,
)
from civic_transparency.features.accounts.admins.schemas import (
    AdminInvitation,
    InvitationLink,
    SavedAdmin,
)
from civic_transparency.features.accounts.mail_kinds import INVITATION
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.codes.verification import create_code, issue_secret, revoke_codes
from civic_transparency.services.mail.outbox import enqueue_mail


def invite_account(
    session: Session, *, actor: SignedInAccount, values: AdminInvitation
) -> SavedAdmin:
    require_unused_email(session, values.email)
    account = Account(name=values.name, email=values.email, status="pending")
    assign_role(session, account, values)
    session.add(account)
    session.flush()
    send_invitation(session, actor=actor, account=account)
    saved = build_saved_admin(session, account, has_sent_mail=True)
    record_audit_entry(
        session,
        actor,
        action="admin.invite",
        summary=f"Invited {account.name} as {describe_role(saved.admin)}",
        chapter_id=account.chapter_id,
    )
    return saved


def resend_invitation(session: Session, *, actor: SignedInAccount, account_id: int) -> SavedAdmin:
    account = get_pending_account(session, account_id)
    send_invitation(session, actor=actor, account=account)
    record_audit_entry(
        session,
        actor,
        action="admin.resend_invitation",
        summary=f"Resent the invitation of {account.name}",
        chapter_id=account.chapter_id,
    )
    return build_saved_admin(session, account, has_sent_mail=True)


def create_invitation_link(
    session: Session, settings: Settings, *, actor: SignedInAccount, account_id: int
) -> InvitationLink:
    """Return a link with a code of its own, so that the mailed link keeps working."""
    account = get_pending_account(session, account_id)
    code = create_code(session, purpose="invitation", email=account.email, subject_id=account.id)
    url = settings.build_site_url(f"{REGISTER_PATH}#code={issue_secret(session, code)}")
    record_audit_entry(
        session,
        actor,
        action="admin.copy_invitation",
        summary=f"Copied the invitation link of {account.name}",
        chapter_id=account.chapter_id,
    )
    return InvitationLink(url=url, expires_at=code.expires_at)


def send_invitation(session: Session, *, actor: SignedInAccount, account: Account) -> None:
    """Queue an invitation mail. Every earlier link of account stops working."""
    revoke_codes(session, "invitation", subject_id=account.id)
    enqueue_mail(
        session,
        INVITATION,
        recipient=account.email,
        source_id=account.id,
        content=build_invitation_mail(get_admin_summary(session, account), inviter_name=actor.name),
        code=create_code(session, purpose="invitation", email=account.email, subject_id=account.id),
    )


def get_pending_account(session: Session, account_id: int) -> Account:
    account = get_record(session, Account, account_id)
    if account.status != "pending":
        raise ConflictError(f"{account.name} has no open invitation.")
    return account
