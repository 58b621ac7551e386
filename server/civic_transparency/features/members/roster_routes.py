from typing import Annotated

from fastapi import APIRouter, Query, Response

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.members import editing, join_requests, phone_links, roster
from civic_transparency.features.members.schemas import (
    ApprovedJoinRequests,
    JoinRequestSelection,
    MemberDetailsRequest,
    MemberStatusRequest,
    PhoneLink,
    RosterExportQuery,
    RosterMember,
    RosterQuery,
    UpdateMemberRequest,
)
from civic_transparency.models.chapters import Chapter
from civic_transparency.services.access.dependencies import RosterManager
from civic_transparency.services.mail.outbox import get_mail_receipt
from civic_transparency.services.spreadsheets.export import build_spreadsheet_response

router = APIRouter(prefix="/admin/chapters/{chapter_id}/members", tags=["members"])


@router.get("")
def list_members(
    access: RosterManager, query: Annotated[RosterQuery, Query()], database: DatabaseDep
) -> Envelope[Page[RosterMember]]:
    with database.begin_read() as session:
        page = roster.get_roster_page(session, chapter_id=access.chapter_id, query=query)
        return Envelope(data=page)


@router.post("")
@idempotent
def add_member(
    access: RosterManager, details: MemberDetailsRequest, database: DatabaseDep
) -> Envelope[RosterMember]:
    with database.begin_write() as session:
        member = editing.create_member(session, access, details)
        return Envelope(data=roster.get_roster_member(session, member))


@router.get("/export", response_class=Response)
def export_members(
    access: RosterManager, query: Annotated[RosterExportQuery, Query()], database: DatabaseDep
) -> Response:
    with database.begin_read() as session:
        slug = session.get_one(Chapter, access.chapter_id).slug
        rows = roster.list_export_rows(session, chapter_id=access.chapter_id, filters=query)
    with database.begin_write() as session:
        summary = f"Exported the roster as {query.format} (rows: {len(rows)})"
        editing.record_member_audit_entry(session, access, verb="export", summary=summary)
    return build_spreadsheet_response(
        file_stem=f"{slug}-members",
        file_format=query.format,
        header=roster.EXPORT_HEADER,
        rows=rows,
    )


@router.post("/approve")
def approve_join_requests(
    access: RosterManager, selection: JoinRequestSelection, database: DatabaseDep
) -> Envelope[ApprovedJoinRequests]:
    with database.begin_write() as session:
        approved_count = join_requests.approve_requests(session, access, selection.member_ids)
        is_mail_delayed = get_mail_receipt(session).is_mail_delayed
        return Envelope(
            data=ApprovedJoinRequests(
                approved_count=approved_count, is_mail_delayed=is_mail_delayed
            )
        )


@router.put("/{member_id}")
def edit_member(
    access: RosterManager, member_id: RecordId, details: UpdateMemberRequest, database: DatabaseDep
) -> Envelope[RosterMember]:
    with (
        database.begin_write() as session,
        attach_current_record(session, roster.get_roster_member),
    ):
        member = editing.get_member(session, access, member_id)
        editing.update_member(session, access, member, details)
        return Envelope(data=roster.get_roster_member(session, member))


@router.put("/{member_id}/status")
def change_member_status(
    access: RosterManager, member_id: RecordId, change: MemberStatusRequest, database: DatabaseDep
) -> Envelope[RosterMember]:
    with database.begin_write() as session:
        member = editing.get_member(session, access, member_id)
        editing.set_member_status(session, access, member, change.status)
        return Envelope(data=roster.get_roster_member(session, member))


@router.post("/{member_id}/membership-link")
def create_membership_link(
    access: RosterManager, member_id: RecordId, database: DatabaseDep
) -> Envelope[PhoneLink]:
    with database.begin_write() as session:
        member = editing.get_member(session, access, member_id)
        return Envelope(data=phone_links.create_phone_link(session, access, member))
