"""The members that a bulk action applies to, and its division into batches."""

import time
from collections.abc import Callable

from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.database import Database
from civic_transparency.core.errors import ConflictError, NotFoundError
from civic_transparency.features.members.roster import build_roster_conditions
from civic_transparency.features.members.schemas import MemberSelection
from civic_transparency.models.members import Member
from civic_transparency.services.access.dependencies import ChapterAccess

# Bounds a statement's parameters, of which SQLite allows 32,766, and a transaction's duration.
BATCH_SIZE = 2500
# The longest sleep of SQLite's busy handler, so that a writer in another process gets the lock.
BATCH_INTERVAL_SECONDS = 0.1


BatchWriter = Callable[[Session, list[int]], int]


def write_selection(
    database: Database, access: ChapterAccess, selection: MemberSelection, write_batch: BatchWriter
) -> int:
    member_ids = list_selected_ids(database, chapter_id=access.chapter_id, selection=selection)
    return write_in_batches(database, member_ids, write_batch)


def list_selected_ids(
    database: Database, *, chapter_id: int, selection: MemberSelection
) -> list[int]:
    statement = select(Member.id).filter_by(chapter_id=chapter_id).order_by(Member.id)
    with database.begin_read() as session:
        if selection.filters is None:
            member_ids = list(session.scalars(statement.where(Member.id.in_(selection.member_ids))))
            if len(member_ids) != len(set(selection.member_ids)):
                raise NotFoundError
            return member_ids
        conditions = build_roster_conditions(
            session, chapter_id=chapter_id, filters=selection.filters
        )
        member_ids = list(session.scalars(statement.where(*conditions)))
    if len(member_ids) != selection.expected_count:
        raise ConflictError(
            f"The list has changed, and its count is now {len(member_ids):,}. "
            "Check it, then select again."
        )
    return member_ids


def write_in_batches(database: Database, member_ids: list[int], write_batch: BatchWriter) -> int:
    """Call write_batch in one transaction for each batch, and return the sum of its results.

    Other writers run in between, so write_batch must check again whom it applies to.
    """
    total_count = 0
    for start in range(0, len(member_ids), BATCH_SIZE):
        if start:
            time.sleep(BATCH_INTERVAL_SECONDS)
        with database.begin_write() as session:
            total_count += write_batch(session, member_ids[start : start + BATCH_SIZE])
    return total_count
