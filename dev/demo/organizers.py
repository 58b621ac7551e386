"""Admins of the other running chapters, and history for chapter health. None has a password."""

from datetime import timedelta

from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.accounts import Account
from civic_transparency.models.contact import ContactMessage
from dev.demo.chapters import DETAILS_BY_SLUG, get_chapter

CHAPTER_AGE = timedelta(days=540)
DORMANT_SLUGS = ["kanpur", "nagpur"]
DAYS_SINCE_SIGN_IN_BY_SLUG = {
    "delhi": 12,
    "bengaluru": 1,
    "chennai": 4,
    "kolkata": 37,
    "hyderabad": 2,
    "jaipur": 19,
}


def seed_organizers(session: Session, *, admin_role_id: int) -> None:
    now = get_current_time()
    for slug in [*DETAILS_BY_SLUG, *DORMANT_SLUGS]:
        get_chapter(session, slug).created_at = now - CHAPTER_AGE
    for slug, day_count in DAYS_SINCE_SIGN_IN_BY_SLUG.items():
        chapter = get_chapter(session, slug)
        session.add(
            Account(
                name=chapter.coordinator,
                email=f"{slug}.admin@example.org",
                role="chapter_admin",
                status="active",
                chapter_id=chapter.id,
                admin_role_id=admin_role_id,
                last_login=now - timedelta(days=day_count),
            )
        )
    # Old enough to be escalated to the super admin.
    session.add(
        ContactMessage(
            chapter_id=get_chapter(session, "delhi").id,
            name="Imran Siddiqui",
            email="imran.siddiqui@example.org",
            subject="A question about your streetlight report",
            message="I write for a neighbourhood paper. May I see the reply that the report cites?",
            created_at=now - timedelta(days=9),
        )
    )
