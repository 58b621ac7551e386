"""The super admin's list of chapters."""

from collections import defaultdict

from sqlalchemy import func, select
from sqlalchemy.orm import Session

from civic_transparency.core.pagination import Page, fetch_page_rows
from civic_transparency.core.search import build_search_text, has_word_prefix, split_place_search
from civic_transparency.features.chapters.directory import ACTIVE_MEMBER_COUNT
from civic_transparency.features.chapters.schemas import (
    ChapterListItem,
    ChapterListQuery,
    ManagedChapter,
)
from civic_transparency.models.accounts import Account
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.national_office import (
    IS_LOCAL_CHAPTER,
)
from civic_transparency.services.organizers import HAS_ORGANIZER


def list_chapter_page(session: Session, *, query: ChapterListQuery) -> Page[ChapterListItem]:
    statement = (
        select(Chapter.id).where(IS_LOCAL_CHAPTER).order_by(func.lower(Chapter.name), Chapter.id)
    )
    if query.search:
        statement = statement.where(Chapter.id.in_(search_chapter_ids(session, query.search)))
    if query.status:
        statement = statement.where(Chapter.status == query.status)
    if query.visibility:
        statement = statement.where(Chapter.is_active == (query.visibility == "active"))
    if query.admin == "none":
        statement = statement.where(~HAS_ORGANIZER)
    rows, total_count = fetch_page_rows(session, statement, query)
    return Page(items=load_list_items(session, [row.id for row in rows]), total_count=total_count)


def search_chapter_ids(session: Session, search: str) -> list[int]:
    """Match in Python: aliases is a JSON column, and SQLite folds only ASCII case."""
    words = split_place_search(search)
    rows = session.execute(
        select(
            Chapter.id,
            Chapter.name,
            Chapter.city,
            Chapter.state,
            Chapter.coordinator,
            Chapter.aliases,
        )
    )
    text_by_id = {
        row.id: build_search_text(row.name, row.city, row.state, row.coordinator, *row.aliases)
        for row in rows
    }
    return [
        chapter_id
        for chapter_id, text in text_by_id.items()
        if all(has_word_prefix(text, word) for word in words)
    ]


def load_list_items(session: Session, chapter_ids: list[int]) -> list[ChapterListItem]:
    """Return the items in the order of chapter_ids. Members are counted only for these."""
    accounts: defaultdict[tuple[int | None, str], list[Account]] = defaultdict(list)
    for account in session.scalars(
        select(Account).where(Account.chapter_id.in_(chapter_ids)).order_by(Account.id)
    ):
        accounts[account.chapter_id, account.status].append(account)

    items = []
    for chapter, member_count in session.execute(
        select(Chapter, ACTIVE_MEMBER_COUNT).where(Chapter.id.in_(chapter_ids))
    ):
        admins = accounts[chapter.id, "active"]
        items.append(
            ChapterListItem(
                **ManagedChapter.model_validate(chapter).model_dump(),
                admin_id=admins[0].id if admins else None,
                admin_name=admins[0].name if admins else None,
                admin_count=len(admins),
                invited_admin_count=len(accounts[chapter.id, "pending"]),
                member_count=member_count,
            )
        )
    return sorted(items, key=lambda item: chapter_ids.index(item.id))
