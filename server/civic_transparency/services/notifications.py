from datetime import timedelta

from sqlalchemy import delete, select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.accounts import Account, AdminRole
from civic_transparency.models.notifications import Notification
from civic_transparency.services.access.permissions import ChapterPermission

NOTIFICATION_RETENTION = timedelta(days=90)


def notify_super_admins(session: Session, *, title: str, link_path: str) -> None:
    """title holds no personal data of a member or visitor, so that erasure is complete."""
    account_ids = session.scalars(
        select(Account.id).where(Account.role == "super_admin", Account.status == "active")
    )
    session.add_all(
        Notification(account_id=account_id, title=title, link_path=link_path)
        for account_id in account_ids
    )


def notify_chapter_admins(
    session: Session,
    *,
    chapter_id: int,
    permissions: set[ChapterPermission],
    title: str,
    tab_path: str,
) -> None:
    """Notify the chapter's admins who hold any of permissions, or else the super admins.

    tab_path is relative to the chapter's dashboard, as in "users?status=pending".
    """
    admins = session.execute(
        select(Account.id, AdminRole.permissions)
        .join(AdminRole)
        .where(Account.chapter_id == chapter_id, Account.status == "active")
    )
    account_ids = [admin.id for admin in admins if permissions.intersection(admin.permissions)]
    if not account_ids:
        link_path = f"/admin/chapters/{chapter_id}/{tab_path}"
        notify_super_admins(session, title=title, link_path=link_path)
        return
    link_path = f"/admin/chapter-dashboard/{tab_path}"
    session.add_all(
        Notification(account_id=account_id, title=title, link_path=link_path)
        for account_id in account_ids
    )


def delete_account_notifications(session: Session, *, account_id: int) -> None:
    session.execute(delete(Notification).filter_by(account_id=account_id))


def delete_old_notifications(session: Session) -> None:
    cutoff = get_current_time() - NOTIFICATION_RETENTION
    session.execute(delete(Notification).where(Notification.created_at <= cutoff))
