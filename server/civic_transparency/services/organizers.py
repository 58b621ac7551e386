"""A chapter has an organizer while one of its admins is active."""

from sqlalchemy import exists, select
from sqlalchemy.orm import Session

from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter

# For a statement that selects from chapters.
HAS_ORGANIZER = exists().where(Account.chapter_id == Chapter.id, Account.status == "active")


def has_organizer(session: Session, *, chapter_id: int) -> bool:
    return (
        session.scalar(select(Chapter.id).filter_by(id=chapter_id).where(HAS_ORGANIZER)) is not None
    )
