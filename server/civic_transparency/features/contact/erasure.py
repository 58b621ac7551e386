from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.models.contact import ContactMessage


def delete_contact_messages(session: Session, *, chapter_id: int | None, email: str) -> None:
    """A chapter_id of None selects the national team's inbox."""
    session.execute(delete(ContactMessage).filter_by(chapter_id=chapter_id, email=email))
