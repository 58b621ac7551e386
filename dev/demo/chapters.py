from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.models.chapters import Chapter, ChapterApplication, ChapterStatus
from civic_transparency.services.codes.public_forms import NOTICE_VERSION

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
    seed_chapter_application(session)


def seed_chapter_application(session: Session) -> None:
    applicant = {
        "name": "Meera Borah",
        "email": "meera.borah@example.org",
        "city": "Guwahati",
        "state": "Assam",
    }
    session.add(
        ChapterApplication(
            **applicant,
            phone="+911155500120",
            motivation="Six of us have been filing RTI requests about storm drain contracts in "
            "our ward. We would like to publish the replies and hold a monthly meeting.",
            consented_at=get_current_time(),
            notice_version=NOTICE_VERSION,
        )
    )
