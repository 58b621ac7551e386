from sqlalchemy import ColumnElement, select
from sqlalchemy.orm import Session

from civic_transparency.core.pagination import Page
from civic_transparency.core.search import build_search_text, split_search
from civic_transparency.features.accounts.admins.invitation_progress import load_invitation_progress
from civic_transparency.features.accounts.admins.schemas import AdminQuery, AdminSummary, SavedAdmin
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.permissions import PLATFORM_PERMISSIONS
from civic_transparency.services.mail.outbox import get_mail_receipt
from civic_transparency.services.mail.refusals import build_refusal_filter


def search_admins(session: Session, query: AdminQuery) -> Page[AdminSummary]:
    """Return a page of accounts by name.

    Matching and sorting run in Python, because SQLite folds only ASCII case and a chapter has
    only a few accounts.
    """
    filters = query.model_dump(
        include={"status", "role", "admin_role_id", "chapter_id"}, exclude_none=True
    )
    rows = session.execute(
        select(Account.id, Account.name, Account.email, Chapter.name)
        .outerjoin(Chapter, Account.chapter_id == Chapter.id)
        .where(*(getattr(Account, column) == value for column, value in filters.items()))
    )
    words = split_search(query.search)
    # The search text starts with the name, so it is also the sort key.
    entries = sorted((build_search_text(*values), account_id) for account_id, *values in rows)
    matching_ids = [
        account_id for text, account_id in entries if all(word in text for word in words)
    ]
    offset = (query.page - 1) * query.page_size
    page_ids = matching_ids[offset : offset + query.page_size]
    admins = list_admin_summaries(session, Account.id.in_(page_ids))
    admins.sort(key=lambda admin: page_ids.index(admin.id))
    return Page(items=admins, total_count=len(matching_ids))


def list_admin_summaries(session: Session, condition: ColumnElement[bool]) -> list[AdminSummary]:
    rows = session.execute(
        select(Account, AdminRole, Chapter.name, build_refusal_filter(Account.email))
        .outerjoin(AdminRole, Account.admin_role_id == AdminRole.id)
        .outerjoin(Chapter, Account.chapter_id == Chapter.id)
        .where(condition)
    ).all()
    pending_ids = [account.id for account, *_ in rows if account.status == "pending"]
    invitations = load_invitation_progress(session, pending_ids)
    return [
        AdminSummary(
            id=account.id,
            name=account.name,
            email=account.email,
            role=account.role,
            admin_role_id=account.admin_role_id,
            admin_role_name=admin_role.name if admin_role else None,
            chapter=chapter_name,
            chapter_id=account.chapter_id,
            status=account.status,
            created_at=account.created_at,
            last_login=account.last_login,
            permissions=admin_role.permissions if admin_role else PLATFORM_PERMISSIONS,
            has_two_step=account.totp_secret is not None,
            is_email_refused=is_email_refused,
            invitation=invitations.get(account.id),
            version=account.version,
        )
        for account, admin_role, chapter_name, is_email_refused in rows
    ]


def get_admin_summary(session: Session, account: Account) -> AdminSummary:
    [admin] = list_admin_summaries(session, Account.id == account.id)
    return admin


def build_saved_admin(session: Session, account: Account, *, has_sent_mail: bool) -> SavedAdmin:
    return SavedAdmin(
        admin=get_admin_summary(session, account),
        is_mail_delayed=has_sent_mail and get_mail_receipt(session).is_mail_delayed,
    )
