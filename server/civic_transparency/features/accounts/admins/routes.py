from typing import Annotated

from fastapi import APIRouter, Query

from civic_transparency.core.dependencies import DatabaseDep, SettingsDep
from civic_transparency.core.edit_conflicts import attach_current_record
from civic_transparency.core.envelope import Envelope
from civic_transparency.core.fields import RecordId
from civic_transparency.core.idempotency import idempotent
from civic_transparency.core.pagination import Page
from civic_transparency.features.accounts.admins.editing import update_account
from civic_transparency.features.accounts.admins.invitations import (
    create_invitation_link,
    invite_account,
    resend_invitation,
)
from civic_transparency.features.accounts.admins.lifecycle import (
    deactivate_account,
    delete_account,
    reactivate_account,
    reset_two_step,
)
from civic_transparency.features.accounts.admins.listing import get_admin_summary, search_admins
from civic_transparency.features.accounts.admins.schemas import (
    AdminInvitation,
    AdminQuery,
    AdminSummary,
    AdminUpdate,
    InvitationLink,
    SavedAdmin,
)
from civic_transparency.services.access.dependencies import AdminManager

router = APIRouter(prefix="/admin/admins", tags=["admins"])


@router.get("")
def list_admins(
    query: Annotated[AdminQuery, Query()], _actor: AdminManager, database: DatabaseDep
) -> Envelope[Page[AdminSummary]]:
    with database.begin_read() as session:
        return Envelope(data=search_admins(session, query))


@router.post("")
@idempotent
def invite_admin(
    values: AdminInvitation, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session:
        return Envelope(data=invite_account(session, actor=actor, values=values))


@router.put("/{account_id}")
def update_admin(
    account_id: RecordId, values: AdminUpdate, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session, attach_current_record(session, get_admin_summary):
        saved = update_account(session, actor=actor, account_id=account_id, values=values)
    return Envelope(data=saved)


@router.delete("/{account_id}")
def delete_admin(
    account_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[None]:
    with database.begin_write() as session:
        delete_account(session, actor=actor, account_id=account_id)
    return Envelope(data=None)


@router.post("/{account_id}/deactivate")
def deactivate_admin(
    account_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session:
        return Envelope(data=deactivate_account(session, actor=actor, account_id=account_id))


@router.post("/{account_id}/reactivate")
def reactivate_admin(
    account_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session:
        return Envelope(data=reactivate_account(session, actor=actor, account_id=account_id))


@router.post("/{account_id}/resend-invitation")
def resend_admin_invitation(
    account_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session:
        return Envelope(data=resend_invitation(session, actor=actor, account_id=account_id))


@router.post("/{account_id}/invitation-link")
def create_admin_invitation_link(
    account_id: RecordId, actor: AdminManager, database: DatabaseDep, settings: SettingsDep
) -> Envelope[InvitationLink]:
    with database.begin_write() as session:
        link = create_invitation_link(session, settings, actor=actor, account_id=account_id)
    return Envelope(data=link)


@router.post("/{account_id}/reset-two-step")
def reset_admin_two_step(
    account_id: RecordId, actor: AdminManager, database: DatabaseDep
) -> Envelope[SavedAdmin]:
    with database.begin_write() as session:
        return Envelope(data=reset_two_step(session, actor=actor, account_id=account_id))
