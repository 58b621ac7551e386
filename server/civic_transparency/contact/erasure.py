from sqlalchemy import delete
from sqlalchemy.orm import Session

from civic_transparency.models.contact import ContactMessage


def delete_contact_messages(session: Session, *, chapter_id: int, email: str) -> None:
    session.execute(delete(ContactMessage).filter_by(chapter_id=chapter_id, email=email))
