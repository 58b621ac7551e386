from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.models.chapters import Chapter, ChapterStatus

DETAILS_BY_SLUG: dict[str, tuple[str, ChapterStatus]] = {
    "mumbai": ("Farah Shaikh", "active"),
    "pune": ("Nikhil Joshi", "active"),
    "delhi": ("Gurpreet Kaur", "active"),
    "bengaluru": ("Deepa Hegde", "growing"),
    "chennai": ("Senthil Kumar", "growing"),
    "kolkata": ("Rituparna Das", "growing"),
    "hyderabad": ("Sameer Reddy", "growing"),
    "jaipur": ("Kavita Meena", "new"),
}


def get_chapter(session: Session, slug: str) -> Chapter:
    return session.scalars(select(Chapter).where(Chapter.slug == slug)).one()


def seed_chapter_details(session: Session) -> None:
    for index, (slug, (coordinator, status)) in enumerate(DETAILS_BY_SLUG.items(), start=1):
        chapter = get_chapter(session, slug)
        chapter.coordinator = coordinator
        chapter.status = status
        chapter.contact_email = f"{slug}@example.org"
        chapter.contact_phone = f"+9111555001{index:02}"
