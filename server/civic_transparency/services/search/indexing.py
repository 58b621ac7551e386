"""Writing of the search index. It holds public text only."""

import re
from typing import Any

from sqlalchemy import delete, insert, select, update
from sqlalchemy.orm import Session

from civic_transparency.models.base import Record
from civic_transparency.models.chapters import Chapter
from civic_transparency.models.documents import FilePage
from civic_transparency.models.files import StoredFile
from civic_transparency.models.search_entries import SearchEntry
from civic_transparency.services.search.terms import split_terms
from civic_transparency.services.storage.visibility import IS_PUBLIC_FILE

# Lines are the unit of an excerpt. They end between words.
LINE = re.compile(r"\S.{0,79}(?= |$)|\S+")
# Keeps an entry's terms under PostgreSQL's limit of 1 MB for a tsvector.
MAX_ENTRY_LINE_COUNT = 2000


def index_record(
    session: Session,
    owner: Record,
    *,
    chapter_id: int,
    title: str,
    summary: str,
    body: str,
    file_ids: list[int],
) -> None:
    """Replace the entries of a published record. Files that are not public are skipped."""
    unindex_record(session, owner)
    keys = {"owner_table": owner.__tablename__, "owner_id": owner.id}
    for kind, text in {"title": title, "summary": summary, "body": body}.items():
        insert_entries(session, text, kind=kind, **keys)
    chapter_text = build_chapter_text(session.get_one(Chapter, chapter_id))
    insert_entries(session, chapter_text, kind="chapter", chapter_id=chapter_id, **keys)
    public_files = select(StoredFile).where(StoredFile.id.in_(file_ids), IS_PUBLIC_FILE)
    for file in session.scalars(public_files).all():
        file_text = f"{file.name} {file.description}"
        insert_entries(session, file_text, kind="file", file_id=file.id, **keys)
        index_file_pages(session, file.id)


def unindex_record(session: Session, owner: Record) -> None:
    entries = delete(SearchEntry).filter_by(owner_table=owner.__tablename__, owner_id=owner.id)
    # Synchronising scans every loaded object, which makes a rebuild of the index quadratic.
    session.execute(entries.execution_options(synchronize_session=False))


def index_file_pages(session: Session, file_id: int) -> None:
    """Replace the entries of the file's pages, if index_record has indexed the file."""
    file_entry = session.scalar(select(SearchEntry).filter_by(file_id=file_id, kind="file"))
    if file_entry is None:
        return
    session.execute(delete(SearchEntry).filter_by(file_id=file_id, kind="page"))
    keys = {"owner_table": file_entry.owner_table, "owner_id": file_entry.owner_id}
    pages = select(FilePage).filter_by(file_id=file_id).order_by(FilePage.number)
    for page in session.scalars(pages).all():
        insert_entries(
            session, page.text, kind="page", file_id=file_id, page_number=page.number, **keys
        )


def reindex_chapter(session: Session, chapter: Chapter) -> None:
    """Make the chapter's records match its current name and place."""
    values = build_text_values(split_lines(build_chapter_text(chapter)))
    session.execute(update(SearchEntry).filter_by(chapter_id=chapter.id).values(values))


def build_chapter_text(chapter: Chapter) -> str:
    return " ".join([chapter.name, chapter.city, chapter.state, *chapter.aliases])


def split_lines(text: str) -> list[str]:
    return LINE.findall(" ".join(text.split()))


def build_text_values(lines: list[str]) -> dict[str, str]:
    terms = "\n".join(" ".join(split_terms(line)) for line in lines)
    return {"text": "\n".join(lines), "terms": terms}


def insert_entries(session: Session, text: str, **columns: Any) -> None:
    lines = split_lines(text)
    for start in range(0, len(lines), MAX_ENTRY_LINE_COUNT):
        text_values = build_text_values(lines[start : start + MAX_ENTRY_LINE_COUNT])
        session.execute(insert(SearchEntry), text_values | columns)
