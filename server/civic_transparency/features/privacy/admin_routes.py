"""An admin's export and erasure of one person's records."""

from fastapi import APIRouter

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.features.members.editing import get_member, record_member_audit_entry
from civic_transparency.features.members.join_requests import decline_requests
from civic_transparency.features.members.schemas import DeclinedJoinRequests, JoinRequestSelection
from civic_transparency.features.messaging.privacy import erase_subscription
from civic_transparency.features.privacy.erasure import erase_join_requests, erase_members
from civic_transparency.features.privacy.export import export_chapter_records
from civic_transparency.features.privacy.schemas import MemberPersonalData
from civic_transparency.features.rti.access import can_see_applicant
from civic_transparency.features.rti.privacy import export_rti_applications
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
    access: RosterManager, member_id: RecordId, database: DatabaseDep, has_left: bool = False
) -> Envelope[None]:
    """Erase a member. has_left records that they asked for it, so that imports skip them."""
    with database.begin_write() as session:
        erase_members(session, [get_member(session, access, member_id)], has_left=has_left)
        summary = f"Removed member #{member_id}" + (" at their request" if has_left else "")
        record_member_audit_entry(session, access, verb="remove", summary=summary)
        return Envelope(data=None)


@router.post("/chapters/{chapter_id}/members/decline")
def decline_join_requests(
    access: RosterManager, selection: JoinRequestSelection, database: DatabaseDep
) -> Envelope[DeclinedJoinRequests]:
    with database.begin_write() as session:
        members = decline_requests(session, access, selection.member_ids)
        erase_join_requests(session, members)
        return Envelope(data=DeclinedJoinRequests(declined_count=len(members)))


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
