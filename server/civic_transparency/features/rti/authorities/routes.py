from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page, PageQuery
from civic_transparency.features.rti.access import RTI_PATH, RtiViewer
from civic_transparency.features.rti.authorities.directory import (
    build_authority_response,
    load_authority_page,
    merge_authority,
    update_authority,
    write_authority,
)
from civic_transparency.features.rti.authorities.schemas import (
    ManagedRtiAuthority,
    RtiAuthorityFields,
    RtiAuthorityMerge,
    RtiAuthorityUpdate,
)
from civic_transparency.models.rti import RtiAuthority
from civic_transparency.services.access.dependencies import ChapterManager, ContentManager
from civic_transparency.services.access.records import get_record
from civic_transparency.services.audit import record_audit_entry, record_chapter_action

router = APIRouter(tags=["rti"])


@router.get(f"{RTI_PATH}/authorities")
def list_rti_authorities(
    _access: RtiViewer, query: Annotated[PageQuery, Query()], database: DatabaseDep
) -> Envelope[Page[ManagedRtiAuthority]]:
    with database.begin_read() as session:
        return Envelope(data=load_authority_page(session, query))


@router.post(f"{RTI_PATH}/authorities", status_code=201)
@idempotent
def create_rti_authority(
    access: ContentManager, body: RtiAuthorityFields, database: DatabaseDep
) -> Envelope[ManagedRtiAuthority]:
    with database.begin_write() as session:
        authority = RtiAuthority()
        write_authority(session, authority, body)
        summary = f"Added the authority {authority.name}"
        record_chapter_action(session, access, action="authority.create", summary=summary)
        return Envelope(data=build_authority_response(session, authority))


@router.put(RTI_PATH + "/authorities/{authority_id}")
def update_rti_authority(
    access: ContentManager, authority_id: RecordId, body: RtiAuthorityUpdate, database: DatabaseDep
) -> Envelope[ManagedRtiAuthority]:
    with (
        database.begin_write() as session,
        attach_current_record(session, build_authority_response),
    ):
        authority = get_record(session, RtiAuthority, authority_id)
        update_authority(session, access, authority, body)
        summary = f"Edited the authority {authority.name}"
        record_chapter_action(session, access, action="authority.update", summary=summary)
        return Envelope(data=build_authority_response(session, authority))


@router.post("/admin/rti/authorities/{authority_id}/merge")
@idempotent
def merge_rti_authority(
    account: ChapterManager, authority_id: RecordId, body: RtiAuthorityMerge, database: DatabaseDep
) -> Envelope[ManagedRtiAuthority]:
    with database.begin_write() as session:
        duplicate = get_record(session, RtiAuthority, authority_id)
        target = merge_authority(session, duplicate, target_id=body.target_id)
        summary = f"Merged the authority {duplicate.name} into {target.name}"
        record_audit_entry(session, account, action="authority.merge", summary=summary)
        return Envelope(data=build_authority_response(session, target))
