"""Admins' changes to chapters."""

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.features.chapters.schemas import (
    ChapterDetailsUpdate,
    ChapterFields,
    ChapterUpdate,
)
from civic_transparency.features.chapters.service import create_chapter
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.national_office import (
    get_local_chapter,
)
from civic_transparency.services.search.indexing import reindex_chapter


def require_unused_name(session: Session, *, name: str, chapter_id: int | None = None) -> None:
    """Select controls and mail identify a chapter by its name alone."""
    # Compared here, because SQLite folds only ASCII case.
    other_names = session.scalars(select(Chapter.name).where(Chapter.id != chapter_id))
    if name.casefold() in map(str.casefold, other_names):
        raise ConflictError("Another chapter already has this name.", field="name")


def add_chapter(session: Session, account: SignedInAccount, *, fields: ChapterFields) -> Chapter:
    require_unused_name(session, name=fields.name)
    chapter = create_chapter(session, **fields.model_dump())
    record_audit_entry(
        session,
        account,
        action="chapter.create",
        summary=f"Created {chapter.name}",
        chapter_id=chapter.id,
    )
    return chapter


def edit_chapter(
    session: Session,
    account: SignedInAccount,
    *,
    chapter_id: int,
    update: ChapterUpdate | ChapterDetailsUpdate,
) -> Chapter:
    """Apply update. The slug is kept, so that shared links survive a rename."""
    chapter = get_local_chapter(session, chapter_id)
    chapter.advance_version(expected_version=update.version)
    if isinstance(update, ChapterUpdate):
        require_unused_name(session, name=update.name, chapter_id=chapter.id)
    for column, value in update.model_dump(exclude={"version"}).items():
        setattr(chapter, column, value)
    reindex_chapter(session, chapter)
    record_audit_entry(
        session,
        account,
        action="chapter.update",
        summary=f"Edited {chapter.name}",
        chapter_id=chapter.id,
    )
    return chapter


def set_chapter_activation(
    session: Session, account: SignedInAccount, *, chapter_id: int, is_active: bool
) -> None:
    chapter = get_local_chapter(session, chapter_id)
    if chapter.is_active == is_active:
        return
    chapter.is_active = is_active
    record_audit_entry(
        session,
        account,
        action="chapter.activate" if is_active else "chapter.deactivate",
        summary=f"{'Activated' if is_active else 'Deactivated'} {chapter.name}",
        chapter_id=chapter.id,
    )
