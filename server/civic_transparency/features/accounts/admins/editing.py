from sqlalchemy.orm import Session

from civic_transparency.core.errors import InvalidInputError
from civic_transparency.features.accounts.admins.invitations import send_invitation
from civic_transparency.features.accounts.admins.listing import build_saved_admin, get_admin_summary
from civic_transparency.features.accounts.admins.mails import build_email_changed_mail
from civic_transparency.features.accounts.admins.rules import (
    assign_role,
    describe_role,
    require_other_active_super_admin,
    require_unused_email,
    revoke_account_codes,
)
from civic_transparency.features.accounts.admins.schemas import (
    AdminSummary,
    AdminUpdate,
    SavedAdmin,
)
from civic_transparency.features.accounts.mail_kinds import SECURITY_ALERT
from civic_transparency.features.accounts.mailing_list import delete_list_entry
from civic_transparency.models.accounts import Account
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount, delete_account_sessions
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.mail.outbox import enqueue_mail
from civic_transparency.services.notifications import delete_account_notifications


def update_account(
    session: Session, *, actor: SignedInAccount, account_id: int, values: AdminUpdate
) -> SavedAdmin:
    account = get_record(session, Account, account_id)
    previous = get_admin_summary(session, account)
    account.advance_version(expected_version=values.version)
    if values.role != "super_admin":
        require_other_active_super_admin(session, account)
    account.name = values.name
    assign_role(session, account, values)
    if account.chapter_id != previous.chapter_id:
        # The notifications link to records of the previous chapter.
        delete_account_notifications(session, account_id=account.id)
    is_email_changed = values.email != account.email
    if is_email_changed:
        change_email(session, actor=actor, account=account, email=values.email)

    saved = build_saved_admin(session, account, has_sent_mail=is_email_changed)
    record_audit_entry(
        session,
        actor,
        action="admin.update",
        summary=describe_update(previous, saved.admin),
        chapter_id=account.chapter_id,
    )
    return saved


def change_email(session: Session, *, actor: SignedInAccount, account: Account, email: str) -> None:
    # Otherwise an unattended session could change its own email without the password.
    if account.id == actor.id:
        raise InvalidInputError("Change your own address in Settings.", field="email")
    require_unused_email(session, email)
    delete_list_entry(session, account)
    previous_email, account.email = account.email, email
    revoke_account_codes(session, account)
    delete_account_sessions(session, account_id=account.id)
    if account.status == "pending":
        send_invitation(session, actor=actor, account=account)
    elif account.password_hash:
        content = build_email_changed_mail(actor_name=actor.name, new_email=email)
        enqueue_mail(
            session, SECURITY_ALERT, recipient=previous_email, source_id=account.id, content=content
        )


def describe_update(previous: AdminSummary, current: AdminSummary) -> str:
    changes = []
    if current.name != previous.name:
        changes.append(f"renamed to {current.name}")
    if current.email != previous.email:
        changes.append("changed the e-mail address")
    if (current.chapter_id, current.admin_role_id) != (previous.chapter_id, previous.admin_role_id):
        changes.append(f"from {describe_role(previous)} to {describe_role(current)}")
    return f"Edited {previous.name}: {'; '.join(changes) or 'no changes'}"
