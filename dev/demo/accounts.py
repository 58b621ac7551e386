import json
from pathlib import Path

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from civic_transparency.models.accounts import Account, AdminNomination, AdminRole
from civic_transparency.models.notifications import Notification
from civic_transparency.services.access.passwords import hash_password
from dev.demo.chapters import get_chapter
from dev.demo.organizers import seed_organizers

ACCOUNTS_PATH = Path(__file__).parent.parent / "accounts.json"
SUPER_ADMIN_NAME = "Anjali Menon"
NOTIFICATIONS_BY_ROLE = {
    "super_admin": [
        ("Some chapters have no admin yet", "/admin/dashboard/chapters"),
        ("A chapter application is waiting", "/admin/dashboard/chapters"),
        ("A message has arrived in the inbox", "/admin/dashboard/inbox"),
    ],
    "chapter_admin": [
        ("Join requests are waiting", "/admin/chapter-dashboard/users?status=pending"),
        ("A community post is waiting for review", "/admin/chapter-dashboard/posts"),
        ("A message has arrived in the inbox", "/admin/chapter-dashboard/inbox"),
    ],
}


def seed_accounts(session: Session, settings: Settings) -> None:
    default_role = session.scalars(select(AdminRole).where(AdminRole.is_default)).one()
    for login in json.loads(ACCOUNTS_PATH.read_bytes()):
        chapter = get_chapter(session, login["chapter_slug"]) if login["chapter_slug"] else None
        account = Account(
            name=chapter.coordinator if chapter else SUPER_ADMIN_NAME,
            email=login["email"],
            role=login["role"],
            status="active",
            chapter_id=chapter.id if chapter else None,
            admin_role_id=default_role.id if chapter else None,
            password_hash=hash_password(login["password"], rounds=settings.password_hash_rounds),
        )
        session.add(account)
        session.flush()
        session.add_all(
            Notification(account_id=account.id, title=title, link_path=link_path)
            for title, link_path in NOTIFICATIONS_BY_ROLE[account.role]
        )
    seed_organizers(session, admin_role_id=default_role.id)
    seed_nomination(session, admin_role_id=default_role.id)


def seed_nomination(session: Session, *, admin_role_id: int) -> None:
    chapter = get_chapter(session, "pune")
    session.add(
        AdminNomination(
            chapter_id=chapter.id,
            name="Sunita Pawar",
            email="sunita.pawar@example.org",
            admin_role_id=admin_role_id,
            nominator_name=chapter.coordinator,
        )
    )
