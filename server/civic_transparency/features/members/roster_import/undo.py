"""Undoing an import: deletion of the members that it created and that are still unused."""

from datetime import datetime

from sqlalchemy import ColumnElement, SQLColumnExpression, and_, delete, exists, func, select
from sqlalchemy.orm import Session

from civic_transparency.core.envelope import ResponseModel
from civic_transparency.core.tables import Base
from civic_transparency.features.members.editing import record_member_audit_entry
from civic_transparency.models.codes import VerificationCode
from civic_transparency.models.members import Member
from civic_transparency.models.roster import RosterImport
from civic_transparency.services.access.dependencies import ChapterAccess
from civic_transparency.services.access.records import get_record
from civic_transparency.services.compaction import request_compaction
from civic_transparency.services.mail.deletion import delete_unreferenced_bodies

MAX_LISTED_IMPORT_COUNT = 10


class RosterImportItem(ResponseModel):
    id: int
    created_at: datetime
    created_count: int
    # The number of members that undoing it would delete.
    unused_count: int


def build_unused_filter() -> ColumnElement[bool]:
    """Match members that were never edited, active, sent their link or referred to by a record."""
    referring_columns: list[SQLColumnExpression[int]] = [
        foreign_key.parent
        for table in Base.metadata.sorted_tables
        for foreign_key in table.foreign_keys
        if foreign_key.column.table is Member.__table__ and foreign_key.ondelete != "CASCADE"
    ]
    return and_(
        Member.status != "erased",
        Member.version == 1,
        Member.last_active.is_(None),
        ~exists().where(
            VerificationCode.purpose == "membership", VerificationCode.subject_id == Member.id
        ),
        *(~exists().where(column == Member.id) for column in referring_columns),
    )


def list_imports(session: Session, *, chapter_id: int) -> list[RosterImportItem]:
    is_imported = Member.id.between(RosterImport.first_member_id, RosterImport.last_member_id)
    unused_count = select(func.count(Member.id)).where(is_imported, build_unused_filter())
    rows = session.execute(
        select(RosterImport.id, RosterImport.created_at, RosterImport.created_count)
        .add_columns(unused_count.scalar_subquery().label("unused_count"))
        .where(RosterImport.chapter_id == chapter_id)
        .order_by(RosterImport.id.desc())
        .limit(MAX_LISTED_IMPORT_COUNT)
    )
    return [RosterImportItem.model_validate(row) for row in rows]


def list_imported_ids(session: Session, *, chapter_id: int, import_id: int) -> list[int]:
    roster_import = get_record(session, RosterImport, import_id, chapter_id=chapter_id)
    is_imported = Member.id.between(roster_import.first_member_id, roster_import.last_member_id)
    return list(
        session.scalars(select(Member.id).filter_by(chapter_id=chapter_id).where(is_imported))
    )


def delete_unused_members(session: Session, access: ChapterAccess, member_ids: list[int]) -> int:
    """Unlike an erasure, this keeps the RSVPs, messages and opt-outs under the members' emails."""
    statement = delete(Member).where(Member.id.in_(member_ids), build_unused_filter())
    deleted_count = session.connection().execute(statement).rowcount
    if deleted_count:
        delete_unreferenced_bodies(session)
        request_compaction(session)
        summary = f"Undid an import (members removed: {deleted_count:,})"
        record_member_audit_entry(session, access, verb="remove", summary=summary)
    return deleted_count
