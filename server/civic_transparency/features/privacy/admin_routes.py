"""An admin's export and erasure of members' records."""

from fastapi import APIRouter
from sqlalchemy import select
from sqlalchemy.orm import Session

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.members.bulk_changes import IS_APPROVED
from civic_transparency.features.members.editing import get_member, record_member_audit_entry
from civic_transparency.features.members.join_requests import decline_requests
from civic_transparency.features.members.schemas import (
    BulkResult,
    DeclinedJoinRequests,
    MemberSelection,
)
from civic_transparency.features.members.selection import write_selection
from civic_transparency.features.messaging.privacy import erase_subscription
from civic_transparency.features.privacy.erasure import erase_join_requests, erase_members
from civic_transparency.features.privacy.export import export_chapter_records
from civic_transparency.features.privacy.schemas import MemberPersonalData
from civic_transparency.features.rti.access import can_see_applicant
from civic_transparency.features.rti.privacy import export_rti_applications
from civic_transparency.models.members import Member
from civic_transparency.models.messaging import Subscription
from civic_transparency.services.access.dependencies import ChapterManager, RosterManager
from civic_transparency.services.access.records import get_record
from civic_transparency.services.audit import record_audit_entry
from civic_transparency.services.compaction import request_compaction

router = APIRouter(prefix="/admin", tags=["privacy"])


@router.get("/chapters/{chapter_id}/members/{member_id}/data")
def export_member_data(
    access: RosterManager, member_id: RecordId, database: DatabaseDep
) -> Envelope[MemberPersonalData]:
    with database.begin_write() as session:
        member = get_member(session, access, member_id)
        summary = f"Exported the data of member #{member_id}"
        record_member_audit_entry(session, access, verb="export", summary=summary)
        records = export_chapter_records(session, member)
        if can_see_applicant(access):
            records.rti_applications = export_rti_applications(session, member, is_own_export=False)
        return Envelope(data=records)


@router.delete("/chapters/{chapter_id}/members/{member_id}")
def remove_member(
    access: RosterManager,
    member_id: RecordId,
    database: DatabaseDep,
    settings: SettingsDep,
    has_left: bool = False,
) -> Envelope[None]:
    """Erase a member. has_left records that they asked for it, so that imports skip them."""
    with database.begin_write() as session:
        erase_members(
            session, settings, [get_member(session, access, member_id)], has_left=has_left
        )
        summary = f"Removed member #{member_id}" + (" at their request" if has_left else "")
        record_member_audit_entry(session, access, verb="remove", summary=summary)
        return Envelope(data=None)


@router.post("/chapters/{chapter_id}/members/remove")
def remove_members(
    access: RosterManager, selection: MemberSelection, database: DatabaseDep, settings: SettingsDep
) -> Envelope[BulkResult]:
    def remove_batch(session: Session, member_ids: list[int]) -> int:
        members = session.scalars(
            select(Member).where(Member.id.in_(member_ids), IS_APPROVED)
        ).all()
        if members:
            erase_members(session, settings, members, has_left=False)
            summary = f"Removed a selection (members: {len(members):,})"
            record_member_audit_entry(session, access, verb="remove", summary=summary)
        return len(members)

    removed_count = write_selection(database, access, selection, remove_batch)
    return Envelope(data=BulkResult(changed_count=removed_count))


@router.post("/chapters/{chapter_id}/members/decline")
def decline_join_requests(
    access: RosterManager, selection: MemberSelection, database: DatabaseDep
) -> Envelope[DeclinedJoinRequests]:
    def decline_batch(session: Session, member_ids: list[int]) -> int:
        members = decline_requests(session, access, member_ids)
        erase_join_requests(session, members)
        return len(members)

    declined_count = write_selection(database, access, selection, decline_batch)
    return Envelope(data=DeclinedJoinRequests(declined_count=declined_count))


@router.delete("/subscriptions/{subscription_id}")
def delete_subscription(
    account: ChapterManager, subscription_id: RecordId, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        erase_subscription(session, email=get_record(session, Subscription, subscription_id).email)
        request_compaction(session)
        summary = f"Deleted newsletter subscriber #{subscription_id}"
        record_audit_entry(session, account, action="subscription.delete", summary=summary)
    return Envelope(data=None)
