from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.errors import ConflictError
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.records import get_record
from civic_transparency.services.access.sessions import SignedInAccount
from civic_transparency.services.audit import record_audit_entry

# Table name -> the user's word for one row. Other tables are described by their own name.
ROW_NOUNS = {"accounts": "admin", "members": "member record", "broadcasts": "sent message"}


def delete_empty_chapter(session: Session, account: SignedInAccount, *, chapter_id: int) -> None:
    chapter = get_record(session, Chapter, chapter_id)
    if descriptions := describe_blocking_rows(session, chapter_id=chapter.id):
        raise ConflictError(
            f"{chapter.name} cannot be deleted, because it holds {', '.join(descriptions)}. "
            "Deactivate it instead to hide it from the directory."
        )
    session.delete(chapter)
    record_audit_entry(session, account, action="chapter.delete", summary=f"Deleted {chapter.name}")


def describe_blocking_rows(session: Session, *, chapter_id: int) -> list[str]:
    """Return a count such as "3 events" for each foreign key to chapters without ON DELETE."""
    columns = [
        foreign_key.parent
        for _name, table in sorted(Chapter.metadata.tables.items())
        for foreign_key in table.foreign_keys
        if foreign_key.target_fullname == "chapters.id" and foreign_key.ondelete is None
    ]
    descriptions = []
    for column in columns:
        row_count = session.scalar(select(func.count()).where(column == chapter_id))
        if row_count:
            table_name = column.table.name
            noun = ROW_NOUNS.get(table_name, table_name.removesuffix("s").replace("_", " "))
            descriptions.append(f"{row_count} {noun}{'' if row_count == 1 else 's'}")
    return descriptions
