from typing import Any

from slugify import slugify
from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.features.members.roles.initial_roles import create_default_member_roles
from civic_transparency.models.chapters import Chapter

MAX_SLUG_BASE_LENGTH = 60


def create_chapter(session: Session, *, city: str, slug: str = "", **columns: Any) -> Chapter:
    """Create a chapter with its default member roles. slug defaults to one made from city."""
    chapter = Chapter(slug=slug or generate_slug(session, city), city=city, **columns)
    session.add(chapter)
    session.flush()
    create_default_member_roles(session, chapter_id=chapter.id)
    return chapter


def generate_slug(session: Session, city: str) -> str:
    base_slug = slugify(city, max_length=MAX_SLUG_BASE_LENGTH) or "chapter"
    taken_slugs = set(
        session.scalars(select(Chapter.slug).where(Chapter.slug.startswith(base_slug)))
    )
    slug, suffix = base_slug, 1
    while slug in taken_slugs:
        suffix += 1
        slug = f"{base_slug}-{suffix}"
    return slug
