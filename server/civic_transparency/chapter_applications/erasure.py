from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.models.chapter_applications import ChapterApplication


def delete_applications_for_address(session: Session, *, chapter_id: int, email: str) -> None:
    """Delete the application that created the chapter, if email submitted it."""
    session.execute(delete(ChapterApplication).filter_by(chapter_id=chapter_id, email=email))
